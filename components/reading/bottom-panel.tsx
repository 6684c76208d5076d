import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { CONTENT_COLUMN_STYLE } from '@/components/ui/content-column';
import { DividedScrollView } from '@/components/ui/divided-scroll-view';
import { type ColorToken, radii } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';

interface BottomPanelProps {
  color: ColorToken;
  borderColor: ColorToken;
  /** The main button. It stays visible while `children` scroll. */
  action: ReactElement;
  onAccessibilityEscape?(): void;
  children: ReactNode;
}

/**
 * A sheet that takes its height from the content above it and so covers nothing. Render it as
 * the last child of a ScreenLayout that neither scrolls nor has a footer.
 */
export function BottomPanel({
  color,
  borderColor,
  action,
  onAccessibilityEscape,
  children,
}: BottomPanelProps): ReactElement {
  const { colors } = useAppTheme();
  const { bottom } = useSafeAreaInsets();

  return (
    <View
      collapsable={false}
      onAccessibilityEscape={onAccessibilityEscape}
      style={[
        styles.panel,
        { backgroundColor: colors[color], borderColor: colors[borderColor] },
        { marginBottom: -bottom, paddingBottom: bottom },
      ]}
    >
      <DividedScrollView
        hasTopDivider
        hasBottomDivider
        alwaysBounceVertical={false}
        persistentScrollbar
        contentContainerStyle={styles.content}
      >
        {children}
      </DividedScrollView>
      <View style={styles.action}>{action}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  panel: {
    maxHeight: '63%',
    paddingTop: 16,
    // The negative margin moves the side borders off the screen.
    marginHorizontal: -2,
    borderWidth: 2,
    borderBottomWidth: 0,
    borderTopLeftRadius: radii.sheet,
    borderTopRightRadius: radii.sheet,
    boxShadow: '0 -4px 16px rgba(15, 15, 20, 0.1)',
  },
  content: { ...CONTENT_COLUMN_STYLE, gap: 10, paddingBottom: 4 },
  action: { ...CONTENT_COLUMN_STYLE, paddingTop: 8, paddingBottom: 12 },
});
