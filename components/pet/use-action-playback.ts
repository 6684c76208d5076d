import { useEffect, useState } from 'react';
import {
  Easing,
  useReducedMotion,
  useSharedValue,
  withTiming,
  type SharedValue,
} from 'react-native-reanimated';

import type { ConsumableId } from '@/lib/domain/pet/shop-catalog';

/** A one-time animation. It plays on mount and again whenever `id` changes. */
export type PetAction = { id: number } & (
  { type: 'cheer' | 'emerge' } | { type: 'eat' | 'bathe'; itemId: ConsumableId }
);

/** `stillProgress` selects the frame that replaces the animation under reduced motion. */
const ACTION_TIMINGS: Record<PetAction['type'], { durationMs: number; stillProgress: number }> = {
  cheer: { durationMs: 1300, stillProgress: 0 },
  emerge: { durationMs: 1300, stillProgress: 0.4 },
  eat: { durationMs: 1900, stillProgress: 0.25 },
  bathe: { durationMs: 2300, stillProgress: 0.6 },
};

interface ActionPlayback {
  /** `action` while it plays, then undefined. */
  activeAction: PetAction | undefined;
  /** Runs linearly from 0 to 1, or is constant under reduced motion. */
  progress: SharedValue<number>;
}

export function useActionPlayback(action: PetAction | undefined): ActionPlayback {
  const isMotionReduced = useReducedMotion();
  const progress = useSharedValue(0);
  const [finishedId, setFinishedId] = useState<PetAction['id']>();
  const id = action?.id;
  const type = action?.type;

  useEffect(() => {
    if (type === undefined) return undefined;
    const { durationMs, stillProgress } = ACTION_TIMINGS[type];
    if (isMotionReduced) {
      progress.set(stillProgress);
    } else {
      progress.set(0);
      progress.set(withTiming(1, { duration: durationMs, easing: Easing.linear }));
    }
    const timeoutId = setTimeout(() => setFinishedId(id), durationMs);
    return () => clearTimeout(timeoutId);
  }, [id, type, isMotionReduced, progress]);

  return { activeAction: id === finishedId ? undefined : action, progress };
}
