import { spawnSync } from 'node:child_process';
import {
  appendFileSync,
  cpSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  statSync,
  writeFileSync,
} from 'node:fs';
import path from 'node:path';
import { makeTerrace } from '@sunny/terraces/testing';
import { describe, expect, it, onTestFinished } from 'vitest';
import { bundleCli } from '../../../../scripts/bundleCli';
import { cleanEnvironment, runCommand } from '../../test/command';
import { temporaryFolder, writeDatasetFixture } from '../../test/fixtures';
import { readDataset } from '../datasetFile';
import { startStandIns } from '../download/testing/startStandIns';
import { SAMPLE_TOWN, writeSampleTown } from '../download/testing/sampleTown';

async function setUp() {
  const [sources, data] = [temporaryFolder(), temporaryFolder()];
  await writeSampleTown(sources);
  const run = (env = {}, args = []) =>
    runCommand(['ensure', ...args], { SUNNY_DATA_DIR: data, ...env });
  const ensure = async (env = {}) => {
    const { stdout, stderr } = await run(env);
    const file = stdout.trim();
    const { dataset } = await readDataset(file);
    const names = dataset.all().map(({ name }) => name);
    return {
      file,
      stderr,
      names,
      isDemo: Boolean(dataset.info.demo),
      writtenAtMs: statSync(file).mtimeMs,
    };
  };
  return { sources, run, ensure };
}

describe('ensure', () => {
  it('takes SUNNY_DATASET first, and copies it with --out', async () => {
    const { sources, run } = await setUp();
    const dataset = writeDatasetFixture([makeTerrace()]);
    const out = path.join(temporaryFolder(), 'generated', 'dataset.json');
    await run({ SUNNY_DATASET: dataset, SUNNY_SOURCES: sources }, ['--out', out]);
    expect(readFileSync(out, 'utf8')).toBe(readFileSync(dataset, 'utf8'));
  });

  it('builds again only when the sources change or the dataset no longer opens', async () => {
    const { sources, ensure } = await setUp();
    const first = await ensure({ SUNNY_SOURCES: sources });
    expect(first.names).toContain('De Hoek');
    expect((await ensure({ SUNNY_SOURCES: sources })).writtenAtMs).toBe(first.writtenAtMs);

    writeFileSync(first.file, '{"cut off');
    expect((await ensure({ SUNNY_SOURCES: sources })).names).toEqual(first.names);

    await writeSampleTown(sources, { ...SAMPLE_TOWN, venues: SAMPLE_TOWN.venues.slice(0, 1) });
    expect((await ensure()).names).not.toContain('De Hoek');
  });

  it('builds again when the builder has changed, and leaves one dataset with its tiles', async () => {
    const { sources } = await setUp();
    const bundle = await bundleCli();
    // Beside the original, where it finds the same packages.
    const copy = mkdtempSync(`${bundle}-copy-`);
    onTestFinished(() => rmSync(copy, { recursive: true }));
    cpSync(bundle, copy, { recursive: true });
    const env = cleanEnvironment({ SUNNY_DATA_DIR: temporaryFolder(), SUNNY_SOURCES: sources });
    const ensure = () =>
      spawnSync('node', [path.join(copy, 'main.js'), 'ensure'], { env, encoding: 'utf8' });

    const first = ensure().stdout;
    expect(ensure().stderr).toBe('');
    appendFileSync(path.join(copy, 'worker.js'), '// changed');
    const second = ensure().stdout;
    expect(second).not.toBe(first);
    const { dir, name } = path.parse(second.trim());
    expect(readdirSync(dir)).toEqual([`${name}.json`, `${name}.shadows`]);

    rmSync(path.join(dir, `${name}.shadows`), { recursive: true });
    ensure();
    expect(readdirSync(dir)).toContain(`${name}.shadows`);
  });

  it('keeps the real dataset when its sources are gone', async () => {
    const { sources, ensure } = await setUp();
    const { file } = await ensure({ SUNNY_SOURCES: sources });
    rmSync(sources, { recursive: true });
    expect((await ensure()).file).toBe(file);
  });

  it('fails on broken sources rather than falling back, and leaves the previous dataset', async () => {
    const { sources, run, ensure } = await setUp();
    const { file } = await ensure({ SUNNY_SOURCES: sources });
    const venues = path.join(sources, 'venues/town.geojsonl');
    appendFileSync(venues, '{"type":\n');
    const { exitCode, stderr } = await run({ SUNNY_SOURCES: sources });
    expect(exitCode).toBe(1);
    expect(stderr).toContain(venues);
    await expect(readDataset(file)).resolves.toBeDefined();
  });

  it('gives the demo town offline, and still downloads Amsterdam once it can', async () => {
    const { sources, ensure } = await setUp();
    expect(await ensure()).toMatchObject({
      isDemo: true,
      stderr: expect.stringContaining('made-up'),
    });

    const standIns = await startStandIns(sources);
    onTestFinished(standIns.close);
    const real = await ensure(standIns.env);
    expect(real).toMatchObject({ isDemo: false, names: expect.arrayContaining(['Zonzijde']) });

    const requestCount = standIns.log.length;
    expect((await ensure(standIns.env)).file).toBe(real.file);
    expect(standIns.log).toHaveLength(requestCount);
  });
});
