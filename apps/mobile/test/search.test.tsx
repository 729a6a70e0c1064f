import { fireEvent, screen } from '@testing-library/react-native';
import { fakeNetwork } from './fakes/fakeNetwork';
import { photonReply } from './fakes/serviceReplies';
import { centredOn, mapCentre, pins, textsIn } from './onScreen';
import { renderApp } from './renderApp';
import { pass, settle } from './time';
import { terrace } from './town';
import { search, tap } from './user';

const OUDEGRACHT = { lat: 52.0912, lon: 5.1191 };
const address = photonReply([{ ...OUDEGRACHT, street: 'Oudegracht', housenumber: '99' }]);

test('a result with only street and house number is named by them, and moves the map', async () => {
  fakeNetwork.geocoder = () => ({ body: address });
  await renderApp();
  await search('oudegracht');
  await tap('Oudegracht 99');
  expect(mapCentre()).toEqual(centredOn(OUDEGRACHT));
  expect(pins()).toEqual({ domplein: 'yellow' });
});

test('our own terraces come first, whatever the case, accents and apostrophes', async () => {
  fakeNetwork.geocoder = () => ({ body: address });
  await renderApp({ terraces: [terrace("Café 't Smalle", 10)] });
  await search('CAFE T SMALLE');
  const texts = textsIn(screen.getByLabelText('Search results'));
  expect([texts[0], texts[2]]).toEqual(["Café 't Smalle", 'Oudegracht 99']);
});

test('a terrace is found by its address with no network', async () => {
  fakeNetwork.isOffline = true;
  await renderApp();
  await search('plein 1');
  await tap('Square');
  expect(screen.getByText('Bar · Plein 1 · 2 min walk')).toBeVisible();
});

test.each([
  ['slow', { body: address, delayMs: 6000 }],
  ['failed', { body: address, status: 503 }],
  ['rate-limited', { status: 429 }],
  ['empty', { body: photonReply([]) }],
  ['malformed', { body: { features: [{ geometry: null }, 7] } }],
  ['cut-off', { body: JSON.stringify(address).slice(0, 90) }],
])('a %s reply finds no place, and the map stays', async (_, reply) => {
  fakeNetwork.geocoder = () => reply;
  await renderApp();
  const before = mapCentre();
  await search('oudegracht');
  await pass(10_000);
  expect(screen.getByText('No place found')).toBeVisible();
  expect(mapCentre()).toEqual(before);
});

const results = () => screen.queryByLabelText('Search results');

async function typeAndSubmit(text?: string) {
  if (text) fireEvent.changeText(screen.getByLabelText('Search'), text);
  fireEvent(screen.getByLabelText('Search'), 'submitEditing');
  await settle();
}

describe('the Search key', () => {
  const VEERE = { lat: 53.5, lon: 6 };
  const terraces = [terrace('Hotel Veere Zicht', 10), terrace('Hoppe', 20)];
  const town = photonReply([{ ...VEERE, name: 'Veere', type: 'city', countrycode: 'NL' }]);

  test('goes to a street of ours at once, and not to a café in it', async () => {
    fakeNetwork.geocoder = () => ({ body: address, delayMs: 3000 });
    const cafe = { ...terrace('Le Pub Leidseplein', 900), address: 'Leidseplein 2' };
    await renderApp({ terraces: [cafe] });
    await typeAndSubmit('Leidseplein');
    expect(mapCentre()).toEqual(centredOn(cafe));
    expect(screen.queryByTestId('terrace-state')).toBeNull();
    expect(results()).toBeNull();
  });

  test('waits for the geocoder, whose exact place comes before a terrace', async () => {
    fakeNetwork.geocoder = () => ({ body: town, delayMs: 300 });
    await renderApp({ terraces });
    await typeAndSubmit('veere');
    expect(results()).toBeVisible();
    await pass(350);
    await settle();
    expect(mapCentre()).toEqual(centredOn(VEERE));
    expect(fakeNetwork.requestsTo('geocoder')).toHaveLength(1);
  });

  test('opens the best terrace when the geocoder has nothing better', async () => {
    fakeNetwork.geocoder = () => ({ body: address });
    await renderApp({ terraces });
    await typeAndSubmit('Hopp');
    await pass(50);
    await settle();
    expect(screen.getByRole('heading', { name: 'Hoppe' })).toBeVisible();
  });

  test('opens a terrace at once when its name is typed with a kind', async () => {
    fakeNetwork.geocoder = () => ({ body: address, delayMs: 4000 });
    await renderApp({ terraces: [terrace('De Jaren', 10)] });
    await typeAndSubmit('Café de Jaren');
    expect(screen.getByRole('heading', { name: 'De Jaren' })).toBeVisible();
  });

  test.each([
    [
      'Amsterdam Centraal',
      'Café Centraal Bar',
      { lat: 52.379, lon: 4.9, type: 'house', osm_key: 'railway', countrycode: 'NL' },
    ],
    [
      'Antwerpen',
      'Brasserie van Antwerpen',
      { lat: 51.22, lon: 4.4, type: 'city', osm_key: 'place', countrycode: 'BE' },
    ],
  ])('goes to the geocoder’s %s, and not to %s', async (name, cafe, place) => {
    fakeNetwork.geocoder = () => ({ body: photonReply([{ ...place, name }]) });
    await renderApp({ terraces: [terrace(cafe, 10), terrace('Far', 5000)] });
    await typeAndSubmit(name);
    await pass(50);
    await settle();
    expect(mapCentre()).toEqual(centredOn(place));
  });

  test('prefers a café of ours to a shop of that name', async () => {
    const shop = { lat: 52.379, lon: 4.9, name: 'Smalle', osm_key: 'shop', countrycode: 'NL' };
    fakeNetwork.geocoder = () => ({ body: photonReply([shop]) });
    await renderApp({ terraces: [terrace('Café Smalle', 10), terrace('Far', 5000)] });
    await typeAndSubmit('Smalle');
    await pass(50);
    await settle();
    expect(screen.getByRole('heading', { name: 'Café Smalle' })).toBeVisible();
  });

  test('shows a doubtful result, and does not open it', async () => {
    fakeNetwork.isOffline = true;
    await renderApp({ terraces: [terrace('Nude Burger Club', 10)] });
    await typeAndSubmit('Neude');
    await pass(50);
    await settle();
    expect(textsIn(results())).toContain('Nude Burger Club');
  });

  test('closes the open terrace when it goes to a town', async () => {
    fakeNetwork.geocoder = () => ({ body: town });
    await renderApp({ terraces });
    await typeAndSubmit('Hoppe');
    expect(screen.getByRole('heading', { name: 'Hoppe' })).toBeVisible();
    await typeAndSubmit('veere');
    await pass(50);
    await settle();
    expect(screen.queryByRole('heading', { name: 'Hoppe' })).toBeNull();
    expect(mapCentre()).toEqual(centredOn(VEERE));
  });

  test('asks again after a failure', async () => {
    fakeNetwork.isOffline = true;
    fakeNetwork.geocoder = () => ({ body: town });
    await renderApp();
    await search('veere');
    expect(screen.getByText('More may be found with a network.')).toBeVisible();
    fakeNetwork.isOffline = false;
    await typeAndSubmit();
    await pass(50);
    await settle();
    expect(mapCentre()).toEqual(centredOn(VEERE));
  });
});

test('a tap outside closes the results and keeps the text', async () => {
  await renderApp();
  await search('square');
  fireEvent.press(screen.getByTestId('search-backdrop', { includeHiddenElements: true }));
  expect(results()).toBeNull();
  expect(screen.getByLabelText('Search')).toHaveDisplayValue('square');
  fireEvent(screen.getByLabelText('Search'), 'focus');
  expect(results()).toBeVisible();
});
