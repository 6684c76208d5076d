import { createStore, type StoreApi } from 'zustand/vanilla';

import type { GrowthStage } from '@/lib/domain/pet/growth-stage';
import type { AccountScope } from '@/lib/stores/account-scope';
import type { FamilyState } from '@/lib/stores/family-store';

const DISPLAYED_STAGES_KEY = 'displayedPetStages';

type StagesByChildId = Record<string, GrowthStage>;

export interface PetStageState {
  /** The stage that Home last showed on this device. It is not synced. */
  displayedStages: StagesByChildId;
  setDisplayedStage(childId: string, stage: GrowthStage): void;
}

export function createPetStageStore(
  scope: AccountScope,
  family: StoreApi<FamilyState>,
): StoreApi<PetStageState> {
  const store = createStore<PetStageState>((_, get) => ({
    displayedStages: {},
    setDisplayedStage(childId, stage) {
      const { displayedStages } = get();
      if (displayedStages[childId] !== stage) saveStages({ ...displayedStages, [childId]: stage });
    },
  }));

  function saveStages(displayedStages: StagesByChildId): void {
    store.setState({ displayedStages });
    scope.findContext()?.storage.writeValue(DISPLAYED_STAGES_KEY, displayedStages);
  }

  function removeDeletedChildren({ children }: FamilyState): void {
    const entries = Object.entries(store.getState().displayedStages);
    const keptEntries = entries.filter(([childId]) => children.some(({ id }) => id === childId));
    if (keptEntries.length < entries.length) saveStages(Object.fromEntries(keptEntries));
  }

  scope.addBinding(async ({ storage }) => {
    const displayedStages = await storage.readValue<StagesByChildId>(DISPLAYED_STAGES_KEY);
    store.setState({ displayedStages: displayedStages ?? {} });
    const unsubscribe = family.subscribe(removeDeletedChildren);
    return () => {
      unsubscribe();
      store.setState({ displayedStages: {} });
    };
  });

  return store;
}
