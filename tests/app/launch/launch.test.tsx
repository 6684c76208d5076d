import { screen } from '@testing-library/react-native';

import { buildChildRecords } from '@/dev/record-builders';
import { advanceTime, renderApp, runAndFlush } from '@/tests/support/render-app';
import { tapControl } from '@/tests/support/user-actions';

test('opens after a retry when storage was unreadable at launch', async () => {
  const services = await renderApp({ activeChildId: null, storageReadMode: 'fail' });
  services.setStorageReadMode('succeed');
  await tapControl('Try again');

  expect(screen.getByLabelText('Mia')).toBeOnTheScreen();
});

describe('when storage is full', () => {
  async function failWrite() {
    const services = await renderApp({ activeChildId: null });
    services.keyValueStorage.setWriteLimit(0);
    await tapControl('Mia');
    return services;
  }

  test('shows the failed write', async () => {
    await failWrite();

    expect(screen.getByText('Not saved yet')).toBeOnTheScreen();
  });

  test('removes the banner after a successful retry', async () => {
    const services = await failWrite();
    services.keyValueStorage.setWriteLimit(null);
    await tapControl('Try again');

    expect(screen.queryByText('Not saved yet')).toBeNull();
  });
});

test('restarts at the Profile Picker after a render error', async () => {
  const logError = jest.spyOn(console, 'error').mockImplementation(() => undefined);
  const services = await renderApp();
  services.random = () => {
    throw new Error('Simulated render error');
  };
  await tapControl('Parents');
  await tapControl('Start again');
  logError.mockRestore();

  expect(screen.getByText('Who is reading?')).toBeOnTheScreen();
});

describe('speech', () => {
  test('speaks the prompt of a screen when the setting is on', async () => {
    const { speech } = await renderApp({
      records: buildChildRecords({ isAutoSpeechEnabled: true }),
    });
    await tapControl('Read');

    expect(speech.queue.map(({ text }) => text)).toEqual(['Pick a story. Tap a picture to start.']);
  });

  test('speaks no prompt when isAutoSpeechEnabled is false', async () => {
    const { speech } = await renderApp();
    await tapControl('Read');

    expect(speech.utterances).toEqual([]);
  });

  test('stops when the screen loses focus', async () => {
    const { speech } = await renderApp({ activeChildId: null });
    await tapControl('Say it out loud');
    await tapControl('Mia');

    expect(speech.queue).toEqual([]);
  });

  test('stops when the app goes to the background', async () => {
    const { speech, appState } = await renderApp({ activeChildId: null });
    await tapControl('Say it out loud');
    await runAndFlush(() => appState.setActive(false));

    expect(speech.queue).toEqual([]);
  });

  test('restores the speaker button when the engine never calls back', async () => {
    const services = await renderApp({ activeChildId: null });
    await tapControl('Say it out loud');
    await advanceTime(services, 10_000);

    expect(screen.getByLabelText('Say it out loud')).toBeOnTheScreen();
  });
});
