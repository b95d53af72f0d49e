import type { Business } from '@/domain/business/types';
import { daysAfter } from '@/domain/common/days';
import type { Day, Id, Instant } from '@/domain/common/types';
import { NO_EVENTS } from '@/domain/settling/events';

import { priceDraft, profileFor } from './draftTax';
import { UNSETTLED } from './status';
import { totalsOf } from './totals';
import type { Document, DocumentType, DocumentView, Parties, StoredDocument } from './types';

function savedWording(type: DocumentType, business: Business): Pick<Document, 'notes' | 'terms'> {
  return { notes: business[`${type}Notes`], terms: business[`${type}Terms`] };
}

/** A document that uses none of the ways of pricing beyond plain lines, before its lines are added up. */
export const PLAIN_PRICING = {
  parentQuoteId: null,
  reference: '',
  discountPercent: null,
  pricesIncludeTax: false,
  hidesPrices: false,
  isEstimate: false,
  hasRightToCancel: false,
  isOtherWork: false,
  schedule: null,
  stageNo: null,
  agreedMinor: 0,
  agreedLabourMinor: 0,
  agreedMaterialMinor: 0,
} satisfies Partial<Document>;

export function blankDraft(
  type: DocumentType,
  { business, job, client }: Pick<DocumentView, 'business' | 'job' | 'client'>,
  { id, today, now }: { id: Id; today: Day; now: Instant },
): DocumentView {
  const treatment = { vatRegistered: false, taxRate: '0', cisRate: null, reverseCharge: false };
  const document: StoredDocument = {
    ...treatment,
    ...PLAIN_PRICING,
    ...totalsOf([], treatment, business.currency),
    ...savedWording(type, business),
    id,
    jobId: job.id,
    clientId: client.id,
    type,
    number: null,
    status: 'draft',
    issueDate: today,
    workDate: null,
    dueDate: daysAfter(today, type === 'quote' ? business.quoteValidDays : business.paymentTermsDays),
    ...UNSETTLED,
    sourceQuoteId: null,
    correctsId: null,
    frozen: null,
    choices: {},
    createdAt: now,
  };
  const unlinked = {
    quote: null,
    nonVoidInvoices: [],
    changes: [],
    agreedLines: [],
    account: [],
    original: null,
    correction: null,
  };
  return upToDate({ document, lines: [], rates: [], ...NO_EVENTS, business, job, client, ...unlinked });
}

/** Gives a draft the client, tax and totals that it would be issued with now. Others are left as they are. */
export function upToDate(view: DocumentView): DocumentView {
  const { document } = view;
  if (document.status !== 'draft') return view;
  const { figures, rates } = priceDraft(view);
  // A change would otherwise print the prices that its quote hid.
  const hidesPrices =
    document.hidesPrices || (document.parentQuoteId !== null && view.quote?.hidesPrices === true);
  return { ...view, rates, document: { ...document, ...figures, hidesPrices } };
}

/** A draft as the builder leaves it. The review compares its later totals with this one. */
export function asEdited(view: DocumentView): StoredDocument {
  const { document } = upToDate(view);
  const { totalMinor, vatRegistered, taxRate, cisRate, reverseCharge } = document;
  const editedTax = { vatRegistered, taxRate, cisRate, reverseCharge, currency: view.business.currency };
  return { ...document, editedTotalMinor: totalMinor, editedTax };
}

/** An issued document's own copy, or for a draft the details as they stand. */
export function partiesOf(view: DocumentView): Parties {
  const { name, email, phone, address } = view.client;
  if (view.document.frozen) return view.document.frozen;
  const business = profileFor(view);
  return {
    business,
    client: { name, email, phone, address },
    job: { name: view.job.name, siteAddress: view.job.siteAddress },
    currency: business.currency,
  };
}

/** Nothing would be lost by deleting it. */
export function isUntouched({ document, lines, business }: DocumentView): boolean {
  const { notes, terms } = savedWording(document.type, business);
  const { dated, dueDatePicked, taxRate, unfinishedLine, unfinishedSchedule } = document.choices ?? {};
  // A change starts with its quote's rate and reference.
  const hasOwnDetails =
    document.parentQuoteId === null && (taxRate !== undefined || document.reference !== '');
  return (
    document.status === 'draft' &&
    lines.length === 0 &&
    document.notes === notes &&
    document.terms === terms &&
    document.schedule === null &&
    !(dated || dueDatePicked || hasOwnDetails || unfinishedLine || unfinishedSchedule)
  );
}
