export { LocalFrame, Outline, partsOf, type Box } from './geometry';
export {
  contradictionIn,
  contradictionInPart,
  type Comparison,
  type Contradiction,
} from './scan/agreement';
export { FINEST_CELL_M } from './scan/roofs';
export { Raster } from './scan/Raster';
export {
  scanSquare,
  squaresOf,
  type ScannedSquare,
  type ScanWindow,
  type Square,
} from './scan/squares';
export { Scene, type SceneData } from './scene/Scene';
export { SceneBuilder, withScan, type BuildingTags } from './scene/SceneBuilder';
export { surveyTerrace, WALLED_IN_DEG, type Survey, type SurveyRequest } from './survey';
