import { fireEvent, screen } from '@testing-library/react-native';
import { ScrollView, TextInput, View } from 'react-native';

import { openDashboard } from '@/tests/support/dashboard-actions';
import { renderApp } from '@/tests/support/render-app';
import { listSyncedRecords } from '@/tests/support/synced-records';
import { fillField, passParentGate, tapControl } from '@/tests/support/user-actions';

async function openNewProfile() {
  const services = await renderApp({ records: [], activeChildId: null });
  await tapControl('Add a reader');
  await passParentGate();
  return services;
}

async function openExistingProfile() {
  const services = await renderApp();
  await openDashboard();
  await tapControl('Edit profile');
  return services;
}

async function saveProfile(nickname, birthYear = '2019') {
  await fillField('Nickname', nickname);
  await fillField('Birth year', birthYear);
  await tapControl('Save');
}

test('defaults the level to 3 for a seven-year-old', async () => {
  await openNewProfile();
  await fillField('Birth year', '2019');

  expect(screen.getByText('Level 3')).toBeOnTheScreen();
});

test('suggests a 5-minute goal only at levels 1 and 2', async () => {
  await openNewProfile();
  await fillField('Birth year', '2019');
  expect(screen.queryByText(/about 5 minutes/)).toBeNull();

  await tapControl('Decrease: Starting level');
  expect(screen.getByText(/about 5 minutes/)).toBeOnTheScreen();
});

test('keeps an edited level when the birth year changes', async () => {
  await openNewProfile();
  await tapControl('Increase: Starting level');
  await fillField('Birth year', '2015');

  expect(screen.getByText('Level 2')).toBeOnTheScreen();
});

test.each([
  ['2020', true],
  ['2019', false],
])('for birth year %s in 2026 defaults spoken prompts to %s', async (birthYear, expectedValue) => {
  const services = await openNewProfile();
  await saveProfile('Noor', birthYear);

  expect(listSyncedRecords(services, 'profile').at(-1).isAutoSpeechEnabled).toBe(expectedValue);
});

test('saves the chosen species with its default name', async () => {
  const services = await openNewProfile();
  await tapControl('Dog');
  await saveProfile('Noor');

  expect(listSyncedRecords(services, 'pet').at(-1)).toMatchObject({
    species: 'dog',
    name: 'Biscuit',
  });
});

test('records the consent time on the first save', async () => {
  const services = await openNewProfile();
  await saveProfile('Noor');

  expect(listSyncedRecords(services, 'consent').at(-1).createdAt).toBe('2026-03-10T15:00:00.000Z');
});

test.each(['Zoë', '李明', "O'Neil"])('shows the nickname %s as typed', async (nickname) => {
  await openNewProfile();
  await saveProfile(` ${nickname} `);

  expect(screen.getByRole('button', { name: nickname })).toBeOnTheScreen();
});

test.each(['   ', 'A'.repeat(21)])('refuses the nickname "%s"', async (nickname) => {
  await openNewProfile();
  await saveProfile(nickname);

  expect(screen.getByText('Enter a name of 1 to 20 characters.')).toBeOnTheScreen();
});

test('refuses a birth year outside ages 3 to 17', async () => {
  await openNewProfile();
  await saveProfile('Noor', '1990');

  expect(screen.getByText('Enter a year from 2009 to 2023.')).toBeOnTheScreen();
});

test('asks before discarding typed text', async () => {
  await openNewProfile();
  await fillField('Nickname', 'Noor');
  await tapControl('Back');

  expect(screen.getByText('Leave without saving?')).toBeOnTheScreen();
});

test('leaves without a profile when the discard is confirmed', async () => {
  await openNewProfile();
  await fillField('Nickname', 'Noor');
  await tapControl('Back');
  await tapControl('Leave');

  expect(screen.getByText('Add your first reader')).toBeOnTheScreen();
});

test('saves an edited nickname', async () => {
  const services = await openExistingProfile();
  await fillField('Nickname', 'Mimi');
  await tapControl('Save');

  expect(listSyncedRecords(services, 'profile')).toMatchObject([{ nickname: 'Mimi' }]);
});

test('records an edited level with reason parent', async () => {
  const services = await openExistingProfile();
  await tapControl('Increase: Reading level');
  await tapControl('Save');

  expect(listSyncedRecords(services, 'levelChange').at(-1)).toMatchObject({
    level: 4,
    reason: 'parent',
  });
});

test('focuses the first invalid field on Save', async () => {
  await openNewProfile();

  await saveProfile('Mia', '');

  const focusedInput = TextInput.prototype.focus.mock.contexts.at(-1);
  expect(focusedInput.props.accessibilityLabel).toBe('Birth year');
});

test('announces a changed level', async () => {
  const { screenReader } = await openNewProfile();
  const announceMessage = jest.spyOn(screenReader, 'announceMessage');
  await tapControl('Increase: Starting level');

  expect(announceMessage).toHaveBeenLastCalledWith('Level 2', { isQueued: false });
});

test('centers the focused pet name when the keyboard shrinks the viewport', async () => {
  await openNewProfile();
  const field = screen.getByLabelText(/^Pet.*name/);
  fireEvent(field, 'focus');
  View.prototype.measureLayout.mockImplementationOnce((_content, onMeasure) =>
    onMeasure(0, 1200, 300, 80),
  );

  fireEvent(field, 'layout', { nativeEvent: { layout: { height: 280 } } });

  expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 1100 });
});
