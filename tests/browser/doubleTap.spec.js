import { expect, test } from '@playwright/test';

import { DOUBLE_TAP_MS } from '../../src/components/taps/tapFilter.js';
import { START_TIME } from '../support/time.js';
import { browserUser } from './browserUser.js';
import { tour } from './tour.js';

const GAPS_MS = [120, 160, 200];
const TOGGLES = '[role=checkbox], [role=switch], [aria-expanded]';

/** Playwright's clock stamps an event when it is first read, which a busy machine delays. */
function keepEventTimes() {
  const real = Object.getOwnPropertyDescriptor(Event.prototype, 'timeStamp');
  window.addEventListener('load', () => Object.defineProperty(Event.prototype, 'timeStamp', real));
}

function seedChance() {
  window.seed = 1;
  Math.random = () => (window.seed = (window.seed * 48271) % 2147483647) / 2147483647;
}

async function openUser(browser) {
  const page = await browser.newPage({ locale: 'de-DE', reducedMotion: 'reduce' });
  await page.context().addInitScript(keepEventTimes);
  await page.context().addInitScript(seedChance);
  const user = browserUser(page);
  await user.reopenAt(START_TIME);
  return user;
}

async function doubleTapAt(page, spot, gap) {
  const devtools = await page.context().newCDPSession(page);
  const start = Date.now();
  const tap = (after) =>
    ['mousePressed', 'mouseReleased'].map((type) => {
      const event = { type, button: 'left', clickCount: 1, timestamp: (start + after) / 1000 };
      return devtools.send('Input.dispatchMouseEvent', { ...event, ...spot });
    });
  const first = tap(0);
  await new Promise((resolve) => setTimeout(resolve, gap));
  await Promise.all([...first, ...tap(gap)]);
  await devtools.detach();
}

/** What is shown, but for toasts, which go by themselves, and what is stored. */
async function outcome({ page }) {
  const shown = await page.locator('body').ariaSnapshot();
  const stored = await page.evaluate(() => Object.entries(localStorage).sort());
  return {
    shown: shown.split('\n').filter((line) => !line.includes('- alert')),
    stored: stored.filter(([key]) => key.startsWith('fishing-quiz/')),
  };
}

/** A user made of two: one taps once and the other twice, and both must get the same. */
function inLockstep(calm, hasty) {
  const both = (act) => Promise.all([calm, hasty].map(act));
  let tapCount = 0;

  async function tap(name, role = 'button') {
    tapCount += 1;
    await both(({ page }) => page.evaluate((seed) => (window.seed = seed), tapCount));
    const control = hasty.control(name, role).last();
    const spot = await hasty.aimAt(control);
    const isToggle = await control.evaluate((element, kinds) => element.matches(kinds), TOGGLES);
    const gap = GAPS_MS[tapCount % GAPS_MS.length];
    await Promise.all([calm.tap(name, role), doubleTapAt(hasty.page, spot, gap)]);
    if (isToggle) {
      // Both taps count on a control that stays in place, so a third brings it level.
      await hasty.page.waitForTimeout(DOUBLE_TAP_MS);
      await hasty.tap(name, role);
    }
    await expect(async () => {
      const [expected, got] = await both(outcome);
      expect(got, `after two taps on ${name}, ${gap} ms apart`).toEqual(expected);
    }).toPass({ timeout: 15_000, intervals: [100] });
  }

  const byBoth = ['type', 'sees', 'pickFile', 'reopenAt'].map((step) => [
    step,
    (...details) => both((user) => user[step](...details)),
  ]);
  return { ...calm, ...Object.fromEntries(byBoth), tap };
}

test('a double tap on any control of the tour does what one tap does', async ({ browser }) => {
  test.setTimeout(600_000);
  const [calm, hasty] = [await openUser(browser), await openUser(browser)];
  await tour(inLockstep(calm, hasty), () => {});
});
