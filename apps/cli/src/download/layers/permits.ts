import type { Feature, MultiPolygon } from 'geojson';
import { z } from 'zod';
import { UserError } from '../../UserError';
import type { Job } from '../job';
import { fromRd, type RdPoint } from '../../rd';
import { areaFromRd, parseReply, polygonsSchema, rdPointSchema, ServiceFailure } from '../replies';
import type { ServiceClient } from '../ServiceClient';
import type { Service } from '../Service';
import { nextPage, withQuery, type Page } from '../urls';

const rowSchema = z.looseObject({
  zaaknaam: z.string().nullable(),
  locatie: z.looseObject({}).nullable(),
  terrasgeometrie: z.looseObject({}).nullable(),
});
type Row = z.infer<typeof rowSchema>;

const pageSchema = z.object({
  _embedded: z.object({ exploitatievergunning: z.array(rowSchema) }),
  _links: z.object({ next: z.object({ href: z.string().nullable() }).nullish() }),
  page: z.object({ totalElements: z.number().optional() }).optional(),
});
const premisesSchema = z.object({ coordinates: rdPointSchema });
const terraceSchema = polygonsSchema(rdPointSchema);

/** The register has the odd broken shape. More than this share is a fault of the reply. */
const MAX_FAULTY_SHARE = 0.1;

export const AMSTERDAM = { name: 'Amsterdam', code: '0363' };

const firstPageUrl = ({ url }: Service, size: number) =>
  withQuery(url, { _format: 'json', _pageSize: size, _count: 'true' });

export function checkPermits(client: ServiceClient, service: Service): Promise<string> {
  return client.getJson(service, firstPageUrl(service, 50), (json) => {
    const { _embedded, page } = parseReply(pageSchema, json);
    const rows = _embedded.exploitatievergunning;
    if (!rows.some((row) => permitOf(row).site)) {
      throw new ServiceFailure(
        'sent no permit in the Netherlands: there are none, the axes are swapped, or these are not RD metres',
      );
    }
    return `${page?.totalElements ?? rows.length} permits, in RD`;
  });
}

/** Writes Amsterdam's permits, and returns where they are. */
export async function fetchPermits(job: Job): Promise<RdPoint[]> {
  job.progress.step('permits');
  const url = firstPageUrl(job.services.permits(), 1000);
  const permits = await job.cache.through(url, async () => convert(await fetchRows(job, url)));
  for (const { feature } of permits.filter(({ isFaulty }) => isFaulty)) {
    const name = JSON.stringify(feature.properties?.zaaknaam);
    job.progress.note(`Left out an unusable shape of the permit of ${name}.`);
  }
  await job.staged.add(
    'permits',
    permits.map(({ feature }) => feature),
  );
  return permits.flatMap(({ site }) => (site ? [site] : []));
}

async function fetchRows({ services, client }: Job, firstUrl: string): Promise<Row[]> {
  const service = services.permits();
  const rows: Row[] = [];
  let url: string | null = firstUrl;
  let total: number | undefined;
  for (let number = 1; url !== null; number++) {
    const page: Page = { url, number };
    const reply = await client.getJson(service, page.url, (json) => {
      const parsed = parseReply(pageSchema, json);
      return { ...parsed, next: nextPage(service, page, parsed._links.next?.href) };
    });
    rows.push(...reply._embedded.exploitatievergunning);
    total ??= reply.page?.totalElements;
    url = reply.next;
  }
  if (total !== undefined && rows.length !== total) {
    throw new UserError(`${service.name} sent ${rows.length} of its ${total} permits.`);
  }
  return rows;
}

function convert(rows: Row[]) {
  const permits = rows.map(permitOf);
  if (permits.filter(({ isFaulty }) => isFaulty).length > rows.length * MAX_FAULTY_SHARE) {
    throw new UserError(
      "Amsterdam's permits lie outside the Netherlands: the axes are swapped, or these are not RD metres.",
    );
  }
  // Without them `build` would quietly estimate every seat in the city.
  if (!permits.some(({ feature }) => feature.geometry)) {
    throw new UserError("Amsterdam's permit register sent no terraces at all.");
  }
  return permits;
}

function permitOf({ locatie, terrasgeometrie, ...fields }: Row) {
  const premises = premisesSchema.safeParse(locatie).data?.coordinates;
  const terrace = terraceSchema.safeParse(terrasgeometrie).data;
  const feature: Feature<MultiPolygon | null> = {
    type: 'Feature',
    properties: {
      ...fields,
      _links: undefined,
      locatie: premises ? { type: 'Point', coordinates: fromRd(premises) } : null,
    },
    geometry: terrace?.length ? areaFromRd(terrace) : null,
  };
  const isFaulty = Boolean((locatie && !premises) || (terrasgeometrie && !terrace));
  return { feature, isFaulty, site: premises ?? terrace?.[0]?.[0]?.[0] };
}
