import compass from '@iconify-icons/fluent-emoji-flat/compass';
import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { MASCOT } from '@/components/pet/mascot';
import type { PetExpression } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { AppText } from '@/components/ui/app-text';
import { Picture } from '@/components/ui/picture';
import { TintedCard } from '@/components/ui/tinted-card';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

interface PlacementBannerProps {
  expression: PetExpression;
  title: string;
  message: string;
}

/** In a short window the mascot is beside the title, which leaves room for the content below. */
export function PlacementBanner({
  expression,
  title,
  message,
}: PlacementBannerProps): ReactElement {
  const { height } = useWindowDimensions();
  const { isNarrow, isShort, isLargeWindow } = useWindowSizeClass();
  const phoneHeightRatio = isShort ? 0.095 : 0.22;
  const petSize = Math.floor(height * (isLargeWindow ? 0.34 : phoneHeightRatio));

  return (
    <TintedCard
      accent="primary"
      className={clsx('grow justify-center', isShort ? 'px-4 pb-3 pt-1' : 'items-center gap-2 p-4')}
    >
      <View className={clsx('items-center', isShort && !isNarrow ? 'flex-row-reverse' : 'gap-2')}>
        <View className="flex-row items-end">
          {!isShort && <Picture icon={compass} size={petSize * 0.36} />}
          <PetFigure {...MASCOT} expression={expression} size={petSize} />
        </View>
        <AppText
          role="heading"
          variant={isShort ? 'subheading' : 'title'}
          className={isShort ? 'w-full shrink' : 'text-center'}
        >
          {title}
        </AppText>
      </View>
      <AppText
        variant={isShort ? 'label' : 'body'}
        color="muted"
        className={clsx(!isShort && 'max-w-[420px] text-center')}
      >
        {message}
      </AppText>
    </TintedCard>
  );
}
