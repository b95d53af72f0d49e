import type { ReactElement } from 'react';

import { Fold } from '@/components/Fold';
import { Column } from '@/components/Layout';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import type { NamedPicture } from '@/domain/backup/types';
import { NAMED_AT_ONCE, pictureName } from '@/lib/backup/labels';
import { counted } from '@/lib/common/format';

interface Props {
  pictures: NamedPicture[];
  /** Follows "2 photos are". */
  fate: string;
}

export function LostPictures({ pictures, fate }: Props): ReactElement | null {
  if (pictures.length === 0) return null;
  return (
    <Column gap="xs">
      <Notice tone="warning">{`${counted(pictures.length, 'photo is', 'photos are')} ${fate}`}</Notice>
      <Fold label="Which photos" inUse={pictures.length <= NAMED_AT_ONCE}>
        <Text variant="small">{pictures.map(pictureName).join('\n')}</Text>
      </Fold>
    </Column>
  );
}
