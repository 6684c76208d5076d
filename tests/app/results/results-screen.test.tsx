import { screen } from '@testing-library/react-native';
import { Dimensions, Modal } from 'react-native';

import { buildPassage } from '@/dev/passage-builder';
import { buildChildRecords, buildSessionRecord } from '@/dev/record-builders';
import {
  answerQuiz,
  completePassage,
  finishReading,
  openReader,
  startReading,
} from '@/tests/support/reading-actions';
import { advanceTime, pressAndroidBack, renderApp, runAndFlush } from '@/tests/support/render-app';
import { tapControl } from '@/tests/support/user-actions';

const PASSAGE = buildPassage();
const FLUENCY_PASSAGE = buildPassage({ skill: 'fluency' });
const STREAK_SESSIONS = [
  { localDate: '2026-03-08', readSeconds: 600 },
  { localDate: '2026-03-09', readSeconds: 600 },
  { readSeconds: 500 },
];

async function openResults({ passage = PASSAGE, child = {}, sessions = [], ...reading } = {}) {
  const services = await renderApp({
    cachedPassages: [passage],
    records: [
      ...buildChildRecords({ createdAt: '2026-03-01T15:00:00.000Z', ...child }),
      ...sessions.map(buildSessionRecord),
    ],
  });
  await completePassage(services, passage, reading);
  return services;
}

async function rereadPassage(services, readSeconds) {
  await tapControl('Read it again');
  await tapControl('Start reading');
  await finishReading(services, readSeconds);
  await answerQuiz(FLUENCY_PASSAGE);
}

async function completeWithNarration(passage, emitSpeechEvent) {
  const services = await openReader(passage);
  await tapControl('Read to me');
  await runAndFlush(() => emitSpeechEvent(services.speech));
  await tapControl('Stop');
  await finishReading(services, 120);
  await answerQuiz(passage);
  return services;
}

describe('score', () => {
  test('counts up to the speed, accuracy, points and coins', async () => {
    // Reanimated reads performance.now, which the fake timers leave running in real time.
    await jest.spyOn(performance, 'now').withImplementation(jest.now, async () => {
      await advanceTime(await openResults(), 900);
    });

    for (const text of ['60', '100%', '6', '+14 coins'])
      expect(screen.getByText(text)).toBeOnTheScreen();
  });

  test('shows the lowAccuracy title and the lower level', async () => {
    await openResults({ correctCount: 1 });

    expect(screen.getByText('You stuck with it, Mia!')).toBeOnTheScreen();
    expect(screen.getByText('Let’s try level 2 next')).toBeOnTheScreen();
  });

  test('explains the daily coin cap', async () => {
    await openResults({ sessions: Array(5).fill({ coinsEarned: 29 }) });

    expect(screen.getByLabelText('+5 coins, 150 in all')).toBeOnTheScreen();
    expect(screen.getByText(/all of today’s coins/)).toBeOnTheScreen();
  });

  test('notes a reading above 400 words per minute', async () => {
    await openResults({ readSeconds: 5 });

    expect(screen.getByText('Whoa, that was very fast!')).toBeOnTheScreen();
  });

  test('keeps the speed when narration stops at the second word', async () => {
    await completeWithNarration(PASSAGE, (speech) => speech.emitWordBoundary(4));

    expect(screen.getByLabelText('60 words per minute')).toBeOnTheScreen();
  });

  test.each([
    ['a sentence', (speech) => speech.finishUtterance()],
    ['8 words of 10', (speech) => speech.emitWordBoundary(32)],
  ])('shows no speed after narration of %s', async (_name, emitSpeechEvent) => {
    await completeWithNarration(PASSAGE, emitSpeechEvent);

    expect(screen.getByText('You listened to this one')).toBeOnTheScreen();
    expect(screen.queryByText('words per minute')).toBeNull();
  });

  test('mentions neither speed nor level when a parent hides them', async () => {
    await advanceTime(await openResults({ child: { isSpeedAndLevelHidden: true } }), 1000);

    expect(screen.getByLabelText('120 words read')).toBeOnTheScreen();
    expect(screen.getByLabelText('4 right answers')).toBeOnTheScreen();
    expect(screen.queryByText(/level|per minute|fluency|%/i)).toBeNull();
  });
});

describe('reread', () => {
  test('is not offered after a comprehension passage', async () => {
    await openResults();

    expect(screen.queryByLabelText('Read it again')).toBeNull();
  });

  test('shows the gain over the first reading', async () => {
    await rereadPassage(await openResults({ passage: FLUENCY_PASSAGE }), 90);

    expect(screen.getByText('20 more words a minute!')).toBeOnTheScreen();
  });

  test('credits an unassisted reading after a narrated one', async () => {
    const services = await completeWithNarration(FLUENCY_PASSAGE, (speech) =>
      speech.finishUtterance(),
    );
    await rereadPassage(services, 120);

    expect(screen.getByText('You read it by yourself!')).toBeOnTheScreen();
  });

  test('does not point out a slower reading', async () => {
    await rereadPassage(await openResults({ passage: FLUENCY_PASSAGE }), 150);

    expect(screen.getByText('You read it again!')).toBeOnTheScreen();
  });

  test('explains why a third reading earns no coins', async () => {
    const services = await openResults({ passage: FLUENCY_PASSAGE });
    await rereadPassage(services, 90);
    await rereadPassage(services, 90);

    expect(screen.getByText(/gives coins twice a day/)).toBeOnTheScreen();
  });

  test('shows the balance instead of 0 earned coins', async () => {
    const cappedSession = { passageId: FLUENCY_PASSAGE.id, coinsEarned: 14 };
    await openResults({ passage: FLUENCY_PASSAGE, sessions: [cappedSession, cappedSession] });

    expect(screen.getByText('You have 28 coins')).toBeOnTheScreen();
    expect(screen.queryByText(/^\+\d+ coin/)).toBeNull();
  });
});

describe('celebrations', () => {
  test('each tap skips to the next of goal, level and milestone', async () => {
    await advanceTime(await openResults({ sessions: STREAK_SESSIONS }), 1000);

    for (const title of ['Daily goal done!', 'Level up!', 'New badge!']) {
      expect(screen.getByText(title)).toBeOnTheScreen();
      await tapControl('Yay!');
    }
    expect(screen.queryByLabelText('Yay!')).toBeNull();
  });

  test('a celebration closes by itself after 2.4 seconds', async () => {
    const services = await openResults();
    await advanceTime(services, 1000);
    expect(screen.getByText('Level up!')).toBeOnTheScreen();

    await advanceTime(services, 2400);
    expect(screen.queryByText('Level up!')).toBeNull();
  });

  test('a celebration stays open while a screen reader is enabled', async () => {
    const services = await renderApp({ cachedPassages: [PASSAGE] });
    services.screenReader.setEnabled(true);
    await completePassage(services, PASSAGE);

    await advanceTime(services, 1000);
    await advanceTime(services, 2400);

    expect(screen.getByText('Level up!')).toBeOnTheScreen();
  });

  test('a new milestone is also on the page', async () => {
    await openResults({ sessions: STREAK_SESSIONS });

    expect(screen.getByText('New badge: 3-day streak')).toBeOnTheScreen();
  });
});

describe('in a short window', () => {
  beforeEach(() => Dimensions.set({ window: { width: 320, height: 568, scale: 2, fontScale: 1 } }));

  test('a single outcome shows its message', async () => {
    await openResults();

    expect(screen.getByText('New stories are waiting')).toBeOnTheScreen();
  });

  test('two outcomes keep their messages only in the accessibility labels', async () => {
    await openResults({ sessions: STREAK_SESSIONS });

    expect(screen.queryByText('New stories are waiting')).toBeNull();
    expect(screen.getByLabelText(/New stories are waiting/)).toBeOnTheScreen();
  });
});

describe('harder offer', () => {
  const FIFTH_SLOW_READ = {
    sessions: [{}, {}, {}, {}],
    readSeconds: 200,
    child: { dailyTargetMin: 60 },
  };

  test('accepting raises the level', async () => {
    await advanceTime(await openResults(FIFTH_SLOW_READ), 1000);
    await tapControl('Yes, let’s go!');

    expect(screen.getByText('You are on level 4')).toBeOnTheScreen();
  });

  test('declining keeps the level', async () => {
    await advanceTime(await openResults(FIFTH_SLOW_READ), 1000);
    await tapControl('Not yet');

    expect(screen.queryByText(/harder one|level 4/)).toBeNull();
  });

  test('reuses the native modal of the last celebration', async () => {
    await advanceTime(
      await openResults({ ...FIFTH_SLOW_READ, child: { dailyTargetMin: 10 } }),
      1000,
    );
    const celebrationModal = screen.UNSAFE_getByType(Modal).instance;

    await tapControl('Yay!');

    expect(screen.getByLabelText('Not yet')).toBeOnTheScreen();
    expect(screen.UNSAFE_getByType(Modal).instance).toBe(celebrationModal);
  });
});

test.each([
  ['the main button', () => tapControl('Back to Pip')],
  ['Android’s Back', pressAndroidBack],
])('%s returns to Home', async (_name, leaveResults) => {
  await openResults();
  await leaveResults();

  expect(screen.getByLabelText('Shop')).toBeOnTheScreen();
});

test('finishing a session loads no history for the covered Home and Library', async () => {
  const services = await renderApp({
    cachedPassages: [PASSAGE],
    records: [...buildChildRecords(), buildSessionRecord()],
  });
  await startReading(PASSAGE);
  await finishReading(services, 120);
  const getItem = jest.spyOn(services.keyValueStorage, 'getItem');

  await answerQuiz(PASSAGE);

  expect(getItem.mock.calls).toEqual([]);
});
