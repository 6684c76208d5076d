import chartIncreasing from '@iconify-icons/fluent-emoji-flat/chart-increasing';
import headphone from '@iconify-icons/fluent-emoji-flat/headphone';
import rocket from '@iconify-icons/fluent-emoji-flat/rocket';
import seedling from '@iconify-icons/fluent-emoji-flat/seedling';
import sparkles from '@iconify-icons/fluent-emoji-flat/sparkles';
import stopwatch from '@iconify-icons/fluent-emoji-flat/stopwatch';
import type { TFunction } from 'i18next';

import type { PictureData } from '@/components/ui/picture';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';
import type { MilestoneKind } from '@/lib/domain/progress/milestones';
import { getLevelDirection } from '@/lib/domain/reading/level-rules';
import type { SessionResult } from '@/lib/domain/reading/session-outcome';

type Profile = ChildSnapshot['profile'];

export interface Outcome {
  illustration: PictureData | MilestoneKind;
  title: string;
  message: string;
}

function createOutcome(illustration: PictureData, title: string, message: string): Outcome {
  return { illustration, title, message };
}

/** Compares with the profile's level, not `levelAfter`, to include an accepted harder offer. */
function createLevelOutcome(
  { record }: SessionResult,
  profile: Profile,
  t: TFunction,
): Outcome | null {
  const { level, isSpeedAndLevelHidden } = profile;
  const direction = getLevelDirection(record.levelBefore, level);
  if (isSpeedAndLevelHidden || direction === 'unchanged') return null;
  return direction === 'raised'
    ? createOutcome(rocket, t('results.levelUp.title', { level }), t('results.levelUp.message'))
    : createOutcome(
        seedling,
        t('results.levelDown.title', { level }),
        t('results.levelDown.message'),
      );
}

function createSessionKindOutcome(
  { record, firstReadWpm }: SessionResult,
  profile: Profile,
  t: TFunction,
): Outcome | null {
  if (record.isNarrated) {
    return createOutcome(headphone, t('results.narrated.title'), t('results.narrated.message'));
  }
  if (record.exceedsMaxWpm) {
    return createOutcome(
      stopwatch,
      t('results.exceedsMaxWpm.title'),
      t('results.exceedsMaxWpm.message'),
    );
  }
  if (!record.isReread) return null;
  // No earlier reading was timed: each was narrated or exceeded the maximum wpm.
  if (firstReadWpm === null) {
    return createOutcome(sparkles, t('results.reread.unassisted'), t('results.reread.message'));
  }
  if (record.wpm <= firstReadWpm) {
    return createOutcome(sparkles, t('results.reread.noGain'), t('results.reread.message'));
  }
  if (profile.isSpeedAndLevelHidden) {
    return createOutcome(sparkles, t('results.reread.hiddenGain'), t('results.reread.message'));
  }
  return createOutcome(
    chartIncreasing,
    t('results.reread.gain', { count: record.wpm - firstReadWpm }),
    t('results.reread.comparison', { firstWpm: firstReadWpm, wpm: record.wpm }),
  );
}

/** Returns the cards below the score: the level change, new milestones and the kind of read. */
export function listOutcomes(result: SessionResult, profile: Profile, t: TFunction): Outcome[] {
  const milestones = result.newMilestones.map((kind) => ({
    illustration: kind,
    title: t('results.milestone', { name: t(`milestones.names.${kind}`) }),
    message: t(`milestones.descriptions.${kind}`),
  }));
  return [
    createLevelOutcome(result, profile, t),
    ...milestones,
    createSessionKindOutcome(result, profile, t),
  ].filter((outcome) => outcome !== null);
}
