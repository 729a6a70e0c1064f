import { dutch, english } from './words';

export const en = {
  settings: {
    units: 'Distances',
    unitNames: { m: 'Metres', km: 'Kilometres' },
    language: 'Language',
    languageNames: { system: 'Automatic', en: 'English', nl: 'Nederlands' },
    widget: 'Widget',
    widgetHow: {
      ios: 'Touch and hold the home screen or the lock screen, choose Edit or Customise, and add this app’s widget.',
      android: 'Touch and hold the home screen, choose Widgets, and drag this app’s widget out.',
      web: 'The widget comes with the iPhone and Android apps. This is what it would show now.',
    },
    data: 'Terrace data',
    version: 'Version',
    date: 'Date',
    coverage: 'Coverage',
    coverageOf: (terraceCount: number, municipalities: readonly string[]) =>
      `${english.terraces(terraceCount)} in ${
        municipalities.length > 3
          ? `${municipalities.length} municipalities`
          : municipalities.join(', ') || 'one area'
      }`,
    estimatedHeights: 'Estimated heights',
    shareOfTerraces: (percent: number) => `${percent}% of terraces`,
    privacy: 'Privacy',
    privacyLead: 'No account, no tracking. Your location stays on this device.',
    privacyNotes: [
      'The forecast is asked of Open-Meteo for the 11 by 7 km cell around the middle of the map or the terrace that you open.',
      'What you type in the search field goes to Photon, and nothing else with it.',
      'Map tiles for the area on screen come from Apple on iPhone, and from OpenFreeMap elsewhere.',
      'Shadow tiles, and on the web the terraces, come from this app’s own host. Like map tiles, they tell it the area, in squares about 1.5 km wide.',
      'The aerial photo is off until you ask for it. Its host, PDOK, then sees the area on screen.',
      'Your changes to terraces leave this device only when you send them.',
      'Like any website, these services see your IP address.',
    ],
    limits: 'What the shade leaves out',
    limitNotes: [
      'Shade is worked out from buildings, for someone seated. A terrace counts as sunny when at least half of it is.',
      'Without a permit or a mapped terrace, the position of the seats is an estimate, and so are some building heights. Each terrace says which.',
      'Clouds never change a pin’s colour: the forecast is shown beside it.',
    ],
    credits: 'Credits',
    changedData: 'Skylines and terrace records are derived from these sources, with changes.',
    mapCredit: 'Map © OpenMapTiles, served by OpenFreeMap',
    osmCredit: '© OpenStreetMap contributors',
    sourceWords: (text: string) => text,
  },
};

/** A dataset names and credits its sources in English. A credit that a licence dictates stays. */
const SOURCE_PHRASES = [
  ['Amsterdam terrace permits', 'Amsterdamse terrasvergunningen'],
  ['Municipal boundaries', 'Gemeentegrenzen'],
  ['AHN laser scan', 'AHN-laserscan'],
  ['Other buildings', 'Overige gebouwen'],
  ['Other municipalities', 'Overige gemeentegrenzen'],
  ['Other places', 'Overige plaatsen'],
  ['Publisher not stated', 'Uitgever niet vermeld'],
  [', adapted', ', bewerkt'],
  [', through ', ', via '],
  ['Demo town', 'Demostad'],
  ['Made up: none of these terraces exists', 'Verzonnen: geen van deze terrassen bestaat'],
] as const;

export const nl: typeof en = {
  settings: {
    units: 'Afstanden',
    unitNames: { m: 'Meters', km: 'Kilometers' },
    language: 'Taal',
    languageNames: { system: 'Automatisch', en: 'English', nl: 'Nederlands' },
    widget: 'Widget',
    widgetHow: {
      ios: 'Houd je vinger op het begin- of toegangsscherm, kies Wijzig of Pas aan, en voeg de widget van deze app toe.',
      android:
        'Houd je vinger op het startscherm, kies Widgets en sleep de widget van deze app erheen.',
      web: 'De widget hoort bij de apps voor iPhone en Android. Dit zou hij nu tonen.',
    },
    data: 'Terrasgegevens',
    version: 'Versie',
    date: 'Datum',
    coverage: 'Dekking',
    coverageOf: (terraceCount, municipalities) =>
      `${dutch.terraces(terraceCount)} in ${
        municipalities.length > 3
          ? `${municipalities.length} gemeenten`
          : municipalities.join(', ') || 'één gebied'
      }`,
    estimatedHeights: 'Geschatte hoogtes',
    shareOfTerraces: (percent) => `${percent}% van de terrassen`,
    privacy: 'Privacy',
    privacyLead: 'Geen account, geen tracking. Je locatie blijft op dit apparaat.',
    privacyNotes: [
      'De verwachting wordt bij Open-Meteo opgevraagd voor het vak van 11 bij 7 km rond het midden van de kaart of het terras dat je opent.',
      'Wat je in het zoekveld typt gaat naar Photon, en verder niets.',
      'Kaarttegels voor het gebied in beeld komen op iPhone van Apple, en elders van OpenFreeMap.',
      'Schaduwtegels, en op het web de terrassen, komen van de eigen host van deze app. Net als bij kaarttegels ziet die het gebied, in vakken van ongeveer 1,5 km breed.',
      'De luchtfoto staat uit tot je erom vraagt. De aanbieder, PDOK, ziet dan het gebied op je scherm.',
      'Je wijzigingen aan terrassen verlaten dit apparaat alleen als je ze verstuurt.',
      'Net als elke website zien deze diensten je IP-adres.',
    ],
    limits: 'Wat de schaduw niet meetelt',
    limitNotes: [
      'De schaduw wordt berekend uit gebouwen, voor iemand die zit. Een terras telt als zonnig als minstens de helft dat is.',
      'Zonder vergunning of ingetekend terras is de plek van de stoelen een schatting, net als sommige gebouwhoogtes. Dat staat bij elk terras.',
      'Wolken veranderen de kleur van een stip nooit: de verwachting staat ernaast.',
    ],
    credits: 'Bronnen',
    changedData: 'De horizonnen en terrasgegevens zijn met wijzigingen afgeleid van deze bronnen.',
    mapCredit: 'Kaart © OpenMapTiles, geleverd door OpenFreeMap',
    osmCredit: '© OpenStreetMap-bijdragers',
    sourceWords: (text) =>
      SOURCE_PHRASES.reduce((done, [phrase, words]) => done.replace(phrase, words), text),
  },
};
