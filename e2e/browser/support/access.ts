import { join } from 'node:path';
import { AxeBuilder } from '@axe-core/playwright';
import { expect, test, type Page } from '@playwright/test';

/** For `test.use`. Text is scaled by the browser's font size, as a phone's setting would. */
export const DISPLAYS = {
  phone: { viewport: { width: 390, height: 844 }, textScale: 1 },
  'large text': { viewport: { width: 390, height: 844 }, textScale: 2 },
  narrow: { viewport: { width: 320, height: 568 }, textScale: 1 },
  tablet: { viewport: { width: 834, height: 1112 }, textScale: 1 },
};

const WCAG_22_AA = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];
const LONGEST_MOTION_MS = 350;

/** Runs in the page. */
function findLayoutFaults() {
  const TAPPABLE =
    'button, input, textarea, [role=button], [role=radio], [role=checkbox], [role=switch], [role=tab], [role=link]';
  const shown = (selector: string) =>
    [...document.querySelectorAll<HTMLElement>(selector)].filter(
      (element) => element.checkVisibility() && !element.closest('[aria-hidden=true]'),
    );
  const nameOf = (element: HTMLElement) => (element.ariaLabel ?? element.innerText).slice(0, 60);
  const scrollsSideways = (element: HTMLElement | null): boolean =>
    element !== null &&
    (getComputedStyle(element).overflowX === 'auto' || scrollsSideways(element.parentElement));

  const small = shown(TAPPABLE)
    .filter((element) => Math.min(element.offsetWidth, element.offsetHeight) < 48)
    .map((element) => `Under 48 points: ${nameOf(element)}`);
  const outside = shown(`${TAPPABLE}, [dir=auto]`)
    .filter((element) => {
      const { left, right } = element.getBoundingClientRect();
      return (left < -1 || right > innerWidth + 1) && !scrollsSideways(element);
    })
    .map((element) => `Off the screen's edge: ${nameOf(element)}`);
  return [...small, ...outside];
}

/**
 * Checks what is on screen against WCAG 2.2 AA, for small targets and for anything cut off at the
 * side. With SCREENSHOTS set to a folder, it also saves a picture there.
 */
export async function expectAccessible(page: Page, screenName: string) {
  // Half-faded text would be measured at half its contrast.
  await page.waitForTimeout(LONGEST_MOTION_MS);
  // On a busy machine a sheet takes longer, and gets its role once it is fully in.
  await expect(page.locator('[aria-modal]:not([role=dialog])')).toHaveCount(0);
  if (process.env.SCREENSHOTS) {
    const name = [...test.info().titlePath.slice(1, -1), screenName].join('-').replace(/\W+/g, '-');
    await page.screenshot({ path: join(process.env.SCREENSHOTS, `${name}.png`) });
  }
  const { violations } = await new AxeBuilder({ page }).withTags(WCAG_22_AA).analyze();
  const broken = violations.flatMap(({ id, nodes }) =>
    nodes.map(({ html, failureSummary }) => `${id}: ${failureSummary} ${html.slice(0, 200)}`),
  );
  expect.soft([...broken, ...(await page.evaluate(findLayoutFaults))], screenName).toEqual([]);
}
