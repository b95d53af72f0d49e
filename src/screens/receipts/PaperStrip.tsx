import type { ReactElement } from 'react';
import { Image, View } from 'react-native';

import { Text } from '@/components/Text';
import { useCuttings, type FileStrip } from '@/features/receipts/useCuttings';
import { FILE_NOUNS } from '@/lib/receipts/names';
import { radius, space } from '@/theme/metrics';
import { themedStyles } from '@/theme/usePalette';

const TALLEST = 56;

/** The line of the paper that a total is on. Its room is kept while it is cut, so that nothing below it jumps. */
export function PaperStrip({ strip }: { strip: FileStrip }): ReactElement {
  const styles = useStyles();
  const cuttings = useCuttings(strip);
  const noun = FILE_NOUNS[strip.kind];
  if (cuttings?.length === 0) {
    return <Text variant="small" tone="quiet">{`Tap the ${noun} to check the total.`}</Text>;
  }
  return (
    <View accessible role="img" aria-label={`The total on the ${noun}`} style={styles.strip}>
      {cuttings?.map(({ uri, width, height }, piece) => {
        const aspectRatio = width / height;
        // Sharing the width by shape gives the pieces one height.
        const size = { aspectRatio, flex: aspectRatio, maxWidth: TALLEST * aspectRatio };
        return (
          <Image key={piece} aria-hidden source={{ uri }} fadeDuration={0} style={[styles.piece, size]} />
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  strip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
    height: TALLEST + 2 * space.xs,
    paddingHorizontal: space.sm,
    borderRadius: radius.field,
    backgroundColor: palette.tint,
  },
  piece: { borderRadius: space.xs },
}));
