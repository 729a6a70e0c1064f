import type { CameraState } from '@sunny/camera';
import type { DateKey, LatLon } from '@sunny/sun';
import type { Bbox } from '@sunny/terraces';

export type Day = 'today' | 'tomorrow';

/** The time that the app shows. */
export interface TimeChoice {
  day: Day;
  /** On Amsterdam's wall clock. Now and a link can give any minute: only the thumb snaps. */
  minuteOfDay: number;
  isNow: boolean;
  /** The real time at the clock's last tick, which "today" is counted from. */
  nowMs: number;
  /** The real time at which the thumb last moved. */
  slidAtMs?: number;
}

export interface ViewState extends TimeChoice {
  camera: CameraState;
  /** The middle of the uncovered map at its last rest, or at the end of its glide. */
  mapCenter: LatLon;
  zoom: number;
  /** Of the whole map, at that same moment. */
  bounds: Bbox;
  /** A reload has put the map back where it was. */
  isRestored: boolean;
  /** The terrace whose page is open. */
  markedId?: string;
}

export interface ChosenTime {
  atMs: number;
  date: DateKey;
  day: Day;
  minuteOfDay: number;
  /** The thumb's place: the nearest step of the slider. */
  sliderMinute: number;
  isNow: boolean;
}
