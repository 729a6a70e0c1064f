import { readDay } from '@sunny/changes';
import type { DateKey } from '@sunny/sun';
import type { Exclusion, Listing, Tags } from './model';
import { wordsOf, type Name } from './names';
import { isNeverOpen } from './readOpeningHours';
import {
  ABOVE_STREET,
  categoryOf,
  isOnRoofOrBalcony,
  isSeating,
  isUpstairs,
  lowestFloorOf,
  outdoorSeatingOf,
  tagListOf,
  tagOf,
} from './tags';

// What an OpenStreetMap feature's tags say.

/** In any spelling. */
const COFFEESHOP = /(cof+e+|koffie)-?shop/;
/** Mappers who doubt whether to delete a venue put it in the name. */
const CLOSED_NAME =
  /(^|[(:-] ?|(permanent|permanently|definitief|tijdelijk) )(gesloten|closed|failliet)\??(\)|:|$)|\((voormalig|former)\)/;
/** As `disused=yes`, or as `disused:amenity=cafe`. */
export const LIFECYCLE = [
  'disused',
  'abandoned',
  'closed',
  'demolished',
  'razed',
  'removed',
  'vacant',
  'was',
  'destroyed',
  'former',
  'construction',
  'proposed',
  'planned',
];
const LIFECYCLE_AMENITIES = LIFECYCLE.map((stage) => `${stage}:amenity`);

export function exclusionByTags(tags: Tags, today: DateKey): Exclusion | undefined {
  if (isClosed(tags, today)) return 'closed';
  if (sellsCannabis(tags)) return 'coffeeshop';
  if (isPrivate(tags)) return 'membersClub';
  const seating = outdoorSeatingOf(tags);
  const isSeasonal = /\byes ?@/.test(tagOf(tags, 'outdoor_seating:conditional') ?? '');
  if (seating.length && seating.every((value) => value === 'no') && !isSeasonal)
    return 'noOutdoorSeating';
  const places = seating.filter((value) => value !== 'only');
  if (places.length && places.every((value) => ABOVE_STREET.test(value))) return 'rooftop';
  // A venue on the first floor often has tables in the street. One higher up has them beside it.
  const isHighUp = isOnRoofOrBalcony(tags) || lowestFloorOf(tags) > 1;
  if (isSeating(tags) ? isUpstairs(tags) : isHighUp) return 'rooftop';
}

export const isPrivate = (tags: Tags): boolean =>
  ['private', 'members', 'employees', 'residents'].includes(tagOf(tags, 'access') ?? '');

/**
 * A venue that is gone or yet to come, such as `was:amenity=cafe`. Beside a living `amenity`, such
 * a prefix tells of another tenant.
 */
export const isFormerVenue = (tags: Tags): boolean =>
  LIFECYCLE_AMENITIES.some((key) => key in tags && categoryOf(tags, key)) && !categoryOf(tags);

export function isClosed(tags: Tags, today: DateKey): boolean {
  return (
    isFormerVenue(tags) ||
    LIFECYCLE.some((stage) => tagOf(tags, stage) === 'yes') ||
    compareWith(today, tagOf(tags, 'end_date')) < 0 ||
    ['opening_date', 'start_date'].some((key) => compareWith(today, tagOf(tags, key)) > 0) ||
    tagOf(tags, 'access') === 'no' ||
    tagOf(tags, 'operational_status') === 'closed' ||
    isNeverOpen(tagOf(tags, 'opening_hours')) ||
    CLOSED_NAME.test(tagOf(tags, 'name') ?? '')
  );
}

/** Below 0 for a day, month or year that is over, above 0 for one to come, and else 0. */
function compareWith(today: DateKey, written = ''): number {
  const period = readDay(written) ?? /^\d{4}(-\d\d)?$/.exec(written)?.[0] ?? '';
  const current = today.slice(0, period.length);
  return Number(period > current) - Number(period < current);
}

/** `cuisine=coffee_shop` is about coffee. On a Dutch door, "coffeeshop" is not. */
function sellsCannabis(tags: Tags): boolean {
  const name = tagOf(tags, 'name') ?? '';
  const cuisine = tagListOf(tags, 'cuisine');
  return (
    [...cuisine, ...tagListOf(tags, 'shop')].includes('cannabis') ||
    ['cannabis', 'cannabis:recreational'].some((key) => (tagOf(tags, key) ?? 'no') !== 'no') ||
    COFFEESHOP.test(name) ||
    (name.includes('coffee shop') && !cuisine.includes('coffee_shop'))
  );
}

// What a name gives away. The patterns see lower-case words without accents.

const anyOf = (...groups: string[]): RegExp =>
  new RegExp(`\\b(${groups.map((group) => group.trim().split(/,\s+/).join('|')).join('|')})\\b`);

const ROOFTOP = /\b(roof ?top|dak ?(terras|restaurant)|op het dak|sky ?(bar|lounge))/;
/** "De Bierkantine" and "Café De Vereniging" are open to all, so where the word stands counts. */
const CLUB =
  /^(kantine|clubhuis|clubgebouw|societeit|a?sv)\b|\b(sport(club)? ?kantine|(personeels|bedrijfs)restaurant|\w+vereniging|(heren|studenten)societeit)\b/;

/** Places with a kitchen or a licence, but for their own visitors. */
const OTHER_BUSINESS = anyOf(
  'uitvaart\\w*, afscheids\\w+, crematorium, begraafplaats, herdenkings\\w+, rouwcentrum',
  '\\w+gemeente, parochie\\w*, moskee, synagoge, kerkelijk, kerkgenootschap',
  'concert(gebouw|zaal), muziekgebouw, nationale opera, afas live, \\w+ dome, rai amsterdam, congres\\w*',
  'supermarkt, supermarket, albert heijn, lidl, aldi, tropische markt, ikea, hema, tankstation',
  '(buurt|gemeenschaps|wijk|verenigings)(huis|gebouw|centrum), \\w*ontmoetingscentrum, collectieve ruimten',
  '(hoge|hotel|basis)school, mbo, roc, universiteit\\w*, mensa, openbare bibliotheek',
  'ziekenhuis, (woon)?zorgcentrum, verpleeghuis, zorgboer?derij, cordaan, kinderboerderij',
  'sport(hal|complex|centrum), ruitersport\\w*, manege, zwembad, ballorig, \\w*speelparadijs',
  'rondvaart\\w*, rederij, canal (company|cruises?), \\w+verhuur, bioscoop, euroscoop, pathe',
  'vis(winkel|handel), slijterij, mini ?golf, midgetgolf, esports, fitness, casino, soho house',
  '(golf|tennis|hockey|voetbal|business|country) ?club, sportschool, schietbaan, groepsaccom+odatie',
  'tuincentrum, intratuin, tuin (en )?dier, forel(len)?(vijvers?|visserij), visvijvers?, infopunt',
  'kook ?(studio|school|atelier), \\w+automaat, thee automaat',
  // Contract caterers, whose permits are for someone's staff restaurant.
  '^(albron nederland|compass group|sodexo|eurest|iss catering|vermaat leisure)',
);
/** Hall hire, catering and takeaway, which also go together with a terrace. */
const SIDELINE = anyOf(
  '(party|zalen|feest) ?(centrum|complex), feestzaal, events, evenementen, productions',
  '(party|feest|vergader|trouw) ?(locatie|boerderij|schip), ophaalservice',
  '(pizza|spare ?ribs?) ?(service|koerier|taxi|lijn|line|express)',
  'catering\\w*, cateraar, traiteur, afhaal\\w*, take ?away, \\w*bezorg\\w*, delivery',
);
/** Says that anyone can walk in and sit down, whatever else the name says. */
const OPEN_TO_ALL = anyOf(
  '\\w*(cafe|kafe), \\w*bar, pub, \\w*terras, brasserie, bistro, herberg, lunch\\w*, eethuis, hotel',
  'pannen?koek\\w*, thee(huis|tuin|schenkerij), koffie(huis|hoek), proeflokaal, brouw\\w+',
  'snack\\w*, eetkiosk, buffetrestaurant, buurtboerderij',
  '(?<!(afhaal|bezorg|universiteits|ikea|hema) )restaurant(?! (ikea|hema))',
);

/** A name is weak evidence, so it yields to a terrace that the sources know of. */
export function exclusionByName(
  name: Name,
  group: readonly Listing[],
  known: { readonly hasSeating: boolean; readonly isConfirmed: boolean },
): Exclusion | undefined {
  const words = wordsOf(name.text).join(' ');
  // A roof terrace is outdoor seating too, so only seating that is on the map speaks against it.
  if (!known.hasSeating && ROOFTOP.test(words)) return 'rooftop';
  if (!known.isConfirmed && CLUB.test(words)) return 'membersClub';

  // A permit proves a terrace, but only a mapper saw that a passer-by can sit on it.
  const mapped = group.filter(({ source, category }) => source === 'osm' && category);
  if (OPEN_TO_ALL.test(words) || mapped.some(({ confirmed }) => confirmed)) return;
  const hasGuests = group.some(
    ({ category }) => category === 'bar' || (category && known.isConfirmed),
  );
  const isOtherBusiness =
    OTHER_BUSINESS.test(words) ||
    (SIDELINE.test(words) && !hasGuests) ||
    (!mapped.length && group.every(({ isForVisitors }) => isForVisitors));
  return isOtherBusiness ? 'otherBusiness' : undefined;
}

const FAST_FOOD_CHAIN = anyOf(
  'mc ?donalds, burger king, kfc, kentucky fried chicken, subway, febo, smullers, kwalitaria, bufkes',
  'dominos, new york pizza, papa johns, taco bell, five guys, bram ladage, wok to (go|walk), maoz',
  'manneken pis, plaza cafetaria, snackpoint, anytyme, verhage, eazie',
);
const SNACK_BAR = anyOf(
  'snack\\w*, cafe?t[ae]ria, friture, frituur, friterie, friet\\w*, frites, patat\\w*, automatiek',
  'fast ?food, d[ou]ner, kebab, shoarma, grillroom, fried chicken',
);
const ALSO_SERVES_AT_TABLE = anyOf('(eet|grand)?cafe, restaurant, brasserie, bistro, lunchroom');

/** "Café-Cafetaria De Zon" is the village's pub as well, so it is not marked. */
export function isFastFood(name: Name, group: readonly Listing[]): boolean {
  const words = wordsOf(name.text).join(' ');
  if (FAST_FOOD_CHAIN.test(words)) return true;
  if (ALSO_SERVES_AT_TABLE.test(words) || group.some(({ category }) => category === 'bar'))
    return false;
  return SNACK_BAR.test(words) || group.some((listing) => listing.isFastFood);
}
