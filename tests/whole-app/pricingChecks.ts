import { sql } from 'drizzle-orm';

import { agreedPriceJson } from '@/data/documents/agreedPrice';
import { documentRates } from '@/data/documents/tables';
import { sumOf } from '@/domain/common/money';
import { costIdsOf } from '@/domain/costing/billing';
import { agreedPriceOf } from '@/domain/documents/agreed';
import { isIssuedAndNotVoid } from '@/domain/documents/status';
import type { Document, StoredDocument } from '@/domain/documents/types';
import { loadDocument } from '@/features/documents/view';
import type { TestServices } from '@testing/services';

import type { AllRecords } from './records';

const linesOf = (all: AllRecords, { id }: Document) => all.lines.filter((line) => line.documentId === id);
const OUTSIDE_TOTAL = ['heading', 'option', 'takenOption'];

/** An accepted quote's documents: those that agree its price, and those that bill it. */
function familyOf(all: AllRecords, quote: Document) {
  const changes = all.documents.filter((d) => d.parentQuoteId === quote.id && d.status === 'accepted');
  const invoices = all.documents.filter((d) => d.sourceQuoteId === quote.id && isIssuedAndNotVoid(d));
  return { agreed: quote.status === 'accepted' ? [quote, ...changes] : changes, invoices };
}

/** Agreed less billed for each rate and kind that is not even, worked out afresh in whole numbers. */
export function unevenParts(all: AllRecords, quote: Document) {
  const left = new Map<string, number>();
  const add = (key: string, amount: number) => left.set(key, (left.get(key) ?? 0) + amount);
  const { agreed, invoices } = familyOf(all, quote);
  for (const document of [...agreed, ...invoices]) {
    const sign = document.type === 'quote' ? 1 : -1;
    const isAbroad = document.frozen?.currency !== all.business.currency;
    const usual = document.type === 'quote' && !isAbroad ? document.taxRate : quote.taxRate;
    const lines = linesOf(all, document)
      .filter(({ role }) => !['heading', 'option', 'extra'].includes(role))
      .map((line) => {
        const rate = line.taxable ? Number((isAbroad ? null : line.taxRate) ?? usual) : -1;
        return { ...line, key: `${1100 - rate} ${line.kind}` };
      });
    for (const { key, amountMinor } of lines) add(key, sign * amountMinor);
    if (document.discountMinor === 0) continue;

    const items = lines.filter(({ role }) => role === 'item');
    const whole = BigInt(sumOf(items, (line) => line.amountMinor));
    let [running, shared] = [0n, 0];
    for (const key of [...new Set(items.map((line) => line.key))].sort()) {
      running += BigInt(sumOf(items, (line) => (line.key === key ? line.amountMinor : 0)));
      const twice = 2n * running * BigInt(document.discountMinor);
      const upTo = Number((twice + (twice < 0n ? -whole : whole)) / (2n * whole));
      add(key, -sign * (upTo - shared));
      shared = upTo;
    }
  }
  const credits = all.credits.filter((c) => !c.isVoid && invoices.some(({ id }) => id === c.documentId));
  for (const { creditId, list, rate, kind, amountMinor } of all.creditParts)
    if (list === 'unbilled' && credits.some(({ id }) => id === creditId))
      add(`${1100 - Number(rate ?? -1)} ${kind}`, amountMinor);
  return [...left].filter(([, amount]) => amount !== 0);
}

/** Stored figures follow from the lines, lists agree with the rule, and nothing is billed twice. */
export async function checkPricing(services: TestServices, all: AllRecords) {
  const rates = await services.db.select().from(documentRates);
  for (const document of all.documents) {
    const { id, subtotalMinor, taxMinor, discountMinor, pricesIncludeTax } = document;
    const typed = sumOf(linesOf(all, document), (line) =>
      OUTSIDE_TOTAL.includes(line.role) ? 0 : line.amountMinor,
    );
    expect(subtotalMinor + (pricesIncludeTax ? taxMinor : 0) + discountMinor).toBe(
      // A discount that has nothing left to come off is not taken, and stops the draft from being sent.
      document.status === 'draft' && !hasDiscountBase(all, document) ? typed + discountMinor : typed,
    );
    if (document.status === 'draft') {
      expect(withoutWorkDate(document)).toEqual(withoutWorkDate((await loadDocument(services, id)).document));
      continue;
    }
    const own = rates.filter((rate) => rate.documentId === id);
    expect([sumOf(own, (rate) => rate.netMinor), sumOf(own, (rate) => rate.taxMinor)]).toEqual([
      subtotalMinor,
      taxMinor + document.reverseChargeMinor,
    ]);
    if (document.parentQuoteId === null) expect(Math.min(document.totalMinor, document.cisMinor, 0)).toBe(0);
    if (document.type === 'invoice' || document.parentQuoteId !== null) continue;

    const { agreed, invoices } = familyOf(all, document);
    const { leftToBillMinor } = agreedPriceOf([...agreed, ...invoices]);
    expect(leftToBillMinor).toBeGreaterThanOrEqual(0);
    expect(sumOf(unevenParts(all, document), ([, amount]) => amount)).toBe(leftToBillMinor);
  }

  for (const { id } of all.jobs) {
    const [[listed]] = await services.db.values<[string]>(sql`select ${agreedPriceJson(sql`${id}`)}`);
    expect(JSON.parse(listed)).toEqual(agreedPriceOf(all.documents.filter(({ jobId }) => jobId === id)));
  }

  const invoices = all.documents.filter((d) => d.type === 'invoice' && isIssuedAndNotVoid(d));
  const billed = costIdsOf(invoices.flatMap((invoice) => linesOf(all, invoice)));
  expect(billed).toEqual([...new Set(billed)]);
}

/** That follows a draft's costs as it is read, and no list shows it. */
function withoutWorkDate(draft: StoredDocument) {
  return { ...draft, workDate: null, choices: { ...draft.choices, workDateFollows: undefined } };
}

function hasDiscountBase(all: AllRecords, document: Document) {
  return sumOf(linesOf(all, document), (line) => (line.role === 'item' ? line.amountMinor : 0)) !== 0;
}
