import { screen } from '@testing-library/react-native';

import { buildChildRecords } from '@/dev/record-builders';
import { advanceTime, renderApp, restartApp, sendToBackground } from '@/tests/support/render-app';
import { fillField, tapControl } from '@/tests/support/user-actions';

async function requestCode(scenario = {}) {
  const services = await renderApp({
    isSignedIn: false,
    records: buildChildRecords(),
    ...scenario,
  });
  await fillField('E-mail address', ' Parent@Example.COM ');
  await tapControl('Send code');
  return services;
}

async function triggerLockout() {
  const services = await requestCode();
  jest
    .spyOn(services.api, 'verifyCode')
    .mockResolvedValue({ kind: 'rejected', code: 'emailLocked', retryAfterSeconds: 900 });
  await fillField('6-digit code', '000000');
}

test('signs in with a pasted code that holds a space', async () => {
  await requestCode();
  await fillField('6-digit code', '123 456');

  expect(screen.getByLabelText('Mia')).toBeOnTheScreen();
});

test('stays signed in after a restart', async () => {
  const services = await requestCode();
  await fillField('6-digit code', '123456');
  await restartApp(services);

  expect(screen.getByText('Who is reading?')).toBeOnTheScreen();
});

test('shows an error beside a malformed address', async () => {
  await renderApp({ isSignedIn: false });
  await fillField('E-mail address', 'parent.example.com');
  await tapControl('Send code');

  expect(screen.getByText('Enter an address like name@example.com.')).toBeOnTheScreen();
});

test('shows an error beside a wrong code', async () => {
  await requestCode();
  await fillField('6-digit code', '000000');

  expect(screen.getByText('That code is wrong or has expired.')).toBeOnTheScreen();
});

test('says how long a locked address has to wait', async () => {
  await triggerLockout();

  expect(screen.getByText('Too many wrong codes. Try again in 15 minutes.')).toBeOnTheScreen();
});

test('returns to the e-mail step on a lockout', async () => {
  await triggerLockout();

  expect(screen.getByLabelText('E-mail address')).toHaveDisplayValue('Parent@Example.COM');
  expect(screen.queryByText(/New code in/)).toBeNull();
});

test('disables the resend button for 60 seconds', async () => {
  await requestCode();

  expect(screen.getByLabelText('New code in 60 s')).toBeDisabled();
});

test('sends a new code after 60 seconds', async () => {
  const services = await requestCode();
  services.clock.advanceBy(59_000);
  await advanceTime(services, 1000);
  await tapControl('Send a new code');

  expect(screen.getByText(/We sent a new code/)).toBeOnTheScreen();
});

test('keeps the typed address after Change address', async () => {
  await requestCode();
  await tapControl('Change address');

  expect(screen.getByLabelText('E-mail address')).toHaveDisplayValue('Parent@Example.COM');
});

test('shows Connect to sign in and a retry button while offline', async () => {
  await renderApp({ isSignedIn: false, isOnline: false });

  expect(screen.getByText('Connect to sign in')).toBeOnTheScreen();
  expect(screen.getByLabelText('Try again')).toBeEnabled();
});

test('reaches the code step when a retry follows a 5xx response', async () => {
  const services = await requestCode({ apiMode: '5xx' });
  services.api.setMode('success');
  await tapControl('Try again');

  expect(screen.getByText('Check your e-mail')).toBeOnTheScreen();
});

test('accepts an earlier code when a new request is rate limited', async () => {
  const services = await renderApp({ isSignedIn: false });
  services.api.requestCode = async () => ({
    kind: 'rejected',
    code: 'rateLimited',
    retryAfterSeconds: 60,
  });
  await fillField('E-mail address', 'parent@example.com');
  await tapControl('Send code');

  await tapControl('I already have a code');
  await fillField('6-digit code', '123456');

  expect(screen.getByLabelText('Mia')).toBeOnTheScreen();
});

test('omits the Apple button where Apple sign-in is unavailable', async () => {
  await renderApp({ isSignedIn: false });

  expect(screen.queryByLabelText('Continue with Apple')).toBeNull();
});

test('returns to Sign-in after a 401 response', async () => {
  const services = await renderApp();
  services.api.setMode('401');
  await sendToBackground(services, 1000);

  expect(screen.getByText(/Please sign in again/)).toBeOnTheScreen();
});

describe('the first sync', () => {
  test('shows its progress', async () => {
    const services = await requestCode();
    jest
      .spyOn(services.api, 'pullRecords')
      .mockResolvedValueOnce({
        kind: 'ok',
        data: { records: buildChildRecords(), cursor: 3, hasMore: true, remainingCount: 9 },
      })
      .mockReturnValue(new Promise(() => undefined));
    await fillField('6-digit code', '123456');

    expect(screen.getByText('25% done')).toBeOnTheScreen();
  });

  test('offers a retry instead of an empty picker when it fails', async () => {
    const services = await requestCode();
    jest.spyOn(services.api, 'pullRecords').mockResolvedValue({ kind: 'unreachable' });
    await fillField('6-digit code', '123456');

    expect(screen.getByText('Connect to fetch your readers')).toBeOnTheScreen();
  });
});
