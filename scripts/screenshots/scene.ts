import type { TFunction } from 'i18next';
import type { Page } from 'playwright-core';

import type { Scenario } from '@/dev/scenario';
import type { PreviewDriver } from '@/scripts/preview/preview-driver';

export interface SceneContext extends PreviewDriver {
  page: Page;
  /** Translates into the language of the variant being captured. */
  t: TFunction;
}

/** One screen in one state. Each file of scenes/ exports `scenes: Scene[]`. */
export interface Scene {
  /** The file name: `screen-state`. */
  name: string;
  /** Overrides of the demo family's scenario. */
  scenario?: Scenario;
  /** Runs in a page of its own with `page.clock` installed, so that steps can pause an animation. */
  hasFakeClock?: boolean;
  /** Drives the app from its launch to the state to capture. */
  runSteps?(context: SceneContext): Promise<void>;
  /**
   * What scrolling reveals is captured as `name-2`, `name-3` and so on. Set a limit for a long
   * list, or for content that another scene captures.
   */
  maxCaptureCount?: number;
}
