import { TERRACE_WORDS } from '@sunny/terraces';
import type { Day } from '../../types/view';
import { dutch, english } from './words';

const COMPASS = [
  'north',
  'north-east',
  'east',
  'south-east',
  'south',
  'south-west',
  'west',
  'north-west',
];

export const en = {
  time: {
    days: english.days,
    dayLabel: 'Day',
    now: 'Now',
    slider: 'Time of day',
    amsterdam: 'Amsterdam time',
    linkPassed: 'The time in this link has passed. Showing now.',
    linkTooFar: 'The time in this link is after tomorrow. Showing now.',
    moment: (day: Day, time: string) => `${english.days[day]} at ${time}`,
    duration: TERRACE_WORDS.en.duration,
  },

  sun: {
    ...TERRACE_WORDS.en.sun,
    inSun: 'In the sun',
    inShadeUntil: (time: string) => `In the shade until ${time}`,
    staysInShade: 'In the shade for the rest of the day',
    untilSunset: 'No shade before sunset',
    noMore: { today: 'No more sun today', tomorrow: 'No more sun tomorrow' },
    exceptTables: (noMore: string) => `${noMore}, except at a few tables`,
    exceptMaybe: (noMore: string) => `${noMore}, except perhaps at the edge`,
    compass: COMPASS,
    stands: (direction: string, elevationDeg: number) =>
      `The sun is in the ${direction}, ${elevationDeg}° high`,
  },

  weather: {
    title: 'Weather',
    sky: { clear: 'mostly clear', partly: 'partly cloudy', cloudy: 'likely cloudy' },
    wind: (kmh: number) => `wind ${kmh} km/h`,
    sheltered: (from: string) => `Probably out of the ${from} wind`,
    exposed: (from: string) => `Probably open to the ${from} wind`,
    cloud: (percent: number) => `${percent}% cloud`,
    rain: (percent: number) => `${percent}% rain`,
    overcast: 'heavy cloud',
    rainChance: (percent: number) => `${percent}% chance of rain`,
    warning: (what: string) => `Forecast: ${what}`,
    findShade: (temperatureC: number) => `${temperatureC}° · Find shade`,
    asOf: (time: string) => `as of ${time}`,
    asOfDay: (time: string, day: string) => `as of ${time}, ${day}`,
    stale: 'could not be refreshed',
    loading: 'Getting the forecast…',
    unavailable: 'Cloud forecast unavailable',
    credit: 'Weather data by Open-Meteo.com',
  },
};

export const nl: typeof en = {
  time: {
    days: dutch.days,
    dayLabel: 'Dag',
    now: 'Nu',
    slider: 'Tijdstip',
    amsterdam: 'Nederlandse tijd',
    linkPassed: 'De tijd in deze link is voorbij. Je ziet hoe het nu is.',
    linkTooFar: 'De tijd in deze link is na morgen. Je ziet hoe het nu is.',
    moment: (day, time) => `${dutch.days[day]} om ${time}`,
    duration: TERRACE_WORDS.nl.duration,
  },

  sun: {
    ...TERRACE_WORDS.nl.sun,
    inSun: 'In de zon',
    inShadeUntil: (time) => `In de schaduw tot ${time}`,
    staysInShade: 'De rest van de dag in de schaduw',
    untilSunset: 'Geen schaduw tot zonsondergang',
    noMore: { today: 'Vandaag geen zon meer', tomorrow: 'Morgen geen zon meer' },
    exceptTables: (noMore) => `${noMore}, op een paar tafels na`,
    exceptMaybe: (noMore) => `${noMore}, behalve misschien aan de rand`,
    compass: [
      'noorden',
      'noordoosten',
      'oosten',
      'zuidoosten',
      'zuiden',
      'zuidwesten',
      'westen',
      'noordwesten',
    ],
    stands: (direction, elevationDeg) => `De zon staat in het ${direction}, ${elevationDeg}° hoog`,
  },

  weather: {
    title: 'Weer',
    sky: { clear: 'vrijwel helder', partly: 'half bewolkt', cloudy: 'waarschijnlijk bewolkt' },
    wind: (kmh) => `wind ${kmh} km/u`,
    sheltered: (from) => `Waarschijnlijk uit de ${from}wind`,
    exposed: (from) => `Waarschijnlijk open voor de ${from}wind`,
    cloud: (percent) => `${percent}% bewolking`,
    rain: (percent) => `${percent}% regen`,
    overcast: 'zware bewolking',
    rainChance: (percent) => `${percent}% kans op regen`,
    warning: (what) => `Verwachting: ${what}`,
    findShade: (temperatureC) => `${temperatureC}° · Zoek schaduw`,
    asOf: (time) => `stand ${time}`,
    asOfDay: (time, day) => `stand ${time}, ${day}`,
    stale: 'vernieuwen is niet gelukt',
    loading: 'Verwachting ophalen…',
    unavailable: 'Geen wolkenverwachting beschikbaar',
    credit: 'Weergegevens van Open-Meteo.com',
  },
};
