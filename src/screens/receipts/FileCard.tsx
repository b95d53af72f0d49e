import { useNavigation } from '@react-navigation/native';
import Camera from 'lucide-react-native/icons/camera';
import FileText from 'lucide-react-native/icons/file-text';
import Images from 'lucide-react-native/icons/images';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import { useState, type ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { Button, IconButton } from '@/components/Button';
import { Card } from '@/components/Card';
import { useFeedback } from '@/components/feedback/context';
import { Inline } from '@/components/Layout';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { isCramped, useWindowSize } from '@/components/windowSize';
import type { StoredPath } from '@/domain/common/types';
import { kindOf, type ChosenFile } from '@/domain/receipts/files';
import { useFileUri } from '@/features/common/files';
import { useAction } from '@/features/common/hooks';
import { getFiles, showPdf, type FileSource } from '@/features/receipts/capture';
import type { ReceiptFormOpening } from '@/features/receipts/forms';
import type { Scan } from '@/features/receipts/useScan';
import { FILE_NOUNS } from '@/lib/receipts/names';
import type { Navigation } from '@/navigation/types';
import { usePalette } from '@/theme/usePalette';

import { CameraOff } from './CameraOff';
import { savedStatus, scanStatus } from './fileStatus';
import { PdfThumbnail, Thumbnail } from './Thumbnail';

const PHOTO_SIDE = 80;
const PDF_SIDE = 56;

interface Props {
  scan: Scan | null;
  savedPath: StoredPath | null;
  onFile: (file: ChosenFile) => void;
  onTurn: (uri: string) => void;
  /** How to open this form again if the app is killed behind the camera. */
  resume: () => ReceiptFormOpening;
}

/** A form's photo or PDF and how its reading is going, or the way to add one. */
export function FileCard({ scan, savedPath, onFile, onTurn, resume }: Props): ReactElement {
  const navigation = useNavigation<Navigation>();
  const { showMenu } = useFeedback();
  const { primary } = usePalette();
  const cramped = isCramped(useWindowSize());
  const get = useAction(getFiles);
  const openPdf = useAction(showPdf);
  const savedUri = useFileUri(savedPath);
  const [cameraOff, setCameraOff] = useState(false);

  async function capture(source: FileSource): Promise<void> {
    const { denied, files } = await get(source, 'one', resume());
    setCameraOff(denied);
    if (files[0]) onFile(files[0]);
  }

  const kind = scan?.kind ?? (savedPath === null ? null : kindOf(savedPath));
  const label = kind === null ? 'Add a photo or PDF' : `Replace ${FILE_NOUNS[kind]}`;
  const chooseSource = (): void =>
    showMenu(label, [
      { label: 'Take photo', icon: Camera, onPress: () => capture('camera') },
      { label: 'Choose from library', icon: Images, onPress: () => capture('library') },
      { label: 'Choose a file', icon: FileText, onPress: () => capture('files') },
    ]);
  const notice = cameraOff && <CameraOff />;
  if (kind === null) {
    return (
      <>
        <Button look="tinted" icon={Camera} label={label} onPress={chooseSource} />
        {notice}
      </>
    );
  }

  const newUri = scan?.stage === 'unusable' ? null : scan?.uri;
  const uri = scan === null ? savedUri : newUri;
  const { title, message, tone } = scan ? scanStatus(scan) : savedStatus(kind, savedUri === null);
  const thumbnail =
    kind === 'pdf' ? <PdfThumbnail side={PDF_SIDE} /> : <Thumbnail uri={uri} side={PHOTO_SIDE} />;
  const view = (shown: string): Promise<void> | void =>
    kind === 'pdf' ? openPdf(shown) : navigation.navigate('ReceiptPhoto', { uri: shown });
  const words = (
    <View style={cramped ? styles.wordsBelow : styles.words}>
      <Inline>
        {scan?.stage === 'reading' && <ActivityIndicator aria-hidden color={primary} />}
        <Text variant="strong" tone={tone} role="status" aria-live="polite" style={styles.title}>
          {title}
        </Text>
      </Inline>
      <Text variant="small" tone="quiet">
        {message}
      </Text>
      {scan?.name !== undefined && (
        <Text variant="small" tone="quiet" numberOfLines={1}>
          {scan.name}
        </Text>
      )}
    </View>
  );

  return (
    <>
      <Card style={[styles.card, cramped && styles.wraps]}>
        {uri ? (
          <Tappable aria-label={`View ${FILE_NOUNS[kind]}`} onPress={() => view(uri)}>
            {thumbnail}
          </Tappable>
        ) : (
          thumbnail
        )}
        {!cramped && words}
        <View style={styles.buttons}>
          <IconButton icon={Camera} tone="primary" label={label} onPress={chooseSource} />
          {kind === 'photo' && typeof uri === 'string' && (
            <IconButton icon={RotateCw} tone="primary" label="Turn photo" onPress={() => onTurn(uri)} />
          )}
        </View>
        {cramped && words}
      </Card>
      {notice}
    </>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center', gap: 12, padding: 12, paddingRight: 0 },
  wraps: { flexWrap: 'wrap', justifyContent: 'space-between' },
  words: { flex: 1 },
  wordsBelow: { width: '100%', paddingRight: 12 },
  // Two buttons are taller than the photo.
  buttons: { marginVertical: -8 },
  title: { flexShrink: 1 },
});
