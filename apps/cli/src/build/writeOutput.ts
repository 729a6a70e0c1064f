import path from 'node:path';
import { checksumOf, INDEX_FILE, tilePath, writeIndex, versionOf } from '@sunny/shadows';
import { writeTiles, type TownSource } from '@sunny/shadows/write';
import { partsOf, Scene } from '@sunny/skyline';
import { openDataset, type Bbox } from '@sunny/terraces';
import { packContent, queryDataset, writeDataset, type Content } from '../datasetFile';
import { withReplacement } from '../files';
import type { Progress } from '../Progress';
import { prepareShadowFolder, withNewTiles } from '../shadowFolder';
import type { Sources } from '../sources/readSources';
import { UserError } from '../UserError';
import type { BuildReport, Outcome } from './report';

export interface OutputOptions {
  readonly out: string;
  /** The folder for the shadow tiles. Without it there are none. */
  readonly shadows?: string;
  readonly progress: Progress;
}

type BoundedContent = Content & { readonly bbox: Bbox };
type Town = Pick<Outcome, 'seating'> & { readonly sources: Sources };

/** Writes the dataset and its shadow tiles. A failure leaves the old pair or the new one. */
export async function writeOutput(
  content: BoundedContent,
  town: Town,
  { out, shadows: folder, progress }: OutputOptions,
): Promise<BuildReport['tiles']> {
  if (folder === undefined) {
    progress.step('writeDataset');
    await writeDataset(out, packContent(content));
    return undefined;
  }

  progress.step('writeTiles');
  return withNewTiles(folder, async (tiles) => {
    const checksums: Record<string, string> = {};
    let sizeBytes = 0;
    for (const { name, bytes } of writeTiles(townOf(content, town))) {
      await tiles.write(tilePath(name), bytes);
      checksums[name] = checksumOf(bytes);
      sizeBytes += bytes.length;
    }

    progress.step('writeDataset');
    const packed = packContent({ ...content, shadows: versionOf(checksums) });
    await tiles.write(INDEX_FILE, JSON.stringify(writeIndex(checksums, openDataset(packed).info)));
    await withReplacement(out, JSON.stringify(packed), (replace) => tiles.installWith(replace));
    return { folder, count: Object.keys(checksums).length, sizeBytes };
  });
}

/** Refuses a folder that cannot take a dataset's tiles, before any work goes into them. */
export async function checkShadowsOutput(folder: string, dataset: string): Promise<void> {
  if (`${path.resolve(dataset)}${path.sep}`.startsWith(path.resolve(folder) + path.sep)) {
    throw new UserError(
      `Cannot write ${folder}: the dataset would lie in it. Give the tiles a folder of their own.`,
    );
  }
  await prepareShadowFolder(folder, () =>
    queryDataset(dataset, ({ info }) => info.shadows).catch(() => undefined),
  );
}

function townOf({ terraces, bbox }: BoundedContent, { sources, seating }: Town): TownSource {
  const listed = [...sources.venues, ...sources.permits].flatMap(({ geometry, premises }) => {
    const point = premises ?? geometry;
    const [lon, lat] = point?.type === 'Point' ? point.coordinates : [];
    return lon === undefined || lat === undefined ? [] : { lat, lon };
  });
  return {
    scene: new Scene(sources.scene),
    coverage: sources.coverage?.flatMap(({ geometry }) => geometry.coordinates),
    venues: [...listed, ...terraces],
    seating: seating.flatMap((geometry) => partsOf(geometry).polygons),
    bbox,
  };
}
