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
import type { Scene, SceneContext } from '@/scripts/screenshots/scene';
import {
  chainSteps,
  createChildScenario,
  setStorageReadMode,
  type Step,
  tapLabels,
} from '@/scripts/screenshots/scene-steps';
import type { SessionRecord, SyncRecord } from '@/shared/api-types';
import { getTargetWpm, MIN_LEVEL } from '@/shared/levels/level-table';

const DEMO_DAY_COUNT = 30;
const REPEAT_COUNT = 36;
const SCROLL_INTERVAL_MS = 100;
const STORAGE_STATES = [
  { mode: 'stall', stateName: 'loading' },
  { mode: 'fail', stateName: 'error' },
] as const;

function createSessionsScenario(sessions: Partial<SessionRecord>[]): Scenario {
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

const THREE_YEARS = createThreeYearScenario();
const SESSION_WITH_INCORRECT_ANSWER = filterByType(DEMO_RECORDS, 'session').find(
  ({ passageLevel, levelBefore, tappedWords, answers }) =>
    passageLevel === levelBefore &&
    tappedWords.length > 1 &&
    answers.some(({ isCorrect }) => !isCorrect),
);
const SESSION_WITH_LEVEL_RISE = filterByType(DEMO_RECORDS, 'session').find(
  ({ levelBefore, levelAfter }) => levelAfter > levelBefore,
);
const ONE_SESSION = createChildScenario({ level: SESSION_WITH_INCORRECT_ANSWER?.levelBefore }, [
  buildSessionRecord({ ...SESSION_WITH_INCORRECT_ANSWER, childId: CHILD_ID, localDate: TEST_DATE }),
]);
const MARKED_SESSIONS = createSessionsScenario([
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
const INACTIVE_CHILD = createChildScenario({ createdAt: '2025-12-01T15:00:00.000Z' }, [
  buildSessionRecord({ localDate: '2025-12-10' }),
]);
const FOUR_CHILDREN: Scenario = {
  records: [
    ...DEMO_RECORDS,
    ...buildChildRecords({ childId: generateFakeId(), nickname: 'Noor', avatarId: 'panda' }),
    ...buildChildRecords({ childId: generateFakeId(), nickname: 'Sam', avatarId: 'frog' }),
  ],
};
const ALL_KINDERGARTEN_PASSAGES_SEEN = createChildScenario(
  {},
  listGradeLevels(0)
    .flatMap(getBundledPassages)
    .map(({ id }) => buildPassageOpenRecord(id)),
);

async function openDashboard({ t, tapControl, passParentGate }: SceneContext): Promise<void> {
  await tapControl(t('home.parentArea'));
  await passParentGate();
}

/**
 * Scrolls to the end of the cards and taps the control. The scroll is unconditional: until the
 * first one, the list may unmount a card at the edge of its window after mounting it.
 */
async function tapCardControl({ page, tapControl }: SceneContext, label: string): Promise<void> {
  await page.waitForFunction(
    (controlLabel) => {
      const list = document.querySelector('[data-testid="progress-list"]');
      if (!list) return false;
      const previousOffset = list.scrollTop;
      list.scrollTop += list.clientHeight;
      const control = list.querySelector(`[aria-label="${CSS.escape(controlLabel)}"]`);
      return list.scrollTop === previousOffset && control !== null;
    },
    label,
    { polling: SCROLL_INTERVAL_MS },
  );
  await tapControl(label);
}

async function tapMinutesChart({ t, tapControl }: SceneContext): Promise<void> {
  await tapControl(new RegExp(`^${t('dashboard.minutes.title')},`));
}

function selectPeriod(dayCount: number): Step {
  return ({ page, t }) =>
    page.getByRole('radio', { name: t('common.units.days', { count: dayCount }) }).click();
}

function tapWords(...tokenIndexes: number[]): Step {
  return async ({ page }) => {
    const words = page.getByTestId('assessment-passage').getByRole('button');
    for (const tokenIndex of tokenIndexes) await words.nth(tokenIndex).click();
  };
}

const waitForPeriodSelector: Step = ({ page }) => page.getByRole('radiogroup').waitFor();
const tapShowAllSessions: Step = (context) =>
  tapCardControl(context, context.t('dashboard.recentSessions.showAll'));
const openSessionList = chainSteps(openDashboard, tapShowAllSessions);
const tapOpenAssessment: Step = (context) =>
  tapCardControl(context, context.t('fluencyAssessment.open'));
const openAssessment = chainSteps(openDashboard, tapOpenAssessment);
const startAssessment = chainSteps(
  openAssessment,
  ({ t, tapControl }) => tapControl(t('fluencyAssessment.setup.start')),
  tapWords(6, 19),
);
const finishMinute = chainSteps(startAssessment, async ({ page, t }) => {
  await page.evaluate(() => fakeServices.clock.advanceBy(60_000));
  await page.getByLabel(t('fluencyAssessment.review.save')).waitFor();
});
const reviewAssessment = chainSteps(finishMinute, tapWords(34));
const saveAssessment = tapLabels((t) => [t('fluencyAssessment.review.save')]);
const openReport: Step = ({ t, tapControl }) => tapControl(t('teacherReport.title'));
const openEditor = chainSteps(openDashboard, ({ t, tapControl }) =>
  tapControl(t('profiles.editor.editTitle')),
);

export const scenes: Scene[] = [
  {
    name: 'dashboard-empty',
    scenario: createSessionsScenario([]),
    runSteps: openDashboard,
  },
  {
    name: 'dashboard-one-session',
    scenario: ONE_SESSION,
    runSteps: openDashboard,
  },
  { name: 'dashboard-month', runSteps: openDashboard },
  {
    name: 'dashboard-selected-bar',
    maxCaptureCount: 1,
    runSteps: chainSteps(openDashboard, selectPeriod(30), tapMinutesChart),
  },
  {
    name: 'dashboard-three-years',
    scenario: THREE_YEARS,
    runSteps: chainSteps(openDashboard, selectPeriod(90)),
  },
  {
    name: 'dashboard-four-children',
    scenario: FOUR_CHILDREN,
    maxCaptureCount: 1,
    runSteps: openDashboard,
  },
  { name: 'dashboard-inactive', scenario: INACTIVE_CHILD, runSteps: openDashboard },
  {
    name: 'dashboard-offline',
    maxCaptureCount: 1,
    scenario: { isOnline: false },
    runSteps: openDashboard,
  },
  {
    name: 'dashboard-loading',
    maxCaptureCount: 1,
    runSteps: chainSteps(setStorageReadMode('stall'), openDashboard),
  },
  { name: 'dashboard-error', runSteps: chainSteps(setStorageReadMode('fail'), openDashboard) },
  { name: 'session-list-full', maxCaptureCount: 2, runSteps: openSessionList },
  { name: 'session-list-marked', scenario: MARKED_SESSIONS, runSteps: openSessionList },
  ...STORAGE_STATES.map(({ mode, stateName }) => ({
    name: `session-list-${stateName}`,
    scenario: INACTIVE_CHILD,
    runSteps: chainSteps(
      openDashboard,
      waitForPeriodSelector,
      setStorageReadMode(mode),
      tapShowAllSessions,
    ),
  })),
  {
    name: 'session-detail-full',
    scenario: ONE_SESSION,
    runSteps: chainSteps(openSessionList, ({ tapControl }) =>
      tapControl(new RegExp(`^${SESSION_WITH_INCORRECT_ANSWER?.passageTitle}`)),
    ),
  },
  {
    name: 'session-detail-abandoned',
    scenario: MARKED_SESSIONS,
    runSteps: chainSteps(openSessionList, ({ tapControl }) => tapControl(/^The Chess Champ/)),
  },
  {
    name: 'session-detail-level-raised',
    scenario: createSessionsScenario([
      { ...SESSION_WITH_LEVEL_RISE, childId: CHILD_ID, localDate: TEST_DATE },
    ]),
    maxCaptureCount: 1,
    runSteps: chainSteps(openSessionList, ({ tapControl }) =>
      tapControl(new RegExp(`^${SESSION_WITH_LEVEL_RISE?.passageTitle}`)),
    ),
  },
  ...STORAGE_STATES.map(({ mode, stateName }) => ({
    name: `session-detail-${stateName}`,
    scenario: INACTIVE_CHILD,
    runSteps: chainSteps(
      openSessionList,
      ({ page, t }) => page.getByText(t('sessions.listEnd')).waitFor(),
      setStorageReadMode(mode),
      ({ tapControl }) => tapControl(/^The Red Kite/),
    ),
  })),
  { name: 'fluency-assessment-setup', runSteps: openAssessment },
  {
    name: 'fluency-assessment-seen-passage',
    scenario: ALL_KINDERGARTEN_PASSAGES_SEEN,
    maxCaptureCount: 2,
    runSteps: chainSteps(
      openAssessment,
      tapLabels((t) => [t('common.units.kindergarten')]),
    ),
  },
  {
    name: 'fluency-assessment-error',
    maxCaptureCount: 1,
    runSteps: chainSteps(
      openDashboard,
      waitForPeriodSelector,
      setStorageReadMode('fail'),
      tapOpenAssessment,
    ),
  },
  { name: 'fluency-assessment-running', runSteps: startAssessment },
  {
    name: 'fluency-assessment-paused',
    maxCaptureCount: 1,
    runSteps: chainSteps(startAssessment, ({ t, tapControl }) =>
      tapControl(t('fluencyAssessment.reading.pause')),
    ),
  },
  {
    name: 'fluency-assessment-exit',
    maxCaptureCount: 1,
    runSteps: chainSteps(
      startAssessment,
      tapLabels((t) => [t('common.close')]),
    ),
  },
  {
    name: 'fluency-assessment-max-wpm',
    maxCaptureCount: 1,
    runSteps: chainSteps(
      startAssessment,
      tapLabels((t) => [t('fluencyAssessment.reading.finishEarly')]),
    ),
  },
  { name: 'fluency-assessment-timeout', maxCaptureCount: 1, runSteps: finishMinute },
  { name: 'fluency-assessment-review', maxCaptureCount: 1, runSteps: reviewAssessment },
  {
    name: 'fluency-assessment-result',
    runSteps: chainSteps(reviewAssessment, saveAssessment),
  },
  {
    name: 'fluency-assessment-first-result',
    scenario: createSessionsScenario([]),
    runSteps: chainSteps(finishMinute, tapWords(119), saveAssessment),
  },
  {
    name: 'teacher-report-full',
    runSteps: chainSteps(openDashboard, openReport),
  },
  {
    name: 'teacher-report-empty',
    scenario: createSessionsScenario([]),
    runSteps: chainSteps(openDashboard, openReport),
  },
  {
    name: 'teacher-report-loading',
    maxCaptureCount: 1,
    runSteps: chainSteps(setStorageReadMode('stall'), openDashboard, openReport),
  },
  {
    name: 'teacher-report-error',
    runSteps: chainSteps(setStorageReadMode('fail'), openDashboard, openReport),
  },
  {
    name: 'teacher-report-share-failed',
    maxCaptureCount: 1,
    runSteps: chainSteps(openDashboard, openReport, async ({ page, t, tapControl }) => {
      await page.evaluate(() => {
        fakeServices.sharing.shareText = () => Promise.reject(new Error('No share target'));
      });
      await tapControl(t('teacherReport.share'));
    }),
  },
  { name: 'profile-editor-existing', runSteps: openEditor },
  {
    name: 'profile-editor-delete',
    runSteps: chainSteps(openEditor, ({ t, tapControl }) =>
      tapControl(t('profiles.editor.delete')),
    ),
  },
];
