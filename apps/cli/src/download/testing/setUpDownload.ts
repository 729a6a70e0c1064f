import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { readSettings } from '@sunny/settings';
import type { SourceFeature } from '@sunny/venues';
import { onTestFinished, vi } from 'vitest';
import { temporaryFolder } from '../../../test/fixtures';
import { silentProgress } from '../../Progress';
import type { Layer } from '../../sources/listSourceFiles';
import { download } from '../download';
import { KNOWN_BLOCK } from '../layers/roofParts';
import { readLayers } from './standIns';
import { SAMPLE_TOWN, writeSampleTown, type SampleTown } from './sampleTown';
import type { ServiceName, StandInReply, StandInRequest } from './StandIn';
import { startStandIns } from './startStandIns';

type Options = Partial<Parameters<typeof download>[0]> & { env?: Record<string, string> };

/** A town behind stand-ins, and a download from them that notes its waits and skips them. */
export async function setUpDownload(town: SampleTown = SAMPLE_TOWN) {
  const folder = temporaryFolder();
  const [sources, out] = [path.join(folder, 'town'), path.join(folder, 'out')];
  await writeSampleTown(sources, town);
  const standIns = await startStandIns(sources);
  onTestFinished(standIns.close);
  const waits: number[] = [];
  const notes: string[] = [];
  const note = (text: string) => void notes.push(text);
  const backOffs = skipBackOffs();

  const run = ({ env, ...options }: Options = {}) =>
    download({
      area: { municipality: 'Amsterdam' },
      out,
      services: readSettings({ ...standIns.env, ...env }).services,
      progress: { ...silentProgress, note, waitToRetry: note },
      wait: async (ms) => waits.push(ms),
      ...options,
    });

  /** Lets one service fail, for ever or some times. */
  const fail = (
    service: ServiceName,
    spoil: (good: StandInReply, asked: StandInRequest) => StandInReply | undefined,
    times = Infinity,
  ) => {
    standIns.fault = (asked, good) => {
      const bad = asked.service === service && times > 0 ? spoil(good, asked) : undefined;
      if (bad) times--;
      return bad;
    };
  };

  /** The same, once the first checks have passed. */
  const failLater: typeof fail = (service, spoil, times) =>
    fail(service, (good, asked) => (isCheck(asked) ? undefined : spoil(good, asked)), times);

  const layer = async (name: Layer) => {
    const features: SourceFeature[] = [];
    await readLayers(out, [name], (feature) => features.push(feature));
    return features;
  };

  /** The bytes of every file that `build` could see. */
  const published = () =>
    readdirSync(out, { recursive: true, encoding: 'utf8' })
      .filter((name) => /^[^.].*\.(gz|json|tif)$/.test(name))
      .sort()
      .map((name) => [name, readFileSync(path.join(out, name), 'base64')]);

  const requestsTo = (service: ServiceName) =>
    standIns.log.filter((one) => one.service === service);

  return {
    folder,
    sources,
    out,
    standIns,
    waits,
    backOffs,
    notes,
    run,
    fail,
    failLater,
    layer,
    published,
    requestsTo,
  };
}

export const isCheck = ({ url, headers }: StandInRequest) =>
  url.search.includes(String(KNOWN_BLOCK[0])) ||
  /(limit=1|_pageSize=50)\b/.test(url.search) ||
  Boolean(headers.range?.startsWith('bytes=0-'));

const realSetTimeout = setTimeout;

/** Fires p-retry's timers at once, and lists their delays. */
function skipBackOffs(): number[] {
  const delays: number[] = [];
  vi.stubGlobal('setTimeout', (callback: () => void, ms: number, ...rest: []) => {
    if (!new Error().stack?.split('\n')[2]?.includes('p-retry')) {
      return realSetTimeout(callback, ms, ...rest);
    }
    delays.push(ms);
    return realSetTimeout(callback);
  });
  onTestFinished(() => void vi.unstubAllGlobals());
  return delays;
}
