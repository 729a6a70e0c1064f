import { tilesOf } from '@sunny/shadows/testing';
import { at, townOf } from '@sunny/skyline/testing';
import { fakeNetwork } from './fakes/fakeNetwork';
import { fakeRelease } from './fakes/fakeRelease';

export const SHADOWS_URL = 'https://shadows.test/';

/** Puts a town's shadow tiles on the app's host. The bundled dataset is of 2027-06-01. */
export function hostTiles(town: Parameters<typeof townOf>[0], builtAt = '2027-06-02') {
  const { files, indexJson } = tilesOf(townOf(town), at(0, 0));
  indexJson.shadows.dataset.builtAt = builtAt;
  files.set('shadows.json', Uint8Array.from(Buffer.from(JSON.stringify(indexJson))));
  fakeRelease.config.shadowsUrl = SHADOWS_URL;
  fakeNetwork.shadows = (_, path) => {
    const body = files.get(path.slice(1));
    return body ? { body } : { status: 404 };
  };
  return files;
}
