import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { Touchable } from '@/components/ui/touchable';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

const DIGIT_ROWS = [
  ['1', '2', '3'],
  ['4', '5', '6'],
  ['7', '8', '9'],
];
const ROW_CLASS_NAME = 'min-h-12 grow flex-row gap-2';

interface DigitKeypadProps {
  digits: string;
  maxLength: number;
  onChange(digits: string): void;
}

/** An on-screen keypad that grows into the free height of its parent. */
export function DigitKeypad({ digits, maxLength, onChange }: DigitKeypadProps): ReactElement {
  const { t } = useTranslation();
  const { isLargeWindow } = useWindowSizeClass();

  function renderDigitKey(digit: string): ReactElement {
    return (
      <Touchable
        key={digit}
        accessibilityLabel={digit}
        onPress={() => digits.length < maxLength && onChange(digits + digit)}
        className="flex-1 items-center justify-center rounded-control border border-border bg-surface"
      >
        <AppText variant={isLargeWindow ? 'display' : 'heading'} maxFontSizeMultiplier={1.5}>
          {digit}
        </AppText>
      </Touchable>
    );
  }

  return (
    <View className="grow gap-2" style={{ maxHeight: isLargeWindow ? 520 : 360 }}>
      {DIGIT_ROWS.map((row) => (
        <View key={row[0]} className={ROW_CLASS_NAME}>
          {row.map(renderDigitKey)}
        </View>
      ))}
      <View className={ROW_CLASS_NAME}>
        <View className="flex-1 px-px" />
        {renderDigitKey('0')}
        <Touchable
          accessibilityLabel={t('common.deleteDigit')}
          onPress={() => onChange(digits.slice(0, -1))}
          className="flex-1 items-center justify-center px-px"
        >
          <Icon name="backspace-outline" size={isLargeWindow ? 40 : 28} color="muted" />
        </Touchable>
      </View>
    </View>
  );
}
