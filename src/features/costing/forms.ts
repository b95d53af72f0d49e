import { z } from 'zod';

import { times, toMajor } from '@/domain/common/money';
import { readAmount, readPercent, readQuantity, type Reading } from '@/domain/common/typed';
import type { Currency, Day, Decimal, Id, Minor } from '@/domain/common/types';
import { fitsLimit } from '@/domain/costing/entries';
import { readHours } from '@/domain/costing/hours';
import { MOST_MARK_UP } from '@/domain/costing/pricing';
import {
  LABOUR_UNITS,
  type LabourDetails,
  type LabourUnit,
  type MaterialDetails,
} from '@/domain/costing/types';
import {
  amount,
  chosen,
  day,
  optionalText,
  requiredText,
  typed,
  type AsTyped,
} from '@/features/common/fields';
import { tickedDays, type OnDays } from '@/features/common/tickedDays';

export type LabourValues = LabourDetails & OnDays;

export interface LabourForm extends Omit<
  AsTyped<LabourValues, 'hours' | 'rateMinor' | 'chargeRateMinor' | 'paidTo'>,
  'jobId'
> {
  jobId: Id | null;
  isWages: boolean;
  /** Null follows the job's remembered answer. */
  wantsTrip: boolean | null;
  /** For a job's first trip. It is checked only while it is on offer. */
  siteDistance: string;
}

const ONE_DAY = { days: null, wantsTrip: null, siteDistance: '' };

export const READ_TIME: Record<LabourUnit, (text: string) => Reading<Decimal>> = {
  hour: readHours,
  day: readQuantity,
};

export function labourSchema(currency: Currency, unit: LabourUnit): z.ZodType<LabourValues, LabourForm> {
  return z
    .object({
      jobId: chosen('Choose a job.'),
      date: day(),
      days: tickedDays(),
      description: optionalText().transform((text) => text || 'Labour'),
      hours: typed(READ_TIME[unit]),
      unit: z.enum(LABOUR_UNITS),
      rateMinor: amount(currency),
      chargeable: z.boolean(),
      chargeRateMinor: typed<Minor | null>((text) =>
        text.trim() === '' ? { ok: true, value: null } : readAmount(text, currency),
      ),
      isWages: z.boolean(),
      paidTo: optionalText(),
      wantsTrip: z.boolean().nullable(),
      siteDistance: z.string(),
    })
    .transform(({ isWages, paidTo, wantsTrip: _wantsTrip, siteDistance: _siteDistance, ...details }) => ({
      ...details,
      paidTo: isWages ? paidTo : null,
    }));
}

export type RememberedLabour = Pick<LabourForm, 'rateMinor' | 'chargeRateMinor' | 'paidTo'>;

export function rememberedFrom(last: LabourDetails | undefined, currency: Currency): RememberedLabour {
  const asTyped = (minor: Minor | null = null): string => (minor === null ? '' : toMajor(minor, currency));
  return {
    rateMinor: asTyped(last?.rateMinor),
    chargeRateMinor: asTyped(last?.chargeRateMinor),
    paidTo: last?.paidTo ?? '',
  };
}

/** New labour always starts as the builder's own, so that wages are never recorded by mistake. */
export function newLabourForm(
  jobId: Id | null,
  date: Day,
  last: readonly LabourDetails[],
  currency: Currency,
): LabourForm {
  const own = last.find(({ paidTo }) => paidTo === null);
  const blank = { jobId, date, description: '', hours: '', chargeable: true, isWages: false };
  return { ...blank, ...ONE_DAY, unit: own?.unit ?? 'hour', ...rememberedFrom(own, currency) };
}

export function labourFormOf(saved: LabourDetails, currency: Currency): LabourForm {
  return { ...saved, ...ONE_DAY, ...rememberedFrom(saved, currency), isWages: saved.paidTo !== null };
}

export type MaterialForm = AsTyped<MaterialDetails, 'qty' | 'unitCostMinor'>;

export function materialSchema(currency: Currency): z.ZodType<MaterialDetails, MaterialForm> {
  return z.object({
    jobId: z.string(),
    date: day(),
    description: requiredText('Say what the material is.'),
    qty: typed(readQuantity),
    unitCostMinor: amount(currency),
    receiptId: z.string().nullable(),
  });
}

/** Left empty, there is none. */
export function readMarkUp(text: string): Reading<Decimal> {
  return readPercent(text.trim() === '' ? '0' : text, MOST_MARK_UP);
}

export const markUpSchema: z.ZodType<{ markUp: Decimal }, { markUp: string }> = z.object({
  markUp: typed(readMarkUp),
});

/** Null until both can be read, and when it comes to too much. */
export function typedCost(count: Reading<Decimal>, price: string, currency: Currency): Minor | null {
  const each = readAmount(price, currency);
  return count.ok && each.ok && fitsLimit(each.value, count.value) ? times(each.value, count.value) : null;
}
