import type { Repos } from '@/data/repos';
import type { Client } from '@/domain/clients/types';
import { refuseIf, requireRecord } from '@/domain/common/refusal';
import { comparable, searchWords } from '@/domain/common/search';
import type { Id } from '@/domain/common/types';
import { asEdited } from '@/domain/documents/drafts';
import { needsCisAnswer } from '@/domain/documents/draftTax';
import { withStatus } from '@/domain/jobs/status';
import { phoneChange, quickDraft, type QuickInvoice } from '@/domain/settling/quickInvoice';
import { requireConsent } from '@/features/common/consent';
import { refreshDrafts } from '@/features/documents/drafts';
import { issueDraft } from '@/features/documents/issuing';
import { viewOf } from '@/features/documents/view';
import type { Services } from '@/store/services';

import { storePayment } from './payments';

type Named = Pick<QuickInvoice, 'clientId' | 'clientName'>;

export interface ClientMatch {
  /** The one that was chosen. */
  client: Client | null;
  /** Any with just this name come first. */
  suggestions: Client[];
  hasNamesake: boolean;
}

export const NO_MATCH: ClientMatch = { client: null, suggestions: [], hasNamesake: false };

const MOST_SUGGESTIONS = 3;
const MOST_COMPARED = 50;

async function matchIn({ clients }: Repos, { clientId, clientName }: Named): Promise<ClientMatch> {
  if (clientId !== null)
    return { ...NO_MATCH, client: requireRecord(await clients.find(clientId), 'client') };
  if (searchWords(clientName).length === 0) return NO_MATCH;
  const found = await clients.list(clientName, { offset: 0, limit: MOST_COMPARED });
  const namesakes = found.filter(({ name }) => comparable(name) === comparable(clientName));
  const hasNamesake = namesakes.length > 0;
  return {
    client: null,
    suggestions: hasNamesake ? namesakes : found.slice(0, MOST_SUGGESTIONS),
    hasNamesake,
  };
}

/** Who a typed name means, and who else it might. */
export function matchClient({ records }: Services, named: Named): Promise<ClientMatch> {
  return records.read((repos) => matchIn(repos, named));
}

/** Whether the last quick invoice's price included VAT. */
export function pricesIncludedTax({ records }: Services): Promise<boolean> {
  return records.read(async ({ preferences }) => (await preferences.get('priceIncludesTax')) !== 'false');
}

/** Makes the client, job, invoice and payment, all or none. Asked again with the same `id`, it does nothing. */
export function saveQuickInvoice(
  services: Services,
  id: Id,
  invoice: QuickInvoice,
  as: 'issued' | 'draft' = 'issued',
): Promise<void> {
  const { records, clock, newId } = services;
  return records.write(async (repos) => {
    if (await repos.docs.find(id)) return;
    const { client: saved, hasNamesake } = await matchIn(repos, invoice);
    refuseIf(
      hasNamesake && !invoice.isNamesake ? 'Choose the saved client, or a new one.' : null,
      'clientName',
    );
    const business = await repos.business.get();
    const draft = quickDraft(invoice, { business, saved, id, today: clock.today(), now: clock.now(), newId });
    const { client, job, document } = draft;
    refuseIf(needsCisAnswer(draft) ? 'Choose Yes or No.' : null, 'deductsCis');
    requireConsent(services, phoneChange(saved, client));

    await repos.clients.save(client);
    if (saved && saved.deductsCis !== client.deductsCis) await refreshDrafts(repos);
    const isDone = as === 'issued' && invoice.paidBy !== null;
    await repos.jobs.save(isDone ? withStatus(job, 'complete') : job);
    await repos.docs.add(asEdited(draft));
    await repos.lines.addAll(draft.lines);
    await repos.preferences.set('priceIncludesTax', String(invoice.includesTax));
    if (as === 'draft') return;

    await issueDraft(services, repos, id);
    if (invoice.paidBy === null) return;
    const payment = { date: invoice.date, amountMinor: document.totalMinor, method: invoice.paidBy };
    await storePayment(services, repos, await viewOf(repos, id), newId(), payment);
  });
}
