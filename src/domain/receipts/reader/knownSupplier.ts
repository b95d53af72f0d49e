import type { SavedSupplier } from '@/domain/receipts/types';

import { MERCHANTS, type Merchant } from './merchants';
import { capitals, folded, nearlySame } from './misread';
import { ADDRESS, COMPANY, THANKS, TRADE, TRADES, WEB } from './phrases';
import { hasOwnWords } from './tidyName';

/** A merchant or a saved supplier, as it is looked for. */
export interface Spelling {
  merchant: Merchant;
  key: string;
  words: number;
  isSaved: boolean;
  /** Whether it counts only with no other word beside it. */
  mustBeAlone?: boolean;
}

const LONG_ENOUGH_TO_RUN_ON = 6;
const LONG_ENOUGH_TO_FORGIVE = 8;
const UNMISTAKABLE = 12;
const MOST_SAVED = 300;

const keysOf = (words: string): string[] => words.split(' ').map(folded);
const RUNS_ON_TO = keysOf('STORES EXTRA EXPRESS METRO SUPER LTD PLC UK');
const NAMES_A_PLACE = keysOf('ROAD RD LANE STREET WAY CLOSE AVENUE RETAIL HOUSE');
const EVERYDAY_FUEL_BRANDS = keysOf('SHELL JET GULF');

function wordsIn(plain: string): string[] {
  const spaced = plain
    .replace(/'/g, '')
    .replace(/&|\bAND\b/g, ' & ')
    .replace(/[!|\]]/g, ' ');
  return folded(spaced).match(/[A-Z\d&]+/g) ?? [];
}

function spellingOf(merchant: Merchant, printed: string, isSaved: boolean): Spelling {
  const words = wordsIn(capitals(printed).replace(COMPANY, '').replace(/^THE /, ''));
  return { merchant, key: words.join(''), words: words.length, isSaved };
}

const BUILT_IN = MERCHANTS.flatMap((merchant) =>
  merchant.spellings.map((it) => spellingOf(merchant, it, false)),
);

/** The longest come first, so that "Dale Timber" is found before "Dale". */
export function knownSpellings(saved: readonly SavedSupplier[], showsFuel: boolean): Spelling[] {
  const byKey = new Map<string, Spelling>(
    BUILT_IN.map((it) => [
      it.key,
      !showsFuel && EVERYDAY_FUEL_BRANDS.includes(it.key) ? { ...it, mustBeAlone: true } : it,
    ]),
  );
  for (const { name } of saved.slice(0, MOST_SAVED).reverse()) {
    const spelling = spellingOf({ name, spellings: [name], category: null }, name, true);
    // A merchant that was saved keeps its own rules, under the builder's latest spelling.
    const known = byKey.get(spelling.key);
    if (known) byKey.set(known.key, { ...known, merchant: { ...known.merchant, name } });
    else if (hasOwnWords(capitals(name))) byKey.set(spelling.key, spelling);
  }
  return [...byKey.values()].sort((a, b) => b.key.length - a.key.length);
}

/** "Jet Plumbing Supplies" is no filling station, and "Lawsons Butchers" no timber yard. */
function isInAnotherLine({ merchant: { category }, key, isSaved }: Spelling, plain: string): boolean {
  const own = category === null ? ['road', 'food'] : [/fuel|travel/.test(category) ? 'road' : 'building'];
  return Object.entries(TRADES).some(([line, pattern]) => {
    const [word] = pattern.exec(plain) ?? [];
    return !isSaved && word !== undefined && !own.includes(line) && !key.includes(wordsIn(word).join(''));
  });
}

/** Recognisers drop spaces, so a long name may run on into the next word. */
function mayRunOn(key: string, rest: string): boolean {
  if (rest === '' || RUNS_ON_TO.some((word) => rest.startsWith(word))) return true;
  return key.length >= LONG_ENOUGH_TO_RUN_ON && (rest.length > 2 || rest === 'S');
}

/** Whether the words start with the name. It never starts inside a word, as Toolstation would in Petrol Station. */
function startsWithName(
  words: readonly string[],
  { key, words: count }: Spelling,
  mayBeMisread: boolean,
): boolean {
  const forgives = key.length >= (mayBeMisread ? LONG_ENOUGH_TO_FORGIVE : UNMISTAKABLE);
  let run = '';
  for (const [index, word] of words.entries()) {
    run += word;
    // Bradford is a town, and Morrison anyone.
    const isSlip = forgives && index < count && nearlySame(run, key) && `${run}S` !== key;
    if (run.startsWith(key) ? mayRunOn(key, run.slice(key.length)) : isSlip)
      return !NAMES_A_PLACE.includes(words[index + 1] ?? '');
    if (run.length >= key.length) break;
  }
  return false;
}

/** Specks may stand before a name, a branch before a name like no other, and an operator before a fuel brand. */
function mayFollow(before: readonly string[], { merchant, key, words }: Spelling, plain: string): boolean {
  if (before.every((word) => word === 'THE') || WEB.test(plain)) return true;
  if (COMPANY.test(plain)) return false;
  if (merchant.category === 'fuel' && !ADDRESS.test(plain)) return true;
  const isLikeNoOther =
    words === 1 &&
    key.length >= LONG_ENOUGH_TO_FORGIVE &&
    !ADDRESS.test(plain) &&
    !/\b(?:TO|AT|OPP\w*|BEHIND)\b/.test(plain);
  return !TRADE.test(plain) && (isLikeNoOther || before.every(({ length }) => length <= 2));
}

/** The merchant or saved supplier that this text names. One wrong letter is forgiven where `mayBeMisread`. */
export function knownIn(
  plain: string,
  spellings: readonly Spelling[],
  mayBeMisread: boolean,
): Merchant | null {
  const greeting = THANKS.exec(plain);
  const words = wordsIn(greeting ? plain.slice(greeting.index + greeting[0].length) : plain);
  for (let start = 0; start < words.length; start++) {
    const rest = words.slice(start);
    const [first, second] = rest.join('');
    const found = spellings.find(
      (it) =>
        // One slip leaves one of the first two letters in place or beside it.
        (it.key[0] === first || it.key[1] === first || it.key[1] === second) &&
        startsWithName(rest, it, mayBeMisread) &&
        (!it.mustBeAlone || words.length === 1 || WEB.test(plain) || TRADES.road.test(plain)) &&
        !isInAnotherLine(it, plain) &&
        mayFollow(words.slice(0, start), it, plain),
    );
    if (found) return found.merchant;
  }
  return null;
}
