import { once } from 'node:events';
import { rmSync, writeFileSync } from 'node:fs';
import type { AddressInfo } from 'node:net';
import { makePacked, makeTerrace } from '@sunny/terraces/testing';
import express from 'express';
import { runCommand, type EnvVariables } from '../../../../scripts/browser/command';
import { test as base } from './baseTest';

export { expect } from '@playwright/test';

const SUBPATH = '/apps/sun/';

interface StaticHost {
  url: string;
  folder: string;
  /** Each request's path and status, in order. */
  log: string[];
  /** Requests whose path matches get this status, or with `stalls` no answer at all. */
  fault?: { path: RegExp; reply: number | 'stalls' };
  /** Replaces the hosted files with a release whose one terrace has this name and the id "one". */
  publish(name: string, settings?: EnvVariables): void;
  stop(): void;
}

/** A host that knows nothing of the app: it serves the output of `site` under a subpath. */
export const test = base.extend<{ host: StaticHost }>({
  serviceWorkers: 'allow',
  async host({}, provide, testInfo) {
    const folder = testInfo.outputPath('site');
    const log: string[] = [];
    const server = express()
      .use((request, response, next) => {
        response.on('finish', () => log.push(`${request.originalUrl} ${response.statusCode}`));
        if (!host.fault?.path.test(request.path)) next();
        else if (host.fault.reply !== 'stalls') response.sendStatus(host.fault.reply);
      })
      .use(SUBPATH, express.static(folder))
      .use((_request, response) =>
        response
          .status(404)
          .sendFile('404.html', { root: folder }, (error) => error && response.end()),
      )
      .listen(0, '127.0.0.1');
    await once(server, 'listening');
    const stop = () => server.close().closeAllConnections();

    const host: StaticHost = {
      url: `http://127.0.0.1:${(server.address() as AddressInfo).port}${SUBPATH}`,
      folder,
      log,
      publish(name, settings) {
        const dataset = testInfo.outputPath('dataset.json');
        writeFileSync(dataset, JSON.stringify(makePacked([makeTerrace({ id: 'one', name })])));
        rmSync(folder, { recursive: true, force: true });
        runCommand(['site', '--dataset', dataset, '--out', folder], settings);
      },
      stop,
    };
    await provide(host);
    stop();
  },
});
