import { Refusal } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import { shareFile } from '@/features/common/sharedFiles';
import type { Services } from '@/store/services';

import { issueDocument } from './issuing';
import { previewFile, printDocument } from './printing';
import { loadPrintable } from './view';

export async function previewDocument(services: Services, id: Id): Promise<void> {
  await previewFile(services, await printDocument(services, await loadPrintable(services, id)));
}

/** Issues, prints, then shares. If a later step fails it stays issued, and sending again reuses the number. */
export async function sendDocument(services: Services, id: Id): Promise<void> {
  // One that is issued already needs no write, after which every screen would read again.
  const saved = await services.records.read(({ docs }) => docs.find(id));
  const number = saved?.number ?? (await issueDocument(services, id));
  try {
    await shareFile(services, await printDocument(services, await loadPrintable(services, id)));
  } catch (error) {
    if (error instanceof Refusal) throw error;
    console.error(error);
    throw new Refusal(
      `${number} is saved, but its PDF has not gone. If the phone is full, free some space. Then tap Send again.`,
    );
  }
}
