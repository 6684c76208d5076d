import { type ReactElement, useEffect, useMemo, useState } from 'react';
import { Keyboard, View } from 'react-native';

import { ParentNavigator } from '@/app/navigation/parent-navigator';
import type { RootScreenProps } from '@/app/navigation/routes';
import { ParentGateScreen } from '@/app/parent-gate/parent-gate-screen';
import { EscapeBoundary } from '@/app/navigation/session-guard/escape-boundary';
import { ParentGateContext } from '@/hooks/use-parent-gate';
import { useServices } from '@/hooks/use-services';
import { GATE_BACKGROUND_TIMEOUT_MS } from '@/lib/domain/account/parent-gate';

/** `timedOut` and `requested` keep the parent screens mounted, so a form keeps its contents. */
type Gate =
  { status: 'initial' | 'unlocked' | 'timedOut' } | { status: 'requested'; onUnlock(): void };

/**
 * The only way to a parent screen. The gate's status is state of this route, so leaving the route
 * locks it and no navigation action can pass it.
 */
export function ParentArea({ navigation }: RootScreenProps<'ParentArea'>): ReactElement {
  const { appState, clock } = useServices();
  const [gate, setGate] = useState<Gate>({ status: 'initial' });
  const isLocked = gate.status !== 'unlocked';
  const gateState = useMemo(
    () => ({
      isLocked,
      requireParent: (onUnlock: () => void) => setGate({ status: 'requested', onUnlock }),
    }),
    [isLocked],
  );

  useEffect(() => {
    if (isLocked) return undefined;
    let deactivatedAt = clock.getTime();
    return appState.subscribe((isActive) => {
      if (!isActive) {
        deactivatedAt = clock.getTime();
      } else if (clock.getTime() - deactivatedAt >= GATE_BACKGROUND_TIMEOUT_MS) {
        Keyboard.dismiss();
        setGate({ status: 'timedOut' });
      }
    });
  }, [appState, clock, isLocked]);

  function unlockGate(): void {
    setGate({ status: 'unlocked' });
    if (gate.status === 'requested') gate.onUnlock();
  }

  function leaveGate(): void {
    if (gate.status === 'requested') setGate({ status: 'unlocked' });
    else navigation.goBack();
  }

  return (
    <View className="flex-1">
      {gate.status !== 'initial' && (
        <View className="flex-1" collapsable={false} aria-hidden={isLocked}>
          <ParentGateContext value={gateState}>
            <ParentNavigator />
          </ParentGateContext>
        </View>
      )}
      {isLocked && (
        <View className="absolute inset-0">
          <EscapeBoundary onEscape={leaveGate}>
            <ParentGateScreen
              onUnlock={unlockGate}
              onLeave={leaveGate}
              onForgotPin={() => navigation.navigate('PinReset')}
            />
          </EscapeBoundary>
        </View>
      )}
    </View>
  );
}
