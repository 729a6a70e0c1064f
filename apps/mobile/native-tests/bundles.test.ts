// Jest runs the source with its libraries mocked. This runs what `npm run export:phones` bundled.
import { openDataset } from '@sunny/terraces';
import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect, it } from 'vitest';
import { temporaryFolder } from './temporaryFolder';

const ROOT = join(import.meta.dirname, '../../..');
const HERMES_COMPILER = {
  'linux x64': 'linux64-bin',
  'darwin x64': 'osx-bin',
  'darwin arm64': 'osx-bin',
}[`${process.platform} ${process.arch}`];

/** What Node and TypeScript's library have, and this React Native's Hermes has not. */
const LACKING_IN_HERMES = {
  'Array.prototype.toSorted': /\.toSorted\(/,
  'Array.fromAsync': /\bArray\.fromAsync\(/,
  'Object.groupBy': /\bObject\.groupBy\(/,
  'Map.groupBy': /\bMap\.groupBy\(/,
  FinalizationRegistry: /\bnew FinalizationRegistry\b/,
  Iterator:
    /\bIterator\.from\b|\.(keys|values|entries)\(\)\.(map|filter|take|drop|flatMap|reduce|toArray|forEach|some|every|find)\(/,
};

const dataset = openDataset(
  JSON.parse(readFileSync(join(ROOT, 'apps/mobile/generated/dataset.json'), 'utf8')),
);
const terrace = dataset.terraceAt(0);
const scratch = temporaryFolder();

const PINS = {
  ios: (views) => views.filter(({ type }) => type === 'RNMapsMarker'),
  android: (views) =>
    views
      .filter(({ type, props }) => type === 'MLRNGeoJSONSource' && props.id === 'dots')
      .flatMap(({ props }) => JSON.parse(props.data).features),
};
const textsOf = (views) => views.flatMap(({ props }) => props.text ?? []);

describe.each(['ios', 'android'])('the release bundle for %s', (platform) => {
  const folder = join(ROOT, 'dist/phones/_expo/static/js', platform);
  const bundle = join(folder, readdirSync(folder)[0]);

  it('uses nothing that Hermes lacks, in our code or a library’s', () => {
    const patterns = Object.values(LACKING_IN_HERMES);
    const lines = readFileSync(bundle, 'utf8').split('\n');
    const uses = lines.filter((line) => patterns.some((pattern) => pattern.test(line)));
    expect(uses.map((line) => line.trim().slice(0, 200))).toEqual([]);
  });

  it.runIf(HERMES_COMPILER)('compiles to Hermes bytecode', () => {
    const compiler = join(ROOT, 'node_modules/hermes-compiler/hermesc', HERMES_COMPILER, 'hermesc');
    const out = join(scratch, `${platform}.hbc`);
    execFileSync(compiler, ['-emit-binary', '-w', '-Og', '-out', out, bundle]);
    expect(readFileSync(out).length).toBeGreaterThan(1e6);
  });

  it('draws the first pins and a terrace’s page, with no error', () => {
    const request = {
      nowMs: Date.parse('2027-06-21T13:00+02:00'),
      lat: terrace.lat,
      lon: terrace.lon,
      link: `sunnyterraces://open?terrace=${encodeURIComponent(terrace.id)}`,
      lacking: Object.keys(LACKING_IN_HERMES),
      appConfig: { extra: { settings: {}, appGroup: 'group.nl.example.terraces' } },
    };
    const host = join(import.meta.dirname, 'phoneHost.js');
    // The shell reads its arguments as Latin-1.
    const args = [
      '--useJIT=false',
      host,
      '--',
      bundle,
      encodeURIComponent(JSON.stringify(request)),
    ];
    const output = execFileSync('jsc', args, { encoding: 'utf8', maxBuffer: Infinity });
    const { errors, atStart, afterLink } = JSON.parse(output);
    expect(errors).toEqual([]);
    expect(PINS[platform](atStart)).not.toEqual([]);
    expect(textsOf(atStart)).not.toContain('Directions');
    expect(textsOf(afterLink)).toEqual(expect.arrayContaining([terrace.name, 'Directions']));
  });
});
