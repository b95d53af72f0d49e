import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { radius, space } from '@/theme/metrics';
import { useTints } from '@/theme/tones';

import { Button } from './Button';
import type { Task } from './feedback/context';
import { Icon } from './Icon';
import { Inline } from './Layout';
import { Text } from './Text';

interface Props {
  children: string;
  tone?: 'quiet' | 'warning' | 'danger';
  action?: { label: string; onPress: Task };
}

/** A sentence that stays on the screen, on a tinted ground. */
export function Notice({ children, tone = 'quiet', action }: Props): ReactElement {
  const tint = useTints()[tone];
  return (
    <View style={[styles.notice, tint]}>
      <Inline style={styles.words}>
        <Icon icon={tone === 'quiet' ? Info : TriangleAlert} tone={tone} size={18} />

        <Text
          variant="small"
          tone={tone}
          role={tone === 'danger' ? 'alert' : undefined}
          style={styles.sentence}
        >
          {children}
        </Text>
      </Inline>
      {action && (
        <View style={styles.action}>
          <Button look="plain" {...action} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { borderRadius: radius.field, padding: space.md - 4 },
  words: { alignItems: 'flex-start' },
  sentence: { flex: 1 },
  action: { alignItems: 'flex-end', marginBottom: -space.sm - 4, marginTop: -space.xs },
});
