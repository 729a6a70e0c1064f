import { statSync } from 'node:fs';
import path from 'node:path';
import { expect, test } from 'vitest';
import { runCommand } from '../../test/command';
import { contentOf, temporaryFolder, writeFixture, writeWebAppFixture } from '../../test/fixtures';
import { sourcesFolder, STREET } from '../../test/sourcesFolder';
import { buildDataset } from '../build/buildDataset';
import { silentProgress } from '../Progress';
import { readShadowFolder } from '../shadowFolder';
import { integrityOf } from './assembleSite';
import { writeSite } from './writeSite';

const write = (out, files, shadows?) => writeSite(out, Object.entries<string>(files), shadows);
function filesIn(out) {
  const { 'site-files.json': record, ...files } = contentOf(out);
  return files;
}

test("removes its own older files, but not the last release's script or the user's", async () => {
  const out = path.dirname(writeFixture('CNAME', 'mine'));
  const release = (n) => ({ 'index.html': n, [`static/${n}.js`]: n, [`pages/${n}.html`]: n });
  await write(out, release('1'));
  writeFixture('pages/1.html', 'edited', out);
  await write(out, release('2'));
  const { fileCount } = await write(out, release('3'));
  expect(filesIn(out)).toEqual({
    ...release('3'),
    'static/2.js': '2',
    'pages/1.html': 'edited',
    CNAME: 'mine',
  });
  expect(fileCount).toBe(4);
});

test('does not write a file again whose content is the same', async () => {
  const out = temporaryFolder();
  await write(out, { a: 'same' });
  const { ino } = statSync(path.join(out, 'a'));
  await write(out, { a: 'same' });
  expect(statSync(path.join(out, 'a')).ino).toBe(ino);
});

test.each(['icons/favicon.png', 'index.html', 'site-files.json'])(
  'changes nothing where %s is not what it wrote',
  async (name) => {
    const out = temporaryFolder();
    await write(out, { a: 'old', 'index.html': 'old' });
    writeFixture(name, '{}', out);
    const before = contentOf(out);
    const files = { a: 'new', 'icons/favicon.png': 'new', 'index.html': 'new' };
    await expect(write(out, files)).rejects.toThrow(path.join(out, name));
    expect(contentOf(out)).toEqual(before);
  },
);

test("keeps the user's own robots.txt", async () => {
  const out = path.dirname(writeFixture('robots.txt', 'mine'));
  expect((await write(out, { 'robots.txt': 'ours' })).kept).toEqual(['robots.txt']);
  await write(out, {});
  expect(filesIn(out)).toEqual({ 'robots.txt': 'mine' });
});

test('refuses a foreign page before it looks for a dataset', async () => {
  const out = path.dirname(writeFixture('index.html', 'mine'));
  const env = { SUNNY_WEB_APP: writeWebAppFixture(), SUNNY_DATASET: 'missing.json' };
  const { stderr, exitCode } = await runCommand(['site', '--out', out], env);
  expect([exitCode, stderr]).toEqual([1, expect.stringContaining('site did not write')]);
  expect(contentOf(out)).toEqual({ 'index.html': 'mine' });
});

test('keeps .htaccess among the tiles', async () => {
  const [out, built] = [temporaryFolder(), temporaryFolder()];
  const shadows = path.join(built, 't');
  const sources = sourcesFolder(STREET);
  await buildDataset({
    sources,
    out: `${shadows}.json`,
    shadows,
    workers: 1,
    progress: silentProgress,
  });
  await write(out, {}, await readShadowFolder(shadows));
  writeFixture('shadows/.htaccess', 'mine', out);
  await write(out, {}, await readShadowFolder(shadows));
  expect(contentOf(path.join(out, 'shadows'))).toEqual({
    ...contentOf(shadows),
    '.htaccess': 'mine',
  });
});

test('replaces a site without a record, as release 2.0.0 wrote it', async () => {
  const out = temporaryFolder();
  const app = { 'index.html': 'old', 'dataset-0123456789abcdef.json': 'old' };
  const entries = Object.entries(app).map(([url, text]) => ({
    url,
    integrity: integrityOf(text),
    revision: null,
  }));
  const links = '.well-known/apple-app-site-association';
  const old = {
    ...app,
    'service-worker.js': `release.addToCacheList(${JSON.stringify(entries)})`,
    [links]: '{"applinks":{"details":[{"appIDs":["A.b"],"components":[{"/":"/"}]}]}}',
  };
  for (const [name, text] of Object.entries(old)) writeFixture(name, text, out);
  const files = { 'index.html': 'new', 'service-worker.js': 'new', [links]: 'new' };
  await write(out, files);
  expect(filesIn(out)).toEqual({ ...old, ...files });
});

test('a site over the limit is refused with its size, and the last one stays', async () => {
  const out = temporaryFolder();
  await write(out, { a: 'old' });
  const large = writeSite(out, [['a', Buffer.alloc(1.2e6)]], undefined, 1);
  await expect(large).rejects.toThrow('would be 1.2 MB in 1 files, and the limit is 1 MB');
  expect(filesIn(out)).toEqual({ a: 'old' });
});
