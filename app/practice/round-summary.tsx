import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { WordCardGrid } from '@/app/practice/word-card-grid';
import { Confetti } from '@/components/illustrations/confetti';
import { AnimatedPet } from '@/components/pet/animated-pet';
import type { PetAppearance } from '@/components/pet/pet-appearance';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { useAnnouncement } from '@/hooks/use-announcement';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { LEARNED_STREAK, type ReviewResult } from '@/lib/domain/words/review-schedule';

interface RoundSummaryProps {
  results: ReviewResult[];
  pet: PetAppearance;
  onClose(): void;
}

export function RoundSummary({ results, pet, onClose }: RoundSummaryProps): ReactElement {
  const { t } = useTranslation();
  const { height } = useWindowDimensions();
  const { isNarrow, isShort, isLargeWindow } = useWindowSizeClass();
  const isRow = isShort && !isNarrow;
  const phoneHeightRatio = isShort ? 0.19 : 0.24;
  const learnedCount = results.filter(
    ({ correctStreak }) => correctStreak === LEARNED_STREAK,
  ).length;
  const title = t('practice.summary.title');
  const message =
    learnedCount > 0
      ? t('practice.summary.learned', { count: learnedCount })
      : t('practice.collectionHint');
  useAnnouncement(title);

  return (
    <ScreenLayout
      header={
        <ScreenHeader backVariant="close" onBack={onClose}>
          <SpeakerButton isPrompt text={`${title}\n${message}`} source="interface" />
        </ScreenHeader>
      }
      footer={<ActionButton label={t('common.done')} icon="check-bold" onPress={onClose} />}
    >
      <View
        className={clsx(
          'grow items-center justify-center gap-1 overflow-hidden rounded-sheet bg-pastelViolet p-3',
          isRow && 'flex-row',
        )}
      >
        <Confetti />
        <AnimatedPet
          {...pet}
          expression="joyful"
          size={height * (isLargeWindow ? 0.4 : phoneHeightRatio)}
          action={{ type: 'cheer', id: 1 }}
        />
        <View
          className={clsx(
            'gap-1 rounded-card bg-background p-3',
            isRow ? 'flex-1' : 'w-full max-w-[420px]',
          )}
        >
          <AppText
            role="heading"
            variant={isShort ? 'subheading' : 'title'}
            className="text-center"
          >
            {title}
          </AppText>
          <AppText variant={isShort ? 'label' : 'body'} color="muted" className="text-center">
            {message}
          </AppText>
        </View>
      </View>
      <WordCardGrid results={results} />
    </ScreenLayout>
  );
}
