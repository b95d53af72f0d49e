const SMALLEST = 0.3;

/** A browser lacks `adjustsFontSizeToFit`. The ref is new each time, so that each new amount is fitted. */
export const shrinkToFit = (): object => ({
  numberOfLines: 1,
  ref(text: HTMLElement | null): void {
    if (text === null) return;
    text.style.zoom = '';
    // Letters are rounded to whole pixels, so one pass can leave it a little wide.
    for (let zoom = 1; zoom > SMALLEST && text.scrollWidth > text.clientWidth;) {
      zoom *= text.clientWidth / (text.scrollWidth + 1);
      text.style.zoom = `${zoom}`;
    }
  },
});
