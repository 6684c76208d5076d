import { memo, type ReactElement, useDeferredValue } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { PassageCover } from '@/components/illustrations/passage-cover';
import { useScaledTextPreset } from '@/components/reading/use-text-metrics';
import { AppText, textPresets } from '@/components/ui/app-text';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { DEFAULT_READER_SETTINGS } from '@/lib/domain/reading/reader-settings';
import type { Passage } from '@/shared/api-types';

const COVER_HEIGHT_RATIOS = { regular: 0.155, large: 0.3 };
/** A passage of up to this many words fits on a tablet below the large cover. */
const MAX_LARGE_COVER_WORD_COUNT = 70;

interface PassageHeadingProps {
  passage: Passage;
  /** A short window omits the cover regardless. */
  hasCover?: boolean;
}

export const PassageHeading = memo(function PassageHeading({
  passage,
  hasCover = true,
}: PassageHeadingProps): ReactElement {
  const { height } = useWindowDimensions();
  const { isShort, isLargeWindow } = useWindowSizeClass();
  const hasLargeCover = isLargeWindow && passage.wordCount <= MAX_LARGE_COVER_WORD_COUNT;
  const coverHeight = Math.round(height * COVER_HEIGHT_RATIOS[hasLargeCover ? 'large' : 'regular']);
  const titleStyle = useScaledTextPreset(textPresets.readingTitle, DEFAULT_READER_SETTINGS);
  // Drawing the cover would delay the page turn.
  const isCoverReady = useDeferredValue(true, false);

  return (
    <View className="gap-3 py-1">
      {hasCover && !isShort && (
        <View className="overflow-hidden rounded-card" style={{ height: coverHeight }}>
          {isCoverReady && <PassageCover cover={passage.cover} height={coverHeight} />}
        </View>
      )}
      <AppText
        role="heading"
        variant="readingTitle"
        accessibilityLanguage="en-US"
        className="px-1.5"
        style={titleStyle}
      >
        {passage.title}
      </AppText>
    </View>
  );
});
