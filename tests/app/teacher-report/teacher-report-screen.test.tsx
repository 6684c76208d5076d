import { screen } from '@testing-library/react-native';

import {
  buildChildRecords,
  buildSessionRecord,
  CHILD_ID,
  TEST_DATE,
  TEST_TIMESTAMP,
} from '@/dev/record-builders';
import { openDashboard } from '@/tests/support/dashboard-actions';
import { renderApp, runAndFlush } from '@/tests/support/render-app';
import { tapControl } from '@/tests/support/user-actions';

const HISTORY = [
  buildSessionRecord({
    localDate: '2026-03-01',
    readSeconds: 600,
    wpm: 50,
    correctCount: 2,
    tappedWords: ['ship', 'shop'],
    answers: [
      {
        category: 'vocabulary',
        prompt: 'A hull is',
        selectedOptions: ['a sail'],
        isCorrect: false,
      },
    ],
  }),
  buildSessionRecord({ skill: 'phonics', isNarrated: true }),
  {
    type: 'fluencyAssessment',
    id: 'assessment-1',
    childId: CHILD_ID,
    createdAt: TEST_TIMESTAMP,
    localDate: TEST_DATE,
    passageId: 'the-big-dig',
    passageTitle: 'The Big Dig',
    passageLevel: 3,
    grade: 1,
    attemptedWordCount: 60,
    errorCount: 3,
    durationSeconds: 60,
  },
];

async function renderReport(history) {
  const services = await renderApp({ records: [...buildChildRecords(), ...history] });
  await openDashboard();
  await tapControl('Report for a teacher');
  await runAndFlush();
  return services;
}

test('shares nothing while it shows the preview', async () => {
  const services = await renderReport(HISTORY);

  expect(screen.getByText('Reading report for Mia')).toBeOnTheScreen();
  expect(services.sharedMessages).toEqual([]);
});

test('previews every section of the shared text', async () => {
  const services = await renderReport(HISTORY);

  await tapControl('Share the report');

  for (const section of services.sharedMessages[0].split('\n\n')) {
    const [title, ...lines] = section.split('\n');
    expect(screen.getByRole('heading', { name: title })).toBeOnTheScreen();
    for (const line of lines) expect(screen.getByText(line.replace('• ', ''))).toBeOnTheScreen();
  }
});

test('reports the metrics of the last 30 days', async () => {
  const services = await renderReport(HISTORY);

  await tapControl('Share the report');

  expect(services.sharedMessages[0].split('\n')).toEqual(
    expect.arrayContaining([
      'Feb 9, 2026 to Mar 10, 2026, home practice with Talekin',
      'LEVEL 3 OF 20',
      '• 12 minutes of reading on 2 days. Goal met on 1\u00A0day.',
      '• Finished sessions:\u00A02 (rereads:\u00A00, listened:\u00A01).',
      '• Self-timed speed averaged 50\u00A0words a minute. There isn’t enough reading yet to show a trend.',
      '• Comprehension: 50% (1\u00A0session)',
      '• Word meanings: 0% (0\u00A0of\u00A01)',
      '• “sh” as in ship or fish: ship, shop',
      '• Mar 10, 2026: 57\u00A0words correct per minute, 95% word accuracy. Close to the median of 60 (Grade\u00A01, spring).',
    ]),
  );
});

test('omits a reading check from before the period', async () => {
  await renderReport([
    { ...HISTORY[2], localDate: '2026-02-08', createdAt: '2026-02-08T15:00:00.000Z' },
  ]);

  expect(screen.getByText('Reading report for Mia')).toBeOnTheScreen();
  expect(screen.queryByText(/^Feb 8, 2026/)).toBeNull();
});

test('lists the words without a pattern last', async () => {
  const services = await renderReport([
    buildSessionRecord({ tappedWords: ['said', 'said', 'ship'] }),
  ]);

  await tapControl('Share the report');

  expect(services.sharedMessages[0]).toContain(': ship\n• Sight words and others: said');
});

test('omits the sections that have no data', async () => {
  const services = await renderReport([]);

  await tapControl('Share the report');

  expect(services.sharedMessages[0].match(/^[A-Z\d -]+$/gm)).toEqual([
    'LEVEL 3 OF 20',
    'PRACTICE',
    'HOW TO READ THIS',
  ]);
});

test('says so when the share sheet does not open', async () => {
  const services = await renderReport(HISTORY);
  jest.spyOn(services.sharing, 'shareText').mockRejectedValue(new Error('No share target'));

  await tapControl('Share the report');

  expect(screen.getByText(/^Sharing didn’t open/)).toBeOnTheScreen();
});

test('writes the report in English for a parent who uses Spanish', async () => {
  const services = await renderApp({ records: [...buildChildRecords(), ...HISTORY] });
  await openDashboard();
  for (const label of ['Settings', 'Español', 'Atrás', 'Informe para el docente'])
    await tapControl(label);

  await tapControl('Escribir el informe en inglés');
  await tapControl('Compartir informe');

  expect(services.sharedMessages[0]).toMatch(
    /^Reading report for Mia\nFeb 9, 2026 to Mar 10, 2026/,
  );
});
