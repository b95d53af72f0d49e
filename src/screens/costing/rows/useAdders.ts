import { useNavigation } from '@react-navigation/native';
import BrickWall from 'lucide-react-native/icons/brick-wall';
import Camera from 'lucide-react-native/icons/camera';
import FileText from 'lucide-react-native/icons/file-text';
import HardHat from 'lucide-react-native/icons/hard-hat';
import ReceiptText from 'lucide-react-native/icons/receipt-text';
import Van from 'lucide-react-native/icons/van';
import Wallet from 'lucide-react-native/icons/wallet';

import type { MenuItem } from '@/components/feedback/context';
import type { Id } from '@/domain/common/types';
import type { SectionName } from '@/domain/costing/types';
import type { Navigation } from '@/navigation/types';
import { useAddInvoice } from '@/screens/documents/useAddInvoice';

import { useAddQuote } from './useAddQuote';

/** The ways to add to each section of a job. */
export function useAdders(jobId: Id): Record<SectionName, [MenuItem, ...MenuItem[]]> {
  const navigation = useNavigation<Navigation>();
  const addInvoice = useAddInvoice();
  const addQuote = useAddQuote(jobId);

  return {
    labour: [
      {
        label: 'Add labour',
        detail: 'Your time, or someone’s wages',
        icon: HardHat,
        onPress: () => navigation.navigate('LabourForm', { jobId }),
      },
    ],
    materials: [
      {
        label: 'Add material',
        detail: 'From stock, or one item on a receipt',
        icon: BrickWall,
        onPress: () => navigation.navigate('MaterialForm', { jobId }),
      },
    ],
    receipts: [
      {
        label: 'Add receipt',
        detail: 'Bought bricks or anything else? Scan it',
        icon: Camera,
        onPress: () => navigation.navigate('ReceiptCapture', { jobId }),
      },
      {
        label: 'Add expense',
        detail: 'A cost with no receipt to scan',
        icon: Wallet,
        onPress: () => navigation.navigate('ReceiptForm', { jobId }),
      },
    ],
    trips: [{ label: 'Add trip', icon: Van, onPress: () => navigation.navigate('TripForm', { jobId }) }],
    quotes: [{ label: 'Add quote', icon: FileText, onPress: addQuote }],
    invoices: [{ label: 'Add invoice', icon: ReceiptText, onPress: () => addInvoice(jobId) }],
  };
}
