export { groupBy } from './arrays';
export type { Cell } from './dataset/Cell';
export { openCells, openDataset, type Dataset } from './dataset/Dataset';
export * from './distance';
export { byDoubt, doubtMinutes, guessedInTown } from './doubt';
export { DatasetError } from './format/DatasetError';
export { joinLines, Lines } from './format/encoding';
export type { Municipality } from './format/head';
export { packDataset, type DatasetContent } from './format/packDataset';
export {
  cellKeysNear,
  CELLS_PER_DEG,
  splitCells,
  type PackedDataset,
} from './format/PackedDataset';
export {
  gradeAt,
  gradedSpans,
  type Grade,
  type GradedViewpoint,
  type GradedSpan,
  type Mode,
} from './grades';
export { describeGrade, GRADE_WORDS, hasKnownSeating } from './gradeWords';
export {
  closedSpans,
  closesAt,
  hoursTimeOf,
  opensAt,
  openSpans,
  openState,
  openStateAt,
  type OpenState,
} from './hours';
export * from './limits';
export * from './model';
export { ArrivedParts, indexIn, readPart } from './parts/ArrivedParts';
export { filesAt, idFileOf, placeIn, type PartIndex, type TerracePlaces } from './parts/partIndex';
export { saveInParts } from './parts/saveInParts';
export { DatasetAtTime } from './queries/DatasetAtTime';
export { untilMinuteAfter } from './queries/endTime';
export {
  activeFilters,
  canAnswer,
  cuisinesOf,
  DEFAULT_FILTERS,
  kindFiltersOf,
  rowsOfKind,
  stayEndOf,
  wantedState,
  withoutFilters,
  type FilterName,
  type Filters,
  type KindFilters,
} from './queries/filters';
export {
  findAgain,
  MAX_PIN_SHIFT_M,
  namesakesOf,
  savedAs,
  type SavedTerrace,
} from './queries/findAgain';
export { listInView, type Sort } from './queries/listInView';
export { findNearby, NEARBY_RADIUS_M, NearbyFinder } from './queries/nearby';
export {
  BEST_WALK_MINUTES,
  bestDuring,
  findBest,
  isLarge,
  LARGE_FROM_M2,
  type Recommendation,
} from './queries/recommend';
export type { Candidate, ListResult, Match } from './queries/ranking';
export { changesOn, closureFor, comingStretch, endsBeforeArrival } from './queries/visit';
export { nearestTerrace, suggestionsFor } from './queries/suggestions';
export { changesBetween, lossesOf, type ReleaseChanges } from './releaseChanges';
export { coverageOf, releaseProblems } from './releasePolicy';
export { safeWebsite } from './safeWebsite';
export { ARTICLES, KIND_WORDS, oneLine, searchKey, wellFormed, withoutKind } from './spelling';
export * from './terraceWords';
