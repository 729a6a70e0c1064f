import type { Feature, MultiPolygon } from 'geojson';
import { z } from 'zod';
import { findMunicipality } from '../../findMunicipality';
import type { Job } from '../job';
import type { Area } from '../workFolder';
import { lonLatSchema, parseReply, polygonsSchema, ServiceFailure } from '../replies';
import type { ServiceClient } from '../ServiceClient';
import type { Service } from '../Service';
import { nextPage, withQuery, type Page } from '../urls';

export interface Municipality {
  name: string;
  code: string;
  province?: string;
  geometry: MultiPolygon;
}

/** All 342 in one reply would be tens of megabytes. */
const PAGE_SIZE = 50;

const pageSchema = z.object({
  features: z.array(
    z.object({
      properties: z.object({
        naam: z.string(),
        code: z.string(),
        ligt_in_provincie_naam: z.string().optional(),
      }),
      geometry: polygonsSchema(lonLatSchema),
    }),
  ),
  links: z.array(z.object({ rel: z.string(), href: z.string() })).default([]),
});

const firstPageUrl = ({ url }: Service, limit: number) => withQuery(url, { f: 'json', limit });

export async function checkMunicipalities(client: ServiceClient, service: Service) {
  const page = { url: firstPageUrl(service, 1), number: 1 };
  const { municipalities } = await fetchPage(client, service, page);
  return `the boundary of ${municipalities[0]?.name}, in degrees`;
}

/** Writes the area's boundaries, and returns its municipalities. */
export async function fetchMunicipalities(job: Job, area: Area): Promise<Municipality[]> {
  job.progress.step('municipalities');
  const service = job.services.municipalities();
  const all: Municipality[] = [];
  let url: string | null = firstPageUrl(service, PAGE_SIZE);
  for (let number = 1; url !== null; number++) {
    const page: Page = { url, number };
    const reply = await job.cache.through(page, () => fetchPage(job.client, service, page));
    all.push(...reply.municipalities);
    url = reply.next;
  }
  const own = area === 'country' ? all : [findMunicipality(all, area.municipality)];
  for (const { name, code, geometry } of own) {
    const boundary: Feature = { type: 'Feature', properties: { naam: name, code }, geometry };
    await job.staged.add('municipalities', [boundary]);
  }
  return own;
}

function fetchPage(client: ServiceClient, service: Service, page: Page) {
  return client.getJson(service, page.url, (json) => {
    const { features, links } = parseReply(pageSchema, json);
    if (features.length === 0 && page.number === 1) {
      throw new ServiceFailure('sent no municipalities', 'damaged');
    }
    const municipalities = features.map(({ properties, geometry }): Municipality => ({
      name: properties.naam,
      code: properties.code,
      province: properties.ligt_in_provincie_naam,
      geometry: { type: 'MultiPolygon', coordinates: geometry },
    }));
    const link = links.find(({ rel }) => rel === 'next')?.href;
    return { municipalities, next: nextPage(service, page, link) };
  });
}
