import { z } from 'zod';

import { followsUkRules } from '@/domain/common/currency';
import { toMajor } from '@/domain/common/money';
import { readAmount } from '@/domain/common/typed';
import type { Currency, Day, Id, Minor } from '@/domain/common/types';
import { standardVatIn } from '@/domain/common/ukVat';
import type { ChosenFile } from '@/domain/receipts/files';
import { isUnderCis } from '@/domain/receipts/rules';
import {
  CATEGORIES,
  type Category,
  type Receipt,
  type ReceiptDetails,
  type ReceiptReading,
} from '@/domain/receipts/types';
import { amount, chosen, day, optionalAmount, optionalText, type AsTyped } from '@/features/common/fields';

export interface SplitForm {
  id: Id;
  jobId: Id | null;
  amountMinor: string;
}

type Amount = 'totalMinor' | 'taxMinor' | 'cisMinor' | 'reverseChargeMinor';

export interface ReceiptForm extends Required<Omit<AsTyped<ReceiptDetails, Amount>, 'splits'>> {
  splits: SplitForm[];
}

/** What the form is opened with. */
export interface ReceiptFormOpening {
  receiptId?: Id;
  /** Null starts with no job. Left out, the last job used is suggested. */
  jobId?: Id | null;
  /** To go through in turn. */
  files?: ChosenFile[];
  /** What had been entered when Android killed the app behind the camera. */
  entered?: Partial<ReceiptForm>;
}

export function receiptSchema(
  currency: Currency,
  category: Category,
): z.ZodType<ReceiptDetails, ReceiptForm> {
  // What was typed before the category changed is out of sight, so it is dropped.
  const cisAmount = isUnderCis(category) ? optionalAmount(currency) : z.string().transform(() => 0);
  return z.object({
    supplier: optionalText(),
    totalMinor: amount(currency),
    taxMinor: optionalAmount(currency),
    date: day(),
    category: z.enum(CATEGORIES),
    jobId: z.string().nullable(),
    isRefund: z.boolean(),
    note: optionalText(),
    cisMinor: cisAmount,
    reverseChargeMinor: cisAmount,
    taxReclaimable: z.boolean(),
    splits: z.array(
      z.object({
        id: z.string(),
        jobId: chosen('Choose the job that this part is for.'),
        amountMinor: amount(currency).refine((minor) => minor > 0, 'Enter more than 0.'),
      }),
    ),
  });
}

/** What a form starts with, before the business's tax registration is known. */
export type BlankReceiptForm = Omit<ReceiptForm, 'taxReclaimable'>;

export function blankForm(date: Day, jobId: Id | null): BlankReceiptForm {
  const amounts = { totalMinor: '', taxMinor: '', cisMinor: '', reverseChargeMinor: '' };
  return {
    ...amounts,
    supplier: '',
    date,
    category: 'materials',
    jobId,
    isRefund: false,
    note: '',
    splits: [],
  };
}

export function formOf(saved: Receipt, currency: Currency): Omit<ReceiptForm, 'splits'> {
  const { supplier, date, category, jobId, isRefund, note, taxReclaimable } = saved;
  const unlessZero = (minor: Minor): string => (minor === 0 ? '' : toMajor(minor, currency));
  return {
    supplier,
    totalMinor: toMajor(saved.totalMinor, currency),
    taxMinor: unlessZero(saved.taxMinor),
    date,
    category,
    jobId,
    isRefund,
    note,
    cisMinor: unlessZero(saved.cisMinor),
    reverseChargeMinor: unlessZero(saved.reverseChargeMinor),
    taxReclaimable,
  };
}

export type TaxedTotal = Pick<ReceiptReading, 'totalMinor' | 'taxMinor'>;

/** Whether its tax is a figure on its paper, as against one that the builder worked out. */
export function hasPrintedTax({ ocrText, taxMinor }: Receipt, currency: Currency): boolean {
  return (
    taxMinor > 0 &&
    (ocrText ?? '').replace(/[., ]/g, '').includes(toMajor(taxMinor, currency).replace('.', ''))
  );
}

/** The tax that was read belongs to the total that was read. It stays with another only if it is 20% of that one. */
export function taxFor(reading: TaxedTotal | null, typedTotal: string, currency: Currency): string {
  const total = readAmount(typedTotal, currency);
  if (reading === null || reading.taxMinor === null || !total.ok) return '';
  const stillFits = followsUkRules(currency) && Math.abs(standardVatIn(total.value) - reading.taxMinor) <= 1;
  return total.value === reading.totalMinor || stillFits ? toMajor(reading.taxMinor, currency) : '';
}

/** What a photo puts in the fields that the builder has left alone. What it lacks goes back to how it started. */
export function readInto(
  reading: ReceiptReading | null,
  { startingDate, enteredTotal, currency }: { startingDate: Day; enteredTotal?: string; currency: Currency },
): Pick<ReceiptForm, 'supplier' | 'totalMinor' | 'taxMinor' | 'date' | 'isRefund'> {
  const asTyped = (minor?: Minor | null): string =>
    typeof minor === 'number' ? toMajor(minor, currency) : '';
  return {
    supplier: reading?.supplier ?? '',
    totalMinor: asTyped(reading?.totalMinor),
    taxMinor:
      enteredTotal === undefined ? asTyped(reading?.taxMinor) : taxFor(reading, enteredTotal, currency),
    date: reading?.date ?? startingDate,
    isRefund: reading?.isRefund ?? false,
  };
}
