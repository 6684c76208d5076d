import { type ReactElement, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { SectionList, View } from 'react-native';

import { useOpenSessionDetail } from '@/app/navigation/use-open-session-detail';
import { SessionRowsSkeleton } from '@/app/session-list/session-rows-skeleton';
import { useSessionPages } from '@/app/session-list/use-session-pages';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import {
  EmptyHistory,
  HistoryFailureBanner,
  HistoryLoadFailure,
} from '@/components/progress/history-states';
import { SessionRow } from '@/components/progress/session-row';
import { AppText } from '@/components/ui/app-text';
import { CONTENT_COLUMN_STYLE } from '@/components/ui/content-column';
import { useFormatters } from '@/hooks/use-formatters';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';
import { groupItems } from '@/shared/collections/group-items';

export function SessionHistory({ child }: { child: ChildSnapshot }): ReactElement {
  const { t } = useTranslation();
  const { formatDateHeading } = useFormatters();
  const openSessionDetail = useOpenSessionDetail();
  const { sessions, hasMore, hasFailed, loadNextPage, retry } = useSessionPages(child);
  const sections = useMemo(
    () =>
      [...groupItems(sessions, ({ localDate }) => localDate)].map(([key, data]) => ({
        key,
        data,
      })),
    [sessions],
  );

  function renderFooter(): ReactElement {
    const isEmpty = sessions.length === 0;
    if (hasFailed) {
      return isEmpty ? (
        <HistoryLoadFailure onRetry={retry} />
      ) : (
        <HistoryFailureBanner onRetry={retry} />
      );
    }
    if (hasMore) return <SessionRowsSkeleton isFirstPage={isEmpty} />;
    if (isEmpty) return <EmptyHistory child={child} />;
    return (
      <View className="items-center gap-1">
        <PetFigure {...getPetAppearance(child)} expression="encouraging" size={88} />
        <AppText variant="label" color="muted" className="text-center">
          {t('sessions.listEnd')}
        </AppText>
      </View>
    );
  }

  return (
    <SectionList
      testID="session-list"
      sections={sections}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => <SessionRow session={item} onPress={openSessionDetail} />}
      renderSectionHeader={({ section }) => (
        // The negative margin lays this border over the first row's top border.
        <View className="-mb-px border-b border-border bg-background pb-2 pt-4">
          <AppText role="heading" variant="labelBold" color="primaryText">
            {formatDateHeading(section.key)}
          </AppText>
        </View>
      )}
      stickySectionHeadersEnabled
      initialNumToRender={16}
      windowSize={7}
      onEndReached={loadNextPage}
      contentContainerStyle={[CONTENT_COLUMN_STYLE, { flexGrow: 1 }]}
      ListHeaderComponent={
        sessions.length > 0 ? (
          <AppText variant="caption" color="muted">
            {t('sessions.listLegend')}
          </AppText>
        ) : null
      }
      ListFooterComponentStyle={{ flexGrow: 1 }}
      ListFooterComponent={<View className="grow py-4">{renderFooter()}</View>}
    />
  );
}
