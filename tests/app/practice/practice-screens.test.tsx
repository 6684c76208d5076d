import { screen } from '@testing-library/react-native';
import { I18nextProvider } from 'react-i18next';
import { Platform } from 'react-native';

import {
  buildChildRecords,
  buildPracticeRoundRecord,
  buildSessionRecord,
} from '@/dev/record-builders';
import { renderApp, runAndFlush, sendToBackground } from '@/tests/support/render-app';
import { listSyncedRecords } from '@/tests/support/synced-records';
import { tapControl, tapControls } from '@/tests/support/user-actions';

const DAY_MS = 86_400_000;
const SHIP_SOLUTION = ['ship', 'Next', 'sh', 'i', 'p', 'Next'];

function renderWithRecords(records, childOverrides = {}) {
  return renderApp({ records: [...buildChildRecords(childOverrides), ...records] });
}

function buildYesterdaysTaps(...tappedWords) {
  return buildSessionRecord({ localDate: '2026-03-09', tappedWords });
}

function listSyncedResults(services) {
  return listSyncedRecords(services, 'practiceRound').map(({ results }) => results);
}

function listSpokenTexts(services) {
  return services.speech.utterances.map(({ text }) => text);
}

test("counts due words on Home, without names, numerals, heteronyms or today's taps", async () => {
  await renderWithRecords([
    buildYesterdaysTaps('ship', 'basket', 'mia', '42', 'read'),
    buildSessionRecord({ tappedWords: ['duck'] }),
  ]);

  expect(screen.getByLabelText('My words')).toHaveTextContent('My words2');
});

test('counts at most one round of words on Home', async () => {
  await renderWithRecords([buildYesterdaysTaps('ship', 'basket', 'duck', 'fish', 'hat', 'dog')]);

  expect(screen.getByLabelText('My words')).toHaveTextContent('My words4');
});

test('drops a word that was last tapped more than 30 days ago', async () => {
  await renderWithRecords([buildSessionRecord({ localDate: '2026-02-07', tappedWords: ['ship'] })]);

  await tapControl('My words');

  expect(screen.getByText('No words yet')).toBeOnTheScreen();
});

test('collects a word after correct rounds 1, 3 and 7 days apart', async () => {
  const services = await renderWithRecords([buildSessionRecord({ tappedWords: ['ship'] })]);
  await tapControl('My words');

  for (const intervalDays of [1, 3, 7]) {
    await sendToBackground(services, (intervalDays - 1) * DAY_MS);
    expect(await screen.findByText('No words to practice today')).toBeOnTheScreen();
    await sendToBackground(services, DAY_MS);
    await tapControls(['Practice', ...SHIP_SOLUTION, 'Done']);
  }

  expect(screen.getByText('Collected: 1')).toBeOnTheScreen();
  expect(screen.getByLabelText('ship')).toHaveAccessibilityValue({ text: '3 stars of 3' });
});

test('syncs one record for a round', async () => {
  const services = await renderWithRecords([buildYesterdaysTaps('ship')]);

  await tapControls(['My words', 'Practice', ...SHIP_SOLUTION, 'Done']);

  expect(listSyncedResults(services)).toEqual([[{ word: 'ship', correctStreak: 1 }]]);
});

test('counts no reading minutes for a round', async () => {
  const services = await renderWithRecords([buildYesterdaysTaps('ship')]);

  await tapControls(['My words', 'Practice']);
  services.clock.advanceBy(120_000);
  await tapControls([...SHIP_SOLUTION, 'Done', 'Back']);

  expect(screen.getByLabelText('Daily goal')).toHaveAccessibilityValue({ now: 0 });
});

test('lets the child try again after an incorrect answer', async () => {
  await renderWithRecords([buildYesterdaysTaps('ship')]);

  await tapControls(['My words', 'Practice', 'ship', 'Next', 'p']);

  expect(screen.getByText('Try another one')).toBeOnTheScreen();
});

test('keeps the streak after an incorrect answer', async () => {
  const services = await renderWithRecords([buildPracticeRoundRecord('2026-03-01', { ship: 2 })]);

  await tapControls(['My words', 'Practice', 'ship', 'Next', 'p', 'sh', 'i', 'p']);

  expect(listSyncedResults(services).at(-1)).toEqual([{ word: 'ship', correctStreak: 2 }]);
});

test('keeps the finished words of a round that is closed early', async () => {
  const services = await renderWithRecords([buildYesterdaysTaps('ship', 'basket')]);

  await tapControls(['My words', 'Practice', ...SHIP_SOLUTION, 'basket', 'Close']);

  expect(screen.getByText('1 word is ready')).toBeOnTheScreen();
  expect(listSyncedResults(services)).toEqual([[{ word: 'ship', correctStreak: 1 }]]);
});

test('speaks the word when an exercise opens and on request', async () => {
  const services = await renderWithRecords([buildYesterdaysTaps('ship')]);

  await tapControls(['My words', 'Practice', 'Hear the word']);

  expect(listSpokenTexts(services)).toEqual(['ship', 'ship']);
});

test('repeats the word after an incorrect answer', async () => {
  const services = await renderWithRecords([buildYesterdaysTaps('ship')]);
  await tapControls(['My words', 'Practice', 'ship', 'Next']);
  services.speech.utterances.length = 0;

  await tapControls(['p', 'sh']);

  expect(listSpokenTexts(services)).toEqual(['ship']);
});

test('speaks the instruction before the word when prompts are spoken automatically', async () => {
  const services = await renderWithRecords([buildYesterdaysTaps('ship')], {
    isAutoSpeechEnabled: true,
  });

  await tapControls(['My words', 'Practice']);
  await runAndFlush(() => services.speech.finishUtterance());

  expect(listSpokenTexts(services).slice(-2)).toEqual(['Find the word', 'ship']);
});

test('speaks a word collected a year ago when it is tapped', async () => {
  const services = await renderWithRecords([buildPracticeRoundRecord('2025-03-01', { whale: 3 })]);

  await tapControls(['My words', 'whale']);

  expect(listSpokenTexts(services)).toEqual(['whale']);
});

test('offers a retry when the records cannot be read', async () => {
  const services = await renderWithRecords([buildPracticeRoundRecord('2025-03-01', { whale: 3 })]);
  services.setStorageReadMode('fail');

  await tapControl('My words');
  expect(screen.getByText('Your words didn’t load')).toBeOnTheScreen();
  services.setStorageReadMode('succeed');
  await tapControl('Try again');

  expect(await screen.findByLabelText('whale')).toBeOnTheScreen();
});

describe('when speech fails', () => {
  async function openRound(childOverrides = {}) {
    const services = await renderWithRecords([buildYesterdaysTaps('ship')], childOverrides);
    // No tile of the build exercise shows the whole word.
    await tapControls(['My words', 'Practice', 'ship', 'Next']);
    return services;
  }

  test.each([false, true])(
    'prints the word with isAutoSpeechEnabled %s',
    async (isAutoSpeechEnabled) => {
      const { speech } = await openRound({ isAutoSpeechEnabled });
      expect(screen.queryByText('ship')).toBeNull();

      while (speech.queue.length > 0) await runAndFlush(speech.failUtterance);

      expect(screen.getByText('ship')).toBeOnTheScreen();
    },
  );

  test('hides the word once the engine speaks it', async () => {
    const { speech } = await openRound();
    await runAndFlush(speech.failUtterance);

    await tapControl('Hear the word');
    await runAndFlush(speech.finishUtterance);

    expect(screen.queryByText('ship')).toBeNull();
  });
});

describe('screen reader', () => {
  test('announces only the solved prompt', async () => {
    const { screenReader } = await renderWithRecords([buildYesterdaysTaps('ship')]);
    await tapControl('My words');
    const announceSpy = jest.spyOn(screenReader, 'announceMessage');

    await tapControls(['Practice', 'ship', 'Next', 'p']);

    expect(announceSpy.mock.calls.map(([message]) => message)).toEqual(['That’s it!']);
  });

  test('describes a rejected tile', async () => {
    await renderWithRecords([buildYesterdaysTaps('ship')]);

    await tapControls(['My words', 'Practice', 'ship', 'Next', 'p']);

    expect(screen.getByLabelText('p')).toHaveAccessibilityValue({ text: 'Try another one' });
  });

  test('gives a word card’s value in English to VoiceOver and translated to TalkBack', async () => {
    await renderWithRecords([buildPracticeRoundRecord('2025-03-01', { whale: 3 })]);
    await tapControl('My words');

    await runAndFlush(() =>
      screen.UNSAFE_getByType(I18nextProvider).props.i18n.changeLanguage('es'),
    );

    expect(screen.getByLabelText('whale')).toHaveAccessibilityValue({
      text: Platform.OS === 'ios' ? '3 stars of 3' : /estrellas/,
    });
  });
});
