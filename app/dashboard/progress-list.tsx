import { memo, type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  FlatList,
  type NativeScrollEvent,
  type NativeSyntheticEvent,
  useWindowDimensions,
  View,
} from 'react-native';

import { AssessmentCard } from '@/app/dashboard/assessment-card';
import type { DashboardCardProps } from '@/app/dashboard/card-props';
import { LevelDescriptionCard } from '@/app/dashboard/level-description-card';
import { LevelHistoryCard } from '@/app/dashboard/level-history-card';
import { MinutesCard } from '@/app/dashboard/minutes-card';
import { RecentSessionsCard } from '@/app/dashboard/recent-sessions-card';
import { CategoriesCard, SkillsCard } from '@/app/dashboard/accuracy-breakdown-cards';
import { SummaryCard } from '@/app/dashboard/summary-card';
import { TappedWordsCard } from '@/app/dashboard/tapped-words-card';
import { TeacherReportCard } from '@/app/dashboard/teacher-report-card';
import { AccuracyCard, SpeedCard } from '@/app/dashboard/trend-cards';
import { ConnectivityBanner } from '@/components/feedback/connectivity-banner';
import {
  EmptyHistory,
  HistoryLoadFailure,
  HistorySkeleton,
} from '@/components/progress/history-states';
import { type PeriodDayCount, PeriodSelector } from '@/components/progress/period-selector';
import { CONTENT_COLUMN_STYLE } from '@/components/ui/content-column';
import { ScrollDivider } from '@/components/ui/scroll-divider';
import { usePeriodRecords } from '@/hooks/use-period-records';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';
import { hasValidWpm, selectDoneSessions } from '@/lib/domain/reading/session-statistics';
import { calculateCategoryResults } from '@/lib/domain/reports/category-results';
import type { SessionRecord } from '@/shared/api-types';

/** Lower estimates, from which the first render takes just enough cards to fill the window. */
const HEIGHT_ABOVE_CARDS = 380;
const CHART_CARD_HEIGHT = 280;
/** In viewports. Spans every card at a font scale of 2, so none loses its selection or reloads. */
const FULL_WINDOW_SIZE = 101;

interface CardDefinition {
  key: string;
  Card(props: DashboardCardProps): ReactElement | null;
  /** Excludes a card that would render null: cells without height stall the list's mounting. */
  hasData?(sessions: readonly SessionRecord[]): boolean;
  isShownWithoutHistory?: boolean;
}

function hasDoneSession(sessions: readonly SessionRecord[]): boolean {
  return selectDoneSessions(sessions).length > 0;
}

const CARDS: CardDefinition[] = [
  { key: 'minutes', Card: MinutesCard },
  { key: 'accuracy', Card: AccuracyCard, hasData: hasDoneSession },
  { key: 'speed', Card: SpeedCard, hasData: (sessions) => sessions.some(hasValidWpm) },
  { key: 'skills', Card: SkillsCard, hasData: hasDoneSession },
  {
    key: 'categories',
    Card: CategoriesCard,
    hasData: (sessions) => calculateCategoryResults(sessions).length > 0,
  },
  { key: 'tappedWords', Card: TappedWordsCard, hasData: (sessions) => sessions.length > 0 },
  { key: 'levelHistory', Card: LevelHistoryCard },
  { key: 'levelDescription', Card: LevelDescriptionCard, isShownWithoutHistory: true },
  { key: 'assessment', Card: AssessmentCard, isShownWithoutHistory: true },
  { key: 'recentSessions', Card: RecentSessionsCard },
  { key: 'teacherReport', Card: TeacherReportCard },
];

function selectCards(sessions: readonly SessionRecord[], hasHistory: boolean): CardDefinition[] {
  return CARDS.filter((card) =>
    hasHistory ? (card.hasData?.(sessions) ?? true) : card.isShownWithoutHistory,
  );
}

const CardCell = memo(function CardCell({
  Card,
  ...cardProps
}: DashboardCardProps & Pick<CardDefinition, 'Card'>): ReactElement {
  return (
    <View className="pb-3">
      <Card {...cardProps} />
    </View>
  );
});

/** One child's cards. Those more than a screen below the viewport mount after the first scroll. */
export function ProgressList({ child }: { child: ChildSnapshot }): ReactElement {
  const { t } = useTranslation();
  const [dayCount, setDayCount] = useState<PeriodDayCount>(14);
  const [hasScrolled, setHasScrolled] = useState(false);
  const [hasContentAbove, setHasContentAbove] = useState(false);
  const { period, hasFailed, retry } = usePeriodRecords(child, dayCount);
  const initialCardCount = Math.ceil(
    (useWindowDimensions().height - HEIGHT_ABOVE_CARDS) / CHART_CARD_HEIGHT,
  );
  const hasHistory = child.lastSession !== null || Boolean(period?.sessions.length);

  function handleScroll({ nativeEvent }: NativeSyntheticEvent<NativeScrollEvent>): void {
    setHasScrolled(true);
    setHasContentAbove(nativeEvent.contentOffset.y > 0);
  }

  function renderOverview(): ReactElement {
    if (hasFailed) return <HistoryLoadFailure onRetry={retry} />;
    if (!period) return <HistorySkeleton />;
    if (!hasHistory) return <EmptyHistory child={child} />;
    return (
      <>
        <SummaryCard child={child} period={period} />
        <PeriodSelector dayCount={dayCount} onChange={setDayCount} />
      </>
    );
  }

  return (
    <>
      {hasContentAbove && <ScrollDivider edge="top" />}
      <FlatList
        testID="progress-list"
        data={period && !hasFailed ? selectCards(period.sessions, hasHistory) : []}
        renderItem={({ item }) =>
          period && <CardCell Card={item.Card} child={child} period={period} />
        }
        initialNumToRender={Math.max(initialCardCount, 1)}
        maxToRenderPerBatch={2}
        windowSize={hasScrolled ? FULL_WINDOW_SIZE : 3}
        onScroll={handleScroll}
        contentContainerStyle={[CONTENT_COLUMN_STYLE, { flexGrow: 1 }]}
        ListHeaderComponentStyle={{ flexGrow: hasFailed ? 1 : 0 }}
        ListHeaderComponent={
          <View className="grow gap-3 pb-3 pt-1">
            <ConnectivityBanner message={t('dashboard.offline')} />
            {renderOverview()}
          </View>
        }
      />
    </>
  );
}
