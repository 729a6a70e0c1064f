import { setTimeout as sleep } from 'node:timers/promises';
import type { ServiceUrls } from '@sunny/settings';
import type { Progress } from '../Progress';
import type { Job } from './job';
import { checkMunicipalities } from './layers/municipalities';
import { checkPermits } from './layers/permits';
import { checkHeightFilter, checkRoofParts } from './layers/roofParts';
import { checkScan } from './layers/scan';
import { checkExtract, COUNTRY, type Region } from './osm/geofabrik';
import { ServiceError } from './replies';
import { ServiceClient, type Wait } from './ServiceClient';
import type { Service } from './Service';
import { describeServices, QUICK_RETRIES, type Services } from './services';

interface Check {
  label: string;
  service: keyof Services;
  /** Says what it found, or throws a ServiceError. */
  run: (client: ServiceClient, service: Service) => Promise<string>;
}

const PROVINCE: Region = 'noord-holland';

const extractCheck = (label: string, regions: Region[]): Check => ({
  label,
  service: 'osm',
  run: (client, service) => checkExtract(client, service, regions),
});

/** One small request of every kind that a download makes, each about something that must be there. */
const CHECKS: Check[] = [
  { label: 'Municipalities', service: 'municipalities', run: checkMunicipalities },
  extractCheck('OSM: country', [COUNTRY]),
  extractCheck('OSM: province', [PROVINCE]),
  { label: 'Permits', service: 'permits', run: checkPermits },
  { label: 'Buildings', service: 'buildings', run: checkRoofParts },
  { label: 'Tall buildings', service: 'buildings', run: checkHeightFilter },
  { label: 'Scan: surface', service: 'scan', run: (...args) => checkScan(...args, 'surface') },
  { label: 'Scan: terrain', service: 'scan', run: (...args) => checkScan(...args, 'terrain') },
];

/** A download needs only one of the extracts, so either shows that the server is there. */
const FIRST_CHECKS = [
  ...CHECKS.filter(({ service }) => service !== 'osm'),
  extractCheck('OpenStreetMap', [COUNTRY, PROVINCE]),
];

/** Throws at the first fault of these services. What has passed is not asked again on resuming. */
export async function checkFirst(
  { services, client, cache }: Job,
  needed: readonly (keyof Services)[],
  retries: Service['retries'],
): Promise<void> {
  for (const check of FIRST_CHECKS.filter(({ service }) => needed.includes(service))) {
    const service = { ...services[check.service](), retries };
    await cache.through([check.label, service.url], () => check.run(client, service));
  }
}

interface CheckResult {
  label: string;
  isOk: boolean;
  detail: string;
}

/** Runs every check, whatever the others gave, and writes nothing. */
export async function checkServices(
  urls: ServiceUrls,
  progress: Progress,
  wait: Wait = sleep,
): Promise<CheckResult[]> {
  const services = describeServices(urls);
  const client = new ServiceClient(progress, wait);
  const results = [];
  for (const { label, service, run } of CHECKS) {
    try {
      const detail = await run(client, { ...services[service](), retries: QUICK_RETRIES });
      results.push({ label, isOk: true, detail });
    } catch (error) {
      if (!(error instanceof ServiceError)) throw error;
      results.push({ label, isOk: false, detail: error.message });
    }
  }
  return results;
}

export function formatChecks(results: readonly CheckResult[]): string {
  const row = (label: string, verdict: string, detail: string) =>
    `${label.padEnd(16)}${verdict.padEnd(8)}${detail}`;
  return [
    row('Request', 'Result', 'Found'),
    ...results.map(({ label, isOk, detail }) => row(label, isOk ? 'ok' : 'FAILED', detail)),
  ].join('\n');
}
