import { agreementOf, agreementTotals } from '@/domain/documents/agreement';
import type { Stage } from '@/domain/documents/stages';
import type { LineDetails } from '@/domain/documents/types';
import { convertQuote, startChange } from '@/features/documents/copies';
import { answerQuote, issueDocument } from '@/features/documents/issuing';
import { addLines } from '@/features/documents/lines';
import { loadDocument } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { documentOf, lump } from './documents';

export const heading = (description: string) => lump(0, { description, kind: 'other', role: 'heading' });

export const percent = (share: string): Stage => ({ kind: 'percent', percent: share });

/** Converts and issues, and gives the invoice. */
export async function bill(services: Services, quoteId: string, stage?: Stage) {
  const id = await convertQuote(services, quoteId, stage);
  await issueDocument(services, id);
  return documentOf(services, id);
}

/** Issues a draft quote and accepts it, with all of its options. */
export async function agree(services: Services, id: string) {
  await issueDocument(services, id);
  const lineIds = (await loadDocument(services, id)).lines.map((each) => each.id);
  await answerQuote(services, id, 'accepted', lineIds);
  return id;
}

export async function addDraftChange(services: Services, quoteId: string, lines: LineDetails[]) {
  const id = await startChange(services, quoteId);
  await addLines(services, id, lines);
  return id;
}

export const addAcceptedChange = async (services: Services, quoteId: string, lines: LineDetails[]) =>
  agree(services, await addDraftChange(services, quoteId, lines));

export const agreedPriceFor = async (services: Services, quoteId: string) =>
  agreementTotals(agreementOf(await loadDocument(services, quoteId)));

export const leftOn = async (services: Services, quoteId: string) =>
  (await agreedPriceFor(services, quoteId)).leftToBillMinor;
