import { clsx } from 'clsx';
import type { ReactElement } from 'react';

import { AppText } from '@/components/ui/app-text';
import { Touchable } from '@/components/ui/touchable';

interface ChipProps {
  label: string;
  isSelected: boolean;
  onPress(): void;
  /** Drawn before the label, such as an avatar. */
  leading?: ReactElement;
  /** Shows only `leading`; a screen reader still gets the label. */
  isLabelHidden?: boolean;
  /** `radio` for one of several; `checkbox` for a filter that toggles. */
  role?: 'radio' | 'checkbox';
}

export function Chip({
  label,
  isSelected,
  onPress,
  leading,
  isLabelHidden = false,
  role = 'radio',
}: ChipProps): ReactElement {
  return (
    <Touchable
      role={role}
      aria-checked={isSelected}
      accessibilityLabel={label}
      onPress={onPress}
      className={clsx(
        'min-h-12 min-w-12 max-w-full flex-row items-center justify-center gap-2 rounded-full',
        // The thicker border marks the selection without color; the padding keeps the width.
        isSelected
          ? 'border-2 border-primaryText bg-primaryTint'
          : 'border border-border bg-background',
        !isLabelHidden && (isSelected ? 'px-[15px]' : 'px-4'),
      )}
    >
      {leading}
      {!isLabelHidden && (
        <AppText
          variant="labelBold"
          color={isSelected ? 'primaryText' : 'foreground'}
          maxFontSizeMultiplier={1.5}
          className="shrink text-center"
        >
          {label}
        </AppText>
      )}
    </Touchable>
  );
}
