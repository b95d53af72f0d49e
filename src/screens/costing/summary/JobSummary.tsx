import { useNavigation } from '@react-navigation/native';
import Flag from 'lucide-react-native/icons/flag';
import Info from 'lucide-react-native/icons/info';
import { useState, type ReactElement } from 'react';

import { Button } from '@/components/Button';
import { Group } from '@/components/Card';
import { Column } from '@/components/Layout';
import { Row } from '@/components/list/Row';
import { Text } from '@/components/Text';
import type { JobFigures } from '@/domain/costing/figures';
import type { NextBill } from '@/domain/costing/nextStep';
import { useMoney } from '@/features/business/queries';
import type { JobOverview } from '@/features/costing/loaders';
import type { Navigation } from '@/navigation/types';

import { AsPaidCard } from './AsPaidCard';
import { BudgetCard } from './BudgetCard';
import { FigureTiles } from './FigureTiles';
import { InvoicedHero, MarginHero, ReadyToBillHero, SpentHero } from './JobHero';
import { SpendingCard } from './SpendingCard';
import { HOW_IT_IS_WORKED_OUT, WorkingSheet } from './WorkingSheet';

function LeftToBill({ figures, next }: { figures: JobFigures; next: NextBill }): ReactElement {
  const { progress, leftToBillMinor, agreedMinor, extrasMinor } = figures;
  const { quoteId, draftId, stageName } = next;
  const navigation = useNavigation<Navigation>();
  const money = useMoney();
  // A running job has just said its price.
  const isWholePrice = progress === 'running' && leftToBillMinor === agreedMinor + extrasMinor;
  return (
    <Group>
      <Row
        grouped
        icon={Flag}
        title="Left to bill"
        detail={draftId ? 'An invoice is in draft' : stageName ? `Next stage: ${stageName}` : undefined}
        amount={isWholePrice ? 'All of it' : money(leftToBillMinor)}
        onPress={() =>
          navigation.navigate(draftId ? 'Document' : 'ConvertQuote', { documentId: draftId ?? quoteId })
        }
      />
    </Group>
  );
}

function NoFigures(): ReactElement {
  return (
    <Column gap="xs">
      <Text variant="heading" centred>
        No costs yet
      </Text>
      <Text variant="small" tone="quiet" centred>
        Log your time, and scan the receipt for whatever you buy. Costs, income and margin will show here.
      </Text>
    </Column>
  );
}

/** What is owed, and whether the job is making money. Each figure is said once. */
export function JobSummary({ overview }: { overview: JobOverview }): ReactElement {
  const { job, expected, nextBill, readyToBillMinor } = overview;
  const { figures } = job;
  const { progress, hasCosts, agreedMinor, invoiceTotalsMinor } = figures;
  const [isExplaining, setExplaining] = useState(false);
  const explain = (): void => setExplaining(true);
  if (!hasCosts && agreedMinor === 0 && invoiceTotalsMinor === 0) return <NoFigures />;

  return (
    <Column gap="sm">
      {progress === 'running' && <SpentHero figures={figures} />}
      {readyToBillMinor > 0 && <ReadyToBillHero figures={figures} amountMinor={readyToBillMinor} />}
      {progress === 'billed' && !hasCosts && <InvoicedHero figures={figures} />}
      {progress === 'billed' && hasCosts && (
        <MarginHero figures={figures} expectedMinor={expected?.profitMinor} />
      )}
      <FigureTiles overview={overview} onExplain={explain} />
      {progress === 'running' ? <BudgetCard overview={overview} /> : <SpendingCard figures={figures} />}
      {nextBill && <LeftToBill figures={figures} next={nextBill} />}
      <Button look="plain" icon={Info} label={HOW_IT_IS_WORKED_OUT} onPress={explain} />
      <AsPaidCard figures={figures} />
      <WorkingSheet figures={figures} visible={isExplaining} onDismiss={() => setExplaining(false)} />
    </Column>
  );
}
