import { type ReactElement, type Ref, useRef, useState } from 'react';
import { ScrollView, type ScrollViewProps } from 'react-native';

import { ScrollDivider } from '@/components/ui/scroll-divider';

/** Absorbs the rounding of layout to whole pixels. */
const OFFSET_TOLERANCE = 1;

interface ScrollMetrics {
  offset: number;
  viewportHeight: number;
  contentHeight: number;
}

interface DividedScrollViewProps extends Omit<ScrollViewProps, 'onScroll' | 'onContentSizeChange'> {
  hasTopDivider?: boolean;
  hasBottomDivider?: boolean;
  ref?: Ref<ScrollView>;
}

/** A ScrollView that draws a divider on an edge while content extends past that edge. */
export function DividedScrollView({
  hasTopDivider = false,
  hasBottomDivider = false,
  onLayout,
  ...scrollViewProps
}: DividedScrollViewProps): ReactElement {
  const metricsRef = useRef<ScrollMetrics>({ offset: 0, viewportHeight: 0, contentHeight: 0 });
  const [hasContentAbove, setHasContentAbove] = useState(false);
  const [hasContentBelow, setHasContentBelow] = useState(false);

  function updateMetrics(changes: Partial<ScrollMetrics>): void {
    metricsRef.current = { ...metricsRef.current, ...changes };
    const { offset, viewportHeight, contentHeight } = metricsRef.current;
    setHasContentAbove(offset > OFFSET_TOLERANCE);
    setHasContentBelow(contentHeight - viewportHeight - Math.max(offset, 0) > OFFSET_TOLERANCE);
  }

  return (
    <>
      {hasTopDivider && hasContentAbove && <ScrollDivider edge="top" />}
      <ScrollView
        {...scrollViewProps}
        scrollEventThrottle={16}
        onScroll={({ nativeEvent }) => updateMetrics({ offset: nativeEvent.contentOffset.y })}
        onContentSizeChange={(_width, contentHeight) => updateMetrics({ contentHeight })}
        onLayout={(event) => {
          updateMetrics({ viewportHeight: event.nativeEvent.layout.height });
          onLayout?.(event);
        }}
      />
      {hasBottomDivider && hasContentBelow && <ScrollDivider edge="bottom" />}
    </>
  );
}
