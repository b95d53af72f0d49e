import { capitals, nearlyHolds, squashed } from './misread';
import type { Text } from './parties';
import { ADDRESS, COMPANY, DAY, PAPERWORK, PERSON, SLOGAN, THANKS, TRADE, WEB } from './phrases';
import { hasOwnWords, tidyName } from './tidyName';

/** Some text that could be a business's name. */
export interface Name {
  name: string;
  plain: string;
  at: Text;
  /** Whether it is worded as only a business is, with a trade or a legal form. */
  isBusiness: boolean;
}

export const SHORTEST_FULL_NAME = 4;
const LEAST_CONFIDENCE = 0.5;
// Where nothing else bears a name out.
const LEAST_CONFIDENCE_ALONE = 0.75;
// Words do not start or end so, and misread ones often do.
const UNSAYABLE =
  /\b(?:([^AEIOULW\W])\1|U[OU]|[BDFGPTV][BCDFGJKMNPQTVX])[A-Z]*[AEIOU]|[AEIOU][A-Z]*(?:[BCDFGKMNPSTV][LR]|YH)[^AEIOUY\W]*\b/;
const END_OF_A_NAME = /^[^(]*\)|^[a-z]+ (?:Ltd|Limited)/;
const ODDLY_SET =
  /(?:^| )(?!(?:and|at|of|the|on|in|by|de|la)\b)[a-z]|[a-z][A-Z]{2}|[A-Za-z](?:\d\d|[^\D4][A-Za-z])|[^\p{L}\d &'’.,()/+-]|\d$/u;

export const isSignature = ({ plain }: Text): boolean =>
  WEB.test(plain) || THANKS.test(plain) || COMPANY.test(plain);

/** From 0 to 1: how much of the text is words, as specks on a photo are not. */
export function wordiness(plain: string): number {
  const words = plain.match(/[A-Z']{3,}|^(?:[A-Z] ?[&.]? ?){1,3}(?= [A-Z]{4})/g) ?? [];
  return words.join('').replace(/[ .&]/g, '').length / plain.replace(/[ .&()]/g, '').length;
}

/** Null for what is no name: the end of one, paperwork, a slogan, a date, a person or an address. */
export function nameOf(at: Text, text = at.text): Name | null {
  const name = tidyName(text);
  const plain = capitals(name);
  if (!/[A-Z].*[A-Z].*[A-Z]/.test(plain) || !hasOwnWords(plain) || END_OF_A_NAME.test(name)) return null;
  if (COMPANY.test(plain)) return { name, plain, at, isBusiness: true };
  const isBusiness = TRADE.test(plain);
  const isPlace =
    ADDRESS.test(at.plain) &&
    (at.row > 0 || /\d/.test(plain) || (/\d/.test(at.plain) && ADDRESS.test(plain)));
  const isOther =
    [PAPERWORK, WEB, SLOGAN, DAY].some((kind) => kind.test(plain)) || (PERSON.test(plain) && !isBusiness);
  return isOther || isPlace || wordiness(plain) < 0.5 ? null : { name, plain, at, isBusiness };
}

/** Whether the name is printed again, in a web address, a farewell or a company's name. */
export function isEchoed({ plain, at }: Name, texts: readonly Text[]): boolean {
  const key = squashed(plain.replace(/^THE /, '').replace(COMPANY, '')).slice(0, 9);
  const holdsKey = (letters: string): boolean =>
    key.length > 6 ? nearlyHolds(letters, key) : letters.includes(key);
  return (
    key.length >= SHORTEST_FULL_NAME &&
    texts.some((it) => it.row !== at.row && isSignature(it) && holdsKey(squashed(it.plain)))
  );
}

/** Whether it was read surely enough to put on the form. */
export function isWellRead(name: Name, texts: readonly Text[]): boolean {
  const confidence = name.at.box.confidence ?? 1;
  if (name.isBusiness || isEchoed(name, texts)) return confidence >= LEAST_CONFIDENCE;
  const isOdd = ODDLY_SET.test(name.name) || UNSAYABLE.test(name.plain.replace(/\b[A-Z]{1,3}\b/g, ''));
  return confidence >= LEAST_CONFIDENCE_ALONE && !isOdd;
}
