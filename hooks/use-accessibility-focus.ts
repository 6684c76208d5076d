import { type RefObject, useEffect, useRef } from 'react';
import type { HostInstance } from 'react-native';

import { useServices } from '@/hooks/use-services';

/** A screen reader ignores a focus request until the native view is mounted and laid out. */
const FOCUS_DELAY_MS = 400;

/** Returns a ref whose view takes the screen reader's focus on mount and when `key` changes. */
export function useAccessibilityFocus<Instance extends HostInstance>(
  key?: unknown,
): RefObject<Instance | null> {
  const { screenReader } = useServices();
  const viewRef = useRef<Instance>(null);

  useEffect(() => {
    if (!screenReader.isEnabled()) return undefined;
    const timer = setTimeout(() => {
      if (viewRef.current) screenReader.moveFocus(viewRef.current);
    }, FOCUS_DELAY_MS);
    return () => clearTimeout(timer);
  }, [key, screenReader]);

  return viewRef;
}
