import Split from 'lucide-react-native/icons/split';
import type { ReactElement } from 'react';
import { useFieldArray, type Control } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/Button';
import { Card, Group } from '@/components/Card';
import { AmountField } from '@/components/form/NumberField';
import { Row } from '@/components/list/Row';
import { taxWord } from '@/domain/common/currency';
import { useBusiness, useMoney } from '@/features/business/queries';
import type { LinkedMaterial } from '@/features/costing/loaders';
import type { ReceiptForm } from '@/features/receipts/forms';
import { useBlankSplit } from '@/features/receipts/useReceiptForm';
import { useEntryActions } from '@/screens/costing/rows/useEntryActions';
import { JobField } from '@/screens/jobs/JobField';
import { space } from '@/theme/metrics';

interface Props {
  control: Control<ReceiptForm, unknown, unknown>;
  /** The parts that are saved already. */
  linked: readonly LinkedMaterial[];
}

/** Puts parts of a receipt on other jobs. */
export function SplitFields({ control, linked }: Props): ReactElement {
  const { currency } = useBusiness();
  const money = useMoney();
  const { materialActions } = useEntryActions();
  const blankSplit = useBlankSplit();
  const { fields, append, remove } = useFieldArray({ control, name: 'splits', keyName: 'key' });
  return (
    <>
      {linked.length > 0 && (
        <Group>
          {linked.map((material) => (
            <Row
              key={material.id}
              grouped
              title={material.jobName}
              detail={material.description}
              amount={money(material.costMinor)}
              {...materialActions(material)}
            />
          ))}
        </Group>
      )}
      {fields.map(({ key }, at) => {
        const place = at === 0 ? '' : ` ${at + 1}`;
        return (
          <Card key={key} style={styles.split}>
            <AmountField
              control={control}
              name={`splits.${at}.amountMinor`}
              label={`Amount to split off${place}`}
              hint={`As paid, with its ${taxWord(currency)}.`}
              currency={currency}
              autoFocus
            />
            <JobField control={control} name={`splits.${at}.jobId`} label={`Other job${place}`} />
            <Button look="plain" label={`Remove split${place}`} onPress={() => remove(at)} />
          </Card>
        );
      })}
      <Button
        look="tinted"
        icon={Split}
        label={fields.length + linked.length === 0 ? 'Split' : 'Split again'}
        onPress={() => append(blankSplit())}
      />
    </>
  );
}

const styles = StyleSheet.create({ split: { gap: space.md, paddingBottom: space.sm } });
