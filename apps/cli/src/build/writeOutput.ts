import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { checksumOf, INDEX_FILE, tilePath, toTileJson, versionOf } from '@sunny/shadows';
import { writeTiles, type TownSource } from '@sunny/shadows/write';
import { partsOf, Scene } from '@sunny/skyline';
import { openDataset, type Bbox } from '@sunny/terraces';
import { packContent, writeDataset, type Content } from '../datasetFile';
import { replaceFolder } from '../files';
import type { Progress } from '../Progress';
import type { Sources } from '../sources/readSources';
import type { BuildReport, Outcome } from './report';

export interface OutputOptions {
  readonly out: string;
  /** The folder for the shadow tiles. Without it there are none. */
  readonly shadows?: string;
  readonly progress: Progress;
}

type BoundedContent = Content & { readonly bbox: Bbox };
type Town = Pick<Outcome, 'seating'> & { readonly sources: Sources };

/** Writes the dataset and its shadow tiles. A failure leaves the old pair as it was. */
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
  return replaceFolder(folder, INDEX_FILE, async (draft) => {
    const checksums: Record<string, string> = {};
    let sizeBytes = 0;
    for (const { name, bytes } of writeTiles(townOf(content, town))) {
      const file = path.join(draft, tilePath(name));
      mkdirSync(path.dirname(file), { recursive: true });
      writeFileSync(file, bytes);
      checksums[name] = checksumOf(bytes);
      sizeBytes += bytes.length;
    }

    progress.step('writeDataset');
    const packed = packContent({ ...content, shadows: versionOf(checksums) });
    const index = toTileJson(checksums, openDataset(packed).info);
    writeFileSync(path.join(draft, INDEX_FILE), JSON.stringify(index));
    await writeDataset(out, packed);
    return { folder, count: Object.keys(checksums).length, sizeBytes };
  });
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
