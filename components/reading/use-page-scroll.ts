import { type RefObject, useRef, useState } from 'react';
import type { ScrollView } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

import { calculateScrollOffset } from '@/lib/domain/reading/scroll-offset';

export const PAGE_BOTTOM_PADDING = 24;
/** The share of the viewport that one step scrolls; the last lines read stay visible. */
const SCROLL_STEP_RATIO = 0.65;

interface Viewport {
  offset: number;
  height: number;
  contentHeight: number;
}

interface PageScroll {
  scrollViewRef: RefObject<ScrollView | null>;
  isOverflowing: boolean;
  updateViewport(changes: Partial<Viewport>): void;
  /** Scrolls only if the line is not already visible. */
  revealLine(offset: number, height: number): void;
  scrollForward(): void;
}

export function usePageScroll(): PageScroll {
  const isMotionReduced = useReducedMotion();
  const scrollViewRef = useRef<ScrollView>(null);
  const viewportRef = useRef<Viewport>({ offset: 0, height: 0, contentHeight: 0 });
  const [isOverflowing, setIsOverflowing] = useState(false);

  function scrollToOffset(offset: number): void {
    scrollViewRef.current?.scrollTo({ y: offset, animated: !isMotionReduced });
  }

  return {
    scrollViewRef,
    isOverflowing,
    updateViewport(changes) {
      viewportRef.current = { ...viewportRef.current, ...changes };
      const { offset, height, contentHeight } = viewportRef.current;
      // iOS reports a negative offset while the page is pulled down.
      const hiddenHeight = contentHeight - Math.max(offset, 0) - height;
      setIsOverflowing(height > 0 && hiddenHeight > PAGE_BOTTOM_PADDING);
    },
    revealLine(offset, height) {
      const scrollOffset = calculateScrollOffset({ offset, height }, viewportRef.current);
      if (scrollOffset !== null) scrollToOffset(scrollOffset);
    },
    scrollForward() {
      const { offset, height } = viewportRef.current;
      scrollToOffset(offset + height * SCROLL_STEP_RATIO);
    },
  };
}
