// The script of the site's plain pages. It runs in their head, before anything is drawn.
import { appAddressOf, hasTime } from '@sunny/links';
import { CARD_WORDS } from '@sunny/pages';
import { refuseFrame } from './refuseFrame';
import { showToday } from './showToday';

const folder = new URL('..', (document.currentScript as HTMLScriptElement).src).pathname;
const inApp = appAddressOf(location, folder);

refuseFrame();
if (inApp && hasTime(location.search)) location.replace(inApp);

document.addEventListener('DOMContentLoaded', () => {
  if (inApp && document.getElementById('missing')) location.replace(inApp);

  const today = document.getElementById('today');
  if (today?.dataset.sun) showToday(today, today.dataset.sun);

  const line = document.querySelector('code');
  line?.after(copyButton(line.textContent));
});

function copyButton(text: string): HTMLButtonElement {
  const button = document.createElement('button');
  button.textContent = CARD_WORDS.copy;
  button.onclick = async () => {
    await navigator.clipboard.writeText(text);
    button.textContent = CARD_WORDS.copied;
  };
  return button;
}
