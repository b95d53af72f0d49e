import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/Button';
import type { MenuItem } from '@/components/feedback/context';
import { Pill } from '@/components/Figures';
import { Column, Inline } from '@/components/Layout';
import { Pair } from '@/components/Pair';
import { HeroAmount, Text } from '@/components/Text';
import { useWindowSize } from '@/components/windowSize';
import { taxWord } from '@/domain/common/currency';
import type { Day, Minor } from '@/domain/common/types';
import { agreementOf, agreementTotals } from '@/domain/documents/agreement';
import { partiesOf } from '@/domain/documents/drafts';
import { balanceOf, daysLate, isOwing, payableBy } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { isAgreedQuote } from '@/domain/documents/winning';
import { closedOn } from '@/domain/settling/events';
import { useToday } from '@/features/common/hooks';
import { moneyFor } from '@/features/documents/view';
import { dotted, formatDay } from '@/lib/common/format';
import { lateness } from '@/lib/documents/labels';
import { Shortcuts } from '@/screens/common/Shortcuts';

import { statusPill } from './documentRow';

// On a narrower screen, an icon would push its button's words onto a second line.
const ROOM_FOR_ICONS = 375;

// Characters. Past this the client and the job take a line each, so that neither hides the other.
const FITS_TWO_LINES = 56;

function timing(view: DocumentView, today: Day): string | null {
  const { document } = view;
  const { status } = document;
  const dueDate = payableBy(document);
  const late = daysLate(document, today);
  if (late > 0) return lateness(late);
  if (isOwing(document)) return dueDate === today ? 'Due today' : `Due ${formatDay(dueDate)}`;
  if (status === 'sent') return `${dueDate < today ? 'Ran out on' : 'Valid until'} ${formatDay(dueDate)}`;
  const closed = closedOn(view);
  return closed && `on ${formatDay(closed)}`;
}

interface LeadingFigure {
  label: string;
  amountMinor: Minor;
  /** The words under it. */
  caption: string;
}

function leadingFigureOf(view: DocumentView): LeadingFigure {
  const { document } = view;
  const { totalMinor, creditedMinor, taxMinor, cisMinor } = document;
  const money = moneyFor(view);
  const tax = taxMinor !== 0 && taxWord(partiesOf(view).currency);
  const cis = cisMinor !== 0 && 'CIS';
  if (isAgreedQuote(document)) {
    const before = [tax, cis].filter(Boolean).join(' and ');
    const amountMinor = agreementTotals(agreementOf(view)).agreedMinor;
    const price = document.isEstimate ? 'estimate' : 'price';
    return {
      label: 'Agreed price',
      amountMinor,
      caption: `agreed ${price}${before && `, before ${before}`}`,
    };
  }
  if (isOwing(document) && balanceOf(document) < totalMinor)
    return {
      label: 'Still owed',
      amountMinor: balanceOf(document),
      caption: `still owed, of ${money(totalMinor)}`,
    };
  if (document.paidMinor === 0 && document.cisKeptMinor > 0 && document.writtenOffMinor === 0)
    return { label: 'Extra CIS', amountMinor: document.cisKeptMinor, caption: 'of extra CIS still stands' };
  if (creditedMinor > 0)
    return {
      label: 'After credits',
      amountMinor: totalMinor - creditedMinor,
      caption: `after ${money(creditedMinor)} credited`,
    };
  // Both are numbered as quotes, so their titles do not say what they are.
  const total = document.isEstimate ? 'estimate' : document.parentQuoteId === null ? 'total' : 'this change';
  const caption = [total, tax && `with ${tax}`, cis && `after ${cis}`].filter(Boolean).join(', ');
  return { label: 'Total', amountMinor: totalMinor, caption };
}

/** Who it is for, its one figure, and where it stands. */
export function Headline({ view, actions }: { view: DocumentView; actions: MenuItem[] }): ReactElement {
  const { document } = view;
  const today = useToday();
  const { client, job } = partiesOf(view);
  const { label, amountMinor, caption } = leadingFigureOf(view);
  const amount = moneyFor(view)(amountMinor);
  const { width, fontScale } = useWindowSize();
  const roomy = width / fontScale >= ROOM_FOR_ICONS;
  const both = dotted(client.name, job.name);
  const when = timing(view, today);

  return (
    <Column>
      <Column gap="xs">
        {both.length * fontScale <= FITS_TWO_LINES ? (
          <Text tone="quiet" centred numberOfLines={2}>
            {both}
          </Text>
        ) : (
          [client.name, job.name].map((name, at) => (
            <Text key={at} tone="quiet" centred numberOfLines={1}>
              {name}
            </Text>
          ))
        )}
        <Column gap="xs" accessible role="group" aria-label={`${label}: ${amount}`}>
          <HeroAmount tone={document.status === 'void' ? 'quiet' : 'text'}>{amount}</HeroAmount>
          <Text variant="small" tone="quiet" centred>
            {caption}
          </Text>
        </Column>
        <Inline style={styles.standing}>
          <Pill {...statusPill(document.status)} />
          {when !== null && (
            <Text variant="label" centred tone={daysLate(document, today) > 0 ? 'danger' : 'quiet'}>
              {when}
            </Text>
          )}
        </Inline>
      </Column>
      {actions.length > 2 ? (
        <Shortcuts items={actions} />
      ) : (
        actions.length > 0 && (
          <Pair>
            {actions.map((action) => (
              <Button key={action.label} {...action} look="tinted" icon={roomy ? action.icon : undefined} />
            ))}
          </Pair>
        )
      )}
    </Column>
  );
}

const styles = StyleSheet.create({ standing: { justifyContent: 'center', flexWrap: 'wrap' } });
