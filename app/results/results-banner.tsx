import { type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { Confetti } from '@/components/illustrations/confetti';
import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { AnimatedPet } from '@/components/pet/animated-pet';
import type { PetAppearance } from '@/components/pet/pet-appearance';
import { ContentColumn } from '@/components/ui/content-column';
import { useAppTheme } from '@/hooks/use-app-theme';

const CHEER_ACTION = { type: 'cheer', id: 1 } as const;
/** Relative to the window's height. */
const MIN_HEIGHT_RATIO = 0.19;
/** Relative to the window's width. It keeps the pet clear of the corner buttons. */
const MAX_PET_SIZE_RATIO = 0.72;

/** Confetti that remains after the animation ends, and with reduced motion. */
const STATIC_PARTICLES = [
  { left: '5%', top: '60%', rotate: '30deg', color: ILLUSTRATION_COLORS.red },
  { left: '23%', top: '40%', rotate: '-40deg', color: ILLUSTRATION_COLORS.gold },
  { left: '16%', top: '68%', rotate: '70deg', color: ILLUSTRATION_COLORS.sky },
  { left: '27%', top: '16%', rotate: '25deg', color: ILLUSTRATION_COLORS.violet },
  { left: '47%', top: '4%', rotate: '-25deg', color: ILLUSTRATION_COLORS.pink },
  { left: '66%', top: '14%', rotate: '60deg', color: ILLUSTRATION_COLORS.mint },
  { left: '79%', top: '67%', rotate: '-55deg', color: ILLUSTRATION_COLORS.gold },
  { left: '72%', top: '38%', rotate: '20deg', color: ILLUSTRATION_COLORS.red },
  { left: '90%', top: '59%', rotate: '-70deg', color: ILLUSTRATION_COLORS.violet },
] as const;

interface ResultsBannerProps {
  pet: PetAppearance;
  /** One button for each top corner. */
  children: ReactNode;
}

/** Takes the height that the cards below it leave, and scales the pet to that height. */
export function ResultsBanner({ pet, children }: ResultsBannerProps): ReactElement {
  const { colors } = useAppTheme();
  const { width, height } = useWindowDimensions();
  const minHeight = height * MIN_HEIGHT_RATIO;
  const [bannerHeight, setBannerHeight] = useState(minHeight);
  const petSize = Math.round(Math.min(bannerHeight * 0.92, width * MAX_PET_SIZE_RATIO));

  return (
    <View
      className="grow items-center"
      style={{ minHeight }}
      onLayout={({ nativeEvent }) => setBannerHeight(nativeEvent.layout.height)}
    >
      <View style={StyleSheet.absoluteFill}>
        <Svg width="100%" height="100%" viewBox="0 0 100 100" preserveAspectRatio="none">
          <Path d="M0 0H100V68Q50 124 0 68Z" fill={colors.pastelViolet} />
        </Svg>
        {STATIC_PARTICLES.map(({ left, top, rotate, color }) => (
          <View
            key={left}
            style={[
              styles.particle,
              { left, top, backgroundColor: color, transform: [{ rotate }] },
            ]}
          />
        ))}
      </View>
      <Confetti />
      <View className="absolute bottom-0">
        <AnimatedPet {...pet} expression="joyful" size={petSize} action={CHEER_ACTION} />
      </View>
      <ContentColumn className="absolute top-2 flex-row justify-between">{children}</ContentColumn>
    </View>
  );
}

const styles = StyleSheet.create({
  particle: { position: 'absolute', width: 17, height: 9, borderRadius: 5 },
});
