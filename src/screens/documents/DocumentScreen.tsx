import { useNavigation } from '@react-navigation/native';
import EllipsisVertical from 'lucide-react-native/icons/ellipsis-vertical';
import { useEffect, useMemo, useState, type ReactElement } from 'react';

import { Button, IconButton } from '@/components/Button';
import { SectionHeading } from '@/components/Card';
import { useFeedback } from '@/components/feedback/context';
import { SumLine } from '@/components/Figures';
import { List } from '@/components/list/List';
import { Pair } from '@/components/Pair';
import { Screen } from '@/components/Screen';
import { isCramped, useWindowSize } from '@/components/windowSize';
import { isUntouched } from '@/domain/documents/drafts';
import { isInTotal } from '@/domain/documents/roles';
import type { DocumentView } from '@/domain/documents/types';
import { isAgreedQuote } from '@/domain/documents/winning';
import { useAction } from '@/features/common/hooks';
import { discardIfUntouched } from '@/features/documents/drafts';
import type { ReviewedView } from '@/features/documents/review';
import { moneyFor } from '@/features/documents/view';
import { counted } from '@/lib/common/format';
import { documentName } from '@/lib/documents/labels';
import type { Navigation } from '@/navigation/types';
import { InvoiceHistory } from '@/screens/settling/InvoiceHistory';
import { useChasing } from '@/screens/settling/useChasing';

import { AfterLines } from './AfterLines';
import { Findings } from './Findings';
import { HeadingRow } from './HeadingRow';
import { Headline } from './Headline';
import { listItemsOf, type ListItem } from './listItems';
import { LineRow, StageRow } from './LineRow';
import { LinkedDocuments } from './LinkedDocuments';
import { UnfinishedNotices } from './UnfinishedNotices';
import { useFixes } from './useFixes';
import { useLineEditor } from './useLineEditor';
import { useSteps } from './useSteps';
import { withDocument } from './withDocument';

// With more lines than this, the total at the top scrolls away while the builder works.
const FEW_LINES = 3;

// An accepted quote is opened to bill it, so more lines than this wait until they are asked for.
const MOST_AGREED_LINES_SHOWN = 3;

export const DocumentScreen = withDocument<'Document'>('Document', DocumentPage);

function DocumentPage({ view }: { view: ReviewedView }): ReactElement {
  const { document, lines } = view;
  const { showMenu } = useFeedback();
  const editLine = useLineEditor(view);
  const { main, second, quick, menu } = useSteps(view, editLine);
  const fix = useFixes(view);
  const chasing = useChasing(view);
  const allItems = useMemo(() => listItemsOf(lines), [lines]);
  const lineCount = allItems.filter(({ kind }) => kind === 'line').length;
  const [wantsLines, setWantsLines] = useState(false);
  const foldsLines = isAgreedQuote(document) && lineCount > MOST_AGREED_LINES_SHOWN && !wantsLines;
  const items = foldsLines ? listItemsOf([]) : allItems;
  const hasRoom = !isCramped(useWindowSize());
  const name = documentName(document);
  useDiscardIfUntouched(view);

  // Keyed, so that a new step is a new button, which the second half of a double tap cannot press.
  const footer = main && (
    <>
      {lines.some(isInTotal) && <Findings review={view.review} onFix={fix} />}
      {document.status === 'draft' && lineCount > FEW_LINES && hasRoom && (
        <SumLine total label="Total" value={moneyFor(view)(document.totalMinor)} />
      )}
      <Pair>
        {second && <Button key={second.label} look="tinted" label={second.label} onPress={second.onPress} />}
        <Button key={main.label} {...main} icon={second ? undefined : main.icon} />
      </Pair>
    </>
  );
  const header = (
    <>
      <Headline view={view} actions={[...quick, ...chasing]} />
      <UnfinishedNotices view={view} onResumeLine={editLine} />
      <InvoiceHistory view={view} />
      <LinkedDocuments view={view} />
      {foldsLines && (
        <Button look="tinted" label={`Show the ${lineCount} lines`} onPress={() => setWantsLines(true)} />
      )}
      {items[0]?.kind === 'stage' && <SectionHeading title="Stage" />}
      {items[0]?.kind === 'line' && <SectionHeading title={counted(lineCount, 'line')} />}
    </>
  );

  function render(item: ListItem): ReactElement {
    switch (item.kind) {
      case 'line':
        return <LineRow view={view} line={item.line} onEdit={editLine} />;
      case 'heading':
        return (
          <HeadingRow view={view} heading={item.line} amountMinor={item.amountMinor} onEdit={editLine} />
        );
      case 'stage':
        return <StageRow view={view} lines={item.lines} />;
      case 'extras':
        return (
          <SectionHeading
            apart
            title="Extras"
            amount={item.count > 1 ? moneyFor(view)(item.amountMinor) : undefined}
          />
        );
      case 'after':
        return <AfterLines view={view} />;
    }
  }

  return (
    <Screen
      title={name}
      scrolls={false}
      actions={
        <IconButton icon={EllipsisVertical} label="More actions" onPress={() => showMenu(name, menu)} />
      }
      footer={footer}
    >
      <List
        items={items}
        keyOf={(item) => item.key}
        kindOf={(item) => item.kind}
        header={header}
        render={render}
      />
    </Screen>
  );
}

/** A draft that was opened by mistake leaves nothing in the lists. */
function useDiscardIfUntouched(view: DocumentView): void {
  const navigation = useNavigation<Navigation>();
  const discard = useAction(discardIfUntouched);
  const untouchedId = isUntouched(view) ? view.document.id : null;
  useEffect(() => {
    if (untouchedId === null) return;
    return navigation.addListener('beforeRemove', () => void discard(untouchedId).catch(console.error));
  }, [navigation, discard, untouchedId]);
}
