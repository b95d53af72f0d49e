import fc from 'fast-check';

import { sumOf } from '@/domain/common/money';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

import { BETWEEN_ROUTES, MARK_UP, ROUTES } from './whole-app/billingMoves';
import { outcomeOf } from './whole-app/picking';
import { recordsOf, type AllRecords } from './whole-app/records';
import {
  checkBilledOnce,
  checkEndedMonths,
  invoicesIn,
  listenTo,
  newInvoices,
  type Step,
} from './whole-app/reviewChecks';

const MOVES = { ...ROUTES, ...BETWEEN_ROUTES };

/** Each labour row, and each receipt with its materials: what it cost before VAT, and the lines that bill it. */
function spendingIn(all: AllRecords) {
  const billed = all.lines.filter((line) => invoicesIn(all).some(({ id }) => id === line.documentId));
  const receiptOf = ({ receiptId, materialEntryId }: (typeof billed)[number]) =>
    all.materials.find(({ id }) => id === materialEntryId)?.receiptId ?? receiptId;
  return [
    ...all.labour.map(({ id, costMinor }) => ({
      costMinor,
      lines: billed.filter((line) => line.labourEntryId === id),
    })),
    ...all.receipts.map(({ id, totalMinor, taxMinor }) => ({
      costMinor: totalMinor - (taxMinor ?? 0),
      lines: billed.filter((line) => receiptOf(line) === id),
    })),
  ];
}

/** Gives how many costs a new invoice left billed short or over, each after a question. */
function checkBilledInFull(step: Step): number {
  const isNew = (id: string) => newInvoices(step).some((invoice) => invoice.id === id);
  const uneven = spendingIn(step.after).filter(({ costMinor, lines }) => {
    const difference = sumOf(lines, (line) => line.amountMinor) - (costMinor * (100 + MARK_UP)) / 100;
    return lines.some(({ documentId }) => isNew(documentId)) && Math.abs(difference) > 2 * lines.length;
  });
  if (!step.told.includes('Its cost')) expect([uneven, step.told]).toEqual([[], step.told]);
  return uneven.length;
}

it('bills nothing twice or short, and moves no ended month, without saying so', async () => {
  const move = fc.tuple(fc.constantFrom(...Object.keys(MOVES)), fc.nat(1e6));
  const routesTaken = new Set<string>();
  const named = { repeats: 0, costs: 0, months: 0 };

  await fc.assert(
    fc.asyncProperty(fc.noBias(fc.array(move, { minLength: 30, maxLength: 40 })), async (run) => {
      const services = await servicesFor(VAT_REGISTERED);
      await addJob(services);
      const told = listenTo(services);
      let before = await recordsOf(services);
      for (const [name, n] of run) {
        await outcomeOf(async () => MOVES[name]!(services, before, n));
        const step = {
          before,
          after: await recordsOf(services),
          told: told(),
          today: services.clock.today(),
        };
        if (newInvoices(step).length > 0) routesTaken.add(name);
        named.repeats += checkBilledOnce(step);
        named.costs += checkBilledInFull(step);
        named.months += checkEndedMonths(step);
        before = step.after;
      }
    }),
    { numRuns: 20, endOnFailure: true },
  );
  expect([...routesTaken].sort()).toEqual(Object.keys(ROUTES).sort());
  expect(Math.min(...Object.values(named))).toBeGreaterThan(0);
}, 180_000);
