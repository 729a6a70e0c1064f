import type { LatLon } from '@sunny/sun';
import type { Category, Terrace, WeeklyHours } from '@sunny/terraces';
import type { Geometry, MultiPolygon } from 'geojson';
import type { Name } from './names';

export type Tags = Readonly<Record<string, unknown>>;

/** A GeoJSON feature whose geometry has been checked. Its tags can still be anything. */
export interface SourceFeature {
  readonly id?: unknown;
  readonly properties: Tags;
  readonly geometry: Geometry | null;
  /** A permit's `locatie`, checked. */
  readonly premises?: Geometry | null;
}

export interface Boundary {
  readonly name: string;
  readonly geometry: MultiPolygon;
}

export type Exclusion =
  | 'noOutdoorSeating'
  | 'rooftop'
  | 'coffeeshop'
  | 'membersClub'
  | 'closed'
  | 'closedByCorrection'
  | 'permitRefused'
  | 'otherKind'
  | 'otherBusiness'
  | 'noName'
  | 'noPosition'
  | 'unconfirmed';

export interface Address {
  /** As shown: "Damrak 93-H". */
  readonly text: string;
  /** Equal for two spellings of one address. Absent without a house number. */
  readonly key?: string;
}

/** What one permit or one OSM feature says about a venue. */
export interface Listing extends LatLon {
  readonly source: 'permit' | 'osm';
  readonly name: Name;
  /** As written, for search. */
  readonly otherNames: readonly string[];
  /** "n123", "w123" or "r123". */
  readonly osmId?: string;
  readonly category?: Category;
  readonly exclusion?: Exclusion;
  readonly confirmed: boolean;
  readonly address?: Address;
  /** Who runs it, as OSM names them. */
  readonly operator?: string;
  readonly town?: string;
  readonly website?: string;
  readonly phone?: string;
  readonly cuisines?: readonly string[];
  readonly isFastFood: boolean;
  /** A permit for a hall's or a centre's own visitors. */
  readonly isForVisitors?: boolean;
  readonly openingHours?: string;
  readonly terraceHours?: string;
  readonly permitHours?: WeeklyHours;
  readonly seating?: Geometry;
}

/** A `leisure=outdoor_seating` that is not itself a venue. */
export interface MappedSeating {
  readonly geometry: Geometry;
  readonly hours?: string;
  readonly operator?: string;
}

export interface Seating {
  readonly kind: 'corrected' | 'permit' | 'mapped';
  readonly geometry: Geometry;
  /** Of a point: the seats fill the open ground this far around it. */
  readonly radiusM?: number;
}

/** A terrace before its skyline is known. Its position is still the premises'. */
export interface Venue extends Omit<Terrace, 'horizon' | 'position' | 'heights'> {
  readonly seating?: Seating;
  /** The names of the listings that were merged into it. */
  readonly listedAs: readonly string[];
}

export interface LeftOut<Reason = Exclusion> {
  readonly name: string;
  readonly municipality: string;
  readonly reason: Reason;
}
