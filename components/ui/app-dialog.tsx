import { vars } from 'nativewind';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Modal, StyleSheet, useWindowDimensions, View } from 'react-native';
import { Modal as PaperModal } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { ActionButton, type ActionButtonProps } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { DividedScrollView } from '@/components/ui/divided-scroll-view';
import { FocusedHeading } from '@/components/ui/focused-heading';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { radii } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useParentGate } from '@/hooks/use-parent-gate';

const MAX_WIDTH = 420;

export interface AppDialogProps {
  title: string;
  message?: string;
  /** Drawn above the title, such as the pet or a picture. */
  illustration?: ReactElement;
  /** Adds a speaker button for the title and message. Set it on every dialog that a child sees. */
  isSpoken?: boolean;
  /** Stacked in order; put the recommended action first. */
  actions: ActionButtonProps[];
  /** Called on a tap outside the dialog and on Android's Back. */
  onDismiss(): void;
  children?: ReactNode;
}

/** A dialog that is open for as long as it is mounted. */
export function AppDialog({
  title,
  message,
  illustration,
  isSpoken = false,
  actions,
  onDismiss,
  children,
}: AppDialogProps): ReactElement {
  const { t } = useTranslation();
  const { colors } = useAppTheme();
  // A parent's dialog would otherwise stay usable above a gate that has locked again.
  const { isLocked } = useParentGate();
  const { width, height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  // In points: on iOS, Paper splits the style over two nested views, which misapplies percentages.
  const size = {
    width: Math.min(width * 0.9, MAX_WIDTH),
    maxHeight: (height - insets.top - insets.bottom) * 0.92,
  };
  // Actions stay in view while the text scrolls, but a destructive one follows its whole warning.
  const isDestructive = actions.some(({ variant }) => variant === 'destructive');
  const fullText = [title, message].join('\n');
  const actionButtons = (
    <View className="gap-3 pb-5">
      {actions.map((action) => (
        <ActionButton key={action.label} {...action} />
      ))}
    </View>
  );

  return (
    // A native modal, unlike Paper's Portal, keeps TalkBack's focus off the screen behind it.
    <Modal
      visible={!isLocked}
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      onRequestClose={onDismiss}
    >
      {/* A modal is a separate view tree, outside the view that defines the color variables. */}
      <View className="flex-1" style={vars(colors)}>
        {/* Paper's Dialog wraps this component, but does not forward the backdrop's label. */}
        <PaperModal
          visible
          onDismiss={onDismiss}
          overlayAccessibilityLabel={t('common.close')}
          contentContainerStyle={[
            styles.dialog,
            size,
            { backgroundColor: colors.overlay, borderColor: colors.border },
          ]}
        >
          <DividedScrollView
            hasBottomDivider={!isDestructive}
            style={styles.scrollView}
            contentContainerStyle={styles.content}
            keyboardShouldPersistTaps="handled"
            alwaysBounceVertical={false}
            persistentScrollbar
          >
            {illustration && <View className="items-center">{illustration}</View>}
            <FocusedHeading focusKey={fullText}>
              <AppText variant="heading" maxFontSizeMultiplier={1.5} className="text-center">
                {title}
              </AppText>
            </FocusedHeading>
            {message !== undefined && (
              <AppText color="muted" className="mb-1 text-center">
                {message}
              </AppText>
            )}
            {isSpoken && (
              <View className="absolute right-3 top-3">
                <SpeakerButton isPrompt text={fullText} source="interface" />
              </View>
            )}
            {children}
            {isDestructive && actionButtons}
          </DividedScrollView>
          {!isDestructive && <View className="px-5 pt-3">{actionButtons}</View>}
        </PaperModal>
      </View>
    </Modal>
  );
}

const styles = StyleSheet.create({
  dialog: {
    alignSelf: 'center',
    borderRadius: radii.sheet,
    borderWidth: 1,
  },
  scrollView: { flexGrow: 0 },
  content: { gap: 12, paddingHorizontal: 20, paddingTop: 20 },
});
