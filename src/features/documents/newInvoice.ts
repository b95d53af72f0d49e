import type { Id } from '@/domain/common/types';
import { asEdited } from '@/domain/documents/drafts';
import type { DocumentView } from '@/domain/documents/types';
import type { Services } from '@/store/services';

import { startDraft } from './drafts';
import { linesFor } from './lines';

interface Start {
  /** The builder has said that it is no part of the job's quote. */
  isOtherWork: boolean;
  /** A quick invoice that turned out to be for this job. */
  typed?: Pick<DocumentView, 'document' | 'lines'>;
}

/** Makes a draft invoice on a job, outside any quote, and gives its id. */
export function startInvoice(services: Services, jobId: Id, { isOtherWork, typed }: Start): Promise<Id> {
  return services.records.write(async (repos) => {
    const blank = await startDraft(services, repos, { id: services.newId(), jobId, type: 'invoice' });
    const { issueDate, dueDate, choices } = (typed ?? blank).document;
    const lines = linesFor(services, blank, typed?.lines ?? []).map((line) => ({
      ...line,
      description: line.description.trim() || blank.job.name,
    }));
    const kept = { dated: choices?.dated, pricesIncludeTax: choices?.pricesIncludeTax };
    const document = {
      ...{ ...blank.document, isOtherWork, issueDate, dueDate },
      choices: { ...blank.document.choices, ...kept },
    };
    await repos.docs.add(asEdited({ ...blank, document, lines }));
    await repos.lines.addAll(lines);
    return document.id;
  });
}
