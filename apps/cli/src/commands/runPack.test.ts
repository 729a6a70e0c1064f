import { readdirSync, readFileSync, truncateSync } from 'node:fs';
import path from 'node:path';
import { flatHorizon, makeTerrace } from '@sunny/terraces/testing';
import { describe, expect, it } from 'vitest';
import { runCommand } from '../../test/command';
import { OLD_DATASET, writeDatasetFixture, writeFixture } from '../../test/fixtures';

const SAMPLE = path.join(import.meta.dirname, '../../../../packages/terraces/test/dataset-v2.json');
const MINIMAL = {
  id: 'a',
  name: "Café 't Smalle & Zn #2 (achter) 🌞",
  category: 'bar',
  lat: 52.3731,
  lon: 4.8897,
  municipality: 'Amsterdam',
  horizon: flatHorizon(12.5),
};

async function pack(content) {
  const file = writeFixture('plain.json', content);
  const out = path.join(path.dirname(file), 'new', 'dataset');
  return { file, out, ...(await runCommand(['pack', file, '--out', out])) };
}
const exported = async (file) => JSON.parse((await runCommand(['export', file])).stdout);

describe('pack', () => {
  it("needs only the terraces, with the specification's fields", async () => {
    const { out } = await pack(JSON.stringify({ terraces: [MINIMAL] }));
    expect(await exported(out)).toEqual({
      version: expect.any(String),
      builtAt: expect.stringMatching(/^\d{4}-\d\d-\d\d$/),
      terraceCount: 1,
      bbox: [4.8897, 52.3731, 4.8897, 52.3731],
      sources: [],
      terraces: [MINIMAL],
    });
  });

  it.each(['json', 'geojson'])('keeps all of format 2 through an export as %s', async (format) => {
    const { stdout } = await runCommand(['export', SAMPLE, '--format', format]);
    const { out } = await pack(stdout);
    expect(JSON.parse(readFileSync(out, 'utf8'))).toEqual(JSON.parse(readFileSync(SAMPLE, 'utf8')));
  });

  it('refuses horizons that cross, and writes nothing', async () => {
    const crossing = { ...MINIMAL, horizonSome: flatHorizon(13) };
    const { out, stderr } = await pack(JSON.stringify({ terraces: [crossing] }));
    expect(stderr).toContain('(id "a"): horizonSome must be at most horizon');
    expect(readdirSync(path.dirname(out))).toEqual([]);
  });

  it.each(['json', 'geojson'])('gives back the same bytes from an export as %s', async (format) => {
    const dataset = writeDatasetFixture([
      makeTerrace({
        name: 'Noord',
        lat: 53.2,
        hours: [[600, 1200]],
        website: 'https://example.org/',
      }),
      makeTerrace({ name: '"Zuid"\n</script>', lat: 50.9, address: 'Markt 1', confirmed: false }),
    ]);
    const { out } = await pack((await runCommand(['export', dataset, '--format', format])).stdout);
    expect(readFileSync(out, 'utf8')).toBe(readFileSync(dataset, 'utf8'));
  });

  it('takes a byte order mark, CRLF, nulls and fields of other tools', async () => {
    const saved = { builtAt: null, terraces: [{ ...MINIMAL, address: null, note: 'mine' }] };
    const { out } = await pack(`\uFEFF${JSON.stringify(saved, null, 2).replaceAll('\n', '\r\n')}`);
    expect((await exported(out)).terraces).toEqual([MINIMAL]);
  });

  const withTerraces = (...terraces) => JSON.stringify({ terraces });
  it.each([
    ['an empty file', '', 'not valid JSON'],
    ['cut-off JSON', withTerraces(MINIMAL).slice(0, 80), 'not valid JSON'],
    ['Latin-1', Buffer.from(withTerraces(MINIMAL), 'latin1'), 'utf-8'],
    ['a bare list', JSON.stringify([MINIMAL]), '"terraces"'],
    ['a null terrace', withTerraces(MINIMAL, null), '"terraces[1]"'],
    ['a short horizon', withTerraces({ ...MINIMAL, horizon: [1] }), 'horizon must be 72 numbers'],
    ['a missing position', withTerraces({ ...MINIMAL, lat: null }), 'lat must be'],
    ['a repeated id', withTerraces(MINIMAL, MINIMAL), 'same id'],
    ['a broken box', JSON.stringify({ bbox: 5, terraces: [MINIMAL] }), 'bbox'],
    ['a box of texts', JSON.stringify({ bbox: 'west', terraces: [MINIMAL] }), 'bbox'],
  ])('refuses %s in one line, and keeps the previous dataset', async (_, content, cause) => {
    const file = writeFixture('plain.json', content);
    const out = writeFixture('dataset.json', OLD_DATASET);
    const { exitCode, stderr } = await runCommand(['pack', file, '--out', out]);
    expect(exitCode).toBe(1);
    expect(stderr.trim().split('\n')).toEqual([expect.stringContaining(file)]);
    expect(stderr).toContain(cause);
    expect(readFileSync(out, 'utf8')).toBe(OLD_DATASET);
    expect(readdirSync(path.dirname(out))).toEqual(['dataset.json']);
  });

  it('refuses a file over the limit without reading it', async () => {
    const file = writeFixture('huge.json', '');
    truncateSync(file, 401e6);
    const { stderr } = await runCommand(['pack', file, '--out', `${file}.out`]);
    expect(stderr).toBe(`error: Cannot read ${file}: it is larger than 400 MB.\n`);
  });

  it('does not write over the file that it reads', async () => {
    const file = writeFixture('plain.json', withTerraces(MINIMAL));
    expect((await runCommand(['pack', file, '--out', file])).exitCode).toBe(1);
    expect(readFileSync(file, 'utf8')).toBe(withTerraces(MINIMAL));
  });

  it('replaces a dataset or an empty file, and no other', async () => {
    const file = writeFixture('plain.json', withTerraces(MINIMAL));
    for (const old of ['', OLD_DATASET, readFileSync(SAMPLE)]) {
      expect((await runCommand(['pack', file, '--out', writeFixture('a', old)])).exitCode).toBe(0);
    }
    const notes = writeFixture('notes.json', '{"mine":true}');
    expect((await runCommand(['pack', file, '--out', notes])).stderr).toContain('not a dataset');
    expect(readFileSync(notes, 'utf8')).toBe('{"mine":true}');
  });

  it('names an output that cannot be written', async () => {
    const file = writeFixture('plain.json', withTerraces(MINIMAL));
    const { exitCode, stderr } = await runCommand(['pack', file, '--out', path.dirname(file)]);
    expect(exitCode).toBe(1);
    expect(stderr).toContain(`Cannot write ${path.dirname(file)}`);
  });
});
