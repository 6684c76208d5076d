import { useEffect, useRef } from 'react';

import { useServices } from '@/hooks/use-services';

/** Has the screen reader say `message` when it appears or changes. iOS has no live regions. */
export function useAnnouncement(message: string): void {
  const { screenReader } = useServices();

  useEffect(() => {
    screenReader.announceMessage(message, { isQueued: true });
  }, [message, screenReader]);
}

/** Has the screen reader say `message` at once when it changes, but not on mount. */
export function useChangeAnnouncement(message: string): void {
  const { screenReader } = useServices();
  const previousMessageRef = useRef(message);

  useEffect(() => {
    if (message === previousMessageRef.current) return;
    previousMessageRef.current = message;
    screenReader.announceMessage(message, { isQueued: false });
  }, [message, screenReader]);
}
