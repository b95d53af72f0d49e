import HardHat from 'lucide-react-native/icons/hard-hat';
import { useDeferredValue, useMemo, useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';

import { Button } from '@/components/Button';
import { SectionHeading } from '@/components/Card';
import { SumLine } from '@/components/Figures';
import { NumberField } from '@/components/form/NumberField';
import { useSubmit } from '@/components/form/useSubmit';
import { List } from '@/components/list/List';
import { Notice } from '@/components/Notice';
import { Screen } from '@/components/Screen';
import { EmptyState } from '@/components/states/EmptyState';
import { Loaded } from '@/components/states/Loaded';
import { Text } from '@/components/Text';
import { taxWord } from '@/domain/common/currency';
import { MAX_LINES } from '@/domain/common/limits';
import { sumOf } from '@/domain/common/money';
import type { Decimal, Id } from '@/domain/common/types';
import { amountsAt } from '@/domain/costing/pricing';
import { useBusiness, useMoney } from '@/features/business/queries';
import { useAction, useRecordId } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { markUpSchema, readMarkUp } from '@/features/costing/forms';
import { billCosts, firstChoice, pullCosts, type CostsToPull } from '@/features/costing/pull';
import { useCostsToBillQuery, useCostsToPullQuery } from '@/features/costing/queries';
import { counted } from '@/lib/common/format';
import type { RouteProps } from '@/navigation/types';

import { CostChoice } from './CostChoice';

const TITLE = 'Job costs';

/** Adds costs to a draft. */
export function PullCostsScreen({ route, navigation }: RouteProps<'PullCosts'>): ReactElement {
  const { documentId } = route.params;
  const pull = useAction(pullCosts);
  async function add(ids: Id[], markUp: Decimal): Promise<void> {
    await pull(documentId, ids, markUp);
    navigation.goBack();
  }
  return (
    <Loaded query={useCostsToPullQuery(documentId)} screenTitle={TITLE}>
      {(offer) => <Chooser loaded={offer} onAdd={add} />}
    </Loaded>
  );
}

/** Starts an invoice from a job's costs. Backing out leaves no draft behind. */
export function BillCostsScreen({ route, navigation }: RouteProps<'BillCosts'>): ReactElement {
  const { jobId } = route.params;
  const id = useRecordId();
  const bill = useAction(billCosts);
  async function add(ids: Id[], markUp: Decimal): Promise<void> {
    await bill({ id, jobId }, ids, markUp);
    navigation.replace('Document', { documentId: id });
  }
  return (
    <Loaded query={useCostsToBillQuery(jobId)} screenTitle={TITLE}>
      {(offer) => <Chooser loaded={offer} onAdd={add} />}
    </Loaded>
  );
}

interface ChooserProps {
  loaded: CostsToPull;
  onAdd: (ids: Id[], markUp: Decimal) => Promise<void>;
}

function Chooser({ loaded, onAdd }: ChooserProps): ReactElement {
  // Kept as it first loaded, so that the list does not empty while the screen slides away.
  const [offer] = useState(loaded);
  const { type, costs, room, addedTax, coveredBy } = offer;
  const money = useMoney();
  const { currency } = useBusiness();
  const [chosen, setChosen] = useState<ReadonlySet<Id>>(() => new Set(firstChoice(offer)));
  const form = useSchemaForm(markUpSchema, { markUp: offer.markUp });
  const reading = readMarkUp(useWatch({ control: form.control, name: 'markUp' }));
  // Deferred, so that typing does not wait for a long list to be priced.
  const markUp = useDeferredValue(reading.ok ? reading.value : null);
  const amounts = useMemo(
    () => (markUp === null ? null : amountsAt(costs, markUp, addedTax)),
    [costs, markUp, addedTax],
  );
  const { submit, problem } = useSubmit(form, (values) => onAdd([...chosen], values.markUp));

  if (costs.length === 0) {
    const message =
      'The job’s chargeable labour, materials, receipts and expenses show here until they are billed.';
    return (
      <Screen title={TITLE}>
        <EmptyState icon={HardHat} title="Nothing to add" message={message} />
      </Screen>
    );
  }

  function toggle(id: Id): void {
    setChosen((before) => {
      const after = new Set(before);
      if (!after.delete(id)) after.add(id);
      return after;
    });
  }

  const header = (
    <>
      {coveredBy !== null && (
        <Notice tone="warning">{`The price agreed in ${coveredBy} may cover these. Tick only what you are charging on top.`}</Notice>
      )}
      <NumberField
        control={form.control}
        name="markUp"
        label="Mark-up"
        hint="Added to each cost. The client sees only the price."
        suffix="%"
        read={readMarkUp}
      />
      {costs.length > room && (
        <Notice tone="warning">
          {`One ${type} holds up to ${MAX_LINES} lines, so this one has room for ${room} more. Put the rest on another.`}
        </Notice>
      )}
      <SectionHeading
        title={`${chosen.size} of ${costs.length} ticked`}
        action={
          <Button
            look="plain"
            label={chosen.size > 0 ? 'Tick none' : 'Tick all'}
            onPress={() =>
              setChosen(new Set(chosen.size > 0 ? [] : costs.slice(0, room).map(({ id }) => id)))
            }
          />
        }
      />
    </>
  );
  const footer = (
    <>
      <SumLine
        total
        label={
          counted(chosen.size, 'line') + (addedTax === '0' ? '' : `, with ${addedTax}% ${taxWord(currency)}`)
        }
        value={amounts === null ? '—' : money(sumOf([...chosen], (id) => amounts.get(id) ?? 0))}
      />
      {problem !== null && (
        <Text variant="small" tone="danger" role="alert" centred>
          {problem}
        </Text>
      )}
      <Button label={`Add to ${type}`} onPress={submit} />
    </>
  );

  return (
    <Screen title={TITLE} scrolls={false} footer={footer}>
      <List
        items={costs}
        keyOf={({ id }) => id}
        header={header}
        render={(cost) => (
          <CostChoice
            cost={cost}
            priceMinor={amounts?.get(cost.id) ?? null}
            chosen={chosen.has(cost.id)}
            onToggle={() => toggle(cost.id)}
          />
        )}
      />
    </Screen>
  );
}
