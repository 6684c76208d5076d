import { buildChildRecords } from '@/dev/record-builders';
import type { Scenario } from '@/dev/scenario';
import type { Scene, SceneContext } from '@/scripts/screenshots/scene';

const AT_PICKER = { activeChildId: null };
const NO_PROFILES = { ...AT_PICKER, records: [] };
const WITH_PIN = { ...AT_PICKER, parentPin: '2580' };

const READERS = [
  { nickname: 'Mia', avatarId: 'fox', species: 'dragon' },
  { nickname: 'Theo', avatarId: 'owl', species: 'dog' },
  { nickname: 'Noor', avatarId: 'panda', species: 'cat' },
  { nickname: 'Sam', avatarId: 'frog', species: 'dog' },
  { nickname: 'Lucía', avatarId: 'unicorn', species: 'cat' },
] as const;

function createFamilyScenario(childCount: number): Scenario {
  return {
    ...AT_PICKER,
    records: READERS.slice(0, childCount).flatMap((reader, index) =>
      buildChildRecords({ ...reader, childId: `child-${index}` }),
    ),
  };
}

async function openGate({ t, tapControl }: SceneContext): Promise<void> {
  await tapControl(t('profiles.picker.add'));
}

async function openEditor(context: SceneContext): Promise<void> {
  await openGate(context);
  await context.passParentGate();
}

export const scenes: Scene[] = [
  { name: 'profile-picker-full', scenario: AT_PICKER },
  { name: 'profile-picker-one-reader', scenario: createFamilyScenario(1) },
  { name: 'profile-picker-five-readers', scenario: createFamilyScenario(5) },
  { name: 'profile-picker-empty', scenario: NO_PROFILES },
  { name: 'parent-gate-question', scenario: AT_PICKER, runSteps: openGate },
  {
    name: 'parent-gate-incorrect',
    scenario: AT_PICKER,
    async runSteps(context) {
      await openGate(context);
      await context.tapControl('7');
      await context.tapControl(context.t('common.continue'));
    },
  },
  { name: 'parent-gate-pin', scenario: WITH_PIN, runSteps: openGate },
  {
    name: 'parent-gate-pin-reset',
    scenario: WITH_PIN,
    async runSteps(context) {
      await openGate(context);
      await context.tapControl(context.t('parentGate.forgotPin'));
    },
  },
  { name: 'profile-editor-first', scenario: NO_PROFILES, runSteps: openEditor },
  {
    name: 'profile-editor-invalid',
    maxCaptureCount: 1,
    scenario: AT_PICKER,
    async runSteps(context) {
      await openEditor(context);
      await context.tapControl(context.t('common.save'));
    },
  },
  {
    name: 'profile-editor-discard',
    scenario: AT_PICKER,
    async runSteps(context) {
      await openEditor(context);
      await context.fillField(context.t('profiles.editor.nickname'), 'Noor');
      await context.tapControl(context.t('common.back'));
    },
  },
];
