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
  const petSize = useWindowDimensions().height * (isLargeWindow ? 0.28 : 0.22);

  return (
    <View className="w-full max-w-[480px] grow items-center justify-center gap-2 self-center py-1">
      <View
        className="mb-3 rounded-full bg-pastelViolet"
        style={{ padding: isLargeWindow ? 32 : 16 }}
      >
        <PetFigure {...pet} expression={expression} size={petSize} />
        <View className="absolute -left-4 bottom-1">
          <Picture icon={picture} size={petSize * 0.42} />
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
