import type { Opening } from '../types/dataset';

const GIVE_UP_AFTER_MS = 60_000;

/** The dataset's head with the index of its parts, which the page carries. */
export const loadDataset = (): Promise<unknown> =>
  Promise.resolve().then(
    () => JSON.parse(document.getElementById('dataset')?.textContent ?? '') as unknown,
  );

export async function loadPart(file: string): Promise<unknown> {
  const response = await fetch(file, { signal: AbortSignal.timeout(GIVE_UP_AFTER_MS) });
  if (!response.ok) throw new Error(`The dataset could not be loaded (HTTP ${response.status}).`);
  return response.json();
}

/** A service worker controls the page only once it has stored a whole release. */
export const arePartsStored = () =>
  Boolean((navigator.serviceWorker as ServiceWorkerContainer | undefined)?.controller);

/** `opening.ts` fills it in. That is a script of its own, so the two share it through the window. */
export const opening = ((window as { opening?: Opening }).opening ??= {
  files: new Map(),
});
