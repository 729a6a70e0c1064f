export {
  correctAhead,
  correctDataset,
  editFor,
  terraceFieldsOf,
  type AppliedCorrection,
  type CorrectedDataset,
  type Correction,
  type CorrectionRequest,
  type CorrectionsEdit,
  type OwnSeat,
} from './corrections';
export { changeOf, reviewOf, type Proposal, type Review } from './exchange';
export {
  MAX_CHANGES,
  MAX_FILE_BYTES,
  readChangesFile,
  writeChangesFile,
  type Reading,
  type Unreadable,
} from './file';
export { addedId, MAX_RADIUS_M, type Change, type ChangeKind, type Circle } from './model';
export { readChangesPayload, writeChangesPayload } from './payload';
export { readChangeProperties, type ChangeProperties } from './properties';
export { readDay } from './readDay';
