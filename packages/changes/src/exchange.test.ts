import { openDataset } from '@sunny/terraces';
import { flatHorizon, makePacked, makeTerrace } from '@sunny/terraces/testing';
import { expect, test } from 'vitest';
import { changeOf, correctDataset, editFor, reviewOf } from '.';

const PIN = { lat: 52.09292, lon: 5.119 };
const SQUARE = { lat: 52.0931, lon: 5.1187, radiusM: 8 };
const listed = () => openDataset(makePacked([makeTerrace({ id: 'n1', name: 'De Beurs', ...PIN })]));
const horizon = flatHorizon(10);
const seat = {
  ...SQUARE,
  horizon,
  horizonMost: horizon,
  horizonSome: horizon,
  heights: 'measured',
  version: '1',
};

function after(request) {
  const dataset = listed();
  const { kept } = editFor(correctDataset(dataset, []), request, '2027-06-21T22:30:00.000Z');
  return correctDataset(dataset, kept);
}
const changesOf = ({ applied }) => [...applied.values()].map(changeOf);

test.each([
  { change: 'moved', terraceId: 'n1', seat },
  { change: 'closed', terraceId: 'n1' },
  { change: 'added', name: 'Nieuw', category: 'bar', seat },
])('a terrace that is $change is a proposal for others, and settled for its sender', (request) => {
  const sender = after(request);
  const changes = changesOf(sender);
  expect(changes).toMatchObject([{ change: request.change, date: '2027-06-22' }]);
  expect(JSON.stringify(changes)).not.toMatch(/horizon|22:30/);
  expect(reviewOf(correctDataset(listed(), []), changes).proposals).toHaveLength(1);
  expect(reviewOf(sender, changes)).toMatchObject({
    proposals: [],
    settledIds: [changes[0].terraceId],
  });
});

test('adding what is listed already is sent as a move of that listing', () => {
  const sender = after({ change: 'added', name: 'de beurs', category: 'cafe', seat });
  expect(changesOf(sender)).toMatchObject([
    { change: 'moved', terraceId: 'n1', pin: PIN, seat: SQUARE },
  ]);
});

test('a change finds its terrace under a new id, and an addition cannot claim a listing’s id', () => {
  const { proposals, unlistedCount } = reviewOf(correctDataset(listed(), []), [
    { change: 'closed', terraceId: 'old', name: 'De Beurs', pin: PIN },
    { change: 'added', terraceId: 'n1', name: 'Anders', category: 'bar', pin: PIN, seat: SQUARE },
    { change: 'closed', terraceId: 'n2', name: 'Onbekend', pin: PIN },
  ]);
  expect(proposals.map(({ terrace }) => terrace?.id)).toEqual(['n1', undefined]);
  expect(unlistedCount).toBe(1);
});
