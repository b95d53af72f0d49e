import { useNavigation } from '@react-navigation/native';
import Banknote from 'lucide-react-native/icons/banknote';
import BellRing from 'lucide-react-native/icons/bell-ring';
import User from 'lucide-react-native/icons/user';

import type { MenuItem } from '@/components/feedback/context';
import { isOwing } from '@/domain/documents/status';
import type { DocumentView } from '@/domain/documents/types';
import { whyNotRemind } from '@/domain/settling/allowed';
import { useAction, useToday } from '@/features/common/hooks';
import { sendReminder } from '@/features/settling/followUps';
import type { Navigation } from '@/navigation/types';

import { usePlacedRemedies } from './useRemedies';

interface InvoiceSteps {
  main?: MenuItem;
  second?: MenuItem;
  menu: MenuItem[];
}

/** What can be done about getting an issued invoice paid. */
export function useInvoiceSteps(view: DocumentView): InvoiceSteps {
  const documentId = view.document.id;
  const navigation = useNavigation<Navigation>();
  const today = useToday();
  const remind = useAction(sendReminder);
  const openClient = {
    label: 'Open the client',
    icon: User,
    onPress: () => navigation.navigate('Client', { clientId: view.document.clientId }, { pop: true }),
  };
  const menu = [...usePlacedRemedies(view).inMenu, openClient];
  if (!isOwing(view.document)) return { menu };
  const reminder = { label: 'Send reminder', icon: BellRing, onPress: () => remind(documentId) };
  return {
    main: {
      label: 'Record payment',
      icon: Banknote,
      onPress: () => navigation.navigate('PaymentForm', { documentId }),
    },
    second: whyNotRemind(view, today) === null ? reminder : undefined,
    menu,
  };
}
