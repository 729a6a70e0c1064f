import { GRADE_WORDS } from '@sunny/terraces';

// How a terrace is described wherever it is named. "Sun" never stands right before a time, where it
// would read as Sunday.
export const en = {
  outlook: {
    until: {
      sun: (time: string) => `sun until ${time}`,
      shade: (time: string) => `shade until ${time}`,
    },
    fromTo: {
      sun: (from: string, to: string) => `sun from ${from} to ${to}`,
      shade: (from: string, to: string) => `shade from ${from} to ${to}`,
    },
    shadeStays: 'stays in the shade',
    shadeFrom: (time: string) => `shade from ${time}`,
    tomorrow: (outlook: string) => `tomorrow ${outlook}`,
    noMore: { sun: 'no more sun that day', shade: 'no shade before sunset' },
    noneSoon: { sun: 'no more sun today or tomorrow', shade: 'no more shade today or tomorrow' },
    outOfReach: {
      sun: (walk: string) => `The sun leaves before you get there (${walk} walk)`,
      shade: (walk: string) => `The shade leaves before you get there (${walk} walk)`,
    },
  },

  grades: GRADE_WORDS.en,

  closure: {
    closed: 'closed',
    closes: (time: string) => `Closes at ${time}`,
    beforeArrival: { sun: 'before the sun arrives', shade: 'before the shade arrives' },
    beforeLeaving: { sun: 'before the sun leaves', shade: 'before the shade leaves' },
    opens: (when: string) => `opens ${when}`,
    until: (when: string) => `closed until ${when}`,
    at: (time: string) => `at ${time}`,
    tomorrow: (closure: string) => `Tomorrow: ${closure}`,
  },

  features: {
    waterside: 'waterside',
    large: 'large',
    fastFood: 'fast food',
  },
};

export const nl: typeof en = {
  outlook: {
    until: { sun: (time) => `zon tot ${time}`, shade: (time) => `schaduw tot ${time}` },
    fromTo: {
      sun: (from, to) => `zon van ${from} tot ${to}`,
      shade: (from, to) => `schaduw van ${from} tot ${to}`,
    },
    shadeStays: 'blijft in de schaduw',
    shadeFrom: (time) => `schaduw vanaf ${time}`,
    tomorrow: (outlook) => `morgen ${outlook}`,
    noMore: { sun: 'die dag geen zon meer', shade: 'geen schaduw tot zonsondergang' },
    noneSoon: {
      sun: 'vandaag en morgen geen zon meer',
      shade: 'vandaag en morgen geen schaduw meer',
    },
    outOfReach: {
      sun: (walk) => `De zon is weg voor je er bent (${walk} lopen)`,
      shade: (walk) => `De schaduw is weg voor je er bent (${walk} lopen)`,
    },
  },

  grades: GRADE_WORDS.nl,

  closure: {
    closed: 'dicht',
    closes: (time) => `Sluit om ${time}`,
    beforeArrival: { sun: 'voordat de zon komt', shade: 'voordat de schaduw komt' },
    beforeLeaving: { sun: 'voordat de zon weg is', shade: 'voordat de schaduw weg is' },
    opens: (when) => `opent ${when}`,
    until: (when) => `dicht tot ${when}`,
    at: (time) => `om ${time}`,
    tomorrow: (closure) => `Morgen: ${closure}`,
  },

  features: {
    waterside: 'aan het water',
    large: 'groot',
    fastFood: 'fastfood',
  },
};
