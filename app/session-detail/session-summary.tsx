import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { AnswerRow } from '@/app/session-detail/answer-row';
import { LevelOutcomeCard } from '@/app/session-detail/level-outcome-card';
import { MetricCard, MetricRow } from '@/components/progress/metric-card';
import { SessionTags } from '@/components/progress/session-tags';
import { SessionThumbnail } from '@/components/progress/session-thumbnail';
import { WordChips } from '@/components/progress/word-chips';
import { AppText } from '@/components/ui/app-text';
import { SectionCard } from '@/components/ui/section-card';
import { useFormatters } from '@/hooks/use-formatters';
import type { SessionRecord } from '@/shared/api-types';

/** Below this window width, a large thumbnail wraps the captions beside it. */
const MIN_WIDTH_FOR_LARGE_THUMBNAIL = 360;

export function SessionSummary({ session }: { session: SessionRecord }): ReactElement {
  const { t } = useTranslation();
  const { formatDate, formatTime, formatDuration, formatPercent } = useFormatters();
  const { answers, correctCount, questionCount, wordCount } = session;
  const thumbnailSize = useWindowDimensions().width < MIN_WIDTH_FOR_LARGE_THUMBNAIL ? 44 : 68;
  const isDone = session.state === 'done';
  const tappedWords = [...new Set(session.tappedWords)];

  return (
    <>
      <View className="flex-row items-center gap-2.5 pb-1">
        <SessionThumbnail passageId={session.passageId} size={thumbnailSize} />
        <View className="flex-1 gap-0.5">
          <AppText role="heading" variant="subheading" accessibilityLanguage="en-US">
            {session.passageTitle}
          </AppText>
          <AppText variant="caption" color="muted">
            {formatDate(session.localDate, 'monthDayYear')} · {formatTime(session.startedAt)}
          </AppText>
          <AppText variant="caption" color="muted">
            {t('sessions.passageSummary', {
              skill: t(`common.skills.${session.skill}`),
              level: session.passageLevel,
              wordCount,
            })}
          </AppText>
          <SessionTags session={session} />
        </View>
      </View>
      <View className="gap-2">
        <MetricRow>
          <MetricCard
            label={t('sessions.readingTime')}
            valueText={formatDuration(session.readSeconds)}
          />
          <MetricCard label={t('sessions.coins')} valueText={String(session.coinsEarned)} />
        </MetricRow>
        {isDone && (
          <MetricRow>
            <MetricCard
              label={t('sessions.accuracy')}
              valueText={formatPercent(session.accuracy)}
            />
            {!session.isNarrated && (
              <MetricCard label={t('sessions.speed')} valueText={String(session.wpm)} />
            )}
          </MetricRow>
        )}
      </View>
      <LevelOutcomeCard session={session} />
      {answers.length > 0 && (
        <SectionCard
          title={t('sessions.answersTitle')}
          subtitle={isDone ? t('sessions.score', { correctCount, questionCount }) : undefined}
        >
          {answers.map((answer, index) => (
            <AnswerRow key={index} answer={answer} />
          ))}
        </SectionCard>
      )}
      {!isDone && answers.length === 0 && (
        <SectionCard title={t('sessions.answersTitle')}>
          <AppText variant="label">{t('sessions.noAnswers')}</AppText>
        </SectionCard>
      )}
      <SectionCard title={t('dashboard.tappedWords.title')}>
        {tappedWords.length === 0 ? (
          <AppText variant="label">{t('dashboard.tappedWords.empty')}</AppText>
        ) : (
          <WordChips words={tappedWords} />
        )}
      </SectionCard>
    </>
  );
}
