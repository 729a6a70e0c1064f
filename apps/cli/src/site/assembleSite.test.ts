import { createHash } from 'node:crypto';
import { readSettings } from '@sunny/settings';
import { makePacked, makeTerrace } from '@sunny/terraces/testing';
import { describe, expect, it } from 'vitest';
import { APP_SCRIPT, writeWebAppFixture } from '../../test/fixtures';
import { assembleSite, contentSecurityPolicy } from './assembleSite';
import { readWebApp } from './loadSite';

const assemble = async (name, env = {}) =>
  assembleSite(
    await readWebApp(writeWebAppFixture()),
    makePacked([makeTerrace({ id: 'a', name })]),
    readSettings(env).app,
  );

describe('assembleSite', () => {
  it('names the dataset by its content', async () => {
    const nameOf = async (dataset) =>
      /dataset-\w+\.json/.exec(String((await assemble(dataset)).get('index.html')))[0];
    expect(await nameOf('one')).toBe(await nameOf('one'));
    expect(await nameOf('one')).not.toBe(await nameOf('two'));
  });

  it('lists every other file in the service worker, with the hash of what is served', async () => {
    const site = await assemble('{}');
    const entries = JSON.parse(String(site.get('service-worker.js')));
    expect(entries).toHaveLength(site.size - 1);
    expect(entries).toContainEqual(expect.objectContaining({ url: APP_SCRIPT, revision: null }));
    for (const { url, integrity } of entries) {
      expect(integrity).toBe(
        `sha256-${createHash('sha256').update(site.get(url)).digest('base64')}`,
      );
    }
  });

  it('keeps markup in a setting as text', async () => {
    const geocoderUrl = "https://example.org/</script><b>$'";
    const page = String(
      (await assemble('{}', { SUNNY_GEOCODER_URL: geocoderUrl })).get('index.html'),
    );
    const [, json] = /<script id="settings"[^>]*>(.*?)<\/script>/.exec(page);
    expect(JSON.parse(json).geocoderUrl).toBe(geocoderUrl);
  });
});

describe('contentSecurityPolicy', () => {
  const connections = (env) =>
    /connect-src ([^;]*)/.exec(contentSecurityPolicy(readSettings(env).app))[1];

  it('allows the four services by default', () => {
    expect(connections({ SUNNY_PUBLIC_URL: 'https://example.org/' })).toBe(
      "'self' https://api.open-meteo.com https://photon.komoot.io https://tiles.openfreemap.org https://service.pdok.nl",
    );
  });

  it('allows only stand-ins offline', () => {
    const env = { SUNNY_OFFLINE: '1', SUNNY_FORECAST_URL: 'http://127.0.0.1:9000/v1/forecast' };
    expect(connections(env)).toBe("'self' http://127.0.0.1:9000");
  });
});
