import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { findBundledPassage } from '@/content/bundled-passages';
import { buildChildRecords, buildSessionRecord, CHILD_ID } from '@/dev/record-builders';
import { paginateText } from '@/lib/domain/reading/pagination';
import type { Scene, SceneContext } from '@/scripts/screenshots/scene';
import { tapAtPageEnd } from '@/scripts/screenshots/scene-steps';
import type { Passage, Question, SessionRecord } from '@/shared/api-types';

type PassageStep = (context: SceneContext, passage: Passage) => Promise<void>;
type LabelSource = (t: SceneContext['t']) => string;

interface SceneSetup extends Pick<Scene, 'maxCaptureCount'> {
  passageId?: string;
  child?: Parameters<typeof buildChildRecords>[0];
  sessions?: Partial<SessionRecord>[];
}

const DEFAULT_PASSAGE_ID = 'chip-chip-chick';
const FLUENCY_PASSAGE = { passageId: 'mammoth-is-hiding' };
/** For a scene in which scrolling reveals only more of the passage's text. */
const SINGLE_CAPTURE = { maxCaptureCount: 1 };
const STREAK_HISTORY = {
  sessions: [
    { localDate: '2026-03-08', readSeconds: 600 },
    { localDate: '2026-03-09', readSeconds: 600 },
    { readSeconds: 590 },
  ],
};

/** Returns a scene that opens a bundled passage from the Library and then runs `steps`. */
function createReadingScene(name: string, steps: PassageStep[], setup: SceneSetup = {}): Scene {
  const { passageId = DEFAULT_PASSAGE_ID, child, sessions = [], maxCaptureCount } = setup;
  const passage = findBundledPassage(passageId);
  if (!passage) throw new RangeError(`passageId must be bundled, received ${passageId}`);
  const childRecords = buildChildRecords({
    level: passage.level,
    species: 'dragon',
    petName: 'Ember',
    ...child,
  });
  return {
    name,
    maxCaptureCount,
    scenario: {
      records: [...childRecords, ...sessions.map(buildSessionRecord)],
      activeChildId: CHILD_ID,
      cachedPassages: [passage],
      isOnline: false,
    },
    async runSteps(context) {
      await context.tapControl(context.t('home.read'));
      await context.tapControl(new RegExp(`${passage.title}, `));
      for (const runStep of steps) await runStep(context, passage);
    },
  };
}

function tapLabel(getLabel: LabelSource): PassageStep {
  return ({ t, tapControl }) => tapControl(getLabel(t));
}

function selectSetting(
  setting: 'textSize' | 'textSpacing' | 'pageTint',
  value: 'large' | 'wide' | 'blue',
): PassageStep {
  return tapLabel((t) =>
    t('reader.settings.optionLabel', {
      setting: t(`reader.settings.${setting}`),
      value: t(`reader.settings.values.${value}`),
    }),
  );
}

function tapWord(word: string): PassageStep {
  return ({ page }) =>
    page
      .getByText(new RegExp(`^${word}\\W*$`))
      .last()
      .click();
}

function advanceClock(seconds: number): PassageStep {
  return ({ page }) =>
    page.evaluate((durationMs) => fakeServices.clock.advanceBy(durationMs), seconds * 1000);
}

async function selectAnswer(
  { tapControl }: SceneContext,
  question: Question,
  isCorrect: boolean,
): Promise<void> {
  const { options, correct } = question;
  for (const index of correct)
    await tapControl(options[(index + Number(!isCorrect)) % options.length] ?? '');
}

/** Answers one question per entry of `outcomes`, and stops on the feedback of the last. */
function answerQuestions(...outcomes: boolean[]): PassageStep {
  return async (context, { questions }) => {
    for (const [index, question] of questions.slice(0, outcomes.length).entries()) {
      if (index > 0) await context.tapControl(context.t('common.next'));
      await selectAnswer(context, question, outcomes[index] ?? true);
      await context.tapControl(context.t('quiz.confirm'));
    }
  };
}

const startReading = tapLabel((t) => t('reader.titlePage.start'));
const startNarration = tapLabel((t) => t('reader.narration.start'));
const openSettings = tapLabel((t) => t('reader.settings.title'));
const focusNextLine = tapLabel((t) => t('reader.showMore'));
const goToNextQuestion = tapLabel((t) => t('common.next'));
const finishQuiz = tapLabel((t) => t('quiz.finish'));

const turnPage: PassageStep = async (context) => {
  await tapAtPageEnd(context, context.t('reader.nextPage'));
  await context.page.getByLabel(context.t('reader.previousPage')).waitFor();
};

const finishReading: PassageStep = async (context, passage) => {
  const pageCount = paginateText(passage.body).length;
  for (let pageIndex = 1; pageIndex < pageCount; pageIndex += 1) await turnPage(context, passage);
  await tapAtPageEnd(context, context.t('common.done'));
};

const tapDistinctWords: PassageStep = async ({ page, t, tapText }, passage) => {
  for (const word of new Set(passage.body.split(/\s+/))) {
    if (await page.getByText(t('reader.easierOffer.title')).isVisible()) return;
    await tapText(preventLigatures(word));
  }
};

function waitForCelebration(kind: 'level' | 'milestone', state: 'visible' | 'hidden'): PassageStep {
  return async ({ page, t }) => {
    const title = page.getByText(t(`results.celebrations.${kind}`));
    await title.waitFor();
    await title.waitFor({ state });
  };
}

const OPEN_QUIZ = [startReading, advanceClock(60), finishReading];
const PASS_QUIZ = [answerQuestions(true, true, true, true, true), finishQuiz];

export const scenes: Scene[] = [
  createReadingScene('reader-title', []),
  createReadingScene(
    'reader-title-series',
    [tapLabel((t) => t('reader.favorite'))],
    FLUENCY_PASSAGE,
  ),
  createReadingScene('reader-page', [startReading], FLUENCY_PASSAGE),
  createReadingScene('reader-last-page', [startReading, turnPage], FLUENCY_PASSAGE),
  createReadingScene('reader-poem', [startReading], {
    passageId: 'the-keeper',
    maxCaptureCount: 2,
  }),
  createReadingScene('reader-help-graphemes', [startReading, tapWord('tooth')], SINGLE_CAPTURE),
  createReadingScene('reader-help-syllables', [startReading, tapWord('Mammoth')], {
    ...FLUENCY_PASSAGE,
    ...SINGLE_CAPTURE,
  }),
  createReadingScene('reader-help-silent-e', [startReading, tapWord('crane')], {
    passageId: 'kate-runs-the-crane',
    ...SINGLE_CAPTURE,
  }),
  createReadingScene('reader-narration', [startReading, startNarration], SINGLE_CAPTURE),
  createReadingScene('reader-settings', [startReading, openSettings]),
  createReadingScene(
    'reader-line-focus',
    [
      startReading,
      openSettings,
      tapLabel((t) => t('reader.settings.lineFocus')),
      tapLabel((t) => t('reader.settings.close')),
      focusNextLine,
      focusNextLine,
    ],
    SINGLE_CAPTURE,
  ),
  createReadingScene(
    'reader-paused',
    [startReading, advanceClock(75), tapLabel((t) => t('reader.pause.open'))],
    FLUENCY_PASSAGE,
  ),
  createReadingScene('reader-exit', [startReading, tapLabel((t) => t('common.close'))]),
  createReadingScene('reader-easier-offer', [startReading, tapDistinctWords], SINGLE_CAPTURE),
  createReadingScene('reader-easier-offer-dialog', [
    startReading,
    tapDistinctWords,
    tapLabel((t) => t('reader.wordHelp.close')),
  ]),
  createReadingScene('reader-timeout', [
    startReading,
    advanceClock(16 * 60),
    ({ page, t }) => page.getByText(t('reader.timeout.idleTimeout')).waitFor(),
  ]),
  createReadingScene('quiz-choice', OPEN_QUIZ),
  createReadingScene(
    'quiz-selected',
    [...OPEN_QUIZ, ({ page }) => page.getByRole('radio').last().click()],
    { passageId: 'the-keeper' },
  ),
  createReadingScene('quiz-correct', [...OPEN_QUIZ, answerQuestions(true)]),
  createReadingScene('quiz-incorrect', [...OPEN_QUIZ, answerQuestions(true, false)]),
  createReadingScene('quiz-reader-settings', [
    startReading,
    openSettings,
    selectSetting('textSize', 'large'),
    selectSetting('textSpacing', 'wide'),
    selectSetting('pageTint', 'blue'),
    tapLabel((t) => t('reader.settings.close')),
    finishReading,
  ]),
  createReadingScene('quiz-review', [...OPEN_QUIZ, tapLabel((t) => t('quiz.passageReview.open'))]),
  createReadingScene('quiz-order', [
    ...OPEN_QUIZ,
    answerQuestions(true, true, true, true),
    goToNextQuestion,
    ({ page }) => page.getByRole('checkbox').last().click(),
  ]),
  createReadingScene('quiz-order-incorrect', [
    ...OPEN_QUIZ,
    answerQuestions(true, true, true, true, false),
  ]),
  createReadingScene('results-level-up', [
    ...OPEN_QUIZ,
    ...PASS_QUIZ,
    waitForCelebration('level', 'hidden'),
  ]),
  createReadingScene('results-level-down', [
    ...OPEN_QUIZ,
    answerQuestions(true, false, false, false, false),
    finishQuiz,
  ]),
  createReadingScene(
    'results-celebration',
    [...OPEN_QUIZ, ...PASS_QUIZ, waitForCelebration('milestone', 'visible')],
    STREAK_HISTORY,
  ),
  createReadingScene(
    'results-badge',
    [...OPEN_QUIZ, ...PASS_QUIZ, waitForCelebration('milestone', 'hidden')],
    STREAK_HISTORY,
  ),
  createReadingScene('results-reread-capped', [...OPEN_QUIZ, ...PASS_QUIZ], {
    ...FLUENCY_PASSAGE,
    sessions: [
      { ...FLUENCY_PASSAGE, wpm: 131 },
      { ...FLUENCY_PASSAGE, wpm: 131 },
    ],
  }),
  createReadingScene(
    'results-daily-cap',
    [
      startReading,
      advanceClock(100),
      finishReading,
      answerQuestions(true, true, true, false, false),
      finishQuiz,
    ],
    { sessions: Array.from({ length: 5 }, () => ({ coinsEarned: 29 })) },
  ),
  createReadingScene('results-narrated', [
    startReading,
    startNarration,
    ({ page }) => page.evaluate(() => fakeServices.speech.finishUtterance()),
    finishReading,
    ...PASS_QUIZ,
  ]),
  createReadingScene('results-max-wpm-hidden', [startReading, finishReading, ...PASS_QUIZ], {
    child: { isSpeedAndLevelHidden: true },
  }),
  createReadingScene(
    'results-harder-offer',
    [
      startReading,
      advanceClock(100),
      finishReading,
      ...PASS_QUIZ,
      ({ page, t }) => page.getByText(t('results.harderOffer.title')).waitFor(),
    ],
    {
      child: { createdAt: '2026-03-01T15:00:00.000Z' },
      sessions: [{}, {}, {}, {}],
    },
  ),
];
