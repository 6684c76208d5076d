import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Icon, type IconName } from '@/components/ui/icon';
import type { Accent } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

/** The decorative icon that leads a row. A narrow layout gives its width to the text. */
export function RowIcon({ name, accent }: { name: IconName; accent: Accent }): ReactElement | null {
  const { colors } = useAppTheme();
  if (useWindowSizeClass().isNarrow) return null;

  return (
    <View
      className="h-10 w-10 items-center justify-center rounded-xl border"
      style={{ backgroundColor: colors[`${accent}Tint`], borderColor: colors[`${accent}Border`] }}
    >
      <Icon name={name} size={22} color={`${accent}Text`} />
    </View>
  );
}
