import { ServiceFailure } from './replies';
import type { Service } from './Service';

export function withQuery(endpoint: string, query: Record<string, string | number>): string {
  const url = new URL(endpoint);
  for (const [name, value] of Object.entries(query)) url.searchParams.set(name, String(value));
  return url.href;
}

/**
 * Resolves a redirect or a link to the next page. Unless the service has mirrors it must stay at its own
 * address, so that a reply can neither lead out of offline mode nor send the permit key elsewhere.
 */
export function followLink(service: Service, from: string, link: string): string {
  const target = URL.parse(link, from);
  if (target?.origin === new URL(service.url).origin) return target.href;
  if (service.hasMirrors && /^https?:$/.test(target?.protocol ?? '')) return String(target);
  throw new ServiceFailure(
    `points to another address (${target?.origin ?? 'not a URL'}). If it has moved, set ${service.setting}`,
  );
}

export interface Page {
  url: string;
  /** From 1. */
  number: number;
}

/** Both paged lists have under ten pages, so more than this means that the links go round. */
const MAX_PAGES = 100;

/** The address of the next page, or null after the last. */
export function nextPage(
  service: Service,
  page: Page,
  link: string | null | undefined,
): string | null {
  if (!link) return null;
  if (page.number >= MAX_PAGES) throw new ServiceFailure(`has over ${MAX_PAGES} pages`);
  return followLink(service, page.url, link);
}
