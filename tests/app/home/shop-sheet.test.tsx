import { fireEvent, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';

import { PetRoom } from '@/components/illustrations/room/pet-room';
import { buildChildRecords, buildPurchaseRecord, buildSessionRecord } from '@/dev/record-builders';
import {
  advanceTime,
  pressAndroidBack,
  renderApp,
  restartApp,
  runAndFlush,
} from '@/tests/support/render-app';
import { tapControl } from '@/tests/support/user-actions';

async function openShop({
  coins = 30,
  tab = 'Food',
  boughtItemIds = [],
  equippedItemIds = [],
} = {}) {
  const services = await renderApp({
    records: [
      ...buildChildRecords({ equippedItemIds }),
      buildSessionRecord({ coinsEarned: coins }),
      ...boughtItemIds.map((itemId) => buildPurchaseRecord(itemId, { price: 0 })),
    ],
  });
  await tapControl('Shop');
  await tapControl(tab);
  return services;
}

function listDisplayedItemIds() {
  return screen.UNSAFE_getByType(PetRoom.type).props.equippedItemIds;
}

/** Both presses happen before React renders again, as on a busy phone. */
async function doubleTapControl(services, label) {
  const control = screen.getByLabelText(label);
  await runAndFlush(() => {
    fireEvent.press(control);
    services.clock.advanceBy(50);
    fireEvent.press(control);
  });
}

test('buying food deducts its price, raises hunger by 20 and plays the eating sound', async () => {
  const services = await openShop();

  await tapControl('Buy Milk for 7 coins');

  expect(screen.getByLabelText('23 coins')).toBeOnTheScreen();
  expect(screen.getByLabelText('Tummy')).toHaveAccessibilityValue({ now: 90 });
  expect(services.playedSoundIds).toEqual(['eat']);
});

test('a stored purchase keeps its price when the catalog price differs', async () => {
  await renderApp({
    records: [
      ...buildChildRecords(),
      buildSessionRecord({ coinsEarned: 20 }),
      buildPurchaseRecord('bowTie', { price: 15 }),
    ],
  });

  expect(screen.getByLabelText('5 coins')).toBeOnTheScreen();
});

test('buying soap raises cleanliness', async () => {
  await openShop({ tab: 'Grooming' });

  await tapControl('Buy Soap for 7 coins');

  expect(screen.getByLabelText('Clean')).toHaveAccessibilityValue({ now: 90 });
});

test('disables affordable food at hunger 100, and names the missing coins for the rest', async () => {
  await openShop({ coins: 8, boughtItemIds: ['fish'] });

  expect(screen.getByLabelText('Buy Berry for 4 coins')).toBeDisabled();
  expect(screen.getAllByText('Tummy is full')).toHaveLength(2);
  expect(screen.getByText('Read to earn 2 more')).toBeOnTheScreen();
});

test('two taps 50 ms apart on the 12-coin hat leave 18 of 30 coins and one hat', async () => {
  const services = await openShop({ tab: 'Accessories' });

  await doubleTapControl(services, 'Buy Party hat for 12 coins');
  await tapControl('Wardrobe');

  expect(screen.getByLabelText('18 coins')).toBeOnTheScreen();
  expect(screen.getAllByLabelText('Remove Party hat')).toHaveLength(1);
});

test('two taps 50 ms apart on a food charge once', async () => {
  const services = await openShop();

  await doubleTapControl(services, 'Buy Berry for 4 coins');

  expect(screen.getByLabelText('26 coins')).toBeOnTheScreen();
});

test('two taps one second apart on a food charge twice', async () => {
  const services = await openShop();

  await tapControl('Buy Berry for 4 coins');
  services.clock.advanceBy(1000);
  await tapControl('Buy Berry for 4 coins');

  expect(screen.getByLabelText('22 coins')).toBeOnTheScreen();
});

test('tapping an item previews it in place of the equipped one and costs nothing', async () => {
  await openShop({ tab: 'Accessories', boughtItemIds: ['crown'], equippedItemIds: ['crown'] });

  await tapControl('Preview Party hat');

  expect(listDisplayedItemIds()).toEqual(['partyHat']);
  expect(screen.getByLabelText('30 coins')).toBeOnTheScreen();
});

test('closing the shop ends the preview', async () => {
  await openShop({ tab: 'Accessories' });
  await tapControl('Preview Crown');

  await tapControl('Close the shop');

  expect(listDisplayedItemIds()).toEqual([]);
});

test("Android's Back closes the shop and stays on Home", async () => {
  await openShop();

  await pressAndroidBack();

  expect(screen.queryByLabelText('Wardrobe')).toBeNull();
  expect(screen.getByLabelText('Read')).toBeOnTheScreen();
});

describe("the pet's reply to a purchase", () => {
  test('shows for 4 seconds while the shop is open', async () => {
    const services = await openShop();

    await tapControl('Buy Berry for 4 coins');
    expect(screen.getByText('Yum! Thank you!')).toBeOnTheScreen();
    await advanceTime(services, 4000);

    expect(screen.queryByText('Yum! Thank you!')).toBeNull();
  });

  test('is announced for each purchase, even if its text repeats', async () => {
    const services = await openShop();
    const announceMessage = jest.spyOn(services.screenReader, 'announceMessage');

    await tapControl('Buy Berry for 4 coins');
    await tapControl('Buy Milk for 7 coins');

    expect(announceMessage.mock.calls.map(([message]) => message)).toEqual([
      'Yum! Thank you!',
      'Yum! Thank you!',
    ]);
  });
});

describe('with a screen reader', () => {
  test('opening the shop focuses the selected tab', async () => {
    const services = await renderApp({ isScreenReaderEnabled: true });
    const moveFocus = jest.spyOn(services.screenReader, 'moveFocus');

    await tapControl('Shop');
    await advanceTime(services, 400);

    expect(moveFocus.mock.calls.map(([view]) => view.props.accessibilityLabel)).toEqual(['Food']);
  });

  test('a tab has a role that the platform announces', async () => {
    await openShop();
    const expectedRole = Platform.select({ ios: 'button', android: 'tab' });

    expect(screen.getByRole(expectedRole, { name: 'Food', selected: true })).toBeOnTheScreen();
  });
});

describe('inventory', () => {
  const OWNED_ITEMS = {
    tab: 'Wardrobe',
    boughtItemIds: ['crown', 'beanie', 'scarf'],
    equippedItemIds: ['crown', 'scarf'],
  };

  test('equips one item per slot and keeps it after a restart', async () => {
    const services = await openShop(OWNED_ITEMS);

    await tapControl('Use Beanie');
    await restartApp(services);

    expect(listDisplayedItemIds()).toEqual(['scarf', 'beanie']);
  });

  test('removes an item and keeps it in the inventory', async () => {
    await openShop(OWNED_ITEMS);

    await tapControl('Remove Crown');

    expect(listDisplayedItemIds()).toEqual(['scarf']);
    expect(screen.getByLabelText('Use Crown')).toBeEnabled();
  });

  test('leads to the accessories when it is empty', async () => {
    await openShop({ tab: 'Wardrobe' });

    await tapControl('See accessories');

    expect(screen.getByLabelText('Buy Party hat for 12 coins')).toBeEnabled();
  });
});
