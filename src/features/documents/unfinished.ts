import type { Repos } from '@/data/repos';
import type { Id } from '@/domain/common/types';
import type { DraftChoices } from '@/domain/documents/types';

/** Keeps what a form holds with its draft, in case the app is closed. It changes no figure. */
export async function setUnfinished(
  { docs }: Repos,
  id: Id,
  typing: Pick<DraftChoices, 'unfinishedLine' | 'unfinishedSchedule'>,
): Promise<void> {
  const document = await docs.find(id);
  if (document?.status === 'draft')
    await docs.updateDraft({ id, choices: { ...document.choices, ...typing } });
}
