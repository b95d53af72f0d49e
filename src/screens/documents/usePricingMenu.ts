import { useNavigation } from '@react-navigation/native';
import BadgePercent from 'lucide-react-native/icons/badge-percent';
import CalendarRange from 'lucide-react-native/icons/calendar-range';
import EyeOff from 'lucide-react-native/icons/eye-off';
import Hash from 'lucide-react-native/icons/hash';
import Heading from 'lucide-react-native/icons/heading';
import Percent from 'lucide-react-native/icons/percent';

import { useFeedback, type MenuItem } from '@/components/feedback/context';
import { taxWord } from '@/domain/common/currency';
import { offersPricesWithTax } from '@/domain/documents/draftTax';
import { hasDiscount, offersDiscount, offersSchedule } from '@/domain/documents/editable';
import type { DocumentView } from '@/domain/documents/types';
import { useAction } from '@/features/common/hooks';
import { setHidesPrices, setPricesIncludeTax } from '@/features/documents/pricing';
import type { Navigation } from '@/navigation/types';

/** The ways of pricing that wait in a draft's dots menu. Once used, each shows under Details instead. */
export function usePricingMenu(view: DocumentView): MenuItem[] {
  const { document, lines, business } = view;
  const { id: documentId, type, schedule, reference, hidesPrices, pricesIncludeTax } = document;
  const navigation = useNavigation<Navigation>();
  const { toast } = useFeedback();
  const hide = useAction(setHidesPrices);
  const includeTax = useAction(setPricesIncludeTax);
  const tax = taxWord(business.currency);
  const form = (route: 'HeadingForm' | 'DocumentDiscount' | 'DocumentSchedule' | 'DocumentReference') => () =>
    navigation.navigate(route, { documentId });

  async function hidePrices(): Promise<void> {
    await hide(documentId, true);
    toast('The PDF leaves out line prices');
  }

  async function priceWithTax(): Promise<void> {
    await includeTax(documentId, true);
    toast(`Prices now include ${tax}`);
  }

  const items: (MenuItem | false)[] = [
    document.sourceQuoteId === null && { label: 'Add heading', icon: Heading, onPress: form('HeadingForm') },
    offersDiscount(document) &&
      lines.length > 0 &&
      !hasDiscount(document) && {
        label: 'Add discount',
        icon: BadgePercent,
        onPress: form('DocumentDiscount'),
      },
    offersSchedule(document) &&
      schedule === null && {
        label: 'Add payment schedule',
        icon: CalendarRange,
        onPress: form('DocumentSchedule'),
      },
    type === 'quote' && !hidesPrices && { label: 'Hide line prices', icon: EyeOff, onPress: hidePrices },
    offersPricesWithTax(document) &&
      !pricesIncludeTax && { label: `Prices include ${tax}`, icon: Percent, onPress: priceWithTax },
    reference === '' && { label: 'Add client’s reference', icon: Hash, onPress: form('DocumentReference') },
  ];
  return items.filter((item) => item !== false);
}
