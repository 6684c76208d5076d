import { fireEvent, screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';

import { AnimatedPet } from '@/components/pet/animated-pet';
import { OpeningContainer } from '@/components/pet/pet-container';
import { buildChildRecords, buildSessionRecord } from '@/dev/record-builders';
import { PARENT_EMAIL } from '@/dev/seed-device';
import { advanceTime, renderApp, restartApp, sendToBackground } from '@/tests/support/render-app';
import { tapControl } from '@/tests/support/user-actions';

function renderHome(childOverrides = {}, sessions = []) {
  return renderApp({
    records: [
      ...buildChildRecords(childOverrides),
      ...sessions.map((session) => buildSessionRecord(session)),
    ],
  });
}

test('shows a new pet with 0 coins, a 0-day streak and meters at 70', async () => {
  await renderHome();

  expect(screen.getByLabelText('Pip is happy')).toBeOnTheScreen();
  expect(screen.getByLabelText('0 coins')).toBeOnTheScreen();
  expect(screen.getByLabelText('0-day streak')).toBeOnTheScreen();
  expect(screen.getByLabelText('Tummy')).toHaveAccessibilityValue({ now: 70 });
  expect(screen.getByText('Level 3')).toBeOnTheScreen();
});

test.each([
  { textHeight: 22, expectedCount: 1 },
  { textHeight: 44, expectedCount: 0 },
])('shows the nickname only if it fits on one line: %o', async ({ textHeight, expectedCount }) => {
  await renderHome({ nickname: 'Maximilienne' });
  fireEvent(screen.getByText('Maximilienne'), 'layout', {
    nativeEvent: { layout: { height: textHeight } },
  });

  expect(screen.queryAllByText('Maximilienne')).toHaveLength(expectedCount);
});

test('hides the level when isSpeedAndLevelHidden is true', async () => {
  await renderHome({ isSpeedAndLevelHidden: true });

  expect(screen.getByText('Pip')).toBeOnTheScreen();
  expect(screen.queryByText('Level 3')).toBeNull();
});

test('fills the goal ring by minutes read over the target', async () => {
  await renderHome({}, [{ readSeconds: 360 }]);

  expect(screen.getByLabelText('Daily goal')).toHaveAccessibilityValue({ now: 60 });
  expect(screen.getByText('4 minutes to go')).toBeOnTheScreen();
  expect(screen.getByText('6 of 10 minutes today')).toBeOnTheScreen();
});

test.each([
  [599, '1 minute to go'],
  [600, 'Goal reached!'],
])('after %i of 600 seconds the goal card reads "%s"', async (readSeconds, expectedText) => {
  await renderHome({}, [{ readSeconds }]);

  expect(screen.getByText(expectedText)).toBeOnTheScreen();
});

test('counts only the last seven days in the streak strip', async () => {
  await renderHome(
    {},
    ['2026-03-03', '2026-03-04', '2026-03-09'].map((localDate) => ({
      localDate,
      readSeconds: 600,
    })),
  );

  expect(screen.getByLabelText('Goal met on 2 of the last 7 days')).toBeOnTheScreen();
});

test('shows a sad pet after four days without care', async () => {
  await renderHome({ createdAt: '2026-03-06T15:00:00.000Z' });

  expect(screen.getByLabelText('Pip is sad')).toBeOnTheScreen();
});

test('changes the message in the speech bubble when the pet is tapped', async () => {
  await renderHome({}, [{}]);
  expect(screen.getByText('“The Red Kite” was fun!')).toBeOnTheScreen();

  await tapControl('Pip is happy');

  expect(screen.getByText('That was fun! Pick the next one.')).toBeOnTheScreen();
});

test("announces the pet's reply to a tap", async () => {
  const { screenReader } = await renderHome({}, [{}]);
  const announceMessage = jest.spyOn(screenReader, 'announceMessage');

  await tapControl('Pip is happy');

  expect(announceMessage.mock.calls).toEqual([
    ['That was fun! Pick the next one.', { isQueued: true }],
  ]);
});

test('opens the Parent Gate from the lock', async () => {
  await renderHome();

  await tapControl('Parents');

  expect(screen.getByText('Solve this to continue')).toBeOnTheScreen();
});

test('opens the Profile Picker from the avatar', async () => {
  await renderHome();

  await tapControl('Mia, switch reader');

  expect(screen.getByText('Who is reading?')).toBeOnTheScreen();
});

describe('first opening', () => {
  test('keeps the coins and the streak in view beside the egg', async () => {
    await renderHome({ isIntroduced: false, species: 'dragon' });

    expect(screen.getByLabelText('Hatch the egg')).toBeOnTheScreen();
    expect(screen.getByLabelText('0 coins')).toBeOnTheScreen();
    expect(screen.getByLabelText('0-day streak')).toBeOnTheScreen();
  });

  test('a tap during the opening skips to the greeting', async () => {
    await renderHome({ isIntroduced: false });
    await tapControl('Open the box');

    await tapControl('Pip is happy');

    expect(screen.UNSAFE_queryByType(OpeningContainer)).toBeNull();
    expect(screen.getByText('I am your pet!')).toBeOnTheScreen();
  });

  test('opens the box without a tap and ends after 2.4 seconds', async () => {
    const services = await renderHome({ isIntroduced: false });

    await advanceTime(services, 1100);
    expect(screen.UNSAFE_queryByType(OpeningContainer)).not.toBeNull();
    await advanceTime(services, 1300);

    expect(screen.UNSAFE_queryByType(OpeningContainer)).toBeNull();
    expect(screen.getByLabelText('Pip is happy')).toBeOnTheScreen();
  });

  test('shows the greeting only after the 1.3-second opening', async () => {
    const services = await renderHome({ isIntroduced: false });
    await tapControl('Open the box');
    expect(screen.queryByText('I am your pet!')).toBeNull();

    await advanceTime(services, 1300);

    expect(screen.getByText('I am your pet!')).toBeOnTheScreen();
  });

  test('does not repeat after a restart', async () => {
    const services = await renderHome({ isIntroduced: false });
    await tapControl('Open the box');

    await restartApp(services);

    expect(screen.getByLabelText('Pip is happy')).toBeOnTheScreen();
  });
});

describe('in a 320 × 568 window', () => {
  beforeEach(() => Dimensions.set({ window: { width: 320, height: 568, scale: 2, fontScale: 1 } }));

  test.each(['Tummy', 'Badges', 'My words'])(
    '"%s" is only an accessibility label',
    async (label) => {
      await renderHome();

      expect(screen.getByLabelText(label)).toBeOnTheScreen();
      expect(screen.queryByText(label, { includeHiddenElements: true })).toBeNull();
    },
  );
});

describe('growth', () => {
  function getDisplayedStage() {
    return screen.UNSAFE_getByType(AnimatedPet.type).props.stage;
  }

  async function growWhileUnfocused() {
    const services = await renderHome({}, [{ readSeconds: 3540 }]);
    await tapControl('Badges');
    services.backend.seedRecords(PARENT_EMAIL, [buildSessionRecord({ readSeconds: 60 })]);
    await sendToBackground(services, 1000);
    await advanceTime(services, 1000);
    return services;
  }

  test('is celebrated once Home is focused again', async () => {
    const services = await growWhileUnfocused();
    expect(services.playedSoundIds).toEqual([]);

    await tapControl('Back');
    await advanceTime(services, 900);

    expect(services.playedSoundIds).toEqual(['celebration']);
    await advanceTime(services, 1300);
    expect(screen.getByText('Look how big I am now!')).toBeOnTheScreen();
  });

  test('is celebrated after a restart if Home has not shown it', async () => {
    const services = await growWhileUnfocused();

    await restartApp(services);
    expect(getDisplayedStage()).toBe('baby');
    await advanceTime(services, 900);

    expect(getDisplayedStage()).toBe('junior');
    expect(services.playedSoundIds).toEqual(['celebration']);
  });

  test('is not celebrated again after a restart', async () => {
    const services = await growWhileUnfocused();
    await tapControl('Back');
    await advanceTime(services, 900);

    await restartApp(services);
    await advanceTime(services, 900);

    expect(services.playedSoundIds).toEqual(['celebration']);
  });

  test('is not celebrated on a device that has stored no displayed stage', async () => {
    const services = await renderHome({}, [{ readSeconds: 3600 }]);

    await advanceTime(services, 900);

    expect(services.playedSoundIds).toEqual([]);
  });
});
