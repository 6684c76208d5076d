import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { getPetAppearance } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { ProgressBar } from '@/components/ui/progress-bar';
import { TintedCard } from '@/components/ui/tinted-card';
import { useContentWidth } from '@/hooks/use-content-width';
import { getGrowthProgress, GROWTH_STAGES, isLaterStage } from '@/lib/domain/pet/growth-stage';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';

export function GrowthCard({ child }: { child: ChildSnapshot }): ReactElement {
  const { t } = useTranslation();
  const figureSize = useContentWidth() * 0.29;
  const appearance = getPetAppearance(child);
  const progress = getGrowthProgress(child.totalReadSeconds / 60);
  const petName = child.pet.name;

  return (
    <TintedCard accent="primary" className="gap-2 p-4">
      <AppText role="heading" variant="subheading">
        {t(progress ? 'milestones.growth.inProgress' : 'milestones.growth.complete', { petName })}
      </AppText>
      <View className="flex-row">
        {GROWTH_STAGES.map((stage) => {
          const isLocked = isLaterStage(stage, appearance.stage);
          const isCurrent = stage === appearance.stage;
          const stageName = t(`milestones.growth.stages.${stage}`);
          return (
            <View
              key={stage}
              accessible
              accessibilityLabel={
                isLocked ? t('milestones.growth.lockedStage', { stageName }) : stageName
              }
              aria-selected={isCurrent}
              className="flex-1 items-center"
            >
              <View style={{ opacity: isLocked ? 0.35 : 1 }} needsOffscreenAlphaCompositing>
                <PetFigure
                  {...appearance}
                  stage={stage}
                  expression={isLocked ? 'content' : 'happy'}
                  size={figureSize}
                />
              </View>
              <View className="flex-row items-center gap-0.5">
                {isLocked && <Icon name="lock" size={15} color="muted" />}
                <AppText
                  variant="labelBold"
                  color={isCurrent ? 'primaryText' : 'muted'}
                  maxFontSizeMultiplier={1.3}
                >
                  {stageName}
                </AppText>
              </View>
            </View>
          );
        })}
      </View>
      <ProgressBar
        progress={progress?.ratio ?? 1}
        accessibilityLabel={t('milestones.growth.label')}
      />
      <AppText variant="label" color="muted" className="text-center">
        {progress
          ? t('milestones.growth.remaining', { count: progress.remainingMinutes })
          : t('milestones.growth.total', { totalMinutes: Math.floor(child.totalReadSeconds / 60) })}
      </AppText>
    </TintedCard>
  );
}
