// What the user has kept, as datasets and tiles come and go.
import { correctDataset, editFor } from '@sunny/changes';
import { area, at, block } from '@sunny/skyline/testing';
import { makeDataset } from '@sunny/terraces/testing';
import { screen } from '@testing-library/react-native';
import { fakeNetwork } from './fakes/fakeNetwork';
import { fakeStorage } from './fakes/fakeStorage';
import { hostTiles } from './hostTiles';
import { pins, rowNames, rows, textsIn } from './onScreen';
import { renderApp, restartApp } from './renderApp';
import { amsterdam, pass } from './time';
import { COURTYARD, MORNING, PARK, QUAY, skyline, SQUARE } from './town';
import { openLink, search, tap, tapPin } from './user';
import { widgetAt } from './widgetAt';

const TOWN = [COURTYARD, MORNING, SQUARE, QUAY, PARK];
const open = skyline(() => 0);
const seatAt = ({ lat, lon }) => ({
  ...{ lat, lon, version: 'old', heights: 'measured' },
  ...{ horizon: open, horizonMost: open, horizonSome: open },
});
const store = (kind, id, value) =>
  fakeStorage.items.set(`sunny-terraces/${kind}/${id}`, JSON.stringify(value));
const storedTexts = (kind) =>
  [...fakeStorage.items].flatMap(([key, text]) => (key.includes(kind) ? text : []));

describe('a move, a closure and an addition', () => {
  const NEW_SEAT = seatAt(at(0, 45));
  beforeEach(() => {
    for (const request of [
      { change: 'moved', terraceId: 'courtyard', seat: seatAt(at(0, 10)) },
      { change: 'closed', terraceId: 'morning' },
      { change: 'added', name: 'De Nieuwe', category: 'bar', seat: NEW_SEAT },
    ]) {
      const edit = editFor(correctDataset(makeDataset(TOWN), []), request, '2027-05-20T10:00:00Z');
      store('correction/v2', edit.terraceId, edit.kept[0]);
    }
  });

  test('hold offline on the map, in Nearby, in search, among favourites and in the widget', async () => {
    const { id, name, lat, lon } = MORNING;
    store('favourite/v1', id, { terraceId: id, name, lat, lon, addedAt: '2027-05-01T10:00:00Z' });
    fakeNetwork.isOffline = true;
    await renderApp({ terraces: TOWN });
    const nearest = ['Courtyard', 'De Nieuwe', 'Square'];
    expect(widgetAt(amsterdam('2027-06-21 13:00'), TOWN).rows.map((row) => row.name)).toEqual(
      nearest,
    );
    expect(pins()).toMatchObject({ courtyard: 'yellow' });
    expect(pins()).not.toHaveProperty('morning');
    await tap('Sunny near me');
    expect(rowNames()).toEqual(nearest);
    await tap('Close');

    await search('nieuwe');
    expect(textsIn(screen.getByLabelText('Search results'))[0]).toBe('De Nieuwe');
    await tap('De Nieuwe');
    await tap('Add to favourites');
    await tap('Close');
    await tap(/^Favourites/);
    expect(rows()[0].join()).toMatch(/De Nieuwe.*In the sun/);
    expect(screen.getByText('You marked it as closed')).toBeTruthy();
  });

  test('retire once a dataset has them, and stay retired when a later one differs', async () => {
    const corrected = { ...at(0, 10), position: 'corrected' };
    const added = { ...PARK, ...corrected, ...at(0, 45), id: 'n9', name: 'De Nieuwe' };
    await renderApp({ terraces: [{ ...COURTYARD, ...corrected }, added, SQUARE] });
    expect(storedTexts('correction').map((text) => JSON.parse(text).retiredOn)).toEqual(
      Array(3).fill('2027-06-01'),
    );
    await restartApp({ terraces: TOWN, builtAt: '2027-06-15' });
    expect(pins()).toMatchObject({ courtyard: 'grey', morning: 'yellow' });
    expect(Object.keys(pins())).toHaveLength(TOWN.length);
  });
});

describe('the shortlist', () => {
  const renumbered = TOWN.map((terrace) => ({ ...terrace, id: `new-${terrace.id}` }));

  test('of release 2 is found again after ids change, and keeps what is no longer listed', async () => {
    store('shortlist/v1', '', ['square', 'quay', 'park']);
    await renderApp({ terraces: TOWN });
    await restartApp({ terraces: renumbered.filter(({ name }) => name !== 'Quay') });
    await tapPin('Morning');
    await tap('Shortlist');
    await tap('Close');
    await tap('Shortlist · 4');
    expect(screen.getByText('No longer listed')).toBeVisible();
    expect(screen.getByLabelText('Remove Quay')).toBeVisible();

    await restartApp({ terraces: TOWN });
    await tap('Shortlist · 4');
    expect(screen.queryByText('No longer listed')).toBeNull();
    for (const name of ['Square', 'Quay', 'Park', 'Morning'])
      screen.getByLabelText(`Remove ${name}`);
  });

  test('comes back with Undo, however often a received one was kept', async () => {
    store('shortlist/v1', '', ['square', 'morning']);
    await renderApp({ terraces: TOWN });
    await openLink('sunnyterraces://open?shortlist=quay,park');
    await tap('Keep');
    await tap('Kept');
    await tap('Undo');
    expect(JSON.parse(storedTexts('shortlist')[0])).toMatchObject([
      { name: 'Square' },
      { name: 'Morning' },
    ]);
  });
});

describe('a kept spot', () => {
  const spot = (id, name, place) => {
    const terraceId = `own-spot:${id}`;
    const seat = seatAt(place);
    const { lat, lon } = seat;
    store('favourite/v1', terraceId, {
      terraceId,
      name,
      lat,
      lon,
      seat,
      addedAt: '2027-05-01T10:00:00Z',
    });
  };

  test('that is unstarred on its page comes back with Undo', async () => {
    spot('a', 'Our bench', at(0, 40));
    await renderApp();
    await tap(/^Favourites/);
    await tap(/^Our bench/);
    await tap('Remove from favourites');
    await tap('Close');
    await tap('Undo');
    expect(storedTexts('own-spot')).toHaveLength(1);
  });

  test('without a name is called so in the language of the app', async () => {
    spot('a', 'This spot', at(0, 40));
    store('language/v1', '', 'nl');
    await renderApp();
    await tap(/^Favorieten/);
    expect(rowNames()).toEqual(['Deze plek']);
  });

  test('says so when new tiles put it indoors, among many that are cast again', async () => {
    hostTiles({ buildings: [block([-40, 30, 40, 50], 9)], water: [area([-300, 160, 300, 190])] });
    spot('a', 'Our bench', at(0, 40));
    for (let n = 0; n < 25; n++) spot(`b${n}`, `Bench ${n}`, at(n, 0));
    await renderApp();
    await pass(400);
    expect(storedTexts('own-spot').filter((text) => text.includes('"old"'))).toEqual([]);
    await tap(/^Favourites/);
    expect(screen.getByText('This place is inside a building.')).toBeTruthy();
  });
});
