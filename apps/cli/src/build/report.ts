import { WALLED_IN_DEG } from '@sunny/skyline';
import type { Terrace } from '@sunny/terraces';
import { MAX_CORRECTION_M } from '@sunny/venues';
import type {
  Correction,
  Exclusion,
  LeftOut,
  PossibleDuplicate,
  UnusedCorrection,
  Venue,
} from '@sunny/venues';
import type { Geometry } from 'geojson';
import type { SkippedFeatures } from '../sources/readSources';

export type DropReason = Exclusion | 'outsideCoverage' | 'noBuildings' | 'noOutdoorSpace';

/** What became of the venues. */
export interface Outcome {
  readonly terraces: readonly Terrace[];
  /** The known seating that the horizons were cast from. */
  readonly seating: readonly Geometry[];
  /** The kept venues that the sources list more than once. */
  readonly merged: readonly Venue[];
  readonly dropped: readonly LeftOut<DropReason>[];
  /** The kept venues whose known seating lies indoors, under a roof or in water. */
  readonly reseated: readonly Venue[];
  /** The kept venues that only a correction knows. */
  readonly added: readonly Venue[];
  readonly corrections: readonly Correction[];
  readonly unusedCorrections: readonly UnusedCorrection[];
  readonly possibleDuplicates: readonly PossibleDuplicate[];
}

export interface BuildReport extends Outcome {
  readonly out: string;
  readonly sizeBytes: number;
  readonly tiles?: { readonly folder: string; readonly count: number; readonly sizeBytes: number };
  readonly read: {
    readonly venues: number;
    readonly permits: number;
    readonly buildings: number;
    readonly estimatedHeights: number;
  };
  readonly skipped: SkippedFeatures;
  readonly emptyFiles: readonly string[];
  readonly ignoredFiles: readonly string[];
}

const REASONS: Record<DropReason, string> = {
  outsideCoverage: 'outside coverage/',
  noBuildings: 'no building within 200 m',
  noOutdoorSpace: 'no outdoor space beside the venue',
  noPosition: 'a permit with no position',
  noName: 'no name, or only one such as "Restaurant"',
  unconfirmed: 'no terrace confirmed, in a municipality with permits',
  noOutdoorSeating: 'outdoor_seating=no',
  rooftop: 'rooftop only, or on a balcony or an upper floor',
  coffeeshop: 'cannabis coffeeshop',
  membersClub: "members' club",
  closed: 'marked as closed, or not open yet',
  closedByCorrection: 'closed by a correction',
  permitRefused: 'permit refused or withdrawn',
  otherKind: 'not a bar, cafe or restaurant',
  otherBusiness: 'another business, where nobody drops in for a drink',
};

const UNUSED: Record<UnusedCorrection['reason'], string> = {
  noMatch: 'matches no terrace',
  tooFar: `lies over ${MAX_CORRECTION_M} m from its terrace`,
  superseded: 'has a later one',
  contradicted: 'disagrees with one of the same day, and the later one in the files wins',
};

/** How many of each list a short report names. */
const EXAMPLES = 5;

const number = (value: number): string => value.toLocaleString('en');
const row = (count: number, label: string): string => `${number(count).padStart(9)}  ${label}`;
const quoted = (name: string): string => JSON.stringify(name);

/** What was read, kept, merged, estimated and dropped. A verbose report names every venue. */
export function formatReport(report: BuildReport, { verbose = false } = {}): string {
  const { terraces, merged, reseated, possibleDuplicates, read } = report;
  const limit = verbose ? Infinity : EXAMPLES;
  const walledIn = terraces.filter(({ horizon }) => Math.min(...horizon) >= WALLED_IN_DEG);
  const kept = (test: (terrace: Terrace) => unknown) => terraces.filter(test).length;
  const { tiles } = report;
  const { byproducts } = report.skipped;
  const bytesEach = Math.round(report.sizeBytes / terraces.length);
  return [
    `Built ${number(terraces.length)} terraces into ${report.out} (${bytesEach} bytes a terrace).`,
    ...(tiles
      ? [
          `Wrote ${number(tiles.count)} shadow tiles into ${tiles.folder} (${number(Math.ceil(tiles.sizeBytes / 1000))} kB).`,
        ]
      : []),
    'Read',
    row(read.venues, 'OpenStreetMap venues and seating'),
    row(read.permits, 'permits'),
    row(report.corrections.length, 'corrections'),
    row(read.buildings, `buildings, ${number(read.estimatedHeights)} with an estimated height`),
    'Kept',
    row(
      kept(({ position }) => position === 'corrected'),
      'on corrected seating',
    ),
    row(
      kept(({ position }) => position === 'permit'),
      "on a permit's terrace",
    ),
    row(
      kept(({ position }) => position === 'mapped'),
      'on mapped seating',
    ),
    row(
      kept(({ position }) => position === 'estimated'),
      'on estimated seating',
    ),
    'Of those kept',
    row(
      kept(({ heights }) => heights === 'estimated'),
      'rest on estimated heights',
    ),
    row(
      kept(({ confirmed }) => !confirmed),
      'have no confirmed terrace',
    ),
    row(
      kept(({ hours }) => hours),
      'have opening hours',
    ),
    row(
      kept(({ fastFood }) => fastFood),
      'are fast food or a snack bar',
    ),
    row(report.added.length, 'were added by a correction'),
    ...examples(report.added, limit, (it) => `${quoted(it.name)}, ${it.municipality}`),
    row(reseated.length, 'were moved to open ground, as their known seating is not on any'),
    ...examples(
      reseated,
      limit,
      (it) => `${quoted(it.name)}, ${it.municipality}: ${it.seating?.kind}`,
    ),
    row(walledIn.length, `have no skyline under ${WALLED_IN_DEG}°, as in a deep courtyard`),
    ...examples(walledIn, limit, (it) => `${quoted(it.name)}, ${it.municipality}`),
    row(merged.length, 'were merged from two or more listings'),
    ...examples(merged, limit, ({ listedAs }) => listedAs.map(quoted).join(' + ')),
    row(possibleDuplicates.length, 'pairs may be duplicates, and were kept apart'),
    ...examples(possibleDuplicates, limit, ({ venues: [a, b], distanceM, shared }) => {
      const why = shared === 'name' ? 'like names' : 'one address';
      return `${quoted(a.name)} and ${quoted(b.name)}, ${a.municipality}: ${why}, ${Math.round(distanceM)} m`;
    }),
    ...formatDropped(report.dropped, limit),
    ...formatUndated(report.corrections),
    ...report.unusedCorrections.map(formatUnused),
    ...formatSkipped(report.skipped),
    ...(byproducts
      ? [`Passed over ${number(byproducts)} features that are not of their layer.`]
      : []),
    ...report.emptyFiles.map((file) => `Ignored ${file}: it holds no feature.`),
    ...report.ignoredFiles.map(
      (file) => `Ignored ${file}: not named as its layer's GeoJSON or GeoTIFF.`,
    ),
  ].join('\n');
}

function labelOf({ terraceId, name, pin }: Correction): string {
  const names = [terraceId, name].flatMap((text) => (text ? quoted(text) : [])).join(' ');
  return `${names} at ${pin.lat.toFixed(5)}, ${pin.lon.toFixed(5)}`;
}

const formatUnused = ({ correction, reason }: UnusedCorrection): string =>
  `Unused correction ${labelOf(correction)}: it ${UNUSED[reason]}.`;

export const formatUndated = (corrections: readonly Correction[]): string[] =>
  corrections.flatMap((it) =>
    it.unreadDate
      ? `Correction ${labelOf(it)} counts as undated: write its date ${quoted(it.unreadDate)} as YYYY-MM-DD.`
      : [],
  );

export function formatDropped(dropped: BuildReport['dropped'], limit = EXAMPLES): string[] {
  const lines = Object.entries(REASONS).flatMap(([reason, label]) => {
    const venues = dropped.filter((venue) => venue.reason === reason);
    if (!venues.length) return [];
    const names = examples(
      venues,
      limit,
      (venue) => `${quoted(venue.name)}, ${venue.municipality}`,
    );
    return [row(venues.length, label), ...names];
  });
  return lines.length ? [`Dropped ${number(dropped.length)}`, ...lines] : [];
}

export function formatSkipped({ count, descriptions }: SkippedFeatures): string[] {
  if (!count) return [];
  const unnamed = count - descriptions.length;
  return [
    `Skipped ${number(count)} faulty ${count === 1 ? 'feature' : 'features'}`,
    ...descriptions.map((description) => `  ${description}`),
    ...(unnamed ? [`  and ${number(unnamed)} more`] : []),
  ];
}

function examples<Item>(items: readonly Item[], limit: number, name: (item: Item) => string) {
  const lines = items.slice(0, limit).map(name);
  if (items.length > limit) lines.push(`and ${number(items.length - limit)} more (--verbose)`);
  return lines.map((line) => `${' '.repeat(13)}${line}`);
}
