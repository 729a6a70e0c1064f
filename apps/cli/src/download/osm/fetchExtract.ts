import { createHash } from 'node:crypto';
import { appendFileSync, createReadStream, statSync, writeFileSync } from 'node:fs';
import { rm } from 'node:fs/promises';
import type { Job } from '../job';
import { failureOf, ServiceError, ServiceFailure, type Reply } from '../replies';
import type { Service } from '../Service';
import {
  addressesOf,
  findExtract,
  isFile,
  isMissing,
  nameOf,
  rangeOf,
  regionsHolding,
  type RemoteExtract,
} from './geofabrik';
import { OsmExtract } from './OsmExtract';

/** How often it starts anew because the server replaced or removed the file in the meantime. */
const MAX_RESTARTS = 2;

/**
 * Fetches what is still missing of the province's extract, or else of the country's, and returns
 * its file once that has been checked.
 */
export async function fetchExtract(job: Job, province?: string): Promise<string> {
  const { client, cache, progress } = job;
  const service = job.services.osm();
  const regions = regionsHolding(province);
  const addresses = regions.flatMap((region) => addressesOf(service, region));
  const key = [service.url, regions];
  const file = cache.fileOf(key, 'osm.pbf');

  progress.step('extract');
  let extract = await cache.read<RemoteExtract>(key);
  if (extract && !(await faultOf(job, file, extract))) return file;

  let fault: string | undefined;
  for (let restarts = 0; restarts <= MAX_RESTARTS; restarts++) {
    const begun = extract && sizeOf(file) > 0 ? [extract.url] : [];
    const found = await findExtract(client, service, [...begun, ...addresses]);
    if (!extract || versionOf(found) !== versionOf(extract)) {
      if (begun[0]) progress.note(`${service.name}'s extract has changed, so it starts anew.`);
      await rm(file, { force: true });
    } else if (fault) {
      break;
    }
    extract = found;
    await cache.write(key, extract);
    progress.note(`Fetching ${nameOf(extract.url)}`);
    await transfer(job, service, extract, file);
    fault = await faultOf(job, file, extract);
    if (!fault) return file;
  }
  await rm(file, { force: true });
  throw new ServiceError(`${service.name}'s extract ${fault}.`);
}

const versionOf = ({ url, sizeBytes, modified, md5 }: RemoteExtract) =>
  [url, sizeBytes, modified, md5].join();

const sizeOf = (file: string) => statSync(file, { throwIfNoEntry: false })?.size ?? 0;

/** Appends the rest to the file. It stops short if the server no longer has this version. */
function transfer(
  { client, progress }: Job,
  service: Service,
  extract: RemoteExtract,
  file: string,
) {
  return client.retrying(service, () => {
    const haveBytes = sizeOf(file);
    const read = async (reply: Reply) => {
      // 416 says that there are no bytes after these.
      if (reply.status === 416 || isMissing(reply)) return;
      if (!isFile(reply)) throw await failureOf(service, reply);
      const { startByte, sizeBytes } = rangeOf(reply);
      if (startByte !== 0 && extract.sizeBytes > 0 && sizeBytes !== extract.sizeBytes) return;
      if (startByte !== 0 && startByte !== haveBytes) {
        throw new ServiceFailure(`resumed at byte ${startByte}, not ${haveBytes}`, 'damaged');
      }
      progress.step('extract', extract.sizeBytes);
      progress.advance(startByte);
      if (startByte === 0) writeFileSync(file, '');
      for await (const chunk of reply.body) {
        // Synchronous: what waits in the stream is lost if the connection breaks.
        appendFileSync(file, chunk);
        progress.advance(chunk.length);
      }
    };
    const range: Record<string, string> = haveBytes > 0 ? { Range: `bytes=${haveBytes}-` } : {};
    return client.get(service, extract.url, read, range);
  });
}

/** Why a file is not the whole extract. Without a hash it is judged by its length and by reading it. */
async function faultOf({ progress }: Job, file: string, { sizeBytes, md5 }: RemoteExtract) {
  const haveBytes = sizeOf(file);
  if (haveBytes === 0) return 'did not arrive';
  if (sizeBytes > 0 && haveBytes !== sizeBytes) return `has ${haveBytes} of its ${sizeBytes} bytes`;
  if (md5) {
    return (await md5Of(file)) === md5 ? undefined : 'does not match its MD5 hash: it is damaged';
  }
  return (await new OsmExtract(file, progress).isWhole()) ? undefined : 'is cut off or damaged';
}

async function md5Of(file: string): Promise<string> {
  const md5 = createHash('md5');
  for await (const chunk of createReadStream(file)) md5.update(chunk as Buffer);
  return md5.digest('hex');
}
