import { memo, useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated, {
  Easing,
  interpolate,
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
  withTiming,
  type SharedValue,
} from 'react-native-reanimated';

import { ILLUSTRATION_COLORS } from '@/components/illustrations/illustration-colors';
import { createSeededRandom } from '@/shared/random/seeded-random';

const DURATION_MS = 2200;
const PARTICLE_COUNT = 32;
const PARTICLE_LENGTH = 17;
const PARTICLE_THICKNESS = 9;
/** Relative to the burst's height, like `riseRatio`. The net offset stays within ±0.5. */
const FALL_RATIO = 0.6;
const COLORS = [
  ILLUSTRATION_COLORS.gold,
  ILLUSTRATION_COLORS.red,
  ILLUSTRATION_COLORS.mint,
  ILLUSTRATION_COLORS.violet,
  ILLUSTRATION_COLORS.sky,
  ILLUSTRATION_COLORS.pink,
];

const random = createSeededRandom('confetti');
const PARTICLES = Array.from({ length: PARTICLE_COUNT }, (_, index) => ({
  spreadRatio: index / (PARTICLE_COUNT - 1) - 0.5,
  riseRatio: 0.1 + random() * 0.55,
  rotationDegrees: (random() - 0.5) * 1400,
  shape: {
    width: index % 3 === 0 ? PARTICLE_THICKNESS : PARTICLE_LENGTH,
    backgroundColor: COLORS[index % COLORS.length],
  },
}));

interface ConfettiParticleProps {
  particle: (typeof PARTICLES)[number];
  progress: SharedValue<number>;
  burstWidth: number;
  burstHeight: number;
}

function ConfettiParticle({
  particle,
  progress,
  burstWidth,
  burstHeight,
}: ConfettiParticleProps): ReactElement {
  const { spreadRatio, riseRatio, rotationDegrees, shape } = particle;
  const animatedStyle = useAnimatedStyle(() => {
    const time = progress.get();
    const burst = 1 - (1 - time) ** 4;
    return {
      opacity: interpolate(time, [0, 0.03, 0.8, 1], [0, 1, 1, 0]),
      transform: [
        { translateX: spreadRatio * burstWidth * burst },
        { translateY: (FALL_RATIO * time ** 2 - riseRatio * burst) * burstHeight },
        { rotate: `${rotationDegrees * time}deg` },
      ],
    };
  });
  return <Animated.View style={[styles.particle, shape, animatedStyle]} />;
}

/** Plays one burst on mount. It fills its parent and stays inside it, so the parent should hold no text. */
export const Confetti = memo(function Confetti(): ReactElement | null {
  const [{ width, height }, setSize] = useState({ width: 0, height: 0 });
  const isMotionReduced = useReducedMotion();
  const progress = useSharedValue(0);

  useEffect(() => {
    progress.set(withTiming(1, { duration: DURATION_MS, easing: Easing.linear }));
  }, [progress]);

  if (isMotionReduced) return null;
  return (
    <View
      aria-hidden
      pointerEvents="none"
      style={[StyleSheet.absoluteFill, styles.container]}
      onLayout={(event) => setSize(event.nativeEvent.layout)}
    >
      {PARTICLES.map((particle, index) => (
        <ConfettiParticle
          key={index}
          particle={particle}
          progress={progress}
          burstWidth={width - 2 * PARTICLE_LENGTH}
          burstHeight={height - 2 * PARTICLE_LENGTH}
        />
      ))}
    </View>
  );
});

const styles = StyleSheet.create({
  container: { alignItems: 'center', justifyContent: 'center' },
  particle: { position: 'absolute', height: PARTICLE_THICKNESS, borderRadius: 5 },
});
