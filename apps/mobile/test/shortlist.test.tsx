import { parseLink } from '@sunny/links';
import { screen } from '@testing-library/react-native';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeRelease } from './fakes/fakeRelease';
import { chosenTime, mapCentre, rowNames, rows } from './onScreen';
import { renderApp, restartApp } from './renderApp';
import { amsterdam } from './time';
import { DOMPLEIN, EVENING, MORNING, SQUARE } from './town';
import { dragSliderTo, openLink, tap, tapPin } from './user';

async function shortlist(...names: string[]) {
  for (const name of names) {
    await tapPin(name);
    await tap('Shortlist');
    await tap('Close');
  }
}

test('goes out as one message with the time, each address and sun, and one link', async () => {
  await renderApp({ terraces: [{ ...SQUARE, hours: [[600, 1200]] }, EVENING, MORNING] });
  await shortlist('Square', 'Evening', 'Morning');
  await dragSliderTo('17:30');
  await tap('Shortlist · 3');
  await tap('Send');
  const [when, ...lines] = fakeDevice.sharedMessages[0].split('\n');
  expect(when).toMatch(/^Which terrace, Monday,? 21 June at 17:30\?$/);
  expect(parseLink(lines.pop())).toEqual({
    page: 'shortlist',
    terraceIds: ['square', 'evening', 'morning'],
    atMs: amsterdam('2027-06-21 17:30'),
  });
  expect(lines).toEqual([
    '1. Square, Plein 1, Amsterdam: sun until 22:05. Closes at 20:00, before the sun leaves',
    '2. Evening, Amsterdam: sun until 22:05',
    '3. Morning, Amsterdam: no more sun that day',
  ]);
});

test('without a web app, each terrace gets a named pin on a map', async () => {
  fakeRelease.config.publicUrl = null;
  await renderApp();
  await shortlist('Square', 'Quay');
  await tap('Shortlist · 2');
  await tap('Send');
  expect(fakeDevice.sharedMessages[0].match(/https:\S+/g)).toEqual([
    'https://maps.apple.com/?ll=52.37404,4.88973&q=Square',
    'https://maps.apple.com/?ll=52.37449,4.88973&q=Quay',
  ]);
});

test('holds five, outlasts a restart, and can undo a removal or a clearing', async () => {
  await renderApp();
  await shortlist('Square', 'Quay', 'Park', 'Morning', 'Evening');
  await tapPin('Courtyard');
  await tap('Shortlist');
  expect(screen.getByText(/holds 5 terraces/)).toBeVisible();
  await restartApp();
  await tap('Shortlist · 5');
  await tap('Remove Quay');
  expect(rowNames()).toEqual(['Square', 'Park', 'Morning', 'Evening']);
  await tap('Undo');
  await tap('Clear');
  expect(screen.getByText('Nothing on the shortlist yet')).toBeVisible();
  await tap('Undo');
  expect(rows()).toHaveLength(5);
});

test('a link shows its list at its time and on the map, and leaves the own list alone', async () => {
  await renderApp();
  await shortlist('Square');
  await openLink('sunnyterraces://open?shortlist=domplein,gone&mode=shade&at=2027-06-22T18:00');
  expect(chosenTime()).toBe('18:00');
  expect(rows()).toEqual([['Domplein', 'no shade before sunset']]);
  expect(screen.getByText('1 terrace on this list is no longer listed.')).toBeVisible();
  expect(mapCentre().lon).toBeCloseTo(DOMPLEIN.lon, 3);
  await tap('Close');
  await tap('Shortlist · 1');
  expect(rowNames()).toEqual(['Square']);
});

test('a received list can be kept as the own', async () => {
  await renderApp();
  await openLink('sunnyterraces://open?shortlist=quay,park');
  await tap('Keep');
  await restartApp();
  await tap('Shortlist · 2');
  expect(rowNames()).toEqual(['Quay', 'Park']);
});
