import { COUNTERS, FIRST_UNUSED, SERIES, whyNotCounter } from '@/domain/business/numbering';
import { NEW_BUSINESS, taxedAlike, withLocalRules } from '@/domain/business/rules';
import type { Numbering, ProfileDetails, SavedWording } from '@/domain/business/types';
import { Refusal, refuseIf } from '@/domain/common/refusal';
import type { StoredPath } from '@/domain/common/types';
import { requireConsent } from '@/features/common/consent';
import { refreshDrafts } from '@/features/documents/drafts';
import { registrationConsent } from '@/lib/business/registration';
import type { Services } from '@/store/services';

import { storeRegistration } from './registration';

export function saveProfile(
  services: Services,
  { vatRegisteredOn, ...profile }: ProfileDetails,
): Promise<void> {
  return services.records.write(async (repos) => {
    const { business } = repos;
    const saved = await business.find();
    if (saved && saved.currency !== profile.currency && (await business.hasRecords())) {
      throw new Refusal(
        'You have records in this currency. Use Currency in Settings to change it.',
        'currency',
      );
    }
    await business.save(withLocalRules({ ...(saved ?? NEW_BUSINESS), ...profile }));
    if (saved === null) return;
    const change = await storeRegistration(repos, saved, vatRegisteredOn);
    requireConsent(services, registrationConsent(change, profile.currency));
    if (!taxedAlike(saved, await business.get())) await refreshDrafts(repos);
  });
}

export function saveNumbering({ records }: Services, changes: Partial<Numbering>): Promise<void> {
  return records.write(async ({ business }) => {
    const saved = await business.get();
    for (const series of SERIES) {
      const counter = COUNTERS[series];
      refuseIf(whyNotCounter(changes[counter] ?? saved[counter], saved[FIRST_UNUSED[series]]), counter);
    }
    await business.update(changes);
  });
}

export function saveWording({ records }: Services, wording: SavedWording): Promise<void> {
  return records.write(({ business }) => business.update(wording));
}

/** Stores a picture from the library under a new name. Null when the builder cancels. */
export async function chooseLogo({ photos, files, newId }: Services): Promise<StoredPath | null> {
  const [picked] = await photos.choose('one');
  if (picked === undefined) return null;
  const logo = await photos.prepareLogo(picked).catch(() => {
    throw new Refusal('That picture could not be opened. Try a JPEG or PNG.');
  });
  const path = `logos/${newId()}.${logo.extension}`;
  await files.keep(logo.uri, path);
  return path;
}
