export { MAX_ENTRIES } from './timeline';
export { MAX_ROWS, watchEntries } from './entries';
export { SHARED_STATE_KEY, WIDGET_NAME } from './types';
export {
  correctionsForWidget,
  formatSharedState,
  isAlreadyShared,
  parseSharedState,
} from './sharedState';
export type { SharedState, WidgetSettings } from './sharedState';
export { takeSnapshot } from './entries';
export { timelineFromShared, type TimelineRequest } from './timeline';
export type { WidgetEntry, WidgetRow, WidgetTimeline } from './types';
export { wording } from './wording';
export { widgetColors } from './types';
export { cellFilesOf } from './bundledFiles';
export { textFiles } from './bundledFiles';
