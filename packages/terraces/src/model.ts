export const CATEGORIES = ['bar', 'cafe', 'restaurant'] as const;
export type Category = (typeof CATEGORIES)[number];

/** Where the seating's position came from. */
export const POSITION_SOURCES = ['permit', 'mapped', 'estimated', 'corrected'] as const;
export type PositionSource = (typeof POSITION_SOURCES)[number];

/** Whether the skyline rests on measured or on estimated building heights. */
export const HEIGHT_SOURCES = ['measured', 'estimated'] as const;
export type HeightSource = (typeof HEIGHT_SOURCES)[number];

export const MINUTES_PER_WEEK = 7 * 24 * 60;

/**
 * Sorted spans that do not touch, in wall-clock minutes since Monday 00:00, end excluded.
 * A span over Sunday midnight is split in two, so no value exceeds MINUTES_PER_WEEK.
 */
export type WeeklyHours = readonly (readonly [from: number, to: number])[];

/** MM-DD, or days from Easter Sunday: "easter", "easter+39", "easter-2". */
export type DayOfYear = string;

/** The calendar days of every year that have other hours. It may wrap over New Year. */
export interface Season {
  readonly from: DayOfYear;
  /** Included. */
  readonly to: DayOfYear;
  /** Absent when they are unknown, and empty when it is closed. */
  readonly hours?: WeeklyHours;
}

export interface Terrace {
  readonly id: string;
  readonly name: string;
  /** What else people call it, for search. */
  readonly otherNames?: readonly string[];
  readonly category: Category;
  readonly lat: number;
  readonly lon: number;
  readonly municipality: string;
  /** Skyline elevation in degrees for 72 bins of 5°, clockwise from true north. */
  readonly horizon: readonly number[];
  /** The sun above this reaches 80% of the seats. It is never under `horizon`, which is for half. */
  readonly horizonMost?: readonly number[];
  /** The sun above this reaches 20% of the seats. It is never over `horizon`. */
  readonly horizonSome?: readonly number[];
  readonly address?: string;
  readonly website?: string;
  readonly phone?: string;
  /** When the venue is open in an ordinary week. */
  readonly hours?: WeeklyHours;
  /** The first that holds a date rules it, in place of `hours`. */
  readonly seasons?: readonly Season[];
  /** Its hours name no closing time, and are stored as lasting until midnight. */
  readonly openEnd?: boolean;
  /** When the permit allows the terrace. These hours only limit: they never say "open". */
  readonly permitHours?: WeeklyHours;
  /** Whether a source says that the venue has a terrace. */
  readonly confirmed?: boolean;
  readonly position?: PositionSource;
  readonly heights?: HeightSource;
  /** As OpenStreetMap spells them: "italian", "coffee_shop". */
  readonly cuisines?: readonly string[];
  readonly fastFood?: boolean;
  /** Of the seating, where its outline is known. */
  readonly areaM2?: number;
  readonly waterside?: boolean;
}

export const PLACE_KINDS = ['town', 'district', 'square'] as const;

/** Somewhere that search can lead to. A village is a town too. */
export interface Place {
  readonly name: string;
  readonly otherNames?: readonly string[];
  readonly kind: (typeof PLACE_KINDS)[number];
  readonly lat: number;
  readonly lon: number;
  readonly municipality?: string;
  readonly population?: number;
}

export type Bbox = readonly [minLon: number, minLat: number, maxLon: number, maxLat: number];

/** A source of the dataset, with the credit that its licence asks for. */
export interface DataSource {
  readonly name: string;
  readonly credit: string;
  readonly licence?: string;
  readonly url?: string;
  /** The source's own date: YYYY, YYYY-MM or YYYY-MM-DD. */
  readonly date?: string;
}

/** A closed ring of [lon, lat] pairs. */
export type Ring = readonly (readonly [lon: number, lat: number])[];

/** The made-up town under the demo's terraces, for the map to draw. */
export interface DemoTown {
  readonly blocks: readonly Ring[];
  readonly canals: readonly Ring[];
}

export interface DatasetInfo {
  readonly version: string;
  /** ISO date. */
  readonly builtAt: string;
  readonly terraceCount: number;
  readonly bbox: Bbox;
  readonly sources: readonly DataSource[];
  /** The version of the shadow tiles that were built with it. */
  readonly shadows?: string;
  /** The share, from 0 to 1, of the laser scan that its download asked for and did not get. */
  readonly missingScanShare?: number;
  /** Present only when the data is made up. */
  readonly demo?: DemoTown;
}
