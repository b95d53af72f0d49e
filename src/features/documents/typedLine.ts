// How the line form's fields fill one another. Whatever the app fills follows its source until the builder edits it.
import { toMajor } from '@/domain/common/money';
import { Refusal } from '@/domain/common/refusal';
import { readAmount } from '@/domain/common/typed';
import type { Currency, Id } from '@/domain/common/types';
import { asPercentOf, raisedBy } from '@/domain/documents/markUp';
import { isHeading } from '@/domain/documents/roles';
import type { DocumentView, FilledField, MarkUps, TypedLine } from '@/domain/documents/types';
import { readMarkUp } from '@/features/costing/forms';

import { lineForm } from './forms';

export interface LineSetting {
  currency: Currency;
  markUps: MarkUps;
}

/** What the form opens with: a line that was being typed, a saved one, or a blank of the last line's kind. */
export function startingLine({ document, lines }: DocumentView, id: Id, setting: LineSetting): TypedLine {
  const kind = lines.filter((line) => !isHeading(line)).pop()?.kind ?? 'labour';
  const blank: TypedLine = {
    description: '',
    qty: '1',
    unit: '',
    price: '',
    cost: '',
    markUp: setting.markUps[kind] ?? '',
    pricedBy: 'usualMarkUp',
    kind,
    taxable: true,
    taxRate: '',
    takeOff: false,
    optional: false,
    touched: [],
  };
  const unfinished = document.choices?.unfinishedLine;
  // A line kept by format 2 does not say what was touched, so all that it holds stands.
  const standing: Partial<TypedLine> = { touched: ['price', 'unit', 'kind'], pricedBy: 'price' };
  if (unfinished?.id === id) return { ...blank, ...standing, ...unfinished.typed };
  const saved = lines.find((line) => line.id === id);
  return saved ? lineForm(saved, setting.currency) : blank;
}

/** Empty while the cost or the mark-up cannot be read, or they come to too much. */
function priceFrom(line: TypedLine, currency: Currency): string {
  const [cost, markUp] = [readAmount(line.cost, currency), readMarkUp(line.markUp)];
  if (!cost.ok || !markUp.ok) return '';
  try {
    return toMajor(raisedBy(cost.value, markUp.value), currency);
  } catch (error) {
    if (error instanceof Refusal) return '';
    throw error;
  }
}

function markUpFrom(line: TypedLine, currency: Currency): string {
  const [cost, price] = [readAmount(line.cost, currency), readAmount(line.price, currency)];
  return (cost.ok && price.ok && asPercentOf(price.value - cost.value, cost.value)) || '';
}

/** Fills whichever of the price and the mark-up follows the other. */
function workedOut(line: TypedLine, { currency, markUps }: LineSetting): TypedLine {
  if (line.pricedBy === 'price') return { ...line, markUp: markUpFrom(line, currency) };
  const marked = line.pricedBy === 'usualMarkUp' ? { ...line, markUp: markUps[line.kind] ?? '' } : line;
  return line.cost === '' ? marked : { ...marked, price: priceFrom(marked, currency) };
}

/** `line` holds what the builder has just typed or tapped in `field`. */
export function afterEdit(line: TypedLine, field: FilledField, setting: LineSetting): TypedLine {
  const edited = { ...line, touched: line.touched.includes(field) ? line.touched : [...line.touched, field] };
  if (field === 'markUp') edited.pricedBy = 'markUp';
  if (field === 'price') edited.pricedBy = 'price';
  if (field === 'cost' && line.price === '' && line.pricedBy === 'price') edited.pricedBy = 'usualMarkUp';
  // Rubbing out a cost digit by digit would otherwise leave the price of its first digit.
  if (field === 'cost' && edited.pricedBy !== 'price') edited.price = '';
  return field === 'unit' || (field === 'kind' && line.pricedBy !== 'usualMarkUp')
    ? edited
    : workedOut(edited, setting);
}

/** A suggestion fills only what the builder has not set, and never the quantity or the VAT. */
export function withSuggestion(now: TypedLine, suggested: TypedLine, setting: LineSetting): TypedLine {
  const isOwn = (field: FilledField): boolean => now.touched.includes(field) && now[field] !== '';
  const line = {
    ...now,
    description: suggested.description,
    unit: isOwn('unit') ? now.unit : suggested.unit,
    kind: isOwn('kind') ? now.kind : suggested.kind,
    touched: now.touched.filter(isOwn),
  };
  if (isOwn('cost')) return workedOut(line, setting);
  // The cost of a square metre says nothing about a day rate.
  if (isOwn('price'))
    return workedOut(
      { ...line, pricedBy: 'price', cost: line.unit === suggested.unit ? suggested.cost : '' },
      setting,
    );
  const { price, cost, markUp, pricedBy } = suggested;
  if (isOwn('markUp') && cost !== '') return workedOut({ ...line, cost }, setting);
  return { ...line, price, cost, markUp, pricedBy };
}
