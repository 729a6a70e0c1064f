// Where a prism's shadow falls. A map draws it as a mesh (mesh.ts) or as polygons (polygons.ts).
import { latOfY, lonOfX, xOfLon, yOfLat } from '@sunny/mercator';
import { EYE_M } from '@sunny/skyline/seat';
import { floorToSample, sunPosition } from '@sunny/sun';
import type { Bbox } from '@sunny/terraces';
import type { Box } from '../grid';
import type { Block, GroundPatch, Path, Prism } from '../Tile';
import { Viewpoint, type Town } from '../Town';

const RADIANS = Math.PI / 180;
/** A lower sun's shadows would outgrow the GPU's precision. At this one a house reaches 5 km. */
const LOWEST_SUN_DEG = 0.1;

/** How far a roof's shadow lies from the roof for each metre that it rises, in Mercator units. */
export interface Offset {
  readonly x: number;
  readonly y: number;
}

export const boxOf = ([minLon, minLat, maxLon, maxLat]: Bbox): Box => ({
  west: xOfLon(minLon),
  north: yOfLat(maxLat),
  east: xOfLon(maxLon),
  south: yOfLat(minLat),
});

export const overlap = (a: Box, b: Box) =>
  a.west <= b.east && a.east >= b.west && a.north <= b.south && a.south >= b.north;

/** For the sun over a view's centre, at the same sample as the pins. Null when it is down. */
export function offsetAt(view: Box, atMs: number): Offset | null {
  const lon = lonOfX((view.west + view.east) / 2);
  const centre = { lat: latOfY((view.north + view.south) / 2), lon };
  const { azimuthDeg, elevationDeg } = sunPosition(floorToSample(atMs), centre);
  if (elevationDeg <= 0) return null;
  const { metresPerX, metresPerY } = new Viewpoint(centre);
  const lengthM = 1 / Math.tan(Math.max(elevationDeg, LOWEST_SUN_DEG) * RADIANS);
  return {
    x: (-Math.sin(azimuthDeg * RADIANS) * lengthM) / metresPerX,
    y: (-Math.cos(azimuthDeg * RADIANS) * lengthM) / metresPerY,
  };
}

/** Shade is drawn at eye height, as the pins judge it. */
export const riseOf = (heightM: number) => Math.max(heightM - EYE_M, 0);

export type Caster = Box & Pick<Block, 'heightM' | 'roofM'>;

/** Whether a box's roofs stand in a view or can shade it. `lowestM` is its lowest scanned ground. */
export function reaches(caster: Caster, view: Box, offset: Offset | null, lowestM: number) {
  if (!offset) return overlap(caster, view);
  // The rises at which the moved box meets and leaves the view, along each axis.
  const x = offset.x || Number.MIN_VALUE;
  const y = offset.y || Number.MIN_VALUE;
  const westM = (view.west - caster.east) / x;
  const eastM = (view.east - caster.west) / x;
  const northM = (view.north - caster.south) / y;
  const southM = (view.south - caster.north) / y;
  const riseM = riseOf(Math.max(caster.heightM, caster.roofM - lowestM));
  return (
    Math.max(0, Math.min(westM, eastM), Math.min(northM, southM)) <=
    Math.min(riseM, Math.max(westM, eastM), Math.max(northM, southM))
  );
}

export const ringOf = ({ west, north, east, south }: Box): Path => [
  west,
  north,
  east,
  north,
  east,
  south,
  west,
  south,
];

const SAMPLES_PER_SIDE = 7;

/** In how much of a view the buildings are known, from 0 to 1. */
export function knownShare(town: Town, bbox: Bbox): number {
  const [minLon, minLat, maxLon, maxLat] = bbox;
  const view = boxOf(bbox);
  const known = town.known.filter((area) => overlap(area, view));
  let count = 0;
  for (let at = 0; at < SAMPLES_PER_SIDE ** 2; at++) {
    const across = ((at % SAMPLES_PER_SIDE) + 0.5) / SAMPLES_PER_SIDE;
    const up = (Math.floor(at / SAMPLES_PER_SIDE) + 0.5) / SAMPLES_PER_SIDE;
    const lon = minLon + across * (maxLon - minLon);
    const sample = new Viewpoint({ lat: minLat + up * (maxLat - minLat), lon });
    if (known.some((area) => sample.isNear(area, 0) && sample.distanceTo(area) === 0)) count++;
  }
  return count / SAMPLES_PER_SIDE ** 2;
}

/**
 * Scanned ground. On it, shadows fall from the roofs' levels, so a wharf has more
 * shade than its street. Elsewhere the ground counts as level with each building's own.
 */
export function terrainOf(patches: readonly GroundPatch[]) {
  let [sumM, lowestM] = [0, Infinity];
  for (const { levelM } of patches) {
    sumM += levelM;
    lowestM = Math.min(lowestM, levelM);
  }
  const meanM = sumM / (patches.length || 1);
  const groundOf = ({ groundM }: Prism) => (Number.isNaN(groundM) ? meanM : groundM);
  return { patches, lowestM, groundOf };
}
