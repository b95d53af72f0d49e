// The first run of at least five digits, with what people put between them.
const FIRST_RUN = /\+?(?:[\s().-]*\d){5,}/;
const ORDINAL = /\b\d{1,2}(st|nd|rd|th)\b/gi;
const WHOLE_UK_NUMBER = /^(0|\+44|0044)[1-9]\d{9}$/;

// In digits. No number in the world is longer, so a run that is must be two.
const LONGEST = 15;
const SHORTEST_OF_TWO = 10;

/** The number to ring. A field may hold a name, an extension or a second number too. Null if it holds none. */
export function diallable(phone: string): string | null {
  // In +44 (0)7700, the 0 is only for ringing from inside the country.
  const run = FIRST_RUN.exec(phone.replace(/(\+\d+[\s-]*)\(0\)/, '$1').replace(ORDINAL, ','))?.[0];
  const groups = run?.match(/\+?\(?\d+/g)?.map((group) => group.replace('(', ''));
  if (!groups) return null;
  const whole = groups.join('');
  const holdsTwo = whole.replace('+', '').length > LONGEST;
  const shortest = SHORTEST_OF_TWO + (whole.startsWith('+') ? '+1'.length : 0);
  const beginnings = groups.map((_group, at) => groups.slice(0, at + 1).join(''));
  return (
    beginnings.find((number) => WHOLE_UK_NUMBER.test(number)) ??
    beginnings.find((number) => holdsTwo && number.length >= shortest) ??
    whole
  );
}

/** The digits to look for, if a search is part of a phone number. It matches with or without 0, 44 or +44. */
export function phoneSearch(search: string): string | null {
  const digits = search.replace(/[\s().-]/g, '');
  return /^\+?\d{3,}$/.test(digits) ? digits.replace(/^(\+44|0044|44(?=\d{5})|\+)?0?/, '') || null : null;
}
