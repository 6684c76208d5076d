import { fireEvent, screen, within } from '@testing-library/react-native';
import { Dimensions, ScrollView } from 'react-native';

import { buildPassage } from '@/dev/passage-builder';
import { buildChildRecords } from '@/dev/record-builders';
import {
  answerQuestion,
  answerQuiz,
  finishReading,
  getPageWords,
  openReader,
  startReading,
  tapWord,
} from '@/tests/support/reading-actions';
import {
  pressAndroidBack,
  renderApp,
  restartApp,
  runAndFlush,
  sendToBackground,
} from '@/tests/support/render-app';
import { listSyncedRecords } from '@/tests/support/synced-records';
import { tapControl, tapControls } from '@/tests/support/user-actions';

const PASSAGE = buildPassage({ wordCount: 130, questionCount: 3 });
const [FIRST_QUESTION, ...LATER_QUESTIONS] = PASSAGE.questions;
const ORDER_QUESTION = {
  ...FIRST_QUESTION,
  kind: 'order',
  category: 'sequence',
  options: ['It came home.', 'It took off.', 'It flew.'],
  correct: [1, 2, 0],
};
const ORDER_PASSAGE = { ...PASSAGE, questions: [ORDER_QUESTION, ...LATER_QUESTIONS] };

async function openQuiz(passage = PASSAGE, childOverrides = {}) {
  const services = await renderApp({
    cachedPassages: [passage],
    records: buildChildRecords(childOverrides),
  });
  await startReading(passage);
  await finishReading(services, 120);
  return services;
}

describe('choice question', () => {
  test('disables Check until an option is selected', async () => {
    await openQuiz();

    expect(screen.getByLabelText('Check')).toBeDisabled();
  });

  test('counts the option that is selected at confirmation', async () => {
    const services = await openQuiz();
    await tapControl('Wrong answer 1');
    await tapControl('Right answer 1');
    await tapControl('Check');

    expect(screen.getByText('You got it!')).toBeOnTheScreen();
    expect(services.playedSoundIds).toEqual(['correct']);
  });

  test('shows the evidence sentence with its phrase highlighted', async () => {
    await openQuiz();
    await answerQuestion(FIRST_QUESTION, true);

    expect(screen.getByText('The red kite flew over the hill and came home.')).toBeOnTheScreen();
    expect(screen.getByText('red kite')).toHaveStyle({ backgroundColor: '#FFE9A8' });
  });

  test('shows the right answer after an incorrect answer', async () => {
    await openQuiz();
    await answerQuestion(FIRST_QUESTION, false);

    expect(screen.getByText('The answer is: Right answer 1')).toBeOnTheScreen();
    expect(screen.getByLabelText('Right answer 1')).toBeDisabled();
  });

  test('scrolls to the marked options one frame after the viewport shrinks', async () => {
    await openQuiz();
    await answerQuestion(FIRST_QUESTION, false);
    const { props, instance } = screen
      .UNSAFE_getAllByType(ScrollView)
      .findLast((view) => within(view).queryByText(FIRST_QUESTION.prompt));
    instance.scrollTo.mockClear();
    fireEvent(screen.getByText(FIRST_QUESTION.prompt), 'layout', {
      nativeEvent: { layout: { y: 10, height: 90 } },
    });

    props.onLayout();
    expect(instance.scrollTo).not.toHaveBeenCalled();
    await runAndFlush(() => jest.advanceTimersByTime(16));
    expect(instance.scrollTo.mock.calls).toEqual([[{ y: 100, animated: false }]]);
  });

  test('starts the next question with nothing selected', async () => {
    await openQuiz();
    await answerQuestion(FIRST_QUESTION, true);
    await tapControl('Next');

    expect(screen.getAllByRole('radio', { checked: false })).toHaveLength(3);
  });
});

describe('ordering question', () => {
  test('tells a screen reader the position of a tapped event', async () => {
    await openQuiz(ORDER_PASSAGE);
    await tapControl('It flew.');
    await tapControl('It took off.');

    expect(screen.getByLabelText('It took off.')).toHaveAccessibilityValue({ text: 'Number 2' });
  });

  test('clears the accessibility value of an undone event', async () => {
    await openQuiz(ORDER_PASSAGE);
    await tapControl('It flew.');
    await tapControl('Undo');

    expect(screen.getByLabelText('It flew.').props.accessibilityValue.text).toBe('');
  });

  test.each(['Undo', 'It took off.'])('a tap on "%s" removes the last event', async (label) => {
    await openQuiz(ORDER_PASSAGE);
    await tapControl('It flew.');
    await tapControl('It took off.');
    await tapControl(label);

    expect(screen.getByRole('checkbox', { checked: true })).toHaveAccessibleName('It flew.');
  });

  test('tells a screen reader the selected position of a misplaced event', async () => {
    await openQuiz(ORDER_PASSAGE);
    await tapControls(['It flew.', 'It took off.', 'It came home.', 'Check']);

    expect(
      screen.getAllByRole('checkbox').map(({ props }) => props.accessibilityValue.text),
    ).toEqual(['Number 1. You picked 2', 'Number 2. You picked 1', 'Number 3']);
  });

  test('accepts the right order', async () => {
    await openQuiz(ORDER_PASSAGE);
    await answerQuestion(ORDER_QUESTION, true);

    expect(screen.getByText('You got it!')).toBeOnTheScreen();
  });

  test('lists the events in the right order after an incorrect answer', async () => {
    await openQuiz(ORDER_PASSAGE);
    await answerQuestion(ORDER_QUESTION, false);

    expect(screen.getAllByRole('checkbox').map(({ props }) => props.accessibilityLabel)).toEqual([
      'It took off.',
      'It flew.',
      'It came home.',
    ]);
  });
});

test('applies the text size and spacing of the Reader to the options', async () => {
  const services = await openReader(PASSAGE);
  await tapControls([
    'Reading comfort',
    'Size: large',
    'Letters: wide spacing',
    'Back to the story',
  ]);
  await finishReading(services, 120);

  expect(screen.getByText('Right answer 1')).toHaveStyle({
    fontSize: 28,
    letterSpacing: 28 * 0.07,
  });
});

describe('speech', () => {
  async function finishSpeech({ speech }) {
    const texts = [];
    while (speech.queue.length > 0) {
      texts.push(speech.queue[0].text);
      await runAndFlush(speech.finishUtterance);
    }
    return texts.join(' ');
  }

  test.each([
    [true, 'You got it!'],
    [false, 'Good try! The answer is: Right answer 1'],
  ])('with isCorrect %s, says "%s" and the evidence', async (isCorrect, expectedStart) => {
    const services = await openQuiz(PASSAGE, { isAutoSpeechEnabled: true });
    await answerQuestion(FIRST_QUESTION, isCorrect);

    expect(await finishSpeech(services)).toBe(
      `${expectedStart} The story says: The red kite flew over the hill and came home.`,
    );
  });

  test('says how to answer an ordering question', async () => {
    const services = await openQuiz(ORDER_PASSAGE, { isAutoSpeechEnabled: true });

    expect(await finishSpeech(services)).toMatch(/\? Tap them from first to last.$/);
  });

  test('an option replaces the question being spoken', async () => {
    const { speech } = await openQuiz();
    await tapControl('Say the question');
    await tapControl('Say: Other answer 1');

    expect(speech.queue).toMatchObject([{ text: 'Other answer 1' }]);
  });

  test('says each question when automatic speech is on', async () => {
    const { speech } = await openQuiz(PASSAGE, { isAutoSpeechEnabled: true });
    expect(speech.queue).toMatchObject([{ text: 'Which answer is right for number 1?' }]);

    await answerQuestion(FIRST_QUESTION, false);
    await tapControl('Next');
    expect(speech.queue).toMatchObject([{ text: 'Which answer is right for number 2?' }]);
  });
});

describe('passage review', () => {
  test('shows every page at once', async () => {
    await openQuiz();
    await tapControl('Look back');

    expect(getPageWords()).toHaveLength(130);
  });

  test('shows the title', async () => {
    await openQuiz();
    await tapControl('Look back');

    expect(screen.getByRole('heading', { name: PASSAGE.title })).toBeOnTheScreen();
  });

  test('More scrolls a passage that overflows', async () => {
    await openQuiz();
    await tapControl('Look back');
    const { props, instance } = screen
      .UNSAFE_getAllByType(ScrollView)
      .findLast((view) => within(view).queryByText(PASSAGE.title));
    await runAndFlush(() => {
      props.onContentSizeChange(390, 1200);
      props.onLayout({ nativeEvent: { layout: { height: 600 } } });
    });
    await tapControl('More');

    expect(instance.scrollTo).toHaveBeenLastCalledWith({ y: 390, animated: true });
  });

  test('returns on Android’s Back with the selection kept', async () => {
    await openQuiz();
    await tapControl('Other answer 1');
    await tapControl('Look back');
    await pressAndroidBack();

    expect(screen.getByLabelText('Other answer 1')).toBeChecked();
  });

  test('gives word help without counting a help tap', async () => {
    const services = await openQuiz();
    await tapControl('Look back');
    await tapWord(2);
    await tapControl('Got it');
    await tapControl('Back to the question');
    await answerQuiz(PASSAGE);

    expect(listSyncedRecords(services, 'session')).toMatchObject([{ helpTaps: 0 }]);
  });
});

describe('interruptions', () => {
  test('Android’s Back asks before dropping the session', async () => {
    await openQuiz();
    await pressAndroidBack();

    expect(screen.getByText('Leave this story?')).toBeOnTheScreen();
  });

  test('Android’s Back asks before dropping a restored session', async () => {
    await restartApp(await openQuiz());
    await pressAndroidBack();

    expect(screen.getByText('Leave this story?')).toBeOnTheScreen();
  });

  test('sizes the exit dialog in points', async () => {
    await openQuiz();
    await pressAndroidBack();

    expect(screen.getByTestId('modal-surface')).toHaveStyle({ maxHeight: 776.48 });
  });

  test('Android’s Back after the last answer opens Results', async () => {
    await openQuiz();
    await answerQuestion(FIRST_QUESTION, true);
    for (const question of LATER_QUESTIONS) {
      await tapControl('Next');
      await answerQuestion(question, true);
    }
    await pressAndroidBack();

    expect(screen.getByLabelText('100% accuracy')).toBeOnTheScreen();
  });

  test('a restart keeps a confirmed answer', async () => {
    const services = await openQuiz();
    await answerQuestion(FIRST_QUESTION, false);
    await restartApp(services);

    expect(screen.getByText('Good try!')).toBeOnTheScreen();
  });

  test('over 10 minutes in the background ends the session', async () => {
    const services = await openQuiz();
    await sendToBackground(services, 601_000);

    expect(screen.getByText('Welcome back!')).toBeOnTheScreen();
  });
});

describe.each([
  { width: 320, height: 568 },
  { width: 820, height: 1180 },
])('in a window of $width × $height', (size) => {
  beforeEach(() => Dimensions.set({ window: { ...Dimensions.get('window'), ...size } }));

  test('an answered ordering question shows its evidence once', async () => {
    await openQuiz(ORDER_PASSAGE);
    await tapControls(['It took off.', 'It flew.', 'It came home.', 'Check']);

    expect(screen.getAllByText(ORDER_QUESTION.evidence[0].sentence)).toHaveLength(1);
  });
});
