import { isLoopback, type ServiceUrls } from '@sunny/settings';
import { ServiceError } from './replies';
import type { Service } from './Service';

/** With the client's back-off, 20 retries last over two hours, 5 last 155 s and 2 last 15 s. */
export const PATIENT_RETRIES = { busy: 20, connection: 20, damaged: 5, permanent: 0 };
export const QUICK_RETRIES = { busy: 2, connection: 2, damaged: 2, permanent: 0 };

export type Services = ReturnType<typeof describeServices>;

/** Each service as a function, which refuses when offline mode has taken its address away. */
export function describeServices(urls: ServiceUrls) {
  const describe =
    (url: string | null, service: Omit<Service, 'url' | 'retries'>) => (): Service => {
      if (url !== null) return { ...service, url, retries: PATIENT_RETRIES };
      throw new ServiceError(
        `Cannot download from ${service.name}: SUNNY_OFFLINE is set, and ${service.setting} is not on this machine.`,
      );
    };
  return {
    municipalities: describe(urls.municipalitiesUrl, {
      name: 'PDOK',
      setting: 'SUNNY_MUNICIPALITIES_URL',
      // It is asked first, so this is how long a network that drops everything holds the user up.
      silenceMs: 20_000,
    }),
    permits: describe(urls.permitsUrl, {
      name: "Amsterdam's permit register",
      setting: 'SUNNY_PERMITS_URL',
      headers: {
        Accept: 'application/hal+json',
        'Accept-Crs': 'EPSG:28992',
        ...(urls.permitsKey && { 'X-Api-Key': urls.permitsKey }),
      },
      silenceMs: 60_000,
      refusalHint:
        'Set SUNNY_PERMITS_KEY to a key from https://keys.api.data.amsterdam.nl/clients/v1/register/',
    }),
    osm: describe(urls.osmUrl, {
      name: 'Geofabrik',
      setting: 'SUNNY_OSM_URL',
      // Byte ranges count in the file as it is stored.
      headers: { 'Accept-Encoding': 'identity' },
      silenceMs: 60_000,
      // It is sent no key, and its file is checked. Offline mode allows no other host.
      hasMirrors: !isLoopback(urls.osmUrl ?? ''),
      refusalHint: 'Set SUNNY_OSM_URL to a mirror, or give a file with --osm',
    }),
    buildings: describe(urls.buildingsUrl, {
      name: '3DBAG',
      setting: 'SUNNY_BUILDINGS_URL',
      silenceMs: 120_000,
    }),
    scan: describe(urls.scanUrl, {
      name: "PDOK's laser scan",
      setting: 'SUNNY_SCAN_URL',
      silenceMs: 60_000,
    }),
  };
}
