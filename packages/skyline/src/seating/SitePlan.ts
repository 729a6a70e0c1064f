import type { LatLon } from '@sunny/sun';
import { LocalFrame, type Outline } from '../geometry';
import { STREET_KINDS, type Scene, type StreetKind } from '../scene/Scene';
import { CELLS, Grid, REACH, SIDE } from './Grid';

/** What a cell of a plan holds. A cell with none of the first three is open land. */
export const WATER = 1;
export const OWN_BUILDING = 2;
export const OTHER_BUILDING = 4;
/** The centre line of a street of each kind. */
export const STREET: Record<StreetKind, number> = {
  main: 8,
  local: 16,
  pedestrian: 32,
  cycle: 64,
  path: 128,
};

export const BUILDING = OWN_BUILDING | OTHER_BUILDING;
const ANY_STREET = Object.values(STREET).reduce((all, flag) => all | flag);

/** The water, streets and buildings around a frame's origin. Each hides the ones before it. */
function drawPlan(scene: Scene, frame: LocalFrame, grid: Grid): Uint8Array {
  const plan = new Uint8Array(CELLS);
  for (const water of scene.water.near(frame, grid.reachM)) {
    grid.fill(plan, scene.water.outlineOf(water, frame), WATER);
  }
  for (const street of scene.streets.near(frame, grid.reachM)) {
    const flag = STREET[STREET_KINDS[scene.data.streets.kinds[street]!]!];
    grid.trace(scene.streets.outlineOf(street, frame), (x, y) => {
      const cell = grid.cellAt(x, y);
      if (cell >= 0) plan[cell]! |= flag;
    });
  }
  for (const building of scene.buildings.near(frame, grid.reachM)) {
    grid.fill(plan, scene.buildings.outlineOf(building, frame), OTHER_BUILDING);
  }
  return isFlooded(plan) ? plan.map((flags) => flags & ~WATER) : plan;
}

/** Buildings and a street in wide water, with no land at all: the water's outline is at fault. */
function isFlooded(plan: Uint8Array): boolean {
  return (
    plan.every((flags) => flags & (WATER | BUILDING)) &&
    plan.some((flags) => flags & BUILDING) &&
    plan.some((flags) => flags & ANY_STREET) &&
    plan.filter((flags) => flags & WATER).length > CELLS / 4
  );
}

/** Metres a cell. The larger ones are for an address deep in a station or far out on the water. */
const CELL_SIZES_M = [1, 2, 4, 8];
/** With less open land than this in sight, the real way out is probably beyond the grid. */
const ENOUGH_CELLS = 120;
/** The rim of the grid only gives context. */
const SEATING_REACH = REACH - 4;
/** An address further from any wall is a kiosk or a pavilion that is not on the map. */
const OWN_BUILDING_REACH_M = 10;
const MOST_OWN_PARTS = 4;

/** A plan of the ground around an address, with the cells where a seat could be. */
export class SitePlan {
  readonly plan: Uint8Array;
  readonly spaceAt: ReturnType<typeof openSpaces>;
  readonly frontage: Frontage;
  /** Outdoors, on land, and neither in a light well nor in a gap between houses. */
  readonly seatCells: number[] = [];

  static of(scene: Scene, address: LatLon, turnRad: number): SitePlan {
    const frame = new LocalFrame(address);
    const [finest = 1, ...coarser] = CELL_SIZES_M;
    let site = new SitePlan(scene, frame, new Grid(finest, turnRad));
    for (const cellM of coarser) {
      if (site.seatCells.length >= ENOUGH_CELLS) break;
      site = new SitePlan(scene, frame, new Grid(cellM, turnRad));
    }
    return site;
  }

  private constructor(
    scene: Scene,
    readonly frame: LocalFrame,
    readonly grid: Grid,
  ) {
    this.plan = drawPlan(scene, frame, grid);
    this.spaceAt = openSpaces(grid, this.plan);
    this.frontage = new Frontage(grid, this.plan);
    this.markOwnBuilding(scene);
    const isInSideGap = sideGaps(grid, this.plan);
    for (let cell = 0; cell < CELLS; cell++) {
      if (this.plan[cell]! & (BUILDING | WATER) || this.spaceAt(cell)?.isLightWell) continue;
      if (grid.distanceOf(cell) > SEATING_REACH * grid.cellM) continue;
      if (!isInSideGap(cell)) this.seatCells.push(cell);
    }
  }

  placeOf(cell: number): LatLon {
    return this.frame.placeAt(this.grid.xOf(cell), this.grid.yOf(cell));
  }

  /**
   * A building can come in pieces: one for each roof height, or cut at a tile's edge. So where the
   * piece under the address has no wall on a street, the next nearest count as the venue's too.
   */
  private markOwnBuilding({ buildings }: Scene): void {
    const { frame, frontage } = this;
    const parts = buildings
      .near(frame, OWN_BUILDING_REACH_M)
      .map((building) => ({ building, distanceM: buildings.distanceTo(building, frame) }))
      .filter((part) => part.distanceM <= OWN_BUILDING_REACH_M)
      .sort((a, b) => a.distanceM - b.distanceM);
    const hasStreets = this.plan.some((flags) => flags & ANY_STREET);
    const isOutlet = (cell: number) => {
      const space = this.spaceAt(cell);
      return hasStreets ? space?.hasStreet : !space?.isEnclosed;
    };
    for (const { building, distanceM } of parts.slice(0, MOST_OWN_PARTS)) {
      if (distanceM > 0 && frontage.views.some((view) => isOutlet(view.doorstep))) break;
      const outline = buildings.outlineOf(building, frame);
      this.grid.fill(this.plan, outline, OWN_BUILDING);
      frontage.addWalls(outline);
    }
  }
}

/** A table and the way past it need a square of this side. */
const TABLE_ROOM_M = 4;
/** An alley that is on the map holds tables this far from its line, however narrow it is. */
const ALLEY_REACH_M = 2;

/** Tells whether a cell lies in a gap between walls with no room for a table. */
function sideGaps({ cellM }: Grid, plan: Uint8Array): (cell: number) => boolean {
  const stepsWithin = (from: number, side: number) =>
    Array.from(
      { length: side ** 2 },
      (_, i) => (from + Math.floor(i / side)) * SIDE + from + (i % side),
    );
  const [roomCells, alleyCells] = [
    Math.ceil(TABLE_ROOM_M / cellM),
    Math.floor(ALLEY_REACH_M / cellM),
  ];
  const [toCorners, toAlley] = [
    stepsWithin(0, roomCells),
    stepsWithin(-alleyCells, 2 * alleyCells + 1),
  ];

  // The side of the largest open square that has each cell as its north-east corner.
  const sides = new Uint8Array(CELLS);
  for (let cell = SIDE + 1; cell < CELLS; cell++) {
    if (plan[cell]! & BUILDING || cell % SIDE === 0) continue;
    sides[cell] = 1 + Math.min(sides[cell - 1]!, sides[cell - SIDE]!, sides[cell - SIDE - 1]!);
  }
  return (cell) =>
    sides[cell]! < roomCells &&
    !toCorners.some((step) => sides[cell + step]! >= roomCells) &&
    !toAlley.some((step) => plan[cell + step]! & ANY_STREET);
}

/** An enclosed space smaller than this is a light well, not a courtyard. */
const SMALLEST_COURTYARD_M2 = 100;

/** A connected stretch of land and water between buildings. */
interface OpenSpace {
  isEnclosed: boolean;
  isLightWell: boolean;
  hasStreet: boolean;
}

/** The open space that each cell belongs to; none for a cell indoors. */
function openSpaces(grid: Grid, plan: Uint8Array): (cell: number) => OpenSpace | undefined {
  const spaces: (OpenSpace | undefined)[] = [undefined];
  const spaceByCell = new Uint16Array(CELLS);
  const members = new Uint16Array(CELLS);
  let count = 0;
  const join = (cell: number) => {
    if (spaceByCell[cell] || plan[cell]! & BUILDING) return;
    spaceByCell[cell] = spaces.length;
    members[count++] = cell;
  };

  for (let start = 0; start < CELLS; start++) {
    count = 0;
    join(start);
    if (count === 0) continue;
    let [isEnclosed, flags] = [true, 0];
    for (let i = 0; i < count; i++) {
      const cell = members[i]!;
      const column = cell % SIDE;
      flags |= plan[cell]!;
      if (column === 0 || column === SIDE - 1 || cell < SIDE || cell >= CELLS - SIDE) {
        isEnclosed = false;
      }
      if (column > 0) join(cell - 1);
      if (column < SIDE - 1) join(cell + 1);
      if (cell >= SIDE) join(cell - SIDE);
      if (cell < CELLS - SIDE) join(cell + SIDE);
    }
    const isLightWell = isEnclosed && count * grid.cellM ** 2 < SMALLEST_COURTYARD_M2;
    spaces.push({ isEnclosed, isLightWell, hasStreet: (flags & ANY_STREET) !== 0 });
  }
  return (cell) => spaces[spaceByCell[cell]!];
}

/** A view is not followed further than this. */
const LONGEST_VIEW_M = 40;
/** A main road within this distance of a wall is the road that the wall stands on. */
const ROADSIDE_M = 20;

/** The cosine of 25°. A wall that turns further starts a new facade. */
const SAME_DIRECTION = 0.9;

/** What lies straight out from one spot on the venue's wall. */
interface View {
  /** The cell just outside the wall. */
  doorstep: number;
  /** Metres to the building opposite. */
  widthM: number;
  /** Metres to that building or to water, whichever comes first. */
  landM: number;
  /** The stretch of straight wall that the spot is on. */
  facade: { lengthM: number };
  facesMainRoad: boolean;
}

/** The land straight in front of a venue's outside walls, where most terraces are. */
class Frontage {
  readonly views: View[] = [];
  /** For each cell in front of a wall: the view from the nearest such wall, and how far out it is. */
  readonly viewByCell = new Int32Array(CELLS).fill(-1);
  readonly depthsM = new Float32Array(CELLS).fill(Infinity);

  constructor(
    private readonly grid: Grid,
    private readonly plan: Uint8Array,
  ) {}

  addWalls(building: Outline): void {
    let facade = { lengthM: 0, dx: 0, dy: 0 };
    this.grid.trace(building, (x, y, dx, dy, stepM) => {
      if (dx * facade.dx + dy * facade.dy < SAME_DIRECTION) facade = { lengthM: 0, dx, dy };
      if (this.grid.cellAt(x, y) < 0) return;
      const outward = building.contains(x + 0.05 * dy, y - 0.05 * dx) ? -1 : 1;
      const view = this.lookOut(x, y, outward * dy, -outward * dx);
      if (!view) return;
      facade.lengthM += stepM;
      this.views.push({ ...view, facade });
    });
  }

  private lookOut(x: number, y: number, east: number, north: number) {
    const { grid, plan } = this;
    const doorstep = grid.cellAt(x + east * grid.cellM, y + north * grid.cellM);
    if (doorstep < 0 || plan[doorstep]! & (BUILDING | WATER)) return;

    const view = { doorstep, widthM: LONGEST_VIEW_M, landM: LONGEST_VIEW_M, facesMainRoad: false };
    for (let depthM = grid.cellM / 2; depthM < LONGEST_VIEW_M; depthM += grid.cellM / 2) {
      const cell = grid.cellAt(x + east * depthM, y + north * depthM);
      if (cell < 0) break;
      if (plan[cell]! & BUILDING) {
        // The first step may end in a cell whose centre is still inside the wall.
        if (depthM < grid.cellM) continue;
        view.widthM = depthM;
        view.landM = Math.min(view.landM, depthM);
        break;
      }
      if (plan[cell]! & WATER) view.landM = Math.min(view.landM, depthM);
      if (depthM >= view.landM) continue;
      if (depthM < ROADSIDE_M && plan[cell]! & STREET.main) view.facesMainRoad = true;
      if (depthM < this.depthsM[cell]!) {
        this.depthsM[cell] = depthM;
        this.viewByCell[cell] = this.views.length;
      }
    }
    return view;
  }
}
