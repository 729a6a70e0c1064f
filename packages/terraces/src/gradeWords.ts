// How the app and the widget both put a grade into words.
import type { Grade, Mode } from './grades';
import type { Terrace } from './model';

type Seating = Pick<Terrace, 'position' | 'areaM2'>;

const en = {
  /** For seating whose outline is known. */
  known: { most: 'nearly all tables', half: 'half the tables' },
  guessed: { most: 'very likely', half: 'likely' },
  someKnown: { sun: 'a few tables in the sun', shade: 'a few tables in the shade' },
  someGuessed: { sun: 'sun possible', shade: 'shade possible' },
};

const nl: typeof en = {
  known: { most: 'bijna alle tafels', half: 'de helft van de tafels' },
  guessed: { most: 'vrijwel zeker', half: 'waarschijnlijk' },
  someKnown: { sun: 'een paar tafels in de zon', shade: 'een paar tafels in de schaduw' },
  someGuessed: { sun: 'misschien zon', shade: 'misschien schaduw' },
};

export const GRADE_WORDS = { en, nl };

export const hasKnownSeating = ({ position, areaM2 }: Seating) =>
  position !== 'estimated' && (position === 'permit' || areaM2 !== undefined);

/** Tables where the seating's outline is known, else how likely. Nothing for none, or unknown. */
export function describeGrade(
  seating: Seating,
  grade: Grade | undefined,
  mode: Mode,
  { grades }: { grades: typeof en },
): string | undefined {
  if (grade === undefined || grade === 'none') return undefined;
  const isKnown = hasKnownSeating(seating);
  if (grade === 'some') return grades[isKnown ? 'someKnown' : 'someGuessed'][mode];
  return grades[isKnown ? 'known' : 'guessed'][grade];
}
