import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { writeArrayBuffer } from 'geotiff';
import { expect, test } from 'vitest';
import { runCommand } from '../../../test/command';
import { formatDownloadReport } from '../download';
import { setUpDownload } from '../testing/setUpDownload';
import { exception, htmlError } from '../testing/standIns';
import { SAMPLE_TOWN } from '../testing/sampleTown';
import { decodeScan, encodeScan, levelAt } from './scanImage';

const SCANNED = { ...SAMPLE_TOWN, scan: [[[-500, -500, 500, 500], 9.03, 1.5]] };

async function levelsAt(out, x, y) {
  const levels = [];
  for (const layer of ['surface', 'terrain']) {
    const folder = path.join(out, layer, 'ahn');
    for (const name of readdirSync(folder)) {
      const image = await decodeScan(readFileSync(path.join(folder, name)));
      const cellM = (image.box[2] - image.box[0]) / image.width;
      const levelM = levelAt(image, 121_000 + x, 487_000 + y);
      if (!Number.isNaN(levelM)) levels.push([layer, cellM, levelM]);
    }
  }
  return levels;
}

test('the scan is kept within 80 m of the venues, once, and no further', async () => {
  const { run, out } = await setUpDownload(SCANNED);
  await run();
  const both = [
    ['surface', 0.5, 9],
    ['terrain', 1, 1.5],
  ];
  // From the permit at -20, -62.
  expect(await levelsAt(out, -20, -140)).toEqual(both);
  expect(await levelsAt(out, 0, 0)).toEqual(both);
  expect(await levelsAt(out, -90, -130)).toEqual([]);
});

test("PDOK's own no-data value is no height", async () => {
  const values = Float32Array.of(3.4028235e38, -2.5);
  const tiff = writeArrayBuffer(values, { width: 2, height: 1 });
  expect([...(await decodeScan(new Uint8Array(tiff))).levelsM]).toEqual([NaN, -2.5]);
});

const elsewhere = { box: [0, 0, 1, 1], width: 1, height: 1, levelsM: Float32Array.of(1) };
test.each([
  ['is refused', 'fail', () => exception('No such coverage'), 'No such coverage'],
  ['stays busy', 'failLater', () => htmlError(503, 'Busy'), 'answered 503'],
  ['is an error page', 'failLater', () => htmlError(200, 'Log in'), 'no GeoTIFF'],
  ['is cut off', 'failLater', ({ body }) => ({ body: body.subarray(0, -9) }), 'damaged GeoTIFF'],
  ['lies elsewhere', 'failLater', () => ({ body: encodeScan(elsewhere) }), 'sent RD box 0,0,1,1'],
])(
  'if the scan %s, the report says so, and the next run adds only it',
  async (_, when, spoil, cause) => {
    const { run, standIns, layer, [when]: fail } = await setUpDownload(SCANNED);
    fail('scan', spoil);
    const report = formatDownloadReport(await run());
    expect(report).toMatch(/Missing\n {2}The laser scan in 4 of 4 squares/);
    expect(report).toContain(cause);
    expect(await layer('buildings')).toHaveLength(62);

    standIns.fault = undefined;
    const { traffic, missing, counts } = await run();
    expect([[...traffic.keys()], missing, counts.get('surface')]).toEqual([
      ["PDOK's laser scan"],
      [],
      4,
    ]);
  },
);

test('sources without their scan still build, into a dataset that says so', async () => {
  const { run, out, folder } = await setUpDownload(SCANNED);
  await run({ env: { SUNNY_SCAN_URL: '' } });
  const build = ['build', '--sources', out, '--out', path.join(folder, 'dataset.json')];
  expect((await runCommand(build)).exitCode).toBe(0);
  expect(JSON.parse(readFileSync(build.at(-1), 'utf8')).missingScanShare).toBe(1);
});

test('a scan that turns busy is waited out', async () => {
  const { run, fail, requestsTo, backOffs } = await setUpDownload(SCANNED);
  fail('scan', () => (requestsTo('scan').length > 4 ? htmlError(503, 'Busy') : undefined), 15);
  expect((await run()).missing).toEqual([]);
  expect(backOffs).toContain(600_000);
});

test('one square that always fails costs no other, and little time', async () => {
  const { run, failLater, backOffs } = await setUpDownload(SCANNED);
  let bad;
  failLater('scan', (_, { url }) =>
    (bad ??= url.href) === url.href ? htmlError(500, 'Oops') : undefined,
  );
  const { missing, counts } = await run();
  expect(missing).toEqual([expect.stringContaining('1 of 4 squares')]);
  expect([counts.get('surface'), counts.get('terrain')]).toEqual([3, 4]);
  expect(backOffs).toEqual([5000, 10_000, 5000, 10_000]);
});

test('a refresh during which the scan fails keeps the last one', async () => {
  const { run, fail, published } = await setUpDownload(SCANNED);
  await run();
  const good = published();
  fail('scan', () => htmlError(503, 'Busy'));
  await run({ refresh: true });
  expect(published()).toEqual(good);
});
