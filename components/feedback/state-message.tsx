import type { ReactElement } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { MASCOT } from '@/components/pet/mascot';
import type { PetAppearance, PetExpression } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { ActionButton, type ActionButtonProps } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { Picture, type PictureData } from '@/components/ui/picture';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

interface StateMessageProps {
  /** Defaults to Talekin's mascot, for screens that have no active child. */
  pet?: PetAppearance;
  expression?: PetExpression;
  /** The one object beside the pet. */
  picture: PictureData;
  title: string;
  message?: string;
  action?: ActionButtonProps;
}

/** An empty, offline, locked or error state: the pet, one sentence and at most one action. */
export function StateMessage({
  pet = MASCOT,
  expression = 'encouraging',
  picture,
  title,
  message,
  action,
}: StateMessageProps): ReactElement {
  const { isLargeWindow } = useWindowSizeClass();
  const { width, height } = useWindowDimensions();
  const petSize = Math.min(height * (isLargeWindow ? 0.28 : 0.22), width * 0.47);
  const padding = petSize * 0.1;
  const badgeSize = petSize * 0.44;

  return (
    <View className="w-full max-w-[480px] grow items-center justify-center gap-2 self-center py-1">
      <View className="mb-3 rounded-full bg-pastelViolet" style={{ padding }}>
        <PetFigure {...pet} expression={expression} size={petSize} />
        {/* The badge is outside PetFigure's bounds, so no species or accessory overlaps it. */}
        <View
          className="absolute items-center justify-center rounded-full border-4 border-pastelViolet bg-white"
          style={{
            left: padding - badgeSize,
            bottom: padding * 1.5,
            width: badgeSize,
            height: badgeSize,
          }}
        >
          <Picture icon={picture} size={badgeSize * 0.62} />
        </View>
      </View>
      <AppText
        role="heading"
        variant={isLargeWindow ? 'title' : 'heading'}
        maxFontSizeMultiplier={1.5}
        className="text-center"
      >
        {title}
      </AppText>
      {message !== undefined && (
        <AppText color="muted" className="text-center">
          {message}
        </AppText>
      )}
      {action && <ActionButton className="mt-3 self-stretch" {...action} />}
    </View>
  );
}
