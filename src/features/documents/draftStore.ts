import type { Repos } from '@/data/repos';
import { refuseIf } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import { whyNotEdit } from '@/domain/documents/allowed';
import { upToDate } from '@/domain/documents/drafts';
import type { DocumentView, DraftChoices } from '@/domain/documents/types';

import { viewOf } from './view';

export async function draftOf(repos: Repos, id: Id): Promise<DocumentView> {
  const view = await viewOf(repos, id);
  refuseIf(whyNotEdit(view.document));
  return view;
}

/** Stores a draft's own row, with totals to match the lines in `view`. */
export function storeDraft(repos: Repos, view: DocumentView, choices?: DraftChoices): Promise<void> {
  const document = { ...view.document, choices: { ...view.document.choices, ...choices } };
  return repos.docs.updateDraft(upToDate({ ...view, document }).document);
}

/** For a draft that follows other records, such as its job costs, and that the builder has not edited. */
export function storeFollowing(repos: Repos, view: DocumentView, choices?: DraftChoices): Promise<void> {
  return storeDraft(repos, view, choices);
}
