import { useEffect, useState } from 'react';

import { useServices } from '@/hooks/use-services';
import { useSound } from '@/hooks/use-sound';
import type { MilestoneKind } from '@/lib/domain/progress/milestones';
import type { SessionResult } from '@/lib/domain/reading/session-outcome';

export type Celebration = 'goal' | 'level' | MilestoneKind;

/** Lets the score finish counting up first. */
const START_DELAY_MS = 1000;
const CELEBRATION_DURATION_MS = 2400;

interface CelebrationQueue {
  celebration: Celebration | undefined;
  isFinished: boolean;
  dismissCelebration(): void;
}

/** Steps through what `result` earned, one celebration at a time. */
export function useCelebrations(result: SessionResult, isLevelHidden: boolean): CelebrationQueue {
  const playSound = useSound();
  const [activeIndex, setActiveIndex] = useState(-1);
  const { screenReader } = useServices();

  const celebrations: Celebration[] = [];
  if (result.isGoalJustMet) celebrations.push('goal');
  if (result.levelReason === 'targetsMet' && !isLevelHidden) celebrations.push('level');
  celebrations.push(...result.newMilestones);
  const celebration = celebrations[activeIndex];
  const isFinished = activeIndex >= celebrations.length;

  useEffect(() => {
    if (isFinished) return undefined;
    if (celebration) playSound('celebration');
    // A screen reader needs longer than CELEBRATION_DURATION_MS to reach and read the dialog.
    if (celebration && screenReader.isEnabled()) return undefined;
    const delayMs = celebration ? CELEBRATION_DURATION_MS : START_DELAY_MS;
    const timer = setTimeout(() => setActiveIndex(activeIndex + 1), delayMs);
    return () => clearTimeout(timer);
  }, [activeIndex, celebration, isFinished, playSound, screenReader]);

  return { celebration, isFinished, dismissCelebration: () => setActiveIndex(activeIndex + 1) };
}
