import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { ENGLISH_VOICE_OPTIONS } from '@/components/reading/english-voice-options';
import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { AppText, getMaxFontScale, textPresets } from '@/components/ui/app-text';
import { useAccessibilityFocus } from '@/hooks/use-accessibility-focus';
import { clampNumber } from '@/lib/domain/clamp-number';

const { fontSize: FONT_SIZE, lineHeight: LINE_HEIGHT } = textPresets.readingTitle;
/** An upper estimate of a bold letter's mean advance width. */
const LETTER_WIDTH = FONT_SIZE * 0.68;
const CHIP_PADDING = 12;
/** A chip's borders and the gap after it. */
const CHIP_SPACING = 8;
/** Below this, the chips wrap instead of shrinking. */
const MIN_SCALE = 0.7;

function estimateScalableWidth(syllables: string[]): number {
  return syllables.join('').length * LETTER_WIDTH + syllables.length * 2 * CHIP_PADDING;
}

/** Returns the width that keeps `syllables` on one line at MIN_SCALE. */
export function estimateMinRowWidth(syllables: string[]): number {
  return estimateScalableWidth(syllables) * MIN_SCALE + syllables.length * CHIP_SPACING;
}

interface SyllableRowProps {
  syllables: string[];
  width: number;
}

/** Shrinks the chips to fit `width`, because stacked syllables read as separate words. */
export function SyllableRow({ syllables, width }: SyllableRowProps): ReactElement {
  const { t } = useTranslation();
  const { fontScale } = useWindowDimensions();
  const parts = syllables.join(', ');
  const rowRef = useAccessibilityFocus<View>(parts);
  const scale = clampNumber(
    (width - syllables.length * CHIP_SPACING) / estimateScalableWidth(syllables),
    MIN_SCALE,
    Math.min(fontScale, getMaxFontScale(FONT_SIZE)),
  );

  return (
    <View
      ref={rowRef}
      accessible
      accessibilityLabel={t('reader.wordHelp.syllables', { parts, ...ENGLISH_VOICE_OPTIONS })}
      accessibilityLanguage="en-US"
      className="flex-1 flex-row flex-wrap gap-1.5"
    >
      {syllables.map((syllable, index) => (
        <AppText
          key={index}
          variant="readingTitle"
          allowFontScaling={false}
          color={index % 2 === 0 ? 'primaryText' : 'successText'}
          className={clsx(
            'rounded-control border py-2',
            index % 2 === 0
              ? 'border-primaryText bg-pastelViolet'
              : 'border-successText bg-pastelGreen',
          )}
          style={{
            fontSize: FONT_SIZE * scale,
            lineHeight: LINE_HEIGHT * Math.max(scale, 1),
            paddingHorizontal: CHIP_PADDING * scale,
          }}
        >
          {preventLigatures(syllable)}
        </AppText>
      ))}
    </View>
  );
}
