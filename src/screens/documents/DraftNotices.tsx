import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';

import type { Task } from '@/components/feedback/context';
import { Notice } from '@/components/Notice';
import { whyNotIssue } from '@/domain/documents/allowed';
import { agreementOf } from '@/domain/documents/agreement';
import { hasLinks } from '@/domain/documents/copying';
import { taxHasChangedSinceOriginal } from '@/domain/documents/draftTax';
import { billsMovedWork, whyNotBill } from '@/domain/documents/issuable';
import { billsNewWork } from '@/domain/documents/overlap';
import { isInTotal } from '@/domain/documents/roles';
import { nextScheduled, whyNothingToBill } from '@/domain/documents/stages';
import { isNotVoid } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { useAction, useToday } from '@/features/common/hooks';
import { billAsNewWork } from '@/features/documents/copies';
import { takeTodaysTax } from '@/features/documents/drafts';
import { setStage, stageOn } from '@/features/documents/staging';
import { moneyFor } from '@/features/documents/view';
import { draftWarnings } from '@/lib/documents/draftWarnings';
import type { Navigation } from '@/navigation/types';

import { OverlapNotice } from './OverlapNotice';
import type { EditLine } from './useLineEditor';

/** What the builder should know before a draft goes, since it cannot be changed afterwards. */
export function DraftNotices({
  view,
  onResumeLine,
}: {
  view: DocumentView;
  onResumeLine: EditLine;
}): ReactElement {
  const { document, original, business, client, job, lines } = view;
  const navigation = useNavigation<Navigation>();
  const takeTodays = useAction(takeTodaysTax);
  const money = moneyFor(view);
  const unfinished = document.choices?.unfinishedLine;
  const today = useToday();
  const missing = [business.address === '' && 'address', business.bankDetails === '' && 'bank details']
    .filter(Boolean)
    .join(' and ');

  return (
    <>
      {unfinished && (
        <Notice tone="warning" action={{ label: 'Carry on', onPress: () => onResumeLine(unfinished.id) }}>
          You were part-way through a line. What you typed has been kept.
        </Notice>
      )}
      {lines.some(isInTotal) && <Obstacle view={view} />}
      {billsNewWork(view) && <OverlapNotice view={view} />}
      {document.choices?.copyOf !== undefined && <CopyNotice view={view} />}
      {draftWarnings(view, money, today).map((warning) => (
        <Notice key={warning} tone="warning">
          {warning}
        </Notice>
      ))}
      {original !== null && isNotVoid(original) && (
        <Notice>
          {`Sending this voids ${original.number} and takes its place${
            original.paidMinor > 0 ? `, with the ${money(original.paidMinor)} already paid` : ''
          }.`}
        </Notice>
      )}
      {taxHasChangedSinceOriginal(view) && (
        <Notice action={{ label: "Use today's settings", onPress: () => takeTodays(document.id) }}>
          {`Your tax settings have changed since ${original?.number}. This keeps the ones it had.`}
        </Notice>
      )}
      {document.type === 'invoice' && missing !== '' && (
        <Notice action={{ label: 'Add to profile', onPress: () => navigation.navigate('Profile') }}>
          {`An invoice should show your ${missing}.`}
        </Notice>
      )}
      {document.type === 'invoice' && client.address === '' && job.siteAddress === '' && (
        <Notice
          action={{
            label: 'Add address',
            onPress: () => navigation.navigate('ClientForm', { clientId: client.id }),
          }}
        >
          An invoice should show your client’s address.
        </Notice>
      )}
    </>
  );
}

/** Why it cannot be sent, with the way out where there is just one. */
function Obstacle({ view }: { view: DocumentView }): ReactElement | null {
  const { document, quote } = view;
  const restage = useAction(setStage);
  const billAsNew = useBillAsNew(view);
  const money = moneyFor(view);
  const reason = whyNotIssue(view, money);
  if (reason === null) {
    const shareAfresh = { label: 'Use the agreed split', onPress: () => restage(document.id, stageOn(view)) };
    return billsMovedWork(view) ? (
      <Notice action={shareAfresh}>A change has since moved this work to another rate or kind.</Notice>
    ) : null;
  }
  if (reason !== whyNotBill(view, money)) return <Notice tone="warning">{reason}</Notice>;
  const isSomeLeft = quote?.status === 'accepted' && whyNothingToBill(agreementOf(view)) === null;
  const next = nextScheduled(agreementOf(view));
  const billRest = {
    label: next && !next.isLast ? `Bill ${next.name}` : 'Bill what is left',
    onPress: () => restage(document.id, { kind: next ? 'scheduled' : 'rest' }),
  };
  // A copy's own notice offers to bill it as new work.
  const otherwise = document.choices?.copyOf === undefined ? billAsNew : undefined;
  return (
    <Notice tone="warning" action={isSomeLeft ? billRest : otherwise}>
      {reason}
    </Notice>
  );
}

function useBillAsNew({ document }: DocumentView): { label: string; onPress: Task } {
  const cutLinks = useAction(billAsNewWork);
  return { label: 'Bill as new work', onPress: () => cutLinks(document.id) };
}

function CopyNotice({ view }: { view: DocumentView }): ReactElement {
  const { document, quote } = view;
  const billAsNew = useBillAsNew(view);
  const copied = `This is a copy of ${document.choices?.copyOf}`;
  if (document.type === 'quote')
    return (
      <Notice>{`${copied}, which is accepted. If this is accepted too, the job’s price has both.`}</Notice>
    );
  if (!hasLinks(view)) return <Notice>{`${copied}. Sending it charges the client again.`}</Notice>;
  return (
    <Notice action={billAsNew}>
      {quote
        ? `${copied}, so it bills more of ${quote.number}.`
        : `${copied}, with the same job costs. They are billed only once.`}
    </Notice>
  );
}
