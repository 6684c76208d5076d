import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { SettingsGroup } from '@/app/settings/settings-group';
import { Chip } from '@/components/ui/chip';
import { ChipGrid } from '@/components/ui/chip-grid';
import type { IconName } from '@/components/ui/icon';
import { RowIcon } from '@/components/ui/row-icon';
import { RowLabel } from '@/components/ui/row-label';
import { SwitchRow } from '@/components/ui/switch-row';
import { usePreferencesStore } from '@/hooks/use-stores';
import { type Language, LANGUAGES } from '@/lib/i18n/languages';

// Not translated, so that a parent can find their language whichever one is active.
const LANGUAGE_NAMES: Record<Language, string> = { en: 'English', es: 'Español', fr: 'Français' };
const THEMES = ['system', 'light', 'dark'] as const;
const MAX_COLUMN_COUNT = 4;

interface RadioGroupRowProps {
  icon: IconName;
  label: string;
  description?: string;
  children: ReactNode;
}

function RadioGroupRow({ icon, label, description, children }: RadioGroupRowProps): ReactElement {
  return (
    <View className="gap-3 py-1.5">
      <View className="flex-row items-center gap-3">
        <RowIcon name={icon} accent="secondary" />
        <RowLabel label={label} description={description} />
      </View>
      <ChipGrid accessibilityLabel={label} maxColumnCount={MAX_COLUMN_COUNT}>
        {children}
      </ChipGrid>
    </View>
  );
}

export function PreferencesGroup(): ReactElement {
  const { t } = useTranslation();
  const preferences = usePreferencesStore((state) => state);
  const { updatePreferences } = preferences;

  return (
    <SettingsGroup title={t('settings.groups.preferences')}>
      <RadioGroupRow
        icon="translate"
        label={t('settings.language.label')}
        description={t('settings.language.description')}
      >
        {[null, ...LANGUAGES].map((language) => (
          <Chip
            key={language ?? 'system'}
            label={language === null ? t('settings.language.system') : LANGUAGE_NAMES[language]}
            isSelected={language === preferences.language}
            onPress={() => updatePreferences({ language })}
          />
        ))}
      </RadioGroupRow>
      <RadioGroupRow icon="theme-light-dark" label={t('settings.theme.label')}>
        {THEMES.map((theme) => (
          <Chip
            key={theme}
            label={t(`settings.theme.${theme}`)}
            isSelected={theme === preferences.theme}
            onPress={() => updatePreferences({ theme })}
          />
        ))}
      </RadioGroupRow>
      <SwitchRow
        leading={<RowIcon name="music-note" accent="secondary" />}
        label={t('settings.sound.label')}
        description={t('settings.sound.description')}
        isOn={preferences.isSoundEnabled}
        onChange={(isSoundEnabled) => updatePreferences({ isSoundEnabled })}
      />
    </SettingsGroup>
  );
}
