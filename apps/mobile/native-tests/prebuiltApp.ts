import { makePacked, makeTerrace } from '@sunny/terraces/testing';
import { execFile } from 'node:child_process';
import { cpSync, mkdirSync, readFileSync, symlinkSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { promisify } from 'node:util';
import { beforeAll } from 'vitest';
import { temporaryFolder } from './temporaryFolder';

const ROOT = join(import.meta.dirname, '../../..');
const NOT_IN_GIT =
  /apps\/mobile\/(ios|android|generated|dist|node_modules|test-results|\.expo|targets\/widget\/assets)$/;
const ENV = {
  CI: '1',
  EXPO_OFFLINE: '1',
  EXPO_NO_TELEMETRY: '1',
  SUNNY_BUNDLE_ID: 'nl.example.terraces',
  SUNNY_APPLE_TEAM_ID: 'ABCDE12345',
  SUNNY_BUILD_NUMBER: '7',
  SUNNY_PUBLIC_URL: 'https://terraces.example/sun/',
  SUNNY_FORECAST_URL: 'http://127.0.0.1:9/forecast',
};

export const EXTRA = {
  appGroup: 'group.nl.example.terraces',
  settings: { publicUrl: ENV.SUNNY_PUBLIC_URL, forecastUrl: ENV.SUNNY_FORECAST_URL },
};

/** A copy of the app with a dataset of one terrace, after `expo prebuild` for one platform. */
export function prebuiltApp(platform: 'ios' | 'android') {
  const copy = temporaryFolder();
  const path = (name: string) => join(copy, 'apps/mobile', name);
  const read = (name: string) => readFileSync(path(name), 'utf8');
  const run = (command: string, args: string[], { cwd = '', env = {} } = {}) =>
    promisify(execFile)(command, args, { cwd: path(cwd), env: { ...process.env, ...ENV, ...env } });
  const runBin = (name: string, args: string[]) => run(join(ROOT, 'node_modules/.bin', name), args);

  function bundle(packed: unknown) {
    const file = path('generated/dataset.json');
    mkdirSync(dirname(file), { recursive: true });
    writeFileSync(file, JSON.stringify(packed));
  }

  /** The folders of the React Native libraries that the native build links, by name. */
  async function linkedLibraries(): Promise<Record<string, { root: string }>> {
    const args = ['react-native-config', '--json', '--platform', platform];
    return JSON.parse((await runBin('expo-modules-autolinking', args)).stdout).dependencies;
  }

  /** The app config's `extra` as a native build reads it, without the settings of prebuild's shell. */
  async function extraWithoutSettings(node: string, env: object) {
    const unset = Object.keys(ENV).flatMap((name) => (/^SUNNY/.test(name) ? [[name, '']] : []));
    const script = '../../node_modules/expo-constants/scripts/getAppConfig.js';
    await run(node, [script, '.', 'generated'], { env: { ...Object.fromEntries(unset), ...env } });
    return JSON.parse(read('generated/app.config')).extra;
  }

  beforeAll(async () => {
    const filter = (source: string) => !NOT_IN_GIT.test(source);
    cpSync(join(ROOT, 'apps/mobile'), path(''), { recursive: true, filter });
    for (const name of ['node_modules', 'scripts', 'tsconfig.base.json']) {
      symlinkSync(join(ROOT, name), join(copy, name));
    }
    bundle(makePacked([makeTerrace()]));
    await runBin('expo', ['prebuild', '--no-install', '--platform', platform]);
  });

  return { path, read, run, runBin, bundle, extraWithoutSettings, linkedLibraries };
}
