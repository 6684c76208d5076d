import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { NoticeBanner } from '@/components/feedback/notice-banner';
import { ContentColumn } from '@/components/ui/content-column';
import { IconButton } from '@/components/ui/icon-button';
import { useSyncStore } from '@/hooks/use-stores';

/** Sits below every screen for as long as a write to the device's storage keeps failing. */
export function StorageErrorBanner(): ReactElement | null {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const hasStorageError = useSyncStore((state) => state.hasStorageError);
  const retryStorage = useSyncStore((state) => state.retryStorage);
  if (!hasStorageError) return null;

  return (
    // The negative margin takes back the bottom inset that the screen above also pads.
    <ContentColumn style={{ marginTop: -insets.bottom, paddingBottom: insets.bottom + 8 }}>
      <NoticeBanner
        isPinned
        accent="warning"
        icon="content-save-alert"
        title={t('common.storageFailure.title')}
        message={t('common.storageFailure.message')}
        trailing={
          <IconButton
            icon="refresh"
            accessibilityLabel={t('common.retry')}
            onPress={retryStorage}
          />
        }
      />
    </ContentColumn>
  );
}
