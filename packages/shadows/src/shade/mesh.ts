// The town as triangles that do not depend on the sun, so that a GPU can move the shadows.
import { groupBy } from '@sunny/terraces';
import type { Box } from '../grid';
import type { Block, Path } from '../Tile';
import type { Town } from '../Town';
import { reaches, ringOf, riseOf, terrainOf, type Caster, type Offset } from './shadow';

/**
 * Each corner is two vertices of four numbers: x and y from the origin, its rise, and its ground
 * above NAP. The first stays at the foot of the wall. The second is to be moved by the rise times
 * the sun's offset, which turns each wall into its own shadow.
 */
export interface Mesh {
  readonly vertices: Float32Array;
  /** A fan of triangles for each ring. An area is where their turns do not cancel out. */
  readonly fans: Uint32Array;
  /** Two triangles for each wall. They turn anticlockwise on a map if it faces away from the sun. */
  readonly shadows: Uint32Array;
  /** A line for each wall. */
  readonly outlines: Uint32Array;
}

interface Outline {
  readonly rings: readonly Path[];
  readonly riseM?: number;
  readonly groundM?: number;
  /** A roof's slice only casts shade: its footprint is drawn already. */
  readonly isSlice?: boolean;
}

/** Blocks are meshed together in squares of 370 m, so a phone's view takes a dozen draw calls. */
const GROUPS_PER_WORLD = 2 ** 16;
/** Half a bridge's width, about 3 m. */
const HALF_DECK = 1.2e-7;

/** Where a town is known, and its water. */
export class GroundMesh {
  /** Vertices are relative to this, as 32 bits could not hold a place on the globe. */
  readonly origin: { readonly x: number; readonly y: number };
  readonly known: Mesh;
  readonly water: Mesh;

  constructor({ known, water }: Town) {
    this.origin = { x: known[0]?.west ?? 0, y: known[0]?.north ?? 0 };
    this.known = meshOf(known, this.origin);
    this.water = meshOf(water, this.origin);
  }
}

/** A town's meshes. Those of its buildings are made when their shade is first in view. */
export class TownMesh extends GroundMesh {
  readonly bridges: Mesh;
  /** Its fans do not overlap. Null where the ground was not scanned. */
  readonly terrain: { readonly mesh: Mesh; readonly lowestM: number } | null;
  private readonly groups: (Caster & { readonly mesh: () => Mesh })[];

  constructor(town: Town) {
    super(town);
    this.bridges = meshOf([{ rings: town.bridges.flatMap(decksOf) }], this.origin);

    const { patches, lowestM, groundOf } = terrainOf(
      town.terrain.flatMap((block) => block.patches()),
    );
    const ground = patches.map((patch) => ({ rings: [ringOf(patch)], groundM: patch.levelM }));
    this.terrain = ground.length > 0 ? { mesh: meshOf(ground, this.origin), lowestM } : null;

    const shapesOf = ({ prisms }: Block) =>
      prisms.map((prism) => ({
        rings: prism.rings,
        riseM: riseOf(prism.heightM),
        groundM: groundOf(prism),
        isSlice: prism.isSlice,
      }));
    this.groups = [...groupBy(town.blocks, groupKeyOf).values()].map((blocks) => {
      let mesh: Mesh | undefined;
      return {
        ...casterOf(blocks),
        mesh: () => (mesh ??= meshOf(blocks.flatMap(shapesOf), this.origin)),
      };
    });
  }

  /** The buildings that can shade a view, or without an offset those that stand in it. */
  buildings(view: Box, offset: Offset | null): Mesh[] {
    const lowestM = this.terrain?.lowestM ?? Infinity;
    return this.groups
      .filter((group) => reaches(group, view, offset, lowestM))
      .map((group) => group.mesh());
  }
}

function meshOf(shapes: readonly Outline[], origin: GroundMesh['origin']): Mesh {
  let cornerCount = 0;
  for (const { rings } of shapes) for (const ring of rings) cornerCount += ring.length / 2;
  const vertices = new Float32Array(8 * cornerCount);
  const fans = new Uint32Array(3 * cornerCount);
  const shadows = new Uint32Array(6 * cornerCount);
  const outlines = new Uint32Array(2 * cornerCount);

  let [corner, fanAt, outlineAt] = [0, 0, 0];
  for (const { rings, riseM = 0, groundM = 0, isSlice } of shapes) {
    for (const ring of rings) {
      const first = 2 * corner;
      for (let at = 0; at < ring.length; at += 2, corner++) {
        const foot = 2 * corner;
        const next = at + 2 < ring.length ? foot + 2 : first;
        for (let start = 4 * foot; start < 4 * foot + 8; start += 4) {
          vertices[start] = ring[at]! - origin.x;
          vertices[start + 1] = ring[at + 1]! - origin.y;
          vertices[start + 2] = riseM;
          vertices[start + 3] = groundM;
        }
        const wall = 6 * corner;
        shadows[wall] = shadows[wall + 3] = foot;
        shadows[wall + 1] = next;
        shadows[wall + 2] = shadows[wall + 4] = next + 1;
        shadows[wall + 5] = foot + 1;
        if (isSlice) continue;
        outlines[outlineAt++] = foot;
        outlines[outlineAt++] = next;
        if (foot === first || next === first) continue;
        fans[fanAt++] = first;
        fans[fanAt++] = foot;
        fans[fanAt++] = next;
      }
    }
  }
  return {
    vertices,
    shadows,
    fans: fans.subarray(0, fanAt),
    outlines: outlines.subarray(0, outlineAt),
  };
}

const groupKeyOf = ({ west, north, east, south }: Box) =>
  Math.floor(((west + east) / 2) * GROUPS_PER_WORLD) * GROUPS_PER_WORLD +
  Math.floor(((north + south) / 2) * GROUPS_PER_WORLD);

function casterOf(blocks: readonly Block[]): Caster {
  const all = (name: keyof Caster) => blocks.map((block) => block[name]);
  return {
    west: Math.min(...all('west')),
    north: Math.min(...all('north')),
    east: Math.max(...all('east')),
    south: Math.max(...all('south')),
    heightM: Math.max(...all('heightM')),
    roofM: Math.max(...all('roofM')),
  };
}

/** A rectangle around each stretch of a line, which reaches past its ends. */
function decksOf(line: Path): Path[] {
  return Array.from({ length: line.length / 2 - 1 }, (_, stretch) => {
    const [ax = 0, ay = 0, bx = 0, by = 0] = line.slice(2 * stretch, 2 * stretch + 4);
    const scale = HALF_DECK / (Math.hypot(bx - ax, by - ay) || Infinity);
    const [x, y] = [(bx - ax) * scale, (by - ay) * scale];
    return [
      ax - x + y,
      ay - y - x,
      bx + x + y,
      by + y - x,
      bx + x - y,
      by + y + x,
      ax - x - y,
      ay - y + x,
    ];
  });
}
