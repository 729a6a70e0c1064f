import type { CDPSession, Page } from '@playwright/test';
import fc from 'fast-check';
import { atRest } from '../../../../scripts/browser/atRest';
import { waitForPins } from '../../../../scripts/browser/mapPins';
import { button, catchLinks, tab } from '../support/actions';
import { watchRequests } from '../support/privacy';
import { ODD_NAMES } from '../support/town';
import { expect, test } from '../support/townTest';

const ACTIONS = 2000;
const ROUNDS = 5;
const FROZEN_AFTER_MS = 60_000;
const TYPED = [
  'zon',
  'Utrecht',
  'Oudegracht',
  'Amsterdam',
  "'t smalle",
  ODD_NAMES.markup,
  'x'.repeat(300),
  '',
];

/** One of the controls that a finger could reach now, or nothing at a dead end. */
const pickControl = (page: Page, choice: number) =>
  page.evaluate((choice) => {
    const selector = 'button, input, canvas, [tabindex="0"][role]';
    const reachable = [...document.querySelectorAll<HTMLElement>(selector)].flatMap((control) => {
      const { left, top, width, height } = control.getBoundingClientRect();
      const [x, y] = [left + width / 2, top + height / 2];
      const kind = control instanceof HTMLInputElement ? control.type : control.localName;
      const name = (control.ariaLabel ?? control.textContent).slice(0, 40);
      return width > 0 && control.contains(document.elementFromPoint(x, y))
        ? [{ kind, name, x, y, left, width }]
        : [];
    });
    const hasCrashed = /Something went wrong|Er ging iets mis/.test(document.body.textContent);
    return { control: reachable[choice % reachable.length], hasCrashed };
  }, choice);

type Step = [kindOfAction: number, choice: number, amount: number];

async function act(page: Page, [kindOfAction, choice, amount]: Step, trail: string[]) {
  const { control, hasCrashed } = await pickControl(page, choice);
  expect(hasCrashed).toBe(false);
  if (!control)
    return expect
      .poll(async () => (await pickControl(page, 0)).control, 'no dead end')
      .toBeDefined();

  const { kind, name, x, y, left, width } = control;
  trail.push(`${kind} "${name}" in ${page.url()}`);
  const share = (amount % 1000) / 1000;
  if (kindOfAction % 100 < 10) {
    await page.mouse.move(x, y);
    await page.mouse.wheel(0, 1200 * share - 500);
  } else if (kind === 'range' || kind === 'canvas') {
    await page.mouse.move(x, y);
    await page.mouse.down();
    await page.mouse.move(left + width * share, y);
    await page.mouse.up();
  } else {
    await page.mouse.click(x, y);
    if (kind === 'text') await page.keyboard.insertText(TYPED[amount % TYPED.length]!);
  }
}

/** A timeout would say neither what led to a frozen page, nor where its script stands. */
async function unlessFrozen(action: Promise<unknown>, devTools: CDPSession, trail: string[]) {
  let timer;
  const frozen = new Promise((resolve) => (timer = setTimeout(resolve, FROZEN_AFTER_MS, true)));
  const isFrozen = await Promise.race([action.then(() => false), frozen]);
  clearTimeout(timer);
  if (!isFrozen) return;
  console.log(`The page froze at action ${trail.length}, after:\n${trail.slice(-12).join('\n')}`);
  const paused = new Promise((resolve) => devTools.once('Debugger.paused', resolve));
  await devTools.send('Debugger.pause');
  const stack = (await paused).callFrames.map(
    ({ functionName, location }) =>
      `${functionName} ${location.lineNumber}:${location.columnNumber}`,
  );
  throw new Error(`The page froze in:\n${stack.join('\n')}`);
}

/** Returns to the English map by the app's own controls, which shows that there is always a way back. */
async function goHome(page: Page) {
  const back = button(page, /^(Close|Sluiten|Clear search|Zoektekst wissen)$/);
  await atRest(page);
  while (await back.count()) {
    await back.first().click();
    await atRest(page);
  }
  await page.getByRole('tab').last().click();
  await page.getByRole('radio', { name: 'English' }).click();
  await tab(page, 'Map').click();
  await page.getByRole('searchbox').fill('Amsterdam');
  await page.keyboard.press('Enter');
}

test('a random walk meets no error, dead end, leak or steady growth in memory', async ({
  page,
  open,
  townUrl,
  standIns,
}) => {
  test.setTimeout(20 * 60_000);
  const opened = await catchLinks(page);
  const requests = watchRequests(page, { app: townUrl, services: standIns.url });

  await open('2027-06-21 11:00');
  await waitForPins(page);

  const devTools = await page.context().newCDPSession(page);
  // A page that has frozen no longer takes this.
  await devTools.send('Debugger.enable');
  const draw = fc.noBias(fc.nat());
  const steps = fc.sample(fc.tuple(draw, draw, draw), { seed: 2027, numRuns: ACTIONS });
  const heapsMb = [];
  const trail = [];
  while (steps.length > 0) {
    for (const step of steps.splice(0, ACTIONS / ROUNDS))
      await unlessFrozen(act(page, step, trail), devTools, trail);
    await goHome(page);
    await devTools.send('HeapProfiler.collectGarbage');
    heapsMb.push((await devTools.send('Runtime.getHeapUsage')).usedSize / 1e6);
  }

  console.log(
    `Heap after each ${ACTIONS / ROUNDS} actions: ${heapsMb.map((mb) => mb.toFixed(1)).join(', ')} MB`,
  );

  expect(await requests.leaks(opened)).toEqual([]);
  // The first rounds load screens and compile code. After that, the heap must level off.
  expect(heapsMb.at(-1)).toBeLessThan(heapsMb.at(-3)! * 1.1);
});
