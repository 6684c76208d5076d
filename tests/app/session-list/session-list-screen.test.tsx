import { screen } from '@testing-library/react-native';

import { buildChildRecords, buildSessionRecord } from '@/dev/record-builders';
import { openDashboard, scrollList } from '@/tests/support/dashboard-actions';
import { renderApp, runAndFlush } from '@/tests/support/render-app';
import { tapControl } from '@/tests/support/user-actions';

const OLD_SESSIONS = Array(40).fill({ localDate: '2025-11-20', passageTitle: 'The Old Well' });

async function renderSessionList(sessions) {
  const services = await renderApp({
    records: [
      ...buildChildRecords({ createdAt: '2025-10-01T15:00:00.000Z' }),
      ...sessions.map((session) => buildSessionRecord(session)),
    ],
  });
  await openDashboard();
  await scrollList(services, 'progress-list');
  await tapControl('See all sessions');
  await runAndFlush();
  return services;
}

async function renderSessionDetail(session) {
  await renderSessionList([session]);
  await tapControl(/^The Red Kite/);
  await runAndFlush();
}

describe('list', () => {
  test('lists the newest session first and marks each special kind', async () => {
    await renderSessionList([
      { localDate: '2026-03-07', isReread: true },
      { localDate: '2026-03-08', isNarrated: true },
      { localDate: '2026-03-09', readSeconds: 9, wpm: 720, exceedsMaxWpm: true },
      { localDate: '2026-03-10', state: 'abandoned' },
    ]);

    const labels = screen
      .getAllByLabelText(/^The Red Kite/)
      .map((row) => row.props.accessibilityLabel);
    expect(labels).toEqual([
      'The Red Kite, 2\u00A0min, Not finished',
      'The Red Kite, 9\u00A0s, 4 of 4 right, Very fast',
      'The Red Kite, 2\u00A0min, 4 of 4 right, Listened',
      'The Red Kite, 2\u00A0min, 60 words a minute, 4 of 4 right, Reread',
    ]);
  });

  test('loads older months, past empty ones, only at the end of the list', async () => {
    const services = await renderSessionList([...OLD_SESSIONS, ...Array(20).fill({})]);
    const getItem = jest.spyOn(services.keyValueStorage, 'getItem');

    await scrollList(services, 'session-list');

    expect(getItem.mock.calls.map(([key]) => key.slice(-7))).toEqual(['2025-11']);
    expect(screen.getByText('Thursday, November 20, 2025')).toBeOnTheScreen();
  });

  test('keeps the loaded sessions when an older month fails to load', async () => {
    const services = await renderSessionList([...OLD_SESSIONS, ...Array(20).fill({})]);
    services.setStorageReadMode('fail');

    await scrollList(services, 'session-list');

    expect(screen.getByText('Couldn’t open the history')).toBeOnTheScreen();
    expect(screen.getAllByLabelText(/^The Red Kite/)).toHaveLength(20);
  });

  test('includes a session dated before the profile was created', async () => {
    await renderSessionList([{ localDate: '2024-05-01' }]);

    expect(await screen.findByText('Wednesday, May 1, 2024')).toBeOnTheScreen();
    expect(screen.getByText('That’s every session')).toBeOnTheScreen();
  });
});

describe('detail', () => {
  test('shows the time, quiz accuracy, self-timed speed and tapped words', async () => {
    await renderSessionDetail({ readSeconds: 135, wpm: 53, tappedWords: ['string', 'string'] });

    expect(screen.getByLabelText('Reading time: 2 min 15 s')).toBeOnTheScreen();
    expect(screen.getByLabelText('Quiz accuracy: 100%')).toBeOnTheScreen();
    expect(screen.getByLabelText('Self-timed words a minute: 53')).toBeOnTheScreen();
    expect(screen.getByText('string')).toBeOnTheScreen();
  });

  test('shows an incorrect answer beside the correct one', async () => {
    await renderSessionDetail({
      answers: [
        {
          category: 'sequence',
          prompt: 'Put these in order.',
          selectedOptions: ['It fell.', 'It flew.'],
          correctOptions: ['It flew.', 'It fell.'],
          isCorrect: false,
        },
      ],
    });

    expect(screen.getByText('Missed · Order of events')).toBeOnTheScreen();
    expect(screen.getByText('1. It fell. 2. It flew.')).toBeOnTheScreen();
    expect(screen.getByText('1. It flew. 2. It fell.')).toBeOnTheScreen();
  });

  test('says that an abandoned session has no answers', async () => {
    await renderSessionDetail({ state: 'abandoned' });

    expect(screen.getByText('No questions were answered.')).toBeOnTheScreen();
  });

  test.each([
    ['Moved up to level 4', /the speed met the target of 58 words a minute/, { levelAfter: 4 }],
    ['Stayed at level 3', /Moving up also takes 58 words a minute/, { wpm: 57 }],
    ['Eased to level 2', /chose an easier story/, { state: 'abandoned', levelAfter: 2 }],
  ])('explains "%s"', async (expectedOutcome, expectedReason, session) => {
    await renderSessionDetail(session);

    expect(screen.getByText(expectedOutcome)).toBeOnTheScreen();
    expect(screen.getByText(expectedReason)).toBeOnTheScreen();
  });
});
