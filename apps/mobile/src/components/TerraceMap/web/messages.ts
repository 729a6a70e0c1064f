// What the page and its painter tell each other. All of it must survive `postMessage`.
import type { MapView } from '@sunny/camera';
import type { ClusterLook } from '@sunny/markers';
import type { Box, TownData } from '@sunny/shadows';
import type { LatLon } from '@sunny/sun';
import type { DatasetData, Language } from '@sunny/terraces';
import type { MarkerInputs, markerNear } from '../markers';
import type { MapPalette } from '../style/mapPalette';
import type { Drawn } from './MarkerPainter';
import type { Ground } from './MeshPainter';

export interface Scene extends Omit<MarkerInputs, 'dataset' | 'words'> {
  dataset: DatasetData;
  language: Language;
  town: TownData | null;
  palette: MapPalette;
  /** The map's view at this moment, also while it moves. */
  live: MapView;
  pixelRatio: number;
}

/** The part of the world that a picture shows. It reaches past the map on every side. */
export interface Frame {
  readonly box: Box;
  readonly zoom: number;
  readonly worldPt: number;
  readonly pixelRatio: number;
}

export type Layers<Each> = readonly [shade: Each, markers: Each];

export interface Answers {
  marker: ReturnType<typeof markerNear>;
  drawn: Drawn;
}

export type Question = { about: 'marker'; place: LatLon } | { about: 'drawn' };

export type ToPainter =
  | { canvases: OffscreenCanvas[]; scene: Scene }
  | { changes: Partial<Scene> }
  | { question: Question };

/** What the page needs to know of the picture. */
export interface Painted {
  hasPins: boolean;
  clusters: readonly ClusterLook[];
  /** Null while no shade is painted. */
  ground: Ground | null;
}

export type ToPage =
  | { frame: Frame; pictures: Layers<ImageBitmap | null> }
  /** The painter's own canvases show the last frame from now on. */
  | { isAtRest: true }
  | { painted: Partial<Painted> }
  | { answer: Answers[keyof Answers] }
  | { lacksWebGl: true };

/** A worker from either side, or one end of a channel. */
export interface Port<Incoming, Outgoing> {
  onmessage: ((event: MessageEvent<Incoming>) => void) | null;
  postMessage(message: Outgoing, transfer: Transferable[]): void;
}
