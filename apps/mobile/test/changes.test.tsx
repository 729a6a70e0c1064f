import { writeChangesFile, writeChangesPayload } from '@sunny/changes';
import { at, block } from '@sunny/skyline/testing';
import { fireEvent, screen } from '@testing-library/react-native';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeFiles } from './fakes/fakeFiles';
import { fakeRelease } from './fakes/fakeRelease';
import { fakeStorage } from './fakes/fakeStorage';
import { hostTiles } from './hostTiles';
import { detailState, pins } from './onScreen';
import { renderApp, restartApp } from './renderApp';
import { pass } from './time';
import { skyline, terrace } from './town';
import { expand, openLink, tap, tapPin } from './user';

/** A guess, whose outer grades lie this many degrees apart. */
const guess = (name: string, x: number, doubtDeg: number, fields = {}) =>
  terrace(name, 0, {
    id: name.toLowerCase(),
    ...at(x, 0),
    position: 'estimated',
    horizon: skyline(() => 80),
    horizonMost: skyline(() => 80),
    horizonSome: skyline(() => 80 - doubtDeg),
    ...fields,
  });
const start = {
  terraces: [
    guess('Zeker', -30, 30),
    guess('Twijfel', 0, 80),
    guess('Midden', 30, 50),
    guess('Vergund', 60, 80, { position: 'permit' }),
    guess('Elders', 400, 80, { municipality: 'Diemen' }),
  ],
};

const shows = (words: string | RegExp) => expect(screen.getByText(words)).toBeTruthy();
const storedCount = () =>
  [...fakeStorage.items.keys()].filter((key) => /correction/.test(key)).length;

async function press(...names: (string | RegExp)[]) {
  for (const name of names) {
    await tap(name);
    await pass(200);
  }
}

async function openSomethingWrong(name: string) {
  await tapPin(name);
  await expand();
  await tap('Something wrong?');
}

beforeEach(() => hostTiles({ buildings: [block([-80, -34, 80, -24], 9)] }));

test('a closed terrace leaves the map, and comes back from Your changes after a restart', async () => {
  await renderApp(start);
  await openSomethingWrong('Midden');
  await press('It has closed, or has no terrace');
  expect(pins()).not.toHaveProperty('midden');

  await restartApp(start);
  expect(pins()).not.toHaveProperty('midden');
  await press(/^Settings/, 'Your changes', 'Undo your change of Midden');
  shows('You have changed nothing yet');
  expect(storedCount()).toBe(0);
});

test('a missing terrace needs a name, keeps it over a change of place, and then has a page', async () => {
  await renderApp(start);
  await openSomethingWrong('Midden');
  await press('A terrace is missing', 'Next', 'Add the terrace');
  shows('Give the name on the door.');
  fireEvent.changeText(screen.getByLabelText('Name on the door'), ' De  Nieuwe ');
  await press('Change the place', 'Move the cross 2 m north', 'Next', 'Bar', 'Add the terrace');
  shows('De Nieuwe is on your map');
  expect(detailState()).toMatch(/^In the sun until/);
  await press('Add to favourites');
  await restartApp(start);
  await press(/^Favourites/);
  shows('De Nieuwe');
});

test('the town’s guesses come most doubtful first, can be undone, and resume after a restart', async () => {
  await renderApp(start);
  await press(/^Settings/, 'Help put pins right', 'No photo');
  shows('Twijfel');
  shows(/^1 of 3/);
  await press('Keep');
  shows('Tap where the tables stand');
  expect(storedCount()).toBe(0);
  await press('Large', 'Keep', 'No terrace', 'Undo the last step');
  shows('Midden');
  await press('Skip');

  await restartApp(start);
  expect(pins()).toMatchObject({ twijfel: 'yellow', midden: 'warm grey' });
  await press(/^Settings/, 'Help put pins right', 'No photo');
  shows(/^3 of 3/);
  await press('No terrace');
  shows('No guessed pins are left in Amsterdam');
  await press('Look again at the 1 you skipped');
  shows(/^3 of 3/);
  expect(storedCount()).toBe(2);
});

test('Keep pressed twice before the sun is known decides on one terrace only', async () => {
  await renderApp(start);
  await press(/^Settings/, 'Help put pins right', 'No photo');
  fireEvent.press(screen.getByText('Small'));
  for (let time = 0; time < 2; time++) fireEvent.press(screen.getByText('Keep'));
  await pass(400);
  shows(/^2 of 3/);
  await press('Undo the last step');
  expect(storedCount()).toBe(0);
});

describe('taking in', () => {
  const about = (name: string, x: number) => ({
    terraceId: name.toLowerCase(),
    name,
    pin: at(x, 0),
  });
  const CHANGES = [
    { ...about('Twijfel', 0), change: 'moved', seat: { ...at(0, 20), radiusM: 8 } },
    { ...about('Midden', 30), name: 'Not its name', change: 'closed' },
    { ...about('Onbekend', 90), change: 'closed' },
  ];
  const linkTo = (payload: string) =>
    `${fakeRelease.config.publicUrl}?page=review#changes=${payload}`;

  test('applies only what is kept, shows the sun before and after, and goes on where it was left', async () => {
    await renderApp(start);
    await openLink(linkTo(writeChangesPayload(CHANGES)));
    await press('No photo');
    shows('No direct sun');
    shows(/^Sun 05:\d\d–2\d:\d\d$/);
    expect(storedCount()).toBe(0);
    await press('Keep');

    await restartApp(start);
    await openLink(linkTo(writeChangesPayload(CHANGES)));
    await press('No photo');
    shows('1 of 1 · Closed, or no terrace');
    expect(screen.queryByText('Not its name')).toBeNull();
    await press('Skip');
    shows('You kept 1 of 3 changes');
    shows(/^1 change could not be shown/);
    await press('Save as a file');
    const { features } = JSON.parse(String(fakeFiles.shared[0].content));
    expect(features).toMatchObject([{ properties: { terrace: 'twijfel', radius: 8 } }]);
  });

  test.each([
    [writeChangesPayload(CHANGES).slice(0, -9), /is cut off/],
    ['', /is cut off/],
    [`1W1${'s'.repeat(100_000)}`, /is too large/],
    ['aGVsbG8', /not a link or file of changes/],
  ])('a bad link gives its reason and changes nothing (%#)', async (payload, reason) => {
    await renderApp(start);
    await openLink(linkTo(payload));
    shows(reason);
    expect(storedCount()).toBe(0);
  });

  test('a file opens the same steps, and a foreign one says so', async () => {
    await renderApp(start);
    fakeFiles.picked = '{"format":"sunny-terraces-backup","records":{}}';
    await press(/^Settings/, 'Take in a file of changes');
    shows(/not a link or file of changes/);
    fakeFiles.picked = writeChangesFile(CHANGES);
    await press('OK', 'Take in a file of changes', 'No photo', 'Skip', 'Keep');
    shows('You kept 1 of 3 changes');
  });
});

test('Send says that changes become open data, and only opens the user’s own mail', async () => {
  await renderApp(start);
  await openSomethingWrong('Midden');
  await press('It has closed, or has no terrace', /^Settings/);
  shows('What you send goes to the publisher, terraces@publisher.test.');
  await press('Your changes', 'Send');
  shows(/become open data/);
  await press('Write the mail');
  expect(decodeURIComponent(fakeDevice.openedLinks[0])).toMatch(
    /^mailto:terraces@publisher\.test\?subject=1 change to terraces&body=- Midden: Closed[^]*#changes=1/,
  );
});
