import { fireEvent, screen } from '@testing-library/react-native';
import { useKeepAwake } from 'expo-keep-awake';
import { ScrollView } from 'react-native';

import { getBundledPassages } from '@/content/bundled-passages';
import { PARENT_EMAIL } from '@/dev/seed-device';
import { pressAndroidBack, renderApp, runAndFlush } from '@/tests/support/render-app';
import {
  doubleTapControl,
  fillField,
  passParentGate,
  tapControl,
  tapControls,
} from '@/tests/support/user-actions';

jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));

async function startTest(birthYear = '2016') {
  const services = await renderApp({ records: [], activeChildId: null });
  await tapControl('Add a reader');
  await passParentGate();
  await fillField('Nickname', 'Noor');
  await fillField('Birth year', birthYear);
  await tapControl('Find my level');
  await tapControl('Start');
  return services;
}

async function answerPassage(level, answerResults) {
  const passage = getBundledPassages(level).find(({ title }) => screen.queryByText(title));
  await tapControl('Done');
  for (const isCorrect of answerResults) {
    const { options, correct } = passage.questions.find(({ prompt }) => screen.queryByText(prompt));
    await tapControl(options.find((_option, index) => (index === correct[0]) === isCorrect));
    await tapControl('Next');
  }
}

async function finishAtLevelFive() {
  await answerPassage(3, [true, true]);
  await answerPassage(7, [false, true]);
  await answerPassage(5, [true, true]);
  await tapControl('I’m the grown-up');
  await passParentGate();
}

test('saves the accepted level without a session or a passage open', async () => {
  const services = await startTest();
  await finishAtLevelFive();

  await tapControl('Use level 5');
  await tapControl('Save');

  const records = services.backend.listRecords(PARENT_EMAIL);
  expect(records.map(({ type }) => type).sort()).toEqual([
    'consent',
    'levelChange',
    'pet',
    'profile',
  ]);
  expect(records).toContainEqual(expect.objectContaining({ level: 5, reason: 'placement' }));
});

test('lets the parent change the suggested level', async () => {
  await startTest();
  await finishAtLevelFive();

  await tapControl('Decrease: Reading level');
  await tapControl('Use level 4');

  expect(screen.getByText('Level 4')).toBeOnTheScreen();
  expect(screen.getByLabelText('Nickname')).toHaveDisplayValue('Noor');
});

test('shows the result only after the gate is passed again', async () => {
  await startTest();

  await tapControl('Too hard');
  expect(screen.getByText('Hand this to a grown-up.')).toBeOnTheScreen();
  await pressAndroidBack();
  expect(screen.queryByText('We suggest level 1')).toBeNull();
  await passParentGate();

  expect(screen.getByText('We suggest level 1')).toBeOnTheScreen();
});

test('locks the gate over the unsaved profile when the child leaves', async () => {
  await startTest();

  await pressAndroidBack();
  await tapControl('I’m the grown-up');
  expect(screen.getByText('Solve this to continue')).toBeOnTheScreen();
  expect(screen.queryByLabelText('Nickname')).toBeNull();
  await passParentGate();

  expect(screen.getByLabelText('Nickname')).toHaveDisplayValue('Noor');
});

test.each([
  ['Look back', ['Done', 'Look back']],
  ['a canceled exit', ['Close', 'Keep reading']],
])('continues after %s', async (_name, labels) => {
  await startTest();

  await tapControls(labels);
  await finishAtLevelFive();

  expect(screen.getByText('We suggest level 5')).toBeOnTheScreen();
});

test('keeps the result when the child closes the gate', async () => {
  await startTest();
  await tapControls(['Too hard', 'I’m the grown-up', 'Close']);

  await tapControl('I’m the grown-up');
  await passParentGate();

  expect(screen.getByText('We suggest level 1')).toBeOnTheScreen();
});

test('shows More instead of Done while text is below the viewport', async () => {
  await startTest();
  const { props } = screen
    .UNSAFE_getAllByType(ScrollView)
    .findLast((view) => view.props.onContentSizeChange);
  await runAndFlush(() => {
    props.onContentSizeChange(390, 1200);
    props.onLayout({ nativeEvent: { layout: { height: 600 } } });
  });

  expect(screen.getByLabelText(/^(More|Done)$/)).toHaveAccessibleName('More');
});

test('fails one level on a double tap on Too hard', async () => {
  await startTest();
  await answerPassage(3, [true, true]);
  await doubleTapControl('Too hard', 'Too hard');

  expect(getBundledPassages(5).filter(({ title }) => screen.queryByText(title))).toHaveLength(1);
});

test('speaks the instruction to a six-year-old whose profile is unsaved', async () => {
  const { speech } = await startTest('2020');

  expect(speech.queue[0].text).toMatch(/^Read this by yourself/);
});

test('keeps the screen awake while the child reads', async () => {
  useKeepAwake.mockClear();
  await startTest();

  expect(useKeepAwake).toHaveBeenCalled();
});

test.each([
  ['a passage', [], 'Keep reading'],
  ['the completion view', ['Too hard'], 'Solve this to continue'],
])('guards VoiceOver’s escape gesture on %s', async (_name, labels, expectedText) => {
  await startTest();
  await tapControls(labels);
  await runAndFlush(() => fireEvent(screen.getByLabelText('Close'), 'accessibilityEscape'));

  expect(screen.getByText(expectedText)).toBeOnTheScreen();
});
