import * as z from 'zod/mini';
import {
  checkDatasetOutput,
  namingFile,
  packContent,
  writeDataset,
  type Content,
} from '../datasetFile';
import { readJsonFile } from '../files';
import { UserError } from '../UserError';

export async function runPack(file: string, { out }: { out: string }): Promise<void> {
  await checkDatasetOutput(out, [file]);
  const content = await readPlainFile(file);
  const packed = namingFile(file, () => packContent(content));
  await writeDataset(out, packed);
  console.log(`Packed ${packed.terraceCount} terraces into ${out}`);
}

const withoutNulls = (fields: Record<string, unknown>) =>
  Object.fromEntries(Object.entries(fields).filter(([, value]) => value !== null));

/** Many tools write an unknown value as null. */
const fields = z.pipe(z.looseObject({}), z.transform(withoutNulls));

const feature = z.pipe(
  z.object({ geometry: z.object({ coordinates: z.array(z.number()) }), properties: fields }),
  z.transform(({ geometry, properties }) => {
    const [lon, lat] = geometry.coordinates;
    return { ...properties, lat, lon };
  }),
);

const bbox = z.nullish(z.array(z.number()).check(z.length(4)));
const places = z.nullish(z.array(fields));
const plainForm = z.looseObject({ bbox, places, terraces: z.array(fields) });
const geoJsonForm = z.pipe(
  z.looseObject({ bbox, places, features: z.array(feature) }),
  z.transform(({ features, ...info }) => ({ ...info, terraces: features })),
);
const isGeoJson = z.object({ type: z.literal('FeatureCollection') });

/** Reads either form that `export` prints. Only the outline is checked: packing checks each field. */
async function readPlainFile(file: string): Promise<Content> {
  const json = await readJsonFile(file);
  const form = isGeoJson.safeParse(json).success ? geoJsonForm : plainForm;
  const { data, error } = form.safeParse(json);
  if (data) return withoutNulls(data) as Content;

  const where = z.core.toDotPath(error.issues[0]?.path ?? []) || 'terraces';
  throw new UserError(`${file} is not as export prints it: "${where}" is missing or malformed.`);
}
