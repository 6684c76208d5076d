import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { PlacementBanner } from '@/app/placement-test/placement-banner';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SectionCard } from '@/components/ui/section-card';
import { Stepper } from '@/components/ui/stepper';
import { getBundledPassages } from '@/content/bundled-passages';
import { findSampleSentence } from '@/lib/domain/reports/sample-sentence';
import { MAX_LEVEL, MIN_LEVEL } from '@/shared/levels/level-table';

interface PlacementResultProps {
  suggestedLevel: number;
  onAccept(level: number): void;
  onBack(): void;
}

export function PlacementResult({
  suggestedLevel,
  onAccept,
  onBack,
}: PlacementResultProps): ReactElement {
  const { t } = useTranslation();
  const [level, setLevel] = useState(suggestedLevel);

  return (
    <ScreenLayout
      header={<ScreenHeader title={t('placementTest.title')} onBack={onBack} />}
      footer={
        <ActionButton
          label={t('placementTest.result.accept', { level })}
          icon="check-bold"
          onPress={() => onAccept(level)}
        />
      }
    >
      <PlacementBanner
        expression="joyful"
        title={t('placementTest.result.title', { level: suggestedLevel })}
        message={t('placementTest.result.message')}
      />
      <Stepper
        label={t('profiles.editor.currentLevel')}
        value={level}
        valueText={t('common.level', { level })}
        min={MIN_LEVEL}
        max={MAX_LEVEL}
        onChange={setLevel}
      />
      <SectionCard title={t('placementTest.result.sample', { level })}>
        <AppText variant="readingSmall" accessibilityLanguage="en-US">
          {findSampleSentence(getBundledPassages(level))}
        </AppText>
      </SectionCard>
    </ScreenLayout>
  );
}
