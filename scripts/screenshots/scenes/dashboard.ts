import { buildSessionRecord, CHILD_ID, TEST_DATE } from '@/dev/record-builders';
import type { Scenario } from '@/dev/scenario';
import { addDays } from '@/lib/domain/progress/local-date';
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

const DEMO_DAY_COUNT = 30;
const REPEAT_COUNT = 36;
const MAX_SCROLL_COUNT = 40;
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

/** Repeats the first demo child's month of sessions back over three years. */
function createThreeYearScenario(): Scenario {
  const monthRecords = filterByType(DEMO_RECORDS, 'session').filter(
    ({ childId }) => childId === DEMO_SCENARIO.activeChildId,
  );
  const copies = Array.from({ length: REPEAT_COUNT }, (_, index) =>
    monthRecords.map((record): SyncRecord => {
      const localDate = addDays(record.localDate, -(index + 1) * DEMO_DAY_COUNT);
      const createdAt = localDate + record.createdAt.slice(localDate.length);
      return { ...record, id: `${record.id}:${index}`, localDate, createdAt, startedAt: createdAt };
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
const ONE_SESSION = createChildScenario({ level: SESSION_WITH_INCORRECT_ANSWER?.levelBefore }, [
  buildSessionRecord({ ...SESSION_WITH_INCORRECT_ANSWER, childId: CHILD_ID, localDate: TEST_DATE }),
]);
const MARKED_SESSIONS = createSessionsScenario([
  { passageTitle: 'The Duck and the Ship', localDate: '2026-03-08', levelBefore: 2 },
  { passageTitle: 'The Duck and the Ship', localDate: '2026-03-09', isReread: true },
  { passageTitle: 'A Shell for Chad', localDate: '2026-03-09', isNarrated: true },
  { passageTitle: 'The Red Kite', readSeconds: 12, wpm: 600, exceedsMaxWpm: true },
  { passageTitle: 'The Long Trick Shot', state: 'abandoned', readSeconds: 35, coinsEarned: 0 },
]);
const INACTIVE_CHILD = createChildScenario({ createdAt: '2025-12-01T15:00:00.000Z' }, [
  buildSessionRecord({ localDate: '2025-12-10' }),
]);

async function openDashboard({ t, tapControl, passParentGate }: SceneContext): Promise<void> {
  await tapControl(t('home.parentArea'));
  await passParentGate();
}

/** Scrolls until the lazily mounted control exists, and taps it. */
async function tapCardControl({ page, tapControl }: SceneContext, label: string): Promise<void> {
  const control = page.getByLabel(label, { exact: true });
  for (let index = 0; index < MAX_SCROLL_COUNT && (await control.count()) === 0; index += 1) {
    await page
      .getByTestId('progress-list')
      .evaluate((list) => (list.scrollTop += list.clientHeight));
    await page.waitForTimeout(200);
  }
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

const tapShowAllSessions: Step = (context) =>
  tapCardControl(context, context.t('dashboard.recentSessions.showAll'));
const openSessionList = chainSteps(openDashboard, tapShowAllSessions);
const openAssessment = chainSteps(openDashboard, (context) =>
  tapCardControl(context, context.t('fluencyAssessment.open')),
);
const startAssessment = chainSteps(
  openAssessment,
  ({ t, tapControl }) => tapControl(t('fluencyAssessment.setup.start')),
  tapWords(6, 19),
);
const reviewAssessment = chainSteps(
  startAssessment,
  async ({ page, t }) => {
    await page.evaluate(() => fakeServices.clock.advanceBy(60_000));
    await page.getByLabel(t('fluencyAssessment.review.save')).waitFor();
  },
  tapWords(34),
);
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
    runSteps: chainSteps(openDashboard, selectPeriod(30), tapMinutesChart),
  },
  {
    name: 'dashboard-three-years',
    scenario: THREE_YEARS,
    runSteps: chainSteps(openDashboard, selectPeriod(90)),
  },
  { name: 'dashboard-inactive', scenario: INACTIVE_CHILD, runSteps: openDashboard },
  { name: 'dashboard-offline', scenario: { isOnline: false }, runSteps: openDashboard },
  { name: 'dashboard-loading', runSteps: chainSteps(setStorageReadMode('stall'), openDashboard) },
  { name: 'dashboard-error', runSteps: chainSteps(setStorageReadMode('fail'), openDashboard) },
  { name: 'session-list-full', runSteps: openSessionList },
  { name: 'session-list-marked', scenario: MARKED_SESSIONS, runSteps: openSessionList },
  ...STORAGE_STATES.map(({ mode, stateName }) => ({
    name: `session-list-${stateName}`,
    scenario: INACTIVE_CHILD,
    runSteps: chainSteps(
      openDashboard,
      async ({ page }) => {
        await page.getByRole('radiogroup').waitFor();
        await page.evaluate((readMode) => fakeServices.setStorageReadMode(readMode), mode);
      },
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
    runSteps: chainSteps(openSessionList, ({ tapControl }) => tapControl(/^The Long Trick Shot/)),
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
  { name: 'fluency-assessment-running', runSteps: startAssessment },
  {
    name: 'fluency-assessment-paused',
    runSteps: chainSteps(startAssessment, ({ t, tapControl }) =>
      tapControl(t('fluencyAssessment.reading.pause')),
    ),
  },
  {
    name: 'fluency-assessment-exit',
    runSteps: chainSteps(
      startAssessment,
      tapLabels((t) => [t('common.close')]),
    ),
  },
  {
    name: 'fluency-assessment-max-wpm',
    runSteps: chainSteps(
      startAssessment,
      tapLabels((t) => [t('fluencyAssessment.reading.finishEarly')]),
    ),
  },
  { name: 'fluency-assessment-review', runSteps: reviewAssessment },
  {
    name: 'fluency-assessment-result',
    runSteps: chainSteps(reviewAssessment, ({ t, tapControl }) =>
      tapControl(t('fluencyAssessment.review.save')),
    ),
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
    runSteps: chainSteps(setStorageReadMode('stall'), openDashboard, openReport),
  },
  {
    name: 'teacher-report-error',
    runSteps: chainSteps(setStorageReadMode('fail'), openDashboard, openReport),
  },
  { name: 'profile-editor-existing', runSteps: openEditor },
  {
    name: 'profile-editor-delete',
    runSteps: chainSteps(openEditor, ({ t, tapControl }) =>
      tapControl(t('profiles.editor.delete')),
    ),
  },
];
