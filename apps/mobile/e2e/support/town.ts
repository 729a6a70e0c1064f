import { HORIZON_BINS } from '@sunny/sun';
import { flatHorizon, makeTerrace } from '@sunny/terraces/testing';

// A town whose sun can be worked out by hand, around the map's first centre.

export const CENTRE = { lat: 52.3731, lon: 4.8897 };
export const UTRECHT = { lat: 52.0907, lon: 5.1214 };
/** Its digits occur in no terrace, so finding them in a request or an address means a leak. */
export const DEVICE = { latitude: 52.3731777, longitude: 4.8897555 };

const at = (northM: number, eastM: number, { lat, lon } = CENTRE) => ({
  lat: Number((lat + northM / 111_250).toFixed(5)),
  lon: Number((lon + eastM / 68_100).toFixed(5)),
});

/** Walls all round, but for a skyline of `elevationDeg` from one bin through another. */
const opening = (firstBin: number, lastBin: number, elevationDeg = 0) =>
  Array.from({ length: HORIZON_BINS }, (_, bin) =>
    bin >= firstBin && bin <= lastBin ? elevationDeg : 90,
  );

const daily = (from: number, to: number) =>
  Array.from({ length: 7 }, (_, day) => [day * 1440 + from * 60, day * 1440 + to * 60] as const);

export const ODD_NAMES = {
  signs: "Café 't Smalle & Zn #2 (achter)",
  markup: '<img src=x onerror="window.wasRun=1"> "Quoted" 🍻',
  long: `Lang${'e'.repeat(96)} ${'terras '.repeat(14)}!`,
};

export const TOWN = [
  makeTerrace({
    name: 'Zonzijde',
    ...at(50, 0),
    address: 'Zonstraat 1',
    website: 'https://zonzijde.example/',
  }),
  makeTerrace({ name: 'Steegje', category: 'bar', ...at(0, 70), horizon: flatHorizon(90) }),
  makeTerrace({ name: 'Korte Pret', ...at(60, -60), horizon: opening(0, 51) }),
  makeTerrace({
    name: 'Ochtendhof',
    category: 'restaurant',
    ...at(-90, 0),
    horizon: opening(0, 33),
  }),
  makeTerrace({ name: 'Avondkade', category: 'bar', ...at(0, -120), horizon: opening(42, 71, 10) }),
  makeTerrace({ name: 'Vroeg Dicht', ...at(150, 0), hours: daily(9, 17.5) }),
  makeTerrace({ name: 'Het Raam', ...at(-60, 150), horizon: opening(30, 40, 60) }),
  makeTerrace({
    id: 'signs',
    name: ODD_NAMES.signs,
    ...at(180, 80),
    confirmed: false,
    position: 'estimated',
  }),
  makeTerrace({
    id: 'markup',
    name: ODD_NAMES.markup,
    ...at(200, -80),
    address: '<b>Straat</b> 1',
  }),
  makeTerrace({ id: 'long', name: ODD_NAMES.long, ...at(-130, -130) }),
  makeTerrace({
    name: 'Domzicht',
    municipality: 'Utrecht',
    ...at(0, 0, UTRECHT),
    horizon: opening(0, 51),
  }),
  // Without any grades, the app would not offer "Surest sun".
  makeTerrace({
    name: 'Werfkelder',
    municipality: 'Utrecht',
    ...at(200, 0, UTRECHT),
    horizonMost: flatHorizon(0),
    horizonSome: flatHorizon(0),
  }),
];
