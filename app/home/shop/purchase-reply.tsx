import { type ReactElement, useEffect, useState } from 'react';
import { View } from 'react-native';

import { SpeechBubble } from '@/app/home/speech-bubble';
import { useContentWidth } from '@/hooks/use-content-width';

/** Longer than the pet's action, so that a beginner can finish reading the line. */
const DISPLAY_DURATION_MS = 4000;
/** Below this roomScale, the bubble does not fit between the pet's feet and the sheet's handle. */
const MIN_REGULAR_ROOM_SCALE = 0.85;
const SHEET_OVERLAPS = { regular: 6, compact: 21 };
/** Fits the longest reply on one line at a font scale of 1. A second line would cover the pet. */
const SINGLE_LINE_WIDTH = 288;

interface PurchaseReplyProps {
  message: string;
  sheetHeight: number;
  roomScale: number;
}

/** The pet's line after a purchase. It is below the pet, because the shop leaves no space above. */
export function PurchaseReply({
  message,
  sheetHeight,
  roomScale,
}: PurchaseReplyProps): ReactElement | null {
  const contentWidth = useContentWidth();
  const [isVisible, setIsVisible] = useState(true);

  useEffect(() => {
    const timeoutId = setTimeout(() => setIsVisible(false), DISPLAY_DURATION_MS);
    return () => clearTimeout(timeoutId);
  }, []);

  if (!isVisible) return null;
  const sheetOverlap = SHEET_OVERLAPS[roomScale < MIN_REGULAR_ROOM_SCALE ? 'compact' : 'regular'];
  return (
    <View
      pointerEvents="box-none"
      className="absolute left-0 right-0 items-center"
      style={{ bottom: sheetHeight - sheetOverlap }}
    >
      <SpeechBubble
        message={message}
        maxWidth={contentWidth}
        maxFontScale={contentWidth / SINGLE_LINE_WIDTH}
        tailEdge="top"
        isCompact
      />
    </View>
  );
}
