import { expect, type Page } from '@playwright/test';
import axe from 'axe-core';

import { misfits, setTextSize } from './layout';

/** Waits until the page has gone three frames unchanged, so that fades are over and colours are at full strength. */
export function untilStill(page: Page) {
  return page.evaluate(async () => {
    let stillFrames = 0;
    const observer = new MutationObserver(() => (stillFrames = 0));
    observer.observe(document.body, {
      subtree: true,
      childList: true,
      attributes: true,
      characterData: true,
    });
    while (++stillFrames <= 3) await new Promise(requestAnimationFrame);
    observer.disconnect();
  });
}

/** Serious faults of access, by all of axe's rules or only by those named. */
export async function accessFaults(page: Page, runOnly?: string[]) {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
  return page.evaluate(
    async (options) => {
      const { violations } = await (window as unknown as { axe: typeof axe }).axe.run(document, options);
      return violations
        .filter(({ impact }) => impact === 'serious' || impact === 'critical')
        .flatMap(({ id, nodes }) =>
          nodes.map((node) => `${id}: ${node.html.slice(0, 160)} ${node.any[0]?.message ?? ''}`),
        );
    },
    {
      runOnly,
      iframes: false,
      preload: false,
      selectors: false,
      resultTypes: ['violations'],
    } as axe.RunOptions,
  );
}

const RULES_OF_COLOUR = ['color-contrast', 'link-in-text-block'];

export async function inspect(page: Page, name: string) {
  async function check(variant: string, findFaults: () => Promise<string[]>) {
    await untilStill(page);
    if (process.env.SHOTS) await page.screenshot({ path: `${process.env.SHOTS}/${name}-${variant}.png` });
    expect.soft(await findFaults(), `${name}, ${variant}`).toEqual([]);
  }
  // A screen draws nothing until its records are read.
  await expect(page.getByRole('heading').or(page.getByRole('dialog')).first()).toBeVisible();
  await page.emulateMedia({ colorScheme: 'dark' });
  await check('dark', () => accessFaults(page, RULES_OF_COLOUR));
  await page.emulateMedia({ colorScheme: 'light' });
  await check('light', () => accessFaults(page));

  const usual = page.viewportSize()!;
  await page.setViewportSize({ width: 320, height: 568 });
  await check('narrow', () => misfits(page));
  await setTextSize(page, 2);
  await check('large', () => misfits(page));
  await setTextSize(page, 1);
  await page.setViewportSize(usual);
}
