import { expect, test } from 'vitest';
import { readSettings } from '.';

const contactOf = (SUNNY_CONTACT) => readSettings({ SUNNY_CONTACT }).app.contact;

test.each([
  [undefined, null],
  [' zon+kaart@example.nl ', 'mailto:zon+kaart@example.nl'],
  ['mailto:zon@example.nl', 'mailto:zon@example.nl'],
  ['owner/sunny.terraces', 'https://github.com/owner/sunny.terraces'],
  ['https://github.com/owner/terraces.git', 'https://github.com/owner/terraces'],
  ['github.com/owner/terraces/issues/', 'https://github.com/owner/terraces'],
])('SUNNY_CONTACT %s is %s', (value, contact) => {
  expect(contactOf(value)).toBe(contact);
});

test.each(['zon', 'a@b.nl?cc=c@d.nl', 'https://gitlab.com/owner/terraces', 'github.com/owner'])(
  'SUNNY_CONTACT %s is refused',
  (value) => expect(() => contactOf(value)).toThrow(/SUNNY_CONTACT must be a mail address/),
);
