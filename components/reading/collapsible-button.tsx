import { memo, type ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';

import { DISABLED_COLORS, VARIANT_COLORS } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { Icon, type IconName } from '@/components/ui/icon';
import { RaisedTouchable } from '@/components/ui/raised-touchable';

/** The window width, at a font scale of 1, that fits this label and the main button's. */
const MIN_LABELED_WIDTH = 350;

interface CollapsibleButtonProps {
  icon: IconName;
  label: string;
  isIconOnly?: boolean;
  isDisabled?: boolean;
  onPress(): void;
}

/** A button beside the main one. It shows only its icon when the row is too narrow. */
export const CollapsibleButton = memo(function CollapsibleButton({
  icon,
  label,
  isIconOnly = false,
  isDisabled = false,
  onPress,
}: CollapsibleButtonProps): ReactElement {
  const { width, fontScale } = useWindowDimensions();
  const { fill, edge, content } = isDisabled ? DISABLED_COLORS : VARIANT_COLORS.outlined;

  return (
    <RaisedTouchable
      isOutlined
      accessibilityLabel={label}
      onPress={onPress}
      disabled={isDisabled}
      fillColor={fill}
      edgeColor={edge}
      className="min-h-14 flex-row items-center justify-center gap-2 px-3.5"
    >
      <Icon name={icon} color={content} />
      {!isIconOnly && width / fontScale >= MIN_LABELED_WIDTH && (
        <AppText variant="bodyBold" color={content}>
          {label}
        </AppText>
      )}
    </RaisedTouchable>
  );
});
