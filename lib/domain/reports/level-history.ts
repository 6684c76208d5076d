import type { LevelChangeRecord, SessionRecord } from '@/shared/api-types';

interface DailyLevel {
  localDate: string;
  level: number;
}

interface LevelHistory {
  startLevel: number;
  /**
   * The level at the end of each date, from the first date on which it is known. If that date
   * ends on another level than `startLevel`, it has an earlier entry for `startLevel` too.
   */
  dailyLevels: DailyLevel[];
}

/** A child's records on `dates`, oldest first. */
export interface PeriodRecords {
  dates: string[];
  sessions: SessionRecord[];
  levelChanges: LevelChangeRecord[];
}

/** Infers the level before the period from the period's own records, so no older month is loaded. */
function findPriorLevel(
  { sessions, levelChanges }: PeriodRecords,
  currentLevel: number,
): number | undefined {
  const [firstChange] = levelChanges;
  if (!firstChange) return currentLevel;
  if (firstChange.reason === 'initial') return undefined;
  return sessions.find(({ startedAt }) => startedAt <= firstChange.createdAt)?.levelBefore;
}

export function buildLevelHistory(period: PeriodRecords, currentLevel: number): LevelHistory {
  const closingLevels = new Map(
    period.levelChanges.map(({ localDate, level }) => [localDate, level]),
  );
  const priorLevel = findPriorLevel(period, currentLevel);
  const dailyLevels: DailyLevel[] = [];
  let level = priorLevel;
  for (const localDate of period.dates) {
    level = closingLevels.get(localDate) ?? level;
    if (level !== undefined) dailyLevels.push({ localDate, level });
  }
  const startLevel = priorLevel ?? period.levelChanges[0]?.level ?? currentLevel;
  const [firstEntry] = dailyLevels;
  if (firstEntry && firstEntry.level !== startLevel) {
    dailyLevels.unshift({ ...firstEntry, level: startLevel });
  }
  return { startLevel, dailyLevels };
}
