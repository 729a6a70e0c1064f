import { expect, test } from 'vitest';
import { Municipalities } from './head';
import { packTraits, unpackTraits } from './traits';

const municipalities = new Municipalities([['Delft', 1, 52, 4]]);
const OF_FORMAT_1 = {
  category: 'restaurant',
  confirmed: false,
  position: 'estimated',
  heights: 'measured',
  municipality: 'Delft',
};
const TRAITS = {
  ...OF_FORMAT_1,
  cuisines: ['thai'],
  seasons: [{ from: '04-01', to: 'easter' }],
  fastFood: true,
  waterside: false,
  openEnd: true,
};
const LINE = '%%&$##$%$!!!thai!04-01/easter/';

test('each trait keeps the place that release 2.0.0 gave it', () => {
  expect(unpackTraits(LINE, municipalities)).toStrictEqual(TRAITS);
  // A new trait adds a digit for "unknown".
  expect(packTraits(TRAITS, ['Delft']).replace(/#+!/, '!')).toBe(LINE);
});

test.each([
  ['%%&$##!!', {}],
  ['%%&$##$!!', { fastFood: true }],
  ['%%&$##$%!!!thai', { fastFood: true, waterside: false, cuisines: ['thai'] }],
])('the traits that the older line %s lacks are unknown', (line, more) => {
  expect(unpackTraits(line, municipalities)).toStrictEqual({ ...OF_FORMAT_1, ...more });
});

test('the traits that a newer line adds are passed over', () => {
  const newer = '%%&$##$%$$&!!!thai!04-01/easter/!!more';
  expect(unpackTraits(newer, municipalities)).toMatchObject(TRAITS);
});

test.each(['', '%%&$##', '%%&$!!', '&%&$##!!', '%%&$##&!!'])('the line "%s" is damaged', (line) => {
  expect(() => unpackTraits(line, municipalities)).toThrow(/damaged/);
});
