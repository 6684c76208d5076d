import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { ReadingText } from '@/components/reading/reading-text';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

interface WordSlotsProps {
  parts: readonly string[];
  placedCount: number;
}

/** The word being built: a slot for each of `parts`, filled from the left. */
export function WordSlots({ parts, placedCount }: WordSlotsProps): ReactElement {
  const { t } = useTranslation();
  const { isLargeWindow } = useWindowSizeClass();

  return (
    <View
      accessible
      accessibilityLabel={t('practice.placedParts', { placedCount, total: parts.length })}
      className="flex-row flex-wrap justify-center gap-1"
    >
      {parts.map((part, index) => (
        <View
          key={index}
          className={clsx(
            'items-center justify-center rounded-xl border-2 px-1.5',
            isLargeWindow ? 'min-h-24 min-w-28' : 'min-h-14 min-w-12',
            index < placedCount
              ? 'border-solid border-success bg-successTint'
              : 'border-dashed border-fieldBorder bg-background',
          )}
        >
          {index < placedCount && (
            <ReadingText variant="readingTitle" color="successText" maxFontSizeMultiplier={1.3}>
              {preventLigatures(part)}
            </ReadingText>
          )}
        </View>
      ))}
    </View>
  );
}
