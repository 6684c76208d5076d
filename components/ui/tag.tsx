import type { ReactElement } from 'react';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Icon, type IconName } from '@/components/ui/icon';
import type { Accent } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';

interface TagProps {
  label: string;
  accent: Accent;
  icon?: IconName;
  /** `small` is for parent screens only. */
  size?: 'large' | 'small';
}

export function Tag({ label, accent, icon, size = 'large' }: TagProps): ReactElement {
  const { colors } = useAppTheme();

  return (
    <View
      className="max-w-full flex-row items-center gap-1 rounded-xl border px-[7px] py-px"
      style={{ backgroundColor: colors[`${accent}Tint`], borderColor: colors[`${accent}Border`] }}
    >
      {icon && <Icon name={icon} size={16} color={`${accent}Text`} />}
      <AppText
        variant={size === 'large' ? 'labelBold' : 'captionBold'}
        color={`${accent}Text`}
        maxFontSizeMultiplier={1.5}
        className="shrink"
      >
        {label}
      </AppText>
    </View>
  );
}
