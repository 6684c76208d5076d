import { CHILD_ID } from '@/dev/record-builders';
import { launchDevice } from '@/tests/support/test-device';

async function launchWithDisplayedStage() {
  const device = await launchDevice();
  device.stores.petStage.getState().setDisplayedStage(CHILD_ID, 'junior');
  return device;
}

function getDisplayedStages(device) {
  return device.stores.petStage.getState().displayedStages;
}

test('keeps the displayed stage after a relaunch', async () => {
  const device = await launchWithDisplayedStage();

  await device.relaunch();

  expect(getDisplayedStages(device)).toEqual({ [CHILD_ID]: 'junior' });
});

test("removes a deleted child's displayed stage", async () => {
  const device = await launchWithDisplayedStage();

  device.family.deleteChild(CHILD_ID);
  await device.relaunch();

  expect(getDisplayedStages(device)).toEqual({});
});
