import { folded, nearlySame } from './misread';

/** What each word on a receipt means: English, then the commonest German, French, Spanish and Dutch. */
const WORDS = {
  total: 'TOTAL TOTALS TOT TTL SUMME GESAMT TOTAAL TOTALE',
  sub: 'SUB ZWISCHEN SOUS PAGE RUNNING SECTION',
  due: 'DUE PAYABLE PAY ZAHLEN PAYER PAGAR BETALEN',
  final: 'GRAND FINAL INVOICE INV',
  balance: 'BALANCE BAL',
  amount: 'AMOUNT AMT VALUE FEE FARE TOLL TARIFF SALE PURCHASE CHARGE CHARGED BETRAG MONTANT IMPORTE',
  tax: 'VAT TAX TAXES GST HST PST MWST UST STEUER MEHRWERTST TVA IVA BTW',
  including: 'INC INCL INCLUDING INCLUSIVE WITH AFTER INKL TTC',
  included: 'INCLUDED INCLUDES WHICH CONTENT',
  excluding: 'EX EXC EXCL EXCLUDING EXCLUSIVE BEFORE PRE WITHOUT OHNE HT',
  net: 'NET NETT NETTO',
  goods: 'GOODS TAXABLE VATABLE MERCHANDISE SUPPLIES RATED EXEMPT',
  gross: 'GROSS BRUTTO',
  rate: 'RATE CODE',
  card: 'CARD VISA MASTERCARD MASTER MAESTRO AMEX DEBIT CREDIT CONTACTLESS PAYPAL BACS EFT PDQ KARTE KARTEN GIROCARD CARTE',
  cash: 'CASH TENDER TENDERED TEND BAR BARGELD GEGEBEN ESPECES EFECTIVO',
  paid: 'PAID PAYMENT PAYMENTS RECEIVED ZAHLUNG',
  prepaid: 'DEPOSIT GIFT CIS RETENTION ADVANCE PREPAID',
  voucher: 'VOUCHER VOUCHERS GUTSCHEIN',
  coupon: 'COUPON COUPONS CPN',
  less: 'LESS MINUS DEDUCTION DEDUCTED',
  change: 'CHANGE RUCKGELD ZURUCK RENDU CAMBIO',
  cashback: 'CASHBACK',
  saving: 'SAVING SAVINGS SAVED SAVE DISCOUNT DISCOUNTS DISC PROMOTION PROMOTIONS PROMO OFF RABATT',
  extra: 'SERVICE SERV SRV SVC TIP GRATUITY DELIVERY CARRIAGE SHIPPING POSTAGE FREIGHT SURCHARGE',
  rounding: 'ROUNDING ROUNDED ROUND RND ADJUSTMENT ADJ',
  reverse: 'REVERSE DRC',
  count: 'QTY QUANTITY ITEM ITEMS',
  refund: 'REFUND REFUNDED',
  account: 'ACCOUNT ACCT',
  current: 'CURRENT NEW',
  carried: 'CARRIED CONTINUED',
  on: 'ON',
  earlier: 'PREVIOUS LAST OPENING BROUGHT OVERDUE ARREARS',
  aside:
    'POINTS LIMIT AVAILABLE REMAINING CLOSING FORWARD OUTSTANDING STATEMENT QUALIFYING SPEND SUGGESTED ' +
    'WEIGHT LITRES VOLUME HOURS IF SETTLEMENT PROMPT EXCESS INSURED PENALTY AGAINST ORIGINAL',
  filler:
    'PLEASE OF TO BE THIS NOW THE YOUR YOU AT IN BY FOR IS SALES ORDER RECEIPT BILL SUMMARY ANALYSIS STANDARD ' +
    'PRICE UNIT EACH PARKING FUEL ZU GBP EUR EURO USD',
};

export type Meaning = keyof typeof WORDS;

export interface Term {
  meaning: Meaning;
  start: number;
  end: number;
}

const MEANINGS = new Map(
  Object.entries(WORDS).flatMap(([meaning, words]) =>
    words.split(' ').map((word) => [folded(word), meaning as Meaning] as const),
  ),
);
const ANY = [...MEANINGS.keys()].sort((a, b) => b.length - a.length).join('|');
// A word that leads on to another is preferred, so that TOTALSAVINGS does not start with TOTALS.
const KNOWN = new RegExp(`(?:${ANY})(?=$|${ANY})|${ANY}`, 'g');
// A shorter word turns up by chance inside others: NET in CABINET, VAT in EXCAVATOR.
const SAFE_INSIDE_A_WORD = 5;
// Only these are known with a letter wrong. Other words have everyday neighbours, as GROSS has GLOSS.
const FORGIVEN = 'TOTAL SUBTOTAL BALANCE AMOUNT CHANGE SUMME MASTERCARD TENDERED ROUNDING INCLUSIVE EXCLUDING'
  .split(' ')
  .map(folded);
const WORD = /[A-Z](?:[A-Z]|[0158|!\]](?=[A-Z])|(?<=[A-Z]{4})[1|!\]](?![\d.,]))*/g;

function knownIn(word: string, offset: number): Term[] {
  return [...word.matchAll(KNOWN)].map(({ 0: known, index }) => ({
    meaning: MEANINGS.get(known) ?? 'filler',
    start: offset + index,
    end: offset + index + known.length,
  }));
}

export const lettersIn = (terms: readonly Term[]): number =>
  terms.reduce((sum, { start, end }) => sum + end - start, 0);

/** A word may be several run together, as in TOTALTOPAY. */
function termsInWord(word: string, offset: number): Term[] {
  const terms = knownIn(word, offset);
  if (lettersIn(terms) === word.length) return terms;
  const meant = FORGIVEN.find((known) => nearlySame(word, known));
  if (meant) return knownIn(meant, offset);
  const endsInVat = ({ start }: Term): boolean => word.slice(start - offset) === 'VAT';
  return terms.filter((term) => term.end - term.start >= SAFE_INSIDE_A_WORD || endsInVat(term));
}

/** The known words in some text, and how many letters of other words stand among them. */
export function termsIn(plain: string): { terms: Term[]; otherLetters: number } {
  const terms: Term[] = [];
  let otherLetters = 0;
  const joined = plain.replace(/\bV\.A\.T/g, 'VAT  ').replace(/CASH[ -]BACK/g, 'CASHBACK ');
  for (const { 0: word, index } of joined.matchAll(WORD)) {
    const found = termsInWord(folded(word), index);
    terms.push(...found);
    // One or two letters on their own are a tax code, a currency or a speck on the photo.
    if (word.length > 2) otherLetters += Math.max(word.length - lettersIn(found), 0);
  }
  return { terms, otherLetters };
}
