import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { CollapsibleButton } from '@/components/reading/collapsible-button';
import { ActionButton } from '@/components/ui/action-button';
import { GuardedButton, type GuardedButtonProps } from '@/components/ui/guarded-button';

/** The window width, divided by the font scale, that fits both buttons in one row. */
const MIN_ROW_WIDTH = 320;
/** The same measure for a row in which both buttons have a label. */
const MIN_TWO_LABEL_ROW_WIDTH = 350;
/** The same measure for a row in which both buttons have a label and an icon. */
const MIN_TWO_ICON_ROW_WIDTH = 390;

interface LibraryFooterProps {
  /** Undefined when the list has nothing to recommend; New passage is then the main button. */
  mainAction: GuardedButtonProps | undefined;
  isOnline: boolean;
  onRequestPassage(): void;
}

export function LibraryFooter({
  mainAction,
  isOnline,
  onRequestPassage,
}: LibraryFooterProps): ReactElement {
  const { t } = useTranslation();
  const { width, fontScale } = useWindowDimensions();
  const isRow = width / fontScale >= MIN_ROW_WIDTH;
  const size = mainAction ? 'small' : 'large';
  const isSharedRow = isRow && mainAction !== undefined;
  const requestProps = {
    icon: isOnline ? 'creation' : 'wifi-off',
    isDisabled: !isOnline,
    onPress: onRequestPassage,
  } as const;

  return (
    <View className={isRow ? 'flex-row gap-2' : 'gap-2'}>
      {isSharedRow && width / fontScale < MIN_TWO_LABEL_ROW_WIDTH ? (
        <CollapsibleButton isIconOnly label={t('library.newPassage')} {...requestProps} />
      ) : (
        <ActionButton
          label={t(isSharedRow ? 'library.newPassageShort' : 'library.newPassage')}
          accessibilityLabel={t('library.newPassage')}
          isCompact={isSharedRow && width / fontScale < MIN_TWO_ICON_ROW_WIDTH}
          variant={mainAction ? 'outlined' : 'primary'}
          size={size}
          className={clsx(isRow && 'min-h-[60px] shrink grow')}
          {...requestProps}
        />
      )}
      {mainAction && (
        <GuardedButton size={size} className={clsx(isRow && 'grow-[5]')} {...mainAction} />
      )}
    </View>
  );
}
