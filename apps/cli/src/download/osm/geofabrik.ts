// Finds an extract on Geofabrik's server, or on a mirror of it.
import { DAY_MS } from '@sunny/sun';
import { currentTime } from '../../clock';
import { failureOf, firstBytesOf, ServiceError, ServiceFailure, type Reply } from '../replies';
import type { Service } from '../Service';
import type { ServiceClient } from '../ServiceClient';
import { isPbf, PBF_SIGNATURE_BYTES } from './OsmExtract';

export const COUNTRY = 'netherlands';
const PROVINCES = [
  'drenthe',
  'flevoland',
  'friesland',
  'gelderland',
  'groningen',
  'limburg',
  'noord-brabant',
  'noord-holland',
  'overijssel',
  'utrecht',
  'zeeland',
  'zuid-holland',
] as const;
export type Region = typeof COUNTRY | (typeof PROVINCES)[number];

/** Geofabrik keeps about a week of dated files. */
const DATED_DAYS = 7;

/** One version of an extract, as the server describes it. */
export interface RemoteExtract {
  url: string;
  /** 0 if the server does not say. */
  sizeBytes: number;
  /** The Last-Modified header, or empty. */
  modified: string;
  isResumable: boolean;
  /** Absent where no hash stands beside the file. */
  md5?: string;
}

/** The regions whose extract holds a province, the smallest first. */
export function regionsHolding(province = ''): Region[] {
  const name = province.toLowerCase().replace('fryslân', 'friesland');
  return [...PROVINCES.filter((one) => one === name), COUNTRY];
}

/** Where a region's extract may be, in the order to try. */
export function addressesOf({ url }: Service, region: Region): string[] {
  if (new URL(url).pathname.endsWith('.osm.pbf')) return [url];
  const root = url.replace(/\/$/, '');
  const path = region === COUNTRY ? COUNTRY : `${COUNTRY}/${region}`;
  const days = Array.from({ length: DATED_DAYS + 1 }, (_, age) =>
    new Date(currentTime() - age * DAY_MS).toISOString().slice(2, 10).replaceAll('-', ''),
  );
  return [
    `${root}/${path}/${region}-latest.osm.pbf`,
    // Geofabrik's layout until November 2026, which a mirror may still have.
    `${root}/${path}-latest.osm.pbf`,
    ...days.map((day) => `${root}/${path}/${region}-${day}.osm.pbf`),
  ];
}

/** The first of the addresses that has an extract. It asks only for a file's first bytes. */
export async function findExtract(
  client: ServiceClient,
  service: Service,
  addresses: readonly string[],
): Promise<RemoteExtract> {
  const tried = [...new Set(addresses)];
  for (const url of tried) {
    const extract = await client.retrying(service, () => describe(client, service, url));
    if (extract) return extract;
  }
  throw new ServiceError(
    `${service.name} has no extract at ${tried[0]}${tried[1] ? ', nor one to take its place' : ''}. ${service.refusalHint}.`,
  );
}

export async function checkExtract(client: ServiceClient, service: Service, regions: Region[]) {
  const addresses = regions.flatMap((region) => addressesOf(service, region));
  const { url, sizeBytes, md5, isResumable } = await findExtract(client, service, addresses);
  return [
    nameOf(url),
    `${Math.round(sizeBytes / 1e6)} MB`,
    md5 ? 'with a hash' : 'without a hash',
    isResumable ? 'resumable' : 'not resumable',
  ].join(', ');
}

export const nameOf = (url: string) => new URL(url).pathname.replace(/.*\//, '');

async function describe(client: ServiceClient, service: Service, url: string) {
  const read = async (reply: Reply): Promise<RemoteExtract | undefined> => {
    if (isMissing(reply)) return undefined;
    if (!isFile(reply)) throw await failureOf(service, reply);
    if (!isPbf(await firstBytesOf(reply, PBF_SIGNATURE_BYTES))) {
      throw new ServiceFailure('sent a file that is not an .osm.pbf', 'damaged');
    }
    // `-latest` redirects to a dated file, which stays the same while it is fetched. An address on
    // another host, or with a query, may be signed and expire.
    const { origin, search } = new URL(reply.url);
    return {
      url: origin === new URL(url).origin && !search ? reply.url : url,
      sizeBytes: rangeOf(reply).sizeBytes,
      modified: reply.header('last-modified'),
      isResumable: reply.status === 206,
    };
  };
  const range = { Range: `bytes=0-${PBF_SIGNATURE_BYTES - 1}` };
  const extract = await client.get(service, url, read, range);
  return extract && { ...extract, md5: await fetchMd5(client, service, extract.url) };
}

/** The file holds the hash and a name. Where there is none, some servers send a page or a 403. */
function fetchMd5(client: ServiceClient, service: Service, extractUrl: string) {
  const url = new URL(extractUrl);
  url.pathname += '.md5';
  return client.get(service, url.href, async (reply) => {
    if (reply.status === 200) {
      return /^\s*([\da-f]{32})\b/i
        .exec(String(await firstBytesOf(reply, 100)))?.[1]
        ?.toLowerCase();
    }
    if (isMissing(reply) || reply.status === 403) return undefined;
    throw await failureOf(service, reply);
  });
}

/** A reply that is still a redirect is one of a loop: the client follows all others. */
export const isMissing = ({ status }: Reply) =>
  status === 404 || status === 410 || (status >= 300 && status < 400);

export const isFile = ({ status, header }: Reply) =>
  (status === 200 || status === 206) && !/html|xml|json/.test(header('content-type'));

/** A server may ignore the Range header and send the whole file. */
export function rangeOf({ header }: Reply) {
  const [, start = 0, size] = /^bytes (\d+)-\d+\/(\d+)/.exec(header('content-range')) ?? [];
  return { startByte: Number(start), sizeBytes: Number(size ?? header('content-length')) };
}
