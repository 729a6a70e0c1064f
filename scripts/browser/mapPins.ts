import { expect, type Page } from '@playwright/test';
import type { Map as MapLibreMap } from 'maplibre-gl';

type MapElement = HTMLElement & { maplibre?: MapLibreMap };

interface Look {
  state: 'sunny' | 'shade' | 'night';
  grade: 'most' | 'half' | 'some' | 'none' | undefined;
  isEmphasised: boolean;
}

/** A centre in the page's viewport. */
interface Point {
  x: number;
  y: number;
}

export type DrawnPin = { terraceId: string } & Look & Point;

/** What the app leaves on the layer of its markers, in the layer's own points. */
interface Drawn {
  pins: ({ terraceId: string; look: Look } & Point)[];
  clusters: ({ count: number; total: number } & Point)[];
  labels: { id?: string; name: string; note?: string }[];
  marks: { kind: string; id?: string; name?: string; lat: number; lon: number }[];
}

/** Runs `read` in the page, on the MapLibre instance, once the map has stopped moving. */
export async function readMap<Result>(page: Page, read: (map: MapLibreMap) => Result) {
  const handle = await page.waitForFunction(() => {
    const map = document.querySelector<MapElement>('[data-testid="terrace-map"]')?.maplibre;
    // The app can have a goal that the map has not been told of yet.
    const isMoving = map?.isMoving() || document.documentElement.dataset.busy?.includes('camera');
    return map?.style && map.getLayersOrder().length > 0 && !isMoving ? map : null;
  });
  return handle.evaluate(read as (map: MapLibreMap | null) => Result);
}

/** The markers on the screen, once the map has stopped moving. They do not wait for MapLibre. */
export async function drawnMarkers(page: Page) {
  const handle = await page.waitForFunction(() => {
    const map = document.querySelector<MapElement>('[data-testid="terrace-map"]')?.maplibre;
    return !map?.isMoving() && document.querySelector('[data-testid="map-markers"]');
  });
  return handle.evaluate(async (element) => {
    const layer = element as Element & { drawn(): Promise<Drawn> };
    const { pins, clusters, labels, marks } = await layer.drawn();
    const { left, top } = layer.getBoundingClientRect();
    const view = layer.parentElement?.getBoundingClientRect() ?? new DOMRect();
    return {
      pins: pins
        .map(({ terraceId, look, x, y }): DrawnPin => ({
          terraceId,
          ...look,
          x: left + x,
          y: top + y,
        }))
        .filter(
          ({ x, y }) => x >= view.left && x <= view.right && y >= view.top && y <= view.bottom,
        ),
      clusters: clusters.map((cluster) => ({
        ...cluster,
        x: left + cluster.x,
        y: top + cluster.y,
      })),
      labels,
      marks,
    };
  });
}

/** The pins in the view, once MapLibre is there too. Use `expect.poll` after changing something. */
export async function drawnPins(page: Page): Promise<DrawnPin[]> {
  await readMap(page, () => undefined);
  return (await drawnMarkers(page)).pins;
}

/** The same, once there is at least one. */
export async function waitForPins(page: Page): Promise<DrawnPin[]> {
  await expect.poll(async () => (await drawnPins(page)).length).toBeGreaterThan(0);
  return drawnPins(page);
}

/** Each drawn pin's state, by terrace id. */
export async function pinStates(page: Page): Promise<Record<string, DrawnPin['state']>> {
  return Object.fromEntries((await drawnPins(page)).map((pin) => [pin.terraceId, pin.state]));
}

/** Clicks where the terrace's pin is drawn. */
export async function clickPin(page: Page, terraceId: string) {
  const find = async () => (await drawnPins(page)).find((pin) => pin.terraceId === terraceId);
  await expect.poll(find, `the pin of ${terraceId} is drawn`).toBeDefined();
  const { x, y } = (await find()) as DrawnPin;
  await page.mouse.click(x, y);
}

/** What a screen reader gets for the clusters: an image each, named with its counts. */
export const clusters = (page: Page) => page.getByTestId('cluster');

export function mapCamera(page: Page) {
  return readMap(page, (map) => {
    // The map's own centre is that of its padding.
    const { clientWidth, clientHeight } = map.getContainer();
    const { lat, lng } = map.unproject([clientWidth / 2, clientHeight / 2]);
    return { lat, lon: lng, zoom: map.getZoom(), bearing: map.getBearing() };
  });
}

/** Moves the map as a gesture would, without its animation. */
export async function moveMap(page: Page, camera: { lat: number; lon: number; zoom: number }) {
  await mapCamera(page);
  await page.getByTestId('terrace-map').evaluate((element: MapElement, { lat, lon, zoom }) => {
    element.maplibre?.jumpTo({ center: [lon, lat], zoom, padding: { top: 0, bottom: 0 } });
  }, camera);
}
