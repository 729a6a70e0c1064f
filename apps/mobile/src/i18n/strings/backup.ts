import type { ImportCounts } from '../../types/storage';

/** "2 favourites, 1 spot and 3 changes", or nothing where all are 0. */
function listOf(
  counts: ImportCounts,
  nouns: Record<keyof ImportCounts, [string, string]>,
  and: string,
) {
  const parts = (Object.keys(nouns) as (keyof ImportCounts)[])
    .filter((name) => counts[name] > 0)
    .map((name) => `${counts[name]} ${nouns[name][counts[name] === 1 ? 0 : 1]}`);
  return [parts.slice(0, -1).join(', '), parts.at(-1)].filter(Boolean).join(` ${and} `);
}

export const en = {
  backup: {
    title: 'Your places',
    hint: 'Take your favourites, changes, spots, shortlist and settings to another device. Importing adds to what is here, and of two versions it keeps the later.',
    exportFile: 'Export',
    importFile: 'Import',
    exportFailed: 'The file could not be made',
    imported(counts: ImportCounts) {
      const list = listOf(
        counts,
        {
          favourites: ['favourite', 'favourites'],
          spots: ['spot', 'spots'],
          corrections: ['change', 'changes'],
          shortlist: ['shortlisted terrace', 'shortlisted terraces'],
          settings: ['setting', 'settings'],
        },
        'and',
      );
      return list ? `Imported ${list}` : 'That file has nothing new. Nothing was changed.';
    },
    damaged: (key: string) => `That file is damaged at “${key}”. Nothing was changed.`,
    problems: {
      tooLarge: 'That file is too large to be an export of this app. Nothing was changed.',
      unreadable: 'That file could not be read. Nothing was changed.',
      notUtf8:
        'That file is not UTF-8 text. Save it as UTF-8, or export it again. Nothing was changed.',
      notOurs: 'That file is not an export of this app, or is cut off. Nothing was changed.',
      newerVersion: 'That file is from a newer version of the app. Update to import it.',
    },
  },
};

export const nl: typeof en = {
  backup: {
    title: 'Jouw plekken',
    hint: 'Neem je favorieten, wijzigingen, plekken, shortlist en instellingen mee naar een ander apparaat. Importeren voegt toe aan wat er al staat, en van twee versies blijft de nieuwste.',
    exportFile: 'Exporteren',
    importFile: 'Importeren',
    exportFailed: 'Het bestand kon niet worden gemaakt',
    imported(counts) {
      const list = listOf(
        counts,
        {
          favourites: ['favoriet', 'favorieten'],
          spots: ['plek', 'plekken'],
          corrections: ['wijziging', 'wijzigingen'],
          shortlist: ['terras op de shortlist', 'terrassen op de shortlist'],
          settings: ['instelling', 'instellingen'],
        },
        'en',
      );
      return list
        ? `${list} geïmporteerd`
        : 'Dat bestand bevat niets nieuws. Er is niets veranderd.';
    },
    damaged: (key) => `Dat bestand is beschadigd bij ‘${key}’. Er is niets veranderd.`,
    problems: {
      tooLarge: 'Dat bestand is te groot voor een export van deze app. Er is niets veranderd.',
      unreadable: 'Dat bestand kon niet worden gelezen. Er is niets veranderd.',
      notUtf8:
        'Dat bestand is geen UTF-8-tekst. Sla het op als UTF-8, of exporteer opnieuw. Er is niets veranderd.',
      notOurs: 'Dat bestand is geen export van deze app, of is afgebroken. Er is niets veranderd.',
      newerVersion:
        'Dat bestand komt uit een nieuwere versie van de app. Werk de app bij om het te importeren.',
    },
  },
};
