import { readChangesPayload } from '@sunny/changes';
import { parseLink } from '@sunny/links';
import { en } from '../../i18n/strings';
import { draftOf } from './changesDraft';

const MAIL = { contact: 'mailto:a@b.test', publicUrl: 'https://terraces.test/app/' };
const GITHUB = { ...MAIL, contact: 'https://github.com/owner/terraces' };
const closures = (count: number, name = 'Café De Zon') =>
  Array.from({ length: count }, (_, at) => ({
    change: 'closed',
    terraceId: `n${at}`,
    name,
    pin: { lat: 52.1, lon: 5.1 },
  }));
const bodyOf = ({ url }) => decodeURIComponent(/&body=(.*)/.exec(url)[1]);

test.each([MAIL, GITHUB])('a name stays text on its way to $contact, and in the link', (to) => {
  const changes = closures(1, '&cc=x@y.test #1 ``` @owner ![](http://x.test)');
  const draft = draftOf(changes, to, en);
  expect(draft.url.match(/[?&#]/g)).toEqual(['?', '&']);
  const link = /^https:.*/m.exec(bodyOf(draft))[0];
  expect(readChangesPayload(parseLink(link).payload)).toEqual({ changes });
  if (to === GITHUB) expect(bodyOf(draft)).toMatch(/^```text\r\n- &cc.*\r\n```\r\n/);
});

test('a name with line breaks cannot end the code block', () => {
  const draft = draftOf(closures(1, 'Zon\n```\n@owner'), GITHUB, en);
  expect(bodyOf(draft)).toMatch(/^```text\r\n- Zon ``` @owner: .*\r\n```\r\n/);
});

test.each([
  [MAIL, 2000],
  [GITHUB, 8000],
])('too many for a link go as a file, with as long a list as fits (%#)', (to, maxLength) => {
  expect(draftOf(closures(5), to, en).needsFile).toBe(false);
  const draft = draftOf(closures(400), to, en);
  expect(draft.needsFile).toBe(true);
  expect(draft.url.length).toBeLessThanOrEqual(maxLength);
  expect(bodyOf(draft)).toMatch(/- Café De Zon[^]*and \d+ more[^]*attached file/);
});

test('an app without a web address sends a file', () => {
  expect(draftOf(closures(1), { ...MAIL, publicUrl: null }, en).needsFile).toBe(true);
});
