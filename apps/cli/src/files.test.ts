import { chmodSync, existsSync, lstatSync, readFileSync, statSync, symlinkSync } from 'node:fs';
import path from 'node:path';
import { makeTerrace } from '@sunny/terraces/testing';
import { describe, expect, it } from 'vitest';
import { runCommand, runOnFullDisk } from '../test/command';
import {
  contentOf,
  OLD_DATASET,
  temporaryFolder,
  writeDatasetFixture,
  writeFixture,
  writeWebAppFixture,
} from '../test/fixtures';
import { sourcesFolder, STREET } from '../test/sourcesFolder';
import { writeWhole } from './files';

const terraces = Array.from({ length: 20 }, (_, n) => makeTerrace({ id: `t${n}` }));

describe.skipIf(process.platform === 'win32')('on a nearly full disk', { timeout: 60_000 }, () => {
  it.each([
    ['pack', () => [writeFixture('plain.json', JSON.stringify({ terraces }))]],
    ['build', () => ['--sources', sourcesFolder(STREET)]],
    ['ensure', () => []],
  ])('%s fails and leaves the old file whole', async (command, argumentsOf) => {
    const out = writeFixture('out.json', OLD_DATASET);
    const env = { SUNNY_DATASET: writeDatasetFixture(terraces) };
    const { exitCode, stderr } = await runOnFullDisk(
      [command, ...argumentsOf(), '--out', out],
      env,
    );
    expect(stderr).toContain(`Cannot write ${out}: file too large.`);
    expect(exitCode).toBe(1);
    expect(contentOf(path.dirname(out))).toEqual({ 'out.json': OLD_DATASET });
  });

  it('site fails and changes no file, not even those that fit', async () => {
    const [out, app] = [temporaryFolder(), writeWebAppFixture()];
    const args = (count) => [
      'site',
      '--dataset',
      writeDatasetFixture(terraces.slice(0, count)),
      '--out',
      out,
    ];
    await runCommand(args(1), { SUNNY_WEB_APP: app });
    const before = contentOf(out);
    writeFixture('a-small-file.txt', 'new', app);
    const { exitCode, stderr } = await runOnFullDisk(args(20), { SUNNY_WEB_APP: app });
    expect(stderr).toContain('file too large');
    expect(exitCode).toBe(1);
    expect(contentOf(out)).toEqual(before);
  });

  it.each([['export'], ['day', '--date', '2027-06-21']])('%s > file fails', async (...args) => {
    const output = path.join(temporaryFolder(), 'output');
    const result = await runOnFullDisk([...args, writeDatasetFixture(terraces)], {}, output);
    expect(result.stderr).toBe('error: Cannot write the output: file too large.\n');
    expect(result.exitCode).toBe(1);
  });

  it.skipIf(!existsSync('/dev/full'))('a single line that finds no room fails', async () => {
    const env = { SUNNY_DATASET: writeDatasetFixture(terraces) };
    const { exitCode, stderr } = await runOnFullDisk(['ensure'], env, '/dev/full');
    expect(stderr).toContain('no space left on device');
    expect(exitCode).toBe(1);
  });
});

it('writes through a link and keeps the permissions', async () => {
  const file = writeFixture('file', 'old');
  chmodSync(file, 0o640);
  symlinkSync(file, `${file}-link`);
  await writeWhole(`${file}-link`, 'new');
  expect(lstatSync(`${file}-link`).isSymbolicLink()).toBe(true);
  expect([readFileSync(file, 'utf8'), statSync(file).mode & 0o777]).toEqual(['new', 0o640]);
});
