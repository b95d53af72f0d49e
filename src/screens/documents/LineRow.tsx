import { useNavigation } from '@react-navigation/native';
import Heading from 'lucide-react-native/icons/heading';
import Pencil from 'lucide-react-native/icons/pencil';
import type { ReactElement } from 'react';

import { useFeedback, type MenuItem } from '@/components/feedback/context';
import { Row, type RowProps } from '@/components/list/Row';
import { whyNotEdit } from '@/domain/documents/allowed';
import { partiesOf } from '@/domain/documents/drafts';
import { amountOf, rateOf } from '@/domain/documents/parts';
import { hasCost } from '@/domain/documents/profit';
import { isOption } from '@/domain/documents/roles';
import type { DocumentView, LineItem } from '@/domain/documents/types';
import { useAction } from '@/features/common/hooks';
import { moveLine } from '@/features/documents/lines';
import { moneyFor } from '@/features/documents/view';
import { dotted } from '@/lib/common/format';
import { LINE_KIND_LABELS } from '@/lib/common/labels';
import { lineSum, taxNote } from '@/lib/documents/labels';
import type { Navigation } from '@/navigation/types';

import type { EditLine } from './useLineEditor';
import { moveItems, useRemoveItem } from './useRowMenu';

interface Props {
  view: DocumentView;
  line: LineItem;
  onEdit: EditLine;
}

// A row has room for about this much, on the narrowest phone with the largest text.
const SHORT_DESCRIPTION = 30;

function optionPill({ document }: DocumentView, line: LineItem): RowProps['pill'] {
  if (document.status !== 'accepted') return { label: 'Option' };
  return line.role === 'takenOption' ? { label: 'Option taken', tone: 'primary' } : { label: 'Not taken' };
}

function lineRow(view: DocumentView, line: LineItem): RowProps {
  const { type, status, vatRegistered, taxRate } = view.document;
  const money = moneyFor(view);
  const rate = rateOf(line, taxRate);
  const ownRate = vatRegistered && rate !== taxRate && taxNote(rate, partiesOf(view).currency);
  const lacksCost = type === 'quote' && status === 'draft' && !hasCost(line) && view.lines.some(hasCost);
  return {
    title: line.description,
    detail: dotted(lineSum(line, money), LINE_KIND_LABELS[line.kind], ownRate, lacksCost && 'No cost yet'),
    amount: money(line.amountMinor),
    ...(isOption(line) && { amountTone: 'quiet', pill: optionPill(view, line) }),
  };
}

/** A row cuts a long description short, so a tap opens all of it. */
function IssuedRow(row: RowProps): ReactElement {
  const { ask } = useFeedback();
  const { title, detail, amount = '' } = row;
  const mayBeCut = title.length > SHORT_DESCRIPTION || title.includes('\n');
  const readAll = (): Promise<unknown> =>
    ask({ title: amount, message: [title, detail].filter(Boolean).join('\n\n'), yes: 'Close', no: null });
  return <Row {...row} onPress={mayBeCut ? readAll : undefined} />;
}

export function LineRow(props: Props): ReactElement {
  const { view, line } = props;
  return whyNotEdit(view.document) === null ? (
    <DraftRow {...props} />
  ) : (
    <IssuedRow {...lineRow(view, line)} />
  );
}

function DraftRow({ view, line, onEdit }: Props): ReactElement {
  const { id: documentId, sourceQuoteId } = view.document;
  const navigation = useNavigation<Navigation>();
  const move = useAction(moveLine);
  const remove = useRemoveItem(line);
  // A quote's lines stay above the extras on its invoice.
  const peers = view.lines.filter(({ role }) => (role === 'extra') === (line.role === 'extra'));
  const moveTo = (to: number): Promise<void> =>
    move(documentId, line.id, view.lines.indexOf(peers[to] ?? line));
  const edit = (): Promise<void> => onEdit(line.id);
  const addHeading = {
    label: 'Heading above',
    icon: Heading,
    onPress: () => navigation.navigate('HeadingForm', { documentId, aboveId: line.id }),
  };
  const actions: MenuItem[] = [
    { label: 'Edit', icon: Pencil, onPress: edit },
    ...moveItems(peers.indexOf(line), peers.length, moveTo),
    ...(sourceQuoteId === null ? [addHeading] : []),
    remove,
  ];
  return <Row {...lineRow(view, line)} onPress={edit} actions={actions} />;
}

/** A stage's lines, one for each rate and kind, as the one line that the builder named. */
export function StageRow({ view, lines }: { view: DocumentView; lines: LineItem[] }): ReactElement {
  const { document, quote } = view;
  const navigation = useNavigation<Navigation>();
  const row = {
    title: lines[0]?.description ?? '',
    detail: `Part of ${quote?.number}`,
    amount: moneyFor(view)(amountOf(lines)),
  };
  if (whyNotEdit(document) !== null) return <IssuedRow {...row} />;
  const edit = (): void => navigation.navigate('ConvertQuote', { documentId: document.id });
  return <Row {...row} onPress={edit} actions={[{ label: 'Edit', icon: Pencil, onPress: edit }]} />;
}
