import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { PlacementBanner } from '@/app/placement-test/placement-banner';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { Icon } from '@/components/ui/icon';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { TintedCard } from '@/components/ui/tinted-card';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import { MAX_PLACEMENT_PASSAGES } from '@/lib/domain/reading/placement-test';

const INSTRUCTIONS = [
  { id: 'passages', icon: 'book-open-page-variant-outline' },
  { id: 'skip', icon: 'hand-back-right-outline' },
  { id: 'result', icon: 'flag-checkered' },
] as const;

interface PlacementIntroductionProps {
  onStart(): void;
  onBack(): void;
}

export function PlacementIntroduction({
  onStart,
  onBack,
}: PlacementIntroductionProps): ReactElement {
  const { t } = useTranslation();
  const { isLargeWindow } = useWindowSizeClass();

  return (
    <ScreenLayout
      header={<ScreenHeader title={t('placementTest.title')} onBack={onBack} />}
      footer={
        <ActionButton label={t('placementTest.introduction.start')} icon="play" onPress={onStart} />
      }
    >
      <PlacementBanner
        expression="happy"
        title={t('placementTest.introduction.title')}
        message={t('placementTest.introduction.message')}
      />
      <TintedCard className={isLargeWindow ? 'gap-6 p-8' : 'gap-3 p-4'}>
        {INSTRUCTIONS.map(({ id, icon }) => (
          <View key={id} className="flex-row items-center gap-3">
            <Icon name={icon} color="primaryText" />
            <AppText variant={isLargeWindow ? 'body' : 'label'} className="flex-1">
              {t(`placementTest.introduction.instructions.${id}`, {
                maxCount: MAX_PLACEMENT_PASSAGES,
              })}
            </AppText>
          </View>
        ))}
      </TintedCard>
    </ScreenLayout>
  );
}
