import type { UseFormReturn } from 'react-hook-form';

import { NEW_BUSINESS } from '@/domain/business/rules';
import type { Business, ProfileDetails } from '@/domain/business/types';
import { useToday } from '@/features/common/hooks';
import { useSchemaForm } from '@/features/common/useSchemaForm';

import { profileForm, profileSchema, type ProfileForm } from './forms';

/** At first run nothing is `saved`, and no day of registration is asked for. */
export function useProfileForm(saved?: Business): UseFormReturn<ProfileForm, unknown, ProfileDetails> {
  const today = useToday();
  return useSchemaForm(
    (typed: ProfileForm) => profileSchema(typed, today),
    saved ? profileForm(saved, today) : profileForm(NEW_BUSINESS, ''),
  );
}
