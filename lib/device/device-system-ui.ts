import { Appearance } from 'react-native';

import type { SystemUi } from '@/lib/device/system-ui';

export const deviceSystemUi: SystemUi = {
  setTheme: (theme) => Appearance.setColorScheme(theme === 'system' ? 'unspecified' : theme),
};
