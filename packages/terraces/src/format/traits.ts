import { isDayOfYear, isWeeklyHours } from '../hours';
import { MAX_TEXT_LENGTH } from '../limits';
import { CATEGORIES, HEIGHT_SOURCES, POSITION_SOURCES } from '../model';
import type { Season, Terrace, WeeklyHours } from '../model';
import { damaged } from './DatasetError';
import { FIELD_END, packList, readDigits, toDigits, unpackList } from './encoding';
import { isRecord, type Municipalities } from './head';
import { packHours, packSeason, unpackHours, unpackSeason } from './packedHours';
import { listOf, oneOf, optional, text, type Choice, type Rule } from './rules';

// Traits are the fields that many terraces have in common, and that filters read. A line of traits
// is a run of digits followed by fields of text. Both are in the order of the table below.

interface Trait<Value> {
  readonly rule: Rule;
  /** How many of the digits it takes, or one field, or all fields up to an empty one. */
  readonly takes: number | 'field' | 'fields';
  readonly pack: (value: Value, municipalities: readonly string[]) => string;
  /** The text is empty where the file is older than the trait. */
  readonly unpack: (packed: string, municipalities: Municipalities) => Value;
}

/** A value is stored as its place in the list, so a list may only grow at its end. */
const choice = <const Value extends Choice>(values: readonly Value[]): Trait<Value> => ({
  rule: oneOf(values),
  takes: 1,
  pack: (value) => toDigits(values.indexOf(value), 1),
  unpack(packed) {
    const index = packed === '' ? values.indexOf(undefined as Value) : readDigits(packed, 0, 1);
    if (!(index in values)) throw damaged("a terrace's kind is unknown");
    return values[index] as Value;
  },
});

const flag = choice([undefined, true, false]);

const MUNICIPALITY_DIGITS = 2;
const municipality: Trait<string> = {
  rule: text(0, MAX_TEXT_LENGTH),
  takes: MUNICIPALITY_DIGITS,
  pack: (name, names) => toDigits(names.indexOf(name), MUNICIPALITY_DIGITS),
  unpack: (packed, all) => all.at(readDigits(packed, 0, MUNICIPALITY_DIGITS)).name,
};

const hours: Trait<WeeklyHours | undefined> = {
  rule: optional([isWeeklyHours, 'a sorted list of [from, to] in minutes of the week']),
  takes: 'field',
  pack: packHours,
  unpack: unpackHours,
};

const texts: Trait<readonly string[] | undefined> = {
  rule: optional(listOf(text(1, MAX_TEXT_LENGTH))),
  takes: 'field',
  pack: (list = []) => packList(list),
  unpack: (packed) => (packed ? unpackList(packed) : undefined),
};

const isSeason = (value: unknown) =>
  isRecord(value) &&
  isDayOfYear(value.from) &&
  isDayOfYear(value.to) &&
  isWeeklyHours(value.hours ?? []);

const seasons: Trait<readonly Season[] | undefined> = {
  rule: optional(listOf([isSeason, 'with "from" and "to" as MM-DD or easter+N, and "hours"'])),
  takes: 'fields',
  pack: (list = []) => list.map((season) => packSeason(season) + FIELD_END).join(''),
  unpack: (packed) => (packed ? packed.split(FIELD_END).map(unpackSeason) : undefined),
};

/**
 * A new trait is an optional field of `Terrace`, and a row at the end of this table. Stored files
 * depend on the order, so a row is never moved or removed.
 */
const TRAITS = {
  category: choice(CATEGORIES),
  confirmed: flag,
  position: choice([undefined, ...POSITION_SOURCES]),
  heights: choice([undefined, ...HEIGHT_SOURCES]),
  municipality,
  hours,
  permitHours: hours,
  // Format 1 ends here.
  cuisines: texts,
  seasons,
  fastFood: flag,
  waterside: flag,
  openEnd: flag,
} satisfies { [Name in keyof Terrace]?: Trait<Terrace[Name]> };

export type Traits = Pick<Terrace, keyof typeof TRAITS>;

const ROWS = Object.entries(TRAITS) as [keyof Traits, Trait<unknown>][];

export const traitRules = () =>
  Object.fromEntries(ROWS.map(([name, { rule }]) => [name, rule])) as Record<keyof Traits, Rule>;

/** Empty fields at the end of a line are left out, but for the first three. */
const SPARE_FIELDS = /^((?:[^!]*!){3}.*?)!+$/;

export function packTraits(traits: Traits, municipalities: readonly string[]): string {
  let [digits, fields] = ['', ''];
  for (const [name, { takes, pack }] of ROWS) {
    if (typeof takes === 'number') digits += pack(traits[name], municipalities);
    else fields += FIELD_END + pack(traits[name], municipalities);
  }
  return (digits + fields).replace(SPARE_FIELDS, '$1');
}

export function unpackTraits(line: string, municipalities: Municipalities): Traits {
  const fields = line.split(FIELD_END);
  if (fields.length < 3) throw damaged('a terrace has no kind');
  const traits: Partial<Record<keyof Traits, unknown>> = {};
  let [digitAt, fieldAt] = [0, 1];
  for (const [name, { takes, unpack }] of ROWS) {
    let packed: string;
    if (takes === 'field') {
      packed = fields[fieldAt++] ?? '';
    } else if (takes === 'fields') {
      const start = fieldAt;
      while (fields[fieldAt]) fieldAt++;
      packed = fields.slice(start, fieldAt++).join(FIELD_END);
    } else {
      packed = fields[0]!.slice(digitAt, (digitAt += takes));
    }
    const value = unpack(packed, municipalities);
    if (value !== undefined) traits[name] = value;
  }
  return traits as Traits;
}

const MUNICIPALITY_AT = ROWS.slice(0, Object.keys(TRAITS).indexOf('municipality')).reduce(
  (sum, [, { takes }]) => sum + (typeof takes === 'number' ? takes : 0),
  0,
);

export function readMunicipalityNumber(line: string): number {
  return readDigits(line, MUNICIPALITY_AT, MUNICIPALITY_DIGITS);
}
