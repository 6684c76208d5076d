import { clsx } from 'clsx';
import { type ReactElement, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AnimatedPet } from '@/components/pet/animated-pet';
import type { PetAppearance } from '@/components/pet/pet-appearance';
import { buildPetRig, projectPoint } from '@/components/pet/pet-rig';
import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { ReadingText } from '@/components/reading/reading-text';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { RaisedTouchable } from '@/components/ui/raised-touchable';
import { useServices } from '@/hooks/use-services';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

const PET_EXPRESSIONS_BY_STATUS = {
  pick: 'thinking',
  build: 'thinking',
  rejected: 'encouraging',
  solved: 'joyful',
} as const;
/** The height of everything on the screen except the pet. */
const RESERVED_HEIGHTS = { phone: 570, tablet: 690 };
const MIN_PET_SIZE = 102;
/** Relative to the pet's size. Yoga would resolve a percentage against the available height. */
const GROUND_TOP_RATIO = 0.78;
/** The rig's y of the top of the ears and horns, and of the tallest hat. */
const HEAD_TOP_Y = { bare: 6, hat: -22 };

/** Returns the empty height above the head in a pet's view of `size` × `size` points. */
function calculateHeadroom(pet: PetAppearance, size: number): number {
  const { head, hatId } = buildPetRig(pet);
  return Math.max(projectPoint(head, size, HEAD_TOP_Y[hatId ? 'hat' : 'bare'])[1], 0);
}

interface ExercisePromptProps {
  status: keyof typeof PET_EXPRESSIONS_BY_STATUS;
  exerciseIndex: number;
  pet: PetAppearance;
  /** The exercise's word, when the speech engine cannot say it. */
  printedWord?: string;
  onSpeakWord(): void;
}

/** The pet and its speech bubble, which is above it or, in a short window, beside it. */
export function ExercisePrompt({
  status,
  exerciseIndex,
  pet,
  printedWord,
  onSpeakWord,
}: ExercisePromptProps): ReactElement {
  const { t } = useTranslation();
  const { screenReader } = useServices();
  const { width, height } = useWindowDimensions();
  const { isShort, isLargeWindow } = useWindowSizeClass();
  const availableHeight = height - RESERVED_HEIGHTS[isLargeWindow ? 'tablet' : 'phone'];
  const petSize = Math.max(MIN_PET_SIZE, Math.min(width * 0.7, availableHeight));
  const isSolved = status === 'solved';
  const phoneVariant = isShort ? 'bodyBold' : 'heading';
  const prompt = t(`practice.prompts.${status}`);
  // The other prompts appear while the speech engine says the word.
  const announcement = isSolved ? prompt : printedWord && `${prompt}: ${printedWord}`;

  useEffect(() => {
    if (announcement) screenReader.announceMessage(announcement, { isQueued: true });
  }, [announcement, screenReader]);

  return (
    <View
      className={clsx(
        'grow items-center justify-center overflow-hidden rounded-sheet p-3',
        isShort ? 'flex-row gap-1' : 'flex-col-reverse gap-2',
        isSolved ? 'bg-pastelGreen' : 'bg-pastelViolet',
      )}
    >
      <View style={{ marginTop: isShort ? 0 : -calculateHeadroom(pet, petSize) }}>
        <View
          className={isSolved ? 'bg-successBorder' : 'bg-primaryBorder'}
          style={[styles.ground, { top: petSize * GROUND_TOP_RATIO }]}
        />
        <AnimatedPet
          {...pet}
          expression={PET_EXPRESSIONS_BY_STATUS[status]}
          size={petSize}
          action={isSolved ? { type: 'cheer', id: exerciseIndex } : undefined}
        />
      </View>
      <View
        className={clsx(
          'items-center justify-center rounded-sheet bg-background',
          isShort ? 'flex-1 gap-1 px-1 py-2' : 'w-full max-w-[400px] flex-row gap-3 p-3',
        )}
      >
        <View
          className="bg-background"
          style={[styles.tail, isShort ? styles.leftTail : styles.bottomTail]}
        />
        <RaisedTouchable
          accessibilityLabel={t('practice.speakWord')}
          onPress={onSpeakWord}
          fillColor="primary"
          edgeColor="primaryEdge"
          radius={36}
          containerClassName="h-[76px]"
          className="h-[72px] w-[72px] items-center justify-center"
        >
          <Icon name={printedWord ? 'volume-off' : 'ear-hearing'} size={40} color="onFill" />
        </RaisedTouchable>
        <View className={isShort ? 'self-stretch' : 'flex-1'}>
          <AppText
            role="heading"
            variant={isLargeWindow ? 'title' : phoneVariant}
            maxFontSizeMultiplier={1.3}
            className="text-center"
          >
            {prompt}
          </AppText>
          {printedWord && (
            <ReadingText
              variant={isShort ? 'readingSmallBold' : 'readingTitle'}
              color="primaryText"
              accessibilityLanguage="en-US"
              className="text-center"
              accessibilityLabel={printedWord}
            >
              {preventLigatures(printedWord)}
            </ReadingText>
          )}
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  // Larger than the card, which clips it.
  ground: { position: 'absolute', left: -600, right: -600, height: 600 },
  tail: {
    position: 'absolute',
    width: 20,
    height: 20,
    borderRadius: 3,
    transform: [{ rotate: '45deg' }],
  },
  leftTail: { left: -7 },
  bottomTail: { bottom: -8 },
});
