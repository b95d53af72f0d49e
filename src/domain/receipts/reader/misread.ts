const [LOOK_ALIKES, THEIR_LETTERS] = ['0158LU|!]', 'OISBIVIII'];
const DIGIT_FOR: Record<string, string> = { O: '0', Q: '0', I: '1', L: '1', '|': '1', S: '5', B: '8' };

/** Capitals with no accents, as long as the text itself, so that a place in one is a place in the other. */
export function capitals(text: string): string {
  return text
    .replace(/[^ -~]/g, (letter) => letter.normalize('NFD').toUpperCase().charAt(0))
    .replace(/[a-z]+/g, (letters) => letters.toUpperCase())
    .replace(/[‐-―−]/g, '-')
    .replace(/[‘’`]/g, "'");
}

/** Makes look-alikes the same, so that T0TA1 equals TOTAL once both have been through here. */
export function folded(plain: string): string {
  return plain.replace(/[0158LU|!\]]/g, (letter) => THEIR_LETTERS.charAt(LOOK_ALIKES.indexOf(letter)));
}

/** Only the letters and digits, folded, since recognisers drop and invent spaces. */
export function squashed(plain: string): string {
  return folded(plain.replace(/[^A-Z0-9&]/g, ''));
}

export function asDigits(number: string): string {
  return number.replace(/[A-Z|]/g, (letter) => DIGIT_FOR[letter] ?? letter);
}

const SHAPED_LIKE_A_NUMBER = /(?<![A-Z\d])[\dOQILSB|]{1,6}(?:[.,/-][\dOQILSB|]{2,4}){1,2}(?![A-Z\d])/g;

/** Turns letters back into digits inside what is shaped like a price or a date: 42.5O, O1/O3/25. */
export function withDigitsMended(plain: string): string {
  return plain.replace(SHAPED_LIKE_A_NUMBER, (number) => {
    // A letter after whole pence is a tax code or a unit: 4.50B, 39.63L.
    const [, body = number, code = ''] = /^(.*[.,]\d\d)([A-Z]{1,2})$/.exec(number) ?? [];
    const letters = body.replace(/[^A-Z|]/g, '').length;
    if (letters > body.replace(/\D/g, '').length) return number;
    return asDigits(body) + code;
  });
}

/** Whether one letter changed, added or dropped, at most, turns one word into the other. */
export function nearlySame(a: string, b: string): boolean {
  if (Math.abs(a.length - b.length) > 1) return false;
  let same = 0;
  while (same < a.length && a[same] === b[same]) same++;
  return a.slice(same + Number(a.length >= b.length)) === b.slice(same + Number(b.length >= a.length));
}

/** Whether the text holds the word, or the word with one letter changed, added or dropped. */
export function nearlyHolds(text: string, word: string): boolean {
  const half = word.length >> 1;
  // One slip leaves one half of the word whole, which says where to look.
  const [start, end] = [text.indexOf(word.slice(0, half)), text.indexOf(word.slice(half))];
  const stop = end + word.length - half;
  return [word.length - 1, word.length, word.length + 1].some(
    (length) =>
      (start >= 0 && nearlySame(text.slice(start, start + length), word)) ||
      (end >= 0 && nearlySame(text.slice(Math.max(stop - length, 0), stop), word)),
  );
}
