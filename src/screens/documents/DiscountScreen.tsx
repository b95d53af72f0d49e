import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { optionsFrom } from '@/components/Chips';
import { SumLine } from '@/components/Figures';
import { ChoiceField } from '@/components/form/ChoiceField';
import { FormScreen } from '@/components/form/FormScreen';
import { AmountField, NumberField } from '@/components/form/NumberField';
import { taxWord } from '@/domain/common/currency';
import { readPercent } from '@/domain/common/typed';
import { partiesOf, upToDate } from '@/domain/documents/drafts';
import { hasDiscount } from '@/domain/documents/editable';
import { whyNotDiscount } from '@/domain/documents/issuable';
import type { Discount, DocumentView } from '@/domain/documents/types';
import { useAction } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { NO_DISCOUNT, setDiscount } from '@/features/documents/pricing';
import { discountForm, discountSchema, type DiscountForm } from '@/features/documents/pricingForms';
import { moneyFor } from '@/features/documents/view';
import { priceSums } from '@/lib/documents/sums';

import { ExpectedProfitCard } from './ExpectedProfit';
import { SumLines } from './SumLines';
import { useLeaveAfter } from './useLeaveAfter';
import { withDocument, type DocumentProps } from './withDocument';

const KINDS = optionsFrom({ percent: 'Percentage', amount: 'Amount' });

export const DiscountScreen = withDocument<'DocumentDiscount'>('Discount', DiscountFields);

/** The draft as it would be with what has been typed, or with no discount while that makes no sense. */
function withDiscount(view: DocumentView, typed: Discount | undefined): DocumentView {
  const fits = typed && whyNotDiscount(typed, view.lines, String) === null;
  return upToDate({ ...view, document: { ...view.document, ...(fits ? typed : NO_DISCOUNT) } });
}

function DiscountFields({ view }: DocumentProps<'DocumentDiscount'>): ReactElement {
  const { document } = view;
  const { currency } = view.business;
  const form = useSchemaForm<DiscountForm, Discount>(
    ({ kind }) => discountSchema(kind, currency),
    discountForm(document, currency),
  );
  const { control } = form;
  const [kind, percent, amount] = useWatch({ control, name: ['kind', 'percent', 'amount'] });
  const save = useAction(setDiscount);
  const { leaveAfter, gone } = useLeaveAfter();
  const finish = (discount: Discount): Promise<void> => leaveAfter(save(document.id, discount));
  const money = moneyFor(view);
  const shown = withDiscount(view, discountSchema(kind, currency).safeParse({ kind, percent, amount }).data);
  const shownIn = partiesOf(view).currency;
  const beforeTax = document.vatRegistered && !document.pricesIncludeTax ? ` before ${taxWord(shownIn)}` : '';

  return (
    <FormScreen title="Discount" form={form} onSave={finish} saveLabel="Save discount" gone={gone}>
      <ChoiceField
        control={control}
        name="kind"
        label="Discount by"
        options={KINDS}
        onChosen={() => form.clearErrors()}
      />
      {kind === 'percent' ? (
        <NumberField
          key={kind}
          control={control}
          name="percent"
          label="Percentage off"
          suffix="%"
          read={readPercent}
          autoFocus
        />
      ) : (
        <AmountField
          key={kind}
          control={control}
          name="amount"
          label={`Amount off${beforeTax}`}
          currency={currency}
          autoFocus
        />
      )}
      <Card>
        <SumLines sums={priceSums(shown, shownIn, money)} money={money} />
        <SumLine total label="Total" value={money(shown.document.totalMinor)} />
      </Card>
      <ExpectedProfitCard view={shown} />
      {hasDiscount(document) && (
        <Button look="plain" label="Remove discount" onPress={() => finish(NO_DISCOUNT)} />
      )}
    </FormScreen>
  );
}
