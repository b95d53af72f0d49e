import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { Button } from '@/components/Button';
import { Card, Section } from '@/components/Card';
import { Meter, SumLine } from '@/components/Figures';
import { Text } from '@/components/Text';
import { taxWord } from '@/domain/common/currency';
import { accountFor, agreementOf, agreementTotals, onDrafts } from '@/domain/documents/agreement';
import { partiesOf } from '@/domain/documents/drafts';
import { priceSchedule } from '@/domain/documents/schedule';
import { needsEveningUp, nextScheduled } from '@/domain/documents/stages';
import type { DocumentView } from '@/domain/documents/types';
import { moneyFor } from '@/features/documents/view';
import { sourceLabel } from '@/lib/documents/labels';
import { runningAccountSums } from '@/lib/documents/sums';
import type { Navigation } from '@/navigation/types';

import { SumLines } from './SumLines';

interface Props {
  view: DocumentView;
}

const beforeTax = (view: DocumentView): string | false =>
  view.document.vatRegistered && `before ${taxWord(partiesOf(view).currency)}`;

function Note({ children }: { children: string }): ReactElement {
  return (
    <Text variant="small" tone="quiet">
      {children}
    </Text>
  );
}

/** How much of an accepted quote is billed, and its next stage. Until billing starts, the headline says it all. */
export function LeftToBill({ view }: Props): ReactElement | null {
  const agreement = agreementOf(view);
  const money = moneyFor(view);
  const { agreedMinor, billedMinor, leftToBillMinor } = agreementTotals(agreement);
  const drafted = onDrafts(agreement);
  const next = nextScheduled(agreement);
  if (billedMinor === 0 && drafted === 0 && next === null) return null;
  return (
    <Card>
      {billedMinor !== 0 && (
        <>
          <SumLine total label="Left to bill" value={money(leftToBillMinor)} />
          <Meter label="Invoiced so far" share={billedMinor / agreedMinor} />
        </>
      )}
      {drafted !== 0 && <SumLine label="On invoices not sent yet" value={money(drafted)} />}
      {next?.amountMinor === leftToBillMinor ? (
        <Note>{`Next: ${next.name}`}</Note>
      ) : (
        next && <SumLine label={`Next: ${next.name}`} value={money(next.amountMinor)} />
      )}
      {needsEveningUp(agreement) && (
        <Note>
          A change has moved work between labour, materials or rates. One last invoice evens that up.
        </Note>
      )}
    </Card>
  );
}

/** The running account on a stage, or the price before and after a change. */
export function Account({ view }: Props): ReactElement | null {
  const { document } = view;
  const sums = runningAccountSums(document, accountFor(view), sourceLabel(view.quote?.isEstimate));
  const tax = beforeTax(view);
  if (sums.length === 0) return null;
  const note = [document.status !== 'draft' && 'As it stood when this was sent.', tax && `All ${tax}.`]
    .filter(Boolean)
    .join(' ');
  return (
    <Section title={document.type === 'quote' ? 'The agreed price' : 'The job so far'}>
      <Card>
        <SumLines sums={sums} money={moneyFor(view)} />
        {note !== '' && <Note>{note}</Note>}
      </Card>
    </Section>
  );
}

/** The schedule as the quote prints it. Once the quote is accepted, `LeftToBill` follows it instead. */
export function Schedule({ view }: Props): ReactElement | null {
  const { document, lines } = view;
  const navigation = useNavigation<Navigation>();
  if (document.schedule === null || document.status === 'accepted') return null;
  const money = moneyFor(view);
  const stages = priceSchedule(document, lines, partiesOf(view).currency);
  const edit = (): void => navigation.navigate('DocumentSchedule', { documentId: document.id });
  return (
    <Section
      title="Payment schedule"
      action={document.status === 'draft' && <Button look="plain" label="Edit schedule" onPress={edit} />}
    >
      <Card>
        {stages.map(({ name, percent, totalMinor }, at) => (
          <SumLine key={at} label={`${name}, ${percent}%`} value={money(totalMinor)} />
        ))}
      </Card>
    </Section>
  );
}
