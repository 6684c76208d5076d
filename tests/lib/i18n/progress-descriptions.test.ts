import { createI18n } from '@/lib/i18n/create-i18n';
import { createFormatters } from '@/lib/i18n/formatters';
import { LANGUAGES } from '@/lib/i18n/languages';
import {
  describePattern,
  describePhonicsStage,
  describeReadingTotals,
  describeSeries,
} from '@/lib/i18n/progress-descriptions';
import { LEVELS } from '@/shared/levels/level-table';
import { findPhonicsPattern } from '@/shared/phonics/phonics-patterns';

const { t } = createI18n('en');

test.each([
  ['ow-long-o', '“ow” as in snow or grow'],
  ['th', '“th” as in thin or this'],
  ['ough', 'Words with “ough”'],
  ['l-blend', 'Blends such as “bl, cl, fl”'],
  ['oi-oy', '“oi, oy” as in coin or toy'],
  ['three-syllable', 'Words of 3 syllables'],
  ['doubled-consonant', 'Words built like “hopping”'],
  ['unknown', 'Sight words and others'],
])('describes the pattern %s as %s', (patternId, expectedText) => {
  expect(describePattern(t, findPhonicsPattern(patternId))).toBe(expectedText);
});

test('describes a trend as a comparison of two averages', () => {
  const trend = { kind: 'rising', earlierValue: 78, laterValue: 88 };

  expect(describeSeries(t, 'accuracy', { average: 83, trend })).toBe(
    '83% of quiz answers were right. Later stories averaged 88%, up from 78% for earlier ones.',
  );
});

test('does not repeat the day count when every reading day met the goal', () => {
  const totals = { minuteCount: 71, sessionCount: 30, readingDayCount: 12, goalDayCount: 12 };

  expect(describeReadingTotals(t, totals)).toMatch(/days\. Goal met on each of them\.$/);
});

test.each([
  ['en', 'A: Latin roots'],
  ['es', 'A: latin roots'],
  ['fr', 'A\u00A0: latin roots'],
])('cases the value of a report entry in %s', (language, expectedText) => {
  expect(createI18n(language).t('teacherReport.entry', { label: 'A', value: 'Latin roots' })).toBe(
    expectedText,
  );
});

test.each(LANGUAGES)('names a distinct phonics stage for each level in %s', (language) => {
  const i18n = createI18n(language);

  expect(new Set(LEVELS.map((level) => describePhonicsStage(i18n.t, level))).size).toBe(20);
});

test.each([
  ['en', 'Sunday, March 1, 2026'],
  ['es', 'domingo, 1 de marzo de 2026'],
  ['fr', 'dimanche 1 mars 2026'],
])('formats a local date in %s', (language, expectedText) => {
  expect(createFormatters(language, t).formatDate('2026-03-01', 'full')).toBe(expectedText);
});

test('capitalizes a date heading', () => {
  expect(createFormatters('es', t).formatDateHeading('2026-03-01')).toBe(
    'Domingo, 1 de marzo de 2026',
  );
});

test('omits the zero part of a duration', () => {
  expect([0, 45, 120, 135].map(createFormatters('en', t).formatDuration)).toEqual([
    '0\u00A0min',
    '45\u00A0s',
    '2\u00A0min',
    '2\u00A0min\u00A015\u00A0s',
  ]);
});
