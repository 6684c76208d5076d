import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { G } from 'react-native-svg';

import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { ITEM_ICONS } from '@/components/illustrations/item-icons';
import { RUGS } from '@/components/illustrations/room/room-rugs';
import { RoomWall } from '@/components/illustrations/room/room-walls';
import { PetFigure } from '@/components/pet/pet-figure';
import { PetGlasses } from '@/components/pet/pet-glasses';
import { HATS } from '@/components/pet/pet-hats';
import { CAPE_BACK, NECKWEAR } from '@/components/pet/pet-neckwear';
import { Picture } from '@/components/ui/picture';
import type { ShopItem } from '@/lib/domain/pet/shop-catalog';
import type { Species } from '@/shared/api-types';

const TILE_ASPECT_RATIO = 1.6;
const WHITE_ITEM_TILE_COLOR = '#BDB2F7';

/** The items whose bounds differ much from the rest of their slot. */
const VIEW_BOX_OVERRIDES: Partial<Record<ShopItem['id'], string>> = {
  headphones: '30 20 180 120',
  ninjaHeadband: '48 40 180 60',
  flowerCrown: '54 30 132 50',
  forestWall: '-160 -300 320 200',
  oceanWall: '-120 -250 240 150',
  spaceWall: '-10 -300 200 125',
  baseballCap: '56 6 152 95',
  partyHat: '60 -14 124 82',
  heroCape: '36 128 168 102',
  bowTie: '80 144 80 42',
};

type VectorItem = Extract<ShopItem, { slot: 'hat' | 'glasses' | 'neck' | 'wall' | 'rug' }>;

function getArtwork({ id, slot }: VectorItem): { viewBox: string; shapes: ReactElement } {
  switch (slot) {
    case 'hat':
      return { viewBox: '42 -12 156 92', shapes: HATS[id] };
    case 'glasses':
      return { viewBox: '38 70 164 62', shapes: <PetGlasses glassesId={id} expression="happy" /> };
    case 'neck':
      return {
        viewBox: '68 132 104 72',
        shapes: (
          <>
            {id === 'heroCape' && CAPE_BACK}
            {NECKWEAR[id]}
          </>
        ),
      };
    case 'wall':
      return {
        viewBox: '-30 -310 200 125',
        shapes: <RoomWall wallId={id} halfWidth={200} isNight={false} />,
      };
    case 'rug':
      return {
        viewBox: '-150 -80 300 160',
        shapes: <G transform="scale(1 2)">{RUGS[id]}</G>,
      };
  }
}

function VectorArtwork({ item }: { item: VectorItem }): ReactElement {
  const { viewBox, shapes } = getArtwork(item);
  return (
    <DecorativeSvg viewBox={VIEW_BOX_OVERRIDES[item.id] ?? viewBox} style={StyleSheet.absoluteFill}>
      {shapes}
    </DecorativeSvg>
  );
}

interface ShopItemPictureProps {
  item: ShopItem;
  species: Species;
  /** The height in points. */
  size: number;
}

export const ShopItemPicture = memo(function ShopItemPicture({
  item,
  species,
  size,
}: ShopItemPictureProps): ReactElement {
  if (item.slot === 'color') {
    // The negative margin removes the empty space that the pet's square reserves for a hat.
    return (
      <View style={{ marginTop: -size * 0.2 }}>
        <PetFigure species={species} equippedItemIds={[item.id]} size={size * 1.2} />
      </View>
    );
  }
  if (!item.slot) return <Picture icon={ITEM_ICONS[item.id]} size={size} />;
  return (
    <View
      className="items-center justify-center overflow-hidden rounded-[14px]"
      style={{
        width: size * TILE_ASPECT_RATIO,
        height: size,
        backgroundColor: item.id === 'chefHat' ? WHITE_ITEM_TILE_COLOR : ILLUSTRATION_COLORS.tile,
      }}
    >
      {item.slot === 'toy' || item.slot === 'corner' || item.slot === 'shelf' ? (
        <Picture icon={ITEM_ICONS[item.id]} size={size * 0.85} />
      ) : (
        <VectorArtwork item={item} />
      )}
    </View>
  );
});
