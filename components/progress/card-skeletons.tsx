import type { ReactElement } from 'react';

import { SkeletonShape } from '@/components/feedback/skeleton';
import { TintedCard } from '@/components/ui/tinted-card';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

/** Enough placeholders for SectionCards to fill the window. Render inside a SkeletonGroup. */
export function CardSkeletons({ phoneCount = 1 }: { phoneCount?: number }): ReactElement {
  const { isLargeWindow } = useWindowSizeClass();

  return (
    <>
      {Array.from({ length: isLargeWindow ? phoneCount + 1 : phoneCount }, (_, index) => (
        <TintedCard key={index} className="gap-3 p-4">
          <SkeletonShape className="h-5 w-2/5" />
          <SkeletonShape className="h-3.5 w-4/5" />
          <SkeletonShape className="h-52" />
        </TintedCard>
      ))}
    </>
  );
}
