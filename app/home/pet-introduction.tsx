import { type ReactElement, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withDelay,
  withRepeat,
  withSequence,
  withTiming,
} from 'react-native-reanimated';

import { ClosedContainer } from '@/components/pet/pet-container';
import { Touchable } from '@/components/ui/touchable';
import type { Species } from '@/shared/api-types';

const WOBBLE_ANGLES = [-7, 7, -4, 0];

interface PetIntroductionProps {
  species: Species;
  size: number;
  onOpen(): void;
}

/** The wobbling egg or gift box that holds the pet on the first opening of Home. */
export function PetIntroduction({ species, size, onOpen }: PetIntroductionProps): ReactElement {
  const { t } = useTranslation();
  const angle = useSharedValue(0);
  const wobbleStyle = useAnimatedStyle(() => ({ transform: [{ rotate: `${angle.get()}deg` }] }));

  useEffect(() => {
    const steps = WOBBLE_ANGLES.map((degrees) => withTiming(degrees, { duration: 100 }));
    angle.set(withRepeat(withDelay(150, withSequence(...steps)), -1));
  }, [angle]);

  return (
    <Touchable
      accessibilityLabel={t(species === 'dragon' ? 'home.openEgg' : 'home.openBox')}
      onPress={onOpen}
    >
      <Animated.View style={[{ transformOrigin: '50% 95%' }, wobbleStyle]}>
        <ClosedContainer species={species} size={size} />
      </Animated.View>
    </Touchable>
  );
}
