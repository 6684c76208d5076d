import redHeart from '@iconify-icons/fluent-emoji-flat/red-heart';
import { type ReactElement, useCallback, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { FreeLimitDialog } from '@/app/library/free-limit-dialog';
import { LengthFilter } from '@/app/library/length-filter';
import { type EmptyReason, LibraryEmptyState } from '@/app/library/library-empty-state';
import { LibraryFooter } from '@/app/library/library-footer';
import { LibrarySkeleton } from '@/app/library/library-skeleton';
import { NewPassageSheet } from '@/app/library/new-passage-sheet';
import { PassageGrid } from '@/app/library/passage-grid';
import { RecommendedPassageCard } from '@/app/library/recommended-passage-card';
import { type LibraryFilter, useLibraryPassages } from '@/app/library/use-library-passages';
import type { RootScreenProps } from '@/app/navigation/routes';
import { ConnectivityBanner } from '@/components/feedback/connectivity-banner';
import { Chip } from '@/components/ui/chip';
import { ChipRow } from '@/components/ui/chip-row';
import type { GuardedButtonProps } from '@/components/ui/guarded-button';
import { Picture } from '@/components/ui/picture';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useChildRecords } from '@/hooks/use-child-records';
import { useConnectivity } from '@/hooks/use-connectivity';
import { useLibraryStore, useReadingStore, useSubscriptionStore } from '@/hooks/use-stores';
import { addDays } from '@/lib/domain/progress/local-date';
import { canOpenPassage } from '@/lib/domain/reading/free-limit';
import type { Passage, PassageLength } from '@/shared/api-types';
import { SKILLS } from '@/shared/passages/passage-kinds';

/** The days of history that decide the weakest skill and the most tapped pattern. */
const RECENT_DAY_COUNT = 14;

export function LibraryScreen({ navigation }: RootScreenProps<'Library'>): ReactElement {
  const { t } = useTranslation();
  const { isOnline } = useConnectivity();
  const child = useActiveProfile();
  const isCacheLoaded = useLibraryStore((state) => state.isLoaded);
  const startSession = useReadingStore((state) => state.startSession);
  const isLimitReached = useSubscriptionStore(
    (state) => !canOpenPassage(child.today, state.entitlementActive),
  );
  const { status: historyStatus, records: recentSessions } = useChildRecords(
    child.id,
    'session',
    addDays(child.today.localDate, 1 - RECENT_DAY_COUNT),
  );

  const [filter, setFilter] = useState<LibraryFilter>('all');
  const [length, setLength] = useState<PassageLength>();
  const [isBundledRequested, setIsBundledRequested] = useState(false);
  const [overlay, setOverlay] = useState<'newPassage' | 'freeLimit' | null>(null);

  const includesBundled = isOnline || isBundledRequested;
  const { passages, recommendedPassage } = useLibraryPassages({
    filter,
    length,
    includesBundled,
    recentSessions,
  });
  const featuredPassage = isLimitReached ? undefined : recommendedPassage;
  const filters: LibraryFilter[] = isLimitReached
    ? ['all', 'openedToday', 'saved', ...SKILLS]
    : ['all', 'saved', ...SKILLS];

  const openPassage = useCallback(
    (passage: Passage) => {
      // A second tap during the transition must not use another free passage.
      if (!navigation.isFocused()) return;
      const isStarted = startSession(passage) === 'started';
      setOverlay(isStarted ? null : 'freeLimit');
      if (isStarted) navigation.navigate('Reader');
    },
    [navigation, startSession],
  );

  function resetFilters(nextFilter: LibraryFilter): void {
    setFilter(nextFilter);
    setLength(undefined);
    setOverlay(null);
  }

  function showBundledPassages(): void {
    setIsBundledRequested(true);
    resetFilters('all');
  }

  function openSubscription(): void {
    setOverlay(null);
    navigation.navigate('ParentArea', { screen: 'Subscription' });
  }

  function getEmptyReason(): EmptyReason {
    if (length === undefined && filter === 'saved') return 'saved';
    return length === undefined && filter === 'all' ? 'offline' : 'filtered';
  }

  function getHeading(): string {
    if (filter === 'saved' || filter === 'openedToday') return t(`library.headings.${filter}`);
    return t(includesBundled ? 'library.headings.all' : 'library.headings.cached');
  }

  function getMainAction(): GuardedButtonProps | undefined {
    if (isLimitReached) {
      const [rereadPassage] = filter === 'openedToday' ? passages : [];
      return {
        label: t('library.freeLimit.reread'),
        icon: 'repeat',
        actionKey: filter,
        onPress: () => (rereadPassage ? openPassage(rereadPassage) : resetFilters('openedToday')),
      };
    }
    if (!includesBundled) {
      return {
        label: t('library.bundledPassages'),
        icon: 'bookshelf',
        onPress: showBundledPassages,
      };
    }
    if (!featuredPassage) return undefined;
    return { label: t('library.start'), icon: 'play', onPress: () => openPassage(featuredPassage) };
  }

  const spokenPrompt = isLimitReached
    ? `${t('library.freeLimit.title')}\n${t('library.freeLimit.message')}`
    : t('library.spokenPrompt');

  const header = (
    <View className="pb-3">
      <ScreenHeader title={t('library.title')} onBack={navigation.goBack}>
        <SpeakerButton isPrompt text={spokenPrompt} source="interface" />
      </ScreenHeader>
      <ChipRow>
        {filters.map((chipFilter) => (
          <Chip
            key={chipFilter}
            label={t(`library.filters.${chipFilter}`)}
            leading={chipFilter === 'saved' ? <Picture icon={redHeart} size={20} /> : undefined}
            isSelected={chipFilter === filter}
            onPress={() => setFilter(chipFilter)}
          />
        ))}
      </ChipRow>
    </View>
  );

  const footer = (
    <LibraryFooter
      mainAction={getMainAction()}
      isOnline={isOnline}
      onRequestPassage={() => setOverlay(isLimitReached ? 'freeLimit' : 'newPassage')}
    />
  );

  const gridPassages = passages.filter((passage) => passage !== featuredPassage);
  const gridHeader = (
    <View className="gap-3">
      {passages.length > 0 && <ConnectivityBanner message={t('library.offline')} />}
      {featuredPassage && <RecommendedPassageCard passage={featuredPassage} onOpen={openPassage} />}
      {(gridPassages.length > 0 || length !== undefined) && (
        <LengthFilter heading={getHeading()} selectedLength={length} onChange={setLength} />
      )}
    </View>
  );

  return (
    <>
      <ScreenLayout
        isScrollable={false}
        isCovered={overlay === 'newPassage'}
        header={header}
        footer={footer}
      >
        {isCacheLoaded && historyStatus !== 'loading' ? (
          <PassageGrid
            // A new list starts at its top.
            key={filter}
            passages={gridPassages}
            header={gridHeader}
            emptyState={
              passages.length > 0 ? null : (
                <LibraryEmptyState
                  reason={getEmptyReason()}
                  onClearFilters={() => resetFilters('all')}
                />
              )
            }
            onOpen={openPassage}
          />
        ) : (
          <LibrarySkeleton />
        )}
        <View className="h-px bg-border" />
      </ScreenLayout>
      {overlay === 'newPassage' && (
        <NewPassageSheet
          baseOptions={{ skill: SKILLS.find((skill) => skill === filter), length }}
          recentSessions={recentSessions}
          onOpen={openPassage}
          onClose={() => setOverlay(null)}
        />
      )}
      {overlay === 'freeLimit' && (
        <FreeLimitDialog
          onReread={() => resetFilters('openedToday')}
          onAskParent={openSubscription}
          onDismiss={() => setOverlay(null)}
        />
      )}
    </>
  );
}
