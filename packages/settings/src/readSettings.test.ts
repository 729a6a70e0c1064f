import { describe, expect, it } from 'vitest';
import { phoneSettings, readSettings, SettingError } from './index';

describe('readSettings', () => {
  it('uses the live services by default, also for an empty variable', () => {
    const { app, services, isOffline } = readSettings({
      SUNNY_FORECAST_URL: '',
      SUNNY_OFFLINE: '',
    });
    expect(app.forecastUrl).toBe('https://api.open-meteo.com/v1/forecast');
    expect(app.geocoderUrl).toBe('https://photon.komoot.io/api/');
    expect(services.osmUrl).toBe('https://download.geofabrik.de/europe/');
    expect(isOffline).toBe(false);
  });

  it.each(['1', 'true', 'YES'])('leaves no address to contact with SUNNY_OFFLINE=%s', (value) => {
    const { app, services } = readSettings({ SUNNY_OFFLINE: value });
    expect(new Set(Object.values({ ...app, ...services }))).toEqual(new Set([null]));
  });

  it.each([
    ['http://127.0.0.1:9000/v1', true],
    ['http://localhost/v1', true],
    ['http://[::1]:9000/v1', true],
    ['http://127.0.0.1.example.org/v1', false],
    ['http://localhost@example.org/v1', false],
    ['https://example.org/localhost', false],
  ])('offline, keeps %s: %s', (url, isKept) => {
    const { app } = readSettings({ SUNNY_OFFLINE: '1', SUNNY_FORECAST_URL: url });
    expect(app.forecastUrl).toBe(isKept ? url : null);
  });

  it('keeps the public address offline, since it is never contacted', () => {
    const env = { SUNNY_OFFLINE: '1', SUNNY_PUBLIC_URL: 'https://example.org/sun/' };
    expect(readSettings(env).app.publicUrl).toBe('https://example.org/sun/');
  });

  it('tells a tile folder from a TileJSON URL', () => {
    expect(readSettings({ SUNNY_TILES: 'C:\\tiles' })).toMatchObject({
      tilesFolder: 'C:\\tiles',
      app: { tilesUrl: null },
    });
    expect(readSettings({ SUNNY_TILES: 'https://example.org/t.json' })).toMatchObject({
      tilesFolder: null,
      app: { tilesUrl: 'https://example.org/t.json' },
    });
  });

  it.each([
    ['SUNNY_OFFLINE', 'maybe'],
    ['SUNNY_GEOCODER_URL', 'example.org/api'],
    ['SUNNY_PUBLIC_URL', 'javascript://alert(1)'],
    ['SUNNY_PHOTO_URL', 'https://example.org/{z}/{x}/{y}.jpeg'],
    ['SUNNY_TILES', 'ftp://example.org/tiles'],
    ['SUNNY_FORECAST_URL', 'https://example.org;script-src/'],
  ])('refuses %s=%s by name', (name, value) => {
    expect(() => readSettings({ [name]: value })).toThrow(SettingError);
    expect(() => readSettings({ [name]: value })).toThrow(name);
  });
});

it.each([
  [{}, null],
  [{ SUNNY_SHADOWS: 'town' }, null],
  [{ SUNNY_PUBLIC_URL: 'https://sun.example' }, 'https://sun.example/shadows/'],
  [{ SUNNY_PUBLIC_URL: 'https://sun.example/app/index.html' }, 'https://sun.example/app/shadows/'],
  [{ SUNNY_PUBLIC_URL: 'https://sun.example', SUNNY_OFFLINE: '1' }, null],
  [
    { SUNNY_PUBLIC_URL: 'https://sun.example', SUNNY_SHADOWS: 'https://cdn.example/t' },
    'https://cdn.example/t/',
  ],
])('with %o a phone takes its shadow tiles from %s', (env, url) => {
  expect(phoneSettings(readSettings(env)).shadowsUrl).toBe(url);
});

it.each([
  ['https://sun.example', 'https://sun.example/'],
  ['HTTPS://Sun.example:443/zon', 'https://sun.example/zon/'],
  ['https://sun.example/zon/index.html?a#b', 'https://sun.example/zon/'],
  ['https://sun.example/in de zon/', 'https://sun.example/in%20de%20zon/'],
])('the public address %s is the folder %s', (SUNNY_PUBLIC_URL, folder) => {
  expect(readSettings({ SUNNY_PUBLIC_URL }).app.publicUrl).toBe(folder);
});
