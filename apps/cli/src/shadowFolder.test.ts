import { spawnSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';
import { describe, expect, test, vi } from 'vitest';
import { runCommand } from '../test/command';
import { contentOf, temporaryFolder, writeFixture } from '../test/fixtures';
import { building, sourcesFolder, STREET } from '../test/sourcesFolder';
import { buildDataset } from './build/buildDataset';
import { readDataset } from './datasetFile';
import { silentProgress } from './Progress';
import { copyShadowTiles, findShadowTiles } from './site/shadowTiles';

const townOf = (height) =>
  sourcesFolder({ ...STREET, 'buildings/all.geojsonl': [building(-40, 0, 40, 12, { height })] });

async function builtPair() {
  const folder = temporaryFolder();
  const [out, shadows] = [path.join(folder, 'dataset.json'), path.join(folder, 't')];
  const build = (height, options = {}) =>
    buildDataset({
      sources: townOf(height),
      out,
      shadows,
      workers: 1,
      progress: silentProgress,
      ...options,
    });
  const argumentsFor = (height) => [
    'build',
    '--sources',
    townOf(height),
    '--out',
    out,
    '--shadows',
    shadows,
  ];
  /** Fails unless every tile is the dataset's own. */
  async function workingVersion() {
    const { info } = (await readDataset(out)).dataset;
    await copyShadowTiles(await findShadowTiles(out, info, shadows), async () => {});
    return info.shadows;
  }
  const hidden = () =>
    [folder, shadows].flatMap((each) => fs.readdirSync(each)).filter((name) => name[0] === '.');
  await build(10);
  return { folder, out, shadows, build, argumentsFor, workingVersion, hidden };
}

describe("the user's files among the tiles", () => {
  test('stay where they lie beside the zoom levels, and so do sources', async () => {
    const { shadows, build, workingVersion } = await builtPair();
    const before = await workingVersion();
    const mine = ['2026/notes.txt', 'notes.txt', '.htaccess'].map((name) =>
      writeFixture(name, 'mine', shadows),
    );
    const sources = path.join(shadows, '2027');
    fs.cpSync(townOf(30), sources, { recursive: true });
    await build(30, { sources });
    expect(await workingVersion()).not.toBe(before);
    expect(mine.filter(fs.existsSync)).toEqual(mine);
    expect(contentOf(sources)).toEqual(contentOf(townOf(30)));
  });

  test.each(['14/notes.txt', '14/.htaccess', '14/1/2.pbf', '3/0/0.pbf', 'shadows.json'])(
    'such as %s, stop the build before it reads a source',
    async (name) => {
      const { folder, shadows, build } = await builtPair();
      writeFixture(name, 'mine', shadows);
      const before = contentOf(folder);
      const step = vi.fn();
      await expect(build(30, { progress: { ...silentProgress, step } })).rejects.toThrow(
        path.normalize(name),
      );
      expect(step).not.toHaveBeenCalled();
      expect(contentOf(folder)).toEqual(before);
    },
  );

  test('are never in a folder that holds no tiles, or the dataset', async () => {
    const { folder, build } = await builtPair();
    await expect(build(30, { shadows: townOf(5) })).rejects.toThrow(/holds other files/);
    await expect(build(30, { shadows: folder })).rejects.toThrow(/dataset would lie in it/);
  });
});

describe('a dataset and its tiles stay in step', { timeout: 120_000 }, () => {
  test('in a folder that is never renamed, as a mounted volume cannot be', async () => {
    const { build } = await builtPair();
    const shadows = temporaryFolder();
    fs.mkdirSync(path.join(shadows, 'lost+found'));
    const { ino } = fs.statSync(shadows);
    await build(20, { shadows });
    await build(30, { shadows });
    expect(fs.statSync(shadows).ino).toBe(ino);
  });

  /** Has the command kill itself before its nth rename. Its lock is left to look long expired. */
  const killer = (nth, shadows) => ({
    NODE_OPTIONS: `--require ${writeFixture(
      'kill.cjs',
      `const fs = require('node:fs'), rename = fs.renameSync; let count = 0;
      fs.renameSync = (from, to) => {
        if (to.startsWith(${JSON.stringify(path.dirname(shadows))}) && ++count === ${nth}) {
          fs.utimesSync(${JSON.stringify(path.join(shadows, '.sunny-terraces.lock'))}, 0, 0);
          process.kill(process.pid, 'SIGKILL');
        }
        rename(from, to);
      };
      require('node:module').syncBuiltinESMExports();`,
    )}`,
  });

  test('after a kill at any step, and the next run tidies up even if it fails', async () => {
    const { shadows, build, argumentsFor, workingVersion, hidden } = await builtPair();
    const versions = new Set();
    let kills = 0;
    while ((await runCommand(argumentsFor(30), killer(kills + 1, shadows))).exitCode !== 0) {
      expect(++kills).toBeLessThan(12);
      const version = await workingVersion();
      versions.add(version);
      const sources = sourcesFolder({ ...STREET, 'buildings/all.geojsonl': '\n' });
      await expect(build(0, { sources })).rejects.toThrow('holds no building');
      expect([await workingVersion(), hidden()]).toEqual([version, []]);
      await build(10);
    }
    expect(versions.size).toBe(2);
  });

  test('when several builds run at once', async () => {
    const { build, workingVersion, hidden } = await builtPair();
    await Promise.all([20, 30, 40, 50].map((height) => build(height)));
    expect(await workingVersion()).toBeDefined();
    expect(hidden()).toEqual([]);
  });

  test("while a running build's draft is spared, and one of release 2.0.0 is not", async () => {
    const { folder, build, hidden } = await builtPair();
    const ended = spawnSync(process.execPath, ['-v']).pid;
    const names = [`${process.ppid}-`, `${ended}-`, ''].map(
      (pid) => `.draft-${pid}${randomUUID()}`,
    );
    for (const name of [...names, '.draft-of-my-letter']) writeFixture(name, '', folder);
    await build(30);
    expect(hidden()).toEqual([names[0], '.draft-of-my-letter']);
  });
});
