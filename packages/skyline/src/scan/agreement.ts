// A scan in another unit, on another datum or in the wrong folder reads without an error, and
// gives wrong sun. Only the buildings' own figures can show it.

/** One building by the sources, and the levels that the scan shows there. Any can be NaN. */
export interface Comparison {
  readonly groundM: number;
  /** Above the ground, if it is measured. */
  readonly heightM: number;
  readonly terrainBesideM: number;
  readonly terrainInsideM: number;
  readonly surfaceBesideM: number;
  readonly surfaceInsideM: number;
}

export interface Contradiction {
  readonly layer: 'surface' | 'terrain';
  /** What the scan shows, and its likely cause, in whole sentences. */
  readonly reason: string;
}

/** A few buildings can have been rebuilt, so among fewer only an absurd ground level counts. */
const FEWEST_BUILDINGS = 10;
const NEARLY_ALL = 0.85;
const GROUND_TOLERANCE_M = 3;
/** Beside one part of a roof, the surface can be the next part. */
const ABSURD_GROUND_M = { terrain: 10, surface: 35 };
/** A lower building is too like its ground to tell the two apart. */
const LOWEST_JUDGED_M = 5;

/** A figure by the scan, and the same by the sources. */
interface Pair {
  readonly scannedM: number;
  readonly knownM: number;
}

const inUnit = (unit: string, metres: number) => ({
  text: `It is probably in ${unit}. Say so with: gdal_edit.py -scale ${metres} FILE`,
  undo: ({ scannedM }: Pair) => scannedM * metres,
});
/** Each with the way back from the scan's figure to the true one. */
const CAUSES = [
  inUnit('centimetres', 0.01),
  inUnit('millimetres', 0.001),
  inUnit('decimetres', 0.1),
  inUnit('feet', 0.3048),
  {
    text: 'It probably holds heights above the ellipsoid, not above NAP.',
    undo: ({ scannedM }: Pair) => scannedM - 43,
  },
  {
    text: 'It probably holds heights above the ground, not above NAP.',
    undo: ({ scannedM, knownM }: Pair) => knownM + scannedM,
  },
];
const UNKNOWN_CAUSE = 'Is it in metres above NAP, and of the same place as the buildings?';
const SWAPPED = 'Are surface/ and terrain/ swapped?';

/** Why a whole scan cannot be right, if it contradicts nearly all of these buildings. */
export function contradictionIn(all: readonly Comparison[]): Contradiction | undefined {
  const tall = all.filter(({ heightM }) => heightM >= LOWEST_JUDGED_M);
  const heightsIn = (layer: Contradiction['layer']) =>
    pairsOf(tall, (it) => [it[`${layer}InsideM`] - groundOf(it), it.heightM]);
  const isAlike = ({ scannedM, knownM }: Pair) => scannedM > knownM / 2 && scannedM < knownM * 2;

  if (nearlyAll(heightsIn('terrain'), isAlike)) {
    return { layer: 'terrain', reason: `It shows roofs where the ground should be. ${SWAPPED}` };
  }
  const wrongGround = groundContradiction(all, 'terrain') ?? groundContradiction(all, 'surface');
  if (wrongGround) return wrongGround;

  const scanned = all.filter(({ surfaceBesideM }) => !Number.isNaN(surfaceBesideM));
  if (nearlyAll(scanned, (it) => !(it.surfaceInsideM - groundOf(it) > 1))) {
    const reason = `It shows the ground, but hardly any roof. ${SWAPPED} Or is it in centimetres?`;
    return { layer: 'surface', reason };
  }
  const roofs = heightsIn('surface');
  if (nearlyAll(roofs, (pair) => !isAlike(pair))) {
    return { layer: 'surface', reason: describe(roofs, 'height') };
  }
}

/** The same for a small part of a scan, where only terrain that is far off is proof. */
export function contradictionInPart(part: readonly Comparison[]): Contradiction | undefined {
  const pairs = groundPairs(part, 'terrain');
  if (!nearlyAll(pairs, isOffBy(ABSURD_GROUND_M.terrain))) return;
  return contradictionIn(part);
}

function groundContradiction(all: readonly Comparison[], layer: Contradiction['layer']) {
  const pairs = groundPairs(all, layer);
  const isAbsurd = pairs.length > 0 && pairs.every(isOffBy(ABSURD_GROUND_M[layer]));
  if (!isAbsurd && !nearlyAll(pairs, isOffBy(GROUND_TOLERANCE_M))) return;
  return { layer, reason: describe(pairs, 'ground') };
}

const groundPairs = (all: readonly Comparison[], layer: Contradiction['layer']) =>
  pairsOf(all, (it) => [it[`${layer}BesideM`], it.groundM]);

const isOffBy = (limitM: number) => (pair: Pair) => Math.abs(pair.scannedM - pair.knownM) > limitM;

const groundOf = ({ groundM, terrainBesideM, surfaceBesideM }: Comparison): number =>
  [groundM, Math.min(terrainBesideM, surfaceBesideM), surfaceBesideM].find(Number.isFinite) ?? NaN;

function pairsOf(all: readonly Comparison[], pick: (it: Comparison) => [number, number]): Pair[] {
  return all
    .map(pick)
    .flatMap(([scannedM, knownM]) => (Number.isNaN(scannedM + knownM) ? [] : { scannedM, knownM }));
}

const nearlyAll = <Item>(items: readonly Item[], test: (item: Item) => boolean): boolean =>
  items.length >= FEWEST_BUILDINGS && items.filter(test).length >= NEARLY_ALL * items.length;

const median = (values: number[]) => Float64Array.from(values).sort()[values.length >> 1]!;

function describe(pairs: readonly Pair[], property: 'ground' | 'height'): string {
  const typical = (key: keyof Pair) => median(pairs.map((pair) => pair[key])).toFixed(1);
  const [likeliest] = CAUSES.map(({ text, undo }) => ({
    text,
    errorM: median(pairs.map((pair) => Math.abs(undo(pair) - pair.knownM))),
  }))
    .filter(({ errorM }) => errorM < GROUND_TOLERANCE_M)
    .sort((a, b) => a.errorM - b.errorM);
  return (
    `It shows about ${typical('scannedM')} m where their "${property}" is ${typical('knownM')} m. ` +
    (likeliest?.text ?? UNKNOWN_CAUSE)
  );
}
