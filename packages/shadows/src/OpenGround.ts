// Where someone can sit: outdoors and on land, or on a deck or a bridge.
import {
  BANK_M,
  covers,
  EYE_M,
  isInOpenWater,
  LocalFrame,
  type Outline,
} from '@sunny/skyline/seat';
import type { LatLon } from '@sunny/sun';
import { contours } from 'd3-contour';
import type { Prism, Shape } from './Tile';
import type { Polygon } from './shade/polygons';
import { Viewpoint, type Town } from './Town';

/** Why a place has no horizon. `outside` is where the buildings are not known. */
export type Refusal = 'indoors' | 'water' | 'outside';

/** The buildings must be known this far to each side. */
const KNOWN_MARGIN_M = 25;

/** The samples across a circle whose open part is drawn, and how often an edge is then halved. */
const [GRID_SIDE, HALVINGS] = [30, 4];

/** The ground within `radiusM` of a place. Its methods take metres east and north of that place. */
export class OpenGround {
  readonly frame: LocalFrame;
  /** Why nobody can sit at the place itself. */
  readonly refusal: Refusal | undefined;
  /** The place's own level above NAP, or NaN. */
  readonly levelM: number;
  private readonly buildings: Outline[];
  private readonly water: Outline[];
  private readonly decks: Outline[];
  private readonly bridges: Outline | undefined;

  constructor(
    town: Town,
    place: LatLon,
    private readonly radiusM: number,
  ) {
    this.frame = new LocalFrame(place);
    const view = new Viewpoint(place);
    const copy = (outline: Outline) => outline.mapped((x, y) => [x, y]);
    const near = (shapes: readonly Shape[], marginM: number) =>
      shapes
        .filter((shape) => view.isNear(shape, radiusM + marginM))
        .map(({ rings }) => copy(view.outlineOf(rings)));

    const prisms = town.blocks.flatMap((block) =>
      view.isNear(block, radiusM) ? block.prisms : [],
    );
    const groundM = (this.levelM = town.groundAt(place));
    // A slice of a roof can hang a little over its wall, and a low roof can be sat on.
    const isBuilding = (prism: Prism) =>
      !prism.isSlice && riseAboveEyes(prism.heightM, prism.groundM + prism.heightM, groundM) > 0;
    this.buildings = near(prisms.filter(isBuilding), 0);
    this.water = near(town.water, BANK_M);
    const hasWater = this.water.length > 0;
    this.decks = hasWater ? near(town.seating, BANK_M) : [];
    this.bridges = hasWater ? copy(view.outlineOf(town.bridges, 'lines')) : undefined;

    const isKnown = covers(near(town.known, KNOWN_MARGIN_M), 0, 0, KNOWN_MARGIN_M);
    this.refusal = isKnown ? this.obstacleAt(0, 0) : 'outside';
  }

  isOpen(x: number, y: number): boolean {
    return this.obstacleAt(x, y) === undefined;
  }

  /** The circle less its buildings and water, for a map to draw. */
  polygons(): Polygon[] {
    const { radiusM, frame } = this;
    // The outermost samples lie beyond the circle, so that every ring closes.
    const metresAt = (sample: number) => 2.1 * radiusM * (sample / (GRID_SIDE - 1) - 0.5);
    const isInside = (column: number, row: number) => {
      const [x, y] = [metresAt(column), metresAt(row)];
      return Math.hypot(x, y) <= radiusM && this.isOpen(x, y);
    };
    const samples = Array.from({ length: GRID_SIDE ** 2 }, (_, at) =>
      Number(isInside(at % GRID_SIDE, Math.floor(at / GRID_SIDE))),
    );

    /** A contour's corner lies halfway between two samples. This moves it to the true edge. */
    function onEdge([cornerX = 0, cornerY = 0]: number[]): [number, number] {
      const [column, row] = [Math.floor(cornerX - 0.5), Math.floor(cornerY - 0.5)];
      const [east, north] = Number.isInteger(cornerX) ? [1, 0] : [0, 1];
      const startsInside = samples[row * GRID_SIDE + column] === 1;
      let share = 0.5;
      for (let halving = 2; halving <= HALVINGS + 1; halving++) {
        const isAsStart = isInside(column + east * share, row + north * share) === startsInside;
        share += (isAsStart ? 1 : -1) / 2 ** halving;
      }
      const place = frame.placeAt(metresAt(column + east * share), metresAt(row + north * share));
      return [place.lon, place.lat];
    }
    const { coordinates } = contours()
      .size([GRID_SIDE, GRID_SIDE])
      .smooth(false)
      .contour(samples, 0.5);
    return coordinates.map((rings) => rings.map((ring) => ring.map(onEdge)));
  }

  private obstacleAt(x: number, y: number): 'indoors' | 'water' | undefined {
    if (this.buildings.some((outline) => outline.contains(x, y))) return 'indoors';
    if (!isInOpenWater(this.water, this.bridges, x, y)) return undefined;
    // Boats and decks hold terraces too.
    const isOnDeck = this.decks.some(
      (deck) => deck.contains(x, y) || deck.distanceTo(x, y) <= BANK_M,
    );
    return isOnDeck ? undefined : 'water';
  }
}

/** How far a roof stands above the eyes of someone seated. Without both levels, the ground is flat. */
export const riseAboveEyes = (heightM: number, roofM: number, groundM: number): number =>
  (Number.isFinite(roofM - groundM) ? roofM - groundM : heightM) - EYE_M;
