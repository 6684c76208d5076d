import type { SystemUi } from '@/lib/device/system-ui';

export function createFakeSystemUi(): SystemUi {
  return { setTheme: () => undefined };
}
