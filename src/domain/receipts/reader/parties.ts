import { followsUkRules } from '@/domain/common/currency';
import { nameWords, sameSupplier } from '@/domain/receipts/sameSupplier';

import { leftOf, type Box } from './boxes';
import type { Print } from './figure';
import { capitals, nearlyHolds } from './misread';
import { ADDRESS, COMPANY, INVOICE, PAPERWORK, POSTCODE, THANKS, TRADE, WEB } from './phrases';

/** A column of one row, and whose name it may hold. */
export interface Text {
  box: Box;
  row: number;
  /** Without the label that says whose it is. */
  text: string;
  plain: string;
  party: 'customer' | 'seller' | 'payee' | 'field' | null;
  isPriced: boolean;
}

export interface Paper {
  texts: Text[];
  /** Above the first price, and below it. Neither holds the customer's details. */
  head: Text[];
  foot: Text[];
  isInvoice: boolean;
}

const LABELS = {
  payee: /^(?:ACCOUNT|ACC|A\/C) ?NAME[\s:.]*|^(?:PAYEE|BENEFICIARY)[\s:.]*/,
  customer:
    /^(?:(?:INVOICED?|SOLD|BILL(?:ED)?|CHARGED?|DELIVER(?:ED|Y)?|SHIP(?:PED)?|SUPPLIED|ISSUED|CREDIT) ?TO\b|(?:PREPARED|INVOICE|ORDERED) ?FOR(?=:|$)|(?:ORDERED|COLLECTED|PURCHASED) ?BY\b|(?:INVOICE|DELIVERY|BILLING|SHIPPING|SITE|CUSTOMER|JOB) ?(?:ADDRESS|DETAILS)|(?:CUSTOMER|CLIENT|BUYER|RECIPIENT|(?:MAIN )?CONTRACTOR|ACCOUNT|SITE|JOB|PROJECT|TO|FOR|RE)(?: ?NAME)? ?(?::|$)|(?:FAO|ATTN|ATTENTION|MESSRS|C\/O)\b)[\s:.]*/,
  seller:
    /^(?:(?:\w+ AND )?(?:SOLD|SUPPLIED|ISSUED|OPERATED|OWNED) ?BY\b|(?:INVOICE|BILL|RECEIPT) ?FROM\b|(?:SELLER|SUPPLIER|VENDOR|FROM)(?: ?NAME| ?DETAILS)? ?(?::|$))[\s:.]*/,
};
const PARTIES = ['payee', 'seller', 'customer'] as const;
const FIELD = /^[A-Z /.]{3,16}:/;
const SELLS = /SUPPLIES|MERCHANT|HIRE|CENTRE/i;
const MOST_ADDRESS_ROWS = 6;
const LONGEST_HEAD = 14;
const LONGEST_FOOT = 40;

const withOneWordForBuilding = (name: string): string =>
  name.replace(/\b(?:build(?:ers?|ing)|bldg|bldrs)\b/gi, 'build');

/** Allows for a slip and for abbreviations, but a merchant that shares the builder's surname is not the builder. */
function ownNameTest(ownName: string): (text: string) => boolean {
  const own = withOneWordForBuilding(ownName);
  const words = nameWords(own);
  const letters = words.join('');
  return (text) => {
    // Most texts are ruled out here, cheaply.
    if (!words.some((word) => text.toLowerCase().includes(word.slice(0, 3)))) return false;
    if (SELLS.test(text) && !SELLS.test(own)) return false;
    const name = withOneWordForBuilding(text);
    const theirs = nameWords(name);
    if (letters.length >= 10 && nearlyHolds(theirs.join(''), letters)) return true;
    return theirs.length >= Math.min(words.length, 2) && sameSupplier(name, own);
  };
}

/** The texts that stand in a block under this one, ranged left, centred or ranged right. */
export function blockUnder(top: Text, texts: readonly Text[]): Text[] {
  const block: Text[] = [];
  let last = top;
  for (const next of texts) {
    if (next.row <= last.row) continue;
    const drop = (next.box.y - last.box.y) / last.box.height;
    if (next.isPriced || drop < 0 || drop > 3.5 || block.length === MOST_ADDRESS_ROWS) break;
    const [apart, wider] = [next.box.x - top.box.x, (next.box.width - top.box.width) / 2];
    const offset = Math.min(...[apart - wider, apart, apart + wider].map(Math.abs));
    if (offset < 1.5 * top.box.height) block.push((last = next));
  }
  return block;
}

export const namesBusiness = ({ plain }: Text): boolean => COMPANY.test(plain) || TRADE.test(plain);

/** A name and its address. A second business, or anything past the postcode, is someone else's. */
function markCustomer(top: Text, texts: readonly Text[], isNamed: boolean): void {
  top.party = 'customer';
  let named = isNamed || namesBusiness(top);
  for (const next of blockUnder(top, texts)) {
    if (named && namesBusiness(next) && !ADDRESS.test(next.plain)) return;
    next.party ??= 'customer';
    named ||= namesBusiness(next) || ADDRESS.test(next.plain);
    if (POSTCODE.test(next.plain)) return;
  }
}

const isLabel = ({ plain }: Text): boolean =>
  [LABELS.customer, LABELS.seller, PAPERWORK, FIELD, /\d\d/].some((kind) => kind.test(plain));

/** Takes off a label such as "Bill to", and marks the name that stands after it, beside it or under it. */
function markLabelled(
  label: Text,
  next: Text | undefined,
  texts: readonly Text[],
  party: (typeof PARTIES)[number],
): void {
  const length = LABELS[party].exec(label.plain)?.[0].length;
  [label.text, label.plain] = [label.text.slice(length), label.plain.slice(length)];
  const { box } = label;
  const isBeside =
    next?.row === label.row && !isLabel(next) && leftOf(next.box) - leftOf(box) < box.width + 8 * box.height;
  const name =
    /[A-Z]/.test(label.plain) && !PAPERWORK.test(label.plain) ? label : isBeside ? next : undefined;
  if (party === 'customer') return markCustomer(name ?? label, texts, false);
  const seller = name ?? blockUnder(label, texts)[0];
  if (seller) seller.party = party;
}

/** Whether it is filled in beside a label, as a site or an order reference is. */
function isFilledIn({ plain, row }: Text, before: Text | undefined): boolean {
  const isBesideLabel = before?.row === row && /^\D*(?:REF|REFERENCE|ORDER|NO|:)\W*$/.test(before.plain);
  return (
    (isBesideLabel || FIELD.test(plain)) &&
    !THANKS.test(plain) &&
    !WEB.test(plain) &&
    !/REGISTERED|PAYABLE/.test(plain)
  );
}

/** The texts at each end of a receipt, with the customer's name and address set apart. */
export function paperOf({ rows, figures, currency }: Print, ownName: string): Paper {
  // What is due may be printed at the top, beside the names.
  const prices = figures.filter(({ doubtful, role }) => !doubtful && role !== 'due');
  const pricedRows = new Set(prices.map(({ row }) => row));
  const texts = rows.flatMap(({ boxes }, row) =>
    row >= 2 * LONGEST_HEAD && row < rows.length - LONGEST_FOOT
      ? []
      : boxes.map((box): Text => ({
          box,
          row,
          text: box.text,
          plain: capitals(box.text),
          isPriced: pricedRows.has(row),
          party: null,
        })),
  );
  // Above the prices, an account's name is the customer's.
  const lastPrice = prices.at(-1)?.row ?? LONGEST_HEAD;
  const isOwn = ownNameTest(ownName);
  texts.forEach((it, index) => {
    const party = PARTIES.find(
      (one) => LABELS[one].test(it.plain) && (one !== 'payee' || it.row > lastPrice),
    );
    if (party) markLabelled(it, texts[index + 1], texts, party);
    if (isOwn(it.text)) markCustomer(it, texts, true);
    if (isFilledIn(it, texts[index - 1])) it.party ??= 'field';
  });

  const firstPrice = prices.find(({ row }) => row > 0)?.row;
  const headLength = Math.min(firstPrice ?? rows.length, LONGEST_HEAD);
  const others = texts.filter(({ party }) => party !== 'customer' && party !== 'field');
  return {
    texts,
    head: others.filter(({ row }) => row < headLength),
    foot: others.filter(({ row }) => row >= headLength),
    isInvoice: followsUkRules(currency) && rows.slice(0, headLength).some(({ plain }) => INVOICE.test(plain)),
  };
}
