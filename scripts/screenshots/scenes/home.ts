import { type AccessoryGroup, listTabItems, type ShopTab } from '@/app/home/shop/shop-sections';
import {
  buildChildRecords,
  buildPurchaseRecord,
  buildSessionRecord,
  TEST_DATE,
} from '@/dev/record-builders';
import type { Scenario } from '@/dev/scenario';
import { PARENT_EMAIL } from '@/dev/seed-device';
import type { ShopItemId } from '@/lib/domain/pet/shop-catalog';
import { addDays, listDatesEndingOn } from '@/lib/domain/progress/local-date';
import type { Scene, SceneContext } from '@/scripts/screenshots/scene';
import { createChildScenario } from '@/scripts/screenshots/scene-steps';
import type { Species, SyncRecord } from '@/shared/api-types';

function createEquippedScenario(
  child: Parameters<typeof buildChildRecords>[0],
  records: SyncRecord[] = [],
): Scenario {
  const purchases = (child?.equippedItemIds ?? []).map((itemId) =>
    buildPurchaseRecord(itemId as ShopItemId, { price: 0 }),
  );
  return createChildScenario(child, [...purchases, ...records]);
}

function buildStreak(lastDate: string, dayCount: number, coinsEarned: number): SyncRecord[] {
  return listDatesEndingOn(lastDate, dayCount).map((localDate) =>
    buildSessionRecord({ localDate, readSeconds: 960, coinsEarned }),
  );
}

const NEW_DRAGON = createEquippedScenario({
  species: 'dragon',
  petName: 'Ember',
  isIntroduced: false,
});
const EIGHT_COINS = createEquippedScenario({}, [buildSessionRecord({ coinsEarned: 8 })]);
const JUNIOR_DRAGON = createEquippedScenario(
  { species: 'dragon', petName: 'Ember', level: 4, equippedItemIds: ['scarf'] },
  [...buildStreak(addDays(TEST_DATE, -1), 4, 6), buildSessionRecord({ readSeconds: 360 })],
);
const ADULT_WIZARD = createEquippedScenario(
  { equippedItemIds: ['wizardHat'] },
  buildStreak(TEST_DATE, 30, 6),
);
const ADULT_DOG = createEquippedScenario(
  {
    nickname: 'Theo',
    avatarId: 'owl',
    species: 'dog',
    petName: 'Bolt',
    level: 14,
    equippedItemIds: [
      'headphones',
      'sunglasses',
      'heroCape',
      'spaceWall',
      'racetrackRug',
      'raceCar',
      'rocket',
      'dinosaur',
    ],
  },
  buildStreak(TEST_DATE, 52, 24),
);

async function openShopTab({ page, tapControl, t }: SceneContext, tab: ShopTab): Promise<void> {
  await tapControl(t('home.shop'));
  // A click during the opening animation makes Playwright scroll the sheet's clipped container.
  await page.waitForFunction(() => {
    const tabList = document.querySelector('[role="tablist"]');
    return tabList !== null && tabList.getBoundingClientRect().bottom < window.innerHeight;
  });
  await page.waitForTimeout(900);
  await tapControl(t(`shop.tabs.${tab}`));
}

async function previewItem({ tapControl, t }: SceneContext, itemId: ShopItemId): Promise<void> {
  await tapControl(t('shop.preview', { itemName: t(`shop.items.${itemId}`) }));
}

/** The grid renders its cards in batches. */
async function waitForAllItems({ page, t }: SceneContext, group: AccessoryGroup): Promise<void> {
  for (const { id } of listTabItems('accessory', group, [])) {
    await page.getByText(t(`shop.items.${id}`), { exact: true }).waitFor();
  }
}

function buildAccessoryScene(group: AccessoryGroup, itemId: ShopItemId): Scene {
  return {
    name: `shop-${group}-preview`,
    scenario: JUNIOR_DRAGON,
    async runSteps(context) {
      await openShopTab(context, 'accessory');
      await context.tapControl(context.t(`shop.groups.${group}`));
      await waitForAllItems(context, group);
      await previewItem(context, itemId);
    },
  };
}

async function pauseClock({ page }: SceneContext): Promise<void> {
  // pauseAt rejects a time that the running clock has passed.
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 60_000);
}

/** Captures the purchase's animation at `elapsedMs`. */
function buildPurchaseScene(
  name: string,
  tab: 'food' | 'groom',
  itemId: ShopItemId,
  elapsedMs: number,
): Scene {
  return {
    name,
    scenario: JUNIOR_DRAGON,
    hasFakeClock: true,
    maxCaptureCount: 1,
    async runSteps(context) {
      const { page, t, tapControl } = context;
      await openShopTab(context, tab);
      await pauseClock(context);
      await tapControl(t('shop.buy', { itemName: t(`shop.items.${itemId}`), price: 4 }));
      await page.clock.runFor(elapsedMs);
    },
  };
}

function buildIntroductionScene(
  name: string,
  species: Species,
  state: 'closed' | 'opening',
): Scene {
  return {
    name,
    // The Profile Picker comes first, so that the clock is paused before Home mounts.
    scenario: { ...createEquippedScenario({ species, isIntroduced: false }), activeChildId: null },
    hasFakeClock: true,
    maxCaptureCount: 1,
    async runSteps(context) {
      const { page, t, tapControl, tapText } = context;
      const nickname = /^(Mia|Maximilienne)/;
      const containerLabel = t(species === 'dragon' ? 'home.openEgg' : 'home.openBox');
      await page.getByText(nickname).waitFor();
      await pauseClock(context);
      await tapText(nickname);
      await page.getByLabel(containerLabel).waitFor();
      await page.clock.runFor(800);
      if (state === 'closed') return;
      await tapControl(containerLabel);
      await page.clock.runFor(520);
    },
  };
}

function buildMilestonesScene(name: string, scenario: Scenario): Scene {
  return {
    name,
    scenario,
    async runSteps({ page, tapControl, t }) {
      await tapControl(t('home.milestones'));
      await page.getByLabel(t('milestones.growth.label')).waitFor();
    },
  };
}

export const scenes: Scene[] = [
  { name: 'home-full', scenario: JUNIOR_DRAGON },
  buildIntroductionScene('home-egg', 'dragon', 'closed'),
  buildIntroductionScene('home-egg-opening', 'dragon', 'opening'),
  buildIntroductionScene('home-gift-box', 'cat', 'closed'),
  buildIntroductionScene('home-gift-box-opening', 'cat', 'opening'),
  {
    name: 'home-introduced',
    scenario: NEW_DRAGON,
    runSteps: async ({ page, t }) => {
      await page.getByLabel(t('home.read'), { exact: true }).waitFor();
      await page.getByLabel(t('home.openEgg')).waitFor({ state: 'detached' });
      await page.waitForTimeout(600);
    },
  },
  {
    name: 'home-growth',
    scenario: createEquippedScenario(
      { equippedItemIds: ['wizardHat'] },
      buildStreak(addDays(TEST_DATE, -1), 29, 6),
    ),
    async runSteps({ page, t }) {
      await page.getByLabel(t('home.read'), { exact: true }).waitFor();
      // The sync on returning to the foreground pulls the session that reaches the adult stage.
      await page.evaluate(
        ({ email, session }) => {
          fakeServices.backend.seedRecords(email, [session]);
          fakeServices.appState.setActive(false);
          fakeServices.appState.setActive(true);
        },
        { email: PARENT_EMAIL, session: buildSessionRecord({ readSeconds: 960 }) },
      );
      await page.getByText(t('home.goal.met')).waitFor();
      await page.waitForTimeout(1700);
    },
  },
  { name: 'home-tall-hat', scenario: ADULT_WIZARD },
  { name: 'home-goal-met', scenario: ADULT_DOG },
  {
    name: 'home-sad-level-hidden',
    scenario: createEquippedScenario({
      createdAt: '2026-03-06T15:00:00.000Z',
      isSpeedAndLevelHidden: true,
    }),
  },
  {
    name: 'shop-insufficient-coins',
    scenario: EIGHT_COINS,
    runSteps: (context) => openShopTab(context, 'food'),
  },
  {
    name: 'shop-meter-full',
    scenario: createEquippedScenario({}, [
      buildSessionRecord({ coinsEarned: 30 }),
      buildPurchaseRecord('shampoo'),
    ]),
    async runSteps(context) {
      await openShopTab(context, 'groom');
      await previewItem(context, 'sponge');
    },
  },
  buildPurchaseScene('shop-eating', 'food', 'berry', 590),
  buildPurchaseScene('shop-bathing', 'groom', 'sponge', 1380),
  buildAccessoryScene('hat', 'partyHat'),
  buildAccessoryScene('glasses', 'roundGlasses'),
  buildAccessoryScene('neck', 'bowTie'),
  buildAccessoryScene('color', 'skyColor'),
  buildAccessoryScene('decor', 'sunRug'),
  {
    name: 'shop-tall-hat',
    scenario: ADULT_WIZARD,
    maxCaptureCount: 1,
    async runSteps(context) {
      await openShopTab(context, 'accessory');
      await waitForAllItems(context, 'hat');
    },
  },
  {
    name: 'shop-inventory-empty',
    scenario: EIGHT_COINS,
    runSteps: (context) => openShopTab(context, 'inventory'),
  },
  {
    name: 'shop-inventory-full',
    scenario: ADULT_DOG,
    runSteps: (context) => openShopTab(context, 'inventory'),
  },
  {
    name: 'shop-inventory-unequipped',
    scenario: ADULT_DOG,
    maxCaptureCount: 1,
    async runSteps(context) {
      const { t, tapControl } = context;
      await openShopTab(context, 'inventory');
      await tapControl(t('shop.unequipItem', { itemName: t('shop.items.headphones') }));
    },
  },
  buildMilestonesScene('milestones-empty', createEquippedScenario({})),
  buildMilestonesScene('milestones-in-progress', JUNIOR_DRAGON),
  buildMilestonesScene('milestones-complete', ADULT_DOG),
];
