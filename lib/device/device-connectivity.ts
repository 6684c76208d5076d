import { addNetworkStateListener, getNetworkStateAsync, type NetworkState } from 'expo-network';
import { createStore } from 'zustand/vanilla';

import type { AppStateMonitor } from '@/lib/device/app-state';
import type { Connectivity } from '@/lib/device/connectivity';

export function createDeviceConnectivity(appState: AppStateMonitor): Connectivity {
  // Online until the first reading arrives, so that launch shows no offline state by mistake.
  const isOnlineStore = createStore<boolean>(() => true);

  function applyNetworkState({ isConnected }: NetworkState): void {
    isOnlineStore.setState(isConnected !== false);
  }

  function refreshNetworkState(): void {
    void getNetworkStateAsync().then(applyNetworkState);
  }

  addNetworkStateListener(applyNetworkState);
  // On Android, the last event of a network change in the background can be a false disconnection.
  appState.subscribe((isActive) => {
    if (isActive) refreshNetworkState();
  });
  refreshNetworkState();

  return { isOnline: isOnlineStore.getState, subscribe: isOnlineStore.subscribe };
}
