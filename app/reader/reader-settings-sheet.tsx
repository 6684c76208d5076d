import { BottomSheetScrollView } from '@gorhom/bottom-sheet';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { SettingRow } from '@/app/reader/setting-row';
import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { AppSheet } from '@/components/ui/app-sheet';
import { AppText } from '@/components/ui/app-text';
import { ContentColumn } from '@/components/ui/content-column';
import { FocusedHeading } from '@/components/ui/focused-heading';
import { Icon } from '@/components/ui/icon';
import { IconButton } from '@/components/ui/icon-button';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { SwitchRow } from '@/components/ui/switch-row';
import { PAGE_TINTS } from '@/constants/page-tints';
import { useAppTheme } from '@/hooks/use-app-theme';
import type { ReaderSettings } from '@/lib/domain/reading/reader-settings';

const TEXT_SIZES = ['small', 'medium', 'large', 'extraLarge'] as const;
const SPACINGS = ['normal', 'wide', 'extraWide'] as const;
const TINT_NAMES = Object.keys(PAGE_TINTS) as ReaderSettings['pageTint'][];
/** Leaves some lines of the page visible, so that each change shows at once. */
const MAX_HEIGHT_RATIO = 0.71;

/** The page's color, in a saturated ring: the tints alone are too alike at this size. */
function TintSwatch({ tintName }: { tintName: ReaderSettings['pageTint'] }): ReactElement {
  const { colors, colorScheme } = useAppTheme();
  const { gold, sky, leaf, pink } = ILLUSTRATION_COLORS;
  const ringColors = { cream: gold, white: colors.fieldBorder, blue: sky, green: leaf, pink };

  return (
    <View
      className="h-8 w-8 rounded-full border-2"
      style={{
        backgroundColor: PAGE_TINTS[tintName][colorScheme],
        borderColor: ringColors[tintName],
      }}
    />
  );
}

interface ReaderSettingsSheetProps {
  settings: ReaderSettings;
  onChange(changes: Partial<ReaderSettings>): void;
  onClose(): void;
}

export function ReaderSettingsSheet({
  settings,
  onChange,
  onClose,
}: ReaderSettingsSheetProps): ReactElement {
  const { t } = useTranslation();
  const { height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const rowProps = { settings, onChange };

  return (
    <AppSheet maxHeight={height * MAX_HEIGHT_RATIO} onClose={onClose}>
      <BottomSheetScrollView>
        <ContentColumn className="gap-2" style={{ paddingBottom: insets.bottom + 12 }}>
          <View className="flex-row items-center gap-2 pb-1">
            <FocusedHeading className="flex-1">
              <AppText variant="subheading" maxFontSizeMultiplier={1.3}>
                {t('reader.settings.title')}
              </AppText>
            </FocusedHeading>
            <SpeakerButton isPrompt text={t('reader.settings.spokenPrompt')} source="interface" />
            <IconButton
              icon="check-bold"
              variant="filled"
              accessibilityLabel={t('reader.settings.close')}
              onPress={onClose}
            />
          </View>
          <SettingRow
            {...rowProps}
            name="textSize"
            values={TEXT_SIZES}
            renderPreview={(_value, index) => (
              <AppText
                variant="reading"
                allowFontScaling={false}
                style={{ fontSize: 16 + index * 4 }}
              >
                Aa
              </AppText>
            )}
          />
          <SettingRow
            {...rowProps}
            name="textSpacing"
            values={SPACINGS}
            renderPreview={(_value, index) => (
              <AppText
                variant="readingSmall"
                allowFontScaling={false}
                // The padding balances the spacing after the last letter.
                style={{ letterSpacing: index * 3, paddingLeft: index * 3 }}
              >
                abc
              </AppText>
            )}
          />
          <SettingRow
            {...rowProps}
            name="lineSpacing"
            values={SPACINGS}
            renderPreview={(_value, index) => (
              <View style={{ gap: 3 + index * 3 }}>
                <View className="h-[3px] w-9 rounded-full bg-foreground" />
                <View className="h-[3px] w-9 rounded-full bg-foreground" />
                <View className="h-[3px] w-6 rounded-full bg-foreground" />
              </View>
            )}
          />
          <SettingRow
            {...rowProps}
            name="pageTint"
            values={TINT_NAMES}
            renderPreview={(tintName) => <TintSwatch tintName={tintName} />}
          />
          <SwitchRow
            label={t('reader.settings.lineFocus')}
            leading={<Icon name="view-day" color="primaryText" />}
            isOn={settings.isLineFocusEnabled}
            onChange={(isLineFocusEnabled) => onChange({ isLineFocusEnabled })}
          />
        </ContentColumn>
      </BottomSheetScrollView>
    </AppSheet>
  );
}
