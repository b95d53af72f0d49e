import type { ReactElement } from 'react';
import { View } from 'react-native';

import { HeroAmount, Text } from '@/components/Text';
import type { Minor } from '@/domain/common/types';
import { useMoney } from '@/features/business/queries';

export function Owed({ amount }: { amount: Minor }): ReactElement {
  const shown = useMoney()(amount);
  return (
    <View accessible role="group" aria-label={`Owed to you: ${shown}`}>
      <Text variant="label" tone="quiet" centred>
        Owed to you
      </Text>
      <HeroAmount>{shown}</HeroAmount>
    </View>
  );
}
