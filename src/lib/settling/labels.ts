import { taxWord } from '@/domain/common/currency';
import type { Currency, MoneyFormatter } from '@/domain/common/types';
import type { Part } from '@/domain/documents/parts';
import type { Document } from '@/domain/documents/types';
import type { Remedy } from '@/domain/settling/shortfall';
import type { SettledAmounts } from '@/domain/settling/types';
import { dotted } from '@/lib/common/format';

export const REMEDY_LABELS: Record<Remedy, string> = {
  credit: 'Take it off the bill',
  writeOff: "They won't pay",
  later: "They'll pay the rest later",
  cis: 'They kept back more CIS',
};

export const PAY_BACK = 'Pay money back';

const PART_NAMES = { labour: 'Labour', material: 'Materials', other: 'Other items' };

export function partLabel({ rate, kind }: Part, invoice: Document, currency: Currency): string {
  const name = invoice.cisRate === null ? 'Items' : PART_NAMES[kind];
  if (!invoice.vatRegistered) return name;
  return `${name} ${rate === null ? 'with no' : `at ${rate}%`} ${taxWord(currency)}`;
}

export const REMEDIES_EXPLAINED: Record<Remedy, string> = {
  credit: 'This lowers the price, and makes a credit note that you can send.',
  writeOff: 'This writes it off. The invoice stays as it is, the client is not told, and you can undo it.',
  later: 'It stays owed, and is not late until the day that you agreed, as for a retention.',
  cis: 'It counts as tax paid to HMRC for you. Check it against their monthly CIS statement.',
};

/** Why a row's amount is not the invoice's total, or null where it is. */
export function settledNote(amounts: SettledAmounts, owing: boolean, money: MoneyFormatter): string | null {
  const { paidMinor, creditedMinor, writtenOffMinor, cisKeptMinor } = amounts;
  const fellShort = owing || writtenOffMinor + cisKeptMinor > 0;
  const note = dotted(
    fellShort && paidMinor > 0 && `${money(paidMinor)} paid${owing ? ' so far' : ''}`,
    creditedMinor > 0 && `${money(creditedMinor)} credited`,
    cisKeptMinor > 0 && `${money(cisKeptMinor)} more CIS`,
    writtenOffMinor > 0 && paidMinor + creditedMinor > 0 && `${money(writtenOffMinor)} written off`,
  );
  return note || null;
}
