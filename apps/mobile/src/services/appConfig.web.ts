import type { AppSettings } from '@sunny/settings';
import { version } from '../../package.json';

/** The page carries the settings, so that one export of the app serves with any of them. */
const page = JSON.parse(document.getElementById('settings')?.textContent ?? '') as AppSettings;

const resolve = (url: string) => new URL(url, document.baseURI).href;

export const appConfig: AppSettings & { version: string; hasPages: boolean } = {
  ...page,
  tilesUrl: page.tilesUrl && resolve(page.tilesUrl),
  shadowsUrl: page.shadowsUrl && resolve(page.shadowsUrl),
  publicUrl: page.publicUrl ?? resolve('.'),
  hasPages: page.publicUrl !== null,
  version,
};
