import fc from 'fast-check';

import { documents as documentsTable } from '@/data/documents/tables';
import { documentNumber } from '@/domain/business/rules';
import { daysAfter } from '@/domain/common/days';
import { sumOf } from '@/domain/common/money';
import { Refusal } from '@/domain/common/refusal';
import { balanceOf, isIssuedAndNotVoid } from '@/domain/documents/status';
import { totalsOf } from '@/domain/documents/totals';
import { LINE_KINDS, type DocumentView } from '@/domain/documents/types';
import { outstanding } from '@/domain/overview/rules';
import { loadHome } from '@/features/overview/loaders';
import { deletePayment, savePayment } from '@/features/settling/payments';
import { addAcceptedQuote, addDraft, addInvoice, addPayment, changeProfile, lump } from '@testing/documents';
import { addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';

import { convertQuote, correctDocument, duplicateDocument } from './copies';
import { deleteDraft } from './drafts';
import { answerQuote, issueDocument, voidDocument } from './issuing';
import { saveLine } from './lines';
import { markOverdue } from './overdue';
import { loadDocument } from './view';

interface Move {
  /** The documents that it is worth trying on. */
  on: (view: DocumentView) => boolean;
  run: (services: TestServices, view: DocumentView, n: number) => Promise<unknown>;
}

const linesFrom = (n: number) =>
  LINE_KINDS.map((kind, at) => lump((n * (at + 7)) % 9973, { kind, taxable: (n + at) % 4 > 0 }));
const any = () => true;
const draft = ({ document }: DocumentView) => document.status === 'draft';
const issued = ({ document }: DocumentView) => isIssuedAndNotVoid(document);
const accepted = ({ document }: DocumentView) => document.status === 'accepted';
const invoice = (view: DocumentView) => issued(view) && view.document.type === 'invoice';
const paid = ({ payments }: DocumentView) => payments.length > 0;

const MOVES: Record<string, Move> = {
  start: {
    on: any,
    run: (s, { job }, n) => addDraft(s, n % 2 ? 'quote' : 'invoice', { jobId: job.id, lines: linesFrom(n) }),
  },
  issue: { on: draft, run: (s, { document }) => issueDocument(s, document.id) },
  issueTwice: {
    on: draft,
    run: (s, { document }) => Promise.all([1, 2].map(() => issueDocument(s, document.id))),
  },
  edit: {
    on: draft,
    run: (s, { document, lines }, n) => saveLine(s, document.id, lines[0]!.id, lump(n % 5000)),
  },
  remove: { on: draft, run: (s, { document }) => deleteDraft(s, document.id) },
  answer: {
    on: (view) => issued(view) && !invoice(view),
    run: (s, { document }, n) => answerQuote(s, document.id, n % 4 ? 'accepted' : 'declined'),
  },
  rest: { on: accepted, run: (s, { document }) => convertQuote(s, document.id) },
  percent: {
    on: accepted,
    run: (s, { document }, n) => convertQuote(s, document.id, { kind: 'percent', percent: `${n % 60}` }),
  },
  amount: {
    on: accepted,
    run: async (s, { document }, n) =>
      issueDocument(s, await convertQuote(s, document.id, { kind: 'amount', amountMinor: n % 7000 })),
  },
  pay: {
    on: invoice,
    run: (s, { document }, n) => addPayment(s, document.id, n % 3 ? n % 6000 : balanceOf(document)),
  },
  repay: {
    on: paid,
    run: (s, { document, payments: [first] }, n) =>
      savePayment(s, document.id, first!.id, { ...first!, amountMinor: n % 9000 }),
  },
  unpay: { on: paid, run: (s, { payments }) => deletePayment(s, payments[0]!.id) },
  void: { on: issued, run: (s, { document }) => voidDocument(s, document.id) },
  correct: { on: issued, run: (s, { document }) => correctDocument(s, document.id) },
  duplicate: { on: any, run: (s, { document }) => duplicateDocument(s, document.id) },
  profile: {
    on: any,
    run: (s, _view, n) => changeProfile(s, { vatRegistered: n % 2 === 0, cisRate: n % 3 ? 20 : 30 }),
  },
  wait: {
    on: any,
    run(s, _view, n) {
      s.clock.day = daysAfter(s.clock.day, n % 20);
      return markOverdue(s);
    },
  },
};

/** Checks all that must always hold, and gives every document. */
async function audit(services: TestServices, firstSeen: Map<string, unknown>) {
  const rows = await services.db.select().from(documentsTable).orderBy(documentsTable.createdAt);
  const views = await Promise.all(rows.map(({ id }) => loadDocument(services, id)));
  expect(views.map((view) => view.document)).toEqual(rows);

  for (const [type, prefix, next] of [
    ['quote', 'Q-', 'nextQuoteNo'],
    ['invoice', 'INV-', 'nextInvoiceNo'],
  ] as const) {
    const numbers = rows.filter((row) => row.type === type && row.number).map((row) => row.number);
    expect(numbers.sort()).toEqual(numbers.map((_number, at) => documentNumber(prefix, at + 1)));
    expect(views[0]?.business[next]).toBe(numbers.length + 1);
  }

  for (const { document, lines, original } of views) {
    const { status, paidMinor, settledOn, ...fixed } = document;
    const payments = await services.records.read((repos) => repos.payments.of(document.id));
    expect(document).toMatchObject(totalsOf(lines, document, 'GBP'));
    expect(paidMinor).toBe(sumOf(payments, (payment) => payment.amountMinor));
    expect(balanceOf(document)).toBeGreaterThanOrEqual(0);
    const owed = document.type === 'invoice' && isIssuedAndNotVoid(document);
    expect([status === 'paid', settledOn !== null]).toEqual(Array(2).fill(owed && balanceOf(document) === 0));
    if (!owed) expect(paidMinor).toBe(0);
    if (status === 'draft') continue;

    const stages = rows.filter((row) => row.sourceQuoteId === document.id && isIssuedAndNotVoid(row));
    expect(sumOf(stages, (stage) => stage.agreedMinor)).toBeLessThanOrEqual(
      status === 'accepted' ? document.subtotalMinor : 0,
    );
    if (original) expect(original.status).toBe('void');
    if (!firstSeen.has(document.id)) firstSeen.set(document.id, { fixed, lines });
    expect({ fixed, lines }).toEqual(firstSeen.get(document.id));
  }

  const { tallies } = await loadHome(services);
  const owed = sumOf(
    rows.filter((row) => row.type === 'invoice' && isIssuedAndNotVoid(row)),
    balanceOf,
  );
  expect([outstanding(tallies), tallies.unpaid.amountMinor + tallies.overdue.amountMinor]).toEqual([
    owed,
    owed,
  ]);
  return views;
}

it('keeps numbers unbroken, stages adding up and balances right through any run of actions', async () => {
  const step = fc.tuple(fc.constantFrom(...Object.keys(MOVES)), fc.nat(99), fc.nat(1e6));
  const succeeded = new Set<string>();
  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 20, maxLength: 35 }), async (steps) => {
      const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
      const jobId = await addJob(services);
      await addAcceptedQuote(services, { jobId, lines: linesFrom(1234) });
      await addInvoice(services, { jobId, lines: linesFrom(567) });
      const firstSeen = new Map<string, unknown>();
      let views = await audit(services, firstSeen);

      for (const [name, pick, n] of steps) {
        // One time in ten, the move is tried on a document that it is not meant for.
        const fitting = views.filter(pick < 10 && !['repay', 'unpay'].includes(name) ? any : MOVES[name]!.on);
        if (fitting.length === 0) continue;
        await MOVES[name]!.run(services, fitting[pick % fitting.length]!, n).then(
          () => succeeded.add(name),
          (error) => expect(error).toBeInstanceOf(Refusal),
        );
        views = await audit(services, firstSeen);
      }

      // With the drafts gone, the rest of each accepted quote brings its stages to exactly its subtotal.
      for (const view of views.filter(draft)) await deleteDraft(services, view.document.id);
      for (const { document } of views.filter(accepted)) {
        const stages = async () => (await loadDocument(services, document.id)).nonVoidInvoices;
        const billed = async () => sumOf(await stages(), (stage) => stage.agreedMinor);
        if ((await billed()) < document.subtotalMinor)
          await issueDocument(services, await convertQuote(services, document.id));
        expect(await billed()).toBe(document.subtotalMinor);
      }
    }),
    { numRuns: 20 },
  );
  expect([...succeeded].sort()).toEqual(Object.keys(MOVES).sort());
}, 180_000);
