import type { Repos } from '@/data/repos';
import { refuseIf } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import { whyNotEdit } from '@/domain/documents/allowed';
import { asEdited, upToDate } from '@/domain/documents/drafts';
import type { DocumentView, DraftChoices } from '@/domain/documents/types';

import { viewOf } from './view';

export async function draftOf(repos: Repos, id: Id): Promise<DocumentView> {
  const view = await viewOf(repos, id);
  refuseIf(whyNotEdit(view.document));
  return view;
}

function withChoices(view: DocumentView, choices?: DraftChoices): DocumentView {
  return { ...view, document: { ...view.document, choices: { ...view.document.choices, ...choices } } };
}

/** Stores a draft's own row as the builder has edited it, with totals to match the lines in `view`. */
export function storeDraft(repos: Repos, view: DocumentView, choices?: DraftChoices): Promise<void> {
  return repos.docs.updateDraft(asEdited(withChoices(view, choices)));
}

/** For a draft that follows other records, such as its job costs. The review then says that its total has moved. */
export function storeFollowing(repos: Repos, view: DocumentView, choices?: DraftChoices): Promise<void> {
  return repos.docs.updateDraft(upToDate(withChoices(view, choices)).document);
}
