import { buildSessionRecord, CHILD_ID } from '@/dev/record-builders';
import { buildLevelHistory } from '@/lib/domain/reports/level-history';
import type { LevelChangeRecord, SessionRecord } from '@/shared/api-types';

const DATES = ['2026-03-08', '2026-03-09', '2026-03-10'];

/** Each reason is a change to level 4 on the second of DATES. */
function getLevels(
  reasons: LevelChangeRecord['reason'][],
  sessions: SessionRecord[] = [],
  dates = DATES,
) {
  const levelChanges = reasons.map((reason): LevelChangeRecord => ({
    type: 'levelChange',
    id: reason,
    childId: CHILD_ID,
    createdAt: '2026-03-09T15:00:00.000Z',
    localDate: '2026-03-09',
    level: 4,
    reason,
  }));
  const { startLevel, dailyLevels } = buildLevelHistory({ dates, sessions, levelChanges }, 4);
  return { startLevel, levels: dailyLevels.map(({ level }) => level) };
}

test('repeats the current level when the period has no change', () => {
  expect(getLevels([])).toEqual({ startLevel: 4, levels: [4, 4, 4] });
});

test('takes the level before the first change from the session that caused it', () => {
  const session = buildSessionRecord({ localDate: '2026-03-09', levelBefore: 3, levelAfter: 4 });

  expect(getLevels(['session'], [session])).toEqual({ startLevel: 3, levels: [3, 4, 4] });
});

test('starts on the date of the initial level', () => {
  expect(getLevels(['initial'])).toEqual({ startLevel: 4, levels: [4, 4] });
});

test('begins at startLevel when the level changes on the first date', () => {
  const session = buildSessionRecord({ localDate: '2026-03-09', levelBefore: 3, levelAfter: 4 });

  expect(getLevels(['session'], [session], ['2026-03-09'])).toEqual({
    startLevel: 3,
    levels: [3, 4],
  });
});
