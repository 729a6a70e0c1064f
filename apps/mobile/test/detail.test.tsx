import { fireEvent, screen } from '@testing-library/react-native';
import { Circle } from 'react-native-svg';
import { lightColors } from '../src/theme/tokens';
import { fakeDevice } from './fakes/fakeDevice';
import { fakeFiles } from './fakes/fakeFiles';
import { fakeNetwork } from './fakes/fakeNetwork';
import { fakeRelease } from './fakes/fakeRelease';
import { forecastReply } from './fakes/serviceReplies';
import { bandsOf, chosenTime, detailState, isChecked, rows, textsIn } from './onScreen';
import { renderApp } from './renderApp';
import { pass } from './time';
import { COURTYARD, DOMPLEIN, MORNING, skyline, slot, terrace, TOWN } from './town';
import { dragSliderTo, expand, tap, tapPin } from './user';

jest.mock('react-native-svg/lib/commonjs/fabric/NativeSvgViewModule', () => ({
  __esModule: true,
  // As on iOS, where a view that has not been drawn has no size of its own.
  default: { toDataURL: (_view, size, done) => done(size && btoa('PNG')) },
}));

async function openDetail(shown, at = '2027-06-21 13:00', terraces = [shown]) {
  fakeDevice.initialLink = `sunnyterraces://open?terrace=${shown.id}`;
  await renderApp({ at, terraces });
  await expand();
}

test('lists every interval, and follows the time chosen there', async () => {
  const tower = skyline((azimuth) => (azimuth > 150 && azimuth < 205 ? 90 : 0));
  await openDetail(terrace('Tower', 10, { horizon: tower }));
  expect(screen.getAllByText(/^Sun \d\d:\d\d–\d\d:\d\d \(/)).toHaveLength(2);
  expect(detailState()).toBe('In the shade');
  expect(screen.getByText(/^Sun from 14:[3-4]\d /)).toBeVisible();
  await dragSliderTo('17:00');
  expect(detailState()).toBe('In the sun until 22:05');
  await tap('Now');
  expect(chosenTime()).toBe('13:00');
});

test('says when there is no more sun today', async () => {
  await openDetail(MORNING, '2027-06-21 16:00');
  expect(screen.getByText(/No more sun today/)).toBeVisible();
});

describe('opening hours', () => {
  test('warn of closing before the sun leaves, and are drawn under the strip', async () => {
    await openDetail(terrace('Lunch', 10, { hours: [[9 * 60, 17 * 60]] }));
    expect(screen.getByText(/^Closes at 17:00, before the sun leaves/)).toBeVisible();
    expect(bandsOf('strip-closed').map(([, ...ends]) => ends)).toEqual([
      [22.57, 37.5],
      [70.83, 92.01],
    ]);
    await dragSliderTo('17:00');
    expect(screen.getByText(/^Closed, opens/)).toBeVisible();
  });

  test.each([
    ['Saturday', '2027-06-26 01:00', 'Open until 02:00'],
    ['Friday', '2027-06-25 01:00', 'Closed, opens at 16:00'],
  ])('from Friday 16:00 to 02:00, on %s at 01:00', async (_, at, text) => {
    const friday = 4 * 24 * 60;
    await openDetail(terrace('Late', 10, { hours: [[friday + 16 * 60, friday + 26 * 60]] }), at);
    expect(screen.getByText(text)).toBeVisible();
  });

  test('from a permit never say "open"', async () => {
    await openDetail(terrace('Permit', 10, { permitHours: [[7 * 60, 23 * 60]] }));
    expect(screen.getByText('Closes by 23:00')).toBeVisible();
    expect(screen.queryByText('Closed 23:00–00:00')).toBeNull();
    expect(screen.queryByText(/^Open(ing hours unknown| until|$)/)).toBeNull();
  });

  test('name a closing that the summary does not', async () => {
    const hours = [
      [10 * 60, 15 * 60],
      [17 * 60, 22 * 60],
    ];
    await openDetail(terrace('Lunch', 10, { hours }));
    expect(screen.getByText('Closed 15:00–17:00, 22:00–00:00')).toBeVisible();
  });

  test('that no source gives are unknown', async () => {
    await openDetail(terrace('Plain', 10));
    expect(screen.getByText('Opening hours unknown')).toBeVisible();
  });

  test('of a closing day read "all day"', async () => {
    await openDetail(terrace('Late', 10, { hours: [[6000, 6100]] }));
    expect(screen.getByText('Closed all day')).toBeVisible();
  });
});

test('follow the sun names the nearest terraces that are sunny when this one ends', async () => {
  await openDetail(MORNING, '2027-06-21 13:00', TOWN);
  expect(screen.getByText(/^In the sun at 13:45/)).toBeVisible();
  const suggestions = screen.getAllByRole('button', { name: /min walk/ });
  expect(suggestions).toHaveLength(2);
  expect(suggestions[0]).toHaveTextContent(/^Square1 min walkBarsun until 22:05$/);
  await tap('Square');
  expect(screen.getByRole('heading', { name: 'Square' })).toBeVisible();
  expect(chosenTime()).toBe('13:45');
});

test('follow the sun leaves out a terrace that has closed by then, and says when one closes', async () => {
  const lunch = terrace('Lunch', 70, { hours: [[9 * 60, 13.5 * 60]] });
  const tea = terrace('Tea', 80, { hours: [[9 * 60, 16 * 60]] });
  await openDetail(MORNING, '2027-06-21 13:00', [MORNING, lunch, tea]);
  expect(rows()).toEqual([
    expect.arrayContaining(['Tea', 'Closes at 16:00, before the sun leaves']),
  ]);
  await tap('Tea');
  await expand();
  expect(screen.queryByText('Follow the sun')).toBeNull();
});

test('the view shows where the sun stands against the skyline, and how sure we are', async () => {
  await openDetail({ ...COURTYARD, position: 'estimated', heights: 'estimated' });
  await tap('Skyline and the sun’s path');
  const sunX = () => screen.getByLabelText(/skyline there/).findByType(Circle).props.cx;
  const atOne = sunX();
  await dragSliderTo('17:00');
  expect(sunX()).toBeGreaterThan(atOne);
  expect(screen.getByLabelText(/skyline there/)).toHaveAccessibleName(
    'The sun is in the west, 43° high. The skyline there is 80° high',
  );
  expect(screen.getByText('Position estimated')).toBeVisible();
  expect(screen.getByText('Building heights estimated.')).toBeVisible();
});

test("the weather is the terrace's own, with its best hours", async () => {
  fakeNetwork.forecast = (query) => ({
    body: forecastReply((hour) =>
      query.get('latitude') === '52.1' && hour >= 15 && hour < 19 ? 0 : 100,
    ),
  });
  await openDetail(DOMPLEIN, '2027-06-21 16:00');
  expect(screen.getByText('19°, mostly clear')).toBeVisible();
  expect(screen.getByText('0% cloud · 5% rain · wind 12 km/h')).toBeVisible();
  expect(screen.getByText('19°, mostly clear · as of 16:00')).toBeVisible();
  expect(screen.getByText('Best hours 16:00–19:00')).toBeVisible();
  expect(bandsOf('strip-cloud').filter(([color]) => !color.endsWith('00'))).toHaveLength(20);
});

test("Café 't Smalle & Zn #2 (achter) stays whole in directions, share text and links", async () => {
  const name = "Café 't Smalle & Zn #2 (achter)";
  const nameIn = (link: string) => new URLSearchParams(link.split('?')[1]).get('q');
  fakeRelease.config.publicUrl = null;
  await openDetail(terrace(name, 10));
  await tap('Directions');
  await tap('Share');
  const [, text, link] = fakeDevice.sharedMessages[0].split('\n');
  expect(text).toBe(`${name}, Amsterdam: sun until 22:05`);
  expect([nameIn(link), nameIn(fakeDevice.openedLinks[0])]).toEqual([name, name]);
});

test('offers the website', async () => {
  await openDetail({ ...DOMPLEIN, website: 'https://domplein.test/' });
  await tap('Website');
  expect(fakeDevice.openedLinks).toEqual(['https://domplein.test/']);
});

test('gives the size, waterside, cuisine and phone number, and dials only its digits', async () => {
  const facts = {
    areaM2: 85,
    waterside: true,
    cuisines: ['italian'],
    phone: '+31 20 1234567;*21#',
  };
  await openDetail(terrace('Quay', 10, facts));
  expect(screen.getByText('Italian · 85 m² · waterside')).toBeVisible();
  await tap(/^Call /);
  expect(fakeDevice.openedLinks).toEqual(['tel:+3120123456721']);
});

describe('the grade', () => {
  // In the afternoon the sun sinks behind the three skylines in turn.
  const [horizonMost, horizon, horizonSome] = [50, 40, 30].map((deg) => skyline(() => deg));
  const graded = { horizon, horizonMost, horizonSome };

  test.each([
    ['permit', ['Nearly all tables', 'Half the tables', 'except at a few tables']],
    ['estimated', ['Very likely', 'Likely', 'except perhaps at the edge']],
  ] as const)('of a position that is %s has its words', async (position, words) => {
    await openDetail(terrace('Graded', 10, { ...graded, position }));
    for (const [index, time] of ['14:00', '16:45', '17:45'].entries()) {
      await dragSliderTo(time);
      expect(screen.getByTestId('terrace-state')).toHaveTextContent(
        new RegExp(`${words[index]} · 19°`),
      );
    }
  });

  test('has its tone on the strip', async () => {
    await openDetail(terrace('Graded', 10, graded));
    const { night, dayShade, sunSome, sunHalf, sun } = lightColors;
    const morning = [night, dayShade, sunSome, sunHalf];
    const colors = bandsOf('sun-strip').map(([color]) => color);
    expect(colors).toEqual([...morning, sun, ...morning.reverse()]);
  });
});

test('in Shade mode the page speaks of shade, which does not end at sunset', async () => {
  const noonSun = skyline((azimuth) => (azimuth > 150 && azimuth < 205 ? 0 : 90));
  await renderApp({
    at: '2027-06-21 09:00',
    terraces: [terrace('Slot', 10, { horizon: noonSun })],
  });
  await tap(/^Filters/);
  await tap('Shade');
  await tap('Done');
  await tapPin('Slot');
  expect(detailState()).toBe('In the shade until 12:35');
  expect(textsIn(screen.getByTestId('terrace-day'))).toEqual([
    'Shade until 12:35',
    'Shade from 14:40',
  ]);
  await dragSliderTo('13:00');
  expect(screen.getByText(/^Shade from 14:40 · /)).toBeVisible();
  await dragSliderTo('18:00');
  expect(detailState()).toBe('In the shade for the rest of the day');
});

describe('sun through the year', () => {
  const dateLines = () => textsIn(screen.getByTestId('year-date'));
  const touch = (share: number) =>
    fireEvent(screen.getByLabelText(/^Chart of the sun/), 'responderRelease', {
      nativeEvent: { locationY: 150 * share },
    });

  test('reads a touched date, and leaves the chosen time', async () => {
    await openDetail(slot(50));
    await tap('Sun through the year');
    touch(190.5 / 365);
    expect(dateLines()).toEqual(['Saturday 10 July', expect.stringMatching(/^Sun 12:4\d–14:4\d /)]);
    touch(0);
    expect(dateLines()).toEqual([expect.stringMatching(/1 January 2028/), 'No direct sun']);
    await tap('A week earlier');
    expect(dateLines()[0]).toBe('Saturday 25 December');
    expect([isChecked('Today'), chosenTime()]).toEqual([true, '13:00']);
  });

  test('is where a link for a later date opens', async () => {
    fakeDevice.initialLink = 'sunnyterraces://open?terrace=square&at=2027-07-10T17:00';
    await renderApp();
    await pass(400);
    expect(screen.getByLabelText('Show the map')).toBeVisible();
    expect(dateLines()).toEqual(['Saturday 10 July', expect.stringMatching(/^Sun 05:35–22:00 /)]);
    expect(chosenTime()).toBe('13:00');
  });

  test('is shared as a PNG file', async () => {
    await openDetail(terrace('Café ../Zon', 10));
    await tap('Sun through the year');
    await tap('Save as a picture');
    expect(fakeFiles.shared).toEqual([]);
    fireEvent(screen.getByTestId('year-picture', { includeHiddenElements: true }), 'layout');
    await pass(0);
    expect(fakeFiles.shared).toEqual([
      { name: 'Café Zon sun.png', content: Uint8Array.of(80, 78, 71) },
    ]);
  });
});
