import BottomSheet, {
  BottomSheetBackdrop,
  type BottomSheetBackdropProps,
  type BottomSheetBackgroundProps,
  BottomSheetHandle,
  type BottomSheetHandleProps,
} from '@gorhom/bottom-sheet';
import { type ReactElement, type ReactNode, useMemo } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { radii } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useBackHandler } from '@/hooks/use-back-handler';

interface AppSheetProps {
  /** A fixed height. Omit to fit the content, up to `maxHeight`. */
  height?: number;
  maxHeight?: number;
  /** Dims the screen behind the sheet; a tap there closes it. */
  hasBackdrop?: boolean;
  /** Called on a swipe down, a backdrop tap, Android's Back and VoiceOver's escape. */
  onClose(): void;
  /** A BottomSheetScrollView or BottomSheetFlatList, which pads the bottom inset itself. */
  children: ReactNode;
}

function SheetBackdrop(props: BottomSheetBackdropProps): ReactElement {
  return (
    <View aria-hidden pointerEvents="box-none" className="absolute inset-0">
      <BottomSheetBackdrop
        {...props}
        accessible={false}
        appearsOnIndex={0}
        disappearsOnIndex={-1}
      />
    </View>
  );
}

// The default background and handle are screen reader controls that have no action.
function SheetBackground({ style }: BottomSheetBackgroundProps): ReactElement {
  return <View pointerEvents="none" style={style} />;
}

function SheetHandle(props: BottomSheetHandleProps): ReactElement {
  return (
    <View aria-hidden>
      <BottomSheetHandle {...props} accessible={false} />
    </View>
  );
}

/** A bottom sheet that is open for as long as it is mounted. Render it after the screen's layout. */
export function AppSheet({
  height,
  maxHeight,
  hasBackdrop = false,
  onClose,
  children,
}: AppSheetProps): ReactElement {
  const { colors } = useAppTheme();
  const insets = useSafeAreaInsets();
  const snapPoints = useMemo(() => (height === undefined ? undefined : [height]), [height]);
  useBackHandler(onClose);

  return (
    <View
      collapsable={false}
      pointerEvents="box-none"
      className="absolute inset-0"
      onAccessibilityEscape={onClose}
    >
      <BottomSheet
        // By default the sheet is one accessibility element, which hides its controls from VoiceOver.
        accessible={false}
        // TalkBack would still stop on the default label and role.
        accessibilityLabel={null}
        accessibilityRole={null}
        enablePanDownToClose
        enableDynamicSizing={height === undefined}
        snapPoints={snapPoints}
        maxDynamicContentSize={maxHeight}
        topInset={insets.top}
        onClose={onClose}
        backdropComponent={hasBackdrop ? SheetBackdrop : undefined}
        backgroundComponent={SheetBackground}
        handleComponent={SheetHandle}
        backgroundStyle={{
          backgroundColor: colors.overlay,
          borderTopLeftRadius: radii.sheet,
          borderTopRightRadius: radii.sheet,
          borderRadius: 0,
          boxShadow: '0 -4px 16px rgba(15, 15, 20, 0.12)',
        }}
        handleIndicatorStyle={{ width: 40, backgroundColor: colors.fieldBorder }}
      >
        {children}
      </BottomSheet>
    </View>
  );
}
