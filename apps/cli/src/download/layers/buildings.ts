import type { Feature, Polygon } from 'geojson';
import type { Step } from '../../Progress';
import type { Job } from '../job';
import { cornersOf, RdGrid, type RdPoint } from '../../rd';
import { ServiceFailure } from '../replies';
import type { OsmFootprints } from './OsmFootprints';
import { CELLS, fetchRoofParts, roofPartsUrl, type RoofPart } from './roofParts';

// What these leave out stays under 2.5° of skyline (15 m from 400 m), and under 0.6° from 5 km on.
const NEAR_M = 400;
const FAR_PASSES = [
  { step: 'tallBuildings', minHeightM: 15, reachM: 5000, grid: new RdGrid(5000) },
  { step: 'towers', minHeightM: 50, reachM: 25_000, grid: new RdGrid(25_000) },
] as const;

/** More venues than a kilometre of beach has pavilions, which are not in the building register. */
const SITES_THAT_HAVE_A_BUILDING = 25;

/** The cells of which every building is fetched. */
export const cellsAround = (sites: readonly RdPoint[]) => CELLS.squaresNear(sites, NEAR_M);

/**
 * Writes every roof part near the sites, the footprints that these lack, and the tall parts from far
 * around. Returns the cells for which 3DBAG has nothing.
 */
export async function fetchBuildings(
  job: Job,
  sites: readonly RdPoint[],
  footprints: OsmFootprints,
): Promise<number[]> {
  const busy = [...CELLS.group(sites)]
    .sort(([, a], [, b]) => b.length - a.length)
    .filter(([, { length }], rank) => rank === 0 || length >= SITES_THAT_HAVE_A_BUILDING)
    .map(([cell]) => cell);

  const cells = new Set(cellsAround(sites));
  const builtCells = new Set(busy);
  const farPasses = FAR_PASSES.map((pass) => ({ ...pass, built: new Set<number>() }));
  const strayIds = new Set<Feature['id']>();

  /** A part comes once for each cell and block that it touches. Its first cell keeps it. */
  const write = (parts: RoofPart[], fromCell?: number) => {
    const kept = parts.filter(({ feature: { id }, cells: touched }) => {
      const owner = touched.find((cell) => cells.has(cell));
      if (owner !== undefined) return owner === fromCell;
      return !strayIds.has(id) && strayIds.add(id);
    });
    return job.staged.add(
      'buildings',
      kept.map(({ feature }) => feature),
    );
  };
  const writeFootprints = async (cell: number, parts: RoofPart[]) =>
    job.staged.add('footprints', await footprints.missingFrom(parts, cell));

  const emptyCells = await fetchSquares(job, {
    step: 'buildings',
    grid: CELLS,
    squares: [...cells],
    built: builtCells,
    mustHaveHeights: busy[0],
    async take(parts, cell) {
      for (const { feature, cells: touched } of parts) {
        for (const other of touched) builtCells.add(other);
        for (const { minHeightM, grid, built } of farPasses) {
          if ((feature.properties.height ?? 0) <= minHeightM) continue;
          const [x, y] = CELLS.boxOf(touched[0] ?? cell);
          built.add(grid.squareAt([x, y]));
        }
      }
      await write(parts, cell);
      if (parts.length > 0) await writeFootprints(cell, parts);
    },
  });
  for (const cell of emptyCells) await writeFootprints(cell, []);

  for (const pass of farPasses) {
    const squares = pass.grid.squaresNear(sites, pass.reachM);
    await fetchSquares(job, { ...pass, squares, take: (parts) => write(parts) });
  }
  return emptyCells;
}

/**
 * Writes the cells whose buildings are known. An empty reply may be a failed one, so an empty cell
 * counts only if the scan shows open ground around each of its sites.
 */
export async function writeCoverage(
  job: Job,
  sites: readonly RdPoint[],
  emptyCells: readonly number[],
  isOpenGround: (site: RdPoint) => Promise<boolean>,
): Promise<void> {
  const cells = new Set(cellsAround(sites));
  const sitesByCell = CELLS.group(sites);
  let unproven = 0;
  for (const cell of emptyCells) {
    const own = sitesByCell.get(cell) ?? [];
    if (own.length > 0 && (await Promise.all(own.map(isOpenGround))).every(Boolean)) continue;
    cells.delete(cell);
    unproven += own.length;
  }
  if (unproven > 0) {
    job.missing.push(
      `Buildings around ${unproven} of the venues: 3DBAG has none, and the scan does not show open ground. The build will leave them out.`,
    );
  }
  await job.staged.add('coverage', [...cells].map(outlineOf));
}

function outlineOf(cell: number): Feature<Polygon> {
  const corners = cornersOf(CELLS.boxOf(cell));
  const coordinates = [[...corners, ...corners.slice(0, 1)]];
  return { type: 'Feature', properties: {}, geometry: { type: 'Polygon', coordinates } };
}

interface Pass {
  step: Step;
  grid: RdGrid;
  squares: readonly number[];
  minHeightM?: number;
  /** The squares known to hold roof parts. `take` may add to it. */
  built: ReadonlySet<number>;
  /** A square in which some height must have been measured. */
  mustHaveHeights?: number;
  take: (parts: RoofPart[], square: number) => Promise<void>;
}

/**
 * Hands over the roof parts of each square, and returns the squares that have none. A falsely empty
 * reply would put terraces in the sun all day. So it is believed, and cached, only when it comes
 * again after all other squares, and none of their roofs has reached into it.
 */
async function fetchSquares(job: Job, pass: Pass): Promise<number[]> {
  const { cache, progress } = job;
  const service = job.services.buildings();
  const urlOf = (square: number) =>
    roofPartsUrl(service.url, pass.grid.boxOf(square), pass.minHeightM);
  const ask = (square: number) =>
    fetchRoofParts(job.client, service, urlOf(square), (parts) => check(pass, square, parts));

  progress.step(pass.step, pass.squares.length);
  const doubtful = [];
  for (const square of pass.squares) {
    const cached = await cache.read<RoofPart[]>(urlOf(square));
    const parts = cached ?? (await ask(square));
    if (!cached && parts.length > 0) await cache.write(urlOf(square), parts);
    if (parts.length === 0) doubtful.push(square);
    await pass.take(parts, square);
    progress.advance();
  }

  if (doubtful.length > 0) progress.step('emptySquares', doubtful.length);
  const empty = [];
  for (const square of doubtful) {
    const cached = pass.built.has(square) ? undefined : await cache.read<RoofPart[]>(urlOf(square));
    const parts = cached ?? (await ask(square));
    if (parts.length === 0) empty.push({ square, isNew: !cached });
    else await cache.write(urlOf(square), parts);
    await pass.take(parts, square);
    progress.advance();
  }
  for (const { square, isNew } of empty) if (isNew) await cache.write(urlOf(square), []);
  return empty.map(({ square }) => square);
}

function check({ grid, built, mustHaveHeights }: Pass, square: number, parts: RoofPart[]): void {
  const place = `RD box ${grid.boxOf(square).join(',')}`;
  if (parts.length === 0 && built.has(square)) {
    throw new ServiceFailure(`sent no buildings for ${place}, where there must be some`, 'damaged');
  }
  if (square === mustHaveHeights && !parts.some(({ feature }) => 'height' in feature.properties)) {
    throw new ServiceFailure(`sent buildings without heights for ${place}`);
  }
}
