import { getNetworkStateAsync } from 'expo-network';

import { createFakeAppState } from '@/dev/fake-app-state';
import { createDeviceConnectivity } from '@/lib/device/device-connectivity';

jest.mock('expo-network', () => ({
  addNetworkStateListener: jest.fn(),
  getNetworkStateAsync: jest.fn(),
}));

test('reads the network state again when the app becomes active', async () => {
  const appState = createFakeAppState();
  getNetworkStateAsync.mockResolvedValueOnce({ isConnected: false });
  const connectivity = createDeviceConnectivity(appState);
  await Promise.resolve();
  expect(connectivity.isOnline()).toBe(false);

  getNetworkStateAsync.mockResolvedValueOnce({ isConnected: true });
  appState.setActive(false);
  appState.setActive(true);
  await Promise.resolve();

  expect(connectivity.isOnline()).toBe(true);
});
