import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '@/components/Button';
import { Pair } from '@/components/Pair';
import { Pinned } from '@/components/Pinned';
import { Scroller } from '@/components/Scroller';
import { Text } from '@/components/Text';
import { failureOf } from '@/domain/common/refusal';
import { space } from '@/theme/metrics';

import type { Question } from './context';
import { Overlay } from './Overlay';

interface Props extends Question {
  onAnswered: (answer: boolean | null) => void;
}

/** About the width of a button with this label on one line. */
const widthFor = (label: string): number => label.length * 8 + 2 * space.md;

export function QuestionDialog({
  title,
  message,
  yes,
  no = 'Cancel',
  danger,
  even,
  onYes,
  onAnswered,
}: Props): ReactElement {
  const [answer, setAnswer] = useState<boolean | null>();
  const [working, setWorking] = useState(false);
  const [problem, setProblem] = useState('');

  async function sayYes(): Promise<void> {
    setWorking(true);
    try {
      await onYes?.();
      setAnswer(true);
    } catch (error) {
      setProblem(failureOf(error).message);
      setWorking(false);
    }
  }

  return (
    <Overlay
      place="centre"
      title={title}
      visible={answer === undefined}
      onDismiss={() => !working && answer === undefined && setAnswer(null)}
      onClosed={() => onAnswered(answer ?? null)}
    >
      <Scroller contentContainerStyle={styles.content}>
        <Text variant="heading" role="heading" numberOfLines={4}>
          {title}
        </Text>
        {message !== undefined && <Text tone="quiet">{message}</Text>}
        {problem !== '' && (
          <Text tone="danger" role="alert">
            {problem}
          </Text>
        )}
      </Scroller>
      <View style={styles.answers}>
        <Pinned>
          <Pair narrowest={Math.max(widthFor(yes), widthFor(no ?? ''))}>
            {no !== null && (
              <Button label={no} look="outlined" disabled={working} onPress={() => setAnswer(false)} />
            )}
            <Button label={yes} look={danger ? 'danger' : even ? 'outlined' : 'filled'} onPress={sayYes} />
          </Pair>
        </Pinned>
      </View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  content: { padding: space.lg, paddingBottom: space.sm, gap: space.sm },
  answers: { padding: space.lg, paddingTop: space.md },
});
