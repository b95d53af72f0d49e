import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { TintedIcon } from '@/components/Icon';
import { Fill } from '@/components/Layout';
import { Tappable } from '@/components/Tappable';
import { Text } from '@/components/Text';
import { space } from '@/theme/metrics';

import type { MenuItem } from './context';
import { Sheet } from './Sheet';

interface Props {
  title: string;
  items: MenuItem[];
  /** Called as the sheet starts to close, so that what was chosen does not wait for that. */
  onChosen: (item: MenuItem) => void;
  onClosed: () => void;
}

export function MenuSheet({ title, items, onChosen, onClosed }: Props): ReactElement {
  const [chosen, setChosen] = useState<MenuItem | null>();
  const choose = (item: MenuItem | null): void =>
    setChosen((already) => (already === undefined ? item : already));
  const start = useEffectEvent(onChosen);
  // An effect, as the screens under the sheet can take the focus only once it has let go of them.
  useEffect(() => {
    if (chosen) start(chosen);
  }, [chosen]);
  return (
    <Sheet title={title} visible={chosen === undefined} onDismiss={() => choose(null)} onClosed={onClosed}>
      <View>
        {items.map((item) => (
          <Tappable
            key={item.label}
            aria-label={item.label}
            accessibilityHint={item.detail}
            startResting
            onPress={() => choose(item)}
            style={styles.item}
          >
            <TintedIcon icon={item.icon} tone={item.danger ? 'danger' : 'primary'} size={36} />

            <Fill>
              <Text variant="strong" tone={item.danger ? 'danger' : 'text'}>
                {item.label}
              </Text>
              {item.detail !== undefined && (
                <Text variant="small" tone="quiet">
                  {item.detail}
                </Text>
              )}
            </Fill>
          </Tappable>
        ))}
      </View>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  item: { flexDirection: 'row', alignItems: 'center', gap: space.md, paddingVertical: space.sm },
});
