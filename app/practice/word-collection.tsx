import seedling from '@iconify-icons/fluent-emoji-flat/seedling';
import trophy from '@iconify-icons/fluent-emoji-flat/trophy';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet, View } from 'react-native';

import { useWordGrid, WORD_GRID_GAP } from '@/app/practice/use-word-grid';
import { WordCardGrid } from '@/app/practice/word-card-grid';
import { AppText } from '@/components/ui/app-text';
import { Chip } from '@/components/ui/chip';
import { ChipGrid } from '@/components/ui/chip-grid';
import { CONTENT_COLUMN_STYLE } from '@/components/ui/content-column';
import { Picture } from '@/components/ui/picture';
import { ScrollDivider } from '@/components/ui/scroll-divider';
import { TintedCard } from '@/components/ui/tinted-card';
import { useContentWidth } from '@/hooks/use-content-width';
import { LEARNED_STREAK, type ReviewResult } from '@/lib/domain/words/review-schedule';

const FILTERS = ['learned', 'inProgress'] as const;
const FILTER_PICTURES = { learned: trophy, inProgress: seedling };
// A long word widens its card, so the list virtualizes batches instead of rows.
const CARDS_PER_BATCH = 12;
/** Below this content width, the two chips fit on one row only without their pictures. */
const MIN_WIDTH_FOR_CHIP_PICTURES = 350;

interface WordCollectionProps {
  header: ReactElement;
  learnedWords: readonly string[];
  reviews: readonly ReviewResult[];
}

function chunkResults(results: readonly ReviewResult[]): ReviewResult[][] {
  return Array.from({ length: Math.ceil(results.length / CARDS_PER_BATCH) }, (_, index) =>
    results.slice(index * CARDS_PER_BATCH, (index + 1) * CARDS_PER_BATCH),
  );
}

export function WordCollection({
  header,
  learnedWords,
  reviews,
}: WordCollectionProps): ReactElement {
  const { t } = useTranslation();
  const { columnCount, visibleRowCount, pictureSize } = useWordGrid();
  const hasChipPictures = useContentWidth() >= MIN_WIDTH_FOR_CHIP_PICTURES;
  const [selectedFilter, setSelectedFilter] = useState<(typeof FILTERS)[number]>();
  const [hasContentAbove, setHasContentAbove] = useState(false);
  const activeFilter = selectedFilter ?? (learnedWords.length > 0 ? 'learned' : 'inProgress');
  const resultsByFilter = {
    learned: learnedWords.map((word) => ({ word, correctStreak: LEARNED_STREAK })),
    inProgress: reviews,
  };
  const results = resultsByFilter[activeFilter];
  const batches = chunkResults(results);
  const rowCount = Math.max(Math.ceil(results.length / columnCount), visibleRowCount);
  const emptySlotCount = rowCount * columnCount - results.length;

  return (
    <>
      {hasContentAbove && <ScrollDivider edge="top" />}
      <FlatList
        data={batches}
        renderItem={({ item, index }) => (
          <WordCardGrid
            results={item}
            emptySlotCount={index === batches.length - 1 ? emptySlotCount : 0}
          />
        )}
        initialNumToRender={2}
        maxToRenderPerBatch={1}
        windowSize={5}
        onScroll={({ nativeEvent }) => setHasContentAbove(nativeEvent.contentOffset.y > 0)}
        contentContainerStyle={styles.content}
        ListHeaderComponent={
          <View className="gap-2 pt-1">
            {header}
            <ChipGrid accessibilityLabel={t('practice.title')} maxColumnCount={FILTERS.length}>
              {FILTERS.map((filter) => (
                <Chip
                  key={filter}
                  label={t(`practice.filters.${filter}`, { total: resultsByFilter[filter].length })}
                  leading={
                    hasChipPictures ? (
                      <Picture icon={FILTER_PICTURES[filter]} size={24} />
                    ) : undefined
                  }
                  isSelected={filter === activeFilter}
                  onPress={() => setSelectedFilter(filter)}
                />
              ))}
            </ChipGrid>
          </View>
        }
        ListEmptyComponent={
          <TintedCard className="grow items-center justify-center gap-3 p-6">
            <Picture icon={FILTER_PICTURES[activeFilter]} size={pictureSize * 2} />
            <AppText color="muted" className="text-center">
              {t(activeFilter === 'learned' ? 'practice.collectionHint' : 'practice.empty.message')}
            </AppText>
          </TintedCard>
        }
      />
      <ScrollDivider edge="bottom" />
    </>
  );
}

const styles = StyleSheet.create({
  content: { ...CONTENT_COLUMN_STYLE, flexGrow: 1, gap: WORD_GRID_GAP, paddingBottom: 12 },
});
