import type { Page } from '@playwright/test';

/** Sets the browser's text size, where 2 is twice the usual. */
export async function setTextSize(page: Page, scale: number) {
  await page.evaluate((percent) => {
    document.documentElement.style.fontSize = `${percent}%`;
    // The app reads it again when the window changes.
    window.visualViewport?.dispatchEvent(new Event('resize'));
  }, scale * 100);
}

/** Text that runs off the side of the screen, and amounts that are broken across lines or cut short. */
export function misfits(page: Page): Promise<string[]> {
  return page.evaluate(() => {
    const faults: string[] = [];
    const scrollsSideways = (view: Element | null): boolean =>
      view !== null && (getComputedStyle(view).overflowX === 'auto' || scrollsSideways(view.parentElement));
    // react-native-web gives every Text a direction. A covered tab stays laid out, behind the one in view.
    const texts = [
      ...document.querySelectorAll(
        '#root [dir=auto]:not(input, textarea, [inert] *, [style*="z-index: -1"] *)',
      ),
    ].filter((text) => text.checkVisibility({ visibilityProperty: true }));
    if (texts.length === 0) faults.push('No text was found to check');
    for (const text of texts) {
      const box = text.getBoundingClientRect();
      if (box.right > window.innerWidth + 1 && !scrollsSideways(text))
        faults.push(`Off the edge: ${text.textContent}`);
      // Clamped words are meant to end in dots. An amount that stands alone is not.
      if (getComputedStyle(text).textOverflow === 'ellipsis' && /\s/.test(text.textContent)) continue;
      for (const words of [...text.childNodes].filter((node) => node instanceof Text)) {
        for (const { 0: amount, index } of words.data.matchAll(/(−\u2060?)?[£€$][\d,]+(\.\d+)?/g)) {
          const range = new Range();
          range.setStart(words, index);
          range.setEnd(words, index + amount.length);
          if (new Set([...range.getClientRects()].map(({ top }) => top)).size > 1)
            faults.push(`Broken: ${amount} in ${words.data}`);
          else if (range.getBoundingClientRect().right > box.right + 2) faults.push(`Cut short: ${amount}`);
        }
      }
    }
    return faults;
  });
}
