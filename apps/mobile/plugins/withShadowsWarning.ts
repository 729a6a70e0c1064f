import type { ConfigPlugin } from 'expo/config-plugins';
import { builtSetting } from './withFixedSettings';

/** Expo reads the app config several times in one command, also from processes of its own. */
const HAS_WARNED = 'SUNNY_WARNED_OF_SHADOWS';

/** Says once that a phone build has no shadow tiles. The web app is given its tiles later. */
const withShadowsWarning: ConfigPlugin = (config) => {
  const hasTiles = builtSetting(config, 'shadowsUrl') !== undefined;
  if (!hasTiles && !process.argv.includes('web') && !process.env[HAS_WARNED]) {
    process.env[HAS_WARNED] = '1';
    console.warn(
      'No shadow tiles: this phone build will draw no shade, and take no corrections or spots. Set SUNNY_SHADOWS to their URL, or SUNNY_PUBLIC_URL to the web app that carries them.',
    );
  }
  return config;
};

export default withShadowsWarning;
