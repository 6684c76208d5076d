import {
  type ReactElement,
  type ReactNode,
  type Ref,
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useLayoutEffect,
  useRef,
  useState,
} from 'react';
import { ScrollView, StyleSheet, type Text, View } from 'react-native';

import { LineFocusOverlay } from '@/components/reading/line-focus-overlay';
import { PassageText, type PassageTextProps } from '@/components/reading/passage-text';
import { ScrollEdgeFade } from '@/components/reading/scroll-edge-fade';
import { PAGE_BOTTOM_PADDING, usePageScroll } from '@/components/reading/use-page-scroll';
import { useTextMetrics } from '@/components/reading/use-text-metrics';
import { CONTENT_COLUMN_STYLE } from '@/components/ui/content-column';
import { PAGE_TINTS } from '@/constants/page-tints';
import { useAppTheme } from '@/hooks/use-app-theme';
import type { ReaderSettings } from '@/lib/domain/reading/reader-settings';

export interface PassagePageHandle {
  /** Scrolls by most of the viewport or, with line focus, moves to the next line. */
  showMoreText(): void;
}

export interface PassagePageProps extends Omit<PassageTextProps, 'highlightRef'> {
  settings: ReaderSettings;
  /** Scrolls with the text, above it. */
  heading?: ReactNode;
  ref?: Ref<PassagePageHandle>;
  /** Reports whether text remains below the viewport or the focused line. */
  onOverflowChange?(hasTextBelow: boolean): void;
}

/** A scrolling page that keeps its highlighted word in view. */
export function PassagePage({
  heading,
  ref,
  onOverflowChange,
  ...textProps
}: PassagePageProps): ReactElement {
  const { settings, highlight } = textProps;
  const { isLineFocusEnabled } = settings;
  const { colorScheme } = useAppTheme();
  const pageColor = PAGE_TINTS[settings.pageTint][colorScheme];
  const { lineHeight } = useTextMetrics(settings);
  const { scrollViewRef, isOverflowing, updateViewport, revealLine, scrollForward } =
    usePageScroll();
  const textRef = useRef<View>(null);
  const highlightRef = useRef<Text>(null);
  const headingHeightRef = useRef(0);
  const [textHeight, setTextHeight] = useState(0);
  const [requestedLineIndex, setRequestedLineIndex] = useState(0);

  const lineCount = Math.max(Math.round(textHeight / lineHeight), 1);
  // Android rounds each line up to whole pixels, which accumulates over a page.
  const measuredLineHeight = Math.max(textHeight / lineCount, lineHeight);
  const focusedLineIndex = Math.min(requestedLineIndex, lineCount - 1);
  const hasTextBelow = isLineFocusEnabled ? focusedLineIndex < lineCount - 1 : isOverflowing;

  function focusLine(lineIndex: number): void {
    setRequestedLineIndex(lineIndex);
    revealLine(headingHeightRef.current + lineIndex * measuredLineHeight, lineHeight);
  }

  function revealHighlight(): void {
    if (textRef.current === null) return;
    highlightRef.current?.measureLayout(textRef.current, (_left, top) => {
      if (isLineFocusEnabled) focusLine(Math.round(top / measuredLineHeight));
      else revealLine(headingHeightRef.current + top, lineHeight);
    });
  }

  function measurePage(): void {
    scrollViewRef.current
      ?.getNativeScrollRef()
      ?.measure((_left, _top, _width, height) => updateViewport({ height }));
    textRef.current?.measure((_left, top, _width, height) => {
      setTextHeight(height);
      updateViewport({ contentHeight: top + height + PAGE_BOTTOM_PADDING });
    });
  }

  const handleHighlightChange = useEffectEvent(revealHighlight);
  useEffect(() => handleHighlightChange(), [highlight?.firstIndex]);
  // onLayout arrives after the first paint, which would show Done for a frame before More.
  const handleLayoutChange = useEffectEvent(measurePage);
  const hasHeading = Boolean(heading);
  const hasHighlight = highlight !== undefined;
  useLayoutEffect(() => handleLayoutChange(), [hasHeading, hasHighlight]);
  useLayoutEffect(() => onOverflowChange?.(hasTextBelow), [hasTextBelow, onOverflowChange]);
  useImperativeHandle(ref, () => ({
    showMoreText: isLineFocusEnabled ? () => focusLine(focusedLineIndex + 1) : scrollForward,
  }));

  return (
    <ScrollEdgeFade backgroundColor={pageColor}>
      <ScrollView
        ref={scrollViewRef}
        style={styles.scrollView}
        contentContainerStyle={styles.content}
        scrollEventThrottle={16}
        onScroll={({ nativeEvent }) => updateViewport({ offset: nativeEvent.contentOffset.y })}
        onContentSizeChange={(_width, contentHeight) => updateViewport({ contentHeight })}
        onLayout={({ nativeEvent }) => {
          updateViewport({ height: nativeEvent.layout.height });
          // The word help sheet shrinks the viewport after the highlight has changed. Android
          // runs scrollTo before pending mounts, which would clamp it to the previous viewport.
          if (hasHighlight) requestAnimationFrame(revealHighlight);
        }}
      >
        <View
          style={styles.heading}
          onLayout={({ nativeEvent }) => {
            headingHeightRef.current = nativeEvent.layout.height;
          }}
        >
          {heading}
        </View>
        <View
          ref={textRef}
          collapsable={false}
          style={styles.text}
          onLayout={({ nativeEvent }) => setTextHeight(nativeEvent.layout.height)}
        >
          <PassageText highlightRef={highlightRef} {...textProps} />
          {isLineFocusEnabled && (
            <LineFocusOverlay
              lineIndex={focusedLineIndex}
              lineCount={lineCount}
              lineHeight={measuredLineHeight}
              pageColor={pageColor}
              onChange={focusLine}
            />
          )}
        </View>
      </ScrollView>
    </ScrollEdgeFade>
  );
}

const styles = StyleSheet.create({
  scrollView: { flex: 1 },
  content: { ...CONTENT_COLUMN_STYLE, paddingBottom: PAGE_BOTTOM_PADDING },
  heading: { paddingTop: 6 },
  text: { marginHorizontal: 6 },
});
