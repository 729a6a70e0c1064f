// The pages are in Dutch. What the app also says comes from @sunny/terraces.
import { GRADE_WORDS, TERRACE_WORDS } from '@sunny/terraces';

export const SHARED = { ...TERRACE_WORDS.nl, grades: GRADE_WORDS.nl };

export const DAY_WORDS = {
  today: (hours: string) => `Vandaag: ${hours}`,
  manySpans: (count: number, span: string) => `${count} keer, ${span}`,
};

export const CARD_WORDS = {
  title: 'Zon op ons terras vandaag',
  more: 'Bij helder weer. Meer uren en bronnen',
  gone: 'Dit terras staat niet meer in de lijst.',
  failed: 'De zonuren konden niet worden geladen.',
  needsScript: 'De zonuren van vandaag hebben JavaScript nodig.',
  copy: 'Kopieer',
  copied: 'Gekopieerd',
};

export const WORDS = {
  tagline: 'Welk terras ligt in de zon?',
  about: 'Zie welk terras in Nederland in de zon ligt: nu, straks of morgen. Zonder account.',
  openApp: 'Open de kaart',
  sources: 'Bronnen',
  terraces: (count: number) =>
    count === 1 ? '1 terras' : `${count.toLocaleString('nl')} terrassen`,

  terrace: {
    title: (name: string, town: string) => `Zon op het terras van ${name}${town && `, ${town}`}`,
    summary: (hours: string) => `Half juni: ${hours}. Bekijk de zonuren van elke maand.`,
    open: 'Bekijk op de kaart',
    year: 'Zon per maand',
    yearNote: 'Op de 15e, bij helder weer, voor minstens de helft van de tafels.',
    sureness: 'Hoe zeker is dat?',
    gradesOn: 'Op 15 juni:',
    guessed: 'De tijden kunnen een uur of meer afwijken.',
    neighbours: 'Zonnige buren',
    sunInJune: (duration: string) => `${duration} zon in juni`,
    owner: 'Is dit jouw terras?',
    ownerHint: 'Zet deze regel op je site voor een kaartje met de zon van vandaag. Zonder cookies.',
    preview: 'Bekijk het kaartje',
  },

  town: {
    unnamed: 'Nederland',
    title: (town: string) => `Zonnige terrassen in ${town}`,
    summary: (town: string) =>
      `De beste terrassen in ${town} voor zon bij de lunch, in de middag en ’s avonds.`,
    method: (day: number) =>
      `Voor zaterdag ${day} juni, bij helder weer. Lange, zekere zon op een open terras telt het zwaarst.`,
    parts: { lunch: 'Lunch', afternoon: 'Middag', evening: 'Avond' },
    none: 'Geen open terras heeft dan lang genoeg zon.',
    compare: (count: number) =>
      count === 1 ? 'Bekijk de zon van vandaag' : 'Vergelijk ze vandaag',
    all: (count: string) => `Van A tot Z: ${count}`,
  },

  index: {
    link: 'Gemeenten',
    title: 'Zonnige terrassen per gemeente',
    summary:
      'Kies een gemeente voor de beste terrassen met zon bij de lunch, ’s middags en ’s avonds.',
    largest: 'De meeste terrassen',
    all: 'Van A tot Z',
  },

  notFound: {
    title: 'Deze pagina bestaat niet meer',
    hint: 'Zoek het terras op de kaart, of bij zijn gemeente.',
  },
};
