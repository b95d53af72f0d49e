import Camera from 'lucide-react-native/icons/camera';
import FileText from 'lucide-react-native/icons/file-text';
import Images from 'lucide-react-native/icons/images';
import Keyboard from 'lucide-react-native/icons/keyboard';
import { useState, type ReactElement } from 'react';

import { Button } from '@/components/Button';
import { Column } from '@/components/Layout';
import { Screen } from '@/components/Screen';
import { Text } from '@/components/Text';
import { useAction, useReadAgain } from '@/features/common/hooks';
import { getFiles, type FileSource } from '@/features/receipts/capture';
import { useCameraDeniedQuery } from '@/features/receipts/queries';
import type { RouteProps } from '@/navigation/types';
import { Shortcuts } from '@/screens/common/Shortcuts';

import { CameraOff } from './CameraOff';
import { Viewfinder } from './Viewfinder';

export function ReceiptCaptureScreen({ route, navigation }: RouteProps<'ReceiptCapture'>): ReactElement {
  const jobId = route.params?.jobId;
  const get = useAction(getFiles);
  const readAgain = useReadAgain();
  const { data: turnedOff = false } = useCameraDeniedQuery();
  // Android asks again after a first refusal, so Take photo stays until the camera is turned off for good.
  const [refused, setRefused] = useState(false);

  async function capture(source: FileSource): Promise<void> {
    const { denied, files } = await get(source, 'several', { jobId });
    if (files.length > 0) return navigation.replace('ReceiptForm', { jobId, files });
    if (source === 'camera') setRefused(denied);
    readAgain();
  }

  const camera = { label: 'Take photo', icon: Camera, onPress: () => capture('camera') };
  const library = { label: 'Choose from library', icon: Images, onPress: () => capture('library') };
  const others = [
    { label: 'Choose a file', icon: FileText, onPress: () => capture('files') },
    { label: 'Type it in', icon: Keyboard, onPress: () => navigation.replace('ReceiptForm', { jobId }) },
  ];
  const footer = (
    <>
      <Shortcuts items={turnedOff ? others : [library, ...others]} />
      <Button {...(turnedOff ? library : camera)} />
    </>
  );
  return (
    <Screen title="Add a receipt" footer={footer}>
      {(turnedOff || refused) && <CameraOff />}
      <Viewfinder />
      <Column gap="xs">
        <Text variant="heading" centred>
          {turnedOff ? 'Choose one, or several at once' : 'Lay it flat and fill the frame'}
        </Text>
        <Text tone="quiet" centred>
          Photos and PDF invoices are read on this phone. No signal needed.
        </Text>
      </Column>
    </Screen>
  );
}
