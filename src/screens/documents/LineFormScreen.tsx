import { useNavigation } from '@react-navigation/native';
import { useRef, useState, type ReactElement } from 'react';
import { useFormState } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/Button';
import { optionsFrom } from '@/components/Chips';
import { useFeedback } from '@/components/feedback/context';
import { ChoiceField } from '@/components/form/ChoiceField';
import { FormScreen } from '@/components/form/FormScreen';
import { AmountField, NumberField } from '@/components/form/NumberField';
import { TextField } from '@/components/form/TextField';
import { Inline } from '@/components/Layout';
import { Notice } from '@/components/Notice';
import { Pair } from '@/components/Pair';
import { Text } from '@/components/Text';
import { useWindowSize } from '@/components/windowSize';
import { currencySymbol, taxWord } from '@/domain/common/currency';
import { readQuantity } from '@/domain/common/typed';
import type { Id } from '@/domain/common/types';
import { partiesOf } from '@/domain/documents/drafts';
import { isHeading } from '@/domain/documents/roles';
import type { DocumentView, LineEntry, TypedLine } from '@/domain/documents/types';
import { useAction, useRecordId } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { isBlankLine, lineForm, lineSchema, noLineSchema, withSuggestion } from '@/features/documents/forms';
import { keepUnfinishedLine, saveLine } from '@/features/documents/lines';
import { useAutosave } from '@/features/documents/useAutosave';
import { LINE_KIND_LABELS } from '@/lib/common/labels';

import { LineExtras } from './LineExtras';
import { LineSuggestions } from './LineSuggestions';
import { LineTaxField } from './LineTaxField';
import { LineTotal } from './LineTotal';
import { UnitField } from './UnitField';
import { withDocument, type DocumentProps } from './withDocument';

const KINDS = optionsFrom(LINE_KIND_LABELS);
const NARROWEST_BUTTON = 110;

export const LineFormScreen = withDocument<'LineForm'>('Line', LineForms);

function LineForms({ view, route, navigation }: DocumentProps<'LineForm'>): ReactElement {
  const [added, setAdded] = useState(0);
  return (
    <LineFields
      key={added}
      view={view}
      lineId={added === 0 ? route.params.lineId : undefined}
      headingId={route.params.headingId}
      optional={added > 0}
      onSaved={navigation.goBack}
      onAddAnother={() => setAdded(added + 1)}
    />
  );
}

/** What the form opens with: a line that was being typed, a saved one, or a blank like the last. */
function startOf(
  { document, lines, business }: DocumentView,
  id: Id,
): { typed: TypedLine; resumed: boolean; isNew: boolean } {
  const unfinished = document.choices?.unfinishedLine;
  const saved = lines.find((line) => line.id === id);
  const kind = lines.filter((line) => !isHeading(line)).pop()?.kind ?? 'labour';
  const blank = {
    description: '',
    qty: '1',
    unit: '',
    price: '',
    kind,
    taxable: true,
    taxRate: '',
    takeOff: false,
    optional: false,
  };
  const resumed = unfinished?.id === id;
  const typed = resumed
    ? { ...blank, ...unfinished.typed }
    : saved
      ? lineForm(saved, business.currency)
      : blank;
  return { typed, resumed, isNew: saved === undefined };
}

interface Props {
  view: DocumentView;
  lineId?: Id;
  /** The section that new lines go in, if not the last. */
  headingId?: Id;
  /** It follows "Save and add another", so leaving it blank means that there are no more. */
  optional: boolean;
  onSaved: () => void;
  onAddAnother: () => void;
}

function LineFields({ view, lineId, headingId, optional, onSaved, onAddAnother }: Props): ReactElement {
  const { document } = view;
  const { currency } = view.business;
  const id = useRecordId(lineId);
  const [{ typed, resumed, isNew }] = useState(() => startOf(view, id));
  const form = useSchemaForm<TypedLine, LineEntry | null>(
    (sofar) => (optional && isBlankLine(sofar) ? noLineSchema : lineSchema(currency)),
    typed,
  );
  const { control } = form;
  const { isDirty } = useFormState({ control });
  const { toast } = useFeedback();
  const save = useAction(saveLine);
  const keep = useAction(keepUnfinishedLine);
  const navigation = useNavigation();
  const { fontScale } = useWindowSize();
  const filled = useRef(resumed ? { ...typed, price: '' } : typed);
  const shownIn = partiesOf(view).currency;
  const isQuoted =
    document.sourceQuoteId !== null && view.lines.some((line) => line.id === id && line.role !== 'extra');
  const finished = useRef(false);
  // A pause that ends after Save or Back would store the line as unfinished again.
  const problem = useAutosave(form, async (sofar) => {
    if (!finished.current && navigation.isFocused()) await keep(document.id, id, sofar);
  });

  async function store(entry: LineEntry): Promise<void> {
    finished.current = true;
    try {
      await save(document.id, id, entry, { headingId });
    } catch (error) {
      finished.current = false;
      throw error;
    }
  }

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

  function fillFrom(line: LineEntry): void {
    const suggested = lineForm(line, currency);
    form.reset(withSuggestion(form.getValues(), suggested, filled.current), { keepDefaultValues: true });
    filled.current = suggested;
    form.setFocus('qty');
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
      onSave={finish}
      saveLabel={optional && !isDirty ? 'Done' : 'Save line'}
      unsaved={resumed}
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
        <AmountField
          control={control}
          name="price"
          label={document.pricesIncludeTax ? `Unit price with ${taxWord(shownIn)}` : 'Unit price'}
          currency={currency}
          prefix={currencySymbol(shownIn)}
        />
      </Pair>
      <UnitField control={control} />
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
            hint={document.cisRate === null ? undefined : 'CIS comes off labour only.'}
          />
          {document.vatRegistered && (
            <LineTaxField control={control} documentRate={document.taxRate} currency={shownIn} />
          )}
          <LineExtras form={form} document={document} currency={shownIn} />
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
