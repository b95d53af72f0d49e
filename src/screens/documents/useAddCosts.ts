import { useNavigation } from '@react-navigation/native';
import { skipToken } from '@reduxjs/toolkit/query/react';
import ListPlus from 'lucide-react-native/icons/list-plus';

import type { MenuItem } from '@/components/feedback/context';
import type { DocumentView } from '@/domain/documents/types';
import { useHasCostsToPullQuery } from '@/features/costing/queries';
import type { Navigation } from '@/navigation/types';

/** Offered on a draft whose job has costs that it could take. */
export function useAddCosts({ document }: DocumentView): MenuItem | undefined {
  const navigation = useNavigation<Navigation>();
  const isDraft = document.status === 'draft';
  const { data: hasCosts } = useHasCostsToPullQuery(isDraft ? document.id : skipToken);
  if (!isDraft || !hasCosts) return undefined;
  return {
    label: 'Add job costs',
    icon: ListPlus,
    onPress: () => navigation.navigate('PullCosts', { documentId: document.id }),
  };
}
