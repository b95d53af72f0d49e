import { useNavigation } from '@react-navigation/native';

import { useFeedback } from '@/components/feedback/context';
import type { Id } from '@/domain/common/types';
import { useAction } from '@/features/common/hooks';
import { sendCredit } from '@/features/settling/creditFiles';

/** Closes a credit note's form, and offers to send it. */
export function useCreditSaved(id: Id): (number: string) => void {
  const navigation = useNavigation();
  const { toast } = useFeedback();
  const send = useAction(sendCredit);
  return (number) => {
    toast({ message: `${number} saved`, action: { label: 'Send', onPress: () => send(id) } });
    navigation.goBack();
  };
}
