import { distance } from 'fastest-levenshtein';
import { UserError } from './UserError';

/** Everyday names that no rule of spelling leads to. */
const OFFICIAL_NAMES = new Map([
  ['denhaag', 'sgravenhage'],
  ['thehague', 'sgravenhage'],
  ['denbosch', 'shertogenbosch'],
]);
const MAX_NAME_LENGTH = 100;

const lettersOf = (name: string) =>
  name
    .normalize('NFD')
    .toLowerCase()
    .replace(/^\s*gemeente\s+|[^a-z\d]/g, '');

interface Named {
  name: string;
  code?: string;
}

const wantedBy = (typed: string) => {
  const letters = lettersOf(typed.slice(0, MAX_NAME_LENGTH));
  return OFFICIAL_NAMES.get(letters) ?? letters;
};

/** The municipalities that a name or code may mean, whatever the case, accents and punctuation. */
export function namesakesIn<Municipality extends Named>(
  municipalities: readonly Municipality[],
  typed: string,
): Municipality[] {
  const wanted = wantedBy(typed);
  const exact = municipalities.find(({ name, code }) =>
    [lettersOf(name), code, code && `gm${code}`].includes(wanted),
  );
  if (exact) return [exact];
  // Namesakes carry their province, as in "Bergen (L)", and Nuenen its two other villages.
  return municipalities.filter(({ name }) => lettersOf(name.replace(/[(,].*/, '')) === wanted);
}

export function findMunicipality<Municipality extends Named>(
  municipalities: readonly Municipality[],
  typed: string,
  where = 'The Netherlands',
): Municipality {
  const namesakes = namesakesIn(municipalities, typed);
  if (namesakes[0] && namesakes.length === 1) return namesakes[0];

  const shown = typed.slice(0, MAX_NAME_LENGTH);
  const wanted = wantedBy(typed);
  const listed = (some: Municipality[]) => some.map(({ name }) => `"${name}"`).join(' or ');
  if (namesakes.length > 1) throw new UserError(`Which "${shown}"? Choose ${listed(namesakes)}.`);
  const alike = municipalities.filter(({ name }) => distance(lettersOf(name), wanted) <= 2);
  const advice =
    alike.length > 0
      ? `Did you mean ${listed(alike.slice(0, 3))}?`
      : 'For a village or a district, name the municipality that it lies in.';
  throw new UserError(`${where} has no municipality "${shown}". ${advice}`);
}
