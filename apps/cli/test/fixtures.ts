import {
  cpSync,
  mkdirSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  statSync,
  writeFileSync,
} from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import type { Terrace } from '@sunny/terraces';
import { makePacked } from '@sunny/terraces/testing';
import { onTestFinished } from 'vitest';

/** An empty folder that is removed when the running test ends. */
export function temporaryFolder() {
  const folder = mkdtempSync(path.join(os.tmpdir(), 'sunny-test-'));
  onTestFinished(() => rmSync(folder, { recursive: true, force: true }));
  return folder;
}

/** Writes a file, by default into a folder of its own, and returns its path. */
export function writeFixture(name: string, content: string | Buffer, folder = temporaryFolder()) {
  const file = path.join(folder, name);
  mkdirSync(path.dirname(file), { recursive: true });
  writeFileSync(file, content);
  return file;
}

/** Each file under a folder, hidden ones too, with its text. */
export const contentOf = (folder: string) =>
  Object.fromEntries(
    readdirSync(folder, { recursive: true, encoding: 'utf8' })
      .filter((name) => statSync(path.join(folder, name)).isFile())
      .map((name) => [name, readFileSync(path.join(folder, name), 'utf8')]),
  );

/** What an earlier run left at `--out`. */
export const OLD_DATASET = JSON.stringify(makePacked([]));

export const writeDatasetFixture = (terraces: Terrace[]) =>
  writeFixture('dataset.json', JSON.stringify(makePacked(terraces)));

export const APP_SCRIPT = 'static/index-0123.js';

/** The real page around a stand-in script, because exporting the app takes too long for these tests. */
export function writeWebAppFixture() {
  const folder = path.join(temporaryFolder(), 'app');
  cpSync(fileURLToPath(new URL('../../mobile/public', import.meta.url)), folder, {
    recursive: true,
  });
  writeFixture(APP_SCRIPT, 'console.log("sun");\n'.repeat(500), folder);
  writeFixture('service-worker.js', 'self.__WB_MANIFEST', folder);
  return folder;
}
