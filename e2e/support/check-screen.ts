import axe from 'axe-core';
import type { Page } from 'playwright-core';
import { expect } from 'vitest';
import type { App } from './app.ts';

const SMALL_PHONE = { width: 320, height: 568 };
const LAPTOP = { width: 1280, height: 800 };
const MIN_TARGET_PX = 56;
const MIN_TEXT_PX = 20;
/** A toast on its way in or out is faint and half off the screen, so it is measured only at rest. */
const STILL_TOASTS = `[data-sonner-toast] { transition: none !important }
[data-sonner-toast]:is([data-mounted="false"], [data-removed="true"]) { display: none !important }`;

/** Runs in the page. Finds text that is cut off or sticks out of its control, and anything too small. */
function layoutFaults({ skip, minTarget, minText }: { skip: string; minTarget: number; minText: number }): string[] {
  const SLACK = 1.5;
  const CONTROL = '[role=button],[role=radio],[role=switch],[role=checkbox],[role=tab],button,input,textarea';
  const faults: string[] = [];
  const counts = (element: Element): boolean => element.checkVisibility() && !element.closest(skip);

  const walker = document.createTreeWalker(document.body, NodeFilter.SHOW_TEXT);
  for (let node = walker.nextNode(); node; node = walker.nextNode()) {
    const parent = node.parentElement;
    const text = node.textContent?.trim();
    if (!parent || !text || !counts(parent) || parent.closest('textarea')) continue;
    const size = Number.parseFloat(getComputedStyle(parent).fontSize);
    if (size < minText) faults.push(`"${text}" is ${size}px`);
    const range = document.createRange();
    range.selectNodeContents(node);
    const box = range.getBoundingClientRect();
    let scrolls = false;
    for (let outer: Element | null = parent; outer; outer = outer.parentElement) {
      const { overflowX, overflowY } = getComputedStyle(outer);
      const edge = outer.getBoundingClientRect();
      const confines = outer.matches(CONTROL);
      scrolls ||= overflowY === 'auto' || overflowY === 'scroll';
      // A line's trailing space may hang past the edge, and the font's own height past the line.
      const wide = box.left < edge.left - SLACK || box.right > edge.right + SLACK + size / 3;
      const tall = box.top < edge.top - size / 4 || box.bottom > edge.bottom + size / 4;
      if (
        (wide && (confines || overflowX !== 'visible')) ||
        (tall && !scrolls && (confines || overflowY !== 'visible'))
      ) {
        faults.push(`"${text}" is clipped`);
        break;
      }
    }
  }
  for (const control of document.querySelectorAll<HTMLElement>(CONTROL)) {
    if (!counts(control) || Math.min(control.offsetWidth, control.offsetHeight) >= minTarget - SLACK) continue;
    faults.push(`"${control.ariaLabel ?? control.textContent}" is ${control.offsetWidth}×${control.offsetHeight}px`);
  }
  return faults;
}

/** Lets layout and measuring finish. It waits outside the page, whose clock a test may have stopped. */
const settle = (page: Page): Promise<void> => page.waitForTimeout(120);

async function axeFaults(page: Page, skip: string): Promise<string[]> {
  if (!(await page.evaluate(() => 'axe' in globalThis))) await page.evaluate(axe.source);
  const { violations } = await page.evaluate(
    (exclude) =>
      (globalThis as unknown as { axe: typeof axe }).axe.run(
        { exclude },
        { resultTypes: ['violations'], rules: { 'color-contrast-enhanced': { enabled: true } } },
      ),
    skip,
  );
  return violations.flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html.slice(0, 300)}`));
}

/**
 * Holds the screen in view to axe-core (with 7:1 contrast) in light and dark, and to no clipped text, small text or
 * small target at 320 px, at 100% and 200% text size. `skip` is a CSS selector for parts that imitate other apps.
 * Pictures go to e2e/screenshots; with ALL_SCREENSHOTS=1 there are also dark, laptop, large-text and full-length ones.
 */
export async function screenFaults({ page, language }: App, name: string, skip = 'noscript'): Promise<string[]> {
  const viewport = page.viewportSize() ?? SMALL_PHONE;
  const faults: string[] = [];
  async function picture(variant: string): Promise<void> {
    if (variant && !process.env.ALL_SCREENSHOTS) return;
    await settle(page);
    await page.screenshot({ path: `e2e/screenshots/${name}.${language}${variant && `.${variant}`}.png` });
  }

  await page.addStyleTag({ content: STILL_TOASTS });
  await picture('');
  faults.push(...(await axeFaults(page, skip)));
  await page.emulateMedia({ colorScheme: 'dark' });
  await settle(page);
  await picture('dark');
  faults.push(...(await axeFaults(page, skip)).map((fault) => `dark: ${fault}`));
  await page.emulateMedia({ colorScheme: 'light' });

  if (process.env.ALL_SCREENSHOTS) {
    await page.setViewportSize(LAPTOP);
    await picture('laptop');
    await page.setViewportSize({ width: viewport.width, height: 1500 });
    await picture('long');
  }

  await page.setViewportSize(SMALL_PHONE);
  for (const textSize of ['200%', '100%']) {
    await page.evaluate((value) => document.documentElement.style.setProperty('font-size', value), textSize);
    await settle(page);
    if (textSize === '200%') await picture('large');
    const found = await page.evaluate(layoutFaults, { skip, minTarget: MIN_TARGET_PX, minText: MIN_TEXT_PX });
    faults.push(...found.map((fault) => `320 px, ${textSize}: ${fault}`));
  }
  await page.setViewportSize(viewport);
  return faults;
}

/** Fails the test, without ending it, on any of `screenFaults`. */
export async function checkScreen(app: App, name: string, skip?: string): Promise<void> {
  expect.soft(await screenFaults(app, name, skip), `${name} in ${app.language}`).toEqual([]);
}
