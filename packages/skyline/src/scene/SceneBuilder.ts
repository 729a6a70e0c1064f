import type { Geometry, Position } from 'geojson';
import { LocalFrame, partsOf } from '../geometry';
import type { ScannedSquare } from '../scan/squares';
import { EYE_M } from '../Silhouette';
import { Column, sharedArray } from './Column';
import { PATCH_CELLS, type Patch, type TerrainData } from './ground';
import { estimateHeights, findBoats, heightFromTags, type HeightTags } from './heights';
import { STREET_KINDS, streetKindOf, type PrismData, type SceneData } from './Scene';
import { ShapeLayer, ShapeWriter, type ShapeData } from './shapes';

export interface BuildingTags extends HeightTags {
  /** The highest point of the roof above NAP. What a scan shows above it is a tree. */
  ridgeM?: number | undefined;
  builtYear?: number | undefined;
  /** A `building:part`, which details the outline that it lies in. */
  isPart?: boolean | undefined;
}

/** Collects a country's buildings, streets and water one feature at a time, keeping none of them. */
export class SceneBuilder {
  private readonly buildings = new PrismWriter();
  private readonly ridgesM = new Column(Float32Array);
  private readonly builtYears = new Column(Uint16Array);
  private readonly isPart = new Column(Uint8Array);
  private readonly isAfloat = new Column(Uint8Array);
  private readonly streets = new ShapeWriter();
  private readonly streetKinds = new Column(Uint8Array);
  private readonly water = new ShapeWriter();

  /** A roof below eye height, such as a deck or a cellar's, is left out: people can sit on it. */
  addBuilding(geometry: Geometry, tags: BuildingTags = {}): void {
    const { heightM, isMeasured } = heightFromTags(tags);
    if (heightM <= EYE_M) return;
    for (const rings of partsOf(geometry).polygons) {
      if (!this.buildings.add(rings, heightM, tags.groundM ?? NaN, !isMeasured)) continue;
      this.ridgesM.push(tags.ridgeM ?? NaN);
      this.builtYears.push(tags.builtYear ?? 0);
      this.isPart.push(tags.isPart ? 1 : 0);
      this.isAfloat.push(tags.isAfloat ? 1 : 0);
    }
  }

  /** A square that is mapped as an area counts as a street along its edge. */
  addStreet(geometry: Geometry, highway?: string): void {
    const { lines, polygons } = partsOf(geometry);
    const kind = STREET_KINDS.indexOf(streetKindOf(highway));
    for (const line of [...lines, ...polygons.flat()]) {
      if (this.streets.add([line])) this.streetKinds.push(kind);
    }
  }

  /** Only areas count: a line does not say how wide the water is. */
  addWater(geometry: Geometry): void {
    for (const rings of partsOf(geometry).polygons) this.water.add(rings);
  }

  finish(): SceneData {
    const { prisms, order } = this.buildings.finish();
    const replaced = outlinesReplacedByParts(prisms, this.isPart.reordered(order));
    const hasOwnHeight = sharedArray(Uint8Array, order.length);
    for (let i = 0; i < order.length; i++)
      hasOwnHeight[i] = Number.isNaN(prisms.heightM[i]) ? 0 : 1;
    const water = this.water.finish().shapes;
    const isAfloat = this.isAfloat.reordered(order);
    findBoats(prisms.shapes, water, prisms.heightM, isAfloat);
    estimateHeights(prisms.shapes, prisms.heightM, isAfloat);
    for (const outline of replaced) prisms.heightM[outline] = 0;
    const streets = this.streets.finish();
    return {
      buildingCount: prisms.shapes.count,
      estimatedHeightCount: countOf(prisms.isEstimated),
      buildings: withRoofLevels(prisms),
      buildingTags: {
        ridgeM: this.ridgesM.reordered(order),
        builtYear: this.builtYears.reordered(order),
        hasOwnHeight,
      },
      roofs: withRoofLevels(new PrismWriter().finish().prisms),
      roofBuildings: new Uint32Array(),
      terrain: joinPatches([]),
      streets: { shapes: streets.shapes, kinds: this.streetKinds.reordered(streets.order) },
      water,
    };
  }
}

/** Gives a scene the roofs and ground of a scan, one square at a time. */
export async function withScan(
  scene: SceneData,
  squares: AsyncIterable<ScannedSquare> | Iterable<ScannedSquare>,
): Promise<SceneData> {
  const before = scene.buildings;
  const buildings = prismsOf(before.shapes);
  for (let i = 0; i < before.shapes.count; i++) {
    buildings.heightM[i] = before.heightM[i]!;
    buildings.groundM[i] = before.roofM[i]! - before.heightM[i]!;
    buildings.isEstimated[i] = before.isEstimated[i]!;
  }

  const roofs = new PrismWriter();
  const roofBuildings = new Column(Uint32Array);
  const patches: Patch[] = [];
  for await (const square of squares) {
    patches.push(...square.patches);
    for (const { building, groundM, roof } of square.buildings) {
      buildings.groundM[building] = groundM;
      if (!roof) continue;
      buildings.heightM[building] = Math.max(0, roof.baseM - groundM);
      buildings.isEstimated[building] = 0;
      for (const { rings, topM } of roof.slices) {
        if (topM > groundM && roofs.add(rings, topM - groundM, groundM, false)) {
          roofBuildings.push(building);
        }
      }
    }
  }
  const { prisms, order } = roofs.finish();
  return {
    ...scene,
    estimatedHeightCount: countOf(buildings.isEstimated),
    buildings: withRoofLevels(buildings),
    roofs: withRoofLevels(prisms),
    roofBuildings: roofBuildings.reordered(order),
    terrain: joinPatches(patches),
  };
}

const countOf = (flags: Uint8Array) => flags.reduce((sum, flag) => sum + flag, 0);

function joinPatches(patches: Patch[]): TerrainData {
  const steps = sharedArray(Uint8Array, patches.length * PATCH_CELLS);
  patches.forEach((patch, i) => steps.set(patch.steps, i * PATCH_CELLS));
  return {
    keys: Float64Array.from(patches, ({ key }) => key),
    lowestM: Float32Array.from(patches, ({ lowestM }) => lowestM),
    stepM: Float32Array.from(patches, ({ stepM }) => stepM),
    steps,
  };
}

/** Indexed prisms whose heights may still change. */
type Prisms = ReturnType<typeof prismsOf>;

function prismsOf(shapes: ShapeData) {
  return {
    shapes,
    heightM: sharedArray(Float32Array, shapes.boxes.length / 4),
    groundM: new Float32Array(shapes.count),
    isEstimated: sharedArray(Uint8Array, shapes.count),
  };
}

class PrismWriter {
  private readonly shapes = new ShapeWriter();
  private readonly heightsM = new Column(Float32Array);
  private readonly groundsM = new Column(Float32Array);
  private readonly isEstimated = new Column(Uint8Array);

  add(rings: Position[][], heightM: number, groundM: number, isEstimated: boolean): boolean {
    if (!this.shapes.add(rings)) return false;
    this.heightsM.push(heightM);
    this.groundsM.push(groundM);
    this.isEstimated.push(isEstimated ? 1 : 0);
    return true;
  }

  finish() {
    const { shapes, order } = this.shapes.finish();
    const prisms = prismsOf(shapes);
    for (let i = 0; i < shapes.count; i++) {
      prisms.heightM[i] = this.heightsM.at(order[i]!);
      prisms.groundM[i] = this.groundsM.at(order[i]!);
      prisms.isEstimated[i] = this.isEstimated.at(order[i]!);
    }
    return { prisms, order };
  }
}

function withRoofLevels({ shapes, heightM, groundM, isEstimated }: Prisms): PrismData {
  const roofM = sharedArray(Float32Array, heightM.length);
  for (let i = 0; i < shapes.count; i++) {
    roofM[i] = Number.isFinite(groundM[i]) ? groundM[i]! + heightM[i]! : -Infinity;
  }
  raiseToParents(shapes, heightM);
  raiseToParents(shapes, roofM);
  return { shapes, heightM, roofM, isEstimated };
}

/** Gives each inner node the greatest value among its children, which come before it. */
function raiseToParents({ count, firstChild }: ShapeData, values: Float32Array): void {
  for (let node = count; node < values.length; node++) {
    let greatest = -Infinity;
    for (let child = firstChild[node - count]!; child < firstChild[node - count + 1]!; child++) {
      greatest = Math.max(greatest, values[child]!);
    }
    values[node] = greatest;
  }
}

/** Parts that cover this much of an outline describe the whole building. */
const COVERED_SHARE = 0.9;
const SAMPLES_A_SIDE = 24;

/**
 * In OpenStreetMap an outline has the height of its highest part, and its parts replace it. Where
 * they cover only some of it, such as a church's tower, the rest is left to be estimated.
 * A part without a height takes the outline's.
 */
function outlinesReplacedByParts({ shapes, heightM, isEstimated }: Prisms, isPart: Uint8Array) {
  const layer = new ShapeLayer(shapes, 'areas');
  const partsByOutline = new Map<number, number[]>();
  isPart.forEach((flag, part) => {
    if (!flag) return;
    const frame = new LocalFrame(layer.centreOf(part));
    for (const outline of layer.near(frame, 0).filter((other) => !isPart[other])) {
      const parts = partsByOutline.get(outline) ?? [];
      partsByOutline.set(outline, parts);
      parts.push(part);
    }
  });

  return [...partsByOutline].flatMap(([outline, candidates]) => {
    const frame = new LocalFrame(layer.centreOf(outline));
    const area = layer.outlineOf(outline, frame);
    const { west, south, east, north } = area.box();
    const samples = Array.from({ length: SAMPLES_A_SIDE ** 2 }, (_, i) => ({
      x: west + ((east - west) * ((i % SAMPLES_A_SIDE) + 0.5)) / SAMPLES_A_SIDE,
      y: south + ((north - south) * (Math.floor(i / SAMPLES_A_SIDE) + 0.5)) / SAMPLES_A_SIDE,
    })).filter(({ x, y }) => area.contains(x, y));

    let uncovered = samples;
    let highestM = -Infinity;
    for (const part of candidates) {
      const partArea = layer.outlineOf(part, frame);
      if (!samples.some(({ x, y }) => partArea.contains(x, y))) continue;
      uncovered = uncovered.filter(({ x, y }) => !partArea.contains(x, y));
      if (Number.isNaN(heightM[part])) {
        heightM[part] = heightM[outline]!;
        isEstimated[part] = isEstimated[outline]!;
      } else {
        highestM = Math.max(highestM, heightM[part]!);
      }
    }
    if (uncovered.length < (1 - COVERED_SHARE) * samples.length) return [outline];
    if (Math.abs(heightM[outline]! - highestM) < 0.1 * heightM[outline]!) {
      heightM[outline] = NaN;
      isEstimated[outline] = 1;
    }
    return [];
  });
}
