import { useNavigation } from '@react-navigation/native';
import BadgePercent from 'lucide-react-native/icons/badge-percent';
import CalendarRange from 'lucide-react-native/icons/calendar-range';
import EqualApproximately from 'lucide-react-native/icons/equal-approximately';
import EyeOff from 'lucide-react-native/icons/eye-off';
import HardHat from 'lucide-react-native/icons/hard-hat';
import Hash from 'lucide-react-native/icons/hash';
import Heading from 'lucide-react-native/icons/heading';
import Percent from 'lucide-react-native/icons/percent';
import TrendingUp from 'lucide-react-native/icons/trending-up';

import { useFeedback, type MenuItem } from '@/components/feedback/context';
import { taxWord } from '@/domain/common/currency';
import { offersCis, offersPricesWithTax } from '@/domain/documents/draftTax';
import { hasDiscount, isForHomeowner, offersDiscount, offersHidingPrices } from '@/domain/documents/editable';
import type { DocumentView } from '@/domain/documents/types';
import { isMainQuote } from '@/domain/documents/winning';
import { useAction } from '@/features/common/hooks';
import { setClientTax } from '@/features/documents/drafts';
import { setHidesPrices, setIsEstimate, setPricesIncludeTax } from '@/features/documents/pricing';
import type { Navigation } from '@/navigation/types';

type PricingForm = 'HeadingForm' | 'ChangePrices' | `Document${'Discount' | 'Schedule' | 'Reference'}`;

/** The ways of pricing that wait in a draft's dots menu. Once used, each shows on the draft instead. */
export function usePricingMenu(view: DocumentView): MenuItem[] {
  const { document, lines, business } = view;
  const { id: documentId, type, schedule, reference, hidesPrices, pricesIncludeTax } = document;
  const navigation = useNavigation<Navigation>();
  const { toast } = useFeedback();
  const hide = useAction(setHidesPrices);
  const includeTax = useAction(setPricesIncludeTax);
  const callEstimate = useAction(setIsEstimate);
  const setTax = useAction(setClientTax);
  const tax = taxWord(business.currency);
  const form = (route: PricingForm) => () => navigation.navigate(route, { documentId });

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
    type === 'quote' &&
      lines.length > 0 && { label: 'Change all prices', icon: TrendingUp, onPress: form('ChangePrices') },
    isMainQuote(document) &&
      schedule === null && {
        label: 'Add payment schedule',
        icon: CalendarRange,
        onPress: form('DocumentSchedule'),
      },
    isMainQuote(document) &&
      !document.isEstimate && {
        label: 'Call it an estimate',
        icon: EqualApproximately,
        onPress: () => callEstimate(documentId, true),
      },
    offersHidingPrices(view) &&
      !hidesPrices && { label: 'Hide line prices', icon: EyeOff, onPress: hidePrices },
    offersPricesWithTax(document) &&
      !pricesIncludeTax && { label: `Prices include ${tax}`, icon: Percent, onPress: priceWithTax },
    reference === '' && { label: 'Add client’s reference', icon: Hash, onPress: form('DocumentReference') },
    offersCis(view) &&
      isForHomeowner(view) && {
        label: 'Deduct CIS on this one',
        icon: HardHat,
        onPress: () => setTax(documentId, { deductsCis: true }),
      },
  ];
  return items.filter((item) => item !== false);
}
