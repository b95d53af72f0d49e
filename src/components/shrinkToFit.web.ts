/** A browser lacks `adjustsFontSizeToFit`. The ref is new each time, so that each new amount is fitted. */
export const shrinkToFit = (): object => ({
  numberOfLines: 1,
  ref(text: HTMLElement | null): void {
    if (text === null) return;
    text.style.zoom = '';
    if (text.scrollWidth > text.clientWidth) text.style.zoom = `${text.clientWidth / (text.scrollWidth + 1)}`;
  },
});
