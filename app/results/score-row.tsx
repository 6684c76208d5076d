import bullseye from '@iconify-icons/fluent-emoji-flat/bullseye';
import glowingStar from '@iconify-icons/fluent-emoji-flat/glowing-star';
import highVoltage from '@iconify-icons/fluent-emoji-flat/high-voltage';
import openBook from '@iconify-icons/fluent-emoji-flat/open-book';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { useResultsSizes } from '@/app/results/use-results-sizes';
import { AppText } from '@/components/ui/app-text';
import { Picture, type PictureData } from '@/components/ui/picture';
import { TintedCard } from '@/components/ui/tinted-card';
import type { Accent } from '@/constants/theme';
import { useCountUp } from '@/hooks/use-count-up';
import { useFormatters } from '@/hooks/use-formatters';
import type { SessionRecord } from '@/shared/api-types';

const MIN_CARD_WIDTH = 88;

interface ScoreCardProps {
  picture: PictureData;
  accent: Accent;
  value: number;
  label: string;
  formatValue?(value: number): string;
}

function ScoreCard({
  picture,
  accent,
  value,
  label,
  formatValue = String,
}: ScoreCardProps): ReactElement {
  const { fontScale } = useWindowDimensions();
  const { spacing, scorePictureSize, titleVariant, labelVariant } = useResultsSizes();
  const displayedValue = useCountUp(value);

  return (
    <TintedCard
      accessible
      accessibilityLabel={`${formatValue(value)} ${label}`}
      accent={accent}
      className="grow items-center"
      style={{ flexBasis: MIN_CARD_WIDTH * fontScale, maxWidth: '100%', paddingVertical: spacing }}
    >
      <Picture icon={picture} size={scorePictureSize} />
      <AppText variant={titleVariant} color={`${accent}Text`}>
        {formatValue(displayedValue)}
      </AppText>
      <AppText variant={labelVariant} color="muted" className="px-2 text-center">
        {label}
      </AppText>
    </TintedCard>
  );
}

interface ScoreRowProps {
  record: SessionRecord;
  isSpeedHidden: boolean;
}

export function ScoreRow({ record, isSpeedHidden }: ScoreRowProps): ReactElement {
  const { t } = useTranslation();
  const { formatPercent } = useFormatters();
  const { spacing } = useResultsSizes();
  const { isNarrated, fluencyPoints } = record;

  return (
    <View className="flex-row flex-wrap" style={{ gap: spacing }}>
      {isNarrated || isSpeedHidden ? (
        <ScoreCard
          picture={openBook}
          accent="primary"
          value={record.wordCount}
          label={t(isNarrated ? 'results.wordsHeard' : 'results.wordsRead')}
        />
      ) : (
        <ScoreCard
          picture={highVoltage}
          accent="primary"
          value={record.wpm}
          label={t('results.wpm')}
        />
      )}
      {isSpeedHidden ? (
        <ScoreCard
          picture={bullseye}
          accent="success"
          value={record.correctCount}
          label={t('results.correctAnswers', { count: record.correctCount })}
        />
      ) : (
        <ScoreCard
          picture={bullseye}
          accent="success"
          value={Math.round(record.accuracy * 100)}
          label={t('results.accuracy')}
          formatValue={(value) => formatPercent(value / 100)}
        />
      )}
      {/* Fluency points are proportional to wpm, so they would reveal a hidden speed. */}
      {!isNarrated && !isSpeedHidden && (
        <ScoreCard
          picture={glowingStar}
          accent="secondary"
          value={fluencyPoints}
          label={t('results.fluencyPoints', { count: fluencyPoints })}
        />
      )}
    </View>
  );
}
