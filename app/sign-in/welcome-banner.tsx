import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { Hills, Sky } from '@/app/sign-in/banner-scenery';
import { FlexibleBanner } from '@/app/sign-in/flexible-banner';
import { AnimatedPet } from '@/components/pet/animated-pet';
import { MASCOT } from '@/components/pet/mascot';
import { PetFigure } from '@/components/pet/pet-figure';
import { AppText } from '@/components/ui/app-text';
import { useContentWidth } from '@/hooks/use-content-width';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

const MIN_MASCOT_SIZE = 100;
/** The wordmark and two lines of tagline, at a font scale of 1. */
const TITLE_HEIGHTS = { phone: 128, tablet: 190 };
const LARGE_WINDOW_WORDMARK_STYLE = { fontSize: 72, lineHeight: 86 };
const MAX_TITLE_FONT_SCALE = 1.2;
const MIN_HEIGHT_FOR_TAGLINE = 150;

function CompactWelcome({ height }: { height: number }): ReactElement {
  const { t } = useTranslation();
  const mascotSize = Math.min(height * 0.92, useContentWidth() * 0.42);

  return (
    <View className="flex-1 flex-row items-center justify-center gap-1">
      <Hills height={height * 0.26} />
      <View className="shrink pl-4" style={{ paddingBottom: height * 0.14 }}>
        <AppText role="heading" variant="title" maxFontSizeMultiplier={MAX_TITLE_FONT_SCALE}>
          {t('common.appName')}
        </AppText>
        {height >= MIN_HEIGHT_FOR_TAGLINE && (
          <AppText
            variant="labelBold"
            color="primaryText"
            maxFontSizeMultiplier={MAX_TITLE_FONT_SCALE}
          >
            {t('signIn.tagline')}
          </AppText>
        )}
      </View>
      <View className="self-end" style={{ marginBottom: height * 0.06 }}>
        <AnimatedPet {...MASCOT} expression="reading" size={mascotSize} />
      </View>
    </View>
  );
}

function FullWelcome({ mascotSize }: { mascotSize: number }): ReactElement {
  const { t } = useTranslation();
  const { isLargeWindow } = useWindowSizeClass();
  const sidePetSize = mascotSize * 0.66;

  return (
    <>
      <Sky />
      <Hills height={mascotSize * 0.52} />
      <View className="grow justify-center px-4 pt-4">
        <AppText
          role="heading"
          variant="display"
          className="text-center"
          style={isLargeWindow && LARGE_WINDOW_WORDMARK_STYLE}
        >
          {t('common.appName')}
        </AppText>
        <AppText
          variant={isLargeWindow ? 'readingTitle' : 'readingSmallBold'}
          color="primaryText"
          maxFontSizeMultiplier={MAX_TITLE_FONT_SCALE}
          className="text-center"
        >
          {t('signIn.tagline')}
        </AppText>
      </View>
      <View className="flex-row items-end justify-center pb-3">
        <PetFigure species="cat" expression="joyful" size={sidePetSize} />
        <View style={{ zIndex: 1, marginHorizontal: -mascotSize * 0.16 }}>
          <AnimatedPet {...MASCOT} expression="reading" size={mascotSize} />
        </View>
        <PetFigure
          species="dog"
          expression="happy"
          equippedItemIds={['roundGlasses']}
          size={sidePetSize}
        />
      </View>
    </>
  );
}

export function WelcomeBanner(): ReactElement {
  const width = useContentWidth();
  const { fontScale } = useWindowDimensions();
  const { isLargeWindow } = useWindowSizeClass();
  const titleHeight =
    TITLE_HEIGHTS[isLargeWindow ? 'tablet' : 'phone'] * Math.min(fontScale, MAX_TITLE_FONT_SCALE);

  function renderContent(height: number): ReactElement {
    const mascotSize = Math.min(width * 0.52, height - titleHeight);
    return mascotSize < MIN_MASCOT_SIZE ? (
      <CompactWelcome height={height} />
    ) : (
      <FullWelcome mascotSize={mascotSize} />
    );
  }

  return <FlexibleBanner renderContent={renderContent} />;
}
