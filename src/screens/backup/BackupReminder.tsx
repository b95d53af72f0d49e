import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';

import { Notice } from '@/components/Notice';
import { useBackupAgeQuery } from '@/features/backup/queries';
import { counted } from '@/lib/common/format';
import type { Navigation } from '@/navigation/types';

import { DamageNotice } from './DamageNotice';

export function DamageWarning(): ReactElement | null {
  return useBackupAgeQuery().data?.damaged ? <DamageNotice /> : null;
}

export function BackupReminder(): ReactElement | null {
  const navigation = useNavigation<Navigation>();
  const age = useBackupAgeQuery().data;
  const days = age?.daysWithout ?? null;
  if (days === null || age?.damaged) return null;
  return (
    <Notice action={{ label: 'Back up', onPress: () => navigation.navigate('Backup') }}>
      {`No backup for ${counted(days, 'day')}. Your records are only on this phone.`}
    </Notice>
  );
}
