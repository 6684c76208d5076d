import { fireEvent, screen } from '@testing-library/react-native';

import { buildPassage } from '@/dev/passage-builder';
import {
  answerQuestion,
  finishReading,
  openReader,
  startReading,
} from '@/tests/support/reading-actions';
import { advanceTime, renderApp, runAndFlush } from '@/tests/support/render-app';
import { tapControl } from '@/tests/support/user-actions';

const FIRST_PARAGRAPH = 'A ship had a basket.';
const PASSAGE = buildPassage({
  wordCount: 135,
  body: `${FIRST_PARAGRAPH}\n\n${buildPassage({ wordCount: 130 }).body}`,
});
const [FIRST_QUESTION, SECOND_QUESTION] = PASSAGE.questions;

async function openWithScreenReader() {
  const services = await renderApp({ cachedPassages: [PASSAGE], isScreenReaderEnabled: true });
  await startReading(PASSAGE);
  return services;
}

/** Runs the pending focus requests and returns the label or text of the last one's view. */
async function flushFocusRequests(services) {
  const focusSpy = jest.spyOn(services.screenReader, 'moveFocus');
  await advanceTime(services, 500);
  const props = focusSpy.mock.lastCall?.[0].props;
  return props?.accessibilityLabel ?? props?.children.props.children;
}

async function emitParagraphEvent(eventName, nativeEvent = {}) {
  await runAndFlush(() =>
    fireEvent(screen.getByLabelText(FIRST_PARAGRAPH), eventName, { nativeEvent }),
  );
}

describe('focus', () => {
  test('moves to the first paragraph after a page turn', async () => {
    const services = await openWithScreenReader();
    await tapControl('Next page');

    expect(await flushFocusRequests(services)).toMatch(/came home\.$/);
  });

  test('does not move during narration', async () => {
    const services = await openWithScreenReader();
    await tapControl('Read to me');
    await tapControl('Next page');

    expect(await flushFocusRequests(services)).toBeUndefined();
  });

  test('moves to the feedback, which includes the correction', async () => {
    const services = await openWithScreenReader();
    await finishReading(services, 120);
    await answerQuestion(FIRST_QUESTION, false);

    expect(await flushFocusRequests(services)).toBe('Good try! The answer is: Right answer 1');
  });

  test('moves to the next question', async () => {
    const services = await openWithScreenReader();
    await finishReading(services, 120);
    await answerQuestion(FIRST_QUESTION, true);
    await tapControl('Next');

    expect(await flushFocusRequests(services)).toBe(SECOND_QUESTION.prompt);
  });
});

describe('word actions', () => {
  test('a paragraph has one action for each distinct word', async () => {
    await openWithScreenReader();
    const { accessibilityActions } = screen.getByLabelText(FIRST_PARAGRAPH).props;

    expect(accessibilityActions.flatMap(({ label }) => label ?? [])).toEqual([
      'A',
      'ship',
      'had',
      'basket',
    ]);
  });

  test('an action opens and focuses the help for its word', async () => {
    const services = await openWithScreenReader();
    await emitParagraphEvent('accessibilityAction', { actionName: 'word:basket' });

    expect(await flushFocusRequests(services)).toBe('Syllables: bas, ket');
  });

  test('activating a paragraph announces how to select a word', async () => {
    const { screenReader } = await openWithScreenReader();
    const announceSpy = jest.spyOn(screenReader, 'announceMessage');
    await emitParagraphEvent('accessibilityTap');

    expect(announceSpy.mock.lastCall[0]).toMatch(/pick a word/);
  });

  test('the activate action opens no word help', async () => {
    const { screenReader } = await openWithScreenReader();
    const announceSpy = jest.spyOn(screenReader, 'announceMessage');
    await emitParagraphEvent('accessibilityAction', { actionName: 'activate' });

    expect(announceSpy.mock.lastCall[0]).toMatch(/pick a word/);
    expect(screen.queryByLabelText('Got it')).toBeNull();
  });

  test('a paragraph gains its actions when a screen reader starts', async () => {
    const { screenReader } = await openReader(PASSAGE);
    await runAndFlush(() => screenReader.setEnabled(true));

    expect(screen.getByLabelText(FIRST_PARAGRAPH)).toHaveProp('accessibilityActions');
  });

  test('a paragraph has no actions without a screen reader', async () => {
    await openReader(PASSAGE);

    expect(screen.getByLabelText(FIRST_PARAGRAPH)).not.toHaveProp('accessibilityActions');
  });
});

describe('escape gesture', () => {
  test('asks before dropping the session', async () => {
    await openWithScreenReader();
    await emitParagraphEvent('accessibilityEscape');

    expect(screen.getByText('Leave this story?')).toBeOnTheScreen();
  });

  test('closes word help', async () => {
    await openWithScreenReader();
    await emitParagraphEvent('accessibilityAction', { actionName: 'word:basket' });
    await runAndFlush(() => fireEvent(screen.getByLabelText('Got it'), 'accessibilityEscape'));

    expect(screen.getByLabelText('Next page')).toBeOnTheScreen();
  });
});
