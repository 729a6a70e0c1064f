// Bundles the app for iOS and Android, which catches imports that only the web accepts.
import { inRoot, runExpo, runNode } from './checkout.js';

await runNode(['scripts/dataset.js', 'ensure', '--out', 'apps/mobile/generated/dataset.json']);
// What a release gives to Hermes's compiler, and what any engine can run.
const asScript = ['--no-bytecode', '--no-minify'];
const platforms = ['--platform', 'ios', '--platform', 'android'];
await runExpo(['export', ...platforms, ...asScript, '--output-dir', inRoot('dist/phones')], {
  EXPO_OFFLINE: '1',
});
