import type { LatLon } from '@sunny/sun';
import type { Geometry } from 'geojson';
import { LocalFrame, RADIANS_PER_DEGREE } from './geometry';
import { fitHorizons, horizonsOfSeat, SEAT_RAYS, type Horizons, type Skylines } from './horizons';
import type { Scene } from './scene/Scene';
import { estimatedSeats, seatsBeside } from './seating/estimatedSeats';
import { knownSeats, type Seat, type Seating } from './seating/knownSeats';
import type { SeatModel } from './seating/SeatModel';
import { SeatSkylines } from './SeatSkylines';
import { RayFan } from './Silhouette';
import { SkylineCaster } from './SkylineCaster';

export interface SurveyRequest extends LatLon {
  /** Where a source says that the seats are. Seating that is indoors is set aside. */
  seating?: Seating | undefined;
}

interface Surveyed extends LatLon, Horizons {
  position: Seating['kind'] | 'estimated';
  /** The outdoor part of a known area. */
  areaM2?: number;
  waterside?: true;
}

export type Survey = Surveyed | { dropped: 'noOutdoorSpace' };

/** The rays, and the side of the squares in which seats share the view of what is far. */
const FINE = { fan: new RayFan(SEAT_RAYS), groupM: 3 };
/** Guessed seats blur every edge by degrees anyway. */
const COARSE = { fan: new RayFan(360), groupM: 16 };

/** With a skyline this high all round, seats are in a courtyard or a shaft. */
export const WALLED_IN_DEG = 45;
/** Courtyards do hold terraces. But the Dutch sun hardly ever gets above this. */
const SUNLESS_DEG = 60;
/** A permit with less than this outdoors lies under a roof, or on one. */
const ROOFED_SHARE = 0.1;
const ONE_TABLE_M2 = 3;

/** Where a venue's guests sit, and the horizons above which most, half and some have sun. */
export function surveyTerrace(scene: Scene, venue: SurveyRequest, model?: SeatModel): Survey {
  const { seating } = venue;
  const known = seating && knownSeats(scene, seating);
  // A circle's pin stays where the user put it, which is its first seat.
  const pin = seating?.radiusM ? known?.seats[0] : undefined;
  const survey = seating && known && surveySeats(scene, known.seats, seating.kind, pin);

  if (seating?.kind === 'permit' && known?.outdoorShare !== undefined) {
    const { outdoorShare, areaM2 = 0, seats } = known;
    const limitDeg = outdoorShare < 0.5 ? WALLED_IN_DEG : SUNLESS_DEG;
    const isWalledIn = !survey || Math.min(...survey.horizon) >= limitDeg;
    if (isWalledIn || outdoorShare < ROOFED_SHARE) {
      // A part that sticks out from under the roof holds the tables, or tells on which side they are.
      const sticksOut = !isWalledIn && areaM2 >= ONE_TABLE_M2;
      if (sticksOut && seats.some((seat) => !scene.hasBuildingWithin(seat, CLEARANCE_M))) {
        return { ...survey, position: 'estimated' };
      }
      const anchor: Geometry = sticksOut
        ? { type: 'MultiPoint', coordinates: seats.map(({ lon, lat }) => [lon, lat]) }
        : seating.geometry;
      const beside = surveySeats(
        scene,
        seatsBeside(scene, anchor, openSkyTest(scene)),
        'estimated',
      );
      if (beside) return beside;
    }
  }
  if (survey) {
    const areaM2 = Math.round(known.areaM2 ?? 0);
    return areaM2 > 0 ? { ...survey, areaM2 } : survey;
  }

  const guess = surveySeats(scene, estimatedSeats(scene, venue, model), 'estimated');
  if (!guess) return { dropped: 'noOutdoorSpace' };
  if (Math.min(...guess.horizon) < SUNLESS_DEG) return guess;
  const inTheOpen = estimatedSeats(scene, venue, model, openSkyTest(scene));
  return surveySeats(scene, inTheOpen, 'estimated') ?? guess;
}

function surveySeats(
  scene: Scene,
  seats: Seat[],
  position: Surveyed['position'],
  givenPin?: Seat,
): Surveyed | undefined {
  if (seats.length === 0) return;
  const pin = givenPin ?? centralSeat(scene, seats);
  const detail = position === 'estimated' ? COARSE : FINE;
  const horizons =
    seats.length === 1
      ? horizonsOfSeat(new SkylineCaster(scene, detail.fan).cast(pin, scene.groundAt(pin)), pin.lat)
      : fitHorizons(skylinesOf(scene, seats, pin, detail), pin.lat);
  const survey: Surveyed = { lat: pin.lat, lon: pin.lon, position, ...horizons };
  if (isWaterside(scene, pin)) survey.waterside = true;
  return survey;
}

/** Tells whether a place has a low skyline in at least a third of all directions. */
function openSkyTest(scene: Scene): (place: LatLon) => boolean {
  const caster = new SkylineCaster(scene, COARSE.fan);
  const steepest = Math.tan(WALLED_IN_DEG * RADIANS_PER_DEGREE);
  return (place) => {
    const { slopes } = caster.cast(place, scene.groundAt(place));
    return slopes.filter((slope) => slope < steepest).length >= slopes.length / 3;
  };
}

/** The width of a canal's quay: a terrace against the houses there counts. */
const WATERSIDE_M = 15;
/** Narrower water is a ditch or a fountain. */
const NARROWEST_WATER_M = 5;

/** Whether open water lies near, with no building in between. */
function isWaterside(scene: Scene, place: LatLon): boolean {
  const frame = new LocalFrame(place);
  return scene.water.near(frame, WATERSIDE_M).some((water) => {
    const outline = scene.water.outlineOf(water, frame);
    const { x, y } = outline.contains(0, 0) ? { x: 0, y: 0 } : outline.nearestTo(0, 0);
    const distanceM = Math.hypot(x, y);
    if (distanceM > WATERSIDE_M) return false;
    if ((2 * outline.area()) / outline.perimeter() < NARROWEST_WATER_M) return false;
    for (let atM = 1; atM < distanceM; atM += 2) {
      if (scene.isIndoors(frame.placeAt((x * atM) / distanceM, (y * atM) / distanceM)))
        return false;
    }
    return true;
  });
}

/** Enough that rounding a pin's position cannot move it indoors. */
const CLEARANCE_M = 0.3;

/** The seat with the shortest walk to all others. Unlike a centroid, it is always outdoors. */
function centralSeat(scene: Scene, seats: readonly Seat[]): Seat {
  if (seats.length === 1) return seats[0]!;
  const frame = new LocalFrame(seats[0]!);
  const xs = seats.map((seat) => frame.xOf(seat.lon));
  const ys = seats.map((seat) => frame.yOf(seat.lat));
  const walksM = seats.map((_, from) =>
    seats.reduce(
      (sum, seat, to) =>
        sum + seat.weight * Math.sqrt((xs[to]! - xs[from]!) ** 2 + (ys[to]! - ys[from]!) ** 2),
      0,
    ),
  );
  const ranked = [...seats.keys()].sort((a, b) => walksM[a]! - walksM[b]!).map((i) => seats[i]!);
  return ranked.find((seat) => !scene.hasBuildingWithin(seat, CLEARANCE_M)) ?? ranked[0]!;
}

/** Each seat counts `weight` times. One without scanned ground is level with the pin. */
function skylinesOf(
  scene: Scene,
  seats: readonly Seat[],
  pin: LatLon,
  { fan, groupM }: typeof FINE,
): Skylines {
  const frame = new LocalFrame(pin);
  const pinGroundM = scene.groundAt(pin);
  const groups = new Map<string, (Seat & { groundM: number })[]>();
  for (const { lat, lon, weight } of seats) {
    const scannedM = scene.terrain.levelAt({ lat, lon });
    const key = `${Math.round(frame.xOf(lon) / groupM)} ${Math.round(frame.yOf(lat) / groupM)}`;
    const group = groups.get(key) ?? [];
    group.push({ lat, lon, weight, groundM: Number.isNaN(scannedM) ? pinGroundM : scannedM });
    groups.set(key, group);
  }

  const caster = new SkylineCaster(scene, fan);
  const skylines = new SeatSkylines(
    fan.count,
    seats.reduce((sum, seat) => sum + seat.weight, 0),
  );
  for (const group of groups.values()) {
    caster.castGroup(group, ({ weight }, silhouette) => skylines.add(silhouette, weight));
  }
  return skylines.percentiles();
}
