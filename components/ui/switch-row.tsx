import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Switch } from 'react-native-paper';

import { RowLabel } from '@/components/ui/row-label';
import { Touchable } from '@/components/ui/touchable';
import { useAppTheme } from '@/hooks/use-app-theme';

interface SwitchRowProps {
  label: string;
  description?: string;
  isOn: boolean;
  onChange(isOn: boolean): void;
  /** Drawn before the label, such as an icon. */
  leading?: ReactElement;
}

/** A labeled switch whose whole row is the touch target. */
export function SwitchRow({
  label,
  description,
  isOn,
  onChange,
  leading,
}: SwitchRowProps): ReactElement {
  const { colors } = useAppTheme();

  return (
    <Touchable
      role="switch"
      aria-checked={isOn}
      accessibilityLabel={label}
      accessibilityHint={description}
      onPress={() => onChange(!isOn)}
      className="min-h-12 flex-row items-center gap-3 py-0.5"
    >
      {leading}
      <RowLabel label={label} description={description} />
      <View aria-hidden pointerEvents="none">
        <Switch
          value={isOn}
          color={colors.primaryText}
          // In the dark theme, Paper's off state has a gray thumb on a gray track.
          {...(!isOn && { thumbColor: colors.onFill })}
        />
      </View>
    </Touchable>
  );
}
