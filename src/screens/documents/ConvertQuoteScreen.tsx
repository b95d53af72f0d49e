import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Card } from '@/components/Card';
import { Chips, type Option } from '@/components/Chips';
import { SumLine } from '@/components/Figures';
import { ChoiceField } from '@/components/form/ChoiceField';
import { FormScreen } from '@/components/form/FormScreen';
import { AmountField, NumberField } from '@/components/form/NumberField';
import { TextField } from '@/components/form/TextField';
import { Text } from '@/components/Text';
import { taxWord } from '@/domain/common/currency';
import { readPercent } from '@/domain/common/typed';
import type { Minor, MoneyFormatter } from '@/domain/common/types';
import {
  agreementOf,
  agreementTotals,
  onDrafts,
  unclaimed,
  type Agreement,
} from '@/domain/documents/agreement';
import {
  isWholeQuote,
  nextScheduled,
  stageAmount,
  stageOn,
  stoodInFor,
  usualName,
  whyNotStage,
  type Stage,
} from '@/domain/documents/stages';
import { quoteNoun } from '@/domain/documents/winning';
import { useMoney } from '@/features/business/queries';
import { useAction, useRecordId } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { convertQuote } from '@/features/documents/copies';
import { stageForm, stageSchema, type StageForm } from '@/features/documents/pricingForms';
import { setStage } from '@/features/documents/staging';
import { documentLabel } from '@/lib/documents/labels';
import type { Routes } from '@/navigation/types';
import { useClosingSave } from '@/screens/common/useClosingSave';

import { percentOptions } from './percentOptions';
import { useDeleteDraft } from './useDocumentActions';
import { withDocument, type DocumentProps } from './withDocument';

const USUAL_SHARES = percentOptions(['10', '20', '25', '30', '50']);

/** Given a quote, it makes an invoice. Given a draft invoice, it changes the stage on that. */
export const ConvertQuoteScreen = withDocument<'ConvertQuote'>('Convert to invoice', StageFields);

function kindsFor(agreement: Agreement): Option<Stage['kind']>[] {
  const next = nextScheduled(agreement);
  return [
    ...(next ? [{ value: 'scheduled' as const, label: `Next: ${next.name}` }] : []),
    {
      value: 'rest',
      label: agreement.invoices.length === 0 ? `Whole ${quoteNoun(agreement.quote)}` : 'The rest',
    },
    { value: 'percent', label: 'Percentage' },
    { value: 'amount', label: 'Amount' },
  ];
}

function hintFor(kind: Stage['kind'], agreement: Agreement): string | undefined {
  const next = nextScheduled(agreement);
  if (kind === 'scheduled' && next)
    return next.isLast ? 'The last stage takes the rest.' : `${next.percent}% of the agreed price.`;
  return kind === 'rest' ? 'For a deposit or a stage, choose a percentage or an amount.' : undefined;
}

/** A typed name gives way to the schedule's, or that stage would be offered again. */
function firstOffer(agreement: Agreement, { typed }: Routes['ConvertQuote']): Stage {
  const next = nextScheduled(agreement);
  if (typed === undefined) return { kind: next ? 'scheduled' : 'rest' };
  return { kind: 'amount', amountMinor: typed.amountMinor, name: next ? undefined : typed.name };
}

function StageFields({ view: latest, navigation, route }: DocumentProps<'ConvertQuote'>): ReactElement {
  // Held, so that the figures keep still while the new invoice opens.
  const [view] = useState(latest);
  const agreement = agreementOf(view);
  const { currency, vatRegistered } = view.business;
  const isNew = view.document.type === 'quote';
  const invoiceId = useRecordId();
  const money = useMoney();
  const convert = useAction(convertQuote);
  const change = useAction(setStage);
  const removeDraft = useDeleteDraft();
  const start = isNew ? firstOffer(agreement, route.params) : stageOn(view);
  const form = useSchemaForm<StageForm, Stage>(
    ({ kind }) => stageSchema(kind, currency),
    stageForm(start, currency),
  );
  const closing = useClosingSave();
  const { control } = form;
  const [kind, percent, amount] = useWatch({ control, name: ['kind', 'percent', 'amount'] });
  const typed = stageSchema(kind, currency).safeParse({ kind, percent, amount, name: '' }).data;
  const stage = typed && whyNotStage(agreement, typed, money) === null ? typed : null;
  const standsFor =
    kind !== 'scheduled' && stoodInFor(agreement, stage ?? { kind: 'amount', amountMinor: 0 });
  const beforeTax = vatRegistered ? ` before ${taxWord(currency)}` : '';

  async function finish(chosen: Stage): Promise<void> {
    if (isNew) {
      const documentId = await convert(view.document.id, chosen, invoiceId);
      if (route.params.replacesId) await removeDraft(route.params.replacesId);
      return navigation.replace('Document', { documentId });
    }
    await change(view.document.id, chosen);
    navigation.goBack();
  }

  return (
    <FormScreen
      title={isNew ? 'Convert to invoice' : 'Edit stage'}
      form={form}
      onSave={(values) => closing(() => finish(values))}
      unsaved={route.params.typed !== undefined}
      saveLabel={isNew ? 'Create invoice' : 'Save stage'}
    >
      <ChoiceField
        control={control}
        name="kind"
        label="How much to invoice"
        options={kindsFor(agreement)}
        hint={hintFor(kind, agreement)}
        onChosen={() => form.clearErrors()}
      />
      {kind === 'percent' && (
        <>
          <NumberField
            control={control}
            name="percent"
            label={`Percentage of the ${quoteNoun(agreement.quote)}`}
            suffix="%"
            read={readPercent}
          />
          <Chips
            label="Usual percentages"
            options={USUAL_SHARES}
            value={percent}
            onChange={(share) => form.setValue('percent', share, { shouldValidate: true })}
          />
        </>
      )}
      {kind === 'amount' && (
        <AmountField
          control={control}
          name="amount"
          label={`Amount to invoice${beforeTax}`}
          currency={currency}
          autoFocus={isNew}
        />
      )}
      {!(stage && isWholeQuote(agreement, stage)) && (
        <TextField
          control={control}
          name="name"
          label="Name on the invoice"
          placeholder={standsFor ? standsFor.name : stage ? usualName(agreement, stage) : 'Such as Roof on'}
          hint={standsFor ? `This takes the place of “${standsFor.name}”, unless you rename it.` : undefined}
        />
      )}
      <Card>
        <StageSums agreement={agreement} billing={stage && stageAmount(agreement, stage)} money={money} />
        {vatRegistered && (
          <Text variant="small" tone="quiet">
            All{beforeTax}.
          </Text>
        )}
      </Card>
    </FormScreen>
  );
}

interface SumsProps {
  agreement: Agreement;
  billing: Minor | null;
  money: MoneyFormatter;
}

function StageSums({ agreement, billing, money }: SumsProps): ReactElement {
  const { quote, invoices } = agreement;
  const { agreedMinor, leftToBillMinor } = agreementTotals(agreement);
  const drafted = onDrafts(agreement);
  return (
    <>
      <SumLine
        label={
          agreedMinor === quote.subtotalMinor ? `${documentLabel(quote)} ${quote.number}` : 'Agreed price'
        }
        value={money(agreedMinor)}
      />
      {invoices.length > 0 && <SumLine label="Left to bill" value={money(leftToBillMinor)} />}
      {drafted !== 0 && <SumLine label="On invoices not sent yet" value={money(drafted)} />}
      <SumLine total label="This invoice" value={billing === null ? '—' : money(billing)} />
      <SumLine label="Left to bill after it" value={money(unclaimed(agreement) - (billing ?? 0))} />
    </>
  );
}
