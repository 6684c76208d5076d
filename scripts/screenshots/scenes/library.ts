import { getBundledPassages } from '@/content/bundled-passages';
import { buildPassageOpenRecord } from '@/dev/record-builders';
import type { Scene } from '@/scripts/screenshots/scene';
import {
  chainSteps,
  createChildScenario,
  setStorageReadMode,
  tapLabels,
} from '@/scripts/screenshots/scene-steps';

const LEVEL = 3;
const PASSAGES = getBundledPassages(LEVEL).slice(0, 3);
const NEW_CHILD = createChildScenario({ level: LEVEL });
const AT_FREE_LIMIT = createChildScenario(
  { level: LEVEL },
  PASSAGES.map(({ id }) => buildPassageOpenRecord(id)),
);

const openLibrary = tapLabels((t) => [t('home.read')]);
const requestPassage = chainSteps(
  openLibrary,
  tapLabels((t) => [t('library.newPassage')]),
  // A click during the opening animation makes Playwright scroll the sheet's clipped container.
  ({ page }) => page.waitForTimeout(1500),
  tapLabels((t) => [t('library.topics.funny')]),
);

export const scenes: Scene[] = [
  { name: 'library-full', maxCaptureCount: 2, runSteps: openLibrary },
  {
    name: 'library-saved',
    maxCaptureCount: 2,
    runSteps: tapLabels((t) => [t('home.read'), t('library.filters.saved')]),
  },
  {
    name: 'library-saved-empty',
    scenario: NEW_CHILD,
    runSteps: tapLabels((t) => [t('home.read'), t('library.filters.saved')]),
  },
  {
    name: 'library-offline',
    scenario: { ...NEW_CHILD, isOnline: false, cachedPassages: PASSAGES },
    runSteps: openLibrary,
  },
  {
    name: 'library-recommended-only',
    scenario: { ...NEW_CHILD, isOnline: false, cachedPassages: PASSAGES.slice(0, 1) },
    runSteps: openLibrary,
  },
  {
    name: 'library-offline-bundled',
    scenario: { isOnline: false },
    maxCaptureCount: 1,
    runSteps: tapLabels((t) => [t('home.read'), t('library.bundledPassages')]),
  },
  { name: 'library-offline-empty', scenario: { isOnline: false }, runSteps: openLibrary },
  {
    name: 'library-filter-empty',
    scenario: { isOnline: false },
    runSteps: tapLabels((t) => [t('home.read'), t('library.filters.phonics')]),
  },
  { name: 'library-locked', maxCaptureCount: 2, scenario: AT_FREE_LIMIT, runSteps: openLibrary },
  {
    name: 'library-locked-dialog',
    maxCaptureCount: 1,
    scenario: AT_FREE_LIMIT,
    runSteps: tapLabels((t) => [t('home.read'), t('library.newPassage')]),
  },
  {
    name: 'library-opened-today',
    scenario: AT_FREE_LIMIT,
    runSteps: tapLabels((t) => [t('home.read'), t('library.filters.openedToday')]),
  },
  {
    name: 'library-new-passage',
    runSteps: tapLabels((t) => [t('home.read'), t('library.newPassage')]),
  },
  {
    name: 'library-new-passage-loading',
    scenario: { apiMode: 'delay' },
    runSteps: requestPassage,
  },
  {
    name: 'library-new-passage-error',
    scenario: { apiMode: '5xx' },
    runSteps: requestPassage,
  },
  {
    name: 'library-loading',
    scenario: { activeChildId: null },
    runSteps: chainSteps(
      setStorageReadMode('stall'),
      tapLabels((t) => [/^(Mia|Maxi)/, t('home.read')]),
    ),
  },
];
