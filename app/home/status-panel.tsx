import puzzlePiece from '@iconify-icons/fluent-emoji-flat/puzzle-piece';
import sportsMedal from '@iconify-icons/fluent-emoji-flat/sports-medal';
import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { DailyGoalCard } from '@/app/home/daily-goal-card';
import { PetMeter } from '@/app/home/pet-meter';
import { AppText } from '@/components/ui/app-text';
import { ContentColumn } from '@/components/ui/content-column';
import { Picture, type PictureData } from '@/components/ui/picture';
import { Tag } from '@/components/ui/tag';
import { Touchable } from '@/components/ui/touchable';
import { layout } from '@/constants/theme';
import { usePracticeWords } from '@/hooks/use-practice-words';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';

/** A longer pet name would wrap beside the level tag at the `heading` size. */
const MAX_HEADING_NAME_LENGTH = 16;

/** On a short window the panel drops secondary labels, so that it fits without scrolling. */
function useIsCompact(): boolean {
  return useWindowDimensions().height < layout.compactHeight;
}

interface ShortcutButtonProps {
  icon: PictureData;
  label: string;
  /** Shown after the label when above 0. */
  count?: number;
  onPress(): void;
}

function ShortcutButton({ icon, label, count = 0, onPress }: ShortcutButtonProps): ReactElement {
  const isCompact = useIsCompact();

  return (
    <Touchable
      accessibilityLabel={label}
      // Never undefined, for which TalkBack keeps the previous value.
      aria-valuetext={count > 0 ? String(count) : ''}
      onPress={onPress}
      className={clsx(
        'min-h-12 min-w-12 flex-row items-center justify-center gap-1.5 rounded-control border border-border bg-surface px-1.5',
        // Yoga gives the parent of a growing child the full width, which would wrap it below the name.
        !isCompact && 'grow',
      )}
    >
      <Picture icon={icon} size={isCompact ? 28 : 24} />
      {!isCompact && <AppText variant="labelBold">{label}</AppText>}
      {count > 0 && <Tag label={String(count)} accent="primary" />}
    </Touchable>
  );
}

/** A component of its own, so that loading the due count renders only this button again. */
function PracticeShortcut({
  child,
  onPress,
}: {
  child: ChildSnapshot;
  onPress(): void;
}): ReactElement {
  const { t } = useTranslation();
  const { dueReviews } = usePracticeWords(child);

  return (
    <ShortcutButton
      icon={puzzlePiece}
      label={t('home.practice')}
      count={dueReviews.length}
      onPress={onPress}
    />
  );
}

interface StatusPanelProps {
  child: ChildSnapshot;
  onOpenMilestones(): void;
  onOpenPractice(): void;
}

export function StatusPanel({
  child,
  onOpenMilestones,
  onOpenPractice,
}: StatusPanelProps): ReactElement {
  const { t } = useTranslation();
  const { pet, profile } = child;
  const isCompact = useIsCompact();
  const meterVariant = isCompact ? 'unlabeled' : 'stacked';
  const nameVariant =
    isCompact || pet.name.length > MAX_HEADING_NAME_LENGTH ? 'subheading' : 'heading';

  const shortcuts = (
    <View className="flex-row flex-wrap gap-1.5">
      <ShortcutButton
        icon={sportsMedal}
        label={t('home.milestones')}
        count={child.milestones.length}
        onPress={onOpenMilestones}
      />
      <PracticeShortcut child={child} onPress={onOpenPractice} />
    </View>
  );

  return (
    <ContentColumn className={clsx('pb-1', isCompact ? 'gap-1.5' : 'gap-2.5')}>
      <View className="flex-row flex-wrap items-center justify-between gap-1.5">
        <View
          className={
            isCompact
              ? 'max-w-full items-start'
              : 'w-full flex-row items-center justify-between gap-2'
          }
        >
          <AppText role="heading" variant={nameVariant} className="shrink">
            {pet.name}
          </AppText>
          {!profile.isSpeedAndLevelHidden && (
            <Tag label={t('common.level', { level: profile.level })} accent="primary" />
          )}
        </View>
        {isCompact && shortcuts}
      </View>
      <View className="flex-row flex-wrap gap-1.5">
        <PetMeter variant={meterVariant} stat="hunger" value={pet.hunger} />
        <PetMeter variant={meterVariant} stat="cleanliness" value={pet.cleanliness} />
        <PetMeter variant={meterVariant} stat="happiness" value={pet.happiness} />
      </View>
      <DailyGoalCard child={child} isCompact={isCompact} />
      {!isCompact && shortcuts}
    </ContentColumn>
  );
}
