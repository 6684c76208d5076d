import { useEffect } from 'react';
import type { ViewStyle } from 'react-native';
import {
  cancelAnimation,
  Easing,
  interpolate,
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
  withDelay,
  withRepeat,
  withSequence,
  withSpring,
  withTiming,
  type SharedValue,
} from 'react-native-reanimated';

import type { PetExpression } from '@/components/pet/pet-appearance';
import { hasOpenEyes } from '@/components/pet/pet-face';
import type { PetAction } from '@/components/pet/use-action-playback';

const BLINK_INTERVAL_MS = 3400;

export type MotionStyle = ReturnType<typeof useAnimatedStyle<ViewStyle>>;

interface PetMotionOptions {
  size: number;
  expression: PetExpression;
  isPaused: boolean;
  actionType: PetAction['type'] | undefined;
  actionProgress: SharedValue<number>;
}

interface PetMotion extends Record<
  'figure' | 'wings' | 'tail' | 'head' | 'eyes' | 'mouth',
  MotionStyle
> {
  playSquash: () => void;
}

/** Returns a value that oscillates between 0 and 1 while isEnabled. */
function useOscillator(halfPeriodMs: number, isEnabled: boolean): SharedValue<number> {
  const phase = useSharedValue(0);
  useEffect(() => {
    if (!isEnabled) return undefined;
    const swing = withTiming(1, { duration: halfPeriodMs, easing: Easing.inOut(Easing.sin) });
    phase.set(withSequence(withTiming(0, { duration: 150 }), withRepeat(swing, -1, true)));
    return () => cancelAnimation(phase);
  }, [halfPeriodMs, isEnabled, phase]);
  return phase;
}

function useEyeOpenness(isBlinking: boolean): SharedValue<number> {
  const openness = useSharedValue(1);
  useEffect(() => {
    if (!isBlinking) return undefined;
    const close = withDelay(BLINK_INTERVAL_MS, withTiming(0.1, { duration: 70 }));
    openness.set(withRepeat(withSequence(close, withTiming(1, { duration: 110 })), -1));
    return () => openness.set(1);
  }, [isBlinking, openness]);
  return openness;
}

/** Returns an animated style for each layer of the pet. All of them run on the UI thread. */
export function usePetMotion({
  size,
  expression,
  isPaused,
  actionType,
  actionProgress,
}: PetMotionOptions): PetMotion {
  const isIdleEnabled = !useReducedMotion() && !isPaused;
  const isLowEnergy = expression === 'sad' || expression === 'sleeping';
  const breathPhase = useOscillator(isLowEnergy ? 2300 : 1600, isIdleEnabled);
  const tailPhase = useOscillator(
    expression === 'joyful' ? 240 : 900,
    isIdleEnabled && !isLowEnergy,
  );
  const eyeOpenness = useEyeOpenness(isIdleEnabled && hasOpenEyes(expression));
  const squashProgress = useSharedValue(0);

  const figure = useAnimatedStyle<ViewStyle>(() => {
    const time = actionProgress.get();
    const jump =
      actionType === 'cheer' ? Math.abs(Math.sin(time * 3 * Math.PI)) * (1 - time * 0.6) : 0;
    const sway =
      actionType === 'bathe' ? Math.sin(time * 10 * Math.PI) * Math.sin(time * Math.PI) : 0;
    // The pet starts small enough for its container, looks over the rim, then jumps out.
    const emergeTime = actionType === 'emerge' ? time : 1;
    const emergeLift = interpolate(
      emergeTime,
      [0, 0.1, 0.3, 0.5, 0.62, 0.7, 0.78, 0.92, 1],
      [0, 0.6, 1.1, 1.1, 1.9, 2.1, 1.8, 0, 0],
    );
    return {
      transform: [
        { translateY: -(jump + emergeLift) * size * 0.1 },
        { scale: interpolate(emergeTime, [0, 0.3], [0.35, 1], 'clamp') },
        { rotate: `${sway * 4}deg` },
        { scaleX: 1 + squashProgress.get() * 0.12 - jump * 0.03 },
        { scaleY: 1 - squashProgress.get() * 0.14 + jump * 0.04 + breathPhase.get() * 0.018 },
      ],
    };
  });
  const wings = useAnimatedStyle<ViewStyle>(() => ({
    transform: [{ scaleX: 1 - tailPhase.get() * 0.08 }],
  }));
  const tail = useAnimatedStyle<ViewStyle>(() => ({
    transform: [{ rotate: `${tailPhase.get() * -10}deg` }],
  }));
  const head = useAnimatedStyle<ViewStyle>(() => ({
    transform: [{ rotate: `${breathPhase.get() * (expression === 'thinking' ? -5 : 1.5)}deg` }],
  }));
  const eyes = useAnimatedStyle<ViewStyle>(() => ({ transform: [{ scaleY: eyeOpenness.get() }] }));
  const mouth = useAnimatedStyle<ViewStyle>(() => {
    const chewScale = interpolate(
      actionProgress.get(),
      [0, 0.25, 0.35, 0.45, 0.55, 0.65, 0.75, 0.85, 1],
      [1, 1.3, 0.3, 1.2, 0.3, 1.2, 0.3, 1, 1],
    );
    return { transform: [{ scaleY: actionType === 'eat' ? chewScale : 1 }] };
  });

  const playSquash = (): void => {
    squashProgress.set(
      withSequence(
        withTiming(1, { duration: 90 }),
        withSpring(0, { duration: 500, dampingRatio: 0.35 }),
      ),
    );
  };

  return { figure, wings, tail, head, eyes, mouth, playSquash };
}
