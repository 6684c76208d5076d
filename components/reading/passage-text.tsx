import {
  memo,
  type ReactElement,
  type Ref,
  useDeferredValue,
  useMemo,
  useSyncExternalStore,
} from 'react';
import { StyleSheet, Text, type TextStyle, View } from 'react-native';

import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { useTextMetrics } from '@/components/reading/use-text-metrics';
import { WordActionsView } from '@/components/reading/word-actions-view';
import { fontFamilies } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useServices } from '@/hooks/use-services';
import type {
  PageParagraph,
  PageWord,
  TextPage,
  TokenRange,
} from '@/lib/domain/reading/pagination';
import { DEFAULT_READER_SETTINGS, type ReaderSettings } from '@/lib/domain/reading/reader-settings';

/** The words that render with a page turn. The rest follow in a deferred render. */
const INITIAL_WORD_COUNT = 24;
const VERSE_INDENT = 24;

type WordStyle = TextStyle & { fontSize: number; letterSpacing: number };
type HighlightPosition = 'outside' | 'first' | 'middle' | 'last' | 'only';

function scaleWordStyle(style: WordStyle, scale: number): WordStyle {
  return { ...style, fontSize: style.fontSize * scale, letterSpacing: style.letterSpacing * scale };
}

interface WordProps {
  word: PageWord;
  style: WordStyle;
  /** A longer word is scaled down, so that it does not break across lines. */
  maxLength: number;
  textRef?: Ref<Text>;
  onPress?(word: PageWord): void;
}

// A view of its own, unlike a span in a paragraph's Text, can be measured and have round corners.
const Word = memo(function Word({
  word,
  style,
  maxLength,
  textRef,
  onPress,
}: WordProps): ReactElement {
  const scale = maxLength / word.displayText.length;

  return (
    <Text
      ref={textRef}
      accessible={false}
      importantForAccessibility="no"
      allowFontScaling={false}
      style={scale < 1 ? scaleWordStyle(style, scale) : style}
      onPress={onPress && (() => onPress(word))}
    >
      {preventLigatures(word.displayText)}
    </Text>
  );
});

interface ParagraphProps extends Omit<PassageTextProps, 'page' | 'settings' | 'firstParagraphRef'> {
  paragraph: PageParagraph;
  wordStyles: Record<HighlightPosition, WordStyle>;
  maxWordLength: number;
  /** Words from this token index on are not rendered. */
  endIndex: number;
  ref?: Ref<View>;
}

function isInRange({ tokenIndex }: PageWord, range: TokenRange | undefined): boolean {
  return range !== undefined && tokenIndex >= range.firstIndex && tokenIndex <= range.lastIndex;
}

function getHighlightPosition(word: PageWord, range: TokenRange | undefined): HighlightPosition {
  if (!isInRange(word, range)) return 'outside';
  const isLast = word.tokenIndex === range?.lastIndex;
  if (word.tokenIndex === range?.firstIndex) return isLast ? 'only' : 'first';
  return isLast ? 'last' : 'middle';
}

const Paragraph = memo(function Paragraph({
  paragraph,
  wordStyles,
  maxWordLength,
  endIndex,
  isVerse,
  highlight,
  highlightRef,
  onWordPress,
  ref,
}: ParagraphProps): ReactElement {
  const { screenReader } = useServices();
  const hasScreenReader = useSyncExternalStore(screenReader.subscribe, screenReader.isEnabled);
  // One accessibility element, so that a screen reader speaks sentences and not single words.
  const viewProps = {
    ref,
    accessible: true,
    accessibilityLabel: paragraph.text,
    accessibilityLanguage: 'en-US',
  };
  const lines = paragraph.lines.map((words, lineIndex) => (
    <View key={lineIndex} style={isVerse ? styles.verseLine : styles.line}>
      {isVerse && <View style={styles.verseOutdent} />}
      {words
        .filter((word) => word.tokenIndex < endIndex)
        .map((word) => (
          <Word
            key={word.tokenIndex}
            word={word}
            maxLength={maxWordLength}
            style={wordStyles[getHighlightPosition(word, highlight)]}
            textRef={word.tokenIndex === highlight?.firstIndex ? highlightRef : undefined}
            onPress={onWordPress}
          />
        ))}
    </View>
  ));

  if (!onWordPress || !hasScreenReader) return <View {...viewProps}>{lines}</View>;
  return (
    <WordActionsView {...viewProps} words={paragraph.lines.flat()} onWordPress={onWordPress}>
      {lines}
    </WordActionsView>
  );
});

export interface PassageTextProps {
  page: TextPage;
  settings?: ReaderSettings;
  /** Indents the continuation of a line that wraps. */
  isVerse?: boolean;
  highlight?: TokenRange;
  /** Receives the first highlighted word. */
  highlightRef?: Ref<Text>;
  firstParagraphRef?: Ref<View>;
  /** Must keep its identity between renders, or every word re-renders. */
  onWordPress?(word: PageWord): void;
}

/** One page of a passage. It does not scroll. */
export const PassageText = memo(function PassageText({
  page,
  settings = DEFAULT_READER_SETTINGS,
  highlight,
  firstParagraphRef,
  ...paragraphProps
}: PassageTextProps): ReactElement {
  const { colors } = useAppTheme();
  const { fontSize, lineHeight, letterSpacing, wordPadding, maxWordLength } =
    useTextMetrics(settings);
  const endIndex = useDeferredValue(Infinity, page.words[INITIAL_WORD_COUNT]?.tokenIndex);
  const wordStyles = useMemo(() => {
    const outside: WordStyle = {
      maxWidth: '100%',
      paddingHorizontal: wordPadding,
      color: colors.foreground,
      fontFamily: fontFamilies.reading,
      fontSize,
      lineHeight,
      letterSpacing,
    };
    const middle = { ...outside, backgroundColor: colors.highlight };
    const first = { ...middle, borderTopLeftRadius: 8, borderBottomLeftRadius: 8 };
    const last = { ...middle, borderTopRightRadius: 8, borderBottomRightRadius: 8 };
    return { outside, first, middle, last, only: { ...first, ...last } };
  }, [colors, fontSize, letterSpacing, lineHeight, wordPadding]);
  // LineFocusOverlay needs evenly spaced lines.
  const paragraphGap = settings.isLineFocusEnabled ? 0 : lineHeight / 2;

  return (
    <View style={{ gap: paragraphGap, marginHorizontal: -wordPadding }}>
      {page.paragraphs.map((paragraph, index) => {
        const words = paragraph.lines.flat();
        return (
          words.some((word) => word.tokenIndex < endIndex) && (
            <Paragraph
              key={index}
              ref={index === 0 ? firstParagraphRef : undefined}
              paragraph={paragraph}
              wordStyles={wordStyles}
              maxWordLength={maxWordLength}
              endIndex={endIndex}
              highlight={words.some((word) => isInRange(word, highlight)) ? highlight : undefined}
              {...paragraphProps}
            />
          )
        );
      })}
    </View>
  );
});

const styles = StyleSheet.create({
  line: { flexDirection: 'row', flexWrap: 'wrap' },
  verseLine: { flexDirection: 'row', flexWrap: 'wrap', paddingLeft: VERSE_INDENT },
  verseOutdent: { marginLeft: -VERSE_INDENT },
});
