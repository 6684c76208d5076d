import { screen } from '@testing-library/react-native';

import { renderApp, runAndFlush } from '@/tests/support/render-app';
import { passParentGate, tapControl } from '@/tests/support/user-actions';

const ACTIVE_TEXT = 'Your subscription is active';

async function renderSubscription(billingMode = 'succeed', billingOverrides = {}) {
  const services = await renderApp({ activeChildId: null, billingMode });
  Object.assign(services.billing, billingOverrides);
  await tapControl('Parent settings');
  await passParentGate();
  await tapControl('Free plan');
  return services;
}

test("shows the offer's title, price and period, and how to cancel", async () => {
  await renderSubscription();

  for (const text of ['Talekin Family', '$5.99', 'a month', 'How to cancel']) {
    expect(screen.getByText(text)).toBeOnTheScreen();
  }
});

test('cannot be bought until the price has loaded', async () => {
  await renderSubscription('succeed', { getOffer: () => new Promise(() => undefined) });

  expect(screen.getByLabelText('Loading')).toBeOnTheScreen();
  expect(screen.getByLabelText('Subscribe')).toBeDisabled();
});

test('activates the plan after a purchase', async () => {
  await renderSubscription();

  await tapControl('Subscribe');
  expect(screen.getByText(ACTIVE_TEXT)).toBeOnTheScreen();
  await tapControl('Done');

  expect(screen.getByLabelText('Subscribed')).toBeOnTheScreen();
});

test.each([
  ['cancel', 'Purchase canceled'],
  ['pending', 'Waiting for approval'],
  ['fail', 'The store isn’t available'],
])('stays on the free plan and says why in billing mode %s', async (billingMode, expectedText) => {
  const services = await renderSubscription();
  services.billing.setMode(billingMode);

  await tapControl('Subscribe');
  expect(screen.getByText(expectedText)).toBeOnTheScreen();
  await tapControl('Close');
  await tapControl('Back');

  expect(screen.getByLabelText('Free plan')).toBeOnTheScreen();
});

test('disables Subscribe while a purchase is pending', async () => {
  await renderSubscription('pending');

  await tapControl('Subscribe');
  await tapControl('Close');

  expect(screen.getByLabelText('Subscribe')).toBeDisabled();
});

test('activates the plan when a pending purchase is approved', async () => {
  const services = await renderSubscription('pending');
  await tapControl('Subscribe');

  await runAndFlush(() => services.billing.emitEntitlementChange(true));

  expect(screen.getByText(ACTIVE_TEXT)).toBeOnTheScreen();
  expect(screen.queryByText('Waiting for approval')).toBeNull();
});

test('shows the offer again when the subscription expires', async () => {
  const services = await renderSubscription();
  await tapControl('Subscribe');

  await runAndFlush(() => services.billing.emitEntitlementChange(false));

  expect(screen.getByText('$5.99')).toBeOnTheScreen();
});

test('restores an earlier purchase', async () => {
  await renderSubscription('succeed', { restore: async () => ({ entitlementActive: true }) });

  await tapControl('Restore purchase');

  expect(screen.getByText(ACTIVE_TEXT)).toBeOnTheScreen();
});

test('says when there is nothing to restore', async () => {
  await renderSubscription();

  await tapControl('Restore purchase');

  expect(screen.getByText('Nothing to restore')).toBeOnTheScreen();
});

test('says that the offer is unavailable', async () => {
  await renderSubscription('fail');

  expect(screen.getByText('Subscriptions aren’t available right now')).toBeOnTheScreen();
});

test('loads an unavailable offer on a retry', async () => {
  const services = await renderSubscription('fail');

  services.billing.setMode('succeed');
  await tapControl('Try again');

  expect(screen.getByText('$5.99')).toBeOnTheScreen();
});

test('links to the terms', async () => {
  await renderSubscription();

  await tapControl('Terms of use');

  expect(screen.getByText('Coins and items')).toBeOnTheScreen();
});
