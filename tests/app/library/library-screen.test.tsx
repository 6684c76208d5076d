import { screen } from '@testing-library/react-native';

import { getBundledPassages } from '@/content/bundled-passages';
import { buildPassage } from '@/dev/passage-builder';
import {
  buildChildRecords,
  buildPassageOpenRecord,
  buildSessionRecord,
} from '@/dev/record-builders';
import { advanceTime, pressAndroidBack, renderApp } from '@/tests/support/render-app';
import { listSyncedRecords } from '@/tests/support/synced-records';
import { ACTIVE_ENTITLEMENT } from '@/tests/support/test-device';
import { tapControl, tapControls } from '@/tests/support/user-actions';

const CARD_LABEL = /, (Phonics|Fluency|Comprehension), (Short|Story)/;
const SHELLS = buildPassage({ title: 'Shells', skill: 'phonics' });
const DRUMS = buildPassage({ title: 'Drums', skill: 'fluency', length: 'story' });
const CLUES = buildPassage({ title: 'Clues', skill: 'comprehension' });
const CACHED_ONLY = { isOnline: false, cachedPassages: [SHELLS, DRUMS, CLUES] };

async function openLibrary({ history = [], ...scenario } = {}) {
  const services = await renderApp({ records: [...buildChildRecords(), ...history], ...scenario });
  await tapControl('Read');
  return services;
}

function getListedTitles() {
  return screen
    .queryAllByLabelText(CARD_LABEL)
    .map((card) => card.props.accessibilityLabel.split(CARD_LABEL)[0]);
}

function listOpenedPassageIds(services) {
  return listSyncedRecords(services, 'passageOpen').map(({ passageId }) => passageId);
}

test('filters by skill', async () => {
  await openLibrary(CACHED_ONLY);
  await tapControl('Phonics');

  expect(getListedTitles()).toEqual(['Shells']);
});

test('filters by length', async () => {
  await openLibrary(CACHED_ONLY);
  await tapControl('Story');

  expect(getListedTitles()).toEqual(['Drums']);
});

test('leaves out a cached passage that is two levels above the child', async () => {
  const cachedPassages = [
    buildPassage({ title: 'Near', level: 4 }),
    buildPassage({ title: 'Far', level: 5 }),
  ];
  await openLibrary({ isOnline: false, cachedPassages });

  expect(getListedTitles()).toEqual(['Near']);
});

test('recommends a passage in the weakest skill', async () => {
  await openLibrary({
    ...CACHED_ONLY,
    history: [
      buildSessionRecord({ localDate: '2026-03-09', skill: 'fluency', correctCount: 1 }),
      buildSessionRecord({ skill: 'comprehension' }),
    ],
  });

  expect(screen.getByLabelText('Drums, Fluency, Story, Picked for you')).toBeOnTheScreen();
});

test('opens the recommended passage with the main button', async () => {
  await openLibrary();
  const [recommendedTitle] = getListedTitles();
  await tapControl('Start');

  expect(screen.getByRole('heading', { name: recommendedTitle })).toBeOnTheScreen();
});

test('shows the reading pet when only the recommended passage is listed', async () => {
  await openLibrary({ isOnline: false, cachedPassages: [SHELLS] });

  expect(screen.getByText('Let’s read together!')).toBeOnTheScreen();
});

test('marks a finished passage', async () => {
  await openLibrary({ ...CACHED_ONLY, history: [buildSessionRecord({ passageId: SHELLS.id })] });

  expect(screen.getByLabelText('Shells, Phonics, Short, Already read')).toBeOnTheScreen();
});

test('keeps a finished passage of another level in My stories', async () => {
  const [passage] = getBundledPassages(15);
  await openLibrary({ history: [buildSessionRecord({ passageId: passage.id })] });
  await tapControl('My stories');

  expect(getListedTitles()).toEqual([passage.title]);
});

test('lists a favorite in My stories', async () => {
  await openLibrary(CACHED_ONLY);
  await tapControls([/^Drums, /, 'Favorite']);
  await pressAndroidBack();
  await tapControl('My stories');

  expect(getListedTitles()).toEqual(['Drums']);
});

describe('offline without cached passages', () => {
  test('asks to connect', async () => {
    await openLibrary({ isOnline: false });

    expect(screen.getByText('Connect to get new stories')).toBeOnTheScreen();
  });

  test('lists bundled passages after Starter stories is tapped', async () => {
    await openLibrary({ isOnline: false });
    await tapControl('Starter stories');

    expect(getBundledPassages(3).map(({ title }) => title)).toContain(getListedTitles()[0]);
  });
});

describe('at the free limit', () => {
  const AT_LIMIT = {
    cachedPassages: [SHELLS, DRUMS, CLUES],
    history: [SHELLS, DRUMS, CLUES].map(({ id }) => buildPassageOpenRecord(id)),
  };

  test('shows the locked card instead of the topics for New passage', async () => {
    await openLibrary(AT_LIMIT);
    await tapControl('New passage');

    expect(screen.getByText('That’s all the new stories for today')).toBeOnTheScreen();
  });

  test('lists the passages opened today after Read one again', async () => {
    await openLibrary(AT_LIMIT);
    await tapControl('New passage');
    await tapControl('Read one again');

    expect(getListedTitles().sort()).toEqual(['Clues', 'Drums', 'Shells']);
  });

  test('lists and then opens a passage of today with the main button', async () => {
    await openLibrary(AT_LIMIT);
    await tapControls(['Read one again', 'Read one again']);

    expect(screen.getByLabelText('Start reading')).toBeOnTheScreen();
  });

  test('says that a passage can be read again', async () => {
    const { speech } = await openLibrary({
      records: [...buildChildRecords({ isAutoSpeechEnabled: true }), ...AT_LIMIT.history],
    });

    expect(speech.queue[0].text).toMatch(/for today\nYou can read one again/);
  });

  test('opens a fourth passage for a subscriber', async () => {
    await openLibrary({
      isOnline: false,
      cachedPassages: [buildPassage({ title: 'Kites' })],
      history: [...AT_LIMIT.history, ACTIVE_ENTITLEMENT],
    });
    await tapControl(/^Kites, /);

    expect(screen.getByLabelText('Start reading')).toBeOnTheScreen();
  });
});

describe('New passage', () => {
  async function requestPassage(label, scenario = {}) {
    const services = await openLibrary({ generatedPassages: [CLUES], ...scenario });
    const createPassage = jest.spyOn(services.api, 'createPassage');
    await tapControl('New passage');
    await tapControl(label);
    return { services, request: createPassage.mock.calls[0]?.[1] };
  }

  test('moves the screen reader focus to the heading', async () => {
    const services = await openLibrary({ isScreenReaderEnabled: true });
    const moveFocus = jest.spyOn(services.screenReader, 'moveFocus');

    await tapControl('New passage');
    await advanceTime(services, 400);

    expect(moveFocus.mock.calls.map(([view]) => view.props.role)).toEqual(['heading']);
  });

  test('opens the generated passage', async () => {
    const { services } = await requestPassage('Surprise me');

    expect(listOpenedPassageIds(services)).toEqual([CLUES.id]);
  });

  test('requests the chosen topic at the current level', async () => {
    const { request } = await requestPassage('Mystery');

    expect(request).toMatchObject({ level: 3, topic: 'mystery' });
  });

  test('requests the pet as a character', async () => {
    const { request } = await requestPassage('Pip');

    expect(request.pet).toEqual({ name: 'Pip', species: 'cat' });
  });

  test('requests the most tapped phonics pattern', async () => {
    const history = [buildSessionRecord({ tappedWords: ['ship', 'fish', 'duck'] })];
    const { request } = await requestPassage('My tricky words', { history });

    expect(request).toMatchObject({ skill: 'phonics', phonicsPatternId: 'sh' });
  });

  test('shows an error when the server fails', async () => {
    await requestPassage('Mystery', { apiMode: '5xx' });

    expect(screen.getByText('That story didn’t come through')).toBeOnTheScreen();
  });

  test('stays in the Library when the passage arrives after the sheet was closed', async () => {
    const { services } = await requestPassage('Mystery', { apiMode: 'delay' });
    await tapControl('Pick another story');
    await advanceTime(services, 3000);

    expect(screen.getByText('Pick a story')).toBeOnTheScreen();
  });
});
