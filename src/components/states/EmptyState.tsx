import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/Button';
import type { Task } from '@/components/feedback/context';
import { TintedIcon, type Glyph } from '@/components/Icon';
import { Text } from '@/components/Text';
import { space } from '@/theme/metrics';
import type { Tone } from '@/theme/palette';

export interface EmptyStateProps {
  icon: Glyph;
  tone?: Tone;
  title: string;
  message?: string;
  action?: { label: string; icon?: Glyph; onPress: Task };
}

export function EmptyState({ icon, tone, title, message, action }: EmptyStateProps): ReactElement {
  return (
    <View style={styles.state}>
      <TintedIcon icon={icon} tone={tone} size={56} />
      <Text variant="heading" role="heading" aria-level={2} centred style={styles.gapAbove}>
        {title}
      </Text>
      {message !== undefined && (
        <Text tone="quiet" centred>
          {message}
        </Text>
      )}
      {action && (
        <View style={styles.action}>
          <Button {...action} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  state: { alignItems: 'center', gap: space.xs, paddingVertical: space.xl, paddingHorizontal: space.md },
  gapAbove: { marginTop: 12 },
  action: { marginTop: space.md, minWidth: 180, maxWidth: '100%' },
});
