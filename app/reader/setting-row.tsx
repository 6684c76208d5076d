import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Touchable } from '@/components/ui/touchable';
import { layout } from '@/constants/theme';
import type { ReaderSettings } from '@/lib/domain/reading/reader-settings';

const LABEL_WIDTH = 64;
const OPTION_GAP = 6;

type SettingName = 'textSize' | 'textSpacing' | 'lineSpacing' | 'pageTint';

interface SettingRowProps<Name extends SettingName> {
  name: Name;
  values: readonly ReaderSettings[Name][];
  settings: ReaderSettings;
  renderPreview(value: ReaderSettings[Name], index: number): ReactElement;
  onChange(changes: Partial<ReaderSettings>): void;
}

/** One reader setting, as a row of options that each preview their value. */
export function SettingRow<Name extends SettingName>({
  name,
  values,
  settings,
  renderPreview,
  onChange,
}: SettingRowProps<Name>): ReactElement {
  const { t } = useTranslation();
  const { fontScale } = useWindowDimensions();
  const settingName: SettingName = name;
  const label = t(`reader.settings.${settingName}`);
  // The options wrap below the label only when they would be narrower than a touch target.
  const minOptionsWidth = values.length * (layout.minTouchTarget + OPTION_GAP) - OPTION_GAP;

  function getOptionLabel(value: ReaderSettings[SettingName]): string {
    return t('reader.settings.optionLabel', {
      setting: label,
      value: t(`reader.settings.values.${value}`),
    });
  }

  return (
    <View className="flex-row flex-wrap items-center gap-x-2 gap-y-1">
      <AppText variant="labelBold" style={{ minWidth: LABEL_WIDTH * fontScale }}>
        {label}
      </AppText>
      <View
        role="radiogroup"
        collapsable={false}
        className="grow flex-row"
        style={{ flexBasis: minOptionsWidth, gap: OPTION_GAP }}
      >
        {values.map((value, index) => (
          <Touchable
            key={value}
            role="radio"
            aria-checked={value === settings[name]}
            accessibilityLabel={getOptionLabel(value)}
            onPress={() => onChange({ [name]: value })}
            className={clsx(
              'h-12 flex-1 items-center justify-center rounded-control',
              value === settings[name]
                ? 'border-[3px] border-primaryText bg-primaryTint'
                : 'border border-border bg-surface px-0.5',
            )}
          >
            {renderPreview(value, index)}
          </Touchable>
        ))}
      </View>
    </View>
  );
}
