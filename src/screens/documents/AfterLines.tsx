import ListPlus from 'lucide-react-native/icons/list-plus';
import type { ReactElement } from 'react';

import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { SumLine } from '@/components/Figures';
import { Fold } from '@/components/Fold';
import { Column } from '@/components/Layout';
import { EmptyState } from '@/components/states/EmptyState';
import { partiesOf } from '@/domain/documents/drafts';
import { isInTotal } from '@/domain/documents/roles';
import type { DocumentView } from '@/domain/documents/types';
import { isAgreedQuote, quoteNoun } from '@/domain/documents/winning';
import { moneyFor } from '@/features/documents/view';
import { priceSums } from '@/lib/documents/sums';

import { Account, Schedule } from './AgreementCards';
import { Details } from './Details';
import { ExpectedProfitCard } from './ExpectedProfit';
import { DocumentLinks, rowWithoutAmount } from './LinkedDocuments';
import { SumLines } from './SumLines';
import { useAddCosts } from './useAddCosts';

interface Props {
  view: DocumentView;
}

export function AfterLines({ view }: Props): ReactElement {
  const { document, lines, quote, original } = view;
  const isChange = document.parentQuoteId !== null;
  const addCosts = useAddCosts(view);
  return (
    <Column>
      {lines.length === 0 && (
        <EmptyState
          icon={ListPlus}
          title="Nothing priced yet"
          message={
            isChange
              ? 'Add a line for each thing to add or leave out.'
              : 'Add a line for each part of the work.'
          }
        />
      )}
      {/* Until something is priced, the footer offers it. */}
      {addCosts && lines.some(isInTotal) && <Button look="plain" {...addCosts} />}
      {lines.length > 0 && <Sums view={view} />}
      <ExpectedProfitCard view={view} />
      <Account view={view} />
      <Schedule view={view} />
      <Details view={view} />
      {quote && (
        <DocumentLinks
          title={isChange ? 'Change to' : `From ${quoteNoun(quote)}`}
          documents={[quote]}
          rowOf={rowWithoutAmount}
        />
      )}
      {original && <DocumentLinks title="Replaces" documents={[original]} />}
    </Column>
  );
}

/** What stands between the lines and the headline's total. An accepted quote's figures are before VAT, so there it waits. */
function Sums({ view }: Props): ReactElement | null {
  const { document } = view;
  const money = moneyFor(view);
  const sums = priceSums(view, partiesOf(view).currency, money);
  if (sums.length === 0) return null;
  const rows = <SumLines sums={sums} money={money} />;
  if (!isAgreedQuote(document)) return <Card>{rows}</Card>;
  return (
    <Fold label={`Totals on the ${quoteNoun(document)}`}>
      <Card>
        {rows}
        <SumLine total label="Total" value={money(document.totalMinor)} />
      </Card>
    </Fold>
  );
}
