import { fireEvent, screen, within } from '@testing-library/react-native';
import { Dimensions, ScrollView, Text } from 'react-native';

import { buildPassage } from '@/dev/passage-builder';
import { PARENT_EMAIL } from '@/dev/seed-device';
import { getPageWords, openReader, tapWord } from '@/tests/support/reading-actions';
import { advanceTime, pressAndroidBack, runAndFlush } from '@/tests/support/render-app';
import { tapControl, tapText } from '@/tests/support/user-actions';

const FIRST_PARAGRAPH =
  'A ship had a basket on deck. At ten sharp, we wind the clock up and go to bed, Tom.';
const PASSAGE = buildPassage({
  wordCount: 130,
  body: `${FIRST_PARAGRAPH}\n\n${buildPassage({ wordCount: 110 }).body}`,
});

async function openNarration() {
  const services = await openReader(PASSAGE);
  await tapControl('Read to me');
  return services;
}

function getHighlightedText() {
  return getPageWords()
    .filter(({ props }) => props.style.backgroundColor)
    .map(({ props }) => props.children.replaceAll('\u200C', ''))
    .join(' ');
}

function listQueuedTexts({ speech }) {
  return speech.queue.map(({ text }) => text);
}

/** Reports the page's dimensions, as the native scroll view does after a layout pass. */
async function emitPageLayout({ height, contentHeight }) {
  const scrollView = screen
    .UNSAFE_getAllByType(ScrollView)
    .findLast((view) => within(view).queryByLabelText(FIRST_PARAGRAPH));
  await runAndFlush(() => {
    scrollView.props.onContentSizeChange(390, contentHeight);
    scrollView.props.onLayout({ nativeEvent: { layout: { height } } });
  });
  return scrollView.instance;
}

test('gives a screen reader each paragraph as one element', async () => {
  await openReader(PASSAGE);

  expect(screen.getByLabelText(FIRST_PARAGRAPH)).toHaveProp('accessible', true);
});

test('More scrolls a page that overflows', async () => {
  await openReader(PASSAGE);
  const scrollView = await emitPageLayout({ height: 600, contentHeight: 1200 });
  await tapControl('More');

  expect(scrollView.scrollTo).toHaveBeenLastCalledWith({ y: 390, animated: true });
});

test('pulling down a page that fits does not show More', async () => {
  await openReader(PASSAGE);
  const scrollView = await emitPageLayout({ height: 620, contentHeight: 600 });
  await runAndFlush(() =>
    scrollView.props.onScroll({ nativeEvent: { contentOffset: { y: -80 } } }),
  );

  expect(screen.getByLabelText('Next page')).toBeOnTheScreen();
});

test.each([500, 1200])(
  'a single page with a content height of %d has a progress of 50',
  async (contentHeight) => {
    await openReader(buildPassage({ body: FIRST_PARAGRAPH }));
    await emitPageLayout({ height: 600, contentHeight });

    expect(screen.getByLabelText('Page 1 of 1')).toHaveAccessibilityValue({ now: 50 });
  },
);

test('prevents ligatures in the displayed words and not in the accessibility label', async () => {
  await openReader(buildPassage({ body: 'Fluffy fish flap.' }));

  expect(screen.getByLabelText('Fluffy fish flap.')).toHaveTextContent(
    'Fluf\u200Cfyf\u200Cishf\u200Clap.',
  );
});

describe('word help', () => {
  test('shows the syllables of a long word', async () => {
    await openReader(PASSAGE);
    await tapText('basket');

    expect(screen.getByLabelText('Syllables: bas, ket')).toBeOnTheScreen();
  });

  test('shows the graphemes of a short word', async () => {
    await openReader(PASSAGE);
    await tapText('ship');

    expect(screen.getByText('sh · i · p')).toBeOnTheScreen();
  });

  test('marks a silent e', async () => {
    await openReader(PASSAGE);
    await tapText('kite');

    expect(screen.getByLabelText('Sounds: k, i, t, silent e')).toHaveTextContent(
      /k · i · te.*silent e/,
    );
  });

  test('shows the meaning of a vocabulary word', async () => {
    await openReader(PASSAGE);
    await tapText('kite');

    expect(screen.getByText('A toy that flies in the wind on a string.')).toBeOnTheScreen();
  });

  test('says a heteronym within its phrase', async () => {
    const services = await openReader(PASSAGE);
    await tapText('wind');
    await tapControl('Say “wind”');

    expect(listQueuedTexts(services)).toEqual(['we wind the clock up and go to bed']);
  });

  test('says the word at once when automatic speech is on', async () => {
    const services = await openReader(PASSAGE, { isAutoSpeechEnabled: true });
    await tapText('ship');

    expect(listQueuedTexts(services)).toEqual(['ship']);
  });

  test('scrolls the tapped word above the sheet one frame after the viewport shrinks', async () => {
    await openReader(PASSAGE);
    await tapText('ship');
    Text.prototype.measureLayout.mockImplementationOnce((_parent, onMeasure) => onMeasure(0, 500));
    const scrollView = await emitPageLayout({ height: 440, contentHeight: 1200 });
    scrollView.scrollTo.mockClear();
    await runAndFlush(() => jest.advanceTimersByTime(16));

    expect(scrollView.scrollTo).toHaveBeenLastCalledWith({ y: 360, animated: true });
  });

  test('closes on Android’s Back without asking to leave', async () => {
    await openReader(PASSAGE);
    await tapText('ship');
    await pressAndroidBack();

    expect(screen.queryByLabelText('Got it')).toBeNull();
    expect(screen.getByLabelText('Next page')).toBeOnTheScreen();
  });
});

describe('narration', () => {
  test('highlights the sentence while the engine sends no word boundaries', async () => {
    await openNarration();

    expect(getHighlightedText()).toBe('A ship had a basket on deck.');
  });

  test('highlights the word at a boundary', async () => {
    const { speech } = await openNarration();
    await runAndFlush(() => speech.emitWordBoundary(13));

    expect(getHighlightedText()).toBe('basket');
  });

  test('turns the page after its last sentence', async () => {
    const { speech } = await openNarration();
    for (let count = 0; count < 12; count += 1) await runAndFlush(speech.finishUtterance);

    expect(screen.getByLabelText('Page 2 of 2')).toBeOnTheScreen();
    expect(getHighlightedText()).toBe('The red kite flew over the hill and came home.');
  });

  test('follows a page turn and ends with the passage', async () => {
    const { speech } = await openNarration();
    await tapControl('Next page');
    await runAndFlush(speech.finishUtterance);

    expect(screen.getByLabelText('Read to me')).toBeOnTheScreen();
    expect(getHighlightedText()).toBe('');
  });

  test('repeats the current sentence at the slow rate', async () => {
    const { speech } = await openNarration();
    await runAndFlush(speech.finishUtterance);
    await tapControl('Slow');

    expect(speech.queue).toMatchObject([
      { text: 'At ten sharp, we wind the clock up and go to bed, Tom.', rate: 0.65 },
    ]);
  });

  test.each([
    ['Stop', () => tapControl('Stop')],
    ['Pause', () => tapControl('Pause')],
    ['a word tap', () => tapWord(1)],
  ])('stops on %s', async (_name, interruptNarration) => {
    const services = await openNarration();
    await interruptNarration();

    expect(listQueuedTexts(services)).toEqual([]);
  });

  test('stops when the engine reports an error', async () => {
    const services = await openNarration();
    await runAndFlush(services.speech.failUtterance);

    expect(listQueuedTexts(services)).toEqual([]);
  });

  test('recovers when the engine never calls back', async () => {
    const services = await openNarration();
    await advanceTime(services, 9000);

    expect(screen.getByLabelText('Read to me')).toBeOnTheScreen();
  });
});

describe('reader settings', () => {
  async function chooseSetting(label) {
    const services = await openReader(PASSAGE);
    await tapControl('Reading comfort');
    await tapControl(label);
    return services;
  }

  test.each([
    ['Size: extra large', { fontSize: 34 }],
    ['Letters: wide spacing', { letterSpacing: expect.closeTo(1.75), paddingHorizontal: 6.25 }],
    ['Lines: extra wide spacing', { lineHeight: 56 }],
  ])('%s changes the text while the sheet is open', async (label, expectedStyle) => {
    await chooseSetting(label);

    expect(getPageWords({ includeHiddenElements: true })[0].props.style).toMatchObject(
      expectedStyle,
    );
  });

  test('caps the largest size at 200% system text', async () => {
    Dimensions.set({ window: { width: 320, height: 568, scale: 2, fontScale: 2 } });
    await chooseSetting('Size: extra large');

    expect(getPageWords({ includeHiddenElements: true })[0]).toHaveStyle({ fontSize: 50 });
  });

  test('syncs the page tint', async () => {
    const { backend } = await chooseSetting('Color: blue');

    expect(backend.listRecords(PARENT_EMAIL)).toContainEqual(
      expect.objectContaining({ type: 'readerSettings', pageTint: 'blue' }),
    );
  });

  test('with line focus, the main button turns the page only from the last line', async () => {
    await chooseSetting('One line at a time');
    await tapControl('Back to the story');
    await runAndFlush(() =>
      fireEvent(getPageWords()[0], 'layout', { nativeEvent: { layout: { height: 120 } } }),
    );

    await tapControl('More');
    expect(screen.queryByLabelText('Next page')).toBeNull();
    await tapControl('Next line');
    expect(screen.getByLabelText('Next page')).toBeOnTheScreen();
  });
});

describe('render counts', () => {
  async function listRenderedWords(action) {
    const renderSpy = jest.spyOn(Text.prototype, 'render');
    await action();
    const words = renderSpy.mock.contexts
      .filter(({ props }) => props.onPress)
      .map(({ props }) => props.children);
    renderSpy.mockRestore();
    return words;
  }

  test('the timer re-renders no word', async () => {
    const services = await openReader(PASSAGE);

    expect(await listRenderedWords(() => advanceTime(services, 11_000))).toEqual([]);
  });

  test('a word tap re-renders the previous and the tapped word', async () => {
    await openReader(PASSAGE);
    await tapText('ship');

    expect(await listRenderedWords(() => tapText('clock'))).toEqual(['ship', 'clock']);
  });

  test('a narration step re-renders the previous and the spoken word', async () => {
    const { speech } = await openNarration();
    await runAndFlush(() => speech.emitWordBoundary(2));

    expect(await listRenderedWords(() => runAndFlush(() => speech.emitWordBoundary(7)))).toEqual([
      'ship',
      'had',
    ]);
  });
});

describe('accessibility', () => {
  test('hides the screen behind the settings sheet', async () => {
    await openReader(PASSAGE);
    await tapControl('Reading comfort');

    expect(screen.queryByLabelText('Pause')).toBeNull();
  });

  test('exposes neither the handle nor the background of a sheet', async () => {
    await openReader(PASSAGE);
    await tapControl('Reading comfort');

    expect(screen.queryAllByLabelText(/^Bottom sheet/i)).toHaveLength(0);
  });
});
