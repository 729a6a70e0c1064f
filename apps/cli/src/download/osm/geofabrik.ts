import { createHash } from 'node:crypto';
import { appendFileSync, createReadStream, existsSync, statSync, writeFileSync } from 'node:fs';
import { rm } from 'node:fs/promises';
import type { Job } from '../job';
import {
  bytesOf,
  failureOf,
  firstBytesOf,
  gistOf,
  ServiceError,
  ServiceFailure,
  type Reply,
} from '../replies';
import type { ServiceClient } from '../ServiceClient';
import type { Service } from '../services';
import { isPbf, PBF_SIGNATURE_BYTES } from './OsmExtract';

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
];

/** The province's extract, or the country's if there is no such province. */
function extractUrl({ url }: Service, province = ''): string {
  const name = province.toLowerCase().replace('fryslân', 'friesland');
  const region = PROVINCES.includes(name) ? `netherlands/${name}` : 'netherlands';
  return `${url.replace(/\/$/, '')}/${region}-latest.osm.pbf`;
}

export function checkExtract(client: ServiceClient, service: Service): Promise<string> {
  const url = extractUrl(service);
  const read = async (reply: Reply) => {
    if (!isFile(reply)) throw await failureOf(service, reply);
    if (!isPbf(await firstBytesOf(reply, PBF_SIGNATURE_BYTES))) {
      throw new ServiceFailure('sent a file that is not an .osm.pbf', 'damaged');
    }
    const size = `${Math.round(rangeOf(reply).totalBytes / 1e6)} MB`;
    return `a hash and an extract of ${size}, ${reply.status === 206 ? '' : 'not '}resumable`;
  };
  return client.retrying(service, async () => {
    await fetchHash(client, service, url);
    return client.get(service, url, read, { Range: `bytes=0-${PBF_SIGNATURE_BYTES - 1}` });
  });
}

/** Fetches what is still missing of the extract, and returns its file once the hash is right. */
export async function fetchExtract(job: Job, province?: string): Promise<string> {
  const { client, cache, progress } = job;
  const service = job.services.osm();
  const url = extractUrl(service, province);
  const file = cache.fileOf(url, 'osm.pbf');
  const currentHash = () => client.retrying(service, () => fetchHash(client, service, url));

  progress.step('extract');
  const earlierHash = await cache.read<string>(url);
  if (earlierHash && existsSync(file) && (await hashOf(file)) === earlierHash) return file;

  const hash = await currentHash();
  if (hash !== earlierHash && existsSync(file)) {
    progress.note(`${service.name}'s extract has changed since the break, so it starts anew.`);
    await rm(file);
  }
  await cache.write(url, hash);

  await client.retrying(service, () => {
    const haveBytes = statSync(file, { throwIfNoEntry: false })?.size ?? 0;
    const read = async (reply: Reply) => {
      // There are no bytes after these.
      if (reply.status === 416) return;
      if (!isFile(reply)) throw await failureOf(service, reply);
      const { startByte, totalBytes } = rangeOf(reply);
      if (startByte !== 0 && startByte !== haveBytes) {
        throw new ServiceFailure(`resumed at byte ${startByte}, not ${haveBytes}`, 'damaged');
      }
      progress.step('extract', totalBytes);
      progress.advance(startByte);
      if (startByte === 0) writeFileSync(file, '');
      for await (const chunk of reply.body) {
        // Synchronous: what waits in the stream is lost if the connection breaks.
        appendFileSync(file, chunk);
        progress.advance(chunk.length);
      }
    };
    return client.get(service, url, read, haveBytes > 0 ? { Range: `bytes=${haveBytes}-` } : {});
  });

  if (existsSync(file) && (await hashOf(file)) === hash) return file;
  await rm(file, { force: true });
  const fault =
    (await currentHash()) === hash
      ? 'does not match its MD5 hash: it is cut off or damaged'
      : 'changed on the server while it was being fetched';
  throw new ServiceError(`${service.name}'s extract ${fault}.`);
}

/** The file holds the hash and a name, which may be that of the dated extract. */
function fetchHash(client: ServiceClient, service: Service, url: string): Promise<string> {
  return client.get(service, `${url}.md5`, async (reply) => {
    const text = String(await bytesOf(service, reply));
    const hash = /^\s*([\da-f]{32})\b/i.exec(text)?.[1];
    if (!hash) throw new ServiceFailure(`sent no MD5 hash: ${gistOf(text)}`, 'damaged');
    return hash.toLowerCase();
  });
}

const isFile = ({ status, header }: Reply) =>
  (status === 200 || status === 206) && !/html|xml|json/.test(header('content-type'));

/** A server may ignore the Range header and send the whole file. */
function rangeOf({ header }: Reply) {
  const [, start = 0, total] = /^bytes (\d+)-\d+\/(\d+)/.exec(header('content-range')) ?? [];
  return { startByte: Number(start), totalBytes: Number(total ?? header('content-length')) };
}

async function hashOf(file: string): Promise<string> {
  const md5 = createHash('md5');
  for await (const chunk of createReadStream(file)) md5.update(chunk as Buffer);
  return md5.digest('hex');
}
