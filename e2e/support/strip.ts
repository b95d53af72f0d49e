import type { App } from './App';
import { expect } from './fixture';

// The total's label and amount are gone over with highlighters, so that a strip's pixels say what it shows.
export const markedLabel = (text: string) => `<span style="background:#ffffa0">${text}</span>`;
export const markedAmount = (text: string) => `<span style="background:#a0ffff">${text}</span>`;

/** The marks along the middle of the pictures, from left to right, and any that run off an edge. */
function marksOn(images: HTMLImageElement[]) {
  const markOf = ([red = 0, , blue = 0]: Uint8ClampedArray) =>
    red - blue > 70 ? ['label'] : blue - red > 70 ? ['amount'] : [];
  const marks = images.flatMap((image) => {
    const { naturalWidth: width, naturalHeight: height } = image;
    const canvas = new OffscreenCanvas(width, height).getContext('2d', { willReadFrequently: true })!;
    canvas.drawImage(image, 0, 0);
    return Array.from({ length: width }, (_, x) =>
      markOf(canvas.getImageData(x, height / 2, 1, 1).data).map((mark) =>
        x === 0 || x === width - 1 ? `${mark}, cut off` : mark,
      ),
    ).flat();
  });
  return [...new Set(marks)];
}

/** The strip shows the marked total the right way up, and is in view with Save. */
export async function seeMarkedTotal(app: App) {
  const strip = app.input(/^The total on the /);
  await expect.poll(() => strip.locator('img').evaluateAll(marksOn)).toEqual(['label', 'amount']);
  await expect(strip).toBeInViewport({ ratio: 1 });
  await expect(app.control('Save')).toBeInViewport();
}
