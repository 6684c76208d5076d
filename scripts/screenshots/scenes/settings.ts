import type { Scenario } from '@/dev/scenario';
import type { Scene, SceneContext } from '@/scripts/screenshots/scene';
import { chainSteps, tapLabels } from '@/scripts/screenshots/scene-steps';

/** A scene that opens Settings and then taps the controls that `listLabels` returns. */
function createSettingsScene(
  name: string,
  listLabels: (t: SceneContext['t']) => string[],
  scenario: Scenario = {},
): Scene {
  return {
    name,
    scenario: { activeChildId: null, ...scenario },
    runSteps: chainSteps(openSettings, tapLabels(listLabels)),
  };
}

async function openSettings({ t, tapControl, passParentGate }: SceneContext): Promise<void> {
  await tapControl(t('profiles.picker.settings'));
  await passParentGate();
}

/** A scene that starts a sync and centers its row; `settings-full` captures the other rows. */
function createSyncScene(name: string, scenario: Scenario): Scene {
  return {
    name,
    scenario: { activeChildId: null, ...scenario },
    maxCaptureCount: 1,
    runSteps: chainSteps(openSettings, async ({ page, t }) => {
      const syncRow = page.getByLabel(t('settings.sync.label'), { exact: true });
      await syncRow.click();
      await syncRow.evaluate((element) => element.scrollIntoView({ block: 'center' }));
    }),
  };
}

function listPurchaseLabels(t: SceneContext['t']): string[] {
  return [t('settings.plans.free.name'), t('subscription.purchase')];
}

export const scenes: Scene[] = [
  createSettingsScene('settings-full', () => []),
  createSyncScene('settings-offline', { isOnline: false }),
  createSyncScene('settings-sync-failed', { apiMode: '5xx' }),
  {
    ...createSettingsScene('settings-subscribed', (t) => [
      ...listPurchaseLabels(t),
      t('common.done'),
    ]),
    maxCaptureCount: 1,
  },
  createSettingsScene('settings-sign-out', (t) => [t('settings.signOut.label')]),
  {
    name: 'settings-sign-out-unsynced',
    scenario: { activeChildId: null, isOnline: false },
    async runSteps(context) {
      const { t, tapControl, fillField, passParentGate } = context;
      await tapControl(t('profiles.picker.add'));
      await passParentGate();
      await fillField(t('profiles.editor.nickname'), 'Noor');
      await fillField(t('profiles.editor.birthYear'), '2018');
      await tapControl(t('common.save'));
      await openSettings(context);
      await tapControl(t('settings.signOut.label'));
      await tapControl(t('settings.signOut.label'));
    },
  },
  createSettingsScene('settings-delete', (t) => [t('settings.deleteAccount.label')]),
  createSettingsScene('settings-delete-offline', (t) => [t('settings.deleteAccount.label')], {
    isOnline: false,
  }),
  createSettingsScene(
    'settings-delete-failed',
    (t) => [t('settings.deleteAccount.label'), t('settings.deleteAccount.confirm')],
    { apiMode: '5xx' },
  ),
  createSettingsScene('parent-pin-choose', (t) => [t('settings.pin.label'), ...'25']),
  createSettingsScene('parent-pin-confirm', (t) => [t('settings.pin.label'), ...'2580']),
  createSettingsScene('parent-pin-mismatch', (t) => [t('settings.pin.label'), ...'25802581']),
  createSettingsScene('parent-pin-saved', (t) => [t('settings.pin.label'), ...'25802580']),
  {
    name: 'parent-pin-storage-failed',
    scenario: { activeChildId: null },
    runSteps: chainSteps(
      openSettings,
      ({ page }) => page.evaluate(() => fakeServices.secureStorage.setWriteLimit(0)),
      tapLabels((t) => [t('settings.pin.label'), ...'25802580']),
    ),
  },
  createSettingsScene('parent-pin-overview', (t) => [
    t('settings.pin.label'),
    ...'25802580',
    t('common.done'),
    t('settings.pin.label'),
  ]),
  ...(['help', 'privacy', 'terms', 'credits'] as const).map((documentId) =>
    createSettingsScene(`document-${documentId}`, (t) => [t(`documents.${documentId}.title`)]),
  ),
  createSettingsScene('subscription-offer', (t) => [t('settings.plans.free.name')]),
  {
    name: 'subscription-loading',
    maxCaptureCount: 1,
    scenario: { activeChildId: null },
    async runSteps(context) {
      await openSettings(context);
      await context.page.evaluate(() => {
        fakeServices.billing.getOffer = () => new Promise(() => undefined);
      });
      await context.tapControl(context.t('settings.plans.free.name'));
    },
  },
  { ...createSettingsScene('subscription-purchased', listPurchaseLabels), maxCaptureCount: 1 },
  createSettingsScene('subscription-active', (t) => [
    ...listPurchaseLabels(t),
    t('common.done'),
    t('settings.plans.paid.name'),
  ]),
  createSettingsScene('subscription-cancelled', listPurchaseLabels, { billingMode: 'cancel' }),
  createSettingsScene('subscription-pending', listPurchaseLabels, { billingMode: 'pending' }),
  {
    ...createSettingsScene(
      'subscription-awaiting-approval',
      (t) => [...listPurchaseLabels(t), t('common.close')],
      { billingMode: 'pending' },
    ),
    maxCaptureCount: 1,
  },
  {
    ...createSettingsScene('subscription-unavailable', (t) => [t('settings.plans.free.name')], {
      billingMode: 'fail',
    }),
    maxCaptureCount: 1,
  },
  createSettingsScene('subscription-nothing-to-restore', (t) => [
    t('settings.plans.free.name'),
    t('subscription.restore'),
  ]),
];
