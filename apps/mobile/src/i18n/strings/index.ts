import * as app from './app';
import * as backup from './backup';
import * as changes from './changes';
import * as filters from './filters';
import * as firstDownload from './firstDownload';
import * as lists from './lists';
import * as outlook from './outlook';
import * as map from './map';
import * as search from './search';
import * as seats from './seats';
import * as settings from './settings';
import * as terrace from './terrace';
import * as time from './time';

export const en = {
  ...app.en,
  ...backup.en,
  ...changes.en,
  ...filters.en,
  ...firstDownload.en,
  ...lists.en,
  ...outlook.en,
  ...map.en,
  ...search.en,
  ...seats.en,
  ...settings.en,
  ...terrace.en,
  ...time.en,
};

export type Strings = typeof en;

export const nl: Strings = {
  ...app.nl,
  ...backup.nl,
  ...changes.nl,
  ...filters.nl,
  ...firstDownload.nl,
  ...lists.nl,
  ...outlook.nl,
  ...map.nl,
  ...search.nl,
  ...seats.nl,
  ...settings.nl,
  ...terrace.nl,
  ...time.nl,
};
