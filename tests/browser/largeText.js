import { expect } from '@playwright/test';

/** Doubles every font size and line height that the styles set, as a phone's text setting would. */
export const doubleTextSize = (page) =>
  page.evaluate(() => {
    const doubled = new WeakSet();
    function double() {
      const rules = [...document.styleSheets].flatMap((sheet) => [...sheet.cssRules]);
      for (const { style } of rules.filter((rule) => rule.style && !doubled.has(rule.style))) {
        doubled.add(style);
        for (const property of ['fontSize', 'lineHeight']) {
          if (style[property].endsWith('px'))
            style[property] = `${2 * parseFloat(style[property])}px`;
        }
      }
    }
    // Screens that open later bring styles of their own.
    new MutationObserver(double).observe(document.body, { childList: true, subtree: true });
    double();
  });

/** An option can be taller than its window, so each of its ends is scrolled to in turn. */
export async function expectOptionsInReach(page) {
  const options = await page.getByRole('radiogroup', { name: 'Options' }).getByRole('radio').all();
  expect(options).not.toHaveLength(0);
  for (const option of options) {
    const uncovered = await option.evaluate((element) =>
      ['start', 'end'].map((block) => {
        element.scrollIntoView({ block });
        const { top, bottom, left, right } = element.getBoundingClientRect();
        const hit = document.elementFromPoint(
          (left + right) / 2,
          block === 'start' ? top + 20 : bottom - 20,
        );
        return element.contains(hit) && element.scrollWidth <= element.clientWidth && right <= 320;
      }),
    );
    expect(uncovered).toEqual([true, true]);
  }
}
