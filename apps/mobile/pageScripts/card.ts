// The script of the card that an owner frames. The fragment names the terrace's page.
import { readPagePath } from '@sunny/links';
import { CARD_WORDS, findMovedPage } from '@sunny/pages';
import { TERRACES_FOLDER } from '@sunny/settings/siteFiles';
import { showToday } from './showToday';

/** A missing file is empty. */
async function read(file: string): Promise<string> {
  const response = await fetch(file, { credentials: 'omit' });
  if (!response.ok && response.status !== 404) throw new Error(`Status ${response.status}`);
  return response.ok ? response.text() : '';
}

async function terraceAt(path: string | undefined) {
  if (!path?.startsWith(TERRACES_FOLDER) || !readPagePath(path)) return undefined;
  const page = new DOMParser().parseFromString(await read(path), 'text/html');
  const sunData = page.getElementById('today')?.dataset.sun;
  return sunData ? { path, sunData } : undefined;
}

async function fill(today: Element): Promise<void> {
  const path = location.hash.slice(1);
  const terrace = (await terraceAt(path)) ?? (await terraceAt(await findMovedPage(path, read)));
  if (!terrace) return today.replaceChildren(CARD_WORDS.gone);
  showToday(today, terrace.sunData);
  document.querySelector('a')?.setAttribute('href', terrace.path);
}

const today = document.getElementById('today');
if (today) fill(today).catch(() => today.replaceChildren(CARD_WORDS.failed));
