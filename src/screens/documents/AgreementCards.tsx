import type { ReactElement } from 'react';

import { Card, Section } from '@/components/Card';
import { Meter, SumLine } from '@/components/Figures';
import { Text } from '@/components/Text';
import { taxWord } from '@/domain/common/currency';
import { accountFor, accountOf, agreementOf, agreementTotals, onDrafts } from '@/domain/documents/agreement';
import { partiesOf } from '@/domain/documents/drafts';
import { priceSchedule } from '@/domain/documents/schedule';
import { needsEveningUp, upcomingStages } from '@/domain/documents/stages';
import type { DocumentView } from '@/domain/documents/types';
import { moneyFor } from '@/features/documents/view';
import { dotted } from '@/lib/common/format';
import { agreedSums, runningAccountSums } from '@/lib/documents/sums';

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

/** An accepted quote's price as it stands, how much of it is billed, and the stages still to come. */
export function LeftToBill({ view }: Props): ReactElement {
  const agreement = agreementOf(view);
  const money = moneyFor(view);
  const { agreedMinor, billedMinor, leftToBillMinor } = agreementTotals(agreement);
  const agreed = agreedSums(accountOf(agreement, 'quote'));
  const drafted = onDrafts(agreement);
  return (
    <Card>
      {agreed.length > 1 && <SumLines sums={agreed} money={money} />}
      <SumLine total label="Left to bill" value={money(leftToBillMinor)} />
      <Meter label="Invoiced so far" share={agreedMinor === 0 ? 0 : billedMinor / agreedMinor} />
      <Note>{dotted(`${money(billedMinor)} of ${money(agreedMinor)} invoiced`, beforeTax(view))}</Note>
      {drafted !== 0 && <SumLine label="On invoices not sent yet" value={money(drafted)} />}
      {upcomingStages(agreement).map(({ stageNo, name, amountMinor }, at) => (
        <SumLine key={stageNo} label={`${at === 0 ? 'Next' : 'Then'}: ${name}`} value={money(amountMinor)} />
      ))}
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
  const sums = runningAccountSums(document, accountFor(view));
  const tax = beforeTax(view);
  if (sums.length === 0) return null;
  return (
    <Section title={document.type === 'quote' ? 'The agreed price' : 'The job so far'}>
      <Card>
        <SumLines sums={sums} money={moneyFor(view)} />
        {tax && <Note>{`All ${tax}.`}</Note>}
      </Card>
    </Section>
  );
}

/** The schedule as the quote prints it. Once the quote is accepted, `LeftToBill` follows it instead. */
export function Schedule({ view }: Props): ReactElement | null {
  const { document, lines } = view;
  if (document.schedule === null || document.status === 'accepted') return null;
  const money = moneyFor(view);
  const stages = priceSchedule(document, lines, partiesOf(view).currency);
  return (
    <Section title="Payment schedule">
      <Card>
        {stages.map(({ name, percent, totalMinor }, at) => (
          <SumLine key={at} label={`${name}, ${percent}%`} value={money(totalMinor)} />
        ))}
      </Card>
    </Section>
  );
}
