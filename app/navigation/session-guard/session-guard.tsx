import { type ReactElement, type ReactNode, useState } from 'react';

import { useSessionExit } from '@/app/navigation/session-guard/use-session-exit';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { EscapeBoundary } from '@/app/navigation/session-guard/escape-boundary';
import { ExitDialog } from '@/app/navigation/session-guard/exit-dialog';
import { SessionTimeoutView } from '@/app/navigation/session-guard/session-timeout-view';
import { TouchTracker } from '@/app/navigation/session-guard/touch-tracker';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useReadingStore } from '@/hooks/use-stores';
import type { ActiveSession } from '@/lib/domain/reading/active-session';

export interface SessionViewProps {
  session: ActiveSession;
  /** Stable between renders. */
  onExit(): void;
}

interface SessionGuardProps {
  renderSession(props: SessionViewProps): ReactNode;
}

/** Gives the Reader and the Quiz their exit confirmation, timeout state and touch tracking. */
export function SessionGuard({ renderSession }: SessionGuardProps): ReactElement {
  const pet = getPetAppearance(useActiveProfile());
  const activeSession = useReadingStore((state) => state.session);
  const timeoutReason = useReadingStore((state) => state.timeoutReason);
  const recordTouch = useReadingStore((state) => state.recordTouch);
  const { isConfirming, requestExit, confirmExit, cancelExit } = useSessionExit();
  // An ended session stays rendered, so that the screen is not blank during its exit transition.
  const [session, setSession] = useState(activeSession);
  if (activeSession && activeSession !== session) setSession(activeSession);

  return (
    <EscapeBoundary onEscape={requestExit}>
      {timeoutReason ? (
        <SessionTimeoutView pet={pet} reason={timeoutReason} onClose={confirmExit} />
      ) : (
        <TouchTracker onTouch={recordTouch}>
          {session && renderSession({ session, onExit: requestExit })}
          {isConfirming && <ExitDialog pet={pet} onConfirm={confirmExit} onCancel={cancelExit} />}
        </TouchTracker>
      )}
    </EscapeBoundary>
  );
}
