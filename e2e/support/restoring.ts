import { makeBackup } from '@/features/backup/backUp';
import { unwatched } from '@testing/backup';
import type { TestServices } from '@testing/services';

import type { App } from './App';

/** Opens an empty app and brings in a backup file. */
export async function restoreOnFirstRun(app: App, backup: string, today?: string) {
  await app.open(today);
  await app.tap('Restore from a backup');
  await app.chooseFiles(backup, () => app.tap('Choose backup file'));
  await app.tap('Restore this backup');
  await app.tap('Confirm numbers');
}

/** Opens the app on Home, with records that were made through its actions, and on their day. */
export async function openWith(app: App, services: TestServices) {
  const backup = services.files.onDisk(await makeBackup(services, unwatched));
  await restoreOnFirstRun(app, backup, services.clock.today());
}
