import sparkles from '@iconify-icons/fluent-emoji-flat/sparkles';
import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { ActionButton } from '@/components/ui/action-button';
import { GuardedButton, type GuardedButtonProps } from '@/components/ui/guarded-button';
import { Picture } from '@/components/ui/picture';

/** The window width, divided by the font scale, that fits both buttons in one row. */
const MIN_ROW_WIDTH = 320;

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
  // Beside the main action it is a glyph too, so that both labels wrap in the same way.
  const sparklesIcon = mainAction ? 'creation' : <Picture icon={sparkles} size={24} />;

  return (
    <View className={isRow ? 'flex-row gap-2' : 'gap-2'}>
      <ActionButton
        label={t('library.newPassage')}
        icon={isOnline ? sparklesIcon : 'wifi-off'}
        variant={mainAction ? 'outlined' : 'primary'}
        size={size}
        isDisabled={!isOnline}
        className={clsx(isRow && 'min-h-[60px] shrink grow')}
        onPress={onRequestPassage}
      />
      {mainAction && (
        <GuardedButton size={size} className={clsx(isRow && 'shrink grow-[5]')} {...mainAction} />
      )}
    </View>
  );
}
