import fs from 'node:fs';
import path from 'node:path';
import { inRoot } from './checkout.js';

/**
 * Adds the scripts and the picture of the site's plain pages to an export of the web app.
 * @param {string} folder
 */
export async function exportPageAssets(folder) {
  const { build } = await import('esbuild');
  const outdir = path.join(folder, 'pages');
  await build({
    entryPoints: ['page', 'card'].map((name) => inRoot(`apps/mobile/pageScripts/${name}.ts`)),
    outdir,
    bundle: true,
    minify: true,
    target: 'es2022',
  });
  fs.cpSync(inRoot('apps/mobile/assets/preview.png'), path.join(outdir, 'preview.png'));
}
