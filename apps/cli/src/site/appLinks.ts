import type { StoreSettings } from '@sunny/settings';
import { appLinkPaths } from '@sunny/settings/siteFiles';
import type { Site } from './assembleSite';

/**
 * The host's consent that its links open the phone apps: a file for each app whose signer is known.
 * Both systems look for these at the host's root only.
 */
export function appLinkFiles(publicUrl: string | null, store: StoreSettings): Site {
  const files = new Map<string, Buffer>();
  if (!publicUrl?.startsWith('https:')) return files;
  const add = (name: string, content: unknown) =>
    files.set(`.well-known/${name}`, Buffer.from(JSON.stringify(content)));
  const { bundleId, appleTeamId, androidFingerprint } = store;

  if (appleTeamId) {
    const components = appLinkPaths(new URL(publicUrl).pathname).map(({ path, pathPrefix }) => ({
      '/': path ?? `${pathPrefix}*`,
    }));
    const details = [{ appIDs: [`${appleTeamId}.${bundleId}`], components }];
    add('apple-app-site-association', { applinks: { details } });
  }
  if (androidFingerprint) {
    const target = {
      namespace: 'android_app',
      package_name: bundleId,
      sha256_cert_fingerprints: [androidFingerprint],
    };
    add('assetlinks.json', [{ relation: ['delegate_permission/common.handle_all_urls'], target }]);
  }
  // GitHub Pages would otherwise leave out a folder whose name starts with a dot.
  if (files.size > 0) files.set('.nojekyll', Buffer.alloc(0));
  return files;
}
