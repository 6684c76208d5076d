import { clsx } from 'clsx';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { StreakStars } from '@/app/practice/streak-stars';
import { useWordGrid, WORD_GRID_GAP } from '@/app/practice/use-word-grid';
import { ENGLISH_VOICE_OPTIONS } from '@/components/reading/english-voice-options';
import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { WordPicture } from '@/components/reading/word-picture';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { RaisedTouchable } from '@/components/ui/raised-touchable';
import { PASTEL_CARD_COLORS } from '@/constants/theme';
import { useSpeech } from '@/hooks/use-speech';
import { LEARNED_STREAK, type ReviewResult } from '@/lib/domain/words/review-schedule';
import { createSeededRandom, pickItem } from '@/shared/random/seeded-random';

const IN_PROGRESS_COLORS = { fillColor: 'overlay', edgeColor: 'border' } as const;
const MAX_LARGE_WORD_LENGTH = 9;

const WordCard = memo(function WordCard({ word, correctStreak }: ReviewResult): ReactElement {
  const { t } = useTranslation();
  const { isSpeaking, startSpeech } = useSpeech();
  const { heightClassName, pictureSize } = useWordGrid();
  // Seeded by the word, so that a card keeps its color as the collection grows.
  const { fillColor, edgeColor } =
    correctStreak === LEARNED_STREAK
      ? pickItem(PASTEL_CARD_COLORS, createSeededRandom(word))
      : IN_PROGRESS_COLORS;

  return (
    <RaisedTouchable
      accessibilityLabel={word}
      accessibilityLanguage="en-US"
      accessibilityHint={t('common.speak', ENGLISH_VOICE_OPTIONS)}
      aria-valuetext={t('practice.stars', {
        ...ENGLISH_VOICE_OPTIONS,
        count: correctStreak,
        total: LEARNED_STREAK,
      })}
      onPress={() => startSpeech({ text: word })}
      isOutlined
      fillColor={fillColor}
      edgeColor={isSpeaking ? 'primaryText' : edgeColor}
      containerClassName={clsx('grow', heightClassName)}
      className="items-center justify-center p-1"
    >
      <WordPicture
        word={word}
        size={pictureSize}
        fallback={
          <View
            className="items-center justify-center rounded-full border border-primaryBorder bg-background"
            style={{ width: pictureSize, height: pictureSize }}
          >
            <Icon name="volume-high" size={pictureSize * 0.56} color="primaryText" />
          </View>
        }
      />
      <AppText variant={word.length > MAX_LARGE_WORD_LENGTH ? 'readingSmallBold' : 'readingBold'}>
        {preventLigatures(word)}
      </AppText>
      <StreakStars correctStreak={correctStreak} />
    </RaisedTouchable>
  );
});

interface WordCardGridProps {
  results: readonly ReviewResult[];
  /** The number of empty slots that follow the cards. */
  emptySlotCount?: number;
}

/** Cards that speak their word when tapped. A card exceeds its column only if its word does. */
export function WordCardGrid({ results, emptySlotCount = 0 }: WordCardGridProps): ReactElement {
  const { cardWidth, heightClassName } = useWordGrid();

  return (
    <View className="flex-row flex-wrap justify-center" style={{ gap: WORD_GRID_GAP }}>
      {results.map(({ word, correctStreak }) => (
        <View key={word} className="max-w-full" style={{ minWidth: cardWidth }}>
          <WordCard word={word} correctStreak={correctStreak} />
        </View>
      ))}
      {Array.from({ length: emptySlotCount }, (_, index) => (
        <View
          key={index}
          aria-hidden
          className={clsx(
            'items-center justify-center rounded-control border-2 border-dashed border-primaryBorder',
            heightClassName,
          )}
          style={{ width: cardWidth }}
        >
          <Icon name="star" size={36} color="primaryBorder" />
        </View>
      ))}
    </View>
  );
}
