import type { TFunction } from 'i18next';

import { calculateSkillResults } from '@/lib/domain/library/skill-results';
import { getLevelDirection } from '@/lib/domain/reading/level-rules';
import { selectDoneSessions } from '@/lib/domain/reading/session-statistics';
import { calculateCategoryResults } from '@/lib/domain/reports/category-results';
import { type DatedAssessment, scoreAssessment } from '@/lib/domain/reports/fluency-norms';
import { type ReadingTotals } from '@/lib/domain/reports/reading-time';
import type { SessionSeries } from '@/lib/domain/reports/session-series';
import { type Formatters, preventLineBreaks } from '@/lib/i18n/formatters';
import type { SessionRecord } from '@/shared/api-types';
import { getLevelDefinition, MIN_LEVEL } from '@/shared/levels/level-table';
import type { PhonicsPattern } from '@/shared/phonics/phonics-patterns';

/** Spellings with more sounds than two examples can show, as in "through", "tough" and "though". */
const MULTI_SOUND_PATTERN_IDS = new Set(['suffix-ed', 'ough']);
/** Patterns whose label lists only some of their spellings. */
const BLEND_PATTERN_IDS = new Set(['l-blend', 'r-blend', 's-blend', 'final-blend']);

function describeGoalDays(t: TFunction, { goalDayCount, readingDayCount }: ReadingTotals): string {
  if (goalDayCount === 0) return t('dashboard.minutes.noGoalDays');
  return goalDayCount > 1 && goalDayCount === readingDayCount
    ? t('dashboard.minutes.allGoalDays')
    : t('dashboard.minutes.goalDays', { count: goalDayCount });
}

export function describeReadingTotals(t: TFunction, totals: ReadingTotals): string {
  if (totals.sessionCount === 0) return t('dashboard.minutes.empty');
  const timeSentence = t('dashboard.minutes.total', {
    minutes: t('common.minutes', { count: totals.minuteCount }),
    days: t('common.units.days', { count: totals.readingDayCount }),
  });
  return `${timeSentence} ${describeGoalDays(t, totals)}`;
}

export function describeSeries(
  t: TFunction,
  metric: 'accuracy' | 'speed',
  { average, trend }: SessionSeries,
): string {
  const trendSentence =
    'earlierValue' in trend
      ? t(`dashboard.${metric}.${trend.kind}`, {
          earlierValue: trend.earlierValue,
          laterValue: trend.laterValue,
        })
      : t(`dashboard.trends.${trend.kind}`);
  return `${t(`dashboard.${metric}.average`, { average })} ${trendSentence}`;
}

export function describeLevelChange(t: TFunction, startLevel: number, level: number): string {
  return t(`dashboard.levelHistory.${getLevelDirection(startLevel, level)}`, {
    startLevel,
    level,
  });
}

export function describeLevelGrade(t: TFunction, level: number): string {
  return level === MIN_LEVEL
    ? t('dashboard.level.firstGrade')
    : t('common.units.grade', { grade: getLevelDefinition(level).grade });
}

export function describePhonicsStage(t: TFunction, level: number): string {
  const stage = t('dashboard.level.stages', { returnObjects: true })[level - MIN_LEVEL];
  if (stage === undefined)
    throw new RangeError(`dashboard.level.stages has no entry for level ${level}`);
  return stage;
}

/** Returns `label` as a list, without a hint such as "(snow)", or undefined unless `kind` is `letters`. */
export function findPatternLetters({ kind, label }: PhonicsPattern): string | undefined {
  return kind === 'letters' ? label.replace(/ \(\w+\)$/, '').replaceAll(' ', ', ') : undefined;
}

export function describePattern(t: TFunction, pattern: PhonicsPattern | undefined): string {
  if (!pattern) return t('dashboard.tappedWords.noPattern');
  const [example, secondExample] = pattern.examples;
  const letters = findPatternLetters(pattern);
  if (letters !== undefined) {
    if (BLEND_PATTERN_IDS.has(pattern.id))
      return t('dashboard.tappedWords.blendPattern', { letters });
    return MULTI_SOUND_PATTERN_IDS.has(pattern.id)
      ? t('dashboard.tappedWords.spellingPattern', { letters })
      : t('dashboard.tappedWords.letterPattern', { letters, example, secondExample });
  }
  return pattern.kind === 'syllables'
    ? t('dashboard.tappedWords.syllablePattern', { syllableCount: pattern.syllableCount })
    : t('dashboard.tappedWords.structurePattern', { example });
}

export function describeAssessment(
  t: TFunction,
  { formatGrade, formatPercent }: Formatters,
  assessment: DatedAssessment,
): { scoreText: string; comparisonText: string } {
  const { wcpm, wordAccuracy, season, medianWcpm, comparison } = scoreAssessment(assessment);
  const norm = `${preventLineBreaks(formatGrade(assessment.grade))}, ${t(`fluencyAssessment.seasons.${season}`)}`;
  return {
    scoreText: t('fluencyAssessment.history.score', {
      count: wcpm,
      wordAccuracy: formatPercent(wordAccuracy),
    }),
    comparisonText: t(`fluencyAssessment.result.${comparison}`, { medianWcpm, norm }),
  };
}

export interface ResultDescription {
  label: string;
  /** Null when no question was answered. */
  percentText: string | null;
  /** The sample size, such as "19 sessions". */
  countText: string;
  /** `percentText` and `countText` as one phrase. */
  valueText: string;
  accuracy: number;
}

function describeResult(
  { formatPercent }: Formatters,
  label: string,
  accuracy: number | null,
  countText: string,
): ResultDescription {
  const percentText = accuracy === null ? null : formatPercent(accuracy);
  const valueText =
    percentText === null ? countText : `${percentText} (${preventLineBreaks(countText)})`;
  return { label, percentText, countText, valueText, accuracy: accuracy ?? 0 };
}

export function describeSkillResults(
  t: TFunction,
  formatters: Formatters,
  sessions: readonly SessionRecord[],
): ResultDescription[] {
  if (selectDoneSessions(sessions).length === 0) return [];
  return calculateSkillResults(sessions).map(({ skill, sessionCount, accuracy }) =>
    describeResult(
      formatters,
      t(`common.skills.${skill}`),
      accuracy,
      accuracy === null
        ? t('dashboard.skills.empty')
        : t('common.units.sessions', { count: sessionCount }),
    ),
  );
}

export function describeCategoryResults(
  t: TFunction,
  formatters: Formatters,
  sessions: readonly SessionRecord[],
): ResultDescription[] {
  return calculateCategoryResults(sessions).map(
    ({ category, correctCount, questionCount, accuracy }) =>
      describeResult(
        formatters,
        t(`dashboard.categories.${category}`),
        accuracy,
        t('common.units.fraction', { correctCount, questionCount }),
      ),
  );
}
