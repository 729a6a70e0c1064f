import { writeFileSync } from 'node:fs';
import path from 'node:path';
import fc from 'fast-check';
import { expect, onTestFinished, test, vi } from 'vitest';
import { currentTime } from '../../clock';
import { UserError } from '../../UserError';
import { extractOf } from '../testing/geofabrikStandIn';
import { isCheck, setUpDownload } from '../testing/setUpDownload';
import { htmlError } from '../testing/standIns';
import { SAMPLE_TOWN } from '../testing/sampleTown';
import { dataBlock, headerBlock } from '../testing/writePbf';
import { NodePositions } from './NodePositions';

vi.mock('../../clock', { spy: true });

const isExtract = ({ url }) => url.pathname.endsWith('261230.osm.pbf');
const breakOff = (good, asked) => (isExtract(asked) ? { ...good, isBrokenOff: true } : undefined);
const pathsOf = (requests) => requests.map(({ url }) => url.pathname);

const isTransfer = (asked) => !isCheck(asked) && asked.url.pathname.endsWith('.pbf');
const transfersOf = ({ requestsTo }) => pathsOf(requestsTo('osm').filter(isTransfer));
const notFound = htmlError(404, 'Not Found');
const onlyAt = (pattern, spoil) => (good, asked) =>
  pattern.test(asked.url.pathname) ? spoil(good, asked) : undefined;

function setUpIn(province) {
  const [town] = SAMPLE_TOWN.municipalities;
  const properties = { ...town.properties, ligt_in_provincie_naam: province };
  return setUpDownload({ ...SAMPLE_TOWN, municipalities: [{ ...town, properties }] });
}

test.each([
  ['Noord-Holland', '/osm/netherlands/noord-holland/noord-holland-261230.osm.pbf'],
  ['Fryslân', '/osm/netherlands/friesland/friesland-261230.osm.pbf'],
  ['../Atlantis', '/osm/netherlands/netherlands-261230.osm.pbf'],
])('a municipality in %s reads %s', async (province, file) => {
  const download = await setUpIn(province);
  await download.run();
  expect(transfersOf(download)).toEqual([file]);
});

test.each([
  ['-latest answers 404', onlyAt(/latest/, () => notFound), 'utrecht/utrecht-270301'],
  [
    '-latest redirects to itself',
    onlyAt(/latest/, (_, { url }) => ({ status: 302, headers: { Location: url.href }, body: '' })),
    'utrecht/utrecht-270301',
  ],
  [
    'the newest files are gone',
    onlyAt(/261230|270301|270228/, () => notFound),
    'utrecht/utrecht-270227',
  ],
  ['the province is gone', onlyAt(/utrecht/, () => notFound), 'netherlands-261230'],
])('it takes another file when %s', async (_, spoil, name) => {
  vi.mocked(currentTime).mockReturnValue(Date.parse('2027-03-01T12:00Z'));
  onTestFinished(() => vi.mocked(currentTime).mockReset());
  const download = await setUpIn('Utrecht');
  download.fail('osm', spoil);
  await download.run();
  expect(transfersOf(download)).toEqual([`/osm/netherlands/${name}.osm.pbf`]);
  expect(await download.layer('venues')).toHaveLength(5);
});

test('a file that disappears halfway is replaced by another', async () => {
  const download = await setUpIn('Utrecht');
  let isGone = false;
  download.fail(
    'osm',
    onlyAt(/261230.osm.pbf$/, (good, asked) => {
      if (isGone) return notFound;
      isGone = isTransfer(asked);
      return isGone ? { ...good, isBrokenOff: true } : undefined;
    }),
  );
  await download.run();
  expect(transfersOf(download).at(-1)).not.toContain('261230');
  expect(await download.layer('venues')).toHaveLength(5);
});

test.each([
  ['with the older layout', 'mirror/', 'mirror/netherlands-latest.osm.pbf'],
  ['that is one file', 'nl.osm.pbf', 'nl.osm.pbf'],
])('a mirror %s works', async (_, setting, name) => {
  const { run, fail, layer, sources, standIns } = await setUpDownload();
  const file = {
    headers: { 'Content-Type': 'application/octet-stream' },
    body: await extractOf(sources),
  };
  fail('osm', (_, { url }) => (url.pathname === `/osm/${name}` ? file : notFound));
  await run({ env: { SUNNY_OSM_URL: `${standIns.env.SUNNY_OSM_URL}/${setting}` } });
  expect(await layer('venues')).toHaveLength(5);
});

test.each([
  ['cut off', (body) => body.subarray(0, -20), /has \d+ of its \d+ bytes/],
  ['damaged', (body) => Buffer.from(body).fill(7, 900, 950), /is cut off or damaged/],
])(
  'without a hash, a file that is %s is refused and then fetched anew',
  async (_, spoil, message) => {
    const { run, fail, layer } = await setUpDownload();
    const withoutHash = onlyAt(/md5$/, () => notFound);
    fail('osm', (good, asked) =>
      isTransfer(asked) ? { ...good, body: spoil(good.body) } : withoutHash(good, asked),
    );
    await expect(run()).rejects.toThrow(message);
    fail('osm', withoutHash);
    await run();
    expect(await layer('venues')).toHaveLength(5);
  },
);

test('a transfer that breaks off goes on from its last byte', async () => {
  const { run, failLater, requestsTo, layer } = await setUpDownload();
  failLater('osm', breakOff, 2);
  await run();
  const ranges = requestsTo('osm')
    .filter(isTransfer)
    .map(({ headers }) => headers.range);
  const [none, first, second] = ranges.map((range) => Number(/\d+/.exec(range ?? '0')));
  expect([none, first > 0, second > first]).toEqual([0, true, true]);
  expect(await layer('venues')).toHaveLength(5);
});

test('a server that ignores the range gives the whole file again', async () => {
  const { run, failLater, layer } = await setUpDownload();
  let whole;
  failLater('osm', (good, asked) => {
    if (!isExtract(asked)) return undefined;
    return whole ?? breakOff((whole = good), asked);
  });
  await run();
  expect(await layer('venues')).toHaveLength(5);
});

/** Stand-ins whose server can be given the next day's extract. */
async function setUpChange() {
  const today = await setUpDownload();
  const tomorrow = await setUpDownload({ ...SAMPLE_TOWN, venues: SAMPLE_TOWN.venues.slice(1) });
  const get = async (name) => {
    const reply = await fetch(
      `${tomorrow.standIns.env.SUNNY_OSM_URL}/netherlands/netherlands-261230.${name}`,
    );
    return Buffer.from(await reply.arrayBuffer());
  };
  const [file, md5] = [await get('osm.pbf'), await get('osm.pbf.md5')];
  const changed = (good, asked) => {
    if (asked.url.pathname.endsWith('md5')) return { body: md5 };
    if (!isExtract(asked)) return undefined;
    const start = Number(/\d+/.exec(asked.headers.range ?? '0'));
    const range = { 'Content-Range': `bytes ${start}-${file.length - 1}/${file.length}` };
    return { status: 206, headers: { ...good.headers, ...range }, body: file.subarray(start) };
  };
  return { ...today, changed };
}

test('an extract that changes during a resume is fetched anew', async () => {
  const { run, fail, changed, layer } = await setUpChange();
  let hasBroken = false;
  fail('osm', (reply, asked) => {
    if (hasBroken) return changed(reply, asked);
    hasBroken = isTransfer(asked);
    return hasBroken ? breakOff(reply, asked) : undefined;
  });
  await run();
  expect(await layer('venues')).toHaveLength(4);
});

test("the part of yesterday's extract is not joined to today's", async () => {
  const { run, fail, failLater, changed, layer, notes } = await setUpChange();
  failLater('osm', (good, asked) =>
    asked.headers.range ? { status: 400, body: '' } : breakOff(good, asked),
  );
  await expect(run()).rejects.toThrow('answered 400');
  fail('osm', changed);
  await run();
  expect(notes.join()).toContain('has changed, so it starts anew');
  expect(await layer('venues')).toHaveLength(4);
});

test('--osm gives the same sources without Geofabrik, and says so if it has no date', async () => {
  const { run, sources, folder, published, standIns, requestsTo } = await setUpDownload();
  await run();
  const fetched = published();
  standIns.log.length = 0;
  const osm = path.join(folder, 'own.osm.pbf');
  writeFileSync(osm, await extractOf(sources));
  await run({ osm, refresh: true, env: { SUNNY_OSM_URL: '' } });
  expect([published(), requestsTo('osm')]).toEqual([fetched, []]);

  writeFileSync(osm, await extractOf(sources, null));
  expect((await run({ osm })).missing).toEqual([expect.stringContaining("OpenStreetMap's date")]);
});

const nodes = (...ids) => dataBlock(ids.map((id) => ({ id, lon: 4.9, lat: 52.37 })));
test.each([
  ['cut off', (good) => good.subarray(0, -30), 'it is cut off or damaged'],
  ['damaged', (good) => Buffer.from(good).fill(7, 900, 950), 'it is cut off or damaged'],
  ['XML', () => '<?xml version="1.0"?><osm/>', 'osmium cat'],
  ['empty', () => '', 'not an .osm.pbf'],
  ['without nodes', () => headerBlock('', 'LocationsOnWays'), 'hold their own locations'],
  ['unsorted', () => Buffer.concat([headerBlock(), nodes(2, 1)]), 'osmium sort'],
  ['of another place', () => Buffer.concat([headerBlock(), nodes(1)]), 'no venue in Amsterdam'],
])('an own extract that is %s fails clearly and leaves the sources', async (_, spoil, message) => {
  const { run, sources, folder, published } = await setUpDownload();
  await run();
  const good = published();
  const osm = path.join(folder, 'own.osm.pbf');
  writeFileSync(osm, spoil(await extractOf(sources)));
  const error = await run({ osm }).catch((caught) => caught);
  expect(error).toBeInstanceOf(UserError);
  expect(error.message).toContain(message);
  expect(published()).toEqual(good);
});

test('an extract without streets around the venues is reported', async () => {
  const { run } = await setUpDownload({ ...SAMPLE_TOWN, streets: [] });
  expect((await run()).missing).toEqual([expect.stringContaining('Streets around 7 of 7')]);
});

test('every stored node is found again, in any order, and no other', () => {
  const degrees = (limit) =>
    fc.integer({ min: -limit * 1e7, max: limit * 1e7 }).map((n) => n / 1e7);
  const node = fc.record({
    id: fc.integer({ min: 1, max: 2e10 }),
    lon: degrees(180),
    lat: degrees(90),
  });
  const someNodes = fc.uniqueArray(node, { selector: ({ id }) => id, size: 'large' });
  const property = fc.property(someNodes, fc.integer({ min: 1, max: 100 }), (all, blockSize) => {
    const positions = new NodePositions();
    const sorted = all.toSorted((a, b) => a.id - b.id);
    while (sorted.length > 0) positions.add(sorted.splice(0, blockSize));
    for (const { id, lon, lat } of all) {
      expect([positions.get(id), positions.get(id - 0.5)]).toEqual([[lon, lat], undefined]);
    }
  });
  fc.assert(property, { seed: 17, numRuns: 50 });
});
