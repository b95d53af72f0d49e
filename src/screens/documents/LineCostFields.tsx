import type { ReactElement } from 'react';

import { AmountField, NumberField } from '@/components/form/NumberField';
import { currencySymbol, taxWord } from '@/domain/common/currency';
import { readPercent } from '@/domain/common/typed';
import { MOST_MARK_UP } from '@/domain/costing/pricing';
import { partiesOf } from '@/domain/documents/drafts';
import type { DocumentView, FilledField } from '@/domain/documents/types';
import type { LineControl } from '@/features/documents/forms';

interface Props {
  control: LineControl;
  view: DocumentView;
  onEdited: (field: FilledField) => void;
}

export function CostField({ control, view, onEdited }: Props): ReactElement {
  const { currency } = partiesOf(view);
  return (
    <AmountField
      control={control}
      name="cost"
      label="My cost"
      hint={view.document.vatRegistered ? `Per unit, before ${taxWord(currency)}` : 'Per unit'}
      currency={view.business.currency}
      prefix={currencySymbol(currency)}
      onTyped={() => onEdited('cost')}
    />
  );
}

export function MarkUpField({ control, onEdited }: Props): ReactElement {
  return (
    <NumberField
      control={control}
      name="markUp"
      label="Mark-up"
      suffix="%"
      read={(text) => readPercent(text, MOST_MARK_UP)}
      onTyped={() => onEdited('markUp')}
    />
  );
}

export function PriceField({ control, view, onEdited }: Props): ReactElement {
  const { currency } = partiesOf(view);
  return (
    <AmountField
      control={control}
      name="price"
      label={view.document.pricesIncludeTax ? `Unit price with ${taxWord(currency)}` : 'Unit price'}
      currency={view.business.currency}
      prefix={currencySymbol(currency)}
      onTyped={() => onEdited('price')}
    />
  );
}
