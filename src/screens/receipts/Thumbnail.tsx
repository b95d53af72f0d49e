import FileText from 'lucide-react-native/icons/file-text';
import ImageOff from 'lucide-react-native/icons/image-off';
import { useState, type ReactElement } from 'react';
import { Image } from 'react-native';

import { TintedIcon } from '@/components/Icon';
import type { StoredPath } from '@/domain/common/types';
import { kindOf } from '@/domain/receipts/files';
import { useFileUri } from '@/features/common/files';
import { radius } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

interface Props {
  /** Undefined while it is looked up, and null when the file is missing. */
  uri: string | null | undefined;
  side?: number;
}

export function Thumbnail({ uri, side = 40 }: Props): ReactElement {
  const styles = useStyles();
  // The address and not a flag, because a list reuses this view for other receipts.
  const [brokenUri, setBrokenUri] = useState<string | null>(null);
  if (uri === null || uri === brokenUri) return <TintedIcon icon={ImageOff} tone="quiet" size={side} />;
  return (
    <Image
      aria-hidden
      source={uri === undefined ? undefined : { uri }}
      // Android then decodes the photo at about this size, not at three megapixels.
      resizeMethod="resize"
      fadeDuration={0}
      onError={() => setBrokenUri(uri ?? null)}
      style={[styles.photo, { width: side, height: side }]}
    />
  );
}

export function PdfThumbnail({ side = 40 }: Pick<Props, 'side'>): ReactElement {
  return <TintedIcon icon={FileText} size={side} />;
}

export function StoredThumbnail({ path }: { path: StoredPath }): ReactElement {
  const isPdf = kindOf(path) === 'pdf';
  const uri = useFileUri(isPdf ? null : path);
  return isPdf ? <PdfThumbnail /> : <Thumbnail uri={uri} />;
}

const useStyles = themedStyles((palette) => ({
  photo: {
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.tint,
  },
}));
