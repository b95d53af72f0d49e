import fc from 'fast-check';

import { makeBackup } from '@/features/backup/backUp';
import { markOverdue } from '@/features/documents/overdue';
import { discardMeasure } from '@/features/mileage/tracking';
import { sweepPhotos } from '@/features/receipts/storedPhotos';
import { allPictures, allRows, restoreFrom, unwatched } from '@testing/backup';
import { addWorkedExample } from '@testing/costing';
import {
  addClient,
  addJob,
  freshServices,
  servicesFor,
  VAT_REGISTERED,
  type TestServices,
} from '@testing/services';
import { addTrip } from '@testing/trips';

import { checkScreensAgree, checkStoredFigures } from './whole-app/checks';
import { MOVES } from './whole-app/moves';
import { outcomeOf } from './whole-app/picking';
import { bindingWholeNumbers, recordsOf } from './whole-app/records';
import { checkBilledOnce, checkEndedMonths, listenTo } from './whole-app/reviewChecks';

async function checkBackup(services: TestServices) {
  await sweepPhotos(services);
  await discardMeasure(services);
  const newPhone = await freshServices({ today: services.clock.today() });
  await restoreFrom(newPhone, services.files.onDisk(await makeBackup(services, unwatched)));
  expect(await allRows(newPhone)).toEqual(await allRows(services));
  expect(await allPictures(newPhone)).toEqual(await allPictures(services));
}

it('keeps every area in agreement through any run of actions, and restores to the same rows', async () => {
  const step = fc.tuple(fc.constantFrom(...Object.keys(MOVES)), fc.noBias(fc.nat(1e6)));
  const steps = fc.array(step, { minLength: 40, maxLength: 50 });
  const succeeded = new Set<string>();

  await fc.assert(
    fc.asyncProperty(fc.noBias(steps), fc.boolean(), async (run, asAndroid) => {
      const connection = asAndroid ? bindingWholeNumbers() : undefined;
      const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true }, { connection });
      await addWorkedExample(services);
      await addJob(services);
      await addClient(services);
      await addTrip(services, { distance: '9000', date: '2026-12-01' });
      const told = listenTo(services);

      for (const [name, n] of run) {
        const before = await allRows(services);
        const earlier = await recordsOf(services);
        const outcome = await outcomeOf(async () => MOVES[name]!(services, earlier, n));
        if (outcome === 'nothingToDo') continue;
        if (outcome === 'done') succeeded.add(name);
        await markOverdue(services);
        if (name.startsWith('undo'))
          expect(withoutOrder(await allRows(services))).toEqual(withoutOrder(before));
        const records = await recordsOf(services);
        const taken = { before: earlier, after: records, told: told(), today: services.clock.today() };
        checkBilledOnce(taken);
        // A change of currency keeps every face value, in another minor unit.
        if (name !== 'currency') checkEndedMonths(taken);
        await checkStoredFigures(services, records);
        await checkScreensAgree(services, records);
      }
      await checkBackup(services);
    }),
    { numRuns: 8, endOnFailure: true },
  );
  // Refusals are let through above, so make sure that they were not all that happened.
  expect(succeeded.size / Object.keys(MOVES).length).toBeGreaterThan(0.8);
}, 180_000);

/** An undone delete may put a row back in another place, which the search index then follows. */
function withoutOrder({ receipt_words, receipt_blocks, receipts, ...tables }: Record<string, unknown[]>) {
  const unnumbered = receipts!.map((row) => (row as unknown[]).slice(1));
  return [unnumbered, ...Object.values(tables)].map((rows) => rows.map((row) => JSON.stringify(row)).sort());
}
