import { Platform } from 'react-native';

import { getBundledPassages } from '@/content/bundled-passages';
import { createFakeBackend } from '@/dev/fake-backend';
import { createFakeConnectivity } from '@/dev/fake-connectivity';
import { createFakeScreenReader } from '@/dev/fake-screen-reader';
import { createFakeSystemUi } from '@/dev/fake-system-ui';
import { createFakeApi, type FakeApiMode } from '@/dev/fakeApi';
import { createFakeBilling } from '@/dev/fakeBilling';
import { createMemoryStorage } from '@/dev/memory-storage';
import { createApiClient } from '@/lib/api/axios-api-client';
import { createDeviceServices } from '@/lib/device/device-services';
import type { Services } from '@/lib/services';
import { deviceKeyValueStorage } from '@/lib/storage/device-key-value-storage';
import { deviceSecureStorage } from '@/lib/storage/device-secure-storage';
import { LEVELS } from '@/shared/levels/level-table';

const DEV_SERVER_PORT = 4000;
const isBrowser = Platform.OS === 'web';

/** The dev server runs on the host that served the bundle. In a browser, `?apiUrl=` overrides it. */
function getApiUrl(): string {
  const overrideUrl = isBrowser ? new URLSearchParams(location.search).get('apiUrl') : null;
  return overrideUrl ?? `http://${location.hostname}:${DEV_SERVER_PORT}`;
}

export const fakeBilling = createFakeBilling();

/** The real server and the device's storage. SecureStore does not exist in a browser. */
export const realApiServices: Services = {
  ...createDeviceServices(),
  api: createApiClient(getApiUrl()),
  billing: fakeBilling,
  secureStorage: isBrowser ? deviceKeyValueStorage : deviceSecureStorage,
  keyValueStorage: deviceKeyValueStorage,
  // react-native-web cannot set the color scheme, and always reports a screen reader.
  ...(isBrowser && { systemUi: createFakeSystemUi(), screenReader: createFakeScreenReader() }),
};

/** The fake API, with storage of its own so that its account never mixes with the server's. */
export const fakeApiServices = {
  ...realApiServices,
  api: createFakeApi(createFakeBackend({ passages: LEVELS.flatMap(getBundledPassages) })),
  connectivity: createFakeConnectivity(),
  secureStorage: createMemoryStorage(),
  keyValueStorage: createMemoryStorage(),
} satisfies Services;

export function setFakeApiMode(mode: FakeApiMode): void {
  fakeApiServices.api.setMode(mode);
  fakeApiServices.connectivity.setOnline(mode !== 'offline');
}
