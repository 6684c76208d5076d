import type { ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';

import { useAccessibilityFocus } from '@/hooks/use-accessibility-focus';

interface FocusedHeadingProps extends ViewProps {
  /** The heading takes the focus again when this changes. */
  focusKey?: string;
}

/** A heading that takes the screen reader's focus on mount. A Text cannot take it reliably. */
export function FocusedHeading({ focusKey, ...viewProps }: FocusedHeadingProps): ReactElement {
  const viewRef = useAccessibilityFocus<View>(focusKey);
  return <View ref={viewRef} accessible role="heading" {...viewProps} />;
}
