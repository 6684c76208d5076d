export const GROWTH_STAGES = ['baby', 'junior', 'adult'] as const;
export type GrowthStage = (typeof GROWTH_STAGES)[number];

/** Total minutes read at which each stage begins. */
const STAGE_START_MINUTES: Record<GrowthStage, number> = { baby: 0, junior: 60, adult: 480 };

interface GrowthProgress {
  remainingMinutes: number;
  /** Completed share of the current stage, from 0 to 1. */
  ratio: number;
}

export function getGrowthStage(totalMinutes: number): GrowthStage {
  if (totalMinutes >= STAGE_START_MINUTES.adult) return 'adult';
  return totalMinutes >= STAGE_START_MINUTES.junior ? 'junior' : 'baby';
}

export function isLaterStage(stage: GrowthStage, otherStage: GrowthStage): boolean {
  return GROWTH_STAGES.indexOf(stage) > GROWTH_STAGES.indexOf(otherStage);
}

/** Returns null at the last stage. */
export function getGrowthProgress(totalMinutes: number): GrowthProgress | null {
  const stage = getGrowthStage(totalMinutes);
  const nextStage = GROWTH_STAGES[GROWTH_STAGES.indexOf(stage) + 1];
  if (!nextStage) return null;

  const startMinutes = STAGE_START_MINUTES[stage];
  const endMinutes = STAGE_START_MINUTES[nextStage];
  return {
    remainingMinutes: Math.ceil(endMinutes - totalMinutes),
    ratio: (totalMinutes - startMinutes) / (endMinutes - startMinutes),
  };
}
