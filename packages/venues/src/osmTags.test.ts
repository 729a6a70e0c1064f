import { instantOf } from '@sunny/sun';
import { openSpans, openState } from '@sunny/terraces';
import { describe, expect, it } from 'vitest';
import { box, feature, osm, permit } from '../test/features';
import { merge, namesOf, only } from '../test/merge';

const reasonOf = (tags) => merge([osm('Zon', 0, 0, tags)]).leftOut[0]?.reason;

describe('on 18 June 2027', () => {
  it.each([
    ['closed', { end_date: '2027-06-17' }],
    ['closed', { end_date: '2027-05' }],
    ['closed', { end_date: 2019 }],
    ['closed', { opening_date: '2027-06-19' }],
    ['closed', { opening_date: '1-7-2027' }],
    ['closed', { start_date: '2028' }],
    ['closed', { construction: 'yes' }],
    ['closed', { access: 'no' }],
    ['noOutdoorSeating', { outdoor_seating: 'none' }],
    ['rooftop', { level: '5;6' }],
    ['rooftop', { level: '21-22' }],
    ['rooftop', { level: '2 - 3' }],
    ['rooftop', { 'addr:floor': '7' }],
    ['rooftop', { level: '1', location: 'rooftop' }],
    ['rooftop', { outdoor_seating: 'balcony' }],
    ['rooftop', { outdoor_seating: 'roof;balcony' }],
    ['rooftop', { leisure: 'outdoor_seating', level: '1;2' }],
  ])('leaves out as %s: %o', (reason, tags) => expect(reasonOf(tags)).toBe(reason));

  it.each([
    { end_date: '2027' },
    { end_date: '2027-06-18' },
    { end_date: 'soon' },
    { opening_date: '2027-06-18' },
    { start_date: '1670' },
    { construction: 'minor' },
    { access: 'customers' },
    { level: '0;5' },
    { level: '-1-3' },
    { level: '-2' },
    { level: '1;2' },
    { outdoor_seating: 'balcony;sidewalk' },
    { 'was:amenity': 'pub' },
  ])('keeps %o', (tags) => expect(reasonOf(tags)).toBeUndefined());
});

it.each([
  [true, { amenity: 'biergarten' }],
  [true, { beer_garden: 'yes' }],
  [false, { outdoor_seating: 'unknown' }],
])('confirmed is %s for %o', (confirmed, tags) => {
  expect(only(osm('Zon', 0, 0, tags)).confirmed).toBe(confirmed);
});

describe.each(['disused', 'was', 'abandoned', 'construction'])('%s:amenity', (stage) => {
  const former = { amenity: undefined, [`${stage}:amenity`]: 'cafe' };

  it('closes its permit, also when its name has the prefix too', () => {
    expect(namesOf([osm('Zon', 0, 0, former), permit('Zon', 0, 0)])).toEqual([]);
    const unnamed = osm(undefined, 0, 0, { ...former, [`${stage}:name`]: 'Zon' });
    expect(namesOf([unnamed, permit('Zon', 0, 0)])).toEqual([]);
  });

  it('does not close the same venue in its new premises', () => {
    const old = { ...osm('Zon', 0, 0, former), id: 'node/1' };
    expect(only(old, { ...osm('Zon', 20, 0), id: 'node/2' }, permit('Zon', 5, 0)).id).toBe('n2');
  });
});

it.each([
  [['Zon'], {}],
  [['Zon'], { access: 'customers' }],
  [[], { access: 'private' }],
  [[], { access: 'no' }],
  [[], { operator: 'Bakkerij Jansen' }],
  [['De Maan'], { operator: 'Café de Maan' }],
  [['De Maan'], { operator: 'Hemel Horeca B.V.' }],
])('gives mapped seating to %j when it has %o', (names, tags) => {
  const seating = feature(box(0, -8, 4, -4), { leisure: 'outdoor_seating', ...tags });
  const maan = osm('De Maan', 25, 0, { operator: 'Hemel Horeca' });
  const { venues } = merge([osm('Zon', 0, 0), maan, seating]);
  expect(venues.filter((it) => it.seating).map(({ name }) => name)).toEqual(names);
});

describe('hours', () => {
  const hoursOn = (date, opening_hours, conditional?) => {
    const venue = only(
      osm('Zon', 0, 0, { opening_hours, 'outdoor_seating:conditional': conditional }),
    );
    return openSpans(venue, date)
      ?.map(({ start, end }) => `${start}-${end}`)
      .join();
  };

  it.each([
    'Apr 01-Sep 30: 10:00-22:00',
    'Apr 1-Sep 30: Mo-Su 10:00-22:00',
    'Apr 01-Sep 30 10:00-22:00',
  ])('reads the season in %s', (text) => {
    const days = ['2027-03-31', '2027-04-01', '2027-09-30', '2027-10-01'];
    expect(days.map((day) => hoursOn(day, text))).toEqual(['', '10:00-22:00', '10:00-22:00', '']);
  });

  it.each([
    ['Mo-Su 16:00-23:00', 'no @ (20:00-08:00)', '16:00-20:00'],
    ['Mo-Su 06:00-02:00', 'no @ 20:00-08:00', '08:00-20:00'],
    ['Mo-Su 16:00-03:00', 'no @ (Fr 22:00-24:00; 00:00-08:00)', '16:00-22:00'],
    ['Mo-Su 16:00-23:00', 'no @ (Sa,Su 20:00-08:00)', '16:00-23:00'],
    ['Mo-Su 16:00-23:00', 'no @ (Oct-Mar 20:00-08:00)', '16:00-23:00'],
    ['Mo-Su 16:00-23:00', 'yes @ (Apr-Oct); no @ (21:00-08:00)', '16:00-21:00'],
  ])('on a Friday in June, %s with %s is %s', (text, conditional, expected) => {
    expect(hoursOn('2027-06-18', text, conditional)).toBe(expected);
  });

  it('keeps a curfew where the opening hours are unknown', () => {
    const venue = only(osm('Zon', 0, 0, { 'outdoor_seating:conditional': 'no @ (20:00-08:00)' }));
    const stateAt = (hour) => openState(venue, instantOf('2027-06-18', hour * 60));
    expect([7, 12, 21].map(stateAt)).toEqual(['closed', 'unknown', 'closed']);
  });
});
