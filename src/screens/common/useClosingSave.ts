import { useNavigation } from '@react-navigation/native';

import { useSitOut } from '@/features/common/screenStore';

/** Runs a save that usually closes its form, which then neither reads again nor redraws on its way out. */
export function useClosingSave(): (save: () => Promise<void>) => Promise<void> {
  const navigation = useNavigation();
  const sitOut = useSitOut();
  return (save) => sitOut(save, () => navigation.isFocused());
}
