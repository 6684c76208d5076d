import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Svg, { Circle, Ellipse } from 'react-native-svg';

import { FlexibleBanner } from '@/app/sign-in/flexible-banner';
import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import { Cloud, Sparkle } from '@/components/illustrations/svg-shapes';
import { AnimatedPet } from '@/components/pet/animated-pet';
import { MASCOT } from '@/components/pet/mascot';
import { PetFigure } from '@/components/pet/pet-figure';
import { AppText } from '@/components/ui/app-text';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useContentWidth } from '@/hooks/use-content-width';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

const SCENERY_COLORS = {
  light: { cloud: '#FFFFFF', sun: '#FFD76A', farHill: '#C9F0CF', nearHill: '#A3E4B8' },
  dark: { cloud: '#38346B', sun: '#FFF1C2', farHill: '#1D4636', nearHill: '#245842' },
};

const MIN_MASCOT_SIZE = 100;
/** The wordmark and two lines of tagline, at a font scale of 1. */
const TITLE_HEIGHTS = { phone: 128, tablet: 190 };
const LARGE_WINDOW_WORDMARK_STYLE = { fontSize: 72, lineHeight: 86 };
const MAX_TITLE_FONT_SCALE = 1.2;
const MIN_HEIGHT_FOR_TAGLINE = 150;

function Hills({ height }: { height: number }): ReactElement {
  const colors = SCENERY_COLORS[useAppTheme().colorScheme];

  return (
    <View aria-hidden className="absolute inset-0">
      <Svg width="100%" height="100%">
        <Ellipse cx="12%" cy="100%" rx="62%" ry={height} fill={colors.farHill} />
        <Ellipse cx="72%" cy="100%" rx="82%" ry={height * 0.73} fill={colors.nearHill} />
      </Svg>
    </View>
  );
}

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
  const colors = SCENERY_COLORS[useAppTheme().colorScheme];
  const { isLargeWindow } = useWindowSizeClass();
  const sidePetSize = mascotSize * 0.66;

  return (
    <>
      <DecorativeSvg
        viewBox="0 0 360 80"
        preserveAspectRatio="xMidYMin meet"
        style={StyleSheet.absoluteFill}
      >
        <Circle cx={320} cy={38} r={28} fill={colors.cloud} fillOpacity={0.5} />
        <Circle cx={320} cy={38} r={19} fill={colors.sun} />
        <Cloud x={46} y={54} radius={30} color={colors.cloud} />
        <Sparkle x={84} y={20} radius={7} color={colors.sun} />
        <Sparkle x={22} y={72} radius={5} color={colors.sun} />
      </DecorativeSvg>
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
