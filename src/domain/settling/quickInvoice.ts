import type { Business } from '@/domain/business/types';
import type { Client, ClientTax } from '@/domain/clients/types';
import type { Consent } from '@/domain/common/consent';
import type { Day, Id, Instant, Minor } from '@/domain/common/types';
import { NO_COST_LINKS } from '@/domain/costing/billing';
import { blankDraft, upToDate } from '@/domain/documents/drafts';
import type { DocumentView, LineItem, LineKind } from '@/domain/documents/types';
import type { Job } from '@/domain/jobs/types';

import type { PaymentMethod } from './types';

/** An invoice for a small job that is not in the records yet. */
export interface QuickInvoice extends ClientTax {
  /** Null for a new client. */
  clientId: Id | null;
  /** The builder has said that this is not the saved client of the same name. */
  isNamesake?: boolean;
  clientName: string;
  work: string;
  priceMinor: Minor;
  /** The part of the price that CIS is not taken from. */
  materialsMinor: Minor;
  includesTax: boolean;
  paidBy: PaymentMethod | null;
  date: Day;
  phone: string;
  siteAddress: string;
}

interface Setting {
  business: Business;
  saved: Client | null;
  id: Id;
  today: Day;
  now: Instant;
  newId: () => Id;
}

const LONGEST_JOB_NAME = 60;

function jobNameFor(work: string): string {
  const letters = [...(work.split('\n')[0] ?? '').trim()];
  const name = letters.slice(0, LONGEST_JOB_NAME).join('');
  return letters.length > LONGEST_JOB_NAME ? `${name.trimEnd()}…` : name;
}

/** A saved client keeps their CIS answer, as when a draft's own switch is changed. */
function clientFor(invoice: QuickInvoice, { saved, now, newId }: Setting): Client {
  const { clientName: name, phone, deductsCis } = invoice;
  if (saved === null)
    return {
      id: newId(),
      name,
      phone,
      address: '',
      email: '',
      deductsCis,
      reverseCharge: false,
      createdAt: now,
    };
  return { ...saved, phone: phone || saved.phone, deductsCis: saved.deductsCis ?? deductsCis };
}

/** A saved client's details never change unasked. */
export function phoneChange(saved: Client | null, { phone }: Pick<Client, 'phone'>): Consent | null {
  if (saved === null || phone === saved.phone) return null;
  const old = saved.phone === '' ? '' : `, in place of ${saved.phone}`;
  return {
    title: 'Change their phone number?',
    message: `${saved.name} will be saved with ${phone}${old}.`,
    yes: 'Change it',
  };
}

function linesFor({ work, priceMinor, materialsMinor }: QuickInvoice, { id, newId }: Setting): LineItem[] {
  const line = (description: string, kind: LineKind, amountMinor: Minor, sort: number): LineItem => ({
    ...NO_COST_LINKS,
    ...{ id: newId(), documentId: id, description, kind, sort, role: 'item' },
    ...{ qty: '1', unit: '', unitPriceMinor: amountMinor, amountMinor, taxable: true, taxRate: null },
  });
  if (materialsMinor === 0) return [line(work, 'labour', priceMinor, 0)];
  if (materialsMinor === priceMinor) return [line(work, 'material', priceMinor, 0)];
  return [
    line(work, 'labour', priceMinor - materialsMinor, 0),
    line('Materials', 'material', materialsMinor, 1),
  ];
}

/** The client, job and draft that it makes. The form shows its figures, and saving stores it. */
export function quickDraft(invoice: QuickInvoice, setting: Setting): DocumentView {
  const { business, id, now, newId } = setting;
  const client = clientFor(invoice, setting);
  const job: Job = {
    id: newId(),
    clientId: client.id,
    name: jobNameFor(invoice.work),
    siteAddress: invoice.siteAddress || client.address,
    startDate: invoice.date,
    status: 'lead',
    archivedFrom: null,
    createdAt: now,
  };
  const blank = blankDraft('invoice', { business, job, client }, { id, today: invoice.date, now });
  const choices = {
    isQuick: true,
    deductsCis: invoice.deductsCis ?? undefined,
    reverseCharge: invoice.reverseCharge,
    pricesIncludeTax: invoice.includesTax,
    ...(invoice.date !== setting.today && { dated: true }),
  };
  const lines = linesFor(invoice, setting);
  const { document, ...draft } = upToDate({ ...blank, lines, document: { ...blank.document, choices } });
  // Where the form did not show that choice, it must not come into force on the draft later.
  const { pricesIncludeTax } = document;
  return { ...draft, document: { ...document, choices: { ...document.choices, pricesIncludeTax } } };
}
