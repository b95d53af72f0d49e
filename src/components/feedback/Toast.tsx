import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Button } from '@/components/Button';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { radius, shadow, size, space } from '@/theme/metrics';
import { DARK, LIGHT } from '@/theme/palette';
import { PaletteContext, themedStyles, usePalette } from '@/theme/usePalette';

import type { KeyedToast } from './useToasts';

interface Props {
  toast: KeyedToast;
  /** How many earlier offers of Undo are under it. */
  waiting: number;
  onTaken: (toast: KeyedToast) => void;
}

/** It is dark on a light screen and light on a dark one, so that it is not taken for a row. */
export function Toast(props: Props): ReactElement {
  return (
    <PaletteContext value={usePalette().dark ? LIGHT : DARK}>
      <Bubble {...props} />
    </PaletteContext>
  );
}

/** It lets taps through, so it never holds the builder up. */
function Bubble({ toast, waiting, onTaken }: Props): ReactElement {
  const { message, failed, action } = toast;
  const styles = useStyles();

  return (
    <View role={failed ? 'alert' : 'status'} style={styles.toast}>
      <View style={styles.words}>
        <Icon icon={failed ? CircleAlert : CircleCheck} tone={failed ? 'danger' : 'primary'} />
        <Text variant="label" style={styles.message}>
          {message}
        </Text>
        {waiting > 0 && !failed && (
          <Text variant="small" tone="quiet" aria-label={`${waiting} more to undo`}>
            +{waiting}
          </Text>
        )}
      </View>
      {action && (
        <Button
          look="plain"
          label={action.label}
          onPress={async () => {
            await action.onPress();
            onTaken(toast);
          }}
        />
      )}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  toast: {
    maxWidth: '100%',
    minHeight: size.touch,
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.sm,
    borderRadius: radius.card + 4,
    backgroundColor: palette.tint,
    boxShadow: shadow.floating,
    pointerEvents: 'box-none',
  },
  words: {
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    padding: space.sm,
    pointerEvents: 'none',
  },
  message: { flexShrink: 1 },
}));
