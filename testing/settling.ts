import type { QuickInvoice } from '@/domain/settling/quickInvoice';
import { fillInTurn, type Transfer } from '@/domain/settling/transfers';
import type { CreditDetails } from '@/domain/settling/types';
import { issueClosingCredit } from '@/features/settling/closingCredit';
import { issueCredit } from '@/features/settling/credits';
import { loadTransferChoices, saveTransfer } from '@/features/settling/transfers';
import type { Services } from '@/store/services';

import { addAcceptedQuote, addPayment, lump } from './documents';
import { addAcceptedChange, bill, percent } from './pricing';

export async function addCredit(
  services: Services,
  invoiceId: string,
  amountMinor: number,
  details: Partial<CreditDetails> = {},
) {
  const id = services.newId();
  const usual = { date: services.clock.today(), reason: 'Agreed reduction', method: 'bank' } as const;
  await issueCredit(services, invoiceId, id, { ...usual, amountMinor, ...details });
  return id;
}

export async function addClosingCredit(services: Services, quoteId: string, date = services.clock.today()) {
  const id = services.newId();
  await issueClosingCredit(services, quoteId, id, { date, reason: 'Final account', method: 'bank' });
  return id;
}

/** Saves one payment over a client's invoices, oldest first, and gives its id. */
export async function addTransfer(
  services: Services,
  clientId: string,
  amountMinor: number,
  { id = services.newId(), ...details }: Partial<Transfer> & { id?: string } = {},
) {
  const { invoices } = await loadTransferChoices(services, { clientId, transferId: id });
  const amounts = fillInTurn(
    amountMinor,
    invoices.map(({ mostMinor }) => mostMinor),
  );
  const shares = invoices.map((invoice, at) => ({ documentId: invoice.id, amountMinor: amounts[at]! }));
  await saveTransfer(services, id, {
    clientId,
    amountMinor,
    shares,
    date: services.clock.today(),
    method: 'bank',
    ...details,
  });
  return id;
}

/** Takes £10,000 of a quote's labour from 20% to 0%. */
export const moveToZeroRate = (services: Services, quoteId: string) =>
  addAcceptedChange(services, quoteId, [lump(-1_000_000), lump(1_000_000, { taxRate: '0' })]);

/** A £10,000 quote with £9,000 billed and paid at 20%, and all of it then moved to 0%. */
export async function addOverbilledQuote(services: Services) {
  const quoteId = await addAcceptedQuote(services, { lines: [lump(1_000_000)], deductsCis: false });
  const invoice = await bill(services, quoteId, percent('90'));
  await addPayment(services, invoice.id, invoice.totalMinor);
  await moveToZeroRate(services, quoteId);
  return quoteId;
}

/** A £180 repair for a new client, paid in cash, unless told otherwise. */
export function quickInvoice(services: Services, details: Partial<QuickInvoice> = {}): QuickInvoice {
  return {
    clientId: null,
    clientName: 'Mrs Example',
    work: 'Repair to gutter',
    priceMinor: 18_000,
    materialsMinor: 0,
    includesTax: true,
    deductsCis: false,
    reverseCharge: false,
    paidBy: 'cash',
    date: services.clock.today(),
    phone: '',
    siteAddress: '',
    ...details,
  };
}
