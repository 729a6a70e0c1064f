import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { surveyTerrace } from '../survey';
import { area, at, block, line, metresOf, townOf } from '../testing/townOf';
import { estimatedSeats } from './estimatedSeats';

/** The share of the seats for which a test on their metres holds. */
function shareOf(seats, test) {
  const weigh = (list) => list.reduce((sum, seat) => sum + seat.weight, 0);
  return weigh(seats.filter((seat) => test(metresOf(seat)))) / weigh(seats);
}

const isIn = ([west, south, east, north], { x, y }) =>
  x > west && x < east && y > south && y < north;

/** A closed block around a courtyard, with a street along its north side at y = 6. */
const cityBlock = (...venue) => ({
  buildings: [
    ...venue,
    block([-25, -14, -4, 0], 12),
    block([4, -14, 25, 0], 12),
    block([-60, -60, -25, 0], 12),
    block([25, -60, 60, 0], 12),
    block([-25, -60, 25, -28], 12),
    block([-60, 12, 60, 40], 12),
  ],
  streets: [['residential', line([-60, 6], [60, 6])]],
});

describe('estimated seats', () => {
  it('move a venue 3 m inside its building outdoors, and say so', () => {
    const scene = townOf(cityBlock(block([-4, -14, 4, 0], 12)));
    const result = surveyTerrace(scene, at(0, -3));
    expect(result.position).toBe('estimated');
    expect(isIn([-4, 0.3, 4, 4], metresOf(result))).toBe(true);
  });

  it('are on the street side, also when the courtyard is nearer', () => {
    const seats = estimatedSeats(townOf(cityBlock(block([-4, -14, 4, 0], 12))), at(0, -11));
    expect(shareOf(seats, ({ y }) => y > 0)).toBeGreaterThan(0.85);
  });

  it('find the front of a building that comes as one piece for each roof', () => {
    const scene = townOf(cityBlock(block([-4, -14, 4, -8], 4), block([-4, -8, 4, 0], 12)));
    const seats = estimatedSeats(scene, at(0, -10));
    expect(shareOf(seats, (seat) => isIn([-7, 0, 7, 12], seat))).toBeGreaterThan(0.7);
  });

  it('are never in a light well, even deep inside a station', () => {
    const geometry = area([-70, -90, 70, 60], [1, 1, 9, 9]);
    const seats = estimatedSeats(townOf({ buildings: [{ geometry, heightM: 20 }] }), at(0, 0));
    expect(shareOf(seats, (seat) => !isIn([-70, -90, 70, 60], seat))).toBe(1);
  });

  it('are on land where a building stands at the water', () => {
    const scene = townOf({
      buildings: [block([-5, 0, 5, 12], 9)],
      water: [area([-99, -99, 99, 0])],
    });
    expect(shareOf(estimatedSeats(scene, at(0, 1)), ({ y }) => y > 0)).toBe(1);
  });

  it('stay close to a house that stands alone, without any street', () => {
    const seats = estimatedSeats(townOf({ buildings: [block([-6, -5, 6, 5], 7)] }), at(0, 0));
    expect(shareOf(seats, (seat) => isIn([-16, -15, 16, 15], seat))).toBeGreaterThan(0.7);
  });

  it('lean to the sunny side of a house that stands alone', () => {
    const seats = estimatedSeats(townOf({ buildings: [block([-6, -6, 6, 6], 7)] }), at(0, 0));
    expect(shareOf(seats, ({ x, y }) => x + y < 0)).toBeGreaterThan(0.55);
  });

  it.each([
    ['stay out of a gap between two houses', 2.5, [], false],
    ['may be in an alley that is on the map', 2.5, [['pedestrian', line([5, 6], [5, -30])]], true],
    ['may be in a side yard', 6, [], true],
  ])('%s', (_, widthM, alleys, isUsed) => {
    const scene = townOf({
      buildings: [block([-30, -20, 4, 0], 12), block([4 + widthM, -20, 30, 0], 12)],
      streets: [['residential', line([-60, 6], [60, 6])], ...alleys],
    });
    const inGap = (seat) => isIn([4, -17, 4 + widthM, -3], seat);
    expect(shareOf(estimatedSeats(scene, at(2, -6)), inGap) > 0).toBe(isUsed);
  });

  it('stay around a pavilion that is not on the map', () => {
    const scene = townOf({ buildings: [block([25, -10, 40, 10], 7)] });
    const { x, y } = metresOf(surveyTerrace(scene, at(0, 0)));
    expect(Math.hypot(x, y)).toBeLessThan(4);
  });

  it('ignore a faulty outline of water that floods a whole village', () => {
    const village = {
      buildings: [block([-6, -5, 6, 5], 7)],
      streets: [['residential', line([-60, 12], [60, 12])]],
    };
    const flooded = townOf({ ...village, water: [area([-900, -900, 900, 900])] });
    expect(estimatedSeats(flooded, at(0, 0))).toEqual(estimatedSeats(townOf(village), at(0, 0)));
  });

  it('drop a venue with no land in reach', () => {
    const scene = townOf({ water: [area([-900, -900, 900, 900])] });
    expect(surveyTerrace(scene, at(0, 0))).toEqual({ dropped: 'noOutdoorSpace' });
  });

  it('are outdoors and on land in any town', () => {
    const metres = (min, max) => fc.integer({ min, max }).map((value) => value + 0.25);
    const box = fc
      .tuple(metres(-40, 30), metres(-40, 30), metres(2, 40), metres(2, 40))
      .map(([x, y, width, depth]) => [x, y, x + width, y + depth]);
    const property = fc.property(fc.array(box), fc.array(box, { maxLength: 3 }), (built, wet) => {
      const buildings = built.map((b) => block(b, 10));
      const seats = estimatedSeats(townOf({ buildings, water: wet.map((b) => area(b)) }), at(0, 0));
      expect(shareOf(seats, (seat) => ![...built, ...wet].some((b) => isIn(b, seat)))).toBe(1);
    });
    fc.assert(property, { seed: 1, numRuns: 60 });
  });
});
