/** Turns half an emoji, on which encodeURIComponent throws, into U+FFFD. */
export function wellFormed(text: string): string {
  return text.replace(/[\ud800-\udfff]/gu, '\ufffd');
}

/** Trimmed and composed, with a space for each run of white space and control characters. */
export function oneLine(text: string): string {
  return text
    .replace(/[\s\p{Cc}\u200b\u202a-\u202e\u2066-\u2069]+/gu, ' ')
    .trim()
    .normalize();
}

const ALREADY_PLAIN = /^[0-9A-Za-z]+$/;
const ACCENTS_AND_APOSTROPHES = /[\u0300-\u036f\ufe0f'`\u2018\u2019\u02bc]/g;
const SPACES_AND_PUNCTUATION = /[^0-9A-Za-z\u00c0-\u1fff\u2070-\u2fff\u3040-\uffff]+/g;
const BEYOND_ASCII = /[^ -~]/g;
const ACUTE_ACCENT = /\u00b4/g;

/** Letters whose mark is no separate accent to Unicode. */
const PLAIN_LETTERS: Record<string, string | undefined> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ı: 'i',
  ς: 'σ',
};
const OCTAL_MARKS = '()*+,-./';

/** Other scripts are spelled in punctuation, which is otherwise gone, so that only they match. */
function inMarks(letter: string): string {
  const octal = letter.charCodeAt(0).toString(8);
  return `<${octal.replace(/\d/g, (digit) => OCTAL_MARKS.charAt(Number(digit)))}>`;
}

function inAscii(letter: string): string {
  const lower = letter.toLowerCase();
  return (PLAIN_LETTERS[lower] ?? lower).replace(BEYOND_ASCII, inMarks);
}

/**
 * Words of ASCII with single spaces, without accents, apostrophes or punctuation. The case is kept,
 * so most names are their own plain spelling and the dataset holds them once.
 */
export function plainSpelling(text: string): string {
  if (ALREADY_PLAIN.test(text)) return text;
  return text
    .replace(ACUTE_ACCENT, '') // Typed as an apostrophe, and would decompose into a space.
    .normalize('NFKD')
    .replace(ACCENTS_AND_APOSTROPHES, '')
    .replace(SPACES_AND_PUNCTUATION, ' ')
    .trim()
    .replace(BEYOND_ASCII, inAscii);
}

/** What search compares: two texts with the same key differ only in case, accents or punctuation. */
export function searchKey(text: string): string {
  return plainSpelling(text).toLowerCase();
}

/** What a sign calls the kind of place, as search keys. They come and go between spellings of a name. */
export const KIND_WORDS: ReadonlySet<string> = new Set(
  `cafe caffe eetcafe grandcafe stadscafe bar pub bistro brasserie restaurant rest resto ristorante
  restaurante eethuis eetsalon eetwinkel eatery lunchroom lunchcafe tearoom koffiehuis koffiebar
  espressobar wijnbar cocktailbar biercafe proeflokaal tapperij taverne tapasbar trattoria osteria
  pizzeria pizzaria snackbar cafetaria grillroom steakhouse broodjeszaak ijssalon hotel coffeeshop
  eetbar bistrot vineria kitchen afhaalchinees partycentrum zalencentrum hcr`.split(/\s+/),
);

/** As search keys, where 't is `het`. */
export const ARTICLES: ReadonlySet<string> = new Set('de het een the la le el il'.split(' '));

const isKind = (word = '') =>
  searchKey(word)
    .split(' ')
    .every((key) => KIND_WORDS.has(key));

/** "Dwaze Zwaluw" for "Grand Café De Dwaze Zwaluw". A name stays whole where too little would be left. */
export function withoutKind(name: string): string {
  const words = name.split(' ');
  const kindCount = words.findIndex(
    (word, at) => !isKind(/^grand$/i.test(word) ? words[at + 1] : word),
  );
  if (kindCount <= 0) return name;
  const hasArticle = ARTICLES.has(searchKey(words[kindCount]!).replace(/^t$/, 'het'));
  const rest = words.slice(kindCount + Number(hasArticle)).join(' ');
  return /^\S{3}/.test(rest) ? rest : name;
}
