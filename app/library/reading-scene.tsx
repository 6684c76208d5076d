import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { LandscapeFooter } from '@/components/illustrations/landscape-footer';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { AppText } from '@/components/ui/app-text';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useContentWidth } from '@/hooks/use-content-width';

/** Fills the grid's space when the recommended passage is the only one listed. */
export function ReadingScene(): ReactElement {
  const { t } = useTranslation();
  const { colorScheme } = useAppTheme();
  const child = useActiveProfile();
  const petSize = useContentWidth() * 0.45;

  return (
    <View className="grow items-center justify-end overflow-hidden rounded-card bg-pastelBlue p-3">
      <View className="absolute bottom-0 left-0 right-0">
        <LandscapeFooter isDark={colorScheme === 'dark'} height={petSize * 0.9} />
      </View>
      <AppText variant="subheading" maxFontSizeMultiplier={1.5} className="text-center">
        {t('library.readTogether')}
      </AppText>
      <PetFigure {...getPetAppearance(child)} expression="reading" size={petSize} />
    </View>
  );
}
