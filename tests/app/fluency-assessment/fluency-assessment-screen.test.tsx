import { fireEvent, screen, within } from '@testing-library/react-native';

import { countChartMarks, openDashboard } from '@/tests/support/dashboard-actions';
import {
  advanceTime,
  pressAndroidBack,
  renderApp,
  runAndFlush,
  sendToBackground,
} from '@/tests/support/render-app';
import { listSyncedRecords } from '@/tests/support/synced-records';
import { passParentGate, tapControl, tapControls } from '@/tests/support/user-actions';

async function startAssessment(gradeLabel = 'Grade 1') {
  const services = await renderApp();
  await openDashboard();
  await tapControl('Do a reading check');
  await tapControl(gradeLabel);
  await tapControl('Start the minute');
  return services;
}

function getPassageWords() {
  return within(screen.getByTestId('assessment-passage')).getAllByText(/./);
}

function getOpeningWords() {
  return getPassageWords()
    .slice(0, 10)
    .map((word) => word.props.children);
}

async function tapWords(...tokenIndexes) {
  const words = getPassageWords();
  for (const tokenIndex of tokenIndexes)
    await runAndFlush(() => fireEvent.press(words[tokenIndex]));
}

async function advanceSeconds(services, seconds) {
  services.clock.advanceBy(seconds * 1000 - 200);
  await advanceTime(services, 200);
}

async function saveAssessment(services) {
  await tapControl('Save the result');
  await advanceTime(services, 200);
  return listSyncedRecords(services, 'fluencyAssessment')[0];
}

test('scores 40 words with 2 misread as 38 correct per minute and 95% accuracy', async () => {
  const services = await startAssessment();
  await tapWords(3, 10);
  await advanceSeconds(services, 60);
  await tapWords(39);

  await saveAssessment(services);

  expect(screen.getByText('38')).toBeOnTheScreen();
  expect(screen.getByLabelText('Word accuracy: 95%')).toBeOnTheScreen();
  expect(screen.getByText('Below the median of 60 (Grade 1, spring).')).toBeOnTheScreen();
  expect(screen.getByText(/a guide, not a diagnosis/)).toBeOnTheScreen();
});

test('graphs words correct per minute and word accuracy', async () => {
  const services = await startAssessment();
  await advanceSeconds(services, 60);
  await tapWords(54);

  await saveAssessment(services);

  expect(countChartMarks('Words correct per minute, graph with 1 point')).toBe(1);
  expect(countChartMarks('Word accuracy, graph with 1 point')).toBe(1);
});

test('shows the saved result on the dashboard', async () => {
  const services = await startAssessment();
  await advanceSeconds(services, 60);
  await tapWords(54);
  await saveAssessment(services);

  await tapControl('Done');

  expect(screen.getByText(/^Latest, Mar 10, 2026: 55 words correct per minute/)).toBeOnTheScreen();
});

test('preselects the confirmed grade in the next assessment', async () => {
  await startAssessment('Kindergarten');
  await pressAndroidBack();
  await tapControl('Leave');

  await tapControl('Do a reading check');

  expect(screen.getByLabelText('Kindergarten')).toBeChecked();
});

test('clears a mark on a second tap', async () => {
  await startAssessment();

  await tapWords(3, 5, 3);

  expect(screen.getAllByLabelText(/, misread$/)).toHaveLength(1);
});

test('cannot save before the last word is tapped', async () => {
  await advanceSeconds(await startAssessment(), 60);

  expect(screen.getByText('Time’s up. Tap the last word reached.')).toBeOnTheScreen();
  expect(screen.getByLabelText('Save the result')).toBeDisabled();
});

test('accepts a misread word after the minute has ended', async () => {
  const services = await startAssessment();
  await advanceSeconds(services, 60);
  await tapWords(29);

  await tapControl('Misread words');
  await tapWords(4);

  expect(await saveAssessment(services)).toMatchObject({ attemptedWordCount: 30, errorCount: 1 });
});

test('records the whole passage and the elapsed time when the child finishes early', async () => {
  const services = await startAssessment();
  const attemptedWordCount = getPassageWords().length;
  await advanceSeconds(services, 45);

  await tapControl('Reached the end');

  expect(await saveAssessment(services)).toMatchObject({ attemptedWordCount, durationSeconds: 45 });
});

test('refuses a result above 400 words a minute', async () => {
  await advanceSeconds(await startAssessment(), 2);

  await tapControl('Reached the end');

  expect(screen.getByText(/^That is over 400 words a minute/)).toBeOnTheScreen();
  expect(screen.queryByLabelText('Save the result')).toBeNull();
});

test('moves the last word on the next tap after a result above 400 words a minute', async () => {
  const services = await startAssessment();
  await advanceSeconds(services, 12);
  await tapControl('Reached the end');

  await tapWords(14);

  expect(await saveAssessment(services)).toMatchObject({ attemptedWordCount: 15, errorCount: 0 });
});

test('keeps the marks and the remaining time through 5 minutes in the background', async () => {
  const services = await startAssessment();
  await tapWords(3);
  await advanceSeconds(services, 20);

  await sendToBackground(services, 300_000);
  await passParentGate();
  await tapControl('Resume');
  await advanceSeconds(services, 5);

  expect(screen.getByText('35 s')).toBeOnTheScreen();
  expect(screen.getAllByLabelText(/, misread$/)).toHaveLength(1);
});

test('stops the timer while it asks whether to leave', async () => {
  const services = await startAssessment();
  await pressAndroidBack();
  await advanceSeconds(services, 30);

  await tapControl('Stay');
  await advanceSeconds(services, 1);

  expect(screen.getByText('59 s')).toBeOnTheScreen();
});

test('uses another passage after "Start over"', async () => {
  await startAssessment();
  const firstOpeningWords = getOpeningWords();
  await tapControl('Pause');

  await tapControl('Start over');
  await tapControl('Start the minute');

  expect(getOpeningWords()).not.toEqual(firstOpeningWords);
});

test('uses another passage after an assessment was left', async () => {
  await startAssessment();
  const firstOpeningWords = getOpeningWords();
  await pressAndroidBack();

  await tapControls(['Leave', 'Do a reading check', 'Start the minute']);

  expect(getOpeningWords()).not.toEqual(firstOpeningWords);
});

test('exempts its passage from the free limit', async () => {
  const services = await startAssessment();

  expect(listSyncedRecords(services, 'passageOpen')).toMatchObject([{ isExempt: true }]);
});
