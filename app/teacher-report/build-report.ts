import type { TFunction } from 'i18next';

import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';
import { selectDoneSessions } from '@/lib/domain/reading/session-statistics';
import type { DatedAssessment } from '@/lib/domain/reports/fluency-norms';
import { buildLevelHistory, type PeriodRecords } from '@/lib/domain/reports/level-history';
import { calculateReadingTotals } from '@/lib/domain/reports/reading-time';
import { buildAccuracySeries, buildSpeedSeries } from '@/lib/domain/reports/session-series';
import { groupTappedWordsByPattern } from '@/lib/domain/words/tapped-patterns';
import type { Formatters } from '@/lib/i18n/formatters';
import {
  describeAssessment,
  describeCategoryResults,
  describeLevelChange,
  describeLevelGrade,
  describePattern,
  describePhonicsStage,
  describeReadingTotals,
  describeSeries,
  describeSkillResults,
} from '@/lib/i18n/progress-descriptions';
import { getTargetWpm, MAX_LEVEL } from '@/shared/levels/level-table';

const MAX_PATTERN_COUNT = 5;
const MAX_WORDS_PER_PATTERN = 5;
const MAX_ASSESSMENT_COUNT = 5;

interface ReportInput {
  t: TFunction;
  formatters: Formatters;
  child: ChildSnapshot;
  period: PeriodRecords;
  assessments: readonly DatedAssessment[];
}

interface ReportSection {
  title: string;
  lines: string[];
}

export interface Report {
  title: string;
  dateRange: string;
  sections: ReportSection[];
  /** The other fields as plain text, for the share sheet. */
  message: string;
}

function formatEntry(t: TFunction, label: string, value: string): string {
  return t('teacherReport.entry', { label, value });
}

function buildLevelSection({ t, child, period }: ReportInput): ReportSection {
  const { level } = child.profile;
  return {
    title: t('teacherReport.level', { level, maxLevel: MAX_LEVEL }),
    lines: [
      describeLevelChange(t, buildLevelHistory(period, level).startLevel, level),
      formatEntry(t, t('dashboard.level.gradeLabel'), describeLevelGrade(t, level)),
      formatEntry(t, t('dashboard.level.stageLabel'), describePhonicsStage(t, level)),
      formatEntry(
        t,
        t('dashboard.level.targetLabel'),
        t('common.units.wpm', { count: getTargetWpm(level) }),
      ),
    ],
  };
}

function buildPracticeSection({ t, period: { sessions } }: ReportInput): ReportSection {
  const doneSessions = selectDoneSessions(sessions);
  const accuracySeries = buildAccuracySeries(sessions);
  const speedSeries = buildSpeedSeries(sessions);
  const lines = [
    describeReadingTotals(t, calculateReadingTotals(sessions)),
    accuracySeries &&
      t('teacherReport.sessionCounts', {
        sessionCount: doneSessions.length,
        rereadCount: doneSessions.filter(({ isReread }) => isReread).length,
        narratedCount: doneSessions.filter(({ isNarrated }) => isNarrated).length,
      }),
    accuracySeries && describeSeries(t, 'accuracy', accuracySeries),
    speedSeries && describeSeries(t, 'speed', speedSeries),
  ];
  return { title: t('teacherReport.practiceTitle'), lines: lines.filter((line) => line !== null) };
}

function buildResultSections({
  t,
  formatters,
  period: { sessions },
}: ReportInput): ReportSection[] {
  return [
    { title: t('dashboard.skills.title'), results: describeSkillResults(t, formatters, sessions) },
    {
      title: t('dashboard.categories.title'),
      results: describeCategoryResults(t, formatters, sessions),
    },
  ].map(({ title, results }) => ({
    title,
    lines: results.map(({ label, valueText }) => formatEntry(t, label, valueText)),
  }));
}

function buildTappedWordsSection({ t, period }: ReportInput): ReportSection {
  return {
    title: t('dashboard.tappedWords.title'),
    lines: groupTappedWordsByPattern(period.sessions)
      .slice(0, MAX_PATTERN_COUNT)
      // The group without a pattern is labelled "and others", so it goes last.
      .sort((first, second) => Number(!first.pattern) - Number(!second.pattern))
      .map(({ pattern, words }) =>
        formatEntry(
          t,
          describePattern(t, pattern),
          words.slice(0, MAX_WORDS_PER_PATTERN).join(', '),
        ),
      ),
  };
}

function buildAssessmentSection({
  t,
  formatters,
  period,
  assessments,
}: ReportInput): ReportSection {
  const periodAssessments = assessments.filter(({ localDate }) => period.dates.includes(localDate));
  const lines = periodAssessments.slice(-MAX_ASSESSMENT_COUNT).map((assessment) => {
    const { scoreText, comparisonText } = describeAssessment(t, formatters, assessment);
    const dateText = formatters.formatDate(assessment.localDate, 'monthDayYear');
    return formatEntry(t, dateText, `${scoreText}. ${comparisonText}`);
  });
  if (lines.length > 0) lines.push(t('fluencyAssessment.disclaimer'));
  return { title: t('fluencyAssessment.title'), lines };
}

function formatSection({ title, lines }: ReportSection): string {
  return [title, ...lines.map((line) => `• ${line}`)].join('\n');
}

/** A section without data is omitted. */
export function buildReport(input: ReportInput): Report {
  const { t, formatters, child, period } = input;
  const today = child.today.localDate;
  const title = t('teacherReport.heading', { nickname: child.profile.nickname });
  const dateRange = t('teacherReport.dateRange', {
    fromDate: formatters.formatDate(period.dates[0] ?? today, 'monthDayYear'),
    toDate: formatters.formatDate(today, 'monthDayYear'),
  });
  const sections = [
    buildLevelSection(input),
    buildPracticeSection(input),
    ...buildResultSections(input),
    buildTappedWordsSection(input),
    buildAssessmentSection(input),
    {
      title: t('teacherReport.notesTitle'),
      lines: [t('teacherReport.notes'), t('dashboard.level.note')],
    },
  ]
    .filter(({ lines }) => lines.length > 0)
    .map((section) => ({ ...section, title: section.title.toUpperCase() }));
  return {
    title,
    dateRange,
    sections,
    message: [`${title}\n${dateRange}`, ...sections.map(formatSection)].join('\n\n'),
  };
}
