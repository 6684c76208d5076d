import type { ReactElement, ReactNode } from 'react';
import { createRoot } from 'react-dom/client';

import { NATURE_BACKDROPS } from '@/components/illustrations/backdrops/nature-backdrops';
import { TOWN_BACKDROPS } from '@/components/illustrations/backdrops/town-backdrops';
import { CoinIcon } from '@/components/illustrations/coin-icon';
import { LandscapeFooter } from '@/components/illustrations/landscape-footer';
import { MilestoneBadge } from '@/components/illustrations/milestone-badge';
import { PassageCover } from '@/components/illustrations/passage-cover';
import { PetRoom } from '@/components/illustrations/room/pet-room';
import { PET_EXPRESSIONS, type PetAppearance, SPECIES } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { getBundledPassages } from '@/content/bundled-passages';
import { GROWTH_STAGES } from '@/lib/domain/pet/growth-stage';
import { SHOP_ITEMS, type ItemSlot } from '@/lib/domain/pet/shop-catalog';
import type { BackdropId } from '@/shared/api-types';

const MILESTONE_KINDS = ['streak3', 'streak7', 'streak30', 'stories10', 'stories50'] as const;
const BACKDROP_IDS = Object.keys({ ...NATURE_BACKDROPS, ...TOWN_BACKDROPS }) as BackdropId[];
const PICTURE_IDS = ['duck', 'sailboat', 'ship'];
const ROWS_PER_SHEET = 4;

function listItemIds(slot: ItemSlot): string[] {
  return SHOP_ITEMS.filter((item) => item.slot === slot).map((item) => item.id);
}

function Sheet({ name, children }: { name: string; children: ReactNode }): ReactElement {
  return (
    <div
      data-file={name}
      style={{ display: 'flex', flexWrap: 'wrap', gap: 6, width: 1600, background: '#F1EFFF' }}
    >
      {children}
    </div>
  );
}

/** Draws one row per variant, with a column for every species at every stage. */
function PetSheets({
  name,
  variants,
}: {
  name: string;
  variants: Partial<PetAppearance>[];
}): ReactElement[] {
  return Array.from({ length: Math.ceil(variants.length / ROWS_PER_SHEET) }, (_, sheetIndex) => (
    <Sheet key={sheetIndex} name={`${name}-${sheetIndex + 1}`}>
      {variants
        .slice(sheetIndex * ROWS_PER_SHEET, (sheetIndex + 1) * ROWS_PER_SHEET)
        .map((variant) =>
          SPECIES.map((species) =>
            GROWTH_STAGES.map((stage) => (
              <PetFigure key={stage} {...variant} species={species} stage={stage} size={172} />
            )),
          ),
        )}
    </Sheet>
  ));
}

function RoomSheet(): ReactElement {
  const decorSets = [0, 1, 2, 3].map((index) =>
    (['wall', 'rug', 'toy', 'corner', 'shelf'] as const).flatMap(
      (slot) => listItemIds(slot)[index] ?? [],
    ),
  );
  return (
    <Sheet name="rooms">
      {[
        { width: 312, isNight: false },
        { width: 312, isNight: true },
        { width: 1500, isNight: false },
      ].map(({ width, isNight }) =>
        [[], ...decorSets].map((itemIds) => (
          <div key={itemIds.join()} style={{ position: 'relative', width, height: 368 }}>
            <PetRoom
              width={width}
              height={340}
              scale={0.8}
              equippedItemIds={itemIds}
              isNight={isNight}
            />
          </div>
        )),
      )}
    </Sheet>
  );
}

function BundledCoverSheets(): ReactElement[] {
  return [1, 5, 9, 13, 17].map((firstLevel) => (
    <Sheet key={firstLevel} name={`covers-from-level-${firstLevel}`}>
      {[0, 1, 2, 3]
        .flatMap((offset) => getBundledPassages(firstLevel + offset))
        .map(({ id, cover }) => (
          <PassageCover key={id} cover={cover} width={154} height={111} />
        ))}
    </Sheet>
  ));
}

createRoot(document.body.appendChild(document.createElement('main'))).render(
  <>
    <PetSheets
      name="expression"
      variants={[
        ...PET_EXPRESSIONS.map((expression) => ({ expression })),
        { expression: 'content', cleanliness: 30 },
        { expression: 'sad', hunger: 0, cleanliness: 0 },
      ]}
    />
    {(['hat', 'glasses', 'neck', 'color'] as const).map((slot) => (
      <PetSheets
        key={slot}
        name={slot}
        variants={listItemIds(slot).map((itemId) => ({ equippedItemIds: [itemId] }))}
      />
    ))}
    <RoomSheet />
    <Sheet name="covers">
      {[
        { width: 160, height: 120 },
        { width: 770, height: 110 },
      ].map((size) =>
        BACKDROP_IDS.map((backdropId) => (
          <PassageCover
            key={backdropId}
            cover={{ backdropId, pictureIds: PICTURE_IDS }}
            {...size}
          />
        )),
      )}
    </Sheet>
    <BundledCoverSheets />
    <Sheet name="badges">
      {[true, false].map((isEarned) =>
        MILESTONE_KINDS.map((kind) => (
          <MilestoneBadge key={kind} kind={kind} size={136} isEarned={isEarned} />
        )),
      )}
      <CoinIcon size={96} />
      <LandscapeFooter isDark={false} height={170} />
      <LandscapeFooter isDark height={170} />
    </Sheet>
  </>,
);
