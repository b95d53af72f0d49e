import { useNavigation } from '@react-navigation/native';
import EllipsisVertical from 'lucide-react-native/icons/ellipsis-vertical';
import Pencil from 'lucide-react-native/icons/pencil';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/Button';
import { SectionHeading } from '@/components/Card';
import { useFeedback } from '@/components/feedback/context';
import { Inline } from '@/components/Layout';
import type { Minor } from '@/domain/common/types';
import { isHeading } from '@/domain/documents/roles';
import type { DocumentView, LineItem } from '@/domain/documents/types';
import { useAction } from '@/features/common/hooks';
import { moveSection } from '@/features/documents/lines';
import { moneyFor } from '@/features/documents/view';
import type { Navigation } from '@/navigation/types';
import { space } from '@/theme/metrics';

import type { EditLine } from './useLineEditor';
import { moveItems, useRemoveItem } from './useRowMenu';

interface Props {
  view: DocumentView;
  heading: LineItem;
  amountMinor: Minor;
  onEdit: EditLine;
}

export function HeadingRow(props: Props): ReactElement {
  const { view, heading, amountMinor } = props;
  const words = { title: heading.description, amount: moneyFor(view)(amountMinor) };
  if (view.document.status !== 'draft') return <SectionHeading apart {...words} />;
  return (
    <Inline style={styles.withMenu}>
      <View style={styles.words}>
        <SectionHeading {...words} />
      </View>
      <SectionMenu {...props} />
    </Inline>
  );
}

function SectionMenu({ view, heading, onEdit }: Props): ReactElement {
  const { id: documentId, sourceQuoteId } = view.document;
  const navigation = useNavigation<Navigation>();
  const { showMenu } = useFeedback();
  const move = useAction(moveSection);
  const remove = useRemoveItem(heading);

  function open(): void {
    const headings = view.lines.filter(isHeading);
    const addLine = { label: 'Add line here', icon: Plus, onPress: () => onEdit(undefined, heading.id) };
    const rename = (): void => navigation.navigate('HeadingForm', { documentId, headingId: heading.id });
    showMenu(heading.description, [
      ...(sourceQuoteId === null ? [addLine] : []),
      { label: 'Edit', icon: Pencil, onPress: rename },
      ...moveItems(headings.indexOf(heading), headings.length, (to) => move(documentId, heading.id, to)),
      remove,
    ]);
  }

  return (
    <IconButton
      icon={EllipsisVertical}
      tone="quiet"
      label={`Options for ${heading.description}`}
      onPress={open}
    />
  );
}

// The menu's target is taller than its words, so it gives back the gap below.
const styles = StyleSheet.create({
  withMenu: { gap: 0, marginBottom: -space.sm },
  words: { flex: 1, marginRight: -space.sm, paddingVertical: space.sm },
});
