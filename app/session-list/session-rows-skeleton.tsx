import type { ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { SkeletonGroup, SkeletonShape } from '@/components/feedback/skeleton';

const ROW_HEIGHT = 64;
/** The header, the safe area insets and the list's padding. */
const HEIGHT_AROUND_ROWS = 170;

/** Fills the window for the first page, and is a single row for a later page. */
export function SessionRowsSkeleton({ isFirstPage }: { isFirstPage: boolean }): ReactElement {
  const { height } = useWindowDimensions();
  const rowCount = isFirstPage ? Math.floor((height - HEIGHT_AROUND_ROWS) / ROW_HEIGHT) : 1;

  return (
    <SkeletonGroup>
      {Array.from({ length: rowCount }, (_, index) => (
        <View key={index} className="flex-row items-center gap-3 py-1">
          <SkeletonShape className="h-11 w-11" />
          <View className="flex-1 gap-2">
            <SkeletonShape className="h-4 w-3/5" />
            <SkeletonShape className="h-3 w-4/5" />
          </View>
          <SkeletonShape className="h-4 w-10" />
        </View>
      ))}
    </SkeletonGroup>
  );
}
