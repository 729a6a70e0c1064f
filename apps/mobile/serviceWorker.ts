import { appAddressOf, hasTime } from '@sunny/links';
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

/** How long a start waits for each answer of the host, before it takes the stored release. */
const WAIT_MS = 2000;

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
    const hostedText = await inTime(fetchPage());
    if (hostedText === storedText && !registration.installing && !registration.waiting) {
      // Only now are older releases deleted: a page that started from one may still have been loading.
      await release.activate(event);
    } else if (hostedText && (await inTime(hasItsFiles(hostedText)))) {
      // It loads as on a first visit. The browser installs its worker when it sees fit, which after
      // a restart can take many seconds.
      return new Response(hostedText, { headers: { 'content-type': 'text/html' } });
    }
    return stored;
  },
);

// The plain pages are never stored. Offline, and for a link with a time, the app answers for them.
registerRoute(
  ({ request, url }) => request.mode === 'navigate' && appAddressOf(url, folder) !== undefined,
  async ({ request, url }) => {
    const page = hasTime(url.search) ? undefined : await inTime(fetch(request));
    return page ?? Response.redirect(appAddressOf(url, folder) ?? folder);
  },
);

// A second attempt to load MapLibre adds `?v=`.
registerRoute(new PrecacheRoute(release, { ignoreURLParametersMatching: [/^v$/] }));

// The files of the release before or after this one.
registerRoute(
  ({ url, sameOrigin }) => sameOrigin && isImmutable(url.pathname.slice(folder.length)),
  async ({ request }) => (await caches.match(request, { ignoreSearch: true })) ?? fetch(request),
);

/** Undefined when the work fails or takes longer. */
const inTime = <T>(work: Promise<T>) =>
  Promise.race([
    work.catch(() => undefined),
    new Promise<undefined>((resolve) => setTimeout(resolve, WAIT_MS)),
  ]);

async function fetchPage() {
  const response = await fetch(registration.scope, { cache: 'no-cache' });
  return response.ok ? response.text() : undefined;
}

/** Whether the host has the scripts that a page starts with, and answers for its dataset. */
async function hasItsFiles(page: string): Promise<boolean> {
  const stored = release.getURLsToCacheKeys();
  const newUrls = (pattern: RegExp) =>
    (page.match(pattern) ?? [])
      .map((name) => new URL(name, registration.scope).href)
      .filter((url) => !stored.has(url));
  const urls = [...newUrls(/static\/[\w.-]+/g), ...newUrls(/dataset-[\w-]+\.json/g).slice(0, 1)];
  const replies = await Promise.all(urls.map((url) => fetch(url, { method: 'HEAD' })));
  return replies.every(({ ok }) => ok);
}
