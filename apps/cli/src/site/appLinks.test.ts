import { readStoreSettings } from '@sunny/settings';
import { expect, it } from 'vitest';
import { appLinkFiles } from './appLinks';

const FINGERPRINT = Array(32).fill('AB').join(':');
const SIGNED = readStoreSettings({
  SUNNY_BUNDLE_ID: 'nl.example.terraces',
  SUNNY_APPLE_TEAM_ID: 'ABCDE12345',
  SUNNY_ANDROID_FINGERPRINT: FINGERPRINT.toLowerCase(),
});

it('names both apps, and on iOS only the app’s own page and the terraces’', () => {
  const files = appLinkFiles('https://terraces.example/sun/', SIGNED);
  const read = (name) => JSON.parse(String(files.get(`.well-known/${name}`)));
  expect(read('apple-app-site-association').applinks.details).toEqual([
    {
      appIDs: ['ABCDE12345.nl.example.terraces'],
      components: [{ '/': '/sun/' }, { '/': '/sun/terras/*' }, { '/': '/sun' }],
    },
  ]);
  expect(read('assetlinks.json')).toMatchObject([
    { target: { package_name: 'nl.example.terraces', sha256_cert_fingerprints: [FINGERPRINT] } },
  ]);
});

it.each([
  [null, SIGNED],
  ['http://127.0.0.1/', SIGNED],
  ['https://terraces.example/', readStoreSettings({})],
])('writes nothing without an https address and a signer', (publicUrl, store) => {
  expect(appLinkFiles(publicUrl, store).size).toBe(0);
});
