import { expect, test } from 'vitest';
import { findMunicipality } from './findMunicipality';

const ALL = [
  "'s-Gravenhage",
  "'s-Hertogenbosch",
  'Súdwest-Fryslân',
  'Bergen (L)',
  'Bergen (NH)',
  'Bergen op Zoom',
  'Hengelo (O)',
  'Nuenen, Gerwen en Nederwetten',
  'Utrecht',
].map((name, index) => ({ name, code: `000${index}` }));

test.each([
  ['Den Haag', "'s-Gravenhage"],
  ['The Hague', "'s-Gravenhage"],
  ['’s Gravenhage', "'s-Gravenhage"],
  ['den bosch', "'s-Hertogenbosch"],
  ['sudwest fryslan', 'Súdwest-Fryslân'],
  ['Bergen (NH.)', 'Bergen (NH)'],
  ['Hengelo', 'Hengelo (O)'],
  ['Nuenen', 'Nuenen, Gerwen en Nederwetten'],
  [' Gemeente UTRECHT ', 'Utrecht'],
  ['GM0008', 'Utrecht'],
])('"%s" is %s', (typed, name) => {
  expect(findMunicipality(ALL, typed).name).toBe(name);
});

test.each([
  ['Bergen', 'Choose "Bergen (L)" or "Bergen (NH)".'],
  ['Utreht', 'Did you mean "Utrecht"?'],
  ['Scheveningen', 'no municipality "Scheveningen". For a village or a district'],
  ['?', 'no municipality "?"'],
])('"%s" is refused', (typed, message) => {
  expect(() => findMunicipality(ALL, typed)).toThrow(message);
});
