import { clsx } from 'clsx';
import { memo, type ReactElement, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Animated from 'react-native-reanimated';

import { ENGLISH_VOICE_OPTIONS } from '@/components/reading/english-voice-options';
import { preventLigatures } from '@/components/reading/prevent-ligatures';
import { ReadingText } from '@/components/reading/reading-text';
import { useBounceAnimation } from '@/hooks/use-bounce-animation';
import { AppText } from '@/components/ui/app-text';
import { Icon, type IconName } from '@/components/ui/icon';
import { RaisedTouchable } from '@/components/ui/raised-touchable';
import { SpeakerButton } from '@/components/ui/speaker-button';
import {
  type ColorToken,
  CORRECT_COLORS,
  INCORRECT_COLORS,
  type RaisedColors,
} from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useShakeAnimation } from '@/hooks/use-shake-animation';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

export type OptionStatus = 'idle' | 'selected' | 'correct' | 'incorrect' | 'revealed';

interface OptionAppearance extends RaisedColors {
  icon?: IconName;
}

const CORRECT_APPEARANCE: OptionAppearance = { ...CORRECT_COLORS, icon: 'check-circle' };

const APPEARANCES: Record<OptionStatus, OptionAppearance> = {
  idle: { fill: 'overlay', edge: 'border', content: 'foreground' },
  selected: {
    fill: 'primaryTint',
    edge: 'primaryText',
    content: 'primaryText',
    icon: 'radiobox-marked',
  },
  incorrect: { ...INCORRECT_COLORS, icon: 'close-circle-outline' },
  correct: CORRECT_APPEARANCE,
  revealed: CORRECT_APPEARANCE,
};

function PositionMarker({
  position,
  color,
}: {
  position: number;
  color: ColorToken;
}): ReactElement {
  const { colors } = useAppTheme();
  if (position === 0) {
    return (
      <View
        key="empty"
        className="h-8 w-8 rounded-full border-2 border-dashed border-fieldBorder"
      />
    );
  }
  return (
    <View
      className="h-8 w-8 items-center justify-center rounded-full"
      style={{ backgroundColor: colors[color] }}
    >
      <AppText variant="bodyBold" color="background" maxFontSizeMultiplier={1.3}>
        {position}
      </AppText>
    </View>
  );
}

// A sibling of the option and not its child: VoiceOver cannot reach a button inside a button.
const OptionSpeaker = memo(function OptionSpeaker({ text }: { text: string }): ReactElement {
  const { t } = useTranslation();
  const { isNarrow } = useWindowSizeClass();
  return (
    <View
      className={clsx('absolute right-1.5 justify-center', isNarrow ? 'top-0.5' : 'bottom-1 top-0')}
      pointerEvents="box-none"
    >
      <SpeakerButton
        // Remounting stops the speech of the previous question's option.
        key={text}
        text={text}
        source="passage"
        variant="plain"
        accessibilityLabel={t('quiz.speakOption', { text })}
      />
    </View>
  );
});

interface AnswerOptionProps {
  text: string;
  status: OptionStatus;
  /** For an ordering question: the 1-based position, or 0 while the event has none. */
  position?: number;
  /** The 1-based position that the child chose, shown on an event that belongs elsewhere. */
  selectedPosition: number;
  isTextLarge: boolean;
  minLabelHeight: number;
  isDisabled: boolean;
  optionIndex: number;
  onSelect(optionIndex: number): void;
}

export const AnswerOption = memo(function AnswerOption({
  text,
  status,
  position,
  selectedPosition,
  isTextLarge,
  minLabelHeight,
  isDisabled,
  optionIndex,
  onSelect,
}: AnswerOptionProps): ReactElement {
  const { t } = useTranslation();
  const { isNarrow, isShort, isLargeWindow } = useWindowSizeClass();
  const rowClassName = clsx(
    'flex-row items-center pr-14',
    isShort ? 'py-1' : 'py-2',
    isLargeWindow ? 'gap-4 pl-6' : 'gap-2.5 pl-3',
  );
  // The events are listed in the correct order, which must not look like a list of errors.
  const isMisplaced = position !== undefined && status === 'incorrect';
  const { fill, edge, content, icon } = APPEARANCES[isMisplaced ? 'idle' : status];
  const bounceStyle = useBounceAnimation(status === 'correct');
  const { shakeStyle, startShake } = useShakeAnimation();

  useEffect(() => {
    if (status === 'incorrect') startShake();
  }, [status, startShake]);

  // Never undefined, for which TalkBack keeps the previous value.
  function describeStatus(): string {
    if (position) {
      const positionText = t('quiz.position', { ...ENGLISH_VOICE_OPTIONS, position });
      if (status !== 'incorrect') return positionText;
      const selectionText = t('quiz.selectedPosition', {
        ...ENGLISH_VOICE_OPTIONS,
        position: selectedPosition,
      });
      return `${positionText}. ${selectionText}`;
    }
    if (status === 'incorrect') return t('quiz.selectedAnswer', ENGLISH_VOICE_OPTIONS);
    return status === 'correct' || status === 'revealed'
      ? t('quiz.correctAnswer', ENGLISH_VOICE_OPTIONS)
      : '';
  }

  return (
    <Animated.View style={status === 'incorrect' ? shakeStyle : bounceStyle}>
      <RaisedTouchable
        role={position === undefined ? 'radio' : 'checkbox'}
        aria-checked={status !== 'idle' && status !== 'revealed'}
        aria-valuetext={describeStatus()}
        accessibilityLabel={text}
        accessibilityLanguage="en-US"
        disabled={isDisabled}
        onPress={() => onSelect(optionIndex)}
        isOutlined
        fillColor={fill}
        edgeColor={edge}
        // When narrow, the text takes the full width below the icons, so long words do not break.
        className={isNarrow ? 'px-3 pb-2 pt-2.5' : rowClassName}
      >
        {position === undefined ? (
          <Icon name={icon ?? 'radiobox-blank'} size={26} color={icon ? content : 'fieldBorder'} />
        ) : (
          <PositionMarker position={position} color={isMisplaced ? 'successText' : content} />
        )}
        <View
          className={clsx('justify-center', !isNarrow && 'flex-1')}
          style={{ minHeight: minLabelHeight }}
        >
          <ReadingText
            variant={isLargeWindow || (isTextLarge && !isNarrow) ? 'reading' : 'readingSmall'}
            color={content}
          >
            {preventLigatures(text)}
          </ReadingText>
          {isMisplaced && (
            <AppText variant={isLargeWindow ? 'bodyBold' : 'labelBold'} color="warningText">
              {t('quiz.selectedPosition', { position: selectedPosition })}
            </AppText>
          )}
        </View>
      </RaisedTouchable>
      <OptionSpeaker text={text} />
    </Animated.View>
  );
});
