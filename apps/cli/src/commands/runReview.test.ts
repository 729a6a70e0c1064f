import { makePacked, makeTerrace } from '@sunny/terraces/testing';
import { expect, onTestFinished, test, vi } from 'vitest';
import { writeFixture } from '../../test/fixtures';
import { runReview } from './runReview';

vi.mock('../clock', () => ({ currentTime: () => Date.parse('2027-06-01') }));

/** A town of 100 terraces, and 320 villages of one. */
const COUNTRY = Array.from({ length: 420 }, (_, at) =>
  makeTerrace({
    id: `t${at}`,
    name: `Zaak ${at}`,
    lat: 52 + at / 1000,
    municipality: at < 100 ? 'Utrecht' : `Dorp ${at}`,
  }),
);

function fileOf(terraces) {
  const sources = [{ name: 'OpenStreetMap', credit: 'OSM', date: '2027-05-01' }];
  return writeFixture(
    'dataset.json',
    JSON.stringify(makePacked(terraces, { sources, builtAt: '2027-05-02' })),
  );
}

async function review(terraces, options = { against: fileOf(COUNTRY) }) {
  const log = vi.spyOn(console, 'log').mockImplementation(() => {});
  onTestFinished(() => log.mockRestore());
  const refusal = await runReview(fileOf(terraces), options).catch(({ message }) => message);
  return { summary: log.mock.lastCall[0], refusal };
}

test('it says what was added, removed and corrected, and a new id is none of those', async () => {
  const [, renumbered, moved, ...rest] = COUNTRY;
  const { summary, refusal } = await review([
    { ...renumbered, id: 'other' },
    { ...moved, position: 'corrected' },
    makeTerrace({ id: 'new', name: '<b>[Nieuw](x)', municipality: 'Utrecht' }),
    ...rest,
  ]);
  expect(refusal).toBeUndefined();
  expect(summary).toContain('### Added: 1\n\n- Utrecht (1): \\<b\\>\\[Nieuw\\](x)\n');
  expect(summary).toContain('### Removed: 1\n\n- Utrecht (1): Zaak 0\n');
  expect(summary).toContain('### Corrected: 1\n\n- Utrecht (1): Zaak 2\n');
});

test('a large town may lose a tenth and no more, unless that is asked for', async () => {
  expect((await review(COUNTRY.slice(10))).refusal).toBeUndefined();
  const { summary, refusal } = await review(COUNTRY.slice(11));
  expect(summary).toContain('Not fit to publish');
  expect(refusal).toMatch(/Utrecht has lost 11 of its 100 terraces.*--allow-loss/);
  const allowed = await review(COUNTRY.slice(11), { against: fileOf(COUNTRY), allowLoss: true });
  expect(allowed).toEqual({ summary: expect.stringContaining('were allowed'), refusal: undefined });
});

test('new terraces do not make up for the lost ones', async () => {
  const replaced = COUNTRY.map((terrace, at) =>
    at < 377 ? terrace : { ...terrace, id: `n${at}`, name: `Ander ${at}` },
  );
  expect((await review(replaced)).refusal).toContain('It has lost 43 of its 420 terraces');
});

test('a first dataset is judged as a release is, whatever is allowed', async () => {
  expect((await review(COUNTRY, {})).refusal).toBeUndefined();
  expect((await review(COUNTRY.slice(0, 200), { allowLoss: true })).refusal).toContain(
    'not national',
  );
});
