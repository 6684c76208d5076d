import { findBundledPassage, getBundledPassages } from '@/content/bundled-passages';
import { generateFakeId } from '@/dev/fake-id';
import {
  buildChildRecords,
  buildPassageOpenRecord,
  buildSessionRecord,
  CHILD_ID,
  TEST_DATE,
} from '@/dev/record-builders';
import type { Scenario } from '@/dev/scenario';
import { addDays } from '@/lib/domain/progress/local-date';
import { listGradeLevels } from '@/lib/domain/reports/assessment-passage';
import { filterByType } from '@/lib/domain/sync/record-collections';
import { DEMO_RECORDS, DEMO_SCENARIO } from '@/scripts/screenshots/demo-scenario';
import { createChildScenario } from '@/scripts/screenshots/scene-steps';
import type { SessionRecord, SyncRecord } from '@/shared/api-types';
import { getTargetWpm, MIN_LEVEL } from '@/shared/levels/level-table';

const DEMO_DAY_COUNT = 30;
const REPEAT_COUNT = 36;

export function createSessionsScenario(sessions: Partial<SessionRecord>[]): Scenario {
  return createChildScenario(
    {},
    sessions.map((session) => buildSessionRecord(session)),
  );
}

/** Returns the session fields for a read of the bundled passage `passageId`. */
function buildReadFields(passageId: string, readSeconds: number): Partial<SessionRecord> {
  const passage = findBundledPassage(passageId);
  if (!passage) throw new RangeError(`passageId must be a bundled passage, received ${passageId}`);
  const { title, level, skill, wordCount } = passage;
  const wpm = Math.round((wordCount * 60) / readSeconds);
  return {
    passageId,
    passageTitle: title,
    passageLevel: level,
    skill,
    wordCount,
    readSeconds,
    wpm,
  };
}

/** Moves `session` to `level`, at a wpm below that level's target, which accounts for no rise. */
function pinSessionToLevel(session: SessionRecord, level: number): SessionRecord {
  const wpm = getTargetWpm(level) - 1 - Math.abs(session.wpm - getTargetWpm(session.levelBefore));
  return { ...session, levelBefore: level, levelAfter: level, wpm };
}

/** Repeats the first demo child's month of sessions back over three years, at the initial level. */
function createThreeYearScenario(): Scenario {
  const monthRecords = filterByType(DEMO_RECORDS, 'session').filter(
    ({ childId }) => childId === DEMO_SCENARIO.activeChildId,
  );
  const initialLevel = monthRecords[0]?.levelBefore ?? MIN_LEVEL;
  const copies = Array.from({ length: REPEAT_COUNT }, (_, index) =>
    monthRecords.map((record): SyncRecord => {
      const localDate = addDays(record.localDate, -(index + 1) * DEMO_DAY_COUNT);
      const createdAt = localDate + record.createdAt.slice(localDate.length);
      return {
        ...pinSessionToLevel(record, initialLevel),
        id: `${record.id}:${index}`,
        localDate,
        createdAt,
        startedAt: createdAt,
      };
    }),
  );
  const firstDate = addDays(TEST_DATE, -(REPEAT_COUNT + 1) * DEMO_DAY_COUNT);
  const createdAt = `${firstDate}T00:00:00.000Z`;
  const demoRecords = DEMO_RECORDS.map((record) => {
    if (record.type === 'profile' && record.id === DEMO_SCENARIO.activeChildId)
      return { ...record, createdAt };
    const isInitialLevel = record.type === 'levelChange' && record.reason === 'initial';
    return isInitialLevel ? { ...record, createdAt, localDate: firstDate } : record;
  });
  return { records: [...demoRecords, ...copies.flat()] };
}

export const THREE_YEARS = createThreeYearScenario();
export const SESSION_WITH_INCORRECT_ANSWER = filterByType(DEMO_RECORDS, 'session').find(
  ({ passageLevel, levelBefore, tappedWords, answers }) =>
    passageLevel === levelBefore &&
    tappedWords.length > 1 &&
    answers.some(({ isCorrect }) => !isCorrect),
);
export const SESSION_WITH_LEVEL_RISE = filterByType(DEMO_RECORDS, 'session').find(
  ({ levelBefore, levelAfter }) => levelAfter > levelBefore,
);
export const ONE_SESSION = createChildScenario(
  { level: SESSION_WITH_INCORRECT_ANSWER?.levelBefore },
  [
    buildSessionRecord({
      ...SESSION_WITH_INCORRECT_ANSWER,
      childId: CHILD_ID,
      localDate: TEST_DATE,
    }),
  ],
);
export const MARKED_SESSIONS = createSessionsScenario([
  { ...buildReadFields('a-hut-for-crab', 85), localDate: '2026-03-08', levelBefore: 2 },
  { ...buildReadFields('a-hut-for-crab', 75), localDate: '2026-03-09', isReread: true },
  {
    ...buildReadFields('the-duck-and-the-ship', 50),
    localDate: '2026-03-09',
    createdAt: '2026-03-09T14:00:00.000Z',
    isNarrated: true,
  },
  {
    ...buildReadFields('the-fish-that-spits', 12),
    createdAt: '2026-03-10T14:00:00.000Z',
    exceedsMaxWpm: true,
  },
  { ...buildReadFields('the-chess-champ', 35), state: 'abandoned', coinsEarned: 0 },
]);
export const INACTIVE_CHILD = createChildScenario({ createdAt: '2025-12-01T15:00:00.000Z' }, [
  buildSessionRecord({ localDate: '2025-12-10' }),
]);
export const FOUR_CHILDREN: Scenario = {
  records: [
    ...DEMO_RECORDS,
    ...buildChildRecords({ childId: generateFakeId(), nickname: 'Noor', avatarId: 'panda' }),
    ...buildChildRecords({ childId: generateFakeId(), nickname: 'Sam', avatarId: 'frog' }),
  ],
};
export const ALL_KINDERGARTEN_PASSAGES_SEEN = createChildScenario(
  {},
  listGradeLevels(0)
    .flatMap(getBundledPassages)
    .map(({ id }) => buildPassageOpenRecord(id)),
);
