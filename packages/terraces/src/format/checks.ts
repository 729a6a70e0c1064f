import { HORIZON_BINS } from '@sunny/sun';
import {
  MAX_ID_LENGTH,
  MAX_LINK_LENGTH,
  MAX_PLACES,
  MAX_TERRACES,
  MAX_TEXT_LENGTH,
} from '../limits';
import { PLACE_KINDS, type Place, type Terrace } from '../model';
import { DatasetError } from './DatasetError';
import { toHalfDegrees } from './record';
import { degrees, listOf, oneOf, optional, text, within, type Rule } from './rules';
import { traitRules } from './traits';

const isHorizon = (value: unknown) =>
  Array.isArray(value) && value.length === HORIZON_BINS && Array.from(value).every(within(90));
const isPositive = (value: unknown) => Number.isFinite(value) && (value as number) > 0;

function terraceRules(): Record<keyof Terrace, Rule> {
  const horizon: Rule = [isHorizon, `${HORIZON_BINS} numbers from -90 to 90`];
  return {
    id: text(1, MAX_ID_LENGTH),
    name: text(1, MAX_TEXT_LENGTH),
    otherNames: optional(listOf(text(1, MAX_TEXT_LENGTH))),
    lat: degrees(90),
    lon: degrees(180),
    horizon,
    horizonMost: optional(horizon),
    horizonSome: optional(horizon),
    address: optional(text(0, MAX_TEXT_LENGTH)),
    website: optional(text(0, MAX_LINK_LENGTH)),
    phone: optional(text(0, MAX_TEXT_LENGTH)),
    areaM2: optional([isPositive, 'a number above 0']),
    ...traitRules(),
  };
}

function placeRules(): Record<keyof Place, Rule> {
  const { name, otherNames, lat, lon, municipality } = terraceRules();
  return {
    name,
    otherNames,
    kind: oneOf(PLACE_KINDS),
    lat,
    lon,
    municipality: optional(municipality),
    population: optional([(value) => value === 0 || isPositive(value), 'a number from 0']),
  };
}

function brokenRule<Item>(item: Item, rules: Record<keyof Item, Rule>): string | undefined {
  for (const field in rules) {
    const [passes, expected] = rules[field];
    if (!passes(item[field])) return `${field} must be ${expected}`;
  }
  return undefined;
}

/** Judged as they are stored, so a difference that rounding removes does not count. */
function crossingOf({ horizon, horizonMost, horizonSome }: Terrace): string | undefined {
  const firstUnder = (upper = horizon, lower = horizon) =>
    upper.findIndex((upperDeg, bin) => toHalfDegrees(upperDeg) < toHalfDegrees(lower[bin]!));
  const under = firstUnder(horizonMost, horizon);
  if (under >= 0) return `horizonMost must be at least horizon, but is under it in bin ${under}`;
  const over = firstUnder(horizon, horizonSome);
  return over < 0
    ? undefined
    : `horizonSome must be at most horizon, but is over it in bin ${over}`;
}

/** Throws a DatasetError that names the first terrace and field which cannot be packed. */
export function checkTerraces(terraces: readonly Terrace[]): void {
  if (terraces.length > MAX_TERRACES) {
    throw new DatasetError(`A dataset holds at most ${MAX_TERRACES} terraces.`);
  }
  const rules = terraceRules();
  const ids = new Set<string>();
  terraces.forEach((terrace, index) => {
    const cause =
      brokenRule(terrace, rules) ??
      crossingOf(terrace) ??
      (ids.has(terrace.id) && 'an earlier terrace has the same id');
    if (cause) {
      const id = JSON.stringify(String(terrace.id).slice(0, MAX_ID_LENGTH));
      throw new DatasetError(`Terrace ${index + 1} (id ${id}): ${cause}.`);
    }
    ids.add(terrace.id);
  });
}

export function checkPlaces(places: readonly Place[]): void {
  if (places.length > MAX_PLACES) {
    throw new DatasetError(`A dataset holds at most ${MAX_PLACES} places.`);
  }
  const rules = placeRules();
  places.forEach((place, index) => {
    const cause = brokenRule(place, rules);
    if (cause) throw new DatasetError(`Place ${index + 1}: ${cause}.`);
  });
}
