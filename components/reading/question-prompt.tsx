import { clsx } from 'clsx';
import { memo, type ReactElement, use } from 'react';
import { useWindowDimensions, View } from 'react-native';
import Animated from 'react-native-reanimated';

import type { PetAppearance } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { ReadingText, ReaderSettingsContext } from '@/components/reading/reading-text';
import { FocusedHeading } from '@/components/ui/focused-heading';
import { useBounceAnimation } from '@/hooks/use-bounce-animation';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

const MAX_LARGE_PROMPT_LENGTH = 48;
/** Above this system font scale, the prompt needs the full width. */
const MAX_PET_FONT_SCALE = 1.4;
const PET_WIDTH_RATIOS = { regular: 0.35, compact: 0.22 };
const PET_HEIGHT_RATIOS = { regular: 0.17, large: 0.26 };

interface QuestionPromptProps extends PetAppearance {
  prompt: string;
}

/** The pet asking a question in a speech bubble. A joyful pet bounces. */
export const QuestionPrompt = memo(function QuestionPrompt({
  prompt,
  expression = 'thinking',
  ...appearance
}: QuestionPromptProps): ReactElement {
  const { width, height, fontScale } = useWindowDimensions();
  const { isShort, isLargeWindow } = useWindowSizeClass();
  const { textSize, textSpacing } = use(ReaderSettingsContext);
  const isTextExpanded =
    textSize === 'large' || textSize === 'extraLarge' || textSpacing !== 'normal';
  const isTextMaximized = textSize === 'extraLarge' || textSpacing === 'extraWide';
  const petWidthRatio = PET_WIDTH_RATIOS[isTextExpanded || isShort ? 'compact' : 'regular'];
  const phonePadding = isShort ? 'px-3 py-1.5' : 'px-4 py-3';
  const petSize = Math.round(
    isLargeWindow
      ? height * PET_HEIGHT_RATIOS.large
      : Math.min(width * petWidthRatio, height * PET_HEIGHT_RATIOS.regular),
  );
  const isTextSmall =
    !isLargeWindow && (isShort || isTextMaximized || prompt.length > MAX_LARGE_PROMPT_LENGTH);
  const bounceStyle = useBounceAnimation(expression === 'joyful');

  return (
    <View className="flex-row items-center gap-1">
      {fontScale <= MAX_PET_FONT_SCALE && (
        <Animated.View style={bounceStyle}>
          <PetFigure {...appearance} expression={expression} size={petSize} />
        </Animated.View>
      )}
      <FocusedHeading
        focusKey={prompt}
        accessibilityLanguage="en-US"
        className={clsx(
          'flex-1 rounded-card rounded-bl border border-primaryBorder bg-primaryTint',
          isLargeWindow ? 'px-6 py-8' : phonePadding,
        )}
      >
        <ReadingText variant={isTextSmall ? 'readingSmallBold' : 'readingBold'}>
          {prompt}
        </ReadingText>
      </FocusedHeading>
    </View>
  );
});
