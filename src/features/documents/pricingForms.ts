import { z } from 'zod';

import { toMajor } from '@/domain/common/money';
import { readPercent } from '@/domain/common/typed';
import type { Currency, Decimal, Id } from '@/domain/common/types';
import type { Stage } from '@/domain/documents/stages';
import type { Discount, LineEntry, ScheduledStage } from '@/domain/documents/types';
import { amount, optionalText, typed } from '@/features/common/fields';

export type StageForm = { kind: Stage['kind']; percent: string; amount: string; name: string };
export type DiscountForm = { kind: 'percent' | 'amount'; percent: string; amount: string };
export type PriceChangeForm = { direction: 'up' | 'down'; percent: string };
export type ScheduleForm = { stages: ScheduledStage[] };

const LONGEST_NAME = 200;

const shortText = (whenEmpty: string): z.ZodString => optionalText(LONGEST_NAME).min(1, whenEmpty);

/** Only the input that is showing is checked. */
export function stageSchema(kind: Stage['kind'], currency: Currency): z.ZodType<Stage, StageForm> {
  const always = {
    kind: z.custom<Stage['kind']>(),
    percent: z.string(),
    amount: z.string(),
    name: optionalText(LONGEST_NAME),
  };
  if (kind === 'percent')
    return z
      .object({ ...always, percent: typed(readPercent) })
      .transform(({ percent, name }) => ({ kind, percent, name }));
  if (kind === 'amount')
    return z
      .object({ ...always, amount: amount(currency) })
      .transform((form) => ({ kind, amountMinor: form.amount, name: form.name }));
  return z.object(always).transform(({ name }) => ({ kind, name }));
}

export function stageForm(stage: Stage, currency: Currency): StageForm {
  return {
    kind: stage.kind,
    percent: stage.kind === 'percent' ? stage.percent : '',
    amount: stage.kind === 'amount' ? toMajor(stage.amountMinor, currency) : '',
    name: stage.name ?? '',
  };
}

export function discountSchema(
  kind: DiscountForm['kind'],
  currency: Currency,
): z.ZodType<Discount, DiscountForm> {
  const always = { kind: z.enum(['percent', 'amount']), percent: z.string(), amount: z.string() };
  return kind === 'percent'
    ? z
        .object({ ...always, percent: typed(readPercent) })
        .transform(({ percent }) => ({ discountPercent: percent === '0' ? null : percent, discountMinor: 0 }))
    : z
        .object({ ...always, amount: amount(currency) })
        .transform((form) => ({ discountPercent: null, discountMinor: form.amount }));
}

export function discountForm({ discountPercent, discountMinor }: Discount, currency: Currency): DiscountForm {
  return discountPercent === null && discountMinor > 0
    ? { kind: 'amount', percent: '', amount: toMajor(discountMinor, currency) }
    : { kind: 'percent', percent: discountPercent ?? '', amount: '' };
}

const percentAboveZero = typed(readPercent).refine((percent) => percent !== '0', 'Enter more than 0.');

export const priceChangeSchema: z.ZodType<{ percent: Decimal }, PriceChangeForm> = z
  .object({ direction: z.enum(['up', 'down']), percent: percentAboveZero })
  .transform(({ direction, percent }) => ({ percent: direction === 'up' ? percent : `-${percent}` }));

export const scheduleSchema: z.ZodType<ScheduleForm, ScheduleForm> = z.object({
  stages: z.array(
    z.object({
      name: shortText('Name this stage.'),
      percent: percentAboveZero,
    }),
  ),
});

export const headingSchema: z.ZodType<LineEntry, { description: string }> = z
  .object({ description: shortText('Name this section.') })
  .transform(({ description }) => ({
    description,
    qty: '1',
    unit: '',
    unitPriceMinor: 0,
    kind: 'other',
    taxable: true,
    role: 'heading',
  }));

export const referenceSchema: z.ZodType<{ reference: string }, { reference: string }> = z.object({
  reference: optionalText(LONGEST_NAME),
});

export const optionsSchema: z.ZodType<{ taken: Id[] }, { taken: Id[] }> = z.object({
  taken: z.array(z.string()),
});
