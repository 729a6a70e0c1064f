import { expect, test } from 'vitest';
import { withoutKind } from './spelling';

test.each([
  'Grand Canyon',
  'De Zwaan',
  'Bar & Grill',
  'Café Restaurant',
  'Café De Ka',
  'Barrio',
  '',
])('%j is not shortened to what would no longer name it', (name) =>
  expect(withoutKind(name)).toBe(name),
);
