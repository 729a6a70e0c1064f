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
      show: 'Show shadows',
      hide: 'Hide shadows',
      unknown: 'Sun and shade are not known here',
      partly: 'Sun and shade are not known in the plain areas',
      offline: 'Shadows need a connection here',
      broken: 'The shadows could not be loaded',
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
      show: 'Schaduwen tonen',
      hide: 'Schaduwen verbergen',
      unknown: 'Zon en schaduw zijn hier niet bekend',
      partly: 'In de effen delen zijn zon en schaduw niet bekend',
      offline: 'Voor schaduwen is hier verbinding nodig',
      broken: 'De schaduwen konden niet worden geladen',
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
