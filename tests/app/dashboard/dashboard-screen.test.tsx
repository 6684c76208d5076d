import { fireEvent, screen, within } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { Text as SvgText } from 'react-native-svg';

import { generateFakeId } from '@/dev/fake-id';
import { buildChildRecords, buildSessionRecord } from '@/dev/record-builders';
import { countChartMarks, openDashboard, scrollList } from '@/tests/support/dashboard-actions';
import { renderApp, runAndFlush } from '@/tests/support/render-app';
import { tapControl } from '@/tests/support/user-actions';

const SIBLING_ID = '22222222-2222-4222-8222-222222222222';
const THREE_SESSIONS = [
  { localDate: '2026-03-09', readSeconds: 300, correctCount: 2, passageTitle: 'The Big Dig' },
  { localDate: '2026-03-09', readSeconds: 330, createdAt: '2026-03-09T16:00:00.000Z' },
  { localDate: '2026-03-10', readSeconds: 90, correctCount: 3 },
];

function renderFamily(sessions) {
  const createdAt = '2025-12-01T15:00:00.000Z';
  return renderApp({
    records: [
      ...buildChildRecords({ createdAt }),
      ...buildChildRecords({ childId: SIBLING_ID, nickname: 'Theo' }),
      ...sessions.map((session) => buildSessionRecord(session)),
    ],
  });
}

async function renderDashboard(sessions) {
  const services = await renderFamily(sessions);
  await openDashboard();
  return services;
}

async function renderAllCards(sessions) {
  await scrollList(await renderDashboard(sessions), 'progress-list');
}

test('says "No reading yet" for a child without sessions', async () => {
  await renderDashboard([]);

  expect(screen.getByText('No reading yet')).toBeOnTheScreen();
  expect(screen.queryByText('Minutes a day')).toBeNull();
});

test('summarizes the week, level, streak and accuracy', async () => {
  await renderDashboard(THREE_SESSIONS);

  expect(screen.getByText('Mia read 12 minutes in the last 7 days.')).toBeOnTheScreen();
  expect(screen.getByLabelText('Level: 3')).toBeOnTheScreen();
  expect(screen.getByLabelText('Streak: 1 day')).toBeOnTheScreen();
  expect(screen.getByLabelText('Accuracy: 75%')).toBeOnTheScreen();
  expect(screen.getByText('12 minutes of reading on 2 days. Goal met on 1 day.')).toBeOnTheScreen();
});

test('plots a single session and claims no trend', async () => {
  await renderDashboard([{}]);

  expect(countChartMarks('Quiz accuracy, graph with 1 point')).toBe(1);
  expect(screen.getByText(/^It’s too early to see a pattern/)).toBeOnTheScreen();
  expect(screen.getByText(/were right\. There isn’t enough reading yet/)).toBeOnTheScreen();
});

test('recommends the most tapped phonics pattern', async () => {
  await renderDashboard([{ tappedWords: ['ship', 'shop'] }, { tappedWords: ['ship'] }, {}]);

  expect(
    screen.getByText(
      'Words with “sh” were the tricky ones this week. Try reading “ship” and “shop” together.',
    ),
  ).toBeOnTheScreen();
});

test('shows the value of a tapped bar', async () => {
  await renderDashboard(THREE_SESSIONS);

  fireEvent(screen.getByLabelText(/^Minutes a day/), 'responderRelease', {
    nativeEvent: { locationX: 292 },
  });

  expect(screen.getByText('10 min 30 s, goal met')).toBeOnTheScreen();
  expect(screen.getByText('Mon, Mar 9')).toBeOnTheScreen();
});

test('doubles the axis font size at a fontScale of 2', async () => {
  Dimensions.set({ window: { ...Dimensions.get('window'), fontScale: 2 } });
  await renderDashboard(THREE_SESSIONS);

  const [label] = within(screen.getByLabelText(/^Minutes a day/)).UNSAFE_getAllByType(SvgText);

  expect(label.props.fontSize).toBe(24);
});

test('lets a screen reader step through the points', async () => {
  await renderDashboard(THREE_SESSIONS);
  const chart = screen.getByLabelText(/^Quiz accuracy, graph/);

  fireEvent(chart, 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });

  expect(chart).toHaveAccessibilityValue({ text: 'Mon, Mar 9 · The Big Dig, 50%' });
});

test('includes older sessions when the period is 90 days', async () => {
  await renderDashboard([{ localDate: '2025-12-10' }, { localDate: '2025-12-11' }, {}]);

  await tapControl('90 days');
  await runAndFlush();

  expect(countChartMarks('Minutes a day, graph with 90 points')).toBe(2);
});

test('distinguishes a break from reading from an empty history', async () => {
  await renderDashboard([{ localDate: '2025-12-10' }]);

  expect(screen.getByText('Mia hasn’t finished a story in the last 7 days.')).toBeOnTheScreen();
  expect(screen.queryByText('No reading yet')).toBeNull();
});

test('omits the minutes graph for a period without reading', async () => {
  await renderDashboard([{ localDate: '2025-12-10' }]);

  expect(screen.getByText('Minutes a day')).toBeOnTheScreen();
  expect(screen.queryByLabelText(/^Minutes a day, graph/)).toBeNull();
});

test('reads only the months of the period when it opens', async () => {
  const services = await renderFamily(
    ['2025-12-10', '2026-01-10', '2026-03-01'].flatMap((localDate) =>
      Array(20).fill({ localDate }),
    ),
  );
  const getItem = jest.spyOn(services.keyValueStorage, 'getItem');

  await openDashboard();

  const months = getItem.mock.calls.flatMap(([key]) => key.match(/\d{4}-\d\d$/) ?? []);
  expect([...new Set(months)]).toEqual(['2026-03']);
});

test('shows the progress of the selected child', async () => {
  await renderDashboard([{ childId: SIBLING_ID, readSeconds: 420 }]);

  await tapControl('Theo');

  expect(await screen.findByText('Theo read 7 minutes in the last 7 days.')).toBeOnTheScreen();
});

describe('when the names do not fit in one row', () => {
  beforeEach(async () => {
    await renderApp({
      records: [
        ...buildChildRecords({ nickname: 'Maximilienne-Aurélie' }),
        ...buildChildRecords({ childId: SIBLING_ID, nickname: 'Barthélemy-Alexandre' }),
      ],
    });
    await openDashboard();
  });

  test('hides the name of an unselected child', () => {
    expect(screen.getByRole('radio', { name: 'Barthélemy-Alexandre' })).not.toBeChecked();
    expect(screen.queryByText('Barthélemy-Alexandre')).toBeNull();
  });

  test('shows the name of a child once selected', async () => {
    await tapControl('Barthélemy-Alexandre');

    expect(await screen.findByText('Barthélemy-Alexandre')).toBeOnTheScreen();
  });
});

test('mounts no card below the window when it opens', async () => {
  await renderDashboard(THREE_SESSIONS);

  expect(screen.queryByText('Words tapped for help')).toBeNull();
});

test('leaves narrated and implausibly fast sessions out of the speed graph', async () => {
  await renderAllCards([{ wpm: 50 }, { isNarrated: true }, { wpm: 700, exceedsMaxWpm: true }]);

  expect(countChartMarks(/^Reading speed, graph/)).toBe(1);
  expect(screen.getByText(/^Self-timed speed averaged 50 words a minute/)).toBeOnTheScreen();
});

test('breaks accuracy down by skill', async () => {
  await renderAllCards([{ skill: 'phonics', correctCount: 3 }]);

  expect(screen.getByLabelText('Phonics: 75% (1 session)')).toBeOnTheScreen();
  expect(screen.getByLabelText('Fluency: Not practiced')).toBeOnTheScreen();
});

test('names only the practiced skills whose displayed score is under 65%', async () => {
  await renderAllCards([
    { skill: 'phonics', correctCount: 2 },
    { skill: 'comprehension', correctCount: 11, questionCount: 17 },
  ]);

  expect(screen.getByText('Hardest, at under 65%: phonics.')).toBeOnTheScreen();
});

test('breaks accuracy down by question category', async () => {
  const answers = [true, false].map((isCorrect) => ({
    category: 'sequence',
    prompt: 'Put these in order.',
    selectedOptions: [],
    isCorrect,
  }));
  await renderAllCards([{ answers }]);

  expect(screen.getByLabelText('Order of events: 50% (1 of 2)')).toBeOnTheScreen();
});

test('groups tapped words by phonics pattern', async () => {
  await renderAllCards([{ tappedWords: ['chip'] }]);

  expect(screen.getByText('“ch” as in chip or lunch')).toBeOnTheScreen();
});

test('describes a level change in the level history', async () => {
  const [profile, pet, initialLevel] = buildChildRecords({ level: 2 });
  const levelChange = {
    ...initialLevel,
    id: generateFakeId(),
    createdAt: '2026-03-10T15:01:00.000Z',
    level: 3,
    reason: 'session',
  };
  const services = await renderApp({
    records: [profile, pet, initialLevel, buildSessionRecord({ levelBefore: 2 }), levelChange],
  });
  await openDashboard();
  await scrollList(services, 'progress-list');

  expect(screen.getByText('Up from level 2 to level 3.')).toBeOnTheScreen();
});

test('says what the level means', async () => {
  await renderDashboard([]);

  expect(screen.getByText('Grade 1')).toBeOnTheScreen();
  expect(screen.getByText('Letter pairs such as sh, ch, th, ck and ng')).toBeOnTheScreen();
  expect(screen.getByText('A sentence at this level')).toBeOnTheScreen();
});

test('opens the teacher report from its card', async () => {
  await renderAllCards([{}]);

  await tapControl('Preview the report');
  await runAndFlush();

  expect(screen.getByRole('heading', { name: 'Reading report for Mia' })).toBeOnTheScreen();
});

test('shows the stored progress with a note while offline', async () => {
  const services = await renderDashboard(THREE_SESSIONS);

  await runAndFlush(() => services.connectivity.setOnline(false));

  expect(screen.getByText(/^You’re offline\. Reading done on other devices/)).toBeOnTheScreen();
  expect(screen.getByText('Minutes a day')).toBeOnTheScreen();
});

test('loads the history on "Try again" after a failed read', async () => {
  const services = await renderFamily(Array(60).fill({}));
  services.setStorageReadMode('fail');
  await openDashboard();
  expect(screen.getByText('Couldn’t open the history')).toBeOnTheScreen();

  services.setStorageReadMode('succeed');
  await tapControl('Try again');

  expect(await screen.findByText('Mia read 120 minutes in the last 7 days.')).toBeOnTheScreen();
});
