import type { TextVariant } from '@/components/ui/app-text';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

interface ResultsSizes {
  /** The space between cards, and their vertical padding. */
  spacing: number;
  scorePictureSize: number;
  rowPictureSize: number;
  /** The heading and the scores. */
  titleVariant: TextVariant;
  coinsVariant: TextVariant;
  outcomeVariant: TextVariant;
  labelVariant: TextVariant;
}

const SIZES: Record<'short' | 'regular' | 'tablet', ResultsSizes> = {
  short: {
    spacing: 6,
    scorePictureSize: 24,
    rowPictureSize: 36,
    titleVariant: 'heading',
    coinsVariant: 'subheading',
    outcomeVariant: 'bodyBold',
    labelVariant: 'label',
  },
  regular: {
    spacing: 12,
    scorePictureSize: 32,
    rowPictureSize: 44,
    titleVariant: 'title',
    coinsVariant: 'subheading',
    outcomeVariant: 'bodyBold',
    labelVariant: 'label',
  },
  tablet: {
    spacing: 16,
    scorePictureSize: 56,
    rowPictureSize: 64,
    titleVariant: 'display',
    coinsVariant: 'title',
    outcomeVariant: 'heading',
    labelVariant: 'body',
  },
};

export function useResultsSizes(): ResultsSizes {
  const { isShort, isLargeWindow } = useWindowSizeClass();
  if (isShort) return SIZES.short;
  return isLargeWindow ? SIZES.tablet : SIZES.regular;
}
