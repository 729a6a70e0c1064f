import type { LatLon } from '@sunny/sun';
import type { Geometry, Position } from 'geojson';
import { LocalFrame, Outline, partsOf } from '../geometry';
import type { Scene } from '../scene/Scene';
import { seatsInCircle } from './circleSeats';
import { BANK_M, BRIDGE_M, covers, isInOpenWater } from './water';

/** A place outdoors where someone may sit. */
export interface Seat extends LatLon {
  /** A whole number: how many seats this one stands for. */
  weight: number;
}

/** More seats than this gain under a tenth of a minute a day. */
const SEAT_COUNT = 191;
/** With less than this outdoors, a mapped area is the venue's own outline, drawn a little differently. */
const SMALLEST_OUTDOOR_SHARE = { mapped: 0.05, permit: 0, corrected: 0 };
/** Bounds the work on an area that fills almost none of its box. */
const MOST_TRIES = 40_000;
/** The plastic number's steps spread any run of points evenly over a square. */
const [STEP_X, STEP_Y] = [0.7548776662466927, 0.5698402909980532];

export interface Seating {
  kind: 'corrected' | 'permit' | 'mapped';
  geometry: Geometry;
  /** Of a point: the seats fill the open ground this far around it. */
  radiusM?: number | undefined;
}

interface KnownSeats {
  seats: Seat[];
  /** Of an area: its outdoor part, and that part's share of the whole. */
  areaM2?: number;
  outdoorShare?: number;
}

/** Seats spread evenly over the outdoor part of mapped seating; none if it is indoors. */
export function knownSeats(scene: Scene, { kind, geometry, radiusM }: Seating): KnownSeats {
  const { points, lines, polygons } = partsOf(geometry);
  const seatAt = ({ lat, lon }: LatLon) => ({ lat, lon, weight: 1 });
  if (radiusM && points[0]) {
    const { seats, areaM2 } = placesInCircle(scene, placeOf(points[0]), radiusM);
    return { seats: seats.map(seatAt), areaM2 };
  }
  const area = placesInAreas(scene, polygons, SMALLEST_OUTDOOR_SHARE[kind]);
  if (area?.places.length) {
    return { seats: area.places.map(seatAt), areaM2: area.areaM2, outdoorShare: area.outdoorShare };
  }
  const given = [...points.map(placeOf), ...placesAlong(lines)];
  const outdoors = given.filter((place) => !scene.isIndoors(place)).slice(0, SEAT_COUNT);
  return { seats: outdoors.map(seatAt), outdoorShare: area?.outdoorShare };
}

const placeOf = (position: Position): LatLon => ({ lon: position[0]!, lat: position[1]! });

/** Water counts unless the circle's own centre lies in it: that terrace is on a boat. */
function placesInCircle(scene: Scene, centre: LatLon, radiusM: number) {
  const frame = new LocalFrame(centre);
  const water = scene.water
    .near(frame, radiusM + BANK_M)
    .map((shape) => scene.water.outlineOf(shape, frame).mapped((x, y) => [x, y]));
  const bridges = bridgesOver(water, scene, frame, radiusM + BRIDGE_M);
  const isWet = ({ lat, lon }: LatLon) =>
    isInOpenWater(water, bridges, frame.xOf(lon), frame.yOf(lat));
  const isOnBoat = isWet(centre);
  return seatsInCircle(centre, radiusM, (it) => !scene.isIndoors(it) && (isOnBoat || !isWet(it)));
}

const BRIDGE_STEP_M = 2;

/** The stretches of street within reach that lie over the water. */
function bridgesOver(water: Outline[], { streets }: Scene, frame: LocalFrame, reachM: number) {
  const bridges = new Outline();
  for (const street of water.length > 0 ? streets.near(frame, reachM) : []) {
    const { edges, length } = streets.outlineOf(street, frame);
    for (let i = 0; i < length; i += 4) {
      const [fromX = 0, fromY = 0, toX = 0, toY = 0] = edges.slice(i, i + 4);
      const steps = Math.ceil(Math.hypot(toX - fromX, toY - fromY) / BRIDGE_STEP_M);
      const [stepX, stepY] = [(toX - fromX) / steps, (toY - fromY) / steps];
      for (let step = 0; step < steps; step++) {
        const [x, y] = [fromX + step * stepX, fromY + step * stepY];
        const isOverWater =
          Math.hypot(x, y) <= reachM && covers(water, x + stepX / 2, y + stepY / 2, 0);
        if (isOverWater) bridges.addEdge(x, y, x + stepX, y + stepY);
      }
    }
  }
  return bridges;
}

function placesInAreas(scene: Scene, polygons: Position[][][], smallestShare: number) {
  const [corner] = polygons.flat(2);
  if (!corner) return;
  const frame = new LocalFrame(placeOf(corner));
  const areas = polygons.map((rings) => areaOf(rings, frame)).filter((area) => area.boxM2 > 0);
  const totalBoxM2 = areas.reduce((sum, area) => sum + area.boxM2, 0);

  // Each part is tried in its own box, at the same density, so parts far apart cost nothing extra.
  const places: LatLon[] = [];
  let [hitCount, indoorCount] = [0, 0];
  for (let round = 1; round <= MOST_TRIES && places.length < SEAT_COUNT; round++) {
    if (indoorCount * smallestShare > SEAT_COUNT) break;
    areas.forEach((area, index) => {
      if (area.tries + 0.5 > (round * area.boxM2) / totalBoxM2) return;
      area.tries++;
      const x = area.west + ((0.5 + area.tries * STEP_X) % 1) * area.widthM;
      const y = area.south + ((0.5 + area.tries * STEP_Y) % 1) * area.depthM;
      if (!area.outline.contains(x, y)) return;
      hitCount++;
      // Where parts overlap, only the first one counts.
      if (areas.findIndex(({ outline }) => outline.contains(x, y)) !== index) return;
      const place = frame.placeAt(x, y);
      if (scene.isIndoors(place)) indoorCount++;
      else places.push(place);
    });
  }
  if (hitCount === 0) return;
  const outdoorShare = places.length / (places.length + indoorCount);
  const drawnM2 = areas.reduce((sum, area) => sum + area.areaM2, 0);
  return {
    places: outdoorShare < smallestShare ? [] : places,
    outdoorShare,
    areaM2: (drawnM2 * places.length) / hitCount,
  };
}

function areaOf(rings: Position[][], frame: LocalFrame) {
  const outline = Outline.of({ polygons: [rings] }, frame);
  const { west, south, east, north } = outline.box();
  const [widthM, depthM] = [Math.max(0, east - west), Math.max(0, north - south)];
  // Files wind their holes either way.
  const [outerM2 = 0, ...holesM2] = rings.map((ring) =>
    Outline.of({ polygons: [[ring]] }, frame).area(),
  );
  const areaM2 = holesM2.reduce((left, holeM2) => left - holeM2, outerM2);
  return { outline, areaM2, west, south, widthM, depthM, boxM2: widthM * depthM, tries: 0 };
}

/** A row of tables that is mapped as a line. */
function placesAlong(lines: Position[][]): LatLon[] {
  const legs = lines.flatMap((line) =>
    line.slice(1).map((end, i) => {
      const frame = new LocalFrame(placeOf(line[i]!));
      const [x, y] = [frame.xOf(end[0]!), frame.yOf(end[1]!)];
      return { frame, x, y, lengthM: Math.hypot(x, y) };
    }),
  );
  const totalM = legs.reduce((sum, leg) => sum + leg.lengthM, 0);
  let owed = 0.5;
  return legs.flatMap(({ frame, x, y, lengthM }) => {
    owed += (SEAT_COUNT * lengthM) / totalM;
    const count = Math.floor(owed);
    owed -= count;
    return Array.from({ length: count }, (_, i) =>
      frame.placeAt((x * (i + 0.5)) / count, (y * (i + 0.5)) / count),
    );
  });
}
