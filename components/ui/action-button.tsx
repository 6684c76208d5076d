import { clsx } from 'clsx';
import { type ReactElement, useState } from 'react';
import { ActivityIndicator, type LayoutChangeEvent } from 'react-native';

import { AppText, textPresets } from '@/components/ui/app-text';
import { Icon, type IconName } from '@/components/ui/icon';
import { RaisedTouchable } from '@/components/ui/raised-touchable';
import type { RaisedColors } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';

export const VARIANT_COLORS = {
  primary: { fill: 'primary', edge: 'primaryEdge', content: 'onFill' },
  outlined: { fill: 'overlay', edge: 'primaryBorder', content: 'primaryText' },
  success: { fill: 'successFill', edge: 'successEdge', content: 'onFill' },
  warning: { fill: 'warningFill', edge: 'warningEdge', content: 'onFill' },
  destructive: { fill: 'errorFill', edge: 'errorEdge', content: 'onFill' },
} satisfies Record<string, RaisedColors>;

export const DISABLED_COLORS: RaisedColors = { fill: 'border', edge: 'border', content: 'muted' };

// A footer does not scroll, so a larger label would leave the content almost no height.
const MAX_LABEL_FONT_SCALE = 1.4;
/** In line heights: more than one line at MAX_LABEL_FONT_SCALE, and less than two lines. */
const WRAPPED_HEIGHT_RATIO = 1.55;
const INLINE_ICON_GAP = '\u00A0\u00A0';

export interface ActionButtonProps {
  label: string;
  onPress(): void;
  /** A glyph name, or an element such as a Picture. */
  icon?: IconName | ReactElement;
  iconPosition?: 'start' | 'end';
  variant?: keyof typeof VARIANT_COLORS;
  size?: 'large' | 'small';
  /** Omits the icon, so that a narrow button does not break its label mid-word. */
  isCompact?: boolean;
  isDisabled?: boolean;
  /** Ignores presses and keeps the enabled colors. */
  isInert?: boolean;
  /** Shows a spinner in place of the icon and ignores presses. */
  isLoading?: boolean;
  /** Defaults to `label`. */
  accessibilityLabel?: string;
  className?: string;
}

export function ActionButton({
  label,
  onPress,
  icon,
  iconPosition = 'start',
  variant = 'primary',
  size = 'large',
  isCompact = false,
  isDisabled = false,
  isInert = false,
  isLoading = false,
  accessibilityLabel = label,
  className,
}: ActionButtonProps): ReactElement {
  const { colors } = useAppTheme();
  const { fill, edge, content } = isDisabled ? DISABLED_COLORS : VARIANT_COLORS[variant];
  const iconElement = typeof icon === 'string' ? <Icon name={icon} color={content} /> : icon;
  const textVariant = size === 'large' ? 'button' : 'bodyBold';
  const { fontSize, lineHeight } = textPresets[textVariant];
  const [wrappedLabel, setWrappedLabel] = useState<string | null>(null);
  // A wrapped Text takes the whole row and pushes a sibling icon to the edge, so the glyph is inlined.
  const inlineIcon = label === wrappedLabel &&
    typeof icon === 'string' &&
    !isCompact &&
    !isLoading && <Icon name={icon} color={content} size={fontSize} />;

  function detectWrappedLabel({ nativeEvent }: LayoutChangeEvent): void {
    if (nativeEvent.layout.height > lineHeight * WRAPPED_HEIGHT_RATIO) setWrappedLabel(label);
  }

  return (
    <RaisedTouchable
      accessibilityLabel={accessibilityLabel}
      aria-busy={isLoading}
      disabled={isDisabled || isInert || isLoading}
      onPress={onPress}
      fillColor={fill}
      edgeColor={edge}
      isOutlined={variant === 'outlined'}
      containerClassName={className}
      className={clsx(
        'items-center justify-center gap-2 px-3 py-1.5',
        iconPosition === 'start' ? 'flex-row' : 'flex-row-reverse',
        size === 'large' ? 'min-h-14' : 'min-h-12',
      )}
    >
      {isLoading ? (
        <ActivityIndicator color={colors[content]} />
      ) : (
        !isCompact && !inlineIcon && iconElement
      )}
      <AppText
        // A new label of the same size would otherwise emit no layout event.
        key={label}
        variant={textVariant}
        color={content}
        className="shrink text-center"
        maxFontSizeMultiplier={MAX_LABEL_FONT_SCALE}
        onLayout={detectWrappedLabel}
      >
        {inlineIcon && iconPosition === 'start' && (
          <>
            {inlineIcon}
            {INLINE_ICON_GAP}
          </>
        )}
        {label}
        {inlineIcon && iconPosition === 'end' && (
          <>
            {INLINE_ICON_GAP}
            {inlineIcon}
          </>
        )}
      </AppText>
    </RaisedTouchable>
  );
}
