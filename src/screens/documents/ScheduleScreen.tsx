import Big from 'big.js';
import Plus from 'lucide-react-native/icons/plus';
import X from 'lucide-react-native/icons/x';
import { useEffect, type ReactElement } from 'react';
import { useFieldArray, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { Button, IconButton } from '@/components/Button';
import { Meter, SumLine } from '@/components/Figures';
import { FormScreen } from '@/components/form/FormScreen';
import { NumberField } from '@/components/form/NumberField';
import { TextField } from '@/components/form/TextField';
import { Inline } from '@/components/Layout';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { isCramped, useWindowSize } from '@/components/windowSize';
import { readPercent } from '@/domain/common/typed';
import type { Decimal } from '@/domain/common/types';
import { partiesOf } from '@/domain/documents/drafts';
import { MOST_STAGES, percentScheduled, priceSchedule } from '@/domain/documents/schedule';
import type { DocumentView, ScheduledStage } from '@/domain/documents/types';
import { useAction } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { forgetUnfinishedSchedule, keepUnfinishedSchedule, setSchedule } from '@/features/documents/pricing';
import { scheduleSchema } from '@/features/documents/pricingForms';
import { useAutosave } from '@/features/documents/useAutosave';
import { moneyFor } from '@/features/documents/view';
import { size, space } from '@/theme/metrics';

import { useLeaveAfter } from './useLeaveAfter';
import { withDocument, type DocumentProps } from './withDocument';

const USUAL: ScheduledStage[] = [
  { name: 'Deposit', percent: '25' },
  { name: 'On completion', percent: '75' },
];

export const ScheduleScreen = withDocument<'DocumentSchedule'>('Payment schedule', ScheduleFields);

/** A share that cannot be read yet counts as nothing. */
function asRead(stages: readonly ScheduledStage[]): ScheduledStage[] {
  return stages.map(({ name, percent }) => {
    const reading = readPercent(percent);
    return { name, percent: reading.ok ? reading.value : '0' };
  });
}

const percentTyped = (stages: readonly ScheduledStage[]): Decimal => percentScheduled(asRead(stages));

/** What the client would pay at each stage, once there is a price and the shares add up. */
function amountsFor(view: DocumentView, stages: readonly ScheduledStage[]): string[] {
  const { document, lines } = view;
  if (document.totalMinor <= 0 || percentTyped(stages) !== '100') return [];
  const priced = priceSchedule({ ...document, schedule: asRead(stages) }, lines, partiesOf(view).currency);
  return priced.map(({ totalMinor }) => `They pay ${moneyFor(view)(totalMinor)}`);
}

function ScheduleFields({ view, navigation }: DocumentProps<'DocumentSchedule'>): ReactElement {
  const { document } = view;
  const unfinished = document.choices?.unfinishedSchedule;
  const form = useSchemaForm(scheduleSchema, { stages: unfinished ?? document.schedule ?? USUAL });
  const { control } = form;
  const { fields, insert, remove } = useFieldArray({ control, name: 'stages' });
  const save = useAction(setSchedule);
  const { leaveAfter, gone } = useLeaveAfter();
  const typed = useWatch({ control, name: 'stages' });
  const amounts = amountsFor(view, typed);

  const keep = useAction(keepUnfinishedSchedule);
  const forget = useAction(forgetUnfinishedSchedule);
  const problem = useAutosave(form, async ({ stages }) => {
    if (navigation.isFocused()) await keep(document.id, stages);
  });
  // Leaving means that it was saved or given up, so only a killed app leaves it unfinished.
  useEffect(
    () => () => {
      if (!navigation.isFocused()) forget(document.id).catch(console.error);
    },
    [navigation, forget, document.id],
  );

  /** The last stage is what the others leave. */
  function balanceLast(): void {
    const stages = form.getValues('stages');
    const rest = new Big(100).minus(percentTyped(stages.slice(0, -1)));
    form.setValue(`stages.${stages.length - 1}.percent`, rest.gt(0) ? rest.toFixed() : '0');
  }

  function removeStage(at: number): void {
    remove(at);
    balanceLast();
  }

  const room = useWindowSize();
  const cramped = isCramped(room);

  return (
    <FormScreen
      title="Payment schedule"
      form={form}
      onSave={({ stages }) => leaveAfter(save(document.id, stages))}
      saveLabel="Save schedule"
      gone={gone}
      unsaved={unfinished !== undefined}
      summary={<Scheduled sum={percentTyped(typed)} />}
    >
      {problem !== null && <Notice tone="danger">{problem}</Notice>}
      <Text tone="quiet">The last stage takes what the others leave.</Text>
      {fields.map((field, at) => (
        <Inline key={field.id} style={styles.stage}>
          <View style={[styles.name, cramped && styles.wholeLine]}>
            <TextField
              control={control}
              name={`stages.${at}.name`}
              label={`Stage ${at + 1}`}
              placeholder="Such as Roof on"
              hint={amounts[at]}
            />
          </View>
          <View style={cramped ? styles.name : styles.percent}>
            <NumberField
              control={control}
              name={`stages.${at}.percent`}
              label={`Share ${at + 1}`}
              suffix="%"
              read={readPercent}
              onTyped={at < fields.length - 1 ? balanceLast : undefined}
            />
          </View>
          {fields.length > 2 && (
            <View style={[styles.remove, { marginTop: space.lg * room.fontScale }]}>
              <IconButton
                icon={X}
                tone="quiet"
                label={`Remove stage ${at + 1}`}
                onPress={() => removeStage(at)}
              />
            </View>
          )}
        </Inline>
      ))}
      {fields.length < MOST_STAGES && (
        <Button
          look="tinted"
          icon={Plus}
          label="Add a stage"
          onPress={() => insert(fields.length - 1, { name: '', percent: '' })}
        />
      )}
      {document.schedule !== null && (
        <Button look="plain" label="Remove schedule" onPress={() => leaveAfter(save(document.id, null))} />
      )}
    </FormScreen>
  );
}

function Scheduled({ sum }: { sum: Decimal }): ReactElement {
  const tone = sum === '100' ? 'primary' : 'warning';
  return (
    <>
      <SumLine label="All stages" value={`${sum}%`} tone={tone} />
      <Meter label="Share of the price scheduled" share={Number(sum) / 100} tone={tone} />
    </>
  );
}

const styles = StyleSheet.create({
  stage: { alignItems: 'flex-start', flexWrap: 'wrap' },
  name: { flex: 1, minWidth: 0 },
  wholeLine: { minWidth: '100%' },
  percent: { width: 2 * size.touch },
  remove: { marginHorizontal: -space.sm },
});
