import stopwatch from '@iconify-icons/fluent-emoji-flat/stopwatch';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { NoticeBanner } from '@/components/feedback/notice-banner';
import { StateMessage } from '@/components/feedback/state-message';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { AppText } from '@/components/ui/app-text';
import { Chip } from '@/components/ui/chip';
import { ChipGrid } from '@/components/ui/chip-grid';
import { SectionCard } from '@/components/ui/section-card';
import { useFormatters } from '@/hooks/use-formatters';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';
import { GRADES } from '@/lib/domain/reports/fluency-norms';

interface AssessmentSetupProps {
  child: ChildSnapshot;
  selectedGrade: number;
  isPassageUnseen: boolean;
  onSelectGrade(grade: number): void;
}

export function AssessmentSetup({
  child,
  selectedGrade,
  isPassageUnseen,
  onSelectGrade,
}: AssessmentSetupProps): ReactElement {
  const { t } = useTranslation();
  const { formatGrade } = useFormatters();
  const { isLargeWindow } = useWindowSizeClass();
  const gradeTitle = t('fluencyAssessment.setup.gradeTitle', { nickname: child.profile.nickname });

  return (
    <>
      {isLargeWindow && (
        <StateMessage
          pet={getPetAppearance(child)}
          picture={stopwatch}
          title={t('fluencyAssessment.title')}
          message={t('fluencyAssessment.introduction')}
        />
      )}
      <SectionCard title={gradeTitle}>
        <ChipGrid accessibilityLabel={gradeTitle} maxColumnCount={3}>
          {GRADES.map((grade) => (
            <Chip
              key={grade}
              label={formatGrade(grade)}
              isSelected={grade === selectedGrade}
              onPress={() => onSelectGrade(grade)}
            />
          ))}
        </ChipGrid>
        <AppText variant="caption" color="muted">
          {t('fluencyAssessment.setup.gradeHint')}
        </AppText>
      </SectionCard>
      {!isPassageUnseen && (
        <NoticeBanner
          accent="warning"
          icon="information-outline"
          message={t('fluencyAssessment.setup.seenPassage')}
        />
      )}
      <SectionCard title={t('fluencyAssessment.setup.stepsTitle')}>
        {t('fluencyAssessment.setup.steps', { returnObjects: true }).map((step, index) => (
          <View key={step} accessible className="flex-row items-start gap-3">
            <View className="min-h-7 min-w-7 items-center justify-center rounded-full bg-primary">
              <AppText variant="labelBold" color="onFill" maxFontSizeMultiplier={1.3}>
                {index + 1}
              </AppText>
            </View>
            <AppText variant="label" className="flex-1">
              {step}
            </AppText>
          </View>
        ))}
      </SectionCard>
      <AppText variant="caption" color="muted">
        {t('fluencyAssessment.disclaimer')}
      </AppText>
    </>
  );
}
