import { writeFileSync } from 'node:fs';
import path from 'node:path';
import { contains } from '@sunny/venues';
import { expect, test } from 'vitest';
import { temporaryFolder } from '../../../test/fixtures';
import { silentProgress } from '../../Progress';
import { dataBlock, headerBlock } from '../testing/writePbf';
import { OsmExtract } from './OsmExtract';

async function featuresOf(...blocks) {
  const file = path.join(temporaryFolder(), 'own.osm.pbf');
  writeFileSync(file, Buffer.concat([headerBlock(), ...blocks.map(dataBlock)]));
  const extract = new OsmExtract(file, silentProgress);
  const isTagged = (tags) => Object.keys(tags).length > 0;
  const features = await extract.points('osmPoints', isTagged);
  for await (const some of extract.areasAndLines('osmVenues', isTagged)) features.push(...some);
  return features;
}

const placeAt = (x, y) => ({ lon: 5 + x / 1e4, lat: 52 + y / 1e4 });

test.each([
  [['outer', 'inner', 'outer', 'outer']],
  [['outer', '', 'outer', '']],
  [['', '', '', '']],
  [['inner', 'outer', 'inner', 'inner']],
])(
  'rings with the roles %j give a block, its yard, a shed in that, and an annex',
  async (roles) => {
    const squares = [
      [0, 9],
      [2, 7],
      [4, 5],
      [9, 12],
    ];
    const nodes = squares
      .flatMap(([low, high]) => [
        placeAt(low, low),
        placeAt(high, low),
        placeAt(high, high),
        placeAt(low, high),
      ])
      .map((place, i) => ({ id: i + 1, ...place }));
    const ways = squares.map((_, i) => ({
      id: i + 1,
      refs: [1, 2, 3, 4, 1].map((n) => 4 * i + n),
    }));
    const members = roles.map((role, i) => ({ ref: i + 1, role }));
    const [{ geometry }] = await featuresOf(nodes, ways, [
      { id: 1, members, tags: { type: 'multipolygon' } },
    ]);
    const isBuilt = [1, 3, 4.5, 10].map((at) => contains(geometry, placeAt(at, at)));
    expect(isBuilt).toEqual([true, false, true, true]);
  },
);

test('new objects from an editor are read, and get no id', async () => {
  const nodes = [
    { id: -1, ...placeAt(0, 0) },
    { id: -4, ...placeAt(1, 1), tags: { amenity: 'cafe' } },
    { id: 7, ...placeAt(2, 0), tags: { amenity: 'bar' } },
  ];
  const features = await featuresOf(nodes, [{ id: -3, refs: [-1, 7], tags: { highway: 'path' } }]);
  expect(features.map(({ id }) => id)).toEqual([undefined, 'node/7', undefined]);
  expect(features[2].geometry.coordinates).toEqual([
    [5, 52],
    [5.0002, 52],
  ]);
});
