export {
  MAX_CORRECTION_M,
  readCorrection,
  type Correction,
  type UnusedCorrection,
} from './corrections';
export { isFormerVenue } from './exclusions';
export { findPossibleDuplicates, type PossibleDuplicate } from './findPossibleDuplicates';
export { boxOf, centreOf, contains, polygonsOf } from './geometry';
export { mergeVenues, type MergedVenues } from './mergeVenues';
export type { Boundary, Exclusion, LeftOut, SourceFeature, Tags, Venue } from './model';
export { faultOfVenue } from './readListings';
export { spelledAsRegister } from './readPermit';
export { BoundaryIndex, BoxIndex } from './spatialIndex';
export { categoryOf, isSeating, tagOf, textOf } from './tags';
