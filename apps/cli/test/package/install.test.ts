import { execFileSync, spawn } from 'node:child_process';
import { cpSync, existsSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { ArrivedParts, openDataset, readPart } from '@sunny/terraces';
import { expect, it, onTestFinished } from 'vitest';
import { writeSampleTown } from '../../src/download/testing/sampleTown';
import { addressOf, cleanEnvironment } from '../command';
import { temporaryFolder } from '../fixtures';

const ROOT = fileURLToPath(new URL('../../../..', import.meta.url));

const run = (cwd: string, command: string, ...args: string[]) =>
  execFileSync(command, args, { cwd, env: cleanEnvironment(), encoding: 'utf8', stdio: 'pipe' });

function tarball() {
  const folder = temporaryFolder();
  run(ROOT, 'npm', 'pack', '--pack-destination', folder);
  return path.join(folder, readdirSync(folder)[0]);
}

/** A repository of the working tree, so that changes which are not committed yet are tested too. */
function gitUrl() {
  const folder = temporaryFolder();
  const listing = run(ROOT, 'git', 'ls-files', '-z', '--cached', '--others', '--exclude-standard');
  for (const file of listing.split('\0')) {
    if (file && existsSync(path.join(ROOT, file)))
      cpSync(path.join(ROOT, file), path.join(folder, file));
  }
  run(folder, 'git', 'init');
  run(folder, 'git', 'add', '.');
  run(
    folder,
    'git',
    '-c',
    'user.name=Test',
    '-c',
    'user.email=test@example.org',
    'commit',
    '-qm',
    'Test',
  );
  return `git+${pathToFileURL(folder)}`;
}

/** Serves with the installed command, and returns the dataset after loading all that the page links. */
async function servedDataset(project: string, ...args: string[]) {
  const server = spawn('node_modules/.bin/sunny-terraces', ['serve', '--port', '0', ...args], {
    cwd: project,
    env: cleanEnvironment({ SUNNY_DATA_DIR: temporaryFolder() }),
    stdio: ['ignore', 'pipe', 'ignore'],
  });
  onTestFinished(() => void server.kill());
  const url = await addressOf(server.stdout);
  const page = await (await fetch(url)).text();
  const links = [...page.matchAll(/(?:src|href)="([^"]+)"/g)].map(([, link]) => link);
  expect(links).toContainEqual(expect.stringMatching(/^\.\/static\/.*\.js$/));
  for (const link of links) expect((await fetch(url + link, { method: 'HEAD' })).status).toBe(200);
  const head = JSON.parse(/<script id="dataset"[^>]*>(.*?)<\/script>/.exec(page)[1]);
  const parts = new Map();
  for (const file of new ArrivedParts(head, parts).missing())
    parts.set(file, readPart(head, file, await (await fetch(url + file)).json()));
  return new ArrivedParts(head, parts).dataset;
}

it.each([
  ['its tarball', tarball],
  ['a git URL', gitUrl],
])('builds and serves when installed from %s', async (_, source) => {
  const project = temporaryFolder();
  writeFileSync(path.join(project, 'package.json'), '{}');
  run(project, 'npm', 'install', '--no-audit', '--no-fund', source());

  const installed = path.join(project, 'node_modules/sunny-terraces');
  const files = readdirSync(installed, { recursive: true, encoding: 'utf8' });
  expect(files.filter((file) => /\.(geo)?json/.test(file)).sort()).toEqual([
    path.join('dist', 'cli', 'package.json'),
    'package.json',
  ]);
  expect(existsSync(path.join(project, 'node_modules/opening_hours'))).toBe(true);

  await writeSampleTown(path.join(project, 'sources'));
  const command = (...args: string[]) =>
    run(project, 'npx', '--no', '--', 'sunny-terraces', ...args);
  command('build', '--sources', 'sources', '--out', 'town.json', '--workers', '2');
  expect(command('day', 'town.json', '--date', '2027-06-21')).toContain('"name":"De Hoek"');

  const built = openDataset(JSON.parse(readFileSync(path.join(project, 'town.json'), 'utf8')));
  const served = await servedDataset(project, '--dataset', 'town.json');
  expect(served.info).toEqual(built.info);
  expect(served.all()).toEqual(built.all());
  expect(served.places.all()).toEqual(built.places.all());
  expect((await servedDataset(project)).info.demo).toBeDefined();
});
