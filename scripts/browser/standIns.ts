import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { addDays, offsetMinutesAt, wallClock } from '@sunny/sun';
import { madeUpPhoto, PHOTO_COLOURS } from './madeUpPhoto';

/** Cloudy from 10:00 to 13:00, partly so for the hour after, and clear otherwise. */
const cloudAt = (hour: number) => (hour >= 10 && hour < 13 ? 85 : hour === 13 ? 45 : 10);

function forecastFrom(nowMs: number) {
  const today = wallClock(nowMs).date;
  const hours = Array.from({ length: 48 }, (_, index) => index % 24);
  return {
    utc_offset_seconds: offsetMinutesAt(nowMs) * 60,
    hourly: {
      time: hours.map(
        (hour, index) => `${addDays(today, index < 24 ? 0 : 1)}T${`${hour}`.padStart(2, '0')}:00`,
      ),
      cloud_cover: hours.map(cloudAt),
      temperature_2m: hours.map(() => 19.2),
      wind_speed_10m: hours.map(() => 12),
      wind_direction_10m: hours.map(() => 225),
      precipitation_probability: hours.map(() => 10),
    },
  };
}

const placesFor = (text: string) => ({
  type: 'FeatureCollection',
  features: [
    {
      type: 'Feature',
      geometry: { type: 'Point', coordinates: [5.1214, 52.0907] },
      properties: { street: 'Oudegracht', housenumber: '99' },
    },
  ].filter(() => /^oudegr/i.test(text)),
});

/** Open-Meteo, Photon, a made-up photo and an empty tile server, on loopback. Tests change `state` to make them fail. */
export async function startStandIns() {
  const state = { nowMs: 0, fault: null as null | 'down' | 'cutOff' };
  const photos: Record<string, Buffer> = {};
  const server = createServer((request, response) => {
    if (state.fault === 'down') return void request.socket.destroy();
    const { pathname, searchParams } = new URL(request.url ?? '/', url);
    const layer = /^\/photo\/(\w+)/.exec(pathname)?.[1] ?? '';
    if (PHOTO_COLOURS[layer]) {
      response.writeHead(200, { 'access-control-allow-origin': '*', 'content-type': 'image/png' });
      return void response.end((photos[layer] ??= madeUpPhoto(PHOTO_COLOURS[layer])));
    }
    const reply = {
      '/forecast': () => forecastFrom(state.nowMs),
      '/places': () => placesFor(searchParams.get('q') ?? ''),
      '/tiles.json': () => ({
        tilejson: '3.0.0',
        tiles: [`${url}/tiles/{z}/{x}/{y}`],
        maxzoom: 14,
      }),
    }[pathname];
    const body = reply ? JSON.stringify(reply()) : '';
    response.writeHead(reply ? 200 : 204, {
      'access-control-allow-origin': '*',
      'content-type': 'application/json',
    });
    response.end(state.fault === 'cutOff' ? body.slice(0, 40) : body);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const url = `http://127.0.0.1:${(server.address() as AddressInfo).port}`;
  return {
    url,
    state,
    settings: {
      SUNNY_FORECAST_URL: `${url}/forecast`,
      SUNNY_GEOCODER_URL: `${url}/places`,
      SUNNY_PHOTO_URL: `${url}/photo/{layer}/{z}/{x}/{y}`,
      SUNNY_TILES: `${url}/tiles.json`,
    },
    stop() {
      server.closeAllConnections();
      server.close();
    },
  };
}
