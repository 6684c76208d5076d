import { type ReactElement, type ReactNode, type RefObject, useRef } from 'react';
import { KeyboardAvoidingView, type ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { ContentColumn } from '@/components/ui/content-column';
import { FieldScrollView } from '@/components/ui/field-scroll-view';
import { useAppTheme } from '@/hooks/use-app-theme';

interface ScreenLayoutProps {
  header?: ReactNode;
  /** The main action. It stays above the home bar and the keyboard. */
  footer?: ReactNode;
  /** Ends the scrolling content at the window's full width, and extends under the home bar. */
  bottomIllustration?: ReactNode;
  /** Pass false when the content is a list that scrolls itself; it then gets no gutters. */
  isScrollable?: boolean;
  /** Hides the screen from screen readers while a sheet with a backdrop covers it. */
  isCovered?: boolean;
  scrollViewRef?: RefObject<ScrollView | null>;
  backgroundColor?: string;
  children: ReactNode;
}

export function ScreenLayout({
  header,
  footer,
  bottomIllustration,
  isScrollable = true,
  isCovered = false,
  scrollViewRef,
  backgroundColor,
  children,
}: ScreenLayoutProps): ReactElement {
  const insets = useSafeAreaInsets();
  const { colors } = useAppTheme();
  const defaultScrollViewRef = useRef<ScrollView>(null);
  // Without a footer, the content scrolls under the home bar and ends above it.
  const contentBottomInset = isScrollable && !footer ? insets.bottom : 0;

  return (
    // Edge-to-edge Android does not resize the window for the keyboard, so both platforms pad.
    // The keyboard covers the bottom inset, which the negative offset gives back.
    <KeyboardAvoidingView
      behavior="padding"
      collapsable={false}
      aria-hidden={isCovered}
      keyboardVerticalOffset={contentBottomInset - insets.bottom}
      style={{ flex: 1, backgroundColor: backgroundColor ?? colors.background }}
    >
      <View
        className="flex-1"
        style={{
          paddingTop: insets.top,
          paddingRight: insets.right,
          paddingBottom: insets.bottom - contentBottomInset,
          paddingLeft: insets.left,
        }}
      >
        {header ? <ContentColumn>{header}</ContentColumn> : null}
        {isScrollable ? (
          <FieldScrollView
            scrollViewRef={scrollViewRef ?? defaultScrollViewRef}
            hasBottomDivider={Boolean(footer)}
          >
            <ContentColumn
              className="grow gap-3 pb-4 pt-1"
              style={{ marginBottom: bottomIllustration ? 0 : contentBottomInset }}
            >
              {children}
            </ContentColumn>
            {bottomIllustration}
          </FieldScrollView>
        ) : (
          <View className="flex-1">{children}</View>
        )}
        {footer ? <ContentColumn className="gap-2 pb-3 pt-2">{footer}</ContentColumn> : null}
      </View>
    </KeyboardAvoidingView>
  );
}
