import { buildPracticeRoundRecord, buildSessionRecord } from '@/dev/record-builders';
import type { Scene, SceneContext } from '@/scripts/screenshots/scene';
import {
  chainSteps,
  createChildScenario,
  setStorageReadMode,
  tapLabels,
} from '@/scripts/screenshots/scene-steps';

const CHILD = { species: 'dog' } as const;
const LEARNED_WORDS =
  'frog whale said rocket butterfly because crab turtle seashell thought moon'.split(' ');
const LEARNED_ROUND = buildPracticeRoundRecord(
  '2026-02-20',
  Object.fromEntries(LEARNED_WORDS.map((word) => [word, 3])),
);
const TAPPED_SESSION = buildSessionRecord({
  localDate: '2026-03-09',
  tappedWords: ['basket', 'fox'],
});
/** The taps that solve each exercise of the round in WITH_DUE_WORDS. */
const SOLUTIONS = [
  'ship',
  'sh i p',
  'important',
  'im por tant',
  'basket',
  'bas ket',
  'fox',
  'f o x',
];

const WITH_DUE_WORDS = createChildScenario(CHILD, [
  LEARNED_ROUND,
  buildPracticeRoundRecord('2026-03-01', { ship: 2, important: 1 }),
  TAPPED_SESSION,
]);

async function openCollection({ t, tapControl }: SceneContext): Promise<void> {
  await tapControl(t('home.practice'));
}

function createRoundScene(name: string, solvedCount: number, extraLabels: string[] = []): Scene {
  return {
    name,
    scenario: WITH_DUE_WORDS,
    runSteps: chainSteps(
      tapLabels((t) => [
        t('home.practice'),
        t('practice.start'),
        ...SOLUTIONS.slice(0, solvedCount).flatMap((solution) => [
          ...solution.split(' '),
          t('common.next'),
        ]),
        ...extraLabels,
      ]),
      // An utterance that times out would print the word.
      ({ page }) => page.evaluate(() => fakeServices.speech.finishUtterance()),
    ),
  };
}

function createStorageScene(name: string, readMode: 'stall' | 'fail'): Scene {
  return {
    name,
    scenario: WITH_DUE_WORDS,
    runSteps: chainSteps(setStorageReadMode(readMode), openCollection),
  };
}

export const scenes: Scene[] = [
  {
    name: 'practice-home-empty',
    scenario: createChildScenario(CHILD, []),
    runSteps: openCollection,
  },
  {
    name: 'practice-home-first',
    scenario: createChildScenario(CHILD, [TAPPED_SESSION]),
    runSteps: openCollection,
  },
  {
    name: 'practice-home-full',
    scenario: WITH_DUE_WORDS,
    runSteps: openCollection,
    maxCaptureCount: 2,
  },
  {
    name: 'practice-home-nothing-due',
    scenario: createChildScenario(CHILD, [LEARNED_ROUND]),
    runSteps: openCollection,
    maxCaptureCount: 1,
  },
  {
    name: 'practice-home-empty-filter',
    scenario: createChildScenario(CHILD, [TAPPED_SESSION]),
    runSteps: tapLabels((t) => [t('home.practice'), t('practice.filters.learned', { total: 0 })]),
  },
  createStorageScene('practice-home-loading', 'stall'),
  createStorageScene('practice-home-error', 'fail'),
  createRoundScene('practice-round-pick', 0),
  {
    name: 'practice-round-speech-failed',
    scenario: WITH_DUE_WORDS,
    async runSteps(context) {
      const { page, t, tapControl } = context;
      await openCollection(context);
      await tapControl(t('practice.start'));
      await tapControl(t('practice.speakWord'));
      await page.evaluate(() => fakeServices.speech.failUtterance());
    },
  },
  createRoundScene('practice-round-pick-correct', 0, ['ship']),
  createRoundScene('practice-round-build-incorrect', 1, ['sh', 'p']),
  createRoundScene('practice-round-build-correct', 3, ['im', 'por', 'tant']),
  createRoundScene('practice-round-summary', SOLUTIONS.length),
];
