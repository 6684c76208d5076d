import type { ReactElement } from 'react';
import { View } from 'react-native';

import { SkeletonGroup, SkeletonShape } from '@/components/feedback/skeleton';
import { CardSkeletons } from '@/components/progress/card-skeletons';

const METRIC_COUNT = 4;

export function SessionSkeleton(): ReactElement {
  return (
    <SkeletonGroup>
      <View className="flex-row items-center gap-2.5 pb-1">
        <SkeletonShape className="h-[68px] w-[68px]" />
        <View className="flex-1 gap-2">
          <SkeletonShape className="h-5 w-1/2" />
          <SkeletonShape className="h-3 w-4/5" />
          <SkeletonShape className="h-3 w-3/5" />
        </View>
      </View>
      <View className="flex-row flex-wrap gap-2">
        {Array.from({ length: METRIC_COUNT }, (_, index) => (
          <SkeletonShape key={index} className="h-[70px] w-2/5 grow" />
        ))}
      </View>
      <SkeletonShape className="h-24" />
      <CardSkeletons />
    </SkeletonGroup>
  );
}
