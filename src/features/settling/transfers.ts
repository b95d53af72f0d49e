import type { Repos } from '@/data/repos';
import { sumOf } from '@/domain/common/money';
import { Refusal, refuseIf } from '@/domain/common/refusal';
import type { Id, Minor } from '@/domain/common/types';
import { amountOf } from '@/domain/documents/parts';
import { whyNotAmount } from '@/domain/settling/allowed';
import {
  cisLeftStanding,
  whyNotShared,
  whyNotTransferAmount,
  type PayableInvoice,
  type Transfer,
} from '@/domain/settling/transfers';
import type { Payment } from '@/domain/settling/types';
import { requireConsent } from '@/features/common/consent';
import { guardEndedMonths } from '@/features/documents/endedMonths';
import { viewOf } from '@/features/documents/view';
import { formatMoney } from '@/lib/common/format';
import type { Services } from '@/store/services';

import { removePayments, storePayment } from './payments';
import { invoiceIdsOf } from './settleInvoice';

interface TransferKey {
  clientId: Id;
  transferId: Id;
}

export interface TransferChoices {
  /** Oldest first. */
  invoices: PayableInvoice[];
  /** Its shares, if it has been saved. */
  saved: Payment[];
}

async function choicesFor(repos: Repos, { clientId, transferId }: TransferKey): Promise<TransferChoices> {
  return {
    invoices: await repos.clientInvoices.payable(clientId, transferId),
    saved: await repos.payments.inTransfer(transferId),
  };
}

export function loadTransferChoices({ records }: Services, key: TransferKey): Promise<TransferChoices> {
  return records.read((repos) => choicesFor(repos, key));
}

/** What each of these transfers comes to. */
export function loadTransferTotals({ records }: Services, transferIds: Id[]): Promise<Record<Id, Minor>> {
  return records.read(async ({ payments }) => {
    const totals: Record<Id, Minor> = {};
    for (const id of transferIds) totals[id] = amountOf(await payments.inTransfer(id));
    return totals;
  });
}

/** Records one payment over several of a client's invoices, or replaces the one with this id. */
export function saveTransfer(services: Services, transferId: Id, transfer: Transfer): Promise<void> {
  const { clientId, date, method } = transfer;
  const shares = transfer.shares.filter(({ amountMinor }) => amountMinor !== 0);
  return services.records.write(async (repos) => {
    const { invoices, saved } = await choicesFor(repos, { clientId, transferId });
    const { currency } = await repos.business.get();
    const money = (amount: Minor): string => formatMoney(amount, currency);
    const owed = sumOf(invoices, ({ mostMinor }) => mostMinor);
    refuseIf(
      whyNotTransferAmount(transfer.amountMinor, owed, money) ??
        whyNotShared(transfer.amountMinor, amountOf(shares), money),
      'amount',
    );
    for (const [at, { documentId, amountMinor }] of transfer.shares.entries()) {
      if (amountMinor === 0) continue;
      const invoice = invoices.find(({ id }) => id === documentId);
      if (!invoice) throw new Refusal('This client owes nothing on that invoice.', `shares.${at}`);
      refuseIf(whyNotAmount(amountMinor, invoice.mostMinor, money), `shares.${at}`);
    }

    await guardEndedMonths(services, repos, invoiceIdsOf([...shares, ...saved]), async () => {
      for (const invoice of invoices) {
        const isOnIt = ({ documentId }: { documentId: Id }): boolean => documentId === invoice.id;
        const [amountMinor, before] = [amountOf(shares.filter(isOnIt)), saved.find(isOnIt)];
        if (amountMinor !== 0) {
          const view = await viewOf(repos, invoice.id);
          await storePayment(services, repos, view, before?.id ?? services.newId(), {
            date,
            method,
            amountMinor,
            transferId,
          });
        } else if (before) {
          requireConsent(services, cisLeftStanding(invoice, money));
          await removePayments(services, repos, before, false);
        }
      }
    });
  });
}
