import { dutch, english } from './words';

export const en = {
  search: {
    label: 'Search',
    placeholder: 'Terrace, street or town',
    clear: 'Clear search',
    results: 'Search results',
    searching: 'Searching…',
    incomplete: 'More may follow: the terraces are still loading.',
    nothing: 'No place found',
    offline: 'More may be found with a network.',
    kinds: {
      town: 'Town',
      district: 'District',
      square: 'Square',
      street: 'Street',
      municipality: 'Municipality',
    },
    alsoCalled: (name: string) => `Also called ${name}`,
    terraces: english.terraces,
    credit: 'Places © OpenStreetMap contributors, via Photon',
  },
};

export const nl: typeof en = {
  search: {
    label: 'Zoeken',
    placeholder: 'Terras, straat of plaats',
    clear: 'Zoektekst wissen',
    results: 'Zoekresultaten',
    searching: 'Zoeken…',
    incomplete: 'Er kan nog meer komen: de terrassen worden nog geladen.',
    nothing: 'Geen plaats gevonden',
    offline: 'Met internet is er misschien meer te vinden.',
    kinds: {
      town: 'Plaats',
      district: 'Wijk',
      square: 'Plein',
      street: 'Straat',
      municipality: 'Gemeente',
    },
    alsoCalled: (name) => `Heet ook ${name}`,
    terraces: dutch.terraces,
    credit: 'Plaatsen © OpenStreetMap-bijdragers, via Photon',
  },
};
