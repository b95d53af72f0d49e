import type { Id, StoredPath } from '@/domain/common/types';
import { kindOf } from '@/domain/receipts/files';
import type { Services } from '@/store/services';

import { keptFrom, readFile, type Found } from './reading';

/** Makes a file that was saved before it had been read searchable. The builder's own figures are left alone. */
export async function keepLateText(
  { records }: Services,
  id: Id,
  path: StoredPath,
  found: Found | null,
): Promise<void> {
  if (found === null || found.problem === 'reader') return;
  await records.write(async ({ receipts, scans }) => {
    const saved = await receipts.find(id);
    if (saved?.imageUri !== path) return;
    await receipts.change(saved, { ocrText: found.text });
    await scans.change(path, { isUnread: false, ...keptFrom(found, saved.totalMinor) });
  });
}

/** Reads what the app was closed in the middle of, or failed on. */
export async function finishReadings(services: Services): Promise<void> {
  const { records, files } = services;
  for (const { receiptId, path } of await records.read(({ scans }) => scans.unread())) {
    // Each gets one more try, or a file that crashes the reader would do so at every start.
    await records.writeQuietly(({ scans }) => scans.change(path, { isUnread: false }));
    const uri = await files.uriOf(path);
    if (uri === null) continue;
    await keepLateText(services, receiptId, path, await readFile(services, { uri, kind: kindOf(path) }));
  }
}
