import type { LatLon } from '@sunny/sun';
import type { DistanceUnit, Language } from '@sunny/terraces';
import type { PhotoChoice } from './photo';

export type LanguageSetting = 'system' | Language;

export interface KnownLocation extends LatLon {
  /** ISO datetime. */
  at: string;
}

export interface Settings {
  distanceUnit: DistanceUnit;
  language: LanguageSetting;
  showsShadows: boolean;
  /** Null until the user has read who sees the area of a photo, and has asked for it. */
  photo: PhotoChoice | null;
  /** The first visit's line has been shown. */
  wasWelcomed: boolean;
  lastKnownLocation: KnownLocation | null;
  /** Android and some browsers do not tell a refusal from a question never asked. */
  wasLocationRefused: boolean;
}

export type StorageProblem = 'saveFailed' | 'loadFailed' | 'setAside' | 'newerVersion';

/** How many of each an import has added or replaced. */
export type ImportCounts = Record<
  'favourites' | 'spots' | 'corrections' | 'shortlist' | 'settings',
  number
>;

export type PickedFile = Pick<Blob, 'size' | 'arrayBuffer'>;

/** The files that carry the user's own records to another device. */
export interface BackupFiles {
  /** The copy in the phone's backup, which a new phone brings along. */
  readKept: () => Promise<string | null>;
  keep: (text: string) => Promise<void>;
  /** Lets the user choose a file. Null when they cancel. */
  pick: () => Promise<PickedFile | null>;
}

/** Where the app leaves one string for the widget. */
export interface WidgetStore {
  read: () => Promise<string | null>;
  /** Stores the text and has the widget drawn again. */
  write: (text: string) => Promise<void>;
}
