import {
  createContext,
  type ReactElement,
  type ReactNode,
  type RefObject,
  useCallback,
  useRef,
  useState,
} from 'react';
import { type ScrollView, View } from 'react-native';

import { DividedScrollView } from '@/components/ui/divided-scroll-view';

/** Centers `field` in the viewport. The function changes when the keyboard resizes the viewport. */
export const ScrollToFieldContext = createContext<((field: View) => void) | null>(null);

interface FieldScrollViewProps {
  scrollViewRef: RefObject<ScrollView | null>;
  hasBottomDivider: boolean;
  children: ReactNode;
}

/** A ScrollView in which a focused TextField can keep itself above the keyboard. */
export function FieldScrollView({
  scrollViewRef,
  hasBottomDivider,
  children,
}: FieldScrollViewProps): ReactElement {
  const contentRef = useRef<View>(null);
  const [viewportHeight, setViewportHeight] = useState(0);

  const scrollToField = useCallback(
    (field: View) => {
      if (!contentRef.current) return;
      field.measureLayout(contentRef.current, (_left, top, _width, height) => {
        const margin = Math.max(viewportHeight - height, 0) / 2;
        scrollViewRef.current?.scrollTo({ y: Math.max(top - margin, 0) });
      });
    },
    [scrollViewRef, viewportHeight],
  );

  return (
    <DividedScrollView
      ref={scrollViewRef}
      hasTopDivider
      hasBottomDivider={hasBottomDivider}
      keyboardShouldPersistTaps="handled"
      contentContainerClassName="grow"
      onLayout={({ nativeEvent }) => setViewportHeight(nativeEvent.layout.height)}
    >
      <View ref={contentRef} className="grow">
        <ScrollToFieldContext value={scrollToField}>{children}</ScrollToFieldContext>
      </View>
    </DividedScrollView>
  );
}
