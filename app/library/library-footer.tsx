import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { ActionButton } from '@/components/ui/action-button';
import { GuardedButton, type GuardedButtonProps } from '@/components/ui/guarded-button';

/** The window width, divided by the font scale, that fits both buttons in one row. */
const MIN_ROW_WIDTH = 320;
/** The same measure for a row in which both buttons have an icon. */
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

  return (
    <View className={isRow ? 'flex-row gap-2' : 'gap-2'}>
      <ActionButton
        label={t(isSharedRow ? 'library.newPassageShort' : 'library.newPassage')}
        accessibilityLabel={t('library.newPassage')}
        isCompact={isSharedRow && width / fontScale < MIN_TWO_ICON_ROW_WIDTH}
        icon={isOnline ? 'creation' : 'wifi-off'}
        variant={mainAction ? 'outlined' : 'primary'}
        size={size}
        isDisabled={!isOnline}
        className={clsx(isRow && 'min-h-[60px] shrink grow')}
        onPress={onRequestPassage}
      />
      {mainAction && (
        <GuardedButton size={size} className={clsx(isRow && 'grow-[5]')} {...mainAction} />
      )}
    </View>
  );
}
