import { once } from 'node:events';
import { createServer, type RequestListener } from 'node:http';
import { isIPv6, type AddressInfo } from 'node:net';
import { isImmutable } from '@sunny/settings/siteFiles';
import express, { type Express, type Router } from 'express';
import { PAGE, type Site } from '../site/assembleSite';
import { UserError } from '../UserError';
import { Asset } from './Asset';

const SAFETY_HEADERS = {
  // The page's own policy has the rest; this directive only works as a header.
  'Content-Security-Policy': "frame-ancestors 'none'",
  'Referrer-Policy': 'no-referrer',
  'X-Content-Type-Options': 'nosniff',
};

/** Serves the site from memory, so no address can reach another file. */
export function createApp(site: Site, ...routers: (Router | undefined)[]): Express {
  const assets = new Map<string, Asset>();
  for (const [name, content] of site) {
    const cacheControl = isImmutable(name) ? 'max-age=31536000, immutable' : 'no-cache';
    assets.set(`/${name}`, new Asset(name, content, cacheControl));
  }

  // In production mode Express keeps stack traces out of its replies.
  const app = express().disable('x-powered-by').set('env', 'production');
  app.use((_request, response, next) => {
    response.set(SAFETY_HEADERS);
    next();
  });
  for (const router of routers) if (router) app.use(router);
  return app.get(/.*/, async (request, response) => {
    const asset = assets.get(request.path === '/' ? `/${PAGE}` : request.path);
    if (asset) await asset.send(request, response);
    else response.sendStatus(404);
  });
}

/** Starts a server and returns its address. */
export async function listen(app: RequestListener, host: string, port: number): Promise<string> {
  const server = createServer(app).listen(port, host);
  try {
    await once(server, 'listening');
  } catch (error) {
    const { code, message } = error as NodeJS.ErrnoException;
    throw new UserError(
      code === 'EADDRINUSE'
        ? `Port ${port} is already in use. Stop what is using it, or choose another with PORT or --port.`
        : `Cannot listen on ${host}, port ${port}: ${message}`,
    );
  }
  return `http://${isIPv6(host) ? `[${host}]` : host}:${(server.address() as AddressInfo).port}/`;
}
