import magnifyingGlass from '@iconify-icons/fluent-emoji-flat/magnifying-glass-tilted-right';
import openBook from '@iconify-icons/fluent-emoji-flat/open-book';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { NoticeBanner } from '@/components/feedback/notice-banner';
import { SkeletonGroup, SkeletonShape } from '@/components/feedback/skeleton';
import { StateMessage } from '@/components/feedback/state-message';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { CardSkeletons } from '@/components/progress/card-skeletons';
import { IconButton } from '@/components/ui/icon-button';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';

export function HistorySkeleton(): ReactElement {
  return (
    <SkeletonGroup>
      <SkeletonShape className="h-28" />
      <View className="flex-row gap-2">
        <SkeletonShape className="h-[70px] flex-1" />
        <SkeletonShape className="h-[70px] flex-1" />
        <SkeletonShape className="h-[70px] flex-1" />
      </View>
      <SkeletonShape className="h-12" />
      <CardSkeletons />
    </SkeletonGroup>
  );
}

export function HistoryLoadFailure({ onRetry }: { onRetry(): void }): ReactElement {
  const { t } = useTranslation();

  return (
    <StateMessage
      expression="thinking"
      picture={magnifyingGlass}
      title={t('dashboard.loadFailedTitle')}
      message={t('dashboard.loadFailedMessage')}
      action={{ label: t('common.retry'), icon: 'refresh', onPress: onRetry }}
    />
  );
}

export function EmptyHistory({ child }: { child: ChildSnapshot }): ReactElement {
  const { t } = useTranslation();

  return (
    <StateMessage
      pet={getPetAppearance(child)}
      picture={openBook}
      title={t('dashboard.emptyTitle')}
      message={t('dashboard.emptyMessage', { nickname: child.profile.nickname })}
    />
  );
}

/** For a failure that leaves the rest of the screen usable. */
export function HistoryFailureBanner({ onRetry }: { onRetry(): void }): ReactElement {
  const { t } = useTranslation();

  return (
    <NoticeBanner
      accent="warning"
      icon="alert-circle-outline"
      message={t('dashboard.loadFailedTitle')}
      trailing={
        <IconButton icon="refresh" accessibilityLabel={t('common.retry')} onPress={onRetry} />
      }
    />
  );
}
