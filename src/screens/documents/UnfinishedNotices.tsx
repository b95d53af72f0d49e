import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { Notice } from '@/components/Notice';
import type { DocumentView } from '@/domain/documents/types';
import type { Navigation } from '@/navigation/types';

import type { EditLine } from './useLineEditor';

interface Props {
  view: DocumentView;
  onResumeLine: EditLine;
}

/** The way back to whatever was being typed when the app was closed. */
export function UnfinishedNotices({ view: { document }, onResumeLine }: Props): ReactElement {
  const navigation = useNavigation<Navigation>();
  const { unfinishedLine, unfinishedSchedule } = document.choices ?? {};
  const resumeSchedule = (): void => navigation.navigate('DocumentSchedule', { documentId: document.id });
  return (
    <>
      {unfinishedLine && (
        <Notice tone="warning" action={{ label: 'Carry on', onPress: () => onResumeLine(unfinishedLine.id) }}>
          You were part-way through a line. What you typed has been kept.
        </Notice>
      )}
      {unfinishedSchedule && (
        <Notice tone="warning" action={{ label: 'Finish schedule', onPress: resumeSchedule }}>
          You were part-way through the payment schedule. What you typed has been kept.
        </Notice>
      )}
    </>
  );
}
