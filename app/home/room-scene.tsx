import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { PetIntroduction } from '@/app/home/pet-introduction';
import { HEADER_HEIGHT, type RoomLayout } from '@/app/home/room-layout';
import { ShopItemPicture } from '@/app/home/shop/shop-item-picture';
import { SpeechBubble } from '@/app/home/speech-bubble';
import type { PetReactions } from '@/app/home/use-pet-reactions';
import { Confetti } from '@/components/illustrations/confetti';
import { PetRoom } from '@/components/illustrations/room/pet-room';
import { AnimatedPet } from '@/components/pet/animated-pet';
import { useActionPlayback } from '@/components/pet/use-action-playback';
import { layout as themeLayout } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';
import { addEquippedItem } from '@/lib/domain/pet/equipment';
import type { GrowthStage } from '@/lib/domain/pet/growth-stage';
import type { ShopItem } from '@/lib/domain/pet/shop-catalog';
import type { Pet } from '@/lib/domain/progress/child-snapshot';

/** Empty space above the tallest hat, as a ratio of the pet's size. */
const TOP_MARGIN_RATIOS: Record<GrowthStage, number> = { baby: 0.17, junior: 0.07, adult: 0 };

const SPEAKER_COLUMN_WIDTH = 70;

interface RoomSceneProps {
  pet: Pet;
  layout: RoomLayout;
  reactions: PetReactions;
  previewItem: ShopItem | null;
  isShopOpen: boolean;
  isFocused: boolean;
}

export function RoomScene({
  pet,
  layout,
  reactions,
  previewItem,
  isShopOpen,
  isFocused,
}: RoomSceneProps): ReactElement {
  const { t } = useTranslation();
  const { colorScheme } = useAppTheme();
  const headerBottom = useSafeAreaInsets().top + HEADER_HEIGHT;
  const { width, height, scale, petSize, petTop } = layout;
  const equippedItemIds = useMemo(
    () =>
      previewItem?.slot ? addEquippedItem(pet.equippedItemIds, previewItem) : pet.equippedItemIds,
    [pet.equippedItemIds, previewItem],
  );
  const headTop = petTop + petSize * TOP_MARGIN_RATIOS[reactions.displayedStage];
  const actionType = useActionPlayback(reactions.action).activeAction?.type;
  // The pet jumps above headTop, where the speech bubble would cover it.
  const isJumping = actionType === 'cheer' || actionType === 'emerge';

  return (
    <>
      <PetRoom
        width={width}
        height={height}
        scale={scale}
        equippedItemIds={equippedItemIds}
        isNight={colorScheme === 'dark'}
      />
      {reactions.hasConfetti && (
        <View pointerEvents="none" className="absolute bottom-0 w-full" style={{ top: petTop }}>
          <Confetti />
        </View>
      )}
      <View className="absolute" style={{ top: petTop, left: (width - petSize) / 2 }}>
        {pet.isIntroduced ? (
          <AnimatedPet
            species={pet.species}
            stage={reactions.displayedStage}
            expression={previewItem ? 'happy' : pet.mood}
            equippedItemIds={equippedItemIds}
            hunger={pet.hunger}
            cleanliness={pet.cleanliness}
            size={petSize}
            action={reactions.action}
            isPaused={!isFocused}
            accessibilityLabel={t(`home.petMoods.${pet.mood}`, { petName: pet.name })}
            onPress={isJumping ? reactions.skipAction : reactions.reactToTap}
          />
        ) : (
          <PetIntroduction
            species={pet.species}
            size={petSize}
            onOpen={reactions.completeTransition}
          />
        )}
        {previewItem && !previewItem.slot && (
          <View pointerEvents="none" className="absolute bottom-0" style={{ left: petSize * 0.06 }}>
            <ShopItemPicture item={previewItem} species={pet.species} size={petSize * 0.25} />
          </View>
        )}
      </View>
      {pet.isIntroduced && !isShopOpen && !isJumping && (
        <View
          pointerEvents="box-none"
          className="absolute w-full flex-row items-end justify-center"
          style={{ top: headerBottom, minHeight: headTop - headerBottom }}
        >
          {/* Centers a short message; a long one takes this space and stays clear of the speaker button. */}
          <View style={{ width: SPEAKER_COLUMN_WIDTH, flexShrink: 1 }} />
          <SpeechBubble
            message={reactions.message}
            maxWidth={width - themeLayout.gutter - SPEAKER_COLUMN_WIDTH}
          />
          <View style={{ width: SPEAKER_COLUMN_WIDTH }} />
        </View>
      )}
    </>
  );
}
