import type { Opening } from '../types/dataset';

/** The phone app bundles its dataset whole. It is required here so that the first screen comes first. */
export const loadDataset = (): Promise<unknown> =>
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  Promise.resolve().then(() => require('../../generated/dataset.json') as unknown);

export const loadPart = (file: string): Promise<unknown> =>
  Promise.reject(new Error(`A bundled dataset has no part ${file}.`));

export const arePartsStored = () => true;

export const opening: Opening = { files: new Map() };
