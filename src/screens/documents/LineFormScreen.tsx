import { useState, type ReactElement } from 'react';
import { useFormState } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/Button';
import { optionsFrom } from '@/components/Chips';
import { useFeedback } from '@/components/feedback/context';
import { ChoiceField } from '@/components/form/ChoiceField';
import { FormScreen } from '@/components/form/FormScreen';
import { NumberField } from '@/components/form/NumberField';
import { TextField } from '@/components/form/TextField';
import { Inline } from '@/components/Layout';
import { Notice } from '@/components/Notice';
import { Pair } from '@/components/Pair';
import { Loaded } from '@/components/states/Loaded';
import { Text } from '@/components/Text';
import { useWindowSize } from '@/components/windowSize';
import { readQuantity } from '@/domain/common/typed';
import type { Id } from '@/domain/common/types';
import { partiesOf } from '@/domain/documents/drafts';
import { isHeading } from '@/domain/documents/roles';
import type { DocumentView, LineEntry } from '@/domain/documents/types';
import { useRecordId } from '@/features/common/hooks';
import type { CostHabits } from '@/features/documents/lineCosts';
import { useCostHabitsQuery } from '@/features/documents/pricingQueries';
import { LINE_KIND_LABELS } from '@/lib/common/labels';
import { useClosingSave } from '@/screens/common/useClosingSave';

import { CostField, MarkUpField, PriceField } from './LineCostFields';
import { LineExtras } from './LineExtras';
import { LineSuggestions } from './LineSuggestions';
import { LineTaxField } from './LineTaxField';
import { LineTotal } from './LineTotal';
import { UnitField } from './UnitField';
import { useLineForm } from './useLineForm';
import { withDocument, type DocumentProps } from './withDocument';

const KINDS = optionsFrom(LINE_KIND_LABELS);
const NARROWEST_BUTTON = 110;

export const LineFormScreen = withDocument<'LineForm'>('Line', LineForms);

function LineForms({ view, route, navigation }: DocumentProps<'LineForm'>): ReactElement {
  const [added, setAdded] = useState(0);
  return (
    <Loaded query={useCostHabitsQuery()} screenTitle="Line">
      {(habits) => (
        <LineFields
          key={added}
          view={view}
          habits={habits}
          lineId={added === 0 ? route.params.lineId : undefined}
          headingId={route.params.headingId}
          optional={added > 0}
          onSaved={navigation.goBack}
          onAddAnother={() => setAdded(added + 1)}
        />
      )}
    </Loaded>
  );
}

interface Props {
  view: DocumentView;
  habits: CostHabits;
  lineId?: Id;
  /** The section that new lines go in, if not the last. */
  headingId?: Id;
  /** It follows "Save and add another", so leaving it blank means that there are no more. */
  optional: boolean;
  onSaved: () => void;
  onAddAnother: () => void;
}

function LineFields({
  view,
  habits,
  lineId,
  headingId,
  optional,
  onSaved,
  onAddAnother,
}: Props): ReactElement {
  const { document } = view;
  const id = useRecordId(lineId);
  const { form, opened, problem, onEdited, fillFrom, store } = useLineForm({
    view,
    id,
    headingId,
    markUps: habits.markUps,
    mayBeBlank: optional,
  });
  const { control } = form;
  const { isNew } = opened;
  const { isDirty } = useFormState({ control });
  const { toast } = useFeedback();
  const closing = useClosingSave();
  const { fontScale } = useWindowSize();
  const shownIn = partiesOf(view).currency;
  const isQuoted =
    document.sourceQuoteId !== null && view.lines.some((line) => line.id === id && line.role !== 'extra');
  const takesCost = document.type === 'quote';
  // Settled as the form opens, so that no field moves while it is in use.
  const [showsCost] = useState(takesCost && (habits.showsCost || opened.typed.cost !== ''));
  const priced = { control, view, onEdited };
  const waitingCost = (
    <Pair>
      <CostField {...priced} />
      <MarkUpField {...priced} />
    </Pair>
  );

  async function finish(entry: LineEntry | null): Promise<void> {
    if (entry !== null) await store(entry);
    onSaved();
  }

  async function addAnother(entry: LineEntry | null): Promise<void> {
    if (entry === null) return form.setFocus('description');
    await store(entry);
    toast(`Line ${view.lines.filter((line) => !isHeading(line)).length + 1} added`);
    onAddAnother();
  }

  const summary = (
    <Inline style={styles.summary}>
      <LineTotal control={control} view={view} />
      {isNew && (
        <View style={[styles.another, { flexBasis: NARROWEST_BUTTON * fontScale }]}>
          <Button look="plain" label="Save and add another" onPress={() => form.handleSubmit(addAnother)()} />
        </View>
      )}
    </Inline>
  );
  return (
    <FormScreen
      title={!isNew ? 'Edit line' : document.sourceQuoteId === null ? 'New line' : 'New extra'}
      form={form}
      onSave={(entry) => closing(() => finish(entry))}
      saveLabel={optional && !isDirty ? 'Done' : 'Save line'}
      unsaved={opened.isResumed}
      summary={summary}
    >
      {problem !== null && <Notice tone="danger">{problem}</Notice>}
      <TextField
        control={control}
        name="description"
        label="Description"
        placeholder="Such as Lay patio"
        multiline
        autoFocus={isNew}
      />
      {isNew && <LineSuggestions document={document} control={control} onChoose={fillFrom} />}
      <Pair>
        <NumberField control={control} name="qty" label="Quantity" read={readQuantity} />
        {showsCost ? <CostField {...priced} /> : <PriceField {...priced} />}
      </Pair>
      {showsCost && (
        <Pair>
          <MarkUpField {...priced} />
          <PriceField {...priced} />
        </Pair>
      )}
      <UnitField control={control} onEdited={() => onEdited('unit')} />
      {isQuoted ? (
        <Text variant="small" tone="quiet">
          This line is from {view.quote?.number}, so it keeps its kind and rate.
        </Text>
      ) : (
        <>
          <ChoiceField
            control={control}
            name="kind"
            label="Kind"
            options={KINDS}
            onChosen={() => onEdited('kind')}
            hint={document.cisRate === null ? undefined : 'CIS comes off labour only.'}
          />
          {document.vatRegistered && (
            <LineTaxField control={control} documentRate={document.taxRate} currency={shownIn} />
          )}
          <LineExtras
            form={form}
            document={document}
            currency={shownIn}
            costFields={takesCost && !showsCost ? waitingCost : undefined}
          />
        </>
      )}
    </FormScreen>
  );
}

// The button gives way, so that the total never breaks in two.
const styles = StyleSheet.create({
  summary: { flexWrap: 'wrap', rowGap: 0 },
  another: { flexGrow: 1, alignItems: 'flex-end' },
});
