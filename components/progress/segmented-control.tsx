import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Touchable } from '@/components/ui/touchable';

interface SegmentedControlProps<Value> {
  values: readonly Value[];
  selectedValue: Value;
  getLabel(value: Value): string;
  onChange(value: Value): void;
}

export function SegmentedControl<Value extends string | number>({
  values,
  selectedValue,
  getLabel,
  onChange,
}: SegmentedControlProps<Value>): ReactElement {
  return (
    <View
      role="radiogroup"
      collapsable={false}
      className="flex-row rounded-control border border-border bg-surface"
    >
      {values.map((value) => {
        const isSelected = value === selectedValue;
        const label = getLabel(value);
        return (
          <Touchable
            key={value}
            role="radio"
            aria-checked={isSelected}
            accessibilityLabel={label}
            onPress={() => onChange(value)}
            className={clsx(
              'min-h-12 flex-1 justify-center rounded-control border-2 p-1',
              isSelected ? 'border-primaryText bg-primaryTint' : 'border-surface bg-surface',
            )}
          >
            <AppText
              variant="labelBold"
              color={isSelected ? 'primaryText' : 'muted'}
              maxFontSizeMultiplier={1.35}
              className="text-center"
            >
              {label}
            </AppText>
          </Touchable>
        );
      })}
    </View>
  );
}
