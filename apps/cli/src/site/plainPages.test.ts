import { makeTerrace } from '@sunny/terraces/testing';
import { expect, onTestFinished, test } from 'vitest';
import { addressOf, runCommand, startCommand } from '../../test/command';
import {
  contentOf,
  temporaryFolder,
  writeDatasetFixture,
  writeFixture,
  writeWebAppFixture,
} from '../../test/fixtures';

const PAGE = 'terras/amsterdam/zon--n1.html';

function settings(name = 'Zon', SUNNY_PUBLIC_URL = 'https://sun.example/app') {
  const SUNNY_WEB_APP = writeWebAppFixture();
  writeFixture('pages/page.js', 'script', SUNNY_WEB_APP);
  const SUNNY_DATASET = writeDatasetFixture([makeTerrace({ id: 'n1', name })]);
  return { SUNNY_WEB_APP, SUNNY_DATASET, SUNNY_PUBLIC_URL, PORT: '0' };
}

test('site writes the pages apart from what the app stores, and removes those that are gone', async () => {
  const out = temporaryFolder();
  await runCommand(['site', '--out', out], settings());
  const files = contentOf(out);
  expect(files[PAGE]).toContain('<h1>Zon</h1>');
  expect(files['404.html']).toContain('src="/app/pages/page.js"');
  expect(files['index.html']).toContain('"og:url" content="https://sun.example/app/"');
  expect(files['service-worker.js']).not.toMatch(/pages\/|terras|gemeente|sitemap|404\.html/);

  await runCommand(['site', '--out', out], settings('Maan'));
  expect(Object.keys(contentOf(out)).filter((name) => name.startsWith('terras'))).toEqual([
    'terras/amsterdam/maan--n1.html',
  ]);
  await runCommand(['site', '--out', out], settings('Maan', ''));
  expect(Object.keys(contentOf(out)).join()).not.toMatch(/pages\/|terras|gemeente|sitemap/);
});

test('serve gives the same pages, and lets only the card be framed', async () => {
  const [env, out] = [settings(), temporaryFolder()];
  await runCommand(['site', '--out', out], env);
  const server = startCommand(['serve'], env);
  onTestFinished(() => void server.kill());
  const url = await addressOf(server.stdout);

  for (const name of [
    PAGE,
    'gemeente/index.html',
    'sitemap.xml',
    'pages/page.js',
    'zonkaart.html',
  ]) {
    const response = await fetch(url + name);
    expect(await response.text()).toBe(contentOf(out)[name]);
    expect(response.headers.get('content-security-policy')).toBe(
      name === 'zonkaart.html' ? null : "frame-ancestors 'none'",
    );
  }
  const gone = await fetch(`${url}terras/amsterdam/weg--n2.html`);
  expect([gone.status, await gone.text()]).toEqual([
    404,
    expect.stringContaining('"../../pages/page.js"'),
  ]);
});
