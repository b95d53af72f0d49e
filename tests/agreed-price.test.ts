import fc from 'fast-check';

import type { Document } from '@/domain/documents/types';
import { convertQuote } from '@/features/documents/copies';
import { deleteDraft, setClientTax } from '@/features/documents/drafts';
import { issueDocument, voidDocument } from '@/features/documents/issuing';
import { addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addClosingCredit } from '@testing/settling';

import { MOVES } from './whole-app/moves';
import { outcomeOf } from './whole-app/picking';
import { checkPricing, unevenParts } from './whole-app/pricingChecks';
import { PRICING_MOVES } from './whole-app/pricingMoves';
import { recordsOf } from './whole-app/records';

const OTHER_ROUTES = [
  'issue',
  'void',
  'correct',
  'duplicate',
  'undoDraft',
  'addLabour',
  'billCosts',
  'profile',
  'currency',
  'moveJob',
];
const NAMES = [...Object.keys(PRICING_MOVES), ...OTHER_ROUTES];
// These do the billing, so they come up more often.
const WEIGHTED = [...NAMES, 'stage', 'stage', 'change', 'void', 'issue'];

async function send(services: TestServices, id: string) {
  await setClientTax(services, id, { deductsCis: true });
  await issueDocument(services, id);
}

async function deleteDrafts(services: TestServices) {
  const { documents } = await recordsOf(services);
  for (const { id } of documents.filter(({ status }) => status === 'draft')) await deleteDraft(services, id);
}

/** Gives the refusal, if there is one. */
function billRest(services: TestServices, quote: Document) {
  return convertQuote(services, quote.id)
    .then((id) => send(services, id))
    .then(
      () => '',
      (error: Error) => error.message,
    );
}

const OWES_CLIENT = /Settle it with a credit note/;
const REPEATS_COST = /already billed on/;

async function voidNamed(services: TestServices, refusal: string) {
  const { documents } = await recordsOf(services);
  const named = documents.find(({ type, number }) => type === 'invoice' && refusal.includes(number!))!;
  await voidDocument(services, named.id);
}

/** Bills the rest of every quote, which must then be even, and gives how many there were. */
async function billEverything(services: TestServices) {
  const { documents } = await recordsOf(services);
  await deleteDrafts(services);
  const quotes = documents.filter((d) => d.status === 'accepted' && d.parentQuoteId === null);
  for (const quote of quotes) {
    let refusal = await billRest(services, quote);
    while (OWES_CLIENT.test(refusal) || REPEATS_COST.test(refusal)) {
      await (OWES_CLIENT.test(refusal) ? addClosingCredit(services, quote.id) : voidNamed(services, refusal));
      await deleteDrafts(services);
      refusal = await billRest(services, quote);
    }
    expect(['', 'All of this quote has been invoiced.']).toContain(refusal);
    expect(unevenParts(await recordsOf(services), quote)).toEqual([]);
  }
  return quotes.length;
}

it('bills each quote and each cost once, to the penny for every rate and kind, by any route', async () => {
  const step = fc.tuple(fc.constantFrom(...WEIGHTED), fc.nat(1e6));
  const steps = fc.noBias(fc.array(step, { minLength: 35, maxLength: 45 }));
  const succeeded = new Set<string>();
  let finished = 0;
  const property = fc.asyncProperty(steps, async (run) => {
    const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: run.length % 2 === 0 });
    await addJob(services);
    // One quote is accepted, and one left as a draft.
    const quotes = [1, 0].map((odd) => ['priceExtension', run[0][1] * 5 + odd] as const);
    // Half of the runs start with one percentage sent and one as a draft, for the copies to work on.
    const stages = run[1][1] % 2 ? [2, 6].map((n) => ['stage', run[2][1] * 12 + n] as const) : [];
    for (const [name, n] of [...quotes, ...stages, ...run]) {
      const outcome = await outcomeOf(async () => MOVES[name]!(services, await recordsOf(services), n));
      if (outcome === 'nothingToDo') continue;
      if (outcome === 'done') succeeded.add(name);
      await checkPricing(services, await recordsOf(services));
    }
    finished += await billEverything(services);
    await checkPricing(services, await recordsOf(services));
  });
  const untried = () => NAMES.filter((name) => !succeeded.has(name));
  await fc.assert(property, { numRuns: Number(process.env.RUNS ?? 10), endOnFailure: true });
  // Chance can leave a rare move out of so few runs.
  for (let more = 0; more < 30 && untried().length > 0; more += 1)
    await fc.assert(property, { numRuns: 1, endOnFailure: true });
  expect(untried()).toEqual([]);
  expect(finished).toBeGreaterThan(10);
}, 180_000);
