import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { View } from 'react-native';

import { WakeLock } from '@/components/reading/wake-lock';
import { KEEP_AWAKE_MS } from '@/lib/domain/reading/session-timer';

interface TouchTrackerProps {
  onTouch?(): void;
  children: ReactNode;
}

/** Reports every touch on `children`, and keeps the screen on for KEEP_AWAKE_MS after the last. */
export function TouchTracker({ onTouch, children }: TouchTrackerProps): ReactElement {
  const [touchCount, setTouchCount] = useState(0);
  const [isIdle, setIsIdle] = useState(false);

  useEffect(() => {
    const timer = setTimeout(() => setIsIdle(true), KEEP_AWAKE_MS);
    return () => clearTimeout(timer);
  }, [touchCount]);

  function handleTouch(): void {
    setTouchCount((count) => count + 1);
    setIsIdle(false);
    onTouch?.();
  }

  return (
    <View className="flex-1" onTouchStart={handleTouch}>
      {children}
      {!isIdle && <WakeLock />}
    </View>
  );
}
