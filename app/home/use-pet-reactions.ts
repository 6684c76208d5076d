import { useCallback, useEffect, useEffectEvent, useRef, useState } from 'react';

import { getPetAppearance } from '@/components/pet/pet-appearance';
import type { PetAction } from '@/components/pet/use-action-playback';
import { useServices } from '@/hooks/use-services';
import { useSound } from '@/hooks/use-sound';
import { useFamilyStore, usePetStageStore } from '@/hooks/use-stores';
import { type GrowthStage, isLaterStage } from '@/lib/domain/pet/growth-stage';
import { selectPetMessage } from '@/lib/domain/pet/pet-speech';
import type { ShopCategory, ShopItem } from '@/lib/domain/pet/shop-catalog';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';

type PetTransition = 'introduction' | 'growth';

const TRANSITION_DELAYS_MS: Record<PetTransition, number> = { introduction: 1100, growth: 900 };
const TRANSITION_ACTIONS = { introduction: 'emerge', growth: 'cheer' } as const;
const PURCHASE_SOUNDS = { food: 'eat', groom: 'bubbles', accessory: 'coin' } as const;

interface PetMessageState {
  /** The last session when this state was set. A newer session resets the state. */
  sessionId: string | undefined;
  tapCount: number;
  eventTopic?: PetTransition | ShopCategory;
}

export interface PetReactions {
  /** Lags behind the pet's real stage until Home is focused, so that the child sees it grow. */
  displayedStage: GrowthStage;
  message: string;
  action: PetAction | undefined;
  hasConfetti: boolean;
  completeTransition(): void;
  skipAction(): void;
  reactToTap(): void;
  reactToPurchase(item: ShopItem): void;
}

function resolvePetMessageState(
  state: PetMessageState,
  sessionId: string | undefined,
): PetMessageState {
  return state.sessionId === sessionId ? state : { sessionId, tapCount: 0 };
}

function buildPurchaseAction(item: ShopItem, id: number): PetAction {
  if (item.category === 'accessory') return { id, type: 'cheer' };
  return { id, type: item.category === 'food' ? 'eat' : 'bathe', itemId: item.id };
}

/** Returns the stored stage, or `stage` if none is stored or the stored one is later. */
function useDisplayedStage(childId: string, stage: GrowthStage): GrowthStage {
  const storedStage = usePetStageStore((state) => state.displayedStages[childId]);
  const setDisplayedStage = usePetStageStore((state) => state.setDisplayedStage);
  const displayedStage = storedStage && isLaterStage(stage, storedStage) ? storedStage : stage;

  useEffect(() => {
    setDisplayedStage(childId, displayedStage);
  }, [childId, displayedStage, setDisplayedStage]);

  return displayedStage;
}

/** Decides what the pet on Home says and does. */
export function usePetReactions(child: ChildSnapshot, isFocused: boolean): PetReactions {
  const { screenReader } = useServices();
  const playSound = useSound();
  const markPetIntroduced = useFamilyStore((state) => state.markPetIntroduced);
  const setDisplayedStage = usePetStageStore((state) => state.setDisplayedStage);
  const { stage } = getPetAppearance(child);
  const sessionId = child.lastSession?.id;
  const displayedStage = useDisplayedStage(child.id, stage);
  const lastActionIdRef = useRef(0);
  const [action, setAction] = useState<PetAction>();
  const [storedMessageState, setMessageState] = useState<PetMessageState>({
    sessionId,
    tapCount: 0,
  });
  const messageState = resolvePetMessageState(storedMessageState, sessionId);
  const message = selectPetMessage(child, messageState.tapCount, messageState.eventTopic);

  // Depends on the state and not on `message`, because two purchases can have the same reply.
  const announceReply = useEffectEvent(() =>
    screenReader.announceMessage(message, { isQueued: true }),
  );
  useEffect(() => {
    if (storedMessageState.tapCount > 0 || storedMessageState.eventTopic) announceReply();
  }, [storedMessageState]);

  const pendingGrowth = stage === displayedStage ? null : 'growth';
  const pendingTransition = child.pet.isIntroduced ? pendingGrowth : 'introduction';

  function completeTransition(): void {
    if (pendingTransition === null) return;
    if (pendingTransition === 'introduction') markPetIntroduced(child.id);
    setDisplayedStage(child.id, stage);
    setMessageState({ sessionId, tapCount: 0, eventTopic: pendingTransition });
    lastActionIdRef.current += 1;
    setAction({ id: lastActionIdRef.current, type: TRANSITION_ACTIONS[pendingTransition] });
    playSound('celebration');
  }

  const handleTransitionTimeout = useEffectEvent(completeTransition);
  useEffect(() => {
    if (pendingTransition === null || !isFocused) return undefined;
    const timeoutId = setTimeout(
      () => handleTransitionTimeout(),
      TRANSITION_DELAYS_MS[pendingTransition],
    );
    return () => clearTimeout(timeoutId);
  }, [pendingTransition, isFocused]);

  const skipAction = useCallback(() => setAction(undefined), []);

  const reactToTap = useCallback(() => {
    setMessageState((previousState) => ({
      sessionId,
      tapCount: resolvePetMessageState(previousState, sessionId).tapCount + 1,
    }));
    playSound('tap');
  }, [playSound, sessionId]);

  const reactToPurchase = useCallback(
    (item: ShopItem) => {
      setMessageState({ sessionId, tapCount: 0, eventTopic: item.category });
      lastActionIdRef.current += 1;
      setAction(buildPurchaseAction(item, lastActionIdRef.current));
      playSound(PURCHASE_SOUNDS[item.category]);
    },
    [playSound, sessionId],
  );

  return {
    displayedStage,
    message,
    action,
    hasConfetti: messageState.eventTopic === 'introduction' || messageState.eventTopic === 'growth',
    completeTransition,
    skipAction,
    reactToTap,
    reactToPurchase,
  };
}
