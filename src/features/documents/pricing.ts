// The ways of pricing a draft, beyond its lines.
import { refuseIf } from '@/domain/common/refusal';
import type { Id } from '@/domain/common/types';
import { offersDiscount, offersHidingPrices } from '@/domain/documents/editable';
import { partiesOf, upToDate } from '@/domain/documents/drafts';
import { offersPricesWithTax } from '@/domain/documents/draftTax';
import { whyNotDiscount } from '@/domain/documents/issuable';
import { whyNotSchedule } from '@/domain/documents/schedule';
import type { Discount, ScheduledStage } from '@/domain/documents/types';
import { isMainQuote, offersRightToCancel } from '@/domain/documents/winning';
import { storeTaxChoices } from '@/features/costing/follow';
import type { Services } from '@/store/services';

import { draftOf, storeDraft } from './draftStore';
import { setUnfinished } from './unfinished';
import { moneyFor } from './view';

export const NO_DISCOUNT: Discount = { discountPercent: null, discountMinor: 0 };

export function setDiscount({ records }: Services, id: Id, discount: Discount): Promise<void> {
  return records.write(async (repos) => {
    const draft = await draftOf(repos, id);
    refuseIf(
      offersDiscount(draft.document)
        ? null
        : 'This invoice keeps its quote’s prices. Add a line for the reduction.',
    );
    const view = upToDate({ ...draft, document: { ...draft.document, ...discount } });
    const field = discount.discountPercent === null ? 'amount' : 'percent';
    refuseIf(whyNotDiscount(view.document, view.lines, moneyFor(view)), field);
    await storeDraft(repos, view);
  });
}

/** Null takes the schedule off. */
export function setSchedule({ records }: Services, id: Id, schedule: ScheduledStage[] | null): Promise<void> {
  return records.write(async (repos) => {
    const { document } = await draftOf(repos, id);
    refuseIf(isMainQuote(document) ? null : 'A payment schedule goes on a job’s first quote.');
    refuseIf(schedule && whyNotSchedule(schedule));
    await repos.docs.updateDraft({
      id,
      schedule,
      choices: { ...document.choices, unfinishedSchedule: undefined },
    });
  });
}

/** Runs as the builder types, so no screen reads again for it. */
export function keepUnfinishedSchedule(
  { records }: Services,
  id: Id,
  stages: ScheduledStage[],
): Promise<void> {
  return records.writeQuietly((repos) => setUnfinished(repos, id, { unfinishedSchedule: stages }));
}

export function forgetUnfinishedSchedule({ records }: Services, id: Id): Promise<void> {
  return records.write((repos) => setUnfinished(repos, id, { unfinishedSchedule: undefined }));
}

export function setHidesPrices({ records }: Services, id: Id, hidesPrices: boolean): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, id);
    refuseIf(view.document.type === 'quote' ? null : 'An invoice must show its prices.');
    refuseIf(offersHidingPrices(view) ? null : 'This change hides its prices, as its quote does.');
    await repos.docs.updateDraft({ id, hidesPrices });
  });
}

export function setIsEstimate({ records }: Services, id: Id, isEstimate: boolean): Promise<void> {
  return records.write(async (repos) => {
    const { document } = await draftOf(repos, id);
    refuseIf(isMainQuote(document) ? null : 'Only a quote can be called an estimate.');
    await repos.docs.updateDraft({ id, isEstimate });
  });
}

/** New quotes start with the latest choice. */
export function setRightToCancel({ records }: Services, id: Id, hasRightToCancel: boolean): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, id);
    const isOffered = offersRightToCancel(view.document, partiesOf(view).currency);
    refuseIf(isOffered ? null : 'The right to cancel goes on a quote for a private client in the UK.');
    await repos.docs.updateDraft({ id, hasRightToCancel });
    await repos.preferences.set('rightToCancel', String(hasRightToCancel));
  });
}

export function setPricesIncludeTax({ records }: Services, id: Id, pricesIncludeTax: boolean): Promise<void> {
  return records.write(async (repos) => {
    const view = await draftOf(repos, id);
    const isAllowed = !pricesIncludeTax || offersPricesWithTax(view.document);
    refuseIf(isAllowed ? null : 'Only an invoice with no quote, CIS or reverse charge can include VAT.');
    await storeTaxChoices(repos, view, { pricesIncludeTax });
  });
}

export function setReference({ records }: Services, id: Id, reference: string): Promise<void> {
  return records.write(async (repos) => {
    await draftOf(repos, id);
    await repos.docs.updateDraft({ id, reference });
  });
}
