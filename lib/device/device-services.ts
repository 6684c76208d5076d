import { randomUUID } from 'expo-crypto';

import { createDeviceAppState } from '@/lib/device/device-app-state';
import { deviceAppleSignIn } from '@/lib/device/device-apple-sign-in';
import { deviceClock } from '@/lib/device/device-clock';
import { createDeviceConnectivity } from '@/lib/device/device-connectivity';
import { createDeviceScreenReader } from '@/lib/device/device-screen-reader';
import { deviceSharing } from '@/lib/device/device-sharing';
import { createDeviceSoundPlayer } from '@/lib/device/device-sound-player';
import { createDeviceSpeechEngine } from '@/lib/device/device-speech-engine';
import { deviceSystemUi } from '@/lib/device/device-system-ui';
import type { Services } from '@/lib/services';

type DeviceServices = Omit<Services, 'api' | 'billing' | 'secureStorage' | 'keyValueStorage'>;

/** Creates the services that wrap the phone's own hardware and system features. */
export function createDeviceServices(): DeviceServices {
  const appState = createDeviceAppState();

  return {
    clock: deviceClock,
    connectivity: createDeviceConnectivity(appState),
    appState,
    speech: createDeviceSpeechEngine(),
    sounds: createDeviceSoundPlayer(),
    appleSignIn: deviceAppleSignIn,
    sharing: deviceSharing,
    systemUi: deviceSystemUi,
    screenReader: createDeviceScreenReader(),
    generateId: randomUUID,
    random: Math.random,
  };
}
