import fc from 'fast-check';

import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import { MOVES } from './whole-app/moves';
import { outcomeOf } from './whole-app/picking';
import { recordsOf } from './whole-app/records';
import { checkSettling } from './whole-app/settlingChecks';
import { SETTLING_MOVES } from './whole-app/settlingMoves';

const { invoiceAtMixedRates, quickInvoice: _quickInvoice, ...afterIssue } = SETTLING_MOVES;
const NAMES = [...Object.keys(afterIssue), 'pay', 'credit', 'credit', 'reopen', 'correct', 'wait'];

// The whole app's random actions seldom land on the same invoice twice.
it('keeps a client’s invoices right through any run of payments, credits and write-offs', async () => {
  const step = fc.tuple(fc.constantFrom(...NAMES), fc.nat(1e6));
  const succeeded = new Set<string>();
  await fc.assert(
    fc.asyncProperty(
      fc.noBias(fc.nat(1e6)),
      fc.noBias(fc.array(step, { minLength: 25, maxLength: 25 })),
      async (first, run) => {
        const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
        await addJob(services);
        for (const n of first % 2 ? [first] : [first, first >> 1])
          await invoiceAtMixedRates!(services, await recordsOf(services), n);
        let records = await recordsOf(services);
        for (const [name, n] of run) {
          const outcome = await outcomeOf(() => MOVES[name]!(services, records, n));
          if (outcome === 'nothingToDo') continue;
          if (outcome === 'done') succeeded.add(name);
          records = await recordsOf(services);
          await checkSettling(services, records);
        }
      },
    ),
    { numRuns: 20, endOnFailure: true },
  );
  expect(succeeded.size / new Set(NAMES).size).toBeGreaterThan(0.9);
}, 180_000);
