import type { Control } from 'react-hook-form';
import { z } from 'zod';

import { toMajor } from '@/domain/common/money';
import { readAmount, readPercent, readQuantity, type Reading } from '@/domain/common/typed';
import type { Currency, Day, Decimal, Id, Minor } from '@/domain/common/types';
import { asPercentOf } from '@/domain/documents/markUp';
import { rateOf } from '@/domain/documents/parts';
import { isOption } from '@/domain/documents/roles';
import {
  LINE_KINDS,
  type Document,
  type DocumentDates,
  type LineEntry,
  type TypedLine,
} from '@/domain/documents/types';
import { amount, chosen, day, optionalText, requiredText, typed } from '@/features/common/fields';
import { readMarkUp } from '@/features/costing/forms';

export type LineControl = Control<TypedLine, unknown, unknown>;
type DatesForm = Record<keyof DocumentDates, Day>;
export type Wording = Pick<Document, 'notes' | 'terms'>;

const LONGEST_UNIT = 30;

function readOwnRate(text: string): Reading<Decimal | null> {
  return text.trim() === '' ? { ok: true, value: null } : readPercent(text);
}

/** The rate that the line is at, as far as it has been typed. */
export function rateTyped(
  { taxable, taxRate }: Pick<TypedLine, 'taxable' | 'taxRate'>,
  documentRate: Decimal,
): Decimal | null {
  const own = readOwnRate(taxRate);
  return rateOf({ taxable, taxRate: own.ok ? own.value : null }, documentRate);
}

function readCost(text: string, currency: Currency): Reading<Minor | null> {
  return text.trim() === '' ? { ok: true, value: null } : readAmount(text, currency);
}

/** A mark-up that only shows what a typed price comes to is neither checked nor kept. */
export function lineSchema(currency: Currency, sofar: TypedLine): z.ZodType<LineEntry, TypedLine> {
  const isMarkedUp = sofar.pricedBy !== 'price' && sofar.cost.trim() !== '';
  return z
    .object({
      description: requiredText('Say what this line is for.'),
      qty: typed(readQuantity),
      unit: optionalText(LONGEST_UNIT),
      cost: typed((text) => readCost(text, currency)),
      markUp: isMarkedUp ? typed(readMarkUp) : z.string().transform(() => null),
      price: amount(currency),
      pricedBy: z.custom<TypedLine['pricedBy']>(),
      kind: z.enum(LINE_KINDS),
      taxable: z.boolean(),
      taxRate: typed(readOwnRate),
      takeOff: z.boolean(),
      optional: z.boolean(),
      touched: z.custom<TypedLine['touched']>(),
    })
    .transform(({ price, cost, takeOff, optional, pricedBy, touched, ...line }) => ({
      ...line,
      unitPriceMinor: takeOff ? 0 - price : price,
      unitCostMinor: takeOff && cost !== null ? 0 - cost : cost,
      role: optional ? 'option' : 'item',
    }));
}

export function isBlankLine({ description, price, cost }: TypedLine): boolean {
  return (description + price + cost).trim() === '';
}

export const noLineSchema: z.ZodType<null, TypedLine> = z.custom<TypedLine>().transform(() => null);

export function lineForm(line: LineEntry, currency: Currency): TypedLine {
  const { description, qty, unit, unitPriceMinor, unitCostMinor = null, kind, taxable } = line;
  const [price, cost] = [Math.abs(unitPriceMinor), Math.abs(unitCostMinor ?? 0)];
  const markUp = unitCostMinor === null ? null : line.markUp;
  return {
    description,
    qty,
    unit,
    price: toMajor(price, currency),
    cost: unitCostMinor === null ? '' : toMajor(cost, currency),
    markUp: markUp ?? asPercentOf(price - cost, cost) ?? '',
    pricedBy: markUp ? 'markUp' : 'price',
    kind,
    taxable,
    taxRate: line.taxRate ?? '',
    takeOff: unitPriceMinor < 0 || (unitCostMinor ?? 0) < 0,
    optional: isOption(line),
    touched: [],
  };
}

export const datesSchema: z.ZodType<DocumentDates, DatesForm> = z
  .object({ issueDate: day(), workDate: day(), dueDate: day() })
  .transform((dates) => ({ ...dates, workDate: dates.workDate === dates.issueDate ? null : dates.workDate }));

export const taxRateSchema: z.ZodType<{ taxRate: Decimal }, { taxRate: string }> = z.object({
  taxRate: typed(readPercent),
});

export const wordingSchema: z.ZodType<Wording, Wording> = z.object({
  notes: optionalText(),
  terms: optionalText(),
});

export const duplicateSchema: z.ZodType<{ jobId: Id }, { jobId: Id | null }> = z.object({
  jobId: chosen('Choose the job that the copy is for.'),
});
