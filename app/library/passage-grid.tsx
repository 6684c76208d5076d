import { type ReactElement, useDeferredValue, useState } from 'react';
import { FlatList } from 'react-native';

import { PassageCard } from '@/app/library/passage-card';
import { ReadingScene } from '@/app/library/reading-scene';
import { CARD_GAP, usePassageGridLayout } from '@/app/library/use-passage-grid-layout';
import { CONTENT_COLUMN_STYLE } from '@/components/ui/content-column';
import { ScrollDivider } from '@/components/ui/scroll-divider';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useLibraryStore, useSubscriptionStore } from '@/hooks/use-stores';
import { canOpenPassage } from '@/lib/domain/reading/free-limit';
import type { Passage } from '@/shared/api-types';

interface PassageGridProps {
  passages: Passage[];
  header: ReactElement;
  /** Null when `passages` or `header` holds a passage. */
  emptyState: ReactElement | null;
  onOpen(passage: Passage): void;
}

export function PassageGrid({
  passages,
  header,
  emptyState,
  onOpen,
}: PassageGridProps): ReactElement {
  const { today, finishedPassages } = useActiveProfile();
  const favoritePassages = useLibraryStore((state) => state.favoritePassages);
  const entitlementActive = useSubscriptionStore((state) => state.entitlementActive);
  const { columnCount, itemWidth } = usePassageGridLayout();
  // A filter's chip responds with the first row, and the other covers follow in a deferred render.
  const renderedPassages = useDeferredValue(passages, passages.slice(0, columnCount));
  const hasScene = emptyState === null && passages.length <= columnCount;
  const [isScrolled, setIsScrolled] = useState(false);

  return (
    <>
      {isScrolled && <ScrollDivider edge="top" />}
      <FlatList
        // FlatList cannot change numColumns while mounted.
        key={columnCount}
        data={renderedPassages}
        numColumns={columnCount}
        initialNumToRender={3}
        maxToRenderPerBatch={2}
        windowSize={5}
        onScroll={({ nativeEvent }) => setIsScrolled(nativeEvent.contentOffset.y > 0)}
        columnWrapperStyle={columnCount > 1 ? { gap: CARD_GAP } : undefined}
        contentContainerStyle={[
          CONTENT_COLUMN_STYLE,
          { flexGrow: 1, gap: CARD_GAP, paddingBottom: CARD_GAP },
        ]}
        ListHeaderComponent={header}
        ListEmptyComponent={emptyState}
        ListFooterComponent={hasScene ? <ReadingScene /> : null}
        ListFooterComponentStyle={{ flexGrow: 1 }}
        renderItem={({ item: passage }) => (
          <PassageCard
            passage={passage}
            width={itemWidth}
            isFinished={finishedPassages.has(passage.id)}
            isFavorite={favoritePassages.some(({ id }) => id === passage.id)}
            isLocked={!canOpenPassage(today, entitlementActive, passage.id)}
            onOpen={onOpen}
          />
        )}
      />
    </>
  );
}
