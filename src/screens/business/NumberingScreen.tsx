import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { useFeedback } from '@/components/feedback/context';
import { FormScreen } from '@/components/form/FormScreen';
import { MoreFields } from '@/components/form/MoreFields';
import { TextField } from '@/components/form/TextField';
import { Notice } from '@/components/Notice';
import { Pair } from '@/components/Pair';
import { COUNTERS, FIRST_UNUSED, likelyCounter, SERIES } from '@/domain/business/numbering';
import { documentNumber, NEW_BUSINESS } from '@/domain/business/rules';
import type { Numbering, Series } from '@/domain/business/types';
import { saveNumbering } from '@/features/business/actions';
import { numberingForm, numberingSchema } from '@/features/business/forms';
import { useBusiness } from '@/features/business/queries';
import { useAction } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { formatNumber } from '@/lib/common/format';
import type { RouteProps } from '@/navigation/types';
import { useSlips } from '@/screens/common/useSlips';

const PREFIX = { autoCapitalize: 'characters', autoCorrect: false } as const;
const COUNTER = { inputMode: 'numeric', selectTextOnFocus: true } as const;
const NAMES: Record<Series, string> = { quote: 'Quote', invoice: 'Invoice', credit: 'Credit note' };
const NO_CREDIT_NOTES = { creditPrefix: NEW_BUSINESS.creditPrefix, nextCreditNo: '1' };

export function NumberingScreen({ navigation, route }: RouteProps<'Numbering'>): ReactElement {
  const afterRestore = route.params?.afterRestore ?? false;
  const business = useBusiness();
  const form = useSchemaForm(numberingSchema, numberingForm(business));
  const { control } = form;
  const { data: next } = numberingSchema.safeParse(useWatch({ control }));
  const save = useAction(saveNumbering);
  const { toast } = useFeedback();
  const { confirm } = useSlips();

  async function finish(typed: Numbering): Promise<void> {
    const numbering = { ...typed };
    for (const series of SERIES) {
      const counter = COUNTERS[series];
      const meant = await confirm({
        title: `Is the next ${NAMES[series].toLowerCase()} number right?`,
        message: `${typed[counter]} skips ${formatNumber(typed[counter] - business[counter])} numbers. Once you issue it, you cannot go back.`,
        typed: typed[counter],
        likely: likelyCounter(typed[counter], business[counter], business[FIRST_UNUSED[series]]),
        label: String,
      });
      if (meant === null) return;
      numbering[counter] = meant;
    }
    await save(numbering);
    toast('Numbering saved');
    navigation.goBack();
  }

  const fieldsOf = (series: Series): ReactElement => (
    <Pair>
      <TextField control={control} name={`${series}Prefix`} label={`${NAMES[series]} prefix`} {...PREFIX} />
      <TextField
        control={control}
        name={COUNTERS[series]}
        label={`Next ${NAMES[series].toLowerCase()} number`}
        {...COUNTER}
      />
    </Pair>
  );

  return (
    <FormScreen
      title="Numbering"
      form={form}
      onSave={finish}
      saveLabel={afterRestore ? 'Confirm numbers' : 'Save'}
    >
      {afterRestore && (
        <Notice tone="warning">
          Did you send any quotes or invoices after this backup was made? If so, raise the next numbers so
          that none is used twice.
        </Notice>
      )}
      {fieldsOf('quote')}
      {fieldsOf('invoice')}
      {next && (
        <Notice>
          {`Your next quote is ${documentNumber(next.quotePrefix, next.nextQuoteNo)} and your next invoice is ${documentNumber(next.invoicePrefix, next.nextInvoiceNo)}.`}
        </Notice>
      )}
      <MoreFields control={control} unused={NO_CREDIT_NOTES} hint="Credit notes">
        {fieldsOf('credit')}
      </MoreFields>
    </FormScreen>
  );
}
