import { clsx } from 'clsx';
import type { ReactElement, ReactNode } from 'react';

import { Picture, type PictureData } from '@/components/ui/picture';
import { TintedCard } from '@/components/ui/tinted-card';
import type { Accent } from '@/constants/theme';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

interface KeypadPromptProps {
  accent: Accent;
  /** Omitted in a short window. */
  picture: PictureData;
  children: ReactNode;
}

/** The card above a DigitKeypad, which holds the instruction and the entered digits. */
export function KeypadPrompt({ accent, picture, children }: KeypadPromptProps): ReactElement {
  const { isShort, isLargeWindow } = useWindowSizeClass();

  return (
    <TintedCard
      accent={accent}
      className={clsx(
        'items-center',
        isShort ? 'gap-1.5 p-3' : 'gap-3 px-4',
        !isShort && (isLargeWindow ? 'py-14' : 'py-6'),
      )}
    >
      {!isShort && <Picture icon={picture} size={isLargeWindow ? 140 : 72} />}
      {children}
    </TintedCard>
  );
}
