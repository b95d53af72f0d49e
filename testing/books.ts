// A whole set of books, entered through the app's own actions.
import type { Day, Decimal, Minor } from '@/domain/common/types';
import type { Business } from '@/domain/business/types';
import type { LineEntry } from '@/domain/documents/types';
import type { ReceiptDetails } from '@/domain/receipts/types';
import { setTaxRate } from '@/features/documents/drafts';
import { issueDocument } from '@/features/documents/issuing';
import { issueCredit } from '@/features/settling/credits';
import { keepBackCis } from '@/features/settling/payments';
import { writeOffBalance } from '@/features/settling/writeOffs';
import type { Services } from '@/store/services';

import { addDraft, addPayment, changeProfile, line } from './documents';
import { addReceipt } from './receipts';
import { addTrip } from './trips';

export interface BookedEvent {
  date: Day;
  /** The last two close the balance, whatever it is. */
  type: 'payment' | 'credit' | 'writeOff' | 'cisKept';
  amountMinor: Minor;
  /** A credit for these parts, in place of an amount. */
  parts?: { taxRate: Decimal | null; kind: LineEntry['kind']; netMinor: Minor }[];
}

export type BookedLine = Omit<LineEntry, 'description' | 'unit'> & { takeOff?: boolean };

export interface BookedInvoice {
  date: Day;
  taxRate: Decimal;
  cisRate: Business['cisRate'] | null;
  reverseCharge: boolean;
  lines: BookedLine[];
  events: BookedEvent[];
}

export interface EnteredBooks {
  invoices: BookedInvoice[];
  costs: Partial<ReceiptDetails>[];
  trips: Parameters<typeof addTrip>[1][];
}

export function enterEvent(
  services: Services,
  invoiceId: string,
  { date, type, amountMinor, parts }: BookedEvent,
): Promise<unknown> {
  switch (type) {
    case 'payment':
      return addPayment(services, invoiceId, amountMinor, { date });
    case 'credit':
      return issueCredit(services, invoiceId, services.newId(), {
        date,
        amountMinor,
        parts: parts?.map(({ taxRate, kind, netMinor }) => ({ rate: taxRate, kind, amountMinor: netMinor })),
        reason: 'Agreed reduction',
        method: 'bank',
      });
    case 'writeOff':
      return writeOffBalance(services, invoiceId, date);
    case 'cisKept':
      return keepBackCis(services, invoiceId, services.newId(), date);
  }
}

/** For a client and job of its own. */
export async function enterInvoice(services: Services, invoice: BookedInvoice): Promise<string> {
  const { date, taxRate, cisRate, reverseCharge, events } = invoice;
  await changeProfile(services, { cisEnabled: cisRate !== null, cisRate: cisRate ?? 20 });
  const lines = invoice.lines.map(({ takeOff, unitPriceMinor, ...rest }) =>
    line({ ...rest, unitPriceMinor: takeOff ? -unitPriceMinor : unitPriceMinor }),
  );
  const id = await addDraft(services, 'invoice', {
    lines,
    deductsCis: cisRate !== null,
    reverseCharge,
    issueDate: date,
  });
  await setTaxRate(services, id, taxRate);
  await issueDocument(services, id);
  for (const event of events) await enterEvent(services, id, event);
  return id;
}

export async function enterBooks(
  services: Services,
  { invoices, costs, trips }: EnteredBooks,
): Promise<void> {
  for (const invoice of invoices) await enterInvoice(services, invoice);
  for (const cost of costs) await addReceipt(services, cost);
  for (const trip of trips) await addTrip(services, trip);
}

const work = (unitPriceMinor: Minor, kind: LineEntry['kind'] = 'labour'): BookedLine => ({
  qty: '1',
  unitPriceMinor,
  kind,
  taxable: true,
});
const AT_20 = { taxRate: '20', cisRate: null, reverseCharge: false };

/** The worked examples of crediting, the reverse charge and writing off, either side of August to October 2026. */
export const WORKED_BOOKS: EnteredBooks = {
  invoices: [
    {
      ...AT_20,
      date: '2026-07-20',
      lines: [work(100000)],
      events: [
        { date: '2026-08-10', type: 'payment', amountMinor: 116000 },
        { date: '2026-08-12', type: 'credit', amountMinor: 4000 },
      ],
    },
    {
      ...AT_20,
      date: '2026-08-03',
      cisRate: 20,
      reverseCharge: true,
      lines: [work(200000), work(100000, 'material')],
      events: [{ date: '2026-11-02', type: 'payment', amountMinor: 260000 }],
    },
    {
      ...AT_20,
      date: '2026-09-01',
      lines: [work(200000)],
      events: [
        { date: '2026-09-15', type: 'payment', amountMinor: 60000 },
        { date: '2027-01-04', type: 'writeOff', amountMinor: 180000 },
      ],
    },
    {
      ...AT_20,
      date: '2026-10-01',
      lines: [work(100000)],
      events: [
        { date: '2026-10-02', type: 'payment', amountMinor: 120000 },
        { date: '2026-12-01', type: 'credit', amountMinor: 120000 },
      ],
    },
  ],
  costs: [
    { date: '2026-08-05', totalMinor: 120000, taxMinor: 20000, note: 'Blocks and sand' },
    { date: '2026-08-20', totalMinor: 12000, taxMinor: 2000, isRefund: true },
    {
      date: '2026-09-10',
      category: 'subcontractor',
      supplier: 'Example Roofing',
      totalMinor: 200000,
      cisMinor: 30000,
      reverseChargeMinor: 40000,
    },
    { date: '2026-09-11', category: 'wages', totalMinor: 60000 },
    { date: '2026-09-12', category: 'fuel', totalMinor: 6000, taxMinor: 1000 },
    { date: '2026-09-12', category: 'travel', totalMinor: 600, taxMinor: 100 },
  ],
  trips: [{ date: '2026-09-12', distance: '100' }],
};
