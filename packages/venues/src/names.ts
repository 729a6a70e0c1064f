import { KIND_WORDS } from '@sunny/terraces';

/** Lower-case words without accents. Apostrophes and full stops do not part words: "J.D.'s". */
export function wordsOf(text: string): string[] {
  const plain = text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/(^|\s)['‘’`´]t(?=\S)/g, ' t ')
    .replace(/[\p{M}'‘’`´]/gu, '')
    .replace(/(?<!\p{L}\p{L})\./gu, '');
  return plain.match(/[\p{L}\p{N}]+/gu) ?? [];
}

const setOf = (words: string): ReadonlySet<string> => new Set(words.split(/\s+/));

/** Other words that come and go between spellings of a name. */
const FILLER_WORDS = setOf(
  `de het t the een la le el il en and n van aan op in bij by of grand amsterdam
  bv vof nv cv horeca exploitatie holding beheer stichting specialiteiten terras
  chinees indisch indonesisch italiaans japans grieks thais turks surinaams indiaas argentijns`,
);

export interface Name {
  /** As shown. Empty for a feature without a name. */
  readonly text: string;
  /** Whether it reads as a company's only, so that the door may say something else. */
  readonly isCompany: boolean;
  /** Its words run together, but for the "en" that others write as "&". */
  readonly letters: string;
  /** Its words such as "cafe" and "snackbar". */
  readonly kinds: readonly string[];
  /** The distinctive words of each name that the venue goes by, the shown one first. */
  readonly spellings: readonly (readonly string[])[];
}

const COMPANY_WORD =
  /(?<![\p{L}.])(b\.? ?v|v\.?o\.?f|n\.v|c\.v|u\.a|holding|beheer|horeca|stichting|management|investments|exploitatie(s|maatschappij|mij|mts)?)(?!\p{L})\.?/giu;
const LEGAL_FORM = /(?<![\p{L}.])(b\.?v|v\.?o\.?f)(?!\p{L})\.?/giu;
const POSTCODE = / \d{4} ?[A-Z]{2}$/;
const TRADING_AS = / (?:t?\.?h\.?o\.?d\.?[nh]\b\.?|h\/o\b|hoh\b|thon\b) ?/i;
const SEPARATOR = /\/| - | \((?=[^(]*\)$)|\)$/;

const namesCompany = (text: string): boolean => text.search(COMPANY_WORD) >= 0;
const distinctiveWordsOf = (text: string): string[] =>
  wordsOf(text).filter((word) => !KIND_WORDS.has(word) && !FILLER_WORDS.has(word));

const without = (pattern: RegExp, text: string): string =>
  text
    .replace(pattern, '')
    .replace(/\( ?\)|^[ ,/-]+|[ ,/-]+$/g, '')
    .replace(/ +/g, ' ')
    .trim();

/** A name that is shown as it is. */
export function plainName(text: string, otherNames: readonly string[] = []): Name {
  const [words, distinctive] = [wordsOf(text), distinctiveWordsOf(text)];
  const spellings = [
    distinctive.length ? distinctive : words,
    ...otherNames.map(distinctiveWordsOf),
  ];
  return {
    text,
    isCompany: false,
    letters: words.filter((word) => word !== 'en').join('') || text,
    kinds: words.filter((word) => KIND_WORDS.has(word)),
    spellings: spellings.filter((spelling) => spelling.length),
  };
}

/** Mappers copy the legal form from the trade register, but it is on no door. */
export function osmName(text: string, otherNames: readonly string[]): Name {
  const shown = text.search(LEGAL_FORM) < 0 ? text : without(LEGAL_FORM, text);
  return plainName(shown || text, otherNames);
}

/** A permit often names the company as well: "Noord Horeca B.V. / Café Zon", "X h.o.d.n. Zon". */
export function permitName(registered: string): Name {
  const traded = tradedAs(registered);
  const door = namesCompany(traded) ? traded.split(SEPARATOR).find(couldBeOnDoor) : traded;
  const text = without(COMPANY_WORD, door ?? traded).replace(POSTCODE, '');
  const parts = registered.split(TRADING_AS).flatMap((part) => part.split(SEPARATOR));
  const name = plainName(text || registered, parts.length > 1 ? parts : []);
  return { ...name, isCompany: !door && !name.kinds.length };
}

const tradedAs = (registered: string): string => registered.split(TRADING_AS).at(-1) || registered;

/** The names in a permit's that are not its company's or its owner's. */
export const tradingNames = (registered: string): string[] =>
  tradedAs(registered)
    .split(SEPARATOR)
    .filter(couldBeOnDoor)
    .map((part) => part.replace(POSTCODE, '').trim());

/** Words that only say what is served, or how large the place is. */
const DESCRIPTIONS = setOf(
  `grand en chinees indisch italiaans terras cafeteria friture theeschenkerij kiosk rustpunt`,
);
/** These are names too, after another kind: "Restaurant Osteria". */
const NAME_LIKE_KINDS = setOf('taverne osteria trattoria tapperij proeflokaal kitchen');

/** "restaurant" or "Grand Café", which nobody could ask the way to. "De Brasserie" is a name. */
export function isNameless(text: string): boolean {
  const words = wordsOf(text);
  if (words.length > 1 && NAME_LIKE_KINDS.has(words.at(-1) ?? '')) return false;
  return words.length
    ? words.every((word) => KIND_WORDS.has(word) || DESCRIPTIONS.has(word))
    : !text;
}

const couldBeOnDoor = (part: string): boolean =>
  !namesCompany(part) && distinctiveWordsOf(part).join('').length > 2;

export const MAX_OTHER_NAMES = 8;

/** The spellings that add a word to the shown name or to each other, so that search needs them. */
export function otherNamesFor(shown: Name, spellings: readonly string[]): string[] {
  const known = [wordsOf(shown.text)];
  return spellings.filter((text) => {
    const words = wordsOf(text).filter((word) => !OPTIONAL_IN_SEARCH.has(word));
    const isKnown = known.some((name) => words.every((word) => name.includes(word)));
    if (isKnown || !distinctiveWordsOf(text).length) return false;
    return known.push(words);
  });
}

const OPTIONAL_IN_SEARCH = setOf('cafe bar restaurant de het t');
