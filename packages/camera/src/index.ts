export {
  cameraReducer,
  focusOf,
  initialCamera,
  isSettled,
  ZOOM_RANGE,
  type CameraEvent,
  type CameraState,
  type Holder,
} from './reducer';
export {
  cameraOfBounds,
  middleOf,
  pointsBetween,
  uncovered,
  viewAt,
  withMiddleAt,
  type Camera,
  type Insets,
  type MapView,
  type Size,
} from './view';
