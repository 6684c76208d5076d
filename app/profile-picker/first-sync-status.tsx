import antenna from '@iconify-icons/fluent-emoji-flat/satellite-antenna';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { calculateMinCardHeight } from '@/app/profile-picker/profile-card';
import { CARD_GAP, useProfileGridLayout } from '@/app/profile-picker/use-profile-grid-layout';
import { SkeletonGroup, SkeletonShape } from '@/components/feedback/skeleton';
import { StateMessage } from '@/components/feedback/state-message';
import { AppText } from '@/components/ui/app-text';
import { ProgressBar } from '@/components/ui/progress-bar';
import { TintedCard } from '@/components/ui/tinted-card';
import { useSyncStore } from '@/hooks/use-stores';

function ProfileRowSkeleton(): ReactElement {
  const { columnCount, itemWidth: width } = useProfileGridLayout(0);

  return (
    <SkeletonGroup>
      <View className="flex-row justify-center" style={{ gap: CARD_GAP }}>
        {Array.from({ length: columnCount }, (_, index) => (
          <View key={index} style={{ width, height: calculateMinCardHeight(width) }}>
            <TintedCard className="flex-1 items-center justify-evenly">
              <View className="aspect-square w-3/5 rounded-full bg-border" />
              <SkeletonShape className="h-6 w-1/2" />
            </TintedCard>
          </View>
        ))}
      </View>
    </SkeletonGroup>
  );
}

/** Replaces the profiles until this device has downloaded the account once. */
export function FirstSyncStatus(): ReactElement {
  const { t } = useTranslation();
  const hasStopped = useSyncStore((state) => state.hasFailed && !state.isSyncing);
  const downloadProgress = useSyncStore((state) => state.downloadProgress);
  const syncNow = useSyncStore((state) => state.syncNow);

  if (hasStopped) {
    return (
      <StateMessage
        expression="thinking"
        picture={antenna}
        title={t('profiles.picker.downloadFailedTitle')}
        message={t('profiles.picker.downloadFailedMessage')}
        action={{ label: t('common.retry'), icon: 'refresh', onPress: syncNow }}
      />
    );
  }

  const progress = downloadProgress?.totalCount
    ? downloadProgress.receivedCount / downloadProgress.totalCount
    : 0;
  return (
    <>
      <ProfileRowSkeleton />
      <TintedCard accent="primary" className="gap-2 p-4">
        <AppText variant="bodyBold">{t('profiles.picker.downloadTitle')}</AppText>
        <ProgressBar progress={progress} accessibilityLabel={t('profiles.picker.downloadTitle')} />
        <AppText variant="label" color="muted">
          {t('profiles.picker.downloadProgress', { percent: Math.floor(progress * 100) })}
        </AppText>
      </TintedCard>
    </>
  );
}
