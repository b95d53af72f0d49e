import type { ScreensFor } from '@/navigation/types';
import { BackupScreen } from '@/screens/backup/BackupScreen';
import { RecoverScreen } from '@/screens/backup/RecoverScreen';
import { RestoreScreen } from '@/screens/backup/RestoreScreen';

export type BackupRoutes = {
  Backup: undefined;
  Restore: { fromUpgradeCopy: boolean } | undefined;
  Recover: undefined;
};

export const backupScreens: ScreensFor<BackupRoutes> = {
  Backup: BackupScreen,
  Restore: RestoreScreen,
  Recover: RecoverScreen,
};
