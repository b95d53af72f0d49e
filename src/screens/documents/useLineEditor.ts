import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';

import { useFeedback, type Question } from '@/components/feedback/context';
import type { Id } from '@/domain/common/types';
import type { DocumentView } from '@/domain/documents/types';
import { useAction } from '@/features/common/hooks';
import { forgetUnfinishedLine } from '@/features/documents/lines';
import type { Navigation } from '@/navigation/types';

/** Opens a line, or with no id a new one, which carries on from any that was left unfinished. */
export type EditLine = (lineId?: Id, headingId?: Id) => Promise<void>;

export const DROP_UNFINISHED_LINE: Question = {
  title: 'Drop the unfinished line?',
  message: 'You were part-way through a line. What you typed there will be lost.',
  yes: 'Drop it',
  danger: true,
};

/** Coming back means that the line was saved or given up, so only a killed app leaves one unfinished. */
export function useLineEditor({ document, lines }: DocumentView): EditLine {
  const documentId = document.id;
  const { ask } = useFeedback();
  const navigation = useNavigation<Navigation>();
  const forget = useAction(forgetUnfinishedLine);
  const editing = useRef(false);

  useEffect(
    () =>
      navigation.addListener('focus', () => {
        if (editing.current) forget(documentId).catch(console.error);
        editing.current = false;
      }),
    [navigation, forget, documentId],
  );

  return async (chosenId, chosenHeadingId) => {
    const { id: unfinishedId, headingId: begunUnder } = document.choices?.unfinishedLine ?? {};
    const lineId = chosenId ?? (lines.some(({ id }) => id === unfinishedId) ? undefined : unfinishedId);
    if (unfinishedId !== undefined && lineId !== unfinishedId && !(await ask(DROP_UNFINISHED_LINE))) return;
    editing.current = true;
    const headingId = chosenHeadingId ?? (lineId === unfinishedId ? begunUnder : undefined);
    navigation.navigate('LineForm', { documentId, lineId, headingId });
  };
}
