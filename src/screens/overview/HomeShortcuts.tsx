import { useNavigation } from '@react-navigation/native';
import Download from 'lucide-react-native/icons/download';
import Files from 'lucide-react-native/icons/files';
import HardHat from 'lucide-react-native/icons/hard-hat';
import ScanLine from 'lucide-react-native/icons/scan-line';
import type { ReactElement } from 'react';

import type { Home } from '@/features/overview/loaders';
import type { Navigation } from '@/navigation/types';
import { Shortcuts } from '@/screens/common/Shortcuts';

export function HomeShortcuts({ hasJobs, hasRecords, recent }: Home): ReactElement {
  const navigation = useNavigation<Navigation>();
  const addLabour = {
    label: 'Add labour',
    spokenLabel: 'Add labour for today',
    icon: HardHat,
    onPress: () => navigation.navigate('LabourForm'),
  };
  const shortcuts = [
    { label: 'Scan receipt', icon: ScanLine, onPress: () => navigation.navigate('ReceiptCapture') },
    hasJobs && addLabour,
    recent.length > 0 && {
      label: 'Quotes and invoices',
      icon: Files,
      onPress: () => navigation.navigate('Documents'),
    },
    hasRecords && { label: 'Exports', icon: Download, onPress: () => navigation.navigate('Exports') },
  ];
  return <Shortcuts items={shortcuts.filter((shortcut) => shortcut !== false)} />;
}
