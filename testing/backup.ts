import { cpSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { DATABASE_FILE } from '@/domain/backup/rules';
import type { Progress } from '@/domain/common/progress';
import { checkBackup, chooseBackup } from '@/features/backup/checkBackup';
import { restore } from '@/features/backup/restore';

import { rowsOn } from './database';
import { scratchFolder } from './scratch';
import { unopenedServices, type TestServices } from './services';
import { connectTo } from './sqlite';

export const unwatched: Progress = async () => undefined;

export const allRows = ({ records, connection }: TestServices) => records.read(() => rowsOn(connection));

/** Every stored photo and logo, with its content. */
export async function allPictures({ files }: TestServices) {
  const pictures: Record<string, string | null> = {};
  for (const folder of ['receipts', 'logos', 'restoring']) {
    for (const { path } of await files.list(folder)) pictures[path] = await files.readBase64(path);
  }
  return pictures;
}

export function fileHolding(content: Uint8Array | string, name = 'backup (1).bin') {
  const file = join(scratchFolder(), name);
  writeFileSync(file, content);
  return file;
}

/** Gives the pictures that had to be left out. */
export async function restoreFrom(services: TestServices, file: string, progress = unwatched) {
  services.files.nextPick = file;
  const archive = (await chooseBackup(services))!;
  try {
    const checked = await checkBackup(services, archive, progress);
    await restore(services, checked, progress);
    return checked.damagedPictures;
  } finally {
    await archive.close();
  }
}

/** A phone whose files are in that folder, whether or not its records open. */
export async function startedIn(folder: string, lastSave: string | null = null): Promise<TestServices> {
  const phone = await unopenedServices({ folder, connection: connectTo(join(folder, DATABASE_FILE)) });
  await phone.settings.set('lastSave', lastSave);
  await phone.records.open().catch(() => undefined);
  return phone;
}

/** A copy of the phone, stopped without closing its database, which is then damaged, and started again. */
export async function stoppedDead(phone: TestServices, damage?: (databaseFile: string) => void) {
  const folder = scratchFolder();
  cpSync(phone.files.onDisk(''), folder, { recursive: true });
  damage?.(join(folder, DATABASE_FILE));
  return startedIn(folder, await phone.settings.get('lastSave'));
}
