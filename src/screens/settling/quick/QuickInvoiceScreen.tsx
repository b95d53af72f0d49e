import { StackActions } from '@react-navigation/native';
import { useEffect, useRef, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Button } from '@/components/Button';
import { useFeedback } from '@/components/feedback/context';
import { ChoiceField } from '@/components/form/ChoiceField';
import { DayField } from '@/components/form/DayField';
import { FormScreen } from '@/components/form/FormScreen';
import { MoreFields } from '@/components/form/MoreFields';
import { TextField } from '@/components/form/TextField';
import { useSubmit } from '@/components/form/useSubmit';
import { Notice } from '@/components/Notice';
import { Loaded } from '@/components/states/Loaded';
import { failureOf } from '@/domain/common/refusal';
import type { Fix } from '@/domain/documents/review/types';
import type { DocumentView } from '@/domain/documents/types';
import type { QuickInvoice } from '@/domain/settling/quickInvoice';
import { useBusiness } from '@/features/business/queries';
import { useAction, useRecordId, useToday } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { sendDocument } from '@/features/documents/sending';
import { quotesToBill } from '@/features/documents/staging';
import { usePricesIncludedTaxQuery } from '@/features/settling/queries';
import { saveQuickInvoice } from '@/features/settling/quickInvoice';
import { draftSoFar, quickInvoiceSchema, type QuickInvoiceForm } from '@/features/settling/quickInvoiceForm';
import type { RouteProps } from '@/navigation/types';
import { useEndedMonthLine } from '@/screens/common/EndedMonthLine';
import { useClosingSave } from '@/screens/common/useClosingSave';
import { useGuardedAction } from '@/screens/common/useConsent';
import { useSlips } from '@/screens/common/useSlips';
import { useBillQuote } from '@/screens/documents/useAddInvoice';
import { useReviewQuestion } from '@/screens/documents/useFixes';
import { METHODS } from '@/screens/settling/fields';

import { ClientNameField } from './ClientNameField';
import { ExistingJob } from './ExistingJob';
import { PriceFields, PriceSummary } from './PriceFields';
import { QuickFindings } from './QuickFindings';

const TITLE = 'New invoice';
const INVOICE_ROUTES: unknown[] = ['Document', 'ConvertQuote'];
const PAID_BY = [
  { value: 'notYet', label: 'Not yet' } as const,
  ...METHODS.filter(({ value }) => value !== 'other'),
];

export function QuickInvoiceScreen(props: RouteProps<'QuickInvoice'>): ReactElement {
  return (
    <Loaded query={usePricesIncludedTaxQuery()} screenTitle={TITLE}>
      {(includesTax) => <QuickInvoiceFields {...props} includesTax={includesTax} />}
    </Loaded>
  );
}

type Props = RouteProps<'QuickInvoice'> & { includesTax: boolean };

function QuickInvoiceFields({ navigation, route, includesTax }: Props): ReactElement {
  const id = useRecordId();
  const business = useBusiness();
  const today = useToday();
  const { toast } = useFeedback();
  const { confirmDay } = useSlips();
  const findQuotes = useAction(quotesToBill);
  const billQuote = useBillQuote();
  const send = useAction(sendDocument);
  const isSaved = useRef(false);
  const unused = { date: today, phone: '' };
  const form = useSchemaForm((typed: QuickInvoiceForm) => quickInvoiceSchema(typed, business), {
    ...unused,
    clientId: null,
    isNamesake: false,
    clientName: '',
    work: '',
    siteAddress: '',
    price: '',
    materials: '',
    tax: includesTax ? 'included' : 'added',
    deductsCis: 'unasked',
    reverseCharge: false,
    paidBy: 'notYet',
  });
  const closing = useClosingSave();
  const { control } = form;
  const [paidBy, date] = useWatch({ control, name: ['paidBy', 'date'] });
  const isPaid = paidBy !== 'notYet';
  const save = useGuardedAction(saveQuickInvoice, [useEndedMonthLine(date)], useReviewQuestion(fix));

  // What was typed has gone on to another invoice, and Back from that must not offer to send it twice.
  useEffect(
    () =>
      navigation.addListener('blur', () => {
        const { routes, key } = navigation.getState();
        const isHandedOn = INVOICE_ROUTES.includes(routes.at(-1)?.name);
        if (!isHandedOn || !routes.some((open) => open.key === route.key)) return;
        isSaved.current = true;
        navigation.dispatch({ ...StackActions.pop(), source: route.key, target: key });
        if (isPaid) toast('Record the payment once this invoice is sent');
      }),
    [navigation, route.key, isPaid, toast],
  );

  function typedDraft(): DocumentView | undefined {
    const typed = form.getValues();
    return ((typed.work + typed.price).trim() !== '' && draftSoFar(typed, business, today)) || undefined;
  }

  async function fix(chosen: Fix): Promise<void> {
    if (chosen.action === 'editProfile') navigation.navigate('Profile');
    if (chosen.action === 'editClient') form.setFocus('siteAddress');
    if (chosen.action === 'billQuote') billQuote(await findQuotes(...chosen.jobIds), typedDraft());
  }

  async function finish(invoice: QuickInvoice, as: 'issued' | 'draft'): Promise<void> {
    const meant = await confirmDay(invoice.date);
    if (meant === null || (await save(id, { ...invoice, date: meant }, as)) === null) return;
    isSaved.current = true;
    navigation.replace('Document', { documentId: id });
    // The invoice is saved by now, so a failure to send belongs on its screen and not on this form.
    if (as === 'issued')
      await send(id).catch((error: unknown) => toast({ message: failureOf(error).message, failed: true }));
  }
  const draft = useSubmit(form, (invoice) => closing(() => finish(invoice, 'draft')));

  return (
    <FormScreen
      title={TITLE}
      form={form}
      onSave={(invoice) => closing(() => finish(invoice, 'issued'))}
      saveLabel="Send"
      gone={() => isSaved.current}
      summary={
        <>
          <QuickFindings control={control} onFix={fix} />
          <PriceSummary control={control} />
        </>
      }
    >
      {route.params.hasJobs && <ExistingJob typed={typedDraft} />}
      <ClientNameField form={form} />
      <TextField control={control} name="work" label="What was done" placeholder="Such as Repair to gutter" />
      <PriceFields control={control} />
      <ChoiceField control={control} name="paidBy" label="Paid now" options={PAID_BY} />
      <TextField
        control={control}
        name="siteAddress"
        label="Site address"
        placeholder="If you have it"
        autoCapitalize="words"
      />
      <MoreFields control={control} unused={unused} hint="Date, phone, keep as a draft">
        <DayField control={control} name="date" label="Date" />
        <TextField control={control} name="phone" label="Client's phone" inputMode="tel" />
        {!isPaid && <Button look="tinted" label="Keep as a draft" onPress={draft.submit} />}
        {draft.problem !== null && <Notice tone="danger">{draft.problem}</Notice>}
      </MoreFields>
    </FormScreen>
  );
}
