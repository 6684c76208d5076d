import {
  AndroidHaptics,
  impactAsync,
  ImpactFeedbackStyle,
  performAndroidHapticsAsync,
} from 'expo-haptics';
import { type ReactElement, type ReactNode, type Ref, useState } from 'react';
import {
  Platform,
  Pressable,
  type PressableProps,
  type StyleProp,
  type View,
  type ViewStyle,
} from 'react-native';

export interface TouchableProps extends Omit<
  PressableProps,
  'style' | 'children' | 'onPress' | 'onPressIn' | 'onPressOut'
> {
  accessibilityLabel: string;
  onPress(): void;
  style?: StyleProp<ViewStyle>;
  /** Added to `style` while a finger is down. Defaults to dimming the control. */
  pressedStyle?: ViewStyle;
  children?: ReactNode;
  ref?: Ref<View>;
}

const DEFAULT_PRESSED_STYLE: ViewStyle = { opacity: 0.7 };

function playTapHaptic(): Promise<void> {
  // On Android, impactAsync runs the vibration motor and ignores the touch feedback setting.
  return Platform.OS === 'android'
    ? performAndroidHapticsAsync(AndroidHaptics.Virtual_Key)
    : impactAsync(ImpactFeedbackStyle.Light);
}

/** The base of every control: it requires a label, shows the press and plays a light haptic. */
export function Touchable({
  role = 'button',
  onPress,
  style,
  pressedStyle = DEFAULT_PRESSED_STYLE,
  ...pressableProps
}: TouchableProps): ReactElement {
  // State rather than a function `style`, which NativeWind drops on the phone.
  const [isPressed, setIsPressed] = useState(false);

  function handlePress(): void {
    void playTapHaptic();
    onPress();
  }

  return (
    <Pressable
      role={role}
      onPress={handlePress}
      onPressIn={() => setIsPressed(true)}
      onPressOut={() => setIsPressed(false)}
      style={[style, isPressed && pressedStyle]}
      {...pressableProps}
    />
  );
}
