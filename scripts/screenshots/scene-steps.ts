import { buildChildRecords, CHILD_ID } from '@/dev/record-builders';
import type { Scenario } from '@/dev/scenario';
import { DOUBLE_TAP_GUARD_MS } from '@/hooks/use-double-tap-guard';
import type { SceneContext } from '@/scripts/screenshots/scene';
import type { SyncRecord } from '@/shared/api-types';

const MAX_SCROLL_ATTEMPT_COUNT = 10;

export type Step = (context: SceneContext) => Promise<void>;

export function chainSteps(...steps: Step[]): Step {
  return async (context) => {
    for (const step of steps) await step(context);
  };
}

export function tapLabels(listLabels: (t: SceneContext['t']) => (string | RegExp)[]): Step {
  return async ({ t, tapControl }) => {
    for (const label of listLabels(t)) await tapControl(label);
  };
}

/** Waits for the first screen, because the launch itself needs readable storage. */
export function setStorageReadMode(mode: 'stall' | 'fail'): Step {
  return async ({ page, t }) => {
    const firstScreenControl = page
      .getByLabel(t('home.parentArea'))
      .or(page.getByLabel(t('profiles.picker.add')));
    await firstScreenControl.first().waitFor({ state: 'attached' });
    await page.evaluate((readMode) => fakeServices.setStorageReadMode(readMode), mode);
  };
}

/** Returns a family whose only child is active. */
export function createChildScenario(
  child: Parameters<typeof buildChildRecords>[0],
  records: SyncRecord[] = [],
): Scenario {
  return { activeChildId: CHILD_ID, records: [...buildChildRecords(child), ...records] };
}

/** Scrolls to the end of the page, where the main button becomes `label`, and taps it. */
export async function tapAtPageEnd(
  { page, tapControl }: SceneContext,
  label: string,
): Promise<void> {
  const button = page.getByLabel(label, { exact: true }).filter({ visible: true }).last();
  await page.mouse.move(160, 300);
  // A page renders in two passes, so its end can move after the first scroll.
  for (let attemptCount = 0; attemptCount < MAX_SCROLL_ATTEMPT_COUNT; attemptCount += 1) {
    await page.mouse.wheel(0, 10_000);
    await page.waitForTimeout(DOUBLE_TAP_GUARD_MS);
    if (await button.isVisible()) break;
  }
  await page.waitForTimeout(DOUBLE_TAP_GUARD_MS);
  await tapControl(label);
}
