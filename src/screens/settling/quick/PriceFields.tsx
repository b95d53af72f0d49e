import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import type { Option } from '@/components/Chips';
import { SumLine } from '@/components/Figures';
import { ChoiceField } from '@/components/form/ChoiceField';
import { AmountField } from '@/components/form/NumberField';
import { SwitchField } from '@/components/form/SwitchField';
import { Column } from '@/components/Layout';
import { Text } from '@/components/Text';
import { taxWord } from '@/domain/common/currency';
import { offersPricesWithTax, offersReverseCharge } from '@/domain/documents/draftTax';
import type { DocumentView } from '@/domain/documents/types';
import { useBusiness, useMoney } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import {
  draftSoFar,
  type QuickInvoiceControl,
  type QuickInvoiceForm,
} from '@/features/settling/quickInvoiceForm';
import { REVERSE_CHARGE_EXPLAINED } from '@/lib/documents/labels';

interface Props {
  control: QuickInvoiceControl;
}

const YES_OR_NO: Option<QuickInvoiceForm['deductsCis']>[] = [
  { value: 'yes', label: 'Yes' },
  { value: 'no', label: 'No' },
];

function useDraft({ control }: Props): DocumentView | null {
  return draftSoFar(useWatch({ control }) as QuickInvoiceForm, useBusiness(), useToday());
}

/** The price, with only those questions about tax that this business and client raise. */
export function PriceFields({ control }: Props): ReactElement {
  const { currency, vatRegistered, cisEnabled } = useBusiness();
  const draft = useDraft({ control });
  const tax = taxWord(currency);
  const mayIncludeTax = draft === null ? vatRegistered : offersPricesWithTax(draft.document);
  const takesCis = draft !== null && draft.document.cisRate !== null;
  // Once shown, the switch stays, so that it can be turned back on.
  const [hadReverseCharge, setHadReverseCharge] = useState(false);
  if (draft?.document.reverseCharge && !hadReverseCharge) setHadReverseCharge(true);
  const isContractor = takesCis || hadReverseCharge;
  return (
    <>
      <AmountField
        control={control}
        name="price"
        label="Price"
        currency={currency}
        hint={draft?.document.vatRegistered && !mayIncludeTax ? `Before ${tax}.` : undefined}
      />
      {mayIncludeTax && (
        <ChoiceField
          control={control}
          name="tax"
          label="That price"
          options={[
            { value: 'included', label: `Includes ${tax}` },
            { value: 'added', label: `Plus ${tax}` },
          ]}
        />
      )}
      {cisEnabled && (
        <ChoiceField control={control} name="deductsCis" label="Do they deduct CIS?" options={YES_OR_NO} />
      )}
      {takesCis && (
        <AmountField
          control={control}
          name="materials"
          label="Materials in that price"
          hint="CIS is taken only from the rest."
          currency={currency}
        />
      )}
      {draft !== null && isContractor && offersReverseCharge(draft) && (
        <SwitchField
          control={control}
          name="reverseCharge"
          label="VAT reverse charge"
          hint={REVERSE_CHARGE_EXPLAINED}
        />
      )}
    </>
  );
}

/** Stays above Send, so that no choice about tax is out of sight. */
export function PriceSummary({ control }: Props): ReactElement | null {
  const draft = useDraft({ control });
  const money = useMoney();
  if (draft === null || draft.document.totalMinor === 0) return null;
  const { subtotalMinor, taxMinor, cisMinor, reverseCharge } = draft.document;
  const workings = [
    taxMinor > 0 && ` + ${money(taxMinor)} ${taxWord(draft.business.currency)}`,
    cisMinor > 0 && ` − ${money(cisMinor)} CIS`,
    reverseCharge && ', VAT reverse charged',
  ].filter(Boolean);
  return (
    <Column gap="xs">
      {workings.length > 0 && (
        <Text variant="small" tone="quiet" figures>
          {money(subtotalMinor) + workings.join('')}
        </Text>
      )}
      <SumLine total label="Total" value={money(draft.document.totalMinor)} />
    </Column>
  );
}
