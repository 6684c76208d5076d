import { createContext, type ReactElement, use } from 'react';

import { useScaledTextPreset } from '@/components/reading/use-text-metrics';
import {
  AppText,
  type AppTextProps,
  getMaxFontScale,
  textPresets,
  type TextVariant,
} from '@/components/ui/app-text';
import { DEFAULT_READER_SETTINGS } from '@/lib/domain/reading/reader-settings';

/** The settings of the child who answers, who in a placement test is not the active child. */
export const ReaderSettingsContext = createContext(DEFAULT_READER_SETTINGS);

interface ReadingTextProps extends Omit<AppTextProps, 'style'> {
  variant: TextVariant;
}

/** Text outside the passage body that scales as the body does, by device and ReaderSettingsContext. */
export function ReadingText(props: ReadingTextProps): ReactElement {
  const style = useScaledTextPreset(textPresets[props.variant], use(ReaderSettingsContext));

  return (
    <AppText maxFontSizeMultiplier={getMaxFontScale(style.fontSize)} {...props} style={style} />
  );
}
