import { test as base, expect } from '@playwright/test';

import { DOUBLE_TAP_MS, isSameSpot } from '../../src/components/taps/tapFilter.js';
import { START_TIME } from '../support/time.js';

const exactly = (text) => (typeof text === 'string' ? { exact: true } : {});

/** A candidate at the web build. tests/screens/screenUser.js is the same candidate in Jest. */
export function browserUser(page) {
  const control = (name, role) => page.getByRole(role, { name, ...exactly(name) });
  const text = (wanted) => page.getByText(wanted, exactly(wanted)).filter({ visible: true });
  let lastSpot = null;

  /** Brings a control into reach, and pauses where a tap on it would count as a double tap. */
  async function aimAt(target) {
    await target.click({ trial: true });
    const { x, y, width, height } = await target.boundingBox();
    const spot = { x: x + width / 2, y: y + height / 2 };
    if (lastSpot && isSameSpot(spot, lastSpot)) await page.waitForTimeout(DOUBLE_TAP_MS + 50);
    lastSpot = spot;
    return spot;
  }

  async function click(target) {
    await aimAt(target);
    await target.click();
  }

  return {
    aimAt,
    page,
    expect,
    control,
    tap: (name, role = 'button') => click(control(name, role).last()),
    type: (label, value) => page.getByLabel(label, { exact: true }).fill(value),
    sees: (wanted) => expect(text(wanted).first()).toBeVisible(),
    seesNo: (wanted) => expect(text(wanted)).toHaveCount(0),
    seesLabel: (label) =>
      expect(
        page.getByLabel(label, exactly(label)).filter({ visible: true }).first(),
      ).toBeVisible(),
    read: (pattern) => text(pattern).first().textContent(),
    stored: (key) => page.evaluate((name) => localStorage.getItem(`fishing-quiz/${name}`), key),

    async shownQuestion() {
      const options = page.getByRole('radiogroup').first().getByRole('radio');
      await options.first().waitFor();
      return {
        text: await page.getByRole('heading', { level: 2 }).first().textContent(),
        options: await options.evaluateAll((all) => all.map((option) => option.ariaLabel)),
      };
    },

    async reopenAt(time) {
      await page.goto('about:blank');
      await page.clock.setFixedTime(time);
      await page.goto(process.env.APP_URL);
    },

    async pickFile(buttonName, file) {
      const chooser = page.waitForEvent('filechooser');
      await click(control(buttonName, 'button'));
      await (await chooser).setFiles(file);
    },
  };
}

/** Every test fails on an uncaught error, and on any request that leaves the app's origin. */
export const test = base.extend({
  async user({ page, context }, provide) {
    const faults = [];
    page.on('pageerror', (error) => faults.push(error.message));
    context.on('request', (request) => {
      const url = request.url().replace(/^blob:/, '');
      if (!url.startsWith(process.env.APP_URL)) faults.push(`Request to ${url}`);
    });
    const user = browserUser(page);
    await user.reopenAt(START_TIME);
    await provide(user);
    expect(faults).toEqual([]);
  },
});
