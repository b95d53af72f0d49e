import { useNavigation } from '@react-navigation/native';
import { useRef, useState } from 'react';
import type { UseFormReturn } from 'react-hook-form';

import type { Id } from '@/domain/common/types';
import type { DocumentView, FilledField, LineEntry, MarkUps, TypedLine } from '@/domain/documents/types';
import { useAction } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';
import { isBlankLine, lineForm, lineSchema, noLineSchema } from '@/features/documents/forms';
import { keepUnfinishedLine, saveLine } from '@/features/documents/lines';
import { afterEdit, startingLine, withSuggestion } from '@/features/documents/typedLine';
import { useAutosave } from '@/features/documents/useAutosave';

interface Options {
  view: DocumentView;
  id: Id;
  headingId?: Id;
  markUps: MarkUps;
  mayBeBlank: boolean;
}

interface LineForm {
  form: UseFormReturn<TypedLine, unknown, LineEntry | null>;
  /** As things stood when the form opened. */
  opened: { typed: TypedLine; isNew: boolean; isResumed: boolean };
  /** Why what is typed could not be kept. */
  problem: string | null;
  /** Call it when the builder types or taps in a field that the app can also fill. */
  onEdited: (field: FilledField) => void;
  fillFrom: (suggestion: LineEntry) => void;
  store: (entry: LineEntry) => Promise<void>;
}

export function useLineForm({ view, id, headingId, markUps, mayBeBlank }: Options): LineForm {
  const { document, business, lines } = view;
  const setting = { currency: business.currency, markUps };
  const [opened] = useState(() => ({
    typed: startingLine(view, id, setting),
    isNew: !lines.some((line) => line.id === id),
    isResumed: document.choices?.unfinishedLine?.id === id,
  }));
  const form = useSchemaForm<TypedLine, LineEntry | null>(
    (sofar) => (mayBeBlank && isBlankLine(sofar) ? noLineSchema : lineSchema(business.currency, sofar)),
    opened.typed,
  );
  const save = useAction(saveLine);
  const keep = useAction(keepUnfinishedLine);
  const navigation = useNavigation();
  const finished = useRef(false);
  // A pause that ends after Save or Back would store the line as unfinished again.
  const problem = useAutosave(form, async (sofar) => {
    if (!finished.current && navigation.isFocused()) await keep(document.id, id, sofar, headingId);
  });

  function fill(change: (now: TypedLine) => TypedLine): void {
    const now = form.getValues();
    const filled = change(now);
    for (const name of Object.keys(filled) as (keyof TypedLine)[]) {
      if (filled[name] === now[name]) continue;
      form.setValue(name, filled[name], { shouldDirty: true });
      if (form.getFieldState(name).invalid) form.clearErrors(name);
    }
  }

  return {
    form,
    opened,
    problem,
    onEdited: (field) => fill((now) => afterEdit(now, field, setting)),
    fillFrom(suggestion) {
      const line = document.type === 'quote' ? suggestion : { ...suggestion, unitCostMinor: null };
      fill((now) => withSuggestion(now, lineForm(line, business.currency), setting));
      form.setFocus('qty');
    },
    async store(entry) {
      finished.current = true;
      try {
        await save(document.id, id, entry, { headingId });
      } catch (error) {
        finished.current = false;
        throw error;
      }
    },
  };
}
