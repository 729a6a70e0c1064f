import { AndroidConfig, XML } from 'expo/config-plugins';
import { once } from 'node:events';
import { existsSync, readFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { join } from 'node:path';
import { describe, expect, it, onTestFinished } from 'vitest';
import { EXTRA, prebuiltApp } from './prebuiltApp';

const app = prebuiltApp('android');
const MAIN = 'android/app/src/main';
const readManifest = async () =>
  (await AndroidConfig.Manifest.readAndroidManifestAsync(app.path(`${MAIN}/AndroidManifest.xml`)))
    .manifest;
const schemesOf = (intents) =>
  intents.flatMap(({ data = [] }) => data.map(({ $ }) => $['android:scheme']));

/** The text of one file of each linked library that has it. */
async function libraryFiles(name: string) {
  const libraries = Object.entries(await app.linkedLibraries());
  return libraries
    .filter(([, { root }]) => existsSync(join(root, name)))
    .map(([library, { root }]) => ({ library, text: readFileSync(join(root, name), 'utf8') }));
}

it('asks for the internet and for location, and its libraries add nothing', async () => {
  const permissions = (await readManifest())['uses-permission'].map(({ $ }) => $);
  const named = (isRemoved: boolean) =>
    permissions
      .filter(($) => ($['tools:node'] === 'remove') === isRemoved)
      .map(($) => $['android:name']);
  expect(named(false)).toEqual([
    'android.permission.ACCESS_COARSE_LOCATION',
    'android.permission.ACCESS_FINE_LOCATION',
    'android.permission.INTERNET',
  ]);
  expect(named(true)).toContain('android.permission.SYSTEM_ALERT_WINDOW');

  const manifests = await libraryFiles('android/src/main/AndroidManifest.xml');
  const added = manifests.flatMap(({ text }) => text.match(/android\.permission\.\w+/g) ?? []);
  expect([...named(false), ...named(true)]).toEqual(expect.arrayContaining(added));
});

it('backs up and transfers the folder with the user’s own records, and nothing else', async () => {
  expect((await readManifest()).application[0].$).toMatchObject({
    'android:allowBackup': 'true',
    'android:fullBackupContent': '@xml/backup_rules',
    'android:dataExtractionRules': '@xml/data_extraction_rules',
  });
  const rules = (name) => XML.readXMLAsync({ path: app.path(`${MAIN}/res/xml/${name}.xml`) });
  const only = { include: [{ $: { domain: 'file', path: 'backup' } }] };
  expect(await rules('backup_rules')).toEqual({ 'full-backup-content': only });
  expect(await rules('data_extraction_rules')).toEqual({
    'data-extraction-rules': { 'cloud-backup': [only], 'device-transfer': [only] },
  });
});

it('removes each provider that a library exports, and links the guarded one in its place', async () => {
  const exported = (await libraryFiles('android/src/main/AndroidManifest.xml')).flatMap(
    ({ text }) => text.match(/<provider[^>]*exported="true"[^>]*>/g) ?? [],
  );
  expect(exported).toEqual([expect.stringContaining('".RNWidgetImageProvider"')]);
  expect((await readManifest()).application[0].provider.map(({ $ }) => $)).toEqual([
    {
      'android:name': 'com.reactnativeandroidwidget.RNWidgetImageProvider',
      'tools:node': 'remove',
    },
  ]);

  const ours = app.read('modules/widget-host/android/src/main/AndroidManifest.xml');
  expect(ours).toContain(/android:authorities="[^"]*"/.exec(exported[0])[0]);
  expect(ours).not.toContain('uses-permission');
  const args = ['resolve', '--json', '--platform', 'android'];
  const { stdout } = await app.runBin('expo-modules-autolinking', args);
  expect(stdout).toContain('nl.sunnyterraces.widgethost.WidgetAlarmModule');
});

it('keeps its addresses when Gradle builds it without the settings', async () => {
  const [, name, value] = /'createExpoConfig'.*environment '(\w+)', '(.*)'/.exec(
    app.read('android/build.gradle'),
  );
  expect(await app.extraWithoutSettings('node', { [name]: value })).toMatchObject(EXTRA);
});

it('sees maps apps, opens its own links, and leaves the back button to the navigation', async () => {
  const { queries, application } = await readManifest();
  expect(schemesOf(queries[0].intent)).toEqual(['https', 'geo']);
  expect(schemesOf(application[0].activity[0]['intent-filter'])).toEqual([
    'sunnyterraces',
    'https',
    'https',
    'https',
  ]);
  expect(application[0].activity[0]['intent-filter'].at(-1)).toMatchObject({
    $: { 'android:autoVerify': 'true' },
    data: [
      { $: { 'android:host': 'terraces.example', 'android:path': '/sun/' } },
      { $: { 'android:pathPrefix': '/sun/terras/' } },
      { $: { 'android:path': '/sun' } },
    ],
  });
  expect(application[0].$['android:enableOnBackInvokedCallback']).toBe('false');
});

it('has a widget that updates each half hour, with a name in both languages', async () => {
  expect((await readManifest()).application[0].receiver).toMatchObject([
    { $: { 'android:name': '.widget.SunnyWidget', 'android:label': '@string/widget_title' } },
  ]);
  expect(app.read(`${MAIN}/res/xml/widgetprovider_sunnywidget.xml`)).toContain(
    'updatePeriodMillis="1800000"',
  );
  expect(app.read(`${MAIN}/res/values/strings.xml`)).toContain(
    '"widget_title">Nearest sunny terrace<',
  );
  expect(app.read(`${MAIN}/res/values-b+nl/strings.xml`)).toContain('zonnige terras');
});

it('links MapLibre and not Google’s map, so one library decides play-services-location', async () => {
  const gradleFiles = await libraryFiles('android/build.gradle');
  const users = gradleFiles.filter(({ text }) => text.includes('play-services'));
  expect(users.map(({ library }) => library)).toEqual([
    '@maplibre/maplibre-react-native',
    'react-native-geolocation-service',
  ]);
  // MapLibre uses it only with its "google" location engine.
  const properties = await libraryFiles('android/gradle.properties');
  expect(properties.find(({ library }) => library.includes('maplibre')).text).toContain(
    'locationEngine=default',
  );
  expect(app.read('android/gradle.properties')).not.toContain('locationEngine');
});

it('takes its ids from the settings, and checks the dataset before a release', async () => {
  const gradle = app.read('android/app/build.gradle');
  expect(gradle).toContain("applicationId 'nl.example.terraces'");
  expect(gradle).toContain('versionCode 7');
  expect(gradle).toMatch(/'preReleaseBuild'.*dependsOn checkDataset/);
  const [command, ...args] = JSON.parse(
    `[${/commandLine (.*)/.exec(gradle)[1].replaceAll("'", '"')}]`,
  );
  await expect(app.run(command, args)).rejects.toMatchObject({
    stderr: expect.stringContaining('not national'),
  });
});

describe('the hook that EAS runs first', () => {
  const hook = (SUNNY_DATASET: string) =>
    app.run('npm', ['run', 'eas-build-pre-install'], {
      env: { SUNNY_DATASET, no_proxy: '127.0.0.1' },
    });

  it('fetches SUNNY_DATASET through a redirect, and fails where there is none', async () => {
    const dataset = app.read('generated/dataset.json');
    app.bundle('an older one');
    const server = createServer(({ url }, reply) => {
      if (url === '/latest?a=1&b=2') reply.writeHead(302, { location: '/dataset.json' }).end();
      else reply.writeHead(url === '/dataset.json' ? 200 : 404).end(dataset);
    }).listen(0, '127.0.0.1');
    onTestFinished(() => void server.close());
    await once(server, 'listening');
    const origin = `http://127.0.0.1:${server.address().port}`;

    await expect(hook(`${origin}/gone`)).rejects.toThrow('404');
    await hook(`${origin}/latest?a=1&b=2`);
    expect(app.read('generated/dataset.json')).toBe(dataset);
  });

  it('says so when the setting is missing', async () => {
    await expect(hook('')).rejects.toThrow('SUNNY_DATASET: must be the URL of a dataset');
  });
});
