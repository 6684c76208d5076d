import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { MAX_BUBBLE_FONT_SCALE } from '@/app/home/room-layout';
import { AppText } from '@/components/ui/app-text';
import { Touchable } from '@/components/ui/touchable';
import { useSpeech } from '@/hooks/use-speech';

const TAIL_CLASS_NAMES = {
  top: '-top-2 rounded-tl-sm border-l-2 border-t-2',
  bottom: '-bottom-2 rounded-br-sm border-b-2 border-r-2',
};

interface SpeechBubbleProps {
  message: string;
  maxWidth: number;
  /** Lowers the default limit of MAX_BUBBLE_FONT_SCALE. */
  maxFontScale?: number;
  tailEdge?: keyof typeof TAIL_CLASS_NAMES;
  /** Draws the bubble as high as its text. The touch target keeps its height. */
  isCompact?: boolean;
}

/** Joins the last two words of `text` with a no-break space, if both are short enough for one line. */
function preventOrphanWord(text: string): string {
  return text.replace(/( \S{1,7}) (\S{1,6})$/, '$1\u00A0$2');
}

/** The pet's message. A tap speaks it in English. */
export function SpeechBubble({
  message,
  maxWidth,
  maxFontScale = MAX_BUBBLE_FONT_SCALE,
  tailEdge = 'bottom',
  isCompact = false,
}: SpeechBubbleProps): ReactElement {
  const { t } = useTranslation();
  const { startSpeech } = useSpeech();

  return (
    <Touchable
      accessibilityLabel={message}
      accessibilityLanguage="en-US"
      accessibilityHint={t('common.speak')}
      onPress={() => startSpeech({ text: message })}
      className="min-h-12 justify-end"
      style={{ maxWidth }}
    >
      <View
        className={clsx(
          'justify-center rounded-card border-2 border-primaryBorder bg-overlay px-3.5',
          !isCompact && 'min-h-12 py-1',
        )}
      >
        <View
          className={clsx(
            'absolute h-3.5 w-3.5 self-center border-primaryBorder bg-overlay',
            TAIL_CLASS_NAMES[tailEdge],
          )}
          style={{ transform: [{ rotate: '45deg' }] }}
        />
        <AppText
          variant="readingSmallBold"
          maxFontSizeMultiplier={Math.min(maxFontScale, MAX_BUBBLE_FONT_SCALE)}
          className="text-center"
        >
          {preventOrphanWord(message)}
        </AppText>
      </View>
    </Touchable>
  );
}
