import { setTimeout as sleep } from 'node:timers/promises';
import type { ServiceUrls } from '@sunny/settings';
import type { Progress } from '../Progress';
import { PUBLISHERS } from '../sources/credits';
import { UserError } from '../UserError';
import { checkFirst } from './checks';
import { namesakesIn } from '../findMunicipality';
import type { Job } from './job';
import { fetchBuildings, writeCoverage } from './layers/buildings';
import { fetchMunicipalities } from './layers/municipalities';
import { readOsm } from './layers/osm';
import { AMSTERDAM, fetchPermits } from './layers/permits';
import { fetchScan, isOpenGround } from './layers/scan';
import { SCAN_YEAR } from './layers/scanTiles';
import { fetchExtract } from './osm/fetchExtract';
import { checkExtractFile } from './osm/OsmExtract';
import { ServiceError } from './replies';
import { ServiceClient, type Traffic, type Wait } from './ServiceClient';
import { describeServices, PATIENT_RETRIES, QUICK_RETRIES, type Services } from './services';
import type { Output } from './StagedSources';
import { withWorkFolder, type Area } from './workFolder';

interface DownloadOptions {
  area: Area;
  out: string;
  services: ServiceUrls;
  progress: Progress;
  /** An .osm.pbf file to read in place of Geofabrik's. */
  osm?: string;
  /** Asks again for everything, also what is cached. */
  refresh?: boolean;
  /** Sits out the pauses between requests. */
  wait?: Wait;
}

interface DownloadReport {
  area: string;
  out: string;
  counts: ReadonlyMap<Output, number>;
  /** What this run asked for, by service. Cached replies are not in it. */
  traffic: ReadonlyMap<string, Traffic>;
  missing: readonly string[];
  /** Whether another run has nothing to add. */
  isComplete: boolean;
}

/** Fills a sources folder from the live services. Its layers change only once all has arrived. */
export async function download(options: DownloadOptions): Promise<DownloadReport> {
  const { area, out, progress, refresh = false, wait = sleep } = options;
  const services = describeServices(options.services);
  const hasPermits = area === 'country' || namesakesIn([AMSTERDAM], area.municipality).length > 0;
  const needed: (keyof Services)[] = ['municipalities', 'buildings'];
  if (hasPermits) needed.push('permits');
  if (options.osm) await checkExtractFile(options.osm);
  else needed.push('osm');
  // Offline, this fails before anything is written.
  for (const name of needed) services[name]();

  return withWorkFolder(out, { area, refresh }, async ({ cache, staged, date, claim }) => {
    const client = new ServiceClient(progress, wait);
    const job: Job = { services, client, cache, staged, progress, missing: [] };

    progress.step('checkServices');
    // Being busy says nothing about a service's replies, so that is waited out.
    await checkFirst(job, needed, { ...QUICK_RETRIES, busy: PATIENT_RETRIES.busy });
    const checkScan = () =>
      checkFirst(job, ['scan'], QUICK_RETRIES).catch((error: unknown) => {
        if (error instanceof ServiceError) return error;
        throw error;
      });
    const scanFault = await checkScan();
    if (scanFault) progress.note(`${scanFault.message} The sources will build without it.`);

    const municipalities = await fetchMunicipalities(job, area);
    const only = area === 'country' ? undefined : municipalities[0];
    await claim(only);
    const permitSites = hasPermits ? await fetchPermits(job) : [];
    const extract = options.osm ?? (await fetchExtract(job, only?.province));
    const osm = await readOsm(job, extract, municipalities, permitSites);
    const emptyCells = await fetchBuildings(job, osm.sites, osm.footprints);
    // It may have recovered in the meantime.
    const { isComplete, missingShare } = await fetchScan(
      job,
      osm.sites,
      (await checkScan()) ?? undefined,
    );
    await writeCoverage(job, osm.sites, emptyCells, (site) => isOpenGround(job, site));

    if (!osm.date) {
      job.missing.push(
        "OpenStreetMap's date, which the extract does not state. A release needs it in sources.json.",
      );
    }
    const credits = [
      { ...PUBLISHERS.osm, date: osm.date },
      { ...PUBLISHERS.bag, date },
      ...(staged.counts.has('surface') ? [{ ...PUBLISHERS.ahn, date: SCAN_YEAR }] : []),
      ...(hasPermits ? [{ ...PUBLISHERS.amsterdam, date }] : []),
      { ...PUBLISHERS.kadaster, date },
    ];
    await staged.publish(credits, { missingScanShare: missingShare });
    const { counts } = staged;
    const name = only?.name ?? 'the Netherlands';
    return { area: name, out, counts, traffic: client.traffic, missing: job.missing, isComplete };
  }).catch((error: unknown) => {
    if (!(error instanceof ServiceError)) throw error;
    const advice = 'Run the same command again to go on from here.';
    throw new UserError(`${error.message} ${advice}`, { cause: error });
  });
}

export function formatDownloadReport(report: DownloadReport): string {
  const { area, out, counts, traffic, missing } = report;
  const row = (label: string, count: number) =>
    `  ${label.padEnd(28)}${count.toLocaleString('en').padStart(10)}`;
  return [
    `Downloaded ${area} to ${out}`,
    'Features, or files of the scan',
    ...[...counts].map(([output, count]) => row(output, count)),
    traffic.size > 0 ? 'Requests' : 'Everything came from the cache. Use --refresh to ask again.',
    ...[...traffic].map(
      ([name, { requests, bytes }]) => `${row(name, requests)}  ${(bytes / 1e6).toFixed(1)} MB`,
    ),
    ...(missing.length > 0 ? ['Missing', ...missing.map((what) => `  ${what}`)] : []),
  ].join('\n');
}
