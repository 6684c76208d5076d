import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { type DimensionValue, View } from 'react-native';

import { MAX_BUBBLE_FONT_SCALE } from '@/app/home/room-layout';
import { ENGLISH_VOICE_OPTIONS } from '@/components/reading/english-voice-options';
import { AppText } from '@/components/ui/app-text';
import { Touchable } from '@/components/ui/touchable';
import { useSpeech } from '@/hooks/use-speech';

const COMPACT_TEXT_STYLE = { fontSize: 17, lineHeight: 23 };

interface SpeechBubbleProps {
  message: string;
  maxWidth: DimensionValue;
  /** Fits two lines in about the height of a header button. */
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
  isCompact = false,
}: SpeechBubbleProps): ReactElement {
  const { t } = useTranslation();
  const { startSpeech } = useSpeech();

  return (
    <Touchable
      accessibilityLabel={message}
      accessibilityLanguage="en-US"
      accessibilityHint={t('common.speak', ENGLISH_VOICE_OPTIONS)}
      onPress={() => startSpeech({ text: message })}
      className={clsx(
        'min-h-12 justify-center rounded-card border-2 border-primaryBorder bg-overlay',
        isCompact ? 'px-2.5 py-0.5' : 'px-3.5 py-1',
      )}
      style={{ maxWidth }}
    >
      <View
        className="absolute -bottom-2 h-3.5 w-3.5 self-center rounded-br-sm border-b-2 border-r-2 border-primaryBorder bg-overlay"
        style={{ transform: [{ rotate: '45deg' }] }}
      />
      <AppText
        variant="readingSmallBold"
        maxFontSizeMultiplier={MAX_BUBBLE_FONT_SCALE}
        className="text-center"
        style={isCompact && COMPACT_TEXT_STYLE}
      >
        {isCompact ? message : preventOrphanWord(message)}
      </AppText>
    </Touchable>
  );
}
