import books from '@iconify-icons/fluent-emoji-flat/books';
import sparkles from '@iconify-icons/fluent-emoji-flat/sparkles';
import type { ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { Confetti } from '@/components/illustrations/confetti';
import { AnimatedPet } from '@/components/pet/animated-pet';
import { MASCOT } from '@/components/pet/mascot';
import type { PetExpression } from '@/components/pet/pet-appearance';
import { AppText } from '@/components/ui/app-text';
import { Picture } from '@/components/ui/picture';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

interface SubscriptionBannerProps {
  title: string;
  expression: PetExpression;
  hasConfetti?: boolean;
}

export function SubscriptionBanner({
  title,
  expression,
  hasConfetti = false,
}: SubscriptionBannerProps): ReactElement {
  const { isLargeWindow } = useWindowSizeClass();
  const petSize = useWindowDimensions().height * (isLargeWindow ? 0.24 : 0.16);

  return (
    <View className="gap-1 overflow-hidden rounded-sheet bg-pastelViolet pb-4">
      <View className="flex-row items-end justify-center gap-1 pt-2">
        {hasConfetti ? (
          <>
            <Confetti />
            <AnimatedPet {...MASCOT} expression={expression} size={petSize * 1.4} />
          </>
        ) : (
          <>
            <Picture icon={books} size={petSize * 0.45} />
            <AnimatedPet {...MASCOT} expression={expression} size={petSize} />
            <View className="self-start pt-3">
              <Picture icon={sparkles} size={petSize * 0.45} />
            </View>
          </>
        )}
      </View>
      <AppText
        role="heading"
        variant="heading"
        maxFontSizeMultiplier={1.4}
        className="px-4 text-center"
      >
        {title}
      </AppText>
    </View>
  );
}
