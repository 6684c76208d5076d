import { screen } from '@testing-library/react-native';

import { buildChildRecords, buildSessionRecord, TEST_DATE } from '@/dev/record-builders';
import { listDatesEndingOn } from '@/lib/domain/progress/local-date';
import { renderApp } from '@/tests/support/render-app';
import { tapControl } from '@/tests/support/user-actions';

async function openMilestones(dayCount, readSeconds) {
  const sessions = listDatesEndingOn(TEST_DATE, dayCount).map((localDate) =>
    buildSessionRecord({ localDate, readSeconds }),
  );
  await renderApp({ records: [...buildChildRecords(), ...sessions] });
  await tapControl('Badges');
}

test('marks a reached milestone as earned', async () => {
  await openMilestones(4, 600);

  expect(screen.getByLabelText('3-day streak, Earned!')).toBeOnTheScreen();
});

test('shows the remaining count of each locked milestone', async () => {
  await openMilestones(4, 600);

  expect(screen.getByLabelText('7-day streak, 3 more to go')).toBeOnTheScreen();
  expect(screen.getByLabelText('50 stories, 46 more to go')).toBeOnTheScreen();
});

test('shows the minutes until the next growth stage', async () => {
  await openMilestones(4, 600);

  expect(screen.getByText('Read 20 more minutes to grow')).toBeOnTheScreen();
});

test('shows the total minutes at the last growth stage', async () => {
  await openMilestones(9, 3600);

  expect(screen.getByText('Pip is all grown up')).toBeOnTheScreen();
  expect(screen.getByText('You have read 540 minutes together')).toBeOnTheScreen();
});

test("hides a badge's progress bar from the screen reader", async () => {
  await openMilestones(4, 600);

  expect(screen.getAllByLabelText(/^7-day streak/)).toHaveLength(1);
});

test('labels only the locked growth stages as not reached', async () => {
  await openMilestones(1, 3600);

  expect(screen.getByLabelText('Big')).toBeSelected();
  expect(screen.getByLabelText('Mighty, not reached yet')).toBeOnTheScreen();
});
