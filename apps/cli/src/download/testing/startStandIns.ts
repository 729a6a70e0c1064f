import { once } from 'node:events';
import type { AddressInfo } from 'node:net';
import express from 'express';
import { geofabrikStandIn } from './geofabrikStandIn';
import type { ServiceName, StandIn, StandInReply, StandInRequest } from './StandIn';
import { buildingsStandIn, municipalitiesStandIn, permitsStandIn, scanStandIn } from './standIns';

interface StandIns {
  /** The settings that point a download here. */
  env: Record<string, string>;
  log: StandInRequest[];
  mostAtOnce: number;
  pageLimit: number;
  /** Returns a failure to send in place of the good answer, or nothing. */
  fault?: (asked: StandInRequest, good: StandInReply) => StandInReply | undefined;
  close(): void;
}

/** Serves a sources folder on loopback, in the form that each live service is documented to have. */
export async function startStandIns(folder: string): Promise<StandIns> {
  const services: Record<ServiceName, StandIn> = {
    osm: await geofabrikStandIn(folder),
    scan: await scanStandIn(folder),
    buildings: await buildingsStandIn(folder),
    permits: await permitsStandIn(folder),
    municipalities: await municipalitiesStandIn(folder),
  };
  const app = express();
  const server = app.listen(0, '127.0.0.1');
  await once(server, 'listening');
  const origin = `http://127.0.0.1:${(server.address() as AddressInfo).port}`;

  const standIns: StandIns = {
    env: { SUNNY_OFFLINE: '1' },
    log: [],
    mostAtOnce: 0,
    pageLimit: Infinity,
    close: () => server.close().closeAllConnections(),
  };

  let running = 0;
  for (const service of Object.keys(services) as ServiceName[]) {
    standIns.env[`SUNNY_${service.toUpperCase()}_URL`] = `${origin}/${service}`;
    app.use(`/${service}`, (request, response) => {
      const url = new URL(request.originalUrl, origin);
      const asked = { service, url, headers: request.headers };
      standIns.log.push(asked);
      standIns.mostAtOnce = Math.max(standIns.mostAtOnce, ++running);
      const good = services[service](asked, standIns.pageLimit);
      const answer = standIns.fault?.(asked, good) ?? good;
      // The delay gives a second request the time to show itself.
      setTimeout(() => {
        running--;
        reply(response, answer);
      }, 1);
    });
  }
  return standIns;
}

function reply(
  response: express.Response,
  { status = 200, headers, body, isBrokenOff }: StandInReply,
) {
  const bytes = Buffer.from(
    typeof body === 'string' || body instanceof Buffer ? body : JSON.stringify(body),
  );
  response.writeHead(status, { 'Content-Type': 'application/json', ...headers });
  if (isBrokenOff) response.write(bytes.subarray(0, bytes.length / 2), () => response.destroy());
  else response.end(bytes);
}
