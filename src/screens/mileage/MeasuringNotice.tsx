import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { Notice } from '@/components/Notice';
import { useMeasureStage } from '@/features/mileage/queries';
import type { Navigation } from '@/navigation/types';

/** For Home and another trip's form, so that GPS is not left running, nor a measured trip forgotten. */
export function MeasuringNotice(): ReactElement | null {
  const navigation = useNavigation<Navigation>();
  const stage = useMeasureStage();
  if (stage === null) return null;
  return (
    <Notice
      action={{
        label: 'Open trip',
        onPress: () => navigation.navigate('Tabs', { screen: 'Mileage' }, { pop: true }),
      }}
    >
      {stage === 'running' ? 'GPS is on, measuring your trip.' : 'A measured trip is not saved yet.'}
    </Notice>
  );
}
