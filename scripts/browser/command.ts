import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import path from 'node:path';
import { createInterface } from 'node:readline';

export type EnvVariables = Record<string, string>;

// Playwright loads this folder as CommonJS for the browser tests, and tsx for the benchmark. On
// Node 20, tsx gives a wrong __dirname.
const ROOT = path.resolve(__filename, '../../..');

/** The global setup's bundle, app and dataset; of the developer's own settings, nothing else. */
function environment(settings: EnvVariables) {
  const inherited = Object.entries(process.env).filter(([name]) =>
    /^(?!SUNNY_|PORT$)|^SUNNY_(WEB_APP|DATASET)$/.test(name),
  );
  return { ...Object.fromEntries(inherited), SUNNY_OFFLINE: '1', ...settings } as NodeJS.ProcessEnv;
}

/** Runs one of the checkout's scripts and returns what it printed. */
export const runScript = (script: string, args: string[] = [], settings: EnvVariables = {}) =>
  execFileSync(process.execPath, [path.join(ROOT, 'scripts', script), ...args], {
    env: environment(settings),
    encoding: 'utf8',
    maxBuffer: Infinity,
    stdio: ['ignore', 'pipe', 'inherit'],
  }).trim();

export const runCommand = (args: string[], settings?: EnvVariables) =>
  runScript('dataset.js', args, settings);

/** Starts `serve` on a free port, from this checkout or another. */
export async function startServer(settings: EnvVariables = {}, root = ROOT) {
  const child = spawn(process.execPath, [path.join(root, 'scripts/dataset.js'), 'serve'], {
    env: environment({ PORT: '0', ...settings }),
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  const closed = once(child, 'close');
  const stop = async () => {
    child.kill();
    await closed;
  };
  for await (const line of createInterface(child.stdout)) {
    const url = /http:\S+/.exec(line)?.[0];
    if (url) return { url, stop };
  }
  throw new Error('The server stopped before it printed its address.');
}
