import { CHILD_ID, TEST_DATE } from '@/dev/record-builders';
import {
  ALL_KINDERGARTEN_PASSAGES_SEEN,
  createSessionsScenario,
  FOUR_CHILDREN,
  INACTIVE_CHILD,
  MARKED_SESSIONS,
  ONE_SESSION,
  SESSION_WITH_INCORRECT_ANSWER,
  SESSION_WITH_LEVEL_RISE,
  THREE_YEARS,
} from '@/scripts/screenshots/progress-scenarios';
import type { Scene, SceneContext } from '@/scripts/screenshots/scene';
import {
  chainSteps,
  setStorageReadMode,
  type Step,
  tapLabels,
} from '@/scripts/screenshots/scene-steps';

const SCROLL_INTERVAL_MS = 100;
const MAX_SCROLL_COUNT = 100;
const STORAGE_STATES = [
  { mode: 'stall', stateName: 'loading' },
  { mode: 'fail', stateName: 'error' },
] as const;

async function openDashboard({ t, tapControl, passParentGate }: SceneContext): Promise<void> {
  await tapControl(t('home.parentArea'));
  await passParentGate();
}

/**
 * Scrolls to the end of the cards and taps the control. The scroll is unconditional: until the
 * first one, the list may unmount a card at the edge of its window after mounting it.
 */
async function tapCardControl({ page, tapControl }: SceneContext, label: string): Promise<void> {
  const list = page.getByTestId('progress-list');
  for (let scrollCount = 0; scrollCount < MAX_SCROLL_COUNT; scrollCount += 1) {
    await page.waitForTimeout(SCROLL_INTERVAL_MS);
    const isAtEnd = await list.evaluate((element) => {
      const previousOffset = element.scrollTop;
      element.scrollTop += element.clientHeight;
      return element.scrollTop === previousOffset;
    });
    if (isAtEnd && (await list.getByLabel(label, { exact: true }).count()) > 0) break;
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
