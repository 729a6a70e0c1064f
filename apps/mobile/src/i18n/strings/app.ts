import { TERRACE_WORDS } from '@sunny/terraces';

export const en = {
  locale: 'en-GB',

  appName: TERRACE_WORDS.en.appName,

  tabs: { label: 'Sections', map: 'Map', favourites: 'Favourites', settings: 'Settings' },

  actions: { retry: 'Retry', dismiss: 'Dismiss', toMap: 'Back to the map' },

  sheet: { close: 'Close', expand: 'Show more', collapse: 'Show the map' },

  categories: TERRACE_WORDS.en.categories,

  app: {
    loading: 'Loading terraces',
    datasetIncomplete: 'Some terraces could not be loaded',
    datasetFailed: 'The terraces could not be loaded',
    datasetUnreadable: (reason: string) => reason,
    datasetRefused: (status: string) =>
      `The server did not send them (${status}). Try again later.`,
    datasetUnreachable: 'Check your connection, and try again.',
    crashed: 'Something went wrong',
    crashedHint: 'Your favourites and settings are safe.',
    demo: TERRACE_WORDS.en.demo,
    storage: {
      saveFailed: 'Changes could not be saved on this device. Free up some space to keep them.',
      loadFailed: 'Saved favourites and settings could not be read. Restart the app to try again.',
      setAside: 'Some saved data was unreadable and has been set aside. The rest is here.',
      newerVersion: 'Some saved data is from a newer version of the app. Update to see it.',
    },
  },
};

export const nl: typeof en = {
  locale: 'nl-NL',

  appName: TERRACE_WORDS.nl.appName,

  tabs: { label: 'Onderdelen', map: 'Kaart', favourites: 'Favorieten', settings: 'Instellingen' },

  actions: { retry: 'Opnieuw', dismiss: 'Verbergen', toMap: 'Terug naar de kaart' },

  sheet: { close: 'Sluiten', expand: 'Toon meer', collapse: 'Toon de kaart' },

  categories: TERRACE_WORDS.nl.categories,

  app: {
    loading: 'Terrassen laden',
    datasetIncomplete: 'Niet alle terrassen konden worden geladen',
    datasetFailed: 'De terrassen konden niet worden geladen',
    datasetUnreadable: () =>
      'Het bestand is beschadigd, of hoort bij een nieuwere versie van de app.',
    datasetRefused: (status) => `De server stuurde ze niet (${status}). Probeer het later opnieuw.`,
    datasetUnreachable: 'Controleer je verbinding en probeer het opnieuw.',
    crashed: 'Er ging iets mis',
    crashedHint: 'Je favorieten en instellingen zijn bewaard.',
    demo: TERRACE_WORDS.nl.demo,
    storage: {
      saveFailed:
        'Wijzigingen zijn niet opgeslagen op dit apparaat. Maak ruimte vrij om ze te bewaren.',
      loadFailed: 'Je favorieten en instellingen zijn niet te lezen. Start de app opnieuw.',
      setAside: 'Een deel van je gegevens was onleesbaar en is apart gezet. De rest is er nog.',
      newerVersion: 'Een deel van je gegevens komt van een nieuwere versie. Werk de app bij.',
    },
  },
};
