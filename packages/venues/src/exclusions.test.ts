import { describe, expect, it } from 'vitest';
import { box, feature, osm, permit, point } from '../test/features';
import { merge, only } from '../test/merge';

const reasonOf = (...features) => merge(features).leftOut[0]?.reason;
const TERRACE = { outdoor_seating: 'yes' };

describe('closed venues', () => {
  it.each([
    { disused: 'yes' },
    { abandoned: 'Yes' },
    { opening_hours: 'closed "verbouwing"' },
    { opening_hours: 'Mo-Su off' },
    { name: 'Zon - permanent gesloten' },
    { amenity: undefined, 'disused:amenity': 'cafe' },
  ])('%j is out, even with a permit', (tags) => {
    expect(reasonOf(osm('Zon', 0, 0, { ...TERRACE, ...tags }), permit('Zon', 0, 0))).toBe('closed');
  });

  it.each([
    { disused: 'no' },
    { 'disused:amenity': 'bank' },
    { 'was:amenity': 'pub' },
    { opening_hours: 'Mo off' },
    { name: 'Het Gesloten Boek' },
  ])('%j stays', (tags) => {
    expect(reasonOf(osm('Zon', 0, 0, { ...TERRACE, ...tags }))).toBeUndefined();
  });

  it('does not close the next tenant, nor keep seating that is gone', () => {
    const former = feature(point(0, 0), { name: 'Zon', 'disused:amenity': 'cafe' });
    expect(only(former, permit('Maan', 0, 0)).name).toBe('Maan');
    const gone = feature(box(2, 2, 6, 6), { leisure: 'outdoor_seating', disused: 'yes' });
    expect(only(osm('Zon', 0, 0), gone).seating).toBeUndefined();
  });
});

describe('places that are not for a drink', () => {
  it.each([
    'Uitvaartcentrum De Rust',
    'Evangelische Broedergemeente',
    'Het Concertgebouw N.V.',
    'Supermarkt De Hoek',
    'Buurthuis Zuid',
    'MBO College',
  ])('the permit of %s is out', (name) => {
    expect(reasonOf(permit(name, 0, 0))).toBe('otherBusiness');
  });

  it.each([
    'Partycentrum De Klok',
    'Chinees Afhaalrestaurant Lotus',
    'Kookstudio Pan',
    'Restaurant IKEA',
    'Zuiderse Golfclub',
    'Forelvisserij De Plas',
    'Groen tuin & dier',
    'Feestlocatie De Klok',
    'Spareriblijn',
  ])('%s is out, unless a mapper saw its terrace', (name) => {
    expect(reasonOf(osm(name, 0, 0))).toBe('otherBusiness');
    expect(reasonOf(osm(name, 0, 0, TERRACE))).toBeUndefined();
  });

  it.each([
    'Café de Kerk',
    'De Oude School',
    'Eetcafé-Zalencentrum De Linde',
    'Concertgebouw Café',
    'Restaurant De Manege',
    'Het Gemeentehuis',
    'Bohema',
    'De Forel',
    'Brasserie & Partyboerderij De Hoeve',
    'De Brasserie',
    'Restaurant Osteria',
    '&',
  ])('%s stays', (name) => {
    expect(reasonOf(osm(name, 0, 0))).toBeUndefined();
  });

  it('keeps the hall that is the village pub', () => {
    expect(reasonOf(osm('Zalencentrum De Brink', 0, 0, { amenity: 'pub' }))).toBeUndefined();
  });

  it('keeps a restaurant with a terrace permit that also caters', () => {
    expect(reasonOf(permit('Zon Catering', 0, 0))).toBeUndefined();
  });

  it("leaves out a hall's permit, unless it is mapped as a café too", () => {
    const hall = permit('Het Boothuis', 0, 0, { zaakCategorie: 'Zalenverhuur' });
    expect(reasonOf(hall)).toBe('otherBusiness');
    expect(reasonOf(hall, osm('Het Boothuis', 0, 0))).toBeUndefined();
  });

  it.each(['restaurant', 'Grand Café', 'Chinees-Indisch Restaurant', '/Pub'])(
    '%s is no name',
    (name) => {
      expect(reasonOf(osm(name, 0, 0, TERRACE))).toBe('noName');
      expect(only(osm(name, 0, 0, { ...TERRACE, brand: 'De Zon' })).name).toBe('De Zon');
    },
  );
});

it('names a confirmed terrace without a name after its address', () => {
  expect(only(permit('restaurant', 0, 0, { adres: 'Damrak 12' })).name).toBe(
    'Restaurant Damrak 12',
  );
});

describe('fast food', () => {
  it.each([
    [permit('Het Hoekje', 0, 0, { zaakCategorie: 'Fastfood' }), 'restaurant'],
    [
      permit('Het Hoekje', 0, 0, { zaakCategorie: 'Onbekend', zaakSpecificatie: 'Snackbar' }),
      'cafe',
    ],
    [osm('Cafetaria Harry', 0, 0), 'cafe'],
    [osm("McDonald's Restaurant", 0, 0, { amenity: 'restaurant' }), 'restaurant'],
    [osm('Het Hapje', 0, 0, { cuisine: 'friture;kebab' }), 'cafe'],
  ])('is marked and keeps its category (%#)', (listing, category) => {
    expect(only(listing)).toMatchObject({ fastFood: true, category });
  });

  it.each([
    osm('Café-Cafetaria De Zon', 0, 0),
    osm('Patatras', 0, 0, { amenity: 'pub' }),
    osm('Anatolië', 0, 0, { cuisine: 'turkish;kebab' }),
  ])('is not what also serves at table (%#)', (listing) => {
    expect(only(listing).fastFood).toBeUndefined();
  });
});
