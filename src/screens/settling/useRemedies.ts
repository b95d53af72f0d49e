import { useNavigation } from '@react-navigation/native';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import CircleOff from 'lucide-react-native/icons/circle-off';
import FileMinus from 'lucide-react-native/icons/file-minus';
import HandCoins from 'lucide-react-native/icons/hand-coins';
import Landmark from 'lucide-react-native/icons/landmark';

import type { MenuItem } from '@/components/feedback/context';
import type { Glyph } from '@/components/Icon';
import { daysLate, isOwing } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { whyNotCredit } from '@/domain/settling/allowed';
import { remediesFor, type Remedy } from '@/domain/settling/shortfall';
import { useToday } from '@/features/common/hooks';
import { PAY_BACK, REMEDY_LABELS } from '@/lib/settling/labels';
import type { Navigation } from '@/navigation/types';

export const REMEDY_ICONS: Record<Remedy, Glyph> = {
  credit: FileMinus,
  writeOff: CircleOff,
  later: CalendarClock,
  cis: Landmark,
};

/** What suits the invoice, of these. One that is paid can only be credited, which pays money back. */
export function useRemedies(view: DocumentView, only?: readonly Remedy[]): MenuItem[] {
  const { document } = view;
  const navigation = useNavigation<Navigation>();
  const remedies = remediesFor(view, useToday(), document.paidMinor > 0);
  if (whyNotCredit(document) !== null) return [];
  const documentId = document.id;
  return remedies
    .filter((remedy) => (remedy === 'credit' || isOwing(document)) && (only?.includes(remedy) ?? true))
    .map((remedy) => ({
      label: isOwing(document) ? REMEDY_LABELS[remedy] : PAY_BACK,
      icon: REMEDY_ICONS[remedy],
      onPress: () =>
        remedy === 'credit'
          ? navigation.navigate('CreditForm', { documentId })
          : navigation.navigate('Remedy', { documentId, remedy }),
    }));
}

/** Each remedy is offered once: on the page while a part payment leaves the rest in doubt, and otherwise in the menu. */
export function usePlacedRemedies(view: DocumentView): Record<'onPage' | 'inMenu', MenuItem[]> {
  const { document } = view;
  const navigation = useNavigation<Navigation>();
  const remedies = useRemedies(view);
  const isLate = daysLate(document, useToday()) > 0;
  if (!isOwing(document) || document.paidMinor === 0) return { onPage: [], inMenu: remedies };
  const payBack = {
    label: PAY_BACK,
    icon: HandCoins,
    onPress: () => navigation.navigate('CreditForm', { documentId: document.id, paysBack: true }),
  };
  return document.agreedDueDate === null || isLate
    ? { onPage: remedies, inMenu: [payBack] }
    : { onPage: [], inMenu: [...remedies, payBack] };
}
