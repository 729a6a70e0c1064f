import { AMSTERDAM, openDataset } from '@sunny/terraces';
import { makePacked, makeTerrace } from '@sunny/terraces/testing';
import { formatSharedState, takeSnapshot } from '@sunny/widget';
import { XcodeProject } from '@bacons/xcode';
import plist from 'simple-plist';
import { describe, expect, it } from 'vitest';
import { runInJsc } from '../../../scripts/widget/runInJsc';
import { EXTRA, prebuiltApp } from './prebuiltApp';

const app = prebuiltApp('ios');
const readPlist = (name: string) => plist.parse(app.read(name));

function target(name: string) {
  const project = XcodeProject.open(app.path('ios/SunnyTerraces.xcodeproj/project.pbxproj'));
  return project.rootObject.props.targets.find(({ props }) => props.name === name).props;
}
const phase = (targetName: string, title: string) =>
  target(targetName).buildPhases.find((each) => (each.props.name ?? each.props.isa) === title);
const filesOf = (targetName: string, title: string) =>
  phase(targetName, title).props.files.map((file) => file.props.fileRef.getDisplayName());
const settingsOf = (name: string) =>
  target(name).buildConfigurationList.props.buildConfigurations.map(
    ({ props }) => props.buildSettings,
  );

describe('the widget’s target', () => {
  it('is embedded in the app and links JavaScriptCore', () => {
    expect(filesOf('SunnyTerraces', 'Embed Foundation Extensions')).toEqual(['SunnyWidget.appex']);
    expect(filesOf('SunnyWidget', 'PBXFrameworksBuildPhase')).toContain('JavaScriptCore.framework');
  });

  it('takes its ids from the settings, and runs wherever the app does', () => {
    const [appSettings] = settingsOf('SunnyTerraces');
    expect(appSettings.PRODUCT_BUNDLE_IDENTIFIER).toBe('nl.example.terraces');
    const expected = {
      PRODUCT_BUNDLE_IDENTIFIER: 'nl.example.terraces.widget',
      DEVELOPMENT_TEAM: 'ABCDE12345',
      CURRENT_PROJECT_VERSION: 7,
      IPHONEOS_DEPLOYMENT_TARGET: appSettings.IPHONEOS_DEPLOYMENT_TARGET,
    };
    expect(settingsOf('SunnyWidget')).toMatchObject([expected, expected]);
  });

  it.each([
    ['SunnyTerraces', { 'com.apple.developer.associated-domains': ['applinks:terraces.example'] }],
    ['SunnyWidget', {}],
  ])('%s has the App Group, and besides that only %o', (name, others) => {
    const [{ CODE_SIGN_ENTITLEMENTS }] = settingsOf(name);
    expect(readPlist(`ios/${CODE_SIGN_ENTITLEMENTS}`)).toEqual({
      'com.apple.security.application-groups': ['group.nl.example.terraces'],
      ...others,
    });
  });

  it('bundles a folder whose script and cells answer in JavaScriptCore', async () => {
    const [group] = target('SunnyWidget').fileSystemSynchronizedGroups;
    expect(group.props.explicitFolders).toEqual(['assets/timeline']);

    const nowMs = Date.parse('2027-06-21T10:00Z');
    const shared = formatSharedState({
      language: 'en',
      distanceUnit: 'm',
      location: { ...AMSTERDAM, at: new Date(nowMs).toISOString() },
      snapshot: takeSnapshot(openDataset(makePacked([makeTerrace()])), null, nowMs),
    });
    const request = { shared, nowMs, rowCount: 1, language: 'en' as const };
    const { timeline } = await runInJsc(app.path('targets/widget/assets/timeline'), request);
    expect(timeline.entries[0].rows).toMatchObject([{ name: 'Café De Zon' }]);
  });
});

describe('the app', () => {
  it('asks only for location when in use and to add a photo, with reasons in both languages', () => {
    const info = readPlist('ios/SunnyTerraces/Info.plist');
    expect(Object.keys(info).filter((key) => /Usage|BackgroundModes/.test(key))).toEqual([
      'NSLocationWhenInUseUsageDescription',
      'NSPhotoLibraryAddUsageDescription',
    ]);
    const reason = (language: string) =>
      app.read(`ios/SunnyTerraces/Supporting/${language}.lproj/InfoPlist.strings`);
    expect(reason('en')).toContain('stays on your phone');
    expect(reason('nl')).toContain('blijft op je telefoon');
    expect(reason('en')).toMatch(/NSPhotoLibraryAddUsageDescription = .*your photos/);
    expect(reason('nl')).toMatch(/NSPhotoLibraryAddUsageDescription = .*je foto/);
    expect(app.read('ios/Podfile')).toMatch(/setup_permissions\(\[\s*'LocationWhenInUse',?\s*\]\)/);
  });

  it('opens the widget’s links', () => {
    const [{ CFBundleURLSchemes }] = readPlist('ios/SunnyTerraces/Info.plist').CFBundleURLTypes;
    expect(CFBundleURLSchemes).toContain('sunnyterraces');
  });

  it.each(['ios/SunnyTerraces', 'targets/widget'])(
    '%s declares no tracking, and why it uses the App Group',
    (folder) => {
      expect(readPlist(`${folder}/PrivacyInfo.xcprivacy`)).toMatchObject({
        NSPrivacyTracking: false,
        NSPrivacyCollectedDataTypes: [],
        NSPrivacyAccessedAPITypes: [
          { NSPrivacyAccessedAPITypeReasons: expect.arrayContaining(['1C8F.1']) },
        ],
      });
    },
  );

  it('keeps its App Group and addresses when Xcode builds it without the settings', async () => {
    const node = '../../node_modules/expo-constants/scripts/with-node.sh';
    const env = { PODS_ROOT: app.path('ios/SunnyTerraces') };
    expect(await app.extraWithoutSettings(node, env)).toMatchObject(EXTRA);
  });

  it('has the scene life cycle that iOS 27 demands, with links still handed to React Native', () => {
    const { UIApplicationSceneManifest } = readPlist('ios/SunnyTerraces/Info.plist');
    expect(UIApplicationSceneManifest.UISceneConfigurations).toMatchObject({
      UIWindowSceneSessionRoleApplication: [{ UISceneDelegateClassName: 'EXExpoAppSceneDelegate' }],
    });
    const delegate = app.read('ios/SunnyTerraces/AppDelegate.swift');
    expect(delegate).toContain('ExpoReactNativeFactoryProvider');
    expect(delegate).not.toContain('startReactNative');
    // The scene passes links and activities on to these two.
    expect(delegate).toContain('RCTLinkingManager.application(app, open: url');
    expect(delegate).toContain('RCTLinkingManager.application(application, continue: userActivity');
  });

  it('keeps its storage and the App Group out of backups', () => {
    expect(readPlist('ios/SunnyTerraces/Info.plist').RCTAsyncStorageExcludeFromBackup).toBe(true);
    expect(app.read('ios/SunnyTerraces/AppDelegate.swift')).toMatch(
      /GroupIdentifier: "group\.nl\.example\.terraces"[^}]*isExcludedFromBackup = true/,
    );
  });

  it('links Apple’s map and not MapLibre', async () => {
    const libraries = Object.keys(await app.linkedLibraries());
    expect(libraries.filter((name) => /map|widget/.test(name))).toEqual(['react-native-maps']);
  });
});

describe('Xcode’s check of the dataset', () => {
  const build = (CONFIGURATION: string) => {
    const { shellScript } = phase('SunnyTerraces', 'Check the dataset').props;
    return app.run('/bin/sh', ['-c', shellScript], { cwd: 'ios', env: { CONFIGURATION } });
  };
  const country = Array.from({ length: 340 }, (_, n) =>
    makeTerrace({ name: `Terrace ${n}`, municipality: `Town ${n}` }),
  );
  const builtAt = new Date().toISOString().slice(0, 10);
  const sourcesOf = (date) => [{ name: 'Map', credit: 'Made up', date }];

  it('passes a fresh national dataset', async () => {
    app.bundle(makePacked(country, { builtAt, sources: sourcesOf(builtAt) }));
    await expect(build('Release')).resolves.toMatchObject({ stderr: '' });
  });

  it.each([
    ['demo town', makePacked(country, { builtAt, demo: { blocks: [], canals: [] } })],
    ['not national', makePacked(country.slice(0, 5), { builtAt })],
    ['over a year old', makePacked(country, { builtAt, sources: sourcesOf('2019') })],
    [
      'estimated heights',
      makePacked(
        country.map((each) => ({ ...each, heights: 'estimated' })),
        { builtAt },
      ),
    ],
    ['Cannot use', { terraces: [] }],
  ])('stops a release and says "%s", but lets a debug build go on', async (reason, packed) => {
    app.bundle(packed);
    await expect(build('Release')).rejects.toMatchObject({
      stderr: expect.stringContaining(reason),
    });
    await expect(build('Debug')).resolves.toMatchObject({ stderr: '' });
  });
});
