import type { Stage } from '@/domain/documents/stages';
import { isIssuedAndNotVoid } from '@/domain/documents/status';
import { LINE_KINDS, type StoredDocument } from '@/domain/documents/types';
import * as copies from '@/features/documents/copies';
import { answerQuote, issueDocument, voidDocument } from '@/features/documents/issuing';
import { changeAllPrices, undoPriceChange } from '@/features/documents/lineCosts';
import { moveSection, removeLine, saveLine } from '@/features/documents/lines';
import * as pricing from '@/features/documents/pricing';
import { setStage } from '@/features/documents/staging';
import { addDraft, lump } from '@testing/documents';
import { addDraftChange, agree, heading } from '@testing/pricing';

import { one, type Move } from './picking';
import type { AllRecords } from './records';

const idOf = (all: AllRecords, n: number, fits: (document: StoredDocument) => boolean) =>
  one(all.documents.filter(fits), n >> 3).id;
const isDraft = ({ status }: StoredDocument) => status === 'draft';
const isDraftQuote = (document: StoredDocument) => isDraft(document) && document.type === 'quote';
const isAgreed = ({ status, parentQuoteId }: StoredDocument) =>
  status === 'accepted' && parentQuoteId === null;
const draftLines = (all: AllRecords) =>
  all.lines.filter(({ documentId }) => all.documents.some((d) => d.id === documentId && isDraft(d)));

const anyLine = (n: number, sign = 1) =>
  lump(sign * (1 + (n % 9973)), {
    kind: one(LINE_KINDS, n >> 2),
    taxable: n % 7 > 0,
    taxRate: one([null, null, '5', '0'], n >> 4),
  });

const anyStage = (n: number): Stage =>
  one<Stage>(
    [
      { kind: 'rest' },
      { kind: 'scheduled', name: 'Roof on' },
      { kind: 'percent', percent: `${n % 50}.5` },
      { kind: 'amount', amountMinor: n % 9000 },
    ],
    n,
  );

const SCHEDULE = [
  { name: 'Deposit', percent: '10' },
  { name: 'Roof on', percent: '33.3' },
  { name: 'On completion', percent: '56.7' },
];

const anyDiscount = (n: number) =>
  n % 2
    ? { discountPercent: `${n % 20}.5`, discountMinor: 0 }
    : { discountPercent: null, discountMinor: n % 997 };

export const PRICING_MOVES: Record<string, Move> = {
  async priceExtension(s, all, n) {
    const lines = [1, 3, 5, 7].map((times) => ({
      ...anyLine(n * times),
      unitCostMinor: n % times ? n % 7919 : null,
    }));
    const option = { ...anyLine(n * 11), role: 'option' } as const;
    const jobId = one(all.jobs, n >> 5).id;
    const id = await addDraft(s, 'quote', { jobId, lines: [heading('A'), ...lines, heading('B'), option] });
    if (n % 3) await pricing.setDiscount(s, id, anyDiscount(n >> 2));
    if (n % 2) await pricing.setSchedule(s, id, SCHEDULE);
    if (n % 5) await agree(s, id);
  },
  discount: (s, all, n) => pricing.setDiscount(s, idOf(all, n, isDraft), anyDiscount(n)),
  schedule: (s, all, n) => pricing.setSchedule(s, idOf(all, n, isDraftQuote), n % 4 ? SCHEDULE : null),
  hidePrices: (s, all, n) => pricing.setHidesPrices(s, idOf(all, n, isDraftQuote), n % 4 > 0),
  estimate: (s, all, n) => pricing.setIsEstimate(s, idOf(all, n, isDraftQuote), n % 4 > 0),
  rightToCancel: (s, all, n) => pricing.setRightToCancel(s, idOf(all, n, isDraftQuote), n % 4 > 0),
  async changePrices(s, all, n) {
    const change = await changeAllPrices(s, idOf(all, n, isDraftQuote), `${(n % 41) - 20}.5`);
    if (n % 3 === 0) await undoPriceChange(s, change);
  },
  includeTax: (s, all, n) =>
    pricing.setPricesIncludeTax(
      s,
      idOf(all, n, (d) => isDraft(d) && d.type === 'invoice'),
      n % 4 > 0,
    ),
  reference: (s, all, n) => pricing.setReference(s, idOf(all, n, isDraft), `PO ${n}`),
  addLine: (s, all, n) => saveLine(s, idOf(all, n, isDraft), s.newId(), anyLine(n, n % 4 ? 1 : -1)),
  editLine(s, all, n) {
    const { documentId, id } = one(
      draftLines(all).filter(({ role }) => role !== 'heading'),
      n >> 3,
    );
    return saveLine(s, documentId, id, anyLine(n));
  },
  removeLine(s, all, n) {
    const { documentId, id } = one(draftLines(all), n);
    return removeLine(s, documentId, id);
  },
  moveSection(s, all, n) {
    const { documentId, id } = one(
      draftLines(all).filter(({ role }) => role === 'heading'),
      n >> 1,
    );
    return moveSection(s, documentId, id, n % 2);
  },
  answer(s, all, n) {
    const id = idOf(all, n, (d) => d.type === 'quote' && isIssuedAndNotVoid(d));
    const taken = all.lines.filter((_line, at) => (n + at) % 2).map((line) => line.id);
    return answerQuote(s, id, one(['accepted', 'accepted', 'declined', 'sent'] as const, n), taken);
  },
  async change(s, all, n) {
    const id = await addDraftChange(s, idOf(all, n, isAgreed), [
      anyLine(n, n % 2 ? 1 : -1),
      anyLine(n >> 8, -1),
    ]);
    if (n % 5) await agree(s, id);
  },
  async stage(s, all, n) {
    const id = await copies.convertQuote(s, idOf(all, n, isAgreed), anyStage(n));
    if (n % 3) await issueDocument(s, id);
  },
  restage: (s, all, n) =>
    setStage(
      s,
      idOf(all, n, (d) => isDraft(d) && d.sourceQuoteId !== null),
      anyStage(n),
    ),
  async reissue(s, all, n) {
    // Few runs come upon a void invoice by chance, so this voids one that still stands.
    const voidId = idOf(all, n, (d) => d.type === 'invoice' && !isDraft(d));
    await voidDocument(s, voidId);
    const id = await copies.reissueInvoice(s, voidId);
    if (n % 3) await issueDocument(s, id);
  },
  async copyInvoice(s, all, n) {
    const id = await copies.duplicateDocument(
      s,
      idOf(all, n, (d) => d.type === 'invoice'),
    );
    if (n % 3) await issueDocument(s, id);
  },
  newWork: (s, all, n) =>
    copies.billAsNewWork(
      s,
      idOf(all, n, (d) => isDraft(d) && d.type === 'invoice'),
    ),
};
