import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { View } from 'react-native';

import { Text } from '@/components/Text';
import { taxWord } from '@/domain/common/currency';
import { Refusal } from '@/domain/common/refusal';
import { readAmount, readQuantity } from '@/domain/common/typed';
import { partiesOf } from '@/domain/documents/drafts';
import { lineAmount } from '@/domain/documents/totals';
import type { DocumentView, TypedLine } from '@/domain/documents/types';
import { rateTyped, type LineControl } from '@/features/documents/forms';
import { moneyFor } from '@/features/documents/view';
import { dotted } from '@/lib/common/format';
import { LINE_KIND_LABELS } from '@/lib/common/labels';
import { taxNote } from '@/lib/documents/labels';

function totalOf(
  { qty, price, takeOff }: Pick<TypedLine, 'qty' | 'price' | 'takeOff'>,
  view: DocumentView,
): string {
  const [quantity, each] = [readQuantity(qty), readAmount(price, view.business.currency)];
  if (!quantity.ok || !each.ok) return '—';
  try {
    return moneyFor(view)(
      lineAmount({ qty: quantity.value, unitPriceMinor: takeOff ? -each.value : each.value }),
    );
  } catch (error) {
    if (error instanceof Refusal) return 'Too large';
    throw error;
  }
}

/** Stays in view above Save, with whatever further down the form decides the line's VAT or CIS. */
export function LineTotal({ control, view }: { control: LineControl; view: DocumentView }): ReactElement {
  const [qty, price, takeOff, kind, taxable, taxRate] = useWatch({
    control,
    name: ['qty', 'price', 'takeOff', 'kind', 'taxable', 'taxRate'],
  });
  const { document } = view;
  const { currency } = partiesOf(view);
  const total = totalOf({ qty, price, takeOff }, view);
  const rate = rateTyped({ taxable, taxRate }, document.taxRate);
  const caption = dotted(
    document.pricesIncludeTax && rate !== null ? `With ${taxWord(currency)}` : 'Line total',
    document.cisRate !== null && LINE_KIND_LABELS[kind],
    document.vatRegistered && rate !== document.taxRate && taxNote(rate, currency),
  );
  return (
    <View accessible role="group" aria-label={`Line total: ${total}`}>
      <Text variant="small" tone="quiet">
        {caption}
      </Text>
      <Text variant="heading" figures>
        {total}
      </Text>
    </View>
  );
}
