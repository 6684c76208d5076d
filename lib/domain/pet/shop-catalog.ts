import type { ItemEffect, PurchaseRecord } from '@/shared/api-types';

export type ShopCategory = PurchaseRecord['category'];
type WearableSlot = 'hat' | 'glasses' | 'neck' | 'color';
type DecorSlot = 'wall' | 'rug' | 'toy' | 'corner' | 'shelf';
export type ItemSlot = WearableSlot | DecorSlot;

const FOOD = {
  berry: { price: 4, effect: { hunger: 10 } },
  milk: { price: 7, effect: { hunger: 20 } },
  fish: { price: 10, effect: { hunger: 30 } },
  pancakes: { price: 12, effect: { hunger: 35, happiness: 2 } },
  cupcake: { price: 13, effect: { hunger: 20, happiness: 10 } },
  taco: { price: 14, effect: { hunger: 40, happiness: 3 } },
  melon: { price: 15, effect: { hunger: 45, happiness: 3 } },
  pizza: { price: 17, effect: { hunger: 50, happiness: 5 } },
  sushi: { price: 19, effect: { hunger: 55, happiness: 6 } },
  noodles: { price: 22, effect: { hunger: 70, happiness: 6 } },
} as const;

const GROOMING = {
  sponge: { price: 4, effect: { cleanliness: 10 } },
  toothbrush: { price: 5, effect: { cleanliness: 15 } },
  soap: { price: 7, effect: { cleanliness: 20 } },
  shampoo: { price: 10, effect: { cleanliness: 30 } },
  shower: { price: 15, effect: { cleanliness: 45, happiness: 3 } },
  bubbleBath: { price: 22, effect: { cleanliness: 70, happiness: 8 } },
} as const;

/** Price in coins by slot and item id. Ids are stored in purchase records, so they never change. */
const ACCESSORY_PRICES = {
  hat: {
    partyHat: 12,
    beanie: 30,
    baseballCap: 45,
    flowerCrown: 60,
    chefHat: 70,
    cowboyHat: 90,
    ninjaHeadband: 110,
    headphones: 140,
    pirateHat: 160,
    wizardHat: 200,
    vikingHelmet: 240,
    crown: 320,
  },
  glasses: {
    roundGlasses: 20,
    heartGlasses: 50,
    starGlasses: 75,
    sunglasses: 100,
    heroMask: 130,
    skiGoggles: 170,
    pixelShades: 220,
    cyberVisor: 280,
  },
  neck: {
    bowTie: 7,
    scarf: 25,
    bandana: 40,
    bellCollar: 55,
    flowerNecklace: 80,
    medal: 150,
    goldChain: 190,
    heroCape: 260,
  },
  color: {
    roseColor: 60,
    skyColor: 60,
    lavenderColor: 90,
    silverColor: 120,
    lavaColor: 180,
    midnightColor: 250,
    goldColor: 400,
  },
  wall: { dottedWall: 50, forestWall: 130, oceanWall: 200, spaceWall: 350 },
  rug: { sunRug: 35, rainbowRug: 85, racetrackRug: 150 },
  toy: { teddyBear: 30, basketball: 45, skateboard: 120, raceCar: 230 },
  corner: { cactus: 35, guitar: 160, telescope: 210, rocket: 450 },
  shelf: { globe: 65, joystick: 140, dinosaur: 180, crystalBall: 300 },
} as const satisfies Record<ItemSlot, Record<string, number>>;

export type ConsumableId = keyof typeof FOOD | keyof typeof GROOMING;
export type AccessoryId<Slot extends ItemSlot = ItemSlot> = Slot extends ItemSlot
  ? keyof (typeof ACCESSORY_PRICES)[Slot]
  : never;
export type ShopItemId = ConsumableId | AccessoryId;

interface ItemDefinition {
  price: number;
  effect: ItemEffect;
}

interface Consumable extends ItemDefinition {
  id: ConsumableId;
  category: 'food' | 'groom';
  slot?: undefined;
}

interface Accessory<Slot extends ItemSlot> extends ItemDefinition {
  id: AccessoryId<Slot>;
  category: 'accessory';
  /** One accessory is equipped per slot. */
  slot: Slot;
}

/** Narrowing on `slot` or `category` also narrows `id`. */
export type ShopItem = Consumable | { [Slot in ItemSlot]: Accessory<Slot> }[ItemSlot];

const ACCESSORY_EFFECT: ItemEffect = { happiness: 5 };

function buildConsumables(
  category: Consumable['category'],
  definitions: Record<string, ItemDefinition>,
): ShopItem[] {
  return Object.entries(definitions).map(([id, definition]) => ({
    id: id as ConsumableId,
    category,
    ...definition,
  }));
}

function buildAccessories(): ShopItem[] {
  return Object.entries(ACCESSORY_PRICES).flatMap(([slot, prices]) =>
    Object.entries<number>(prices).map(([id, price]) => ({
      id,
      category: 'accessory',
      price,
      effect: ACCESSORY_EFFECT,
      slot,
    })),
  ) as ShopItem[];
}

export const SHOP_ITEMS: readonly ShopItem[] = [
  ...buildConsumables('food', FOOD),
  ...buildConsumables('groom', GROOMING),
  ...buildAccessories(),
];

const ITEMS_BY_ID = new Map<string, ShopItem>(SHOP_ITEMS.map((item) => [item.id, item]));

/** Returns undefined for an id that a newer app version synced to this device. */
export function findShopItem(itemId: string): ShopItem | undefined {
  return ITEMS_BY_ID.get(itemId);
}
