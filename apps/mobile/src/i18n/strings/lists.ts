import type { Day } from '../../types/view';
import { dutch, english } from './words';

export const en = {
  location: {
    ask: 'Where are you?',
    why: 'Allow location to see the terraces nearest to you. It never leaves this device.',
    allow: 'Allow location',
    locating: 'Finding your position…',
    denied: 'Location is off',
    deniedHint: 'Allow it in Settings to find sun near you.',
    deniedHintWeb: 'Allow it in your browser’s settings for this site.',
    stillDenied: 'Location is still off',
    openSettings: 'Open Settings',
    failed: 'Your position could not be found',
    approximate: 'Approximate position',
    browse: 'Browse the list instead',
  },

  lists: {
    nearbyTitle: { sun: 'Sunny near you', shade: 'Shade near you' },
    nearby: 'Nearby',
    inView: 'In this area',
    within: 'Within 3 km',
    inViewTitle: { sun: 'Sunny in this area', shade: 'Shade in this area' },
    sortedBy: (order: string) => `Sorted by: ${order}`,
    nearest: 'Nearest',
    longest: { sun: 'Longest sun', shade: 'Longest shade' },
    fromCentre: 'Distances are from the middle of the map.',
    cutOff: (count: number) => `These are the first ${count}. Zoom in or filter to see others.`,
    time: (time: string) => `Time: ${time}`,
    wider: 'Search wider',
    noTrees: 'Trees and parasols are not counted.',
  },

  best: {
    title: 'Best',
    viewLabel: 'Show',
    within: (minutes: number) => `Up to ${minutes} min walk`,
    stay: {
      sun: (duration: string) => `${duration} of sun once there`,
      shade: (duration: string) => `${duration} of shade once there`,
    },
    open: 'open',
    hintSun: (time: string) => `Longer sun in Best, until ${time}`,
    hintShade: 'Longer shade in Best',
    none: {
      sun: (minutes: number) => `No sun worth a walk of up to ${minutes} minutes`,
      shade: (minutes: number) => `No shade worth a walk of up to ${minutes} minutes`,
    },
    showNearest: 'Show the nearest',
  },

  empty: {
    noneNearby: {
      sun: 'No sun on terraces near you at this time',
      shade: 'No shade on terraces near you at this time',
    },
    noneInView: {
      sun: 'No sun on terraces in this area at this time',
      shade: 'No shade on terraces in this area at this time',
    },
    noneMatching: {
      sun: 'No sunny terrace here passes your filters',
      shade: 'No shaded terrace here passes your filters',
    },
    noTerracesInView: 'No terraces in this area',
    noData: 'No terrace data here yet',
    nearestKnown: (distance: string) => `The nearest known terrace is ${distance} away.`,
    covers: (towns: string) => `The data covers ${towns}.`,
    startedElsewhere: (what: string) => `No terrace data where you are yet. The map shows ${what}.`,
    theNearest: 'the nearest terrace',
    showNearest: 'Show the nearest',
    hourLater: 'One hour later',
    at: {
      sun: (day: Day, time: string) => `Sun ${day} at ${time}`,
      shade: (day: Day, time: string) => `Shade ${day} at ${time}`,
    },
    further: { sun: 'Nearest in the sun', shade: 'Nearest in the shade' },
    furtherAt: (further: string, day: Day, time: string) => `${further} ${day} at ${time}`,
    nearest: 'Nearest terrace',
    unfiltered: (way: string) => `${way}, without filters`,
  },

  favourites: {
    empty: 'Tap the star on a terrace to keep it here.',
    rightNow: (time: string) => `Right now, ${time}`,
    remove: 'Remove',
    removeNamed: (name: string) => `Remove ${name}`,
    removed: (name: string) => `Removed ${name}`,
    removedMany: (count: number) => `Removed ${count} favourites`,
    undo: 'Undo',
    closedByYou: 'You marked it as closed',
  },

  shortlist: {
    title: 'Shortlist',
    received: 'Shared shortlist',
    add: 'Shortlist',
    added: 'Shortlisted',
    putOn: (name: string) => `Add ${name} to the shortlist`,
    takeOff: (name: string) => `Take ${name} off the shortlist`,
    pill: (count: number) => `Shortlist · ${count}`,
    full: (most: number) => `The shortlist holds ${most} terraces. Remove one first.`,
    show: 'Show',
    empty: 'Nothing on the shortlist yet',
    emptyHint: (most: number) =>
      `Tap Shortlist on up to ${most} terraces, to compare them and send them in one message.`,
    browse: 'Browse the list',
    unlisted: (count: number) =>
      `${english.terraces(count)} on this list ${count === 1 ? 'is' : 'are'} no longer listed.`,
    allUnlisted: 'These terraces are no longer listed',
    send: 'Send',
    clear: 'Clear',
    cleared: 'Shortlist cleared',
    keep: 'Keep',
    kept: 'Kept',
    nameless: 'A terrace',
    replaced: 'This is your shortlist now',
  },

  share: {
    label: 'Share',
    when: (date: string, time: string) => `${date} at ${time}`,
    which: (date: string, time: string) => `Which terrace, ${date} at ${time}?`,
    copied: 'Message copied',
    failed: 'Sharing is unavailable',
  },
};

export const nl: typeof en = {
  location: {
    ask: 'Waar ben je?',
    why: 'Sta locatie toe om de dichtstbijzijnde terrassen te zien. Die blijft op dit apparaat.',
    allow: 'Locatie toestaan',
    locating: 'Je positie bepalen…',
    denied: 'Locatie staat uit',
    deniedHint: 'Sta die toe in Instellingen om zon in de buurt te vinden.',
    deniedHintWeb: 'Sta die toe in de site-instellingen van je browser.',
    stillDenied: 'Locatie staat nog steeds uit',
    openSettings: 'Open Instellingen',
    failed: 'Je positie is niet gevonden',
    approximate: 'Positie bij benadering',
    browse: 'Bekijk de lijst',
  },

  lists: {
    nearbyTitle: { sun: 'Zon in de buurt', shade: 'Schaduw in de buurt' },
    nearby: 'In de buurt',
    inView: 'In dit gebied',
    within: 'Binnen 3 km',
    inViewTitle: { sun: 'Zon in dit gebied', shade: 'Schaduw in dit gebied' },
    sortedBy: (order) => `Gesorteerd op: ${order}`,
    nearest: 'Dichtstbij',
    longest: { sun: 'Langste zon', shade: 'Langste schaduw' },
    fromCentre: 'Afstanden zijn vanaf het midden van de kaart.',
    cutOff: (count) => `Dit zijn de eerste ${count}. Zoom in of filter om andere te zien.`,
    time: (time) => `Tijd: ${time}`,
    wider: 'Zoek ruimer',
    noTrees: 'Bomen en parasols tellen niet mee.',
  },

  best: {
    title: 'Beste',
    viewLabel: 'Toon',
    within: (minutes) => `Tot ${minutes} min lopen`,
    stay: {
      sun: (duration) => `${duration} zon na aankomst`,
      shade: (duration) => `${duration} schaduw na aankomst`,
    },
    open: 'open',
    hintSun: (time) => `Langer zon bij Beste, tot ${time}`,
    hintShade: 'Langer schaduw bij Beste',
    none: {
      sun: (minutes) => `Geen zon die ${minutes} minuten lopen waard is`,
      shade: (minutes) => `Geen schaduw die ${minutes} minuten lopen waard is`,
    },
    showNearest: 'Toon de dichtstbijzijnde',
  },

  empty: {
    noneNearby: {
      sun: 'Op dit tijdstip geen zon op terrassen in de buurt',
      shade: 'Op dit tijdstip geen schaduw op terrassen in de buurt',
    },
    noneInView: {
      sun: 'Op dit tijdstip geen zon op terrassen in dit gebied',
      shade: 'Op dit tijdstip geen schaduw op terrassen in dit gebied',
    },
    noneMatching: {
      sun: 'Geen zonnig terras hier past bij je filters',
      shade: 'Geen terras in de schaduw hier past bij je filters',
    },
    noTerracesInView: 'Geen terrassen in dit gebied',
    noData: 'Hier zijn nog geen terrasgegevens',
    nearestKnown: (distance) => `Het dichtstbijzijnde bekende terras ligt op ${distance}.`,
    covers: (towns) => `De gegevens gaan over ${towns}.`,
    startedElsewhere: (what) =>
      `Waar jij bent zijn nog geen terrasgegevens. De kaart toont ${what}.`,
    theNearest: 'het dichtstbijzijnde terras',
    showNearest: 'Toon het dichtstbijzijnde',
    hourLater: 'Een uur later',
    at: {
      sun: (day, time) => `Zon ${dutch.inSentence[day]} om ${time}`,
      shade: (day, time) => `Schaduw ${dutch.inSentence[day]} om ${time}`,
    },
    further: { sun: 'Dichtstbij in de zon', shade: 'Dichtstbij in de schaduw' },
    furtherAt: (further, day, time) => `${further} ${dutch.inSentence[day]} om ${time}`,
    nearest: 'Dichtstbijzijnde terras',
    unfiltered: (way) => `${way}, zonder filters`,
  },

  favourites: {
    empty: 'Tik op de ster bij een terras om het hier te bewaren.',
    rightNow: (time) => `Op dit moment, ${time}`,
    remove: 'Verwijder',
    removeNamed: (name) => `Verwijder ${name}`,
    removed: (name) => `${name} verwijderd`,
    removedMany: (count) => `${count} favorieten verwijderd`,
    undo: 'Herstel',
    closedByYou: 'Door jou als gesloten gemeld',
  },

  shortlist: {
    title: 'Shortlist',
    received: 'Gedeelde shortlist',
    add: 'Shortlist',
    added: 'Op shortlist',
    putOn: (name) => `Zet ${name} op de shortlist`,
    takeOff: (name) => `Haal ${name} van de shortlist`,
    pill: (count) => `Shortlist · ${count}`,
    full: (most) => `Op de shortlist passen ${most} terrassen. Verwijder er eerst een.`,
    show: 'Toon',
    empty: 'Nog niets op de shortlist',
    emptyHint: (most) =>
      `Tik bij hooguit ${most} terrassen op Shortlist, om ze te vergelijken en in één bericht te versturen.`,
    browse: 'Bekijk de lijst',
    unlisted: (count) =>
      `${dutch.terraces(count)} van deze lijst ${count === 1 ? 'is' : 'zijn'} niet meer bekend.`,
    allUnlisted: 'Deze terrassen zijn niet meer bekend',
    send: 'Verstuur',
    clear: 'Wis',
    cleared: 'Shortlist gewist',
    keep: 'Bewaar',
    kept: 'Bewaard',
    nameless: 'Een terras',
    replaced: 'Dit is nu jouw shortlist',
  },

  share: {
    label: 'Delen',
    when: (date, time) => `Op ${date} om ${time}`,
    which: (date, time) => `Welk terras, ${date} om ${time}?`,
    copied: 'Bericht gekopieerd',
    failed: 'Delen is niet beschikbaar',
  },
};
