import { appLinkPaths } from '@sunny/settings/siteFiles';
import type { ConfigPlugin } from 'expo/config-plugins';
import { builtSetting } from './withFixedSettings';

/**
 * Has shared https links open the app. Both systems first look for the host's consent, in the files
 * that `site` writes.
 */
const withAppLinks: ConfigPlugin = (config) => {
  const publicUrl = builtSetting(config, 'publicUrl');
  if (!publicUrl?.startsWith('https:')) return config;
  const { hostname, pathname } = new URL(publicUrl);
  const filter = {
    action: 'VIEW',
    autoVerify: true,
    category: ['BROWSABLE', 'DEFAULT'],
    data: appLinkPaths(pathname).map((paths) => ({ scheme: 'https', host: hostname, ...paths })),
  };
  return {
    ...config,
    ios: { ...config.ios, associatedDomains: [`applinks:${hostname}`] },
    android: { ...config.android, intentFilters: [filter] },
  };
};

export default withAppLinks;
