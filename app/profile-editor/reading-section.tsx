import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { ProfileForm } from '@/app/profile-editor/use-profile-form';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { SectionCard } from '@/components/ui/section-card';
import { Stepper } from '@/components/ui/stepper';
import { MAX_DAILY_TARGET_MIN, MIN_DAILY_TARGET_MIN } from '@/lib/domain/progress/child-input';
import { MAX_LEVEL, MIN_LEVEL } from '@/shared/levels/level-table';

const MAX_BEGINNER_LEVEL = 2;

interface ReadingSectionProps extends Pick<ProfileForm, 'applyEdits'> {
  dailyTargetMin: number;
  level: number;
  isNewProfile: boolean;
  onOpenPlacementTest(): void;
}

export const ReadingSection = memo(function ReadingSection({
  dailyTargetMin,
  level,
  applyEdits,
  isNewProfile,
  onOpenPlacementTest,
}: ReadingSectionProps): ReactElement {
  const { t } = useTranslation();

  return (
    <SectionCard title={t('profiles.editor.readingSection')}>
      <Stepper
        label={t('profiles.editor.dailyTarget')}
        value={dailyTargetMin}
        valueText={t('common.minutes', { count: dailyTargetMin })}
        min={MIN_DAILY_TARGET_MIN}
        max={MAX_DAILY_TARGET_MIN}
        step={5}
        onChange={(value) => applyEdits({ dailyTargetMin: value })}
      />
      {level <= MAX_BEGINNER_LEVEL && (
        <AppText variant="label" color="muted">
          {t('profiles.editor.dailyTargetHint')}
        </AppText>
      )}
      <Stepper
        label={t(isNewProfile ? 'profiles.editor.startingLevel' : 'profiles.editor.currentLevel')}
        value={level}
        valueText={t('common.level', { level })}
        min={MIN_LEVEL}
        max={MAX_LEVEL}
        onChange={(value) => applyEdits({ level: value })}
      />
      <AppText variant="label" color="muted">
        {t(isNewProfile ? 'profiles.editor.startingLevelHint' : 'profiles.editor.currentLevelHint')}
      </AppText>
      <ActionButton
        label={t('profiles.editor.openPlacementTest')}
        icon="compass-outline"
        variant="outlined"
        size="small"
        onPress={onOpenPlacementTest}
      />
    </SectionCard>
  );
});
