import type { SunState } from '@sunny/sun';
import { dutch, english } from './words';

export const en = {
  map: {
    label: 'Map of terraces',
    pinLabel: (name: string, state: SunState, grade?: string) =>
      [name, english.states[state], grade].filter(Boolean).join(', '),
    until: (time: string) => `until ${time}`,
    position: 'Your position',
    shade: {
      unknown: 'Sun and shade are not known here',
      partly: 'Sun and shade are not known in the plain areas',
      offline: 'Shadows need a connection here',
      broken: 'The shadows could not be loaded',
    },
    welcome: { text: ' · Yellow pins are in the sun.', dismiss: 'Got it' },
    night: {
      afterSunset: 'The sun has set.',
      beforeSunrise: 'The sun is not up yet.',
      offer: { today: "Today's sun", tomorrow: "Tomorrow's sun" },
    },
    layers: {
      title: 'Map layers',
      close: 'Hide the layers',
      shadows: 'Shadows',
      zoomIn: 'These show when you zoom in to the streets.',
      photoShadows: "The photo's shadows are of the moment it was taken.",
      legend: {
        most: {
          sun: 'Sun very likely, or on nearly all tables',
          shade: 'Shade very likely, or on nearly all tables',
        },
        half: {
          sun: 'Sun likely, or on half the tables',
          shade: 'Shade likely, or on half the tables',
        },
        some: {
          sun: 'Sun possible, or on a few tables',
          shade: 'Shade possible, or on a few tables',
        },
        none: { sun: 'In the shade', shade: 'In the sun' },
        night: 'After dark',
        ground: 'Sun and shade on the ground',
        closed: 'A red line under the hours: closed',
      },
    },
    photo: {
      name: 'Aerial photo',
      consent: (provider: string) =>
        `The photo comes from ${provider}, which then sees the area that you look at, and your IP address.`,
      show: 'Show photo',
      notNow: 'Not now',
      which: 'Which photo',
      kinds: { summer: 'Summer', sharp: 'Sharp' },
      loading: 'Loading the photo…',
      failed: 'The photo could not be loaded.',
    },
    notDrawn: {
      markers: 'The pins could not be drawn. The lists still work.',
      shade: 'The shadows could not be drawn',
    },
    notDownloaded: 'The map could not be downloaded. The pins still work.',
    clusterLabel: (found: number, total: number, mode: 'sun' | 'shade') =>
      `${found} of ${english.terraces(total)} in the ${mode}`,
    noWebGl: 'This browser cannot draw the map, because WebGL is off. The list works without it.',
    nearMe: { sun: 'Sunny near me', shade: 'Shade near me' },
    list: 'List the terraces in view',
    locate: 'Go to my position',
  },
};

export const nl: typeof en = {
  map: {
    label: 'Kaart met terrassen',
    pinLabel: (name, state, grade) => [name, dutch.states[state], grade].filter(Boolean).join(', '),
    until: (time) => `tot ${time}`,
    position: 'Jouw positie',
    shade: {
      unknown: 'Zon en schaduw zijn hier niet bekend',
      partly: 'In de effen delen zijn zon en schaduw niet bekend',
      offline: 'Voor schaduwen is hier verbinding nodig',
      broken: 'De schaduwen konden niet worden geladen',
    },
    welcome: { text: ' · Gele stippen liggen in de zon.', dismiss: 'Begrepen' },
    night: {
      afterSunset: 'De zon is ondergegaan.',
      beforeSunrise: 'De zon is nog niet op.',
      offer: { today: 'Zon van vandaag', tomorrow: 'Zon van morgen' },
    },
    layers: {
      title: 'Kaartlagen',
      close: 'Kaartlagen verbergen',
      shadows: 'Schaduwen',
      zoomIn: 'Je ziet ze als je inzoomt op de straten.',
      photoShadows: 'De schaduwen op de foto zijn die van het moment van de opname.',
      legend: {
        most: {
          sun: 'Vrijwel zeker zon, of op bijna alle tafels',
          shade: 'Vrijwel zeker schaduw, of op bijna alle tafels',
        },
        half: {
          sun: 'Waarschijnlijk zon, of op de helft',
          shade: 'Waarschijnlijk schaduw, of op de helft',
        },
        some: {
          sun: 'Misschien zon, of op een paar tafels',
          shade: 'Misschien schaduw, of op een paar tafels',
        },
        none: { sun: 'In de schaduw', shade: 'In de zon' },
        night: 'Na zonsondergang',
        ground: 'Zon en schaduw op de grond',
        closed: 'Een rode lijn onder de uren: gesloten',
      },
    },
    photo: {
      name: 'Luchtfoto',
      consent: (provider) =>
        `De foto komt van ${provider}, dat dan ziet welk gebied je bekijkt, en je IP-adres.`,
      show: 'Foto tonen',
      notNow: 'Niet nu',
      which: 'Welke foto',
      kinds: { summer: 'Zomer', sharp: 'Scherp' },
      loading: 'De foto wordt geladen…',
      failed: 'De foto kon niet worden geladen.',
    },
    notDrawn: {
      markers: 'De stippen konden niet worden getekend. De lijsten werken wel.',
      shade: 'De schaduwen konden niet worden getekend',
    },
    notDownloaded: 'De kaart kon niet worden gedownload. De stippen werken wel.',
    clusterLabel: (found, total, mode) =>
      `${found} van ${dutch.terraces(total)} ${mode === 'sun' ? dutch.states.sunny : dutch.states.shade}`,
    noWebGl: 'Deze browser kan de kaart niet tekenen, omdat WebGL uit staat. De lijst werkt wel.',
    nearMe: { sun: 'Zon in de buurt', shade: 'Schaduw in de buurt' },
    list: 'Terrassen in beeld als lijst',
    locate: 'Naar mijn positie',
  },
};
