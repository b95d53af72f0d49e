import { median } from './boxes';
import { squashed } from './misread';
import { isEchoed, nameOf, SHORTEST_FULL_NAME, wordiness, type Name } from './names';
import { blockUnder, namesBusiness, type Paper, type Text } from './parties';
import { ADDRESS, COMPANY, CONTACT, INVOICE, PAPERWORK, REGISTRATION, SLOGAN, WEB } from './phrases';
import { nearest } from './rows';
import { hasOwnWords } from './tidyName';

const RUNS_ON = /^(?:&|AND\b|\(\w+\)|[^(]*\))/;
const INITIALS = /^(?:[A-Z]\W*){2,3}$/;
const SAYS_WHO = /PAYABLE TO|TRADING NAME/;
const NOT_THE_SELLER =
  /\bBANK\b|BARCLAYS|LLOYDS|NATWEST|HSBC|SANTANDER|FINANC|WORLDPAY|POWERED|SOFTWARE|ASSIGNED|AMAZON|EBAY/;
const SITE = /WWW\.([A-Z-]{4,})\.(?:CO|UK|NET|ORG)/;
const MOST_ROWS_TO_ADDRESS = 4;

/** A name too long for one row ends on the next: "& Sons Ltd", "Builders Merchants". */
function startOf(end: Text, head: readonly Text[]): Text | undefined {
  if (!namesBusiness(end)) return undefined;
  const rowAbove = head.filter(({ row }) => row === end.row - 1);
  const box = nearest(
    rowAbove.map((it) => it.box),
    end.box.x,
  );
  const above = rowAbove.find((it) => it.box === box);
  if (!above || !(nameOf(above) || INITIALS.test(above.plain))) return undefined;
  return RUNS_ON.test(end.plain) || !hasOwnWords(end.plain) || above.plain.endsWith('&') ? above : undefined;
}

function namesIn(head: readonly Text[]): Name[] {
  const names = new Map<Text, Name>();
  for (const at of head.filter(({ party }) => party !== 'seller')) {
    const start = startOf(at, head);
    const name = start ? nameOf(start, `${start.text} ${at.text}`) : nameOf(at);
    if (name) names.set(name.at, name);
  }
  return [...names.values()];
}

/** With nothing in its words to vouch for it, a name must look like one and stand just above the address. */
function looksLikeLetterhead({ name, plain, at }: Name, head: readonly Text[]): boolean {
  const address = head.find(
    (it) => /\d/.test(it.plain) && (ADDRESS.test(it.plain) || CONTACT.test(it.plain)),
  );
  const rowsToAddress = (address?.row ?? Infinity) - at.row;
  const standsRight = rowsToAddress >= 0 && (rowsToAddress <= MOST_ROWS_TO_ADDRESS || at.row <= 2);
  return standsRight && /^[^a-z].*\D$/.test(name) && squashed(plain).length >= SHORTEST_FULL_NAME;
}

/** The likeliest name at the head: early, in large print, worded like a business, and signed again below. */
function headName({ head, texts }: Paper): Name | null {
  const usualHeight = median(texts.map(({ box }) => box.height));
  // A phone number or the title closes the letterhead. A name below it is usually the customer's.
  const closers = head.filter(({ plain }) => CONTACT.test(plain) || INVOICE.test(plain));
  const above: Name[] = [];
  const weighed = namesIn(head).flatMap((name) => {
    const { plain, at, isBusiness } = name;
    const isSigned = isEchoed(name, texts);
    if (!isBusiness && !isSigned && !looksLikeLetterhead(name, head)) return [];
    const size = Math.min(Math.max(at.box.height / usualHeight - 1, -0.5), 1);
    const wording = COMPANY.test(plain) ? 4.5 : wordiness(plain) + (isBusiness ? 1.5 : 0);
    const isBelow = closers.some(({ row }) => row > (above[0]?.at.row ?? Infinity) && row < at.row);
    const lateness = Math.min(above.length, 3) * 0.75 + (isBelow ? 3.5 : 0);
    above.push(name);
    return [{ name, weight: 2 + wording + size + (isSigned ? 1.5 : 0) - lateness }];
  });
  const [best, next] = weighed.sort((a, b) => b.weight - a.weight);
  return best && best.weight >= Math.max(next?.weight ?? 0, 2) + 0.25 ? best.name : null;
}

/** The company that the small print says is registered, or is to be paid. */
function footName({ foot }: Paper): Name | null {
  const names = foot
    .filter(({ plain, party }) => party === 'payee' || COMPANY.test(plain) || SAYS_WHO.test(plain))
    .flatMap((at) => nameOf(at) ?? [])
    .filter(
      ({ plain, at }) => !SLOGAN.test(plain) && !PAPERWORK.test(plain) && !NOT_THE_SELLER.test(at.plain),
    );
  const isRegistered = ({ at }: Name): boolean =>
    foot.some(({ row, plain }) => Math.abs(row - at.row) <= 1 && REGISTRATION.test(plain));
  return names.find(isRegistered) ?? names.find(({ at }) => !at.isPriced) ?? null;
}

/** The last resort, as a web address runs a name's words together. */
function siteName({ head }: Paper): Name | null {
  const names = head.flatMap((at) => nameOf(at, SITE.exec(at.plain)?.[1]?.replaceAll('-', ' ') ?? '') ?? []);
  return names[0] ?? null;
}

/** On an invoice, a name with only an address under it may be the customer's, set for an envelope's window. */
function mayBeCustomer(name: Name, { head, texts, isInvoice }: Paper): boolean {
  const hasDetails = ({ plain }: Text): boolean =>
    CONTACT.test(plain) || WEB.test(plain) || REGISTRATION.test(plain);
  return (
    isInvoice &&
    !texts.some(({ party }) => party === 'customer') &&
    !blockUnder(name.at, head).some(hasDetails) &&
    !isEchoed(name, texts)
  );
}

/** The seller that the receipt declares, or else the name at its head, or else the company in its small print. */
export function printedName(paper: Paper): Name | null {
  const sellers = paper.texts.flatMap((it) => (it.party === 'seller' && nameOf(it)) || []);
  const seller = sellers.find(({ isBusiness }) => isBusiness);
  if (seller) return seller;
  const [atHead, atFoot] = [headName(paper), footName(paper)];
  // At a trade counter "Sold by" names the assistant, and on a ticket "From" names a place.
  const unsure = sellers.find(({ at }) => paper.isInvoice || /^(?:SOLD|RECEIPT)/i.test(at.box.text));
  if (unsure && !atFoot && !(atHead && (atHead.isBusiness || isEchoed(atHead, paper.texts)))) return unsure;
  return atHead && !mayBeCustomer(atHead, paper) ? atHead : (atFoot ?? atHead ?? siteName(paper));
}
