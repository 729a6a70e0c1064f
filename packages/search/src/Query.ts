import { ARTICLES, KIND_WORDS, searchKey } from '@sunny/terraces';

/**
 * How well a name fits what was typed, as the factor by which it counts as further away. So a
 * fair match around the corner comes before a good one across the country.
 */
export const FIT = {
  /** The name itself. */
  literal: 0.5,
  /** But for kinds and articles. */
  whole: 1,
  /** It starts with the text. */
  start: 1.5,
  /** A later word does. */
  phrase: 2,
  /** They start with the words, in any order. */
  words: 4,
  address: 6,
  wholeWithTypo: 8,
  inside: 12,
  withTypo: 24,
  none: Infinity,
};

const SMALL_WORDS = new Set([...ARTICLES, ...'en and n van aan op in bij of'.split(' ')]);
const OPTIONAL = new Set([...SMALL_WORDS, ...KIND_WORDS, 'grand', 'terras']);
const OPTIONAL_WORDS = ` ${[...OPTIONAL].join('  ')} `;
/** What follows a word in a column of names. */
export const WORD_ENDS = [' ', '|', '~'];
const LEGAL_FORM = / (b ?v|v ?o ?f|exploitatie|holding|beheer)(?= |$)/g;
/** A shorter word is found only at the start of another. */
export const MIN_INSIDE_LENGTH = 3;
/** A shorter word with a typo could be anything. */
const MIN_TYPO_LENGTH = 4;
/** A shorter word is one typo from many others, and from parts of more: "neude" from "Nederland". */
export const MIN_DISTINCT_LENGTH = 6;
/** Half of a word can be in thousands of names. The nearest of those fit in a frame. */
const MAX_JUDGED_WITH_TYPO = 1200;

/** Of plain spellings in lower case, each opened by a space. */
const withArticle = (names: string) => names.replace(/ t(?= )/g, ' het');
const wordsIn = (name: string) => name.slice(1).split(' ');
const squeezed = (text: string) => text.replaceAll(' ', '');

/** The words that tell a name apart: without kinds and articles, as far as any are left. */
function coreOf(words: string[]): string[] {
  const distinctive = words.filter((word) => !OPTIONAL.has(word));
  if (distinctive.length > 0) return distinctive;
  const kinds = words.filter((word) => !SMALL_WORDS.has(word));
  return kinds.length > 0 ? kinds : words.slice(-1);
}

const swapped = (word: string, at: number) =>
  word.slice(0, at) + word.charAt(at + 1) + word.charAt(at) + word.slice(at + 2);

/** What `word` may have been meant as: a letter more, less or different, or two swapped. */
function typoPattern(word: string): string {
  const variants = [...word].flatMap((letter, at) => {
    const [before, after] = [word.slice(0, at), word.slice(at + 1)];
    return [`${before}[a-z]?${after}`, `${before}[a-z]${letter}${after}`, swapped(word, at)];
  });
  return [...variants, `${word}[a-z]`].join('|');
}

const withAnySpaces = (pattern: string) => pattern.replace(/\[a-z]\??|[a-z]/g, ' ?$&');

/** Tells whether a word names the town or municipality of what is being judged. */
export type TownTest = (word: string) => boolean;

/** A way to find lines and to judge them. Each name in a line follows a space. */
export interface Matcher {
  /** A line that fits holds at least one of these. */
  readonly needles: readonly string[];
  readonly readsAddress: boolean;
  /** After this many terraces, no further cell is read. */
  readonly maxJudged: number;
  readonly bestFit: number;
  /** A place that fits worse is not worth showing. */
  readonly worstPlaceFit: number;
  readonly fitOf: (names: string, address: string, isTown: TownTest) => number;
}

/** What someone typed. */
export class Query {
  /** All of it, opened by a space. */
  readonly phrase: string;
  /** The words that must be found. */
  readonly words: readonly string[];
  /** A last word that may be on its way to a kind, as in "hoppe ca". A name may lack it. */
  readonly begunKind: string | undefined;
  readonly letterCount: number;
  readonly hasKind: boolean;

  constructor(text: string) {
    const typed = ` ${searchKey(text)}`;
    this.phrase = withArticle(typed.replace(LEGAL_FORM, '') || typed);
    const all = wordsIn(this.phrase);
    const words = [...new Set(coreOf(all))];
    const last = words.at(-1)!;
    const isBegun = words.length > 1 && last === all.at(-1) && last.length > 1;
    const mayBeKind = isBegun && [...KIND_WORDS].some((kind) => kind.startsWith(last));
    this.begunKind = mayBeKind ? words.pop() : undefined;
    this.words = words;
    this.letterCount = words.join('').length;
    this.hasKind = all.some((word) => KIND_WORDS.has(word));
  }

  /** Whether this name was typed, but for its articles. */
  spells(name: string): boolean {
    const withoutArticles = (phrase: string) =>
      wordsIn(phrase)
        .filter((word) => !SMALL_WORDS.has(word))
        .join(' ');
    return withoutArticles(withArticle(` ${searchKey(name)}`)) === withoutArticles(this.phrase);
  }
}

const longestFirst = (words: readonly string[]) => [...words].sort((a, b) => b.length - a.length);

/** For names in which `own`, the words that name no town, all start a word. */
function fitOfStarts(names: string, own: string, phrase: string): number {
  const spelled = names.includes(' t ') ? withArticle(names) : names;
  // Most names lack the last word whole, and need not be taken apart.
  const lastWord = own.slice(own.lastIndexOf(' '));
  if (
    spelled.endsWith(lastWord) ||
    spelled.includes(`${lastWord} `) ||
    spelled.includes(`${lastWord}|`)
  ) {
    const each = spelled.split('|');
    if (each.includes(phrase)) return FIT.literal;
    if (each.some((name) => ` ${coreOf(wordsIn(name)).join(' ')}` === own)) return FIT.whole;
  }
  if (spelled.startsWith(phrase)) return FIT.start;
  return spelled.includes(phrase) ? FIT.phrase : FIT.words;
}

/**
 * Every word must be in the names or the address, or name the town. One at least must do more than
 * that, so that a town does not list all of its terraces. `ownWords` are those that name no town.
 */
export function exactMatcher(query: Query, ownWords: readonly string[]): Matcher {
  const { words, begunKind, phrase, letterCount } = query;
  const starts = words.map((word) => ` ${word}`);
  const long = words.filter((word) => word.length >= MIN_INSIDE_LENGTH);
  const leads =
    ownWords.length > 0 ? longestFirst(ownWords).slice(0, 1) : long.length > 0 ? long : words;
  const isShort = letterCount < MIN_INSIDE_LENGTH;
  return {
    needles: leads.map((word) => (word.length < MIN_INSIDE_LENGTH ? ` ${word}` : word)),
    readsAddress: !isShort,
    maxJudged: Infinity,
    bestFit: FIT.literal,
    // A letter or two start hundreds of places.
    worstPlaceFit: isShort ? FIT.whole : FIT.words,
    fitOf(names, address, isTown) {
      let own = '';
      let fit = 0;
      for (let at = 0; at < words.length; at++) {
        const word = words[at]!;
        const start = starts[at]!;
        const isLong = word.length >= MIN_INSIDE_LENGTH;
        if (names.includes(start)) own += start;
        else if (isTown(word)) continue;
        else if (address.startsWith(word) || address.includes(start))
          fit = Math.max(fit, FIT.address);
        else if (isLong && (names.includes(word) || address.includes(word))) fit = FIT.inside;
        else return FIT.none;
      }
      if (fit > 0 || own === '') return fit || FIT.none;
      if (begunKind === undefined) return fitOfStarts(names, own, phrase);
      if (names.includes(` ${begunKind}`)) return fitOfStarts(names, `${own} ${begunKind}`, phrase);
      return fitOfStarts(names, own, phrase) <= FIT.whole ? FIT.words : FIT.inside;
    },
  };
}

/** Texts of which a typo spares at least one: two of the words, or the halves of the longest. */
function piecesOf(words: readonly string[]): string[] {
  const [longest = '', second = ''] = longestFirst(words);
  const middle = longest.length >> 1;
  if (second.length >= Math.max(MIN_INSIDE_LENGTH, middle)) return [longest, second];
  if (longest.length < MIN_TYPO_LENGTH) return second ? [` ${longest}`, ` ${second}`] : [];
  const [head, tail] = [longest.slice(0, middle), longest.slice(middle)];
  // Two letters are everywhere, but less often at the edge of a word.
  return [
    head.length < MIN_INSIDE_LENGTH ? ` ${head}` : head,
    ...(tail.length < MIN_INSIDE_LENGTH ? WORD_ENDS.map((end) => tail + end) : [tail]),
    swapped(longest, middle - 1),
  ];
}

/** One word may have a typo, and spaces do not count. */
export function typoMatcher(query: Query, ownWords: readonly string[]): Matcher {
  const { words, begunKind, phrase, letterCount } = query;
  // Numbers differ on purpose, and other scripts are spelled in marks.
  const patterns = words.map((word) => (/^[a-z]+$/.test(word) ? typoPattern(word) : '(?!)'));
  const anywhere = patterns.map((pattern) => new RegExp(pattern));
  const asWord = patterns.map((pattern) => new RegExp(` (?:${withAnySpaces(pattern)})(?![a-z])`));
  // Two letters are inside many words, as "ij" is in "brouwerij". There they count only beside the
  // word that was typed next to them, so that a stray space is forgiven.
  const joined = words.map((word, at) =>
    [words[at - 1], words[at + 1]].flatMap((other, side) =>
      other === undefined ? [] : side === 0 ? other + word : word + other,
    ),
  );
  const holds = (at: number, names: string, letters: string) =>
    words[at]!.length >= MIN_INSIDE_LENGTH
      ? letters.includes(words[at]!)
      : names.includes(` ${words[at]!}`) || joined[at]!.some((both) => letters.includes(both));
  const holdsWithTypo = (at: number, names: string, letters: string) =>
    words[at]!.length >= MIN_DISTINCT_LENGTH
      ? anywhere[at]!.test(letters)
      : asWord[at]!.test(names);
  // "Resturant Hesp" is Hesp.
  const mayBeOptional = patterns.map(
    (pattern) => words.length > 1 && new RegExp(` (?:${pattern}) `).test(OPTIONAL_WORDS),
  );
  const typedLength = squeezed(phrase).length;
  const lacksBegunKind = (names: string) =>
    begunKind !== undefined && !names.includes(` ${begunKind}`);
  const isWhole = (name: string) => {
    const coreLength = coreOf(wordsIn(name)).join('').length;
    if (Math.abs(coreLength - letterCount) <= 1) return true;
    if (lacksBegunKind(name)) return false;
    return (
      Math.abs(squeezed(name).length - typedLength) <= 1 ||
      Math.abs(coreLength - letterCount - (begunKind?.length ?? 0)) <= 1
    );
  };
  return {
    needles: piecesOf(ownWords.length > 0 ? ownWords : words),
    readsAddress: false,
    maxJudged: MAX_JUDGED_WITH_TYPO,
    bestFit: FIT.wholeWithTypo,
    worstPlaceFit: FIT.wholeWithTypo,
    fitOf(names, _address, isTown) {
      const letters = squeezed(names);
      let mistyped = -1;
      let hasOwn = false;
      for (let at = 0; at < words.length; at++) {
        if (holds(at, names, letters)) hasOwn = true;
        else if (isTown(words[at]!)) continue;
        else if (mistyped >= 0) return FIT.none;
        else mistyped = at;
      }
      const fits =
        mistyped < 0
          ? hasOwn
          : (hasOwn && mayBeOptional[mistyped]) || holdsWithTypo(mistyped, names, letters);
      if (!fits) return FIT.none;
      if (names.split('|').some(isWhole)) return FIT.wholeWithTypo;
      return lacksBegunKind(names) ? FIT.none : FIT.withTypo;
    },
  };
}
