import type { BuildingTags } from '@sunny/skyline';
import { tagOf, type Tags } from '@sunny/venues';

/** Well above the country's tallest structure, a 367 m mast. */
const MAX_HEIGHT_M = 500;
const MAX_STOREYS = 100;

/** The land lies between 7 m below and 323 m above NAP. Rasters mark "no data" far outside that. */
const GROUND_RANGE_M = [-50, 400] as const;

const METRES_PER_FOOT = 0.3048;
const MEASURE = /^(?:~|ca\.? ?)?([-+]?\d+(?:[.,]\d+)?) ?(m|meters?|metres?|ft|')?$/;

/** Roofs on posts. Like awnings, they are no part of the shade. */
const CANOPIES = ['roof', 'canopy', 'carport'];
/** Of any other kind, `parking=underground` speaks of the cellar. */
const GARAGES = ['yes', 'parking', 'garage', 'garages'];
const BOATS = /^(house_?boat|boat|ship|barge|woon(boot|ark|schip)|ark|floating\w*|pontoon)$/;

/** What is known of a building, or nothing if the feature has no walls above ground. */
export function readBuildingTags(tags: Tags): BuildingTags | undefined {
  const kind = tagOf(tags, 'building');
  const isPart = (tagOf(tags, 'building:part') ?? 'no') !== 'no' && (kind ?? 'no') === 'no';
  const groundM = measureOf(tags, 'ground', ...GROUND_RANGE_M);
  // A measured roof can lie below the ground beside it.
  const heightM = measureOf(
    tags,
    'height',
    groundM === undefined ? 0 : GROUND_RANGE_M[0],
    MAX_HEIGHT_M,
  );
  const storeys = measureOf(tags, 'building:levels', 0, MAX_STOREYS);
  if (kind === 'no' && !isPart) return;
  if (CANOPIES.includes(kind ?? '') || tagOf(tags, 'location') === 'underground') return;
  if (!heightM && !storeys && isCellar(tags, storeys)) return;

  const year = tagOf(tags, 'oorspronkelijkbouwjaar') ?? tagOf(tags, 'start_date');
  return {
    heightM,
    storeys,
    groundM,
    ridgeM: measureOf(tags, 'b3_h_max', GROUND_RANGE_M[0], GROUND_RANGE_M[1] + MAX_HEIGHT_M),
    // The register writes 9999 for an unknown year.
    builtYear: year && /^[12]\d{3}\b/.test(year) ? parseInt(year) : undefined,
    isPart: isPart || undefined,
    isAfloat: isAfloat(tags) || undefined,
  };
}

const isAfloat = (tags: Tags): boolean =>
  tagOf(tags, 'floating') === 'yes' ||
  ['building', 'house', 'historic'].some((key) => BOATS.test(tagOf(tags, key) ?? ''));

function isCellar(tags: Tags, storeys: number | undefined): boolean {
  if (
    tagOf(tags, 'parking') === 'underground' &&
    GARAGES.includes(tagOf(tags, 'building') ?? 'yes')
  ) {
    return true;
  }
  const isBelow = Number(tagOf(tags, 'layer')) < 0;
  const hasCellars = Number(tagOf(tags, 'building:levels:underground')) > 0;
  // Each alone also fits a house under a viaduct, one with a cellar, or a hut that is all roof.
  return [storeys === 0, isBelow, hasCellars].filter(Boolean).length >= 2;
}

/** A value that is unreadable or out of range is unknown, so that it is estimated instead. */
function measureOf(tags: Tags, key: string, min: number, max: number): number | undefined {
  const raw = tags[key];
  if (raw === undefined || raw === null) return;
  const value = typeof raw === 'number' ? raw : parseMeasures(tagOf(tags, key) ?? '');
  return value >= min && value <= max ? value : undefined;
}

/** "12,5 m", "40 ft", or a list such as "3;5", whose highest part casts the longest shadow. */
function parseMeasures(text: string): number {
  return text.split(';').reduce((highest, part) => {
    const [, digits, unit] = MEASURE.exec(part.trim().replace('−', '-')) ?? [];
    const scale = unit === 'ft' || unit === "'" ? METRES_PER_FOOT : 1;
    return Math.max(highest, Number(digits?.replace(',', '.')) * scale);
  }, -Infinity);
}
