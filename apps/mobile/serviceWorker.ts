import { isImmutable } from '@sunny/settings/siteFiles';
import { clientsClaim } from 'workbox-core';
import { PrecacheController, PrecacheRoute, type PrecacheEntry } from 'workbox-precaching';
import { registerRoute } from 'workbox-routing';

type WorkerEvent = Parameters<PrecacheController['install']>[0];

declare const self: {
  /** Every file of one release. The command that assembles the site fills it in. */
  __WB_MANIFEST: PrecacheEntry[];
  registration: ServiceWorkerRegistration;
  skipWaiting(): Promise<void>;
  addEventListener(type: 'install', listener: (event: WorkerEvent) => void): void;
};

/** How long a start waits for the host's page, and then for all files of a new release. */
const PAGE_WAIT_MS = 2000;
const RELEASE_WAIT_MS = 3000;

const { registration } = self;
const folder = new URL(registration.scope).pathname;
const release = new PrecacheController();
release.addToCacheList(self.__WB_MANIFEST);

// A release takes over as soon as all of its files are stored, and not before.
self.addEventListener('install', release.install);
void self.skipWaiting();
clientsClaim();

registerRoute(
  ({ request, url }) =>
    request.mode === 'navigate' && [folder, `${folder}index.html`].includes(url.pathname),
  async ({ request, event }) => {
    const stored = await release.matchPrecache('index.html');
    if (!stored) return fetch(request);

    const storedText = await stored.clone().text();
    const hostedText = await within(PAGE_WAIT_MS, fetchPage());
    if (hostedText === storedText && !registration.installing && !registration.waiting) {
      // Only now are older releases deleted: a page that started from one may still have been loading.
      await release.activate(event);
    } else if (hostedText && (await within(RELEASE_WAIT_MS, storeNewRelease()))) {
      return new Response(hostedText, { headers: { 'content-type': 'text/html' } });
    }
    return stored;
  },
);

// MapLibre asks for its worker with `?v=`.
registerRoute(new PrecacheRoute(release, { ignoreURLParametersMatching: [/^v$/] }));

// The files of the release before or after this one.
registerRoute(
  ({ url, sameOrigin }) => sameOrigin && isImmutable(url.pathname.slice(folder.length)),
  async ({ request }) => (await caches.match(request, { ignoreSearch: true })) ?? fetch(request),
);

/** Undefined when the work fails or takes longer. */
const within = <T>(waitMs: number, work: Promise<T>) =>
  Promise.race([
    work.catch(() => undefined),
    new Promise<undefined>((resolve) => setTimeout(resolve, waitMs)),
  ]);

async function fetchPage() {
  const response = await fetch(registration.scope, { cache: 'no-cache' });
  return response.ok ? response.text() : undefined;
}

/** A new page is shown only when this is true, so that it cannot lack its script or dataset. */
async function storeNewRelease(): Promise<boolean> {
  await registration.update();
  const worker = registration.installing ?? registration.waiting;
  while (worker?.state === 'installing') {
    await new Promise((changed) => worker.addEventListener('statechange', changed));
  }
  return worker !== null && worker.state !== 'redundant';
}
