import { clsx } from 'clsx';
import { type ReactElement, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Animated from 'react-native-reanimated';

import { ENGLISH_VOICE_OPTIONS } from '@/components/reading/english-voice-options';
import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { ReadingText } from '@/components/reading/reading-text';
import { Icon } from '@/components/ui/icon';
import { RaisedTouchable } from '@/components/ui/raised-touchable';
import { CORRECT_COLORS, INCORRECT_COLORS, type RaisedColors } from '@/constants/theme';
import { useShakeAnimation } from '@/hooks/use-shake-animation';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

/** `placed` is a part that has moved into the word and leaves a blank tile behind. */
export type TileStatus = 'idle' | 'rejected' | 'correct' | 'placed';

const TILE_COLORS: Record<TileStatus, RaisedColors> = {
  idle: { fill: 'overlay', edge: 'primaryText', content: 'foreground' },
  rejected: INCORRECT_COLORS,
  correct: CORRECT_COLORS,
  placed: { fill: 'border', edge: 'border', content: 'border' },
};

interface ExerciseTileProps {
  text: string;
  status: TileStatus;
  isDisabled: boolean;
  onPress(): void;
}

export function ExerciseTile({
  text,
  status,
  isDisabled,
  onPress,
}: ExerciseTileProps): ReactElement {
  const { t } = useTranslation();
  const { fill, edge, content } = TILE_COLORS[status];
  const { isLargeWindow } = useWindowSizeClass();
  const { shakeStyle, startShake } = useShakeAnimation();

  useEffect(() => {
    if (status === 'rejected') startShake();
  }, [status, startShake]);

  return (
    <Animated.View aria-hidden={status === 'placed'} style={shakeStyle}>
      <RaisedTouchable
        accessibilityLabel={text}
        accessibilityLanguage="en-US"
        // Never undefined, for which TalkBack keeps the previous value.
        aria-valuetext={
          status === 'rejected' ? t('practice.prompts.rejected', ENGLISH_VOICE_OPTIONS) : ''
        }
        disabled={isDisabled || status !== 'idle'}
        onPress={onPress}
        isOutlined
        fillColor={fill}
        edgeColor={edge}
        className={clsx(
          'items-center justify-center py-1',
          isLargeWindow ? 'min-h-24 min-w-28 px-6' : 'min-h-14 min-w-14 px-2',
        )}
      >
        <ReadingText variant="readingTitle" color={content}>
          {preventLigatures(text)}
        </ReadingText>
      </RaisedTouchable>
      {(status === 'correct' || status === 'rejected') && (
        <View className="absolute -right-1 -top-2 rounded-full bg-background">
          <Icon
            name={status === 'correct' ? 'check-circle' : 'close-circle-outline'}
            color={content}
          />
        </View>
      )}
    </Animated.View>
  );
}
