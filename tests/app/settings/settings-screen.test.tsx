import { screen } from '@testing-library/react-native';
import { KeyboardAvoidingView } from 'react-native';

import { PARENT_EMAIL } from '@/dev/seed-device';
import { renderApp, restartApp, runAndFlush } from '@/tests/support/render-app';
import {
  fillField,
  passParentGate,
  submitGateAnswer,
  tapControl,
  tapControls,
} from '@/tests/support/user-actions';

async function openSettings() {
  await tapControl('Parent settings');
  await passParentGate();
}

async function renderSettings(scenario = {}) {
  const services = await renderApp({ activeChildId: null, ...scenario });
  await openSettings();
  return services;
}

/** Writes four records: the consent, a profile, its pet and its level. */
async function addProfile() {
  await tapControl('Add a reader');
  await passParentGate();
  await fillField('Nickname', 'Noor');
  await fillField('Birth year', '2018');
  await tapControl('Save');
}

async function renderWithUnsyncedRecords() {
  const services = await renderApp({ activeChildId: null, apiMode: '5xx' });
  await addProfile();
  await openSettings();
  return services;
}

describe('preferences', () => {
  test('changes the language at once', async () => {
    await renderSettings();

    await tapControl('Español');

    expect(screen.getByText('Ajustes')).toBeOnTheScreen();
  });

  test('keeps the language after a restart', async () => {
    const services = await renderSettings();

    await tapControl('Español');
    await restartApp(services);

    expect(screen.getByText('¿Quién va a leer?')).toBeOnTheScreen();
  });

  test("returns to the phone's language", async () => {
    await renderSettings();

    await tapControls(['Français', 'Système']);

    expect(screen.getByText(/^Passages and the pet’s lines stay in English/)).toBeOnTheScreen();
  });

  test('keeps the theme and the sound setting after a restart', async () => {
    const services = await renderSettings();

    await tapControls(['Dark', 'Sound effects']);
    await restartApp(services);
    await openSettings();

    expect(screen.getByLabelText('Dark')).toBeChecked();
    expect(screen.getByLabelText('Sound effects')).not.toBeChecked();
  });

  test('applies the dark background', async () => {
    await renderSettings();

    await tapControl('Dark');

    const screenLayout = screen.UNSAFE_getAllByType(KeyboardAvoidingView).at(-1);
    expect(screenLayout.props.style.backgroundColor).toBe('#0F0F14');
  });

  test('passes the theme to native views', async () => {
    const services = await renderSettings();
    const setTheme = jest.spyOn(services.systemUi, 'setTheme');

    await tapControl('Dark');

    expect(setTheme).toHaveBeenCalledWith('dark');
  });

  test.each([
    ['a sound by default', [], ['tap']],
    ['no sound when muted', ['Sound effects'], []],
  ])('plays %s', async (_name, settingLabels, expectedSoundIds) => {
    const services = await renderSettings();

    await tapControls([...settingLabels, 'Back', 'Mia', /^Pip is /]);

    expect(services.playedSoundIds).toEqual(expectedSoundIds);
  });
});

describe('parent PIN', () => {
  async function renderPinOverview() {
    await renderApp({ activeChildId: null, parentPin: '2580' });
    await tapControl('Parent settings');
    await submitGateAnswer('2580');
    await tapControl('Parent PIN');
  }

  test('replaces the multiplication once it is confirmed', async () => {
    await renderSettings();

    await tapControls(['Parent PIN', ...'25802580', 'Done', 'Back', 'Parent settings']);
    await submitGateAnswer('2580');

    expect(screen.getByText('Settings')).toBeOnTheScreen();
  });

  test('saves nothing when the confirmation differs', async () => {
    await renderSettings();

    await tapControls(['Parent PIN', ...'25802581']);
    expect(screen.getByText(/^Those didn’t match/)).toBeOnTheScreen();
    await tapControl('Back');

    expect(screen.getByText(/^Off\./)).toBeOnTheScreen();
  });

  test('announces the number of entered digits', async () => {
    const { screenReader } = await renderSettings();
    const announceMessage = jest.spyOn(screenReader, 'announceMessage');

    await tapControls(['Parent PIN', ...'25']);

    expect(announceMessage).toHaveBeenLastCalledWith('2 of 4 digits entered', { isQueued: false });
  });

  test('reports a failure of secure storage', async () => {
    const services = await renderSettings();
    services.secureStorage.setWriteLimit(0);

    await tapControls(['Parent PIN', ...'25802580']);

    expect(screen.getByText(/couldn’t save the change/)).toBeOnTheScreen();
  });

  test('opens the gate with a changed PIN', async () => {
    await renderPinOverview();

    await tapControls(['Change PIN', ...'13791379', 'Done', 'Back', 'Parent settings']);
    await submitGateAnswer('1379');

    expect(screen.getByText('Settings')).toBeOnTheScreen();
  });

  test('asks a multiplication again after the PIN is removed', async () => {
    await renderPinOverview();

    await tapControls(['Remove PIN', 'Back', 'Parent settings']);

    expect(screen.getByText('Solve this to continue')).toBeOnTheScreen();
  });
});

describe('sync', () => {
  test('says when the device last synced', async () => {
    await renderSettings();

    expect(screen.getByText(/^Last synced Mar 1[01], /)).toBeOnTheScreen();
  });

  test('counts pending records until Sync now uploads them', async () => {
    const services = await renderWithUnsyncedRecords();
    expect(screen.getByText('4 changes are waiting')).toBeOnTheScreen();

    services.api.setMode('success');
    await tapControl('Sync now');

    expect(screen.getByText(/^Last synced/)).toBeOnTheScreen();
  });

  test('counts the records that the server rejected', async () => {
    const services = await renderWithUnsyncedRecords();
    services.api.setMode('success');
    services.api.pushRecords = async (_token, records) => {
      services.backend.seedRecords(
        PARENT_EMAIL,
        records.filter(({ id }) => id !== 'consent'),
      );
      const rejectedRecords = [{ id: 'consent', field: 'createdAt', reason: 'invalid' }];
      return { kind: 'ok', data: { rejectedRecords } };
    };

    await tapControl('Sync now');

    expect(screen.getByText(/^1 change couldn’t be saved/)).toBeOnTheScreen();
  });
});

test.each([
  ['Help', /with 3 different passages a day/],
  ['Privacy notice', 'What we keep about each child'],
  ['Terms of use', 'Practice, not a diagnosis'],
  ['Credits', 'Fluent Emoji'],
])('opens %s', async (title, expectedText) => {
  await renderSettings();

  await tapControl(title);

  expect(screen.getByText(expectedText)).toBeOnTheScreen();
});

describe('sign-out', () => {
  test('uploads pending records first', async () => {
    const services = await renderWithUnsyncedRecords();
    services.api.setMode('success');

    await tapControls(['Sign out', 'Sign out']);

    expect(screen.getByLabelText('E-mail address')).toBeOnTheScreen();
    expect(services.backend.listRecords(PARENT_EMAIL)).toContainEqual(
      expect.objectContaining({ nickname: 'Noor' }),
    );
  });

  test('keeps unsynced changes when the parent stays signed in', async () => {
    await renderWithUnsyncedRecords();

    await tapControls(['Sign out', 'Sign out']);
    expect(screen.getByText('4 changes haven’t synced')).toBeOnTheScreen();
    await tapControl('Stay signed in');

    expect(screen.getByText('4 changes are waiting')).toBeOnTheScreen();
  });

  test('signs out with unsynced changes after the parent agrees to erase them', async () => {
    await renderWithUnsyncedRecords();

    await tapControls(['Sign out', 'Sign out', 'Erase and sign out']);

    expect(screen.getByLabelText('E-mail address')).toBeOnTheScreen();
  });
});

describe('account deletion', () => {
  test('erases the account after a confirmation that mentions the subscription', async () => {
    const services = await renderSettings();

    await tapControl('Delete account');
    expect(screen.getByText(/^This doesn’t cancel a subscription/)).toBeOnTheScreen();
    await tapControl('Delete everything');

    expect(screen.getByLabelText('E-mail address')).toBeOnTheScreen();
    expect(services.backend.listRecords(PARENT_EMAIL)).toEqual([]);
  });

  test('is disabled until the device is online', async () => {
    const services = await renderSettings({ isOnline: false });

    await tapControl('Delete account');
    expect(screen.getByLabelText('Delete everything')).toBeDisabled();
    await runAndFlush(() => services.connectivity.setOnline(true));

    expect(screen.getByLabelText('Delete everything')).toBeEnabled();
  });

  test('reports a server failure and succeeds on a retry', async () => {
    const services = await renderSettings({ apiMode: '5xx' });

    await tapControls(['Delete account', 'Delete everything']);
    expect(screen.getByText(/^We couldn’t confirm the deletion/)).toBeOnTheScreen();
    services.api.setMode('success');
    await tapControl('Delete everything');

    expect(screen.getByLabelText('E-mail address')).toBeOnTheScreen();
  });
});
