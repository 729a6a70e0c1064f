import type { LatLon } from '@sunny/sun';
import { withoutKind, type Bbox } from '@sunny/terraces';
import { worldSizePt, xOfLon, yOfLat } from '@sunny/mercator';

/** A label is a name over a line such as "until 19:15". Every map draws it within these sizes. */
export const LABEL_PT = { nameSize: 13, noteSize: 11, height: 28, minWidth: 60, maxWidth: 176 };

const MAX_NAME_LENGTH = 26;
/** Where a whole name finds no room, it is tried without its kind and article, and this short. */
const SHORT_NAME_LENGTH = 16;
const CLEARANCE_PT = 3;

/** The uncovered part of a map, and the room that a marker takes in it. */
export interface LabelFrame {
  readonly bounds: Bbox;
  readonly zoom: number;
  /** From a marker's centre to its label, unless the marker has its own. */
  readonly gapPt: number;
  /** A label keeps this far from the centre of any other marker. */
  readonly radiusPt: number;
  /** What else lies on the map, such as its buttons. */
  readonly obstacles: readonly Obstacle[];
}

/** In points from the frame's top left corner. */
export interface Obstacle {
  readonly x: number;
  readonly y: number;
  readonly width: number;
  readonly height: number;
}

export interface Label<Marker> {
  readonly marker: Marker;
  readonly name: string;
  readonly side: 'left' | 'right';
  readonly gapPt: number;
  readonly widthPt: number;
}

interface Option<Marker> extends Label<Marker> {
  readonly x: number;
  readonly y: number;
  /** The other markers that it would lie on. */
  readonly covered: readonly number[];
}

/**
 * Puts names beside markers, clear of each other and of every marker that shows. Where a name could
 * go is worked out once for a view, so a step in time only chooses among those options.
 */
export class Labeller<Marker extends LatLon & { readonly gapPt?: number }> {
  private readonly points: { x: number; y: number }[];
  private readonly options: (readonly Option<Marker>[] | undefined)[] = [];
  private readonly widthPt: number;
  private readonly heightPt: number;

  constructor(
    private readonly markers: readonly Marker[],
    private readonly nameOf: (marker: Marker) => string,
    private readonly frame: LabelFrame,
  ) {
    const [minLon, minLat, maxLon, maxLat] = frame.bounds;
    const worldPt = worldSizePt(frame.zoom);
    const [west, north] = [xOfLon(minLon), yOfLat(maxLat)];
    this.widthPt = (xOfLon(maxLon) - west) * worldPt;
    this.heightPt = (yOfLat(minLat) - north) * worldPt;
    this.points = markers.map(({ lat, lon }) => ({
      x: (xOfLon(lon) - west) * worldPt,
      y: (yOfLat(lat) - north) * worldPt,
    }));
  }

  /** Whether a marker's label could be in the frame at all. */
  hasRoom(index: number): boolean {
    return this.optionsFor(index).length > 0;
  }

  /**
   * Labels as many of the markers at the `wanted` indexes as fit, the first ones first. The label of
   * `insisted` may lie on other markers.
   */
  place(
    wanted: readonly number[],
    isShown: (index: number) => boolean,
    limit: number,
    insisted?: number,
  ): Label<Marker>[] {
    const placed: Option<Marker>[] = [];
    for (const index of wanted) {
      if (placed.length === limit) break;
      const options = this.optionsFor(index);
      const free = options.find(
        (option) => !option.covered.some(isShown) && !placed.some((other) => touch(option, other)),
      );
      const taken = free ?? (index === insisted ? options[0] : undefined);
      if (taken) placed.push(taken);
    }
    return placed;
  }

  private optionsFor(index: number): readonly Option<Marker>[] {
    return (this.options[index] ??= this.findOptions(index));
  }

  private findOptions(index: number): Option<Marker>[] {
    const { y } = this.points[index]!;
    if (y < LABEL_PT.height / 2 || y > this.heightPt - LABEL_PT.height / 2) return [];
    const name = this.nameOf(this.markers[index]!);
    const names = new Set([
      shortened(name, MAX_NAME_LENGTH),
      shortened(withoutKind(name), SHORT_NAME_LENGTH),
    ]);
    return [...names].flatMap((each) => this.sidesFor(index, each));
  }

  private sidesFor(index: number, name: string): Option<Marker>[] {
    const { radiusPt, obstacles } = this.frame;
    const marker = this.markers[index]!;
    const { gapPt = this.frame.gapPt } = marker;
    const point = this.points[index]!;
    const { y } = point;
    const halfHeight = LABEL_PT.height / 2;
    const widthPt = widthOf(name);
    return (['right', 'left'] as const).flatMap((side) => {
      const x = side === 'right' ? point.x + gapPt : point.x - gapPt - widthPt;
      if (x < CLEARANCE_PT || x + widthPt > this.widthPt - CLEARANCE_PT) return [];
      const isUnder = (box: Obstacle) =>
        x < box.x + box.width &&
        box.x < x + widthPt &&
        y - halfHeight < box.y + box.height &&
        box.y < y + halfHeight;
      if (obstacles.some(isUnder)) return [];
      const covered: number[] = [];
      this.points.forEach((other, at) => {
        const isLevel = Math.abs(other.y - y) < halfHeight + radiusPt;
        if (isLevel && other.x > x - radiusPt && other.x < x + widthPt + radiusPt) covered.push(at);
      });
      return [{ marker, name, side, gapPt, widthPt, x, y, covered }];
    });
  }
}

/** A label beside the place of its marker. */
export type PlacedLabel = LatLon & Omit<Label<never>, 'marker'>;

/** The label whose text lies at a place. */
export function labelAt<Placed extends PlacedLabel>(
  labels: readonly Placed[],
  place: LatLon,
  zoom: number,
): Placed | undefined {
  const worldPt = worldSizePt(zoom);
  return labels.find(({ lat, lon, side, gapPt, widthPt }) => {
    const eastPt = (xOfLon(place.lon) - xOfLon(lon)) * worldPt;
    const outPt = side === 'right' ? eastPt : -eastPt;
    const isLevel = Math.abs(yOfLat(place.lat) - yOfLat(lat)) * worldPt <= LABEL_PT.height / 2;
    return isLevel && outPt >= gapPt && outPt <= gapPt + widthPt;
  });
}

const touch = (a: Option<unknown>, b: Option<unknown>) =>
  Math.abs(a.y - b.y) < LABEL_PT.height + CLEARANCE_PT &&
  a.x < b.x + b.widthPt + CLEARANCE_PT &&
  b.x < a.x + a.widthPt + CLEARANCE_PT;

function shortened(name: string, maxLength: number): string {
  const letters = Array.from(name);
  if (letters.length <= maxLength) return name;
  const start = letters.slice(0, maxLength - 1).join('');
  return `${start.trimEnd()}…`;
}

/** A guess for a semi-bold system font. A map squeezes the name where it falls short. */
function widthOf(name: string): number {
  const count = (pattern: RegExp) => name.match(pattern)?.length ?? 0;
  const ems = 0.6 * name.length + 0.16 * count(/[\p{Lu}mw&…]/gu) - 0.26 * count(/[ iIljtfr'’.,]/g);
  const widthPt = Math.ceil(ems * LABEL_PT.nameSize);
  return Math.min(Math.max(widthPt, LABEL_PT.minWidth), LABEL_PT.maxWidth);
}
