import type { AppSettings } from '@sunny/settings';
import Constants from 'expo-constants';
import { version } from '../../package.json';

/** On phones the settings are fixed when the app is built, in the app config's `extra.settings`. */
const built = (Constants.expoConfig?.extra?.settings ?? {}) as Partial<
  Record<keyof AppSettings, unknown>
>;

// Expo serialises a null in the app config as {}, so only a string counts.
const url = (value: unknown) => (typeof value === 'string' ? value : null);

export const appConfig: AppSettings & { version: string; hasPages: boolean } = {
  forecastUrl: url(built.forecastUrl),
  geocoderUrl: url(built.geocoderUrl),
  tilesUrl: url(built.tilesUrl),
  glyphsUrl: url(built.glyphsUrl),
  photoUrl: url(built.photoUrl),
  shadowsUrl: url(built.shadowsUrl),
  publicUrl: url(built.publicUrl),
  contact: url(built.contact),
  /** A site has a page for each terrace when it knows its public address. */
  hasPages: url(built.publicUrl) !== null,
  version,
};
