import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { LandscapeFooter } from '@/components/illustrations/landscape-footer';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { AppText } from '@/components/ui/app-text';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useContentWidth } from '@/hooks/use-content-width';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

const MIN_PET_SIZE = 150;
/** The caption and the padding, at the default font scale. */
const CAPTION_HEIGHT = 56;

/** Fills the space below a short list. Its children are absolute, so `height` does not depend on them. */
export function ReadingScene(): ReactElement {
  const { t } = useTranslation();
  const { colorScheme } = useAppTheme();
  const { isLargeWindow } = useWindowSizeClass();
  const child = useActiveProfile();
  const captionHeight = CAPTION_HEIGHT * useWindowDimensions().fontScale;
  const minHeight = MIN_PET_SIZE + captionHeight;
  const [height, setHeight] = useState(minHeight);
  const maxPetSize = Math.max(useContentWidth() * 0.55, MIN_PET_SIZE);
  const petSize = Math.min(height - captionHeight, maxPetSize);

  return (
    <View
      className="grow overflow-hidden rounded-card bg-pastelBlue"
      style={{ minHeight, maxHeight: maxPetSize + 2 * captionHeight }}
      onLayout={(event) => setHeight(event.nativeEvent.layout.height)}
    >
      <View className="absolute bottom-0 left-0 right-0">
        <LandscapeFooter isDark={colorScheme === 'dark'} height={petSize * 0.8} />
      </View>
      <View className="absolute bottom-3 left-3 right-3 items-center">
        <AppText
          variant={isLargeWindow ? 'title' : 'subheading'}
          maxFontSizeMultiplier={1.5}
          className="text-center"
        >
          {t('library.readTogether')}
        </AppText>
        <PetFigure {...getPetAppearance(child)} expression="reading" size={petSize} />
      </View>
    </View>
  );
}
