import { once } from 'node:events';
import { readdirSync, readFileSync, truncateSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { expect, it } from 'vitest';
import { runCommand, startCommand } from '../../test/command';
import { OLD_DATASET, temporaryFolder } from '../../test/fixtures';
import { building, osm, sourcesFolder, STREET, toLines } from '../../test/sourcesFolder';
import { MAX_FILE_BYTES } from '../sources/limits';

/** Houses of many heights in a long row, each with a venue. */
const row = (count) => ({
  'buildings/all.geojsonl': Array.from({ length: count }, (_, i) =>
    building(20 * i, 0, 20 * i + 15, 10, { height: 5 + (i % 17) }),
  ),
  'venues/all.geojsonl': Array.from({ length: count }, (_, i) => osm(`Zaak ${i}`, 20 * i + 7, 3)),
});

function previousDataset() {
  const out = path.join(temporaryFolder(), 'dataset.json');
  writeFileSync(out, OLD_DATASET);
  return out;
}

function expectUntouched(out) {
  expect(readFileSync(out, 'utf8')).toBe(OLD_DATASET);
  expect(readdirSync(path.dirname(out))).toEqual(['dataset.json']);
}

it('gives the same terraces, byte for byte, on any number of threads and in any time zone', async () => {
  const sources = sourcesFolder(row(200));
  const cellsWith = async (workers, TZ) => {
    const out = previousDataset();
    const { stdout } = await runCommand(
      ['build', '--sources', sources, '--out', out, '--workers', workers],
      { TZ },
    );
    expect(stdout).toContain('Built 200 terraces');
    const text = readFileSync(out, 'utf8');
    return text.slice(text.indexOf('"cells"'));
  };
  expect(await cellsWith('3', 'Asia/Tokyo')).toBe(await cellsWith('1', 'UTC'));
});

it.each([
  [
    'no buildings folder',
    { 'buildings/all.geojsonl': undefined },
    /No \.geojson.* in .*buildings\./,
  ],
  ['no building', { 'buildings/all.geojsonl': '\n' }, /buildings holds no building/],
  [
    'an unfinished download',
    { 'buildings/all.geojsonl': undefined, '.download/a': '' },
    /Run download again/,
  ],
  ['a broken line', { 'streets/a.geojsonl': '\n{"type":' }, /a\.geojsonl, line 2: not valid JSON/],
  [
    'a permit’s premises in RD',
    {
      'permits/a.geojsonl': toLines([
        {
          type: 'Feature',
          geometry: null,
          properties: { locatie: { type: 'Point', coordinates: [121400, 487400] } },
        },
      ]),
    },
    /a\.geojsonl, line 1: .*RD/,
  ],
  [
    'no terrace',
    { 'venues/all.geojsonl': [osm('Ver', 0, 900)] },
    /no terrace[^]*no building within 200 m[^]*"Ver"/,
  ],
  [
    'a heap of venues',
    { 'venues/a.geojsonl': Array(1001).fill(osm('Zon', 0, 0)) },
    /line 1001: more than 1000 features lie at 52.370, 4.900/,
  ],
  ['wrong credits', { 'sources.json': '[{}]' }, /sources\.json is not a list of sources/],
])('fails on %s with one clear message, and keeps the last dataset', async (_, files, message) => {
  const out = previousDataset();
  const result = await runCommand([
    'build',
    '--sources',
    sourcesFolder({ ...STREET, ...files }),
    '--out',
    out,
  ]);
  expect(result).toMatchObject({ exitCode: 1, stdout: '', stderr: expect.stringMatching(message) });
  expect(result.stderr).not.toMatch(/^\s+at /m);
  expectUntouched(out);
});

it('refuses a missing folder, a file past the limit and a wrong output before reading', async () => {
  const sources = sourcesFolder(STREET);
  const venues = path.join(sources, 'venues/all.geojsonl');
  const errorOf = async (from, out) =>
    (await runCommand(['build', '--sources', from, '--out', out])).stderr;
  expect(await errorOf(`${sources}-typo`, previousDataset())).toMatch(
    /^error: Cannot read .*-typo: no such file/,
  );
  expect(await errorOf(sources, sources)).toMatch(/^error: .*it is a folder/);
  expect(await errorOf(sources, venues)).toMatch(/^error: .*it is one of the sources/);
  expect(await errorOf(sources, path.join(sources, 'sources.json'))).toMatch(/one of the sources/);
  truncateSync(venues, MAX_FILE_BYTES + 1);
  expect(await errorOf(sources, previousDataset())).toMatch(
    /^error: .*all\.geojsonl is larger than 8 GB/,
  );
});

it.each(['SIGINT', 'SIGKILL'])('keeps the last dataset when %s interrupts it', async (signal) => {
  const out = previousDataset();
  const child = startCommand([
    'build',
    '--sources',
    sourcesFolder(row(5000)),
    '--out',
    out,
    '--workers',
    '2',
  ]);
  child.stderr.on('data', (text) => String(text).includes('Casting') && child.kill(signal));
  const [exitCode] = await once(child, 'close');
  expect(exitCode).not.toBe(0);
  expectUntouched(out);
});
