import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { interpolate, type SharedValue, useAnimatedStyle } from 'react-native-reanimated';
import { Ellipse, Path, Rect } from 'react-native-svg';

import { DecorativeSvg } from '@/components/illustrations/decorative-svg';
import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { Mirrored, Sparkle, StrokePath } from '@/components/illustrations/svg-shapes';
import { PET_VIEW_BOX } from '@/components/pet/pet-rig';
import type { Species } from '@/shared/api-types';

interface ContainerArtwork {
  base: ReactElement;
  lid: ReactElement;
  /** Visible between `base` and `lid` while the container is closed. */
  interior?: ReactElement;
}

const EGG_CRACK = 'M59 136l20 14 20-20 21 20 21-20 20 20 20-14';

const EGG: ContainerArtwork = {
  base: (
    <>
      <Path d={`${EGG_CRACK}q3 12 3 24c0 40-28 64-64 64s-64-24-64-64q0-12 3-24z`} fill="#FFF8EA" />
      <Path
        d="M184 160c0 40-28 64-64 64c-28 0-50-14-60-38q22 26 58 22q56-6 66-48z"
        fill="#F3E2C2"
      />
      <StrokePath d="M90 176h.1" color={ILLUSTRATION_COLORS.mint} width={28} />
      <StrokePath d="M152 176h.1M124 194h.1" color="#B9A0FA" width={16} />
    </>
  ),
  lid: (
    <>
      <Path d={`${EGG_CRACK}C173 98 150 56 120 56S67 98 59 136z`} fill="#FFF8EA" />
      <StrokePath d="M134 92h.1" color={ILLUSTRATION_COLORS.mint} width={28} />
      <StrokePath d="M94 106h.1M158 122h.1" color="#B9A0FA" width={16} />
      <StrokePath d={EGG_CRACK} color="#B98B5A" width={3.5} />
    </>
  ),
};

const GIFT_BOX: ContainerArtwork = {
  interior: (
    <>
      <Rect x={64} y={124} width={112} height={25} fill={ILLUSTRATION_COLORS.ink} />
      <Mirrored>
        <Ellipse cx={104} cy={137} rx={8} ry={8} fill={ILLUSTRATION_COLORS.white} />
        <Ellipse cx={105} cy={137} rx={4.5} ry={5} fill={ILLUSTRATION_COLORS.ink} />
      </Mirrored>
    </>
  ),
  base: (
    <>
      <Rect x={56} y={148} width={128} height={76} rx={9} fill="#F26B86" />
      <StrokePath
        d="M76 170h.1M92 200h.1M164 170h.1M148 200h.1"
        color={ILLUSTRATION_COLORS.white}
        opacity={0.6}
        width={10}
      />
      <Rect x={108} y={148} width={24} height={76} fill={ILLUSTRATION_COLORS.gold} />
    </>
  ),
  lid: (
    <>
      <Mirrored>
        <StrokePath
          d="M120 97q-18-36-36-22q-10 18 36 22z"
          color={ILLUSTRATION_COLORS.goldDark}
          width={10}
        />
      </Mirrored>
      <Rect x={48} y={97} width={144} height={29} rx={9} fill={ILLUSTRATION_COLORS.red} />
      <Rect x={106} y={97} width={28} height={29} fill={ILLUSTRATION_COLORS.gold} />
    </>
  ),
};

const CONTAINERS: Record<Species, ContainerArtwork> = { cat: GIFT_BOX, dog: GIFT_BOX, dragon: EGG };

interface ContainerProps {
  species: Species;
  /** Side of the pet's square, in points. */
  size: number;
}

/** The egg or gift box that a new pet arrives in. */
export function ClosedContainer({ species, size }: ContainerProps): ReactElement {
  const { base, lid, interior } = CONTAINERS[species];
  return (
    <DecorativeSvg viewBox={PET_VIEW_BOX} style={{ width: size, height: size }}>
      {base}
      {interior}
      {lid}
      <Sparkle x={62} y={60} radius={11} color={ILLUSTRATION_COLORS.gold} />
      <Sparkle x={182} y={48} radius={15} color={ILLUSTRATION_COLORS.gold} />
    </DecorativeSvg>
  );
}

/** Drawn over the pet: the lid tips open and flies off, then the base fades as the pet jumps. */
export function OpeningContainer({
  species,
  size,
  progress,
}: ContainerProps & { progress: SharedValue<number> }): ReactElement {
  const { base, lid } = CONTAINERS[species];
  const baseStyle = useAnimatedStyle(() => ({
    opacity: interpolate(progress.get(), [0.58, 0.76], [1, 0], 'clamp'),
  }));
  const lidStyle = useAnimatedStyle(() => {
    const time = progress.get();
    const keyTimes = [0, 0.12, 0.28, 0.5, 0.65, 0.85];
    const offsetX = interpolate(time, keyTimes, [0, 0.03, 0.24, 0.28, 0.42, 0.55], 'clamp');
    const offsetY = interpolate(time, keyTimes, [0, -0.16, -0.3, -0.32, -0.28, 0], 'clamp');
    const angle = interpolate(time, keyTimes, [0, 8, 36, 42, 80, 140], 'clamp');
    return {
      opacity: interpolate(time, [0.68, 0.85], [1, 0], 'clamp'),
      transform: [
        { translateX: offsetX * size },
        { translateY: offsetY * size },
        { rotate: `${angle}deg` },
      ],
    };
  });

  return (
    <>
      <Animated.View style={[StyleSheet.absoluteFill, baseStyle]}>
        <DecorativeSvg viewBox={PET_VIEW_BOX} style={StyleSheet.absoluteFill}>
          {base}
        </DecorativeSvg>
      </Animated.View>
      <Animated.View style={[StyleSheet.absoluteFill, lidStyle]}>
        <DecorativeSvg viewBox={PET_VIEW_BOX} style={StyleSheet.absoluteFill}>
          {lid}
        </DecorativeSvg>
      </Animated.View>
    </>
  );
}
