import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { useWordGrid } from '@/app/practice/use-word-grid';
import { SkeletonGroup, SkeletonShape } from '@/components/feedback/skeleton';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

export function CollectionSkeleton(): ReactElement {
  const { columnCount, visibleRowCount, heightClassName } = useWordGrid();
  const { isLargeWindow } = useWindowSizeClass();

  return (
    <SkeletonGroup>
      <SkeletonShape className={isLargeWindow ? 'h-72' : 'h-36'} />
      <View className="flex-row gap-2">
        <SkeletonShape className="h-12 flex-1" />
        <SkeletonShape className="h-12 flex-1" />
      </View>
      {Array.from({ length: visibleRowCount }, (_row, rowIndex) => (
        <View key={rowIndex} className="flex-row gap-2">
          {Array.from({ length: columnCount }, (_column, columnIndex) => (
            <SkeletonShape key={columnIndex} className={clsx('flex-1', heightClassName)} />
          ))}
        </View>
      ))}
    </SkeletonGroup>
  );
}
