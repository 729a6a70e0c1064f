import type { LatLon } from '@sunny/sun';
import { LocalFrame } from '../geometry';
import { ShapeLayer, type ShapeData } from './shapes';

export interface HeightTags {
  /** Height above the ground. */
  heightM?: number | undefined;
  storeys?: number | undefined;
  /** Ground level above NAP. */
  groundM?: number | undefined;
  /** A boat or a floating house. */
  isAfloat?: boolean | undefined;
}

/** Without a ground level, lower values are slips, such as storeys typed into the height field. */
const LOWEST_MEASURED_M = 2;
const STOREY_M = 3;
/** A taller ground floor, plus the part of a roof that casts shade. */
const PLINTH_AND_ROOF_M = 2;
/** Above the quay, for each storey. A boat has no plinth, and mostly a flat roof. */
const BOAT_STOREY_M = 3;

/** The height that a building's own tags give; NaN where they give none. */
export function heightFromTags({
  heightM = NaN,
  storeys = NaN,
  groundM = NaN,
  isAfloat,
}: HeightTags) {
  const isCredible = heightM > LOWEST_MEASURED_M || Number.isFinite(groundM);
  if (Number.isFinite(heightM) && isCredible) return { heightM, isMeasured: true };
  const hasStoreys = Number.isFinite(storeys) && storeys > 0;
  if (isAfloat) return { heightM: (hasStoreys ? storeys : 1) * BOAT_STOREY_M, isMeasured: false };
  return { heightM: hasStoreys ? storeys * STOREY_M + PLINTH_AND_ROOF_M : NaN, isMeasured: false };
}

/** What stands in water and is smaller, larger or squarer is mostly a pier or a bridge's tower. */
const BOAT_AREA_M2 = { least: 30, most: 250 };
/** The perimeter squared over the area, of a rectangle twice as long as it is wide. */
const BOAT_SLENDERNESS = 18;

/**
 * Marks the buildings of unknown height that have a boat's shape and lie in water as afloat, and
 * makes them low. Some sources do not say what kind a building is.
 */
export function findBoats(
  shapes: ShapeData,
  waterShapes: ShapeData,
  heightsM: Float32Array,
  isAfloat: Uint8Array,
): void {
  const buildings = new ShapeLayer(shapes, 'areas');
  const water = new ShapeLayer(waterShapes, 'areas');
  heightsM.subarray(0, shapes.count).forEach((heightM, building) => {
    if (!Number.isNaN(heightM)) return;
    const frame = new LocalFrame(buildings.centreOf(building));
    const waters = water.near(frame, 0);
    if (waters.length === 0) return;
    const footprint = buildings.outlineOf(building, frame);
    const areaM2 = footprint.area();
    if (areaM2 < BOAT_AREA_M2.least || areaM2 > BOAT_AREA_M2.most) return;
    if (footprint.perimeter() ** 2 < BOAT_SLENDERNESS * areaM2) return;
    if (!waters.some((it) => water.outlineOf(it, frame).contains(0, 0))) return;
    heightsM[building] = BOAT_STOREY_M;
    isAfloat[building] = 1;
  });
}

/** A shed's height says nothing about the houses around it, nor theirs about the shed. */
const SMALLEST_HOUSE_M2 = 30;
/** As a log ratio. One tower is no reason to raise the street that it stands in. */
const LARGEST_EXCESS = 0.7;
/** How many known houses it takes to move an estimate halfway to theirs. */
const DISTRICT_PRIOR_WEIGHT = 10;
const NEIGHBOUR_PRIOR_WEIGHT = 0.3;
const NEIGHBOUR_REACH_M = 20;

/**
 * Replaces each NaN among the buildings' heights by what is typical of its footprint and density,
 * corrected by how far the known heights in its district, and then next door, exceed the typical.
 * Boats say nothing about the houses on their quay.
 */
export function estimateHeights(
  shapes: ShapeData,
  heightsM: Float32Array,
  isAfloat: Uint8Array,
): void {
  if (!heightsM.some(Number.isNaN)) return;
  const buildings = new ShapeLayer(shapes, 'areas');
  const districts = new Districts();
  const districtOf = (building: number) => districts.at(buildings.centreOf(building));

  const areasM2 = new Float32Array(shapes.count).map((_, building) => {
    const district = districtOf(building);
    const areaM2 = buildings.outlineOf(building, district.frame).area();
    district.builtM2 += areaM2;
    return areaM2;
  });
  districts.measureDensities();

  const excesses = areasM2.map((areaM2, building) => {
    if (areaM2 < SMALLEST_HOUSE_M2 || isAfloat[building] || Number.isNaN(heightsM[building]))
      return NaN;
    const district = districtOf(building);
    const ratio = heightsM[building]! / typicalHeight(areaM2, district.density);
    const excess = Math.max(-LARGEST_EXCESS, Math.min(LARGEST_EXCESS, Math.log(ratio)));
    district.knownCount++;
    district.excessSum += excess;
    return excess;
  });

  const excessOf = (building: number, district: District) => {
    const knownCount = districts.sumAround(district, 1, 'knownCount');
    const inDistrict =
      districts.sumAround(district, 1, 'excessSum') / (knownCount + DISTRICT_PRIOR_WEIGHT);
    if (district.knownCount === 0) return inDistrict;

    const frame = new LocalFrame(buildings.centreOf(building));
    let [sum, totalWeight] = [inDistrict * NEIGHBOUR_PRIOR_WEIGHT, NEIGHBOUR_PRIOR_WEIGHT];
    for (const other of buildings.near(frame, NEIGHBOUR_REACH_M)) {
      if (Number.isNaN(excesses[other])) continue;
      const { lat, lon } = buildings.centreOf(other);
      const closeness = 1 / (1 + (frame.xOf(lon) ** 2 + frame.yOf(lat) ** 2) / areasM2[building]!);
      const likeness = Math.min(
        areasM2[other]! / areasM2[building]!,
        areasM2[building]! / areasM2[other]!,
      );
      sum += closeness * likeness * excesses[other]!;
      totalWeight += closeness * likeness;
    }
    return sum / totalWeight;
  };

  areasM2.forEach((areaM2, building) => {
    if (!Number.isNaN(heightsM[building])) return;
    const district = districtOf(building);
    const excess = areaM2 < SMALLEST_HOUSE_M2 ? 0 : excessOf(building, district);
    heightsM[building] = typicalHeight(areaM2, district.density) * Math.exp(excess);
  });
}

/**
 * Typical heights by footprint. The city's lie a little above the medians of central Rotterdam's
 * measured buildings, as cafés stand on the taller streets and false sun is the worse error.
 * The village's are the two storeys that most Dutch houses have.
 */
const TYPICAL = [
  { areaM2: 12, villageM: 2.6, cityM: 2.7 },
  { areaM2: 25, villageM: 3.2, cityM: 4.5 },
  { areaM2: 45, villageM: 7, cityM: 13 },
  { areaM2: 90, villageM: 7.5, cityM: 15 },
  { areaM2: 200, villageM: 7.5, cityM: 16 },
  { areaM2: 550, villageM: 8, cityM: 18 },
  { areaM2: 2000, villageM: 9, cityM: 26 },
] as const;

/** The share of the surrounding square kilometre that is built on. */
const VILLAGE_DENSITY = 0.05;
const CITY_DENSITY = 0.2;

const shareOf = (value: number, from: number, to: number) =>
  Math.max(0, Math.min(1, (value - from) / (to - from)));
const between = (from: number, to: number, share: number) => from + (to - from) * share;

/** The height to expect of a building when nothing is known of it or of its neighbours. */
function typicalHeight(areaM2: number, density: number): number {
  let row = 1;
  while (row < TYPICAL.length - 1 && TYPICAL[row]!.areaM2 < areaM2) row++;
  const smaller = TYPICAL[row - 1]!;
  const larger = TYPICAL[row]!;
  const size = shareOf(areaM2, smaller.areaM2, larger.areaM2);
  return between(
    between(smaller.villageM, larger.villageM, size),
    between(smaller.cityM, larger.cityM, size),
    shareOf(density, VILLAGE_DENSITY, CITY_DENSITY),
  );
}

/** About 200 m square in the Netherlands. */
const LAT_STEP_DEG = 0.0018;
const LON_STEP_DEG = 0.003;
const KEYS_PER_ROW = 2 ** 17;

interface District {
  readonly key: number;
  readonly frame: LocalFrame;
  /** Ground that is built on. */
  builtM2: number;
  /** The share of the square kilometre around it that is built on. */
  density: number;
  /** Over its houses of known height: how many, and the sum of their excess over the typical. */
  knownCount: number;
  excessSum: number;
}

/** Totals over a fixed grid, so that an estimate does not depend on what else is in the sources. */
class Districts {
  private readonly byKey = new Map<number, District>();

  at(place: LatLon): District {
    const row = Math.round(place.lat / LAT_STEP_DEG);
    const column = Math.round(place.lon / LON_STEP_DEG);
    const key = row * KEYS_PER_ROW + column;
    let district = this.byKey.get(key);
    if (!district) {
      const frame = new LocalFrame({ lat: row * LAT_STEP_DEG, lon: column * LON_STEP_DEG });
      district = { key, frame, builtM2: 0, density: 0, knownCount: 0, excessSum: 0 };
      this.byKey.set(key, district);
    }
    return district;
  }

  /** Call once every `builtM2` is complete. */
  measureDensities(): void {
    for (const district of this.byKey.values()) {
      const { metresPerLat, metresPerLon } = district.frame;
      const districtM2 = LAT_STEP_DEG * metresPerLat * LON_STEP_DEG * metresPerLon;
      district.density = this.sumAround(district, 2, 'builtM2') / (5 * 5 * districtM2);
    }
  }

  /** The total over a district and those up to `reach` steps from it. */
  sumAround({ key }: District, reach: number, total: 'builtM2' | 'knownCount' | 'excessSum') {
    let sum = 0;
    for (let row = -reach; row <= reach; row++) {
      for (let column = -reach; column <= reach; column++) {
        sum += this.byKey.get(key + row * KEYS_PER_ROW + column)?.[total] ?? 0;
      }
    }
    return sum;
  }
}
