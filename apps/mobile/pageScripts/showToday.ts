import { todayBlock } from '@sunny/pages';
import { MINUTE_MS } from '@sunny/sun';

/** Fills an element with a terrace's sun now and today, and keeps that up while the page is open. */
export function showToday(element: Element, sunData: string): void {
  const draw = () => (element.innerHTML = todayBlock(sunData, Date.now()));
  draw();
  setInterval(draw, MINUTE_MS);
  // A hidden tab's timers are slowed down or stopped.
  document.addEventListener('visibilitychange', draw);
}
