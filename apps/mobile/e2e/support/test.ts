import { startServer, type Settings } from '../../../../scripts/browser/command';
import { test as base } from './baseTest';

export { expect } from '@playwright/test';

type Server = Awaited<ReturnType<typeof startServer>>;

interface TestFixtures {
  /** Starts a further server with other settings, until the test ends. */
  serve: (settings?: Settings) => Promise<Server>;
}

/** `page.goto('./')` opens the app with the demo town, and with every outside service off. */
export const test = base.extend<TestFixtures, { sharedServer: Server }>({
  sharedServer: [
    async ({}, provide) => {
      const server = await startServer();
      await provide(server);
      await server.stop();
    },
    { scope: 'worker' },
  ],
  baseURL: ({ sharedServer }, provide) => provide(sharedServer.url),
  serve: async ({}, provide) => {
    const servers: Server[] = [];
    await provide(async (settings) => {
      const server = await startServer(settings);
      servers.push(server);
      return server;
    });
    await Promise.all(servers.map((server) => server.stop()));
  },
});
