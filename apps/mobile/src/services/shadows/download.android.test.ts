import { fakeNetwork } from '../../../test/fakes/fakeNetwork';
import { SHADOWS_URL } from '../../../test/hostTiles';
import { download } from './download';

test('a file that ends before its length is a lost connection, and not a damaged file', async () => {
  const body = Uint8Array.of(1, 2, 3);
  const downloadWith = (headers) => {
    fakeNetwork.shadows = () => ({ body, headers });
    return download(`${SHADOWS_URL}tile.bin`, 1000);
  };
  expect(await downloadWith({ 'content-length': '4' })).toBe('unreachable');
  expect(await downloadWith({ 'content-length': '3' })).toEqual(body);
  expect(await downloadWith({})).toEqual(body);
});
