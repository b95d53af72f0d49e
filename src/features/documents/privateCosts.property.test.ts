import fc from 'fast-check';

import { LINE_KINDS, type LineDetails } from '@/domain/documents/types';
import { DATA_SETS } from '@/domain/exports/types';
import { sendCredit } from '@/features/settling/creditFiles';
import { sendReminder } from '@/features/settling/followUps';
import { addLabour, figuresFor } from '@testing/costing';
import { addDraft, addPayment, line } from '@testing/documents';
import { exportedPage, exportedRows, exportedZip } from '@testing/exports';
import { addAcceptedChange, agree, bill, heading } from '@testing/pricing';
import { printed } from '@testing/printed';
import { addJob, servicesFor, VAT_REGISTERED } from '@testing/services';
import { addCredit } from '@testing/settling';

import { duplicateDocument } from './copies';
import { changeAllPrices } from './lineCosts';
import { setDiscount, setHidesPrices, setIsEstimate } from './pricing';

const costedLine = fc
  .record({
    qty: fc.constantFrom('1', '2.5', '10'),
    unitPriceMinor: fc.integer({ min: 1000, max: 500_000 }),
    unitCostMinor: fc.nat(600_000),
    markUp: fc.constantFrom(null, '17.5'),
    kind: fc.constantFrom(...LINE_KINDS),
    taxRate: fc.constantFrom(null, '5'),
  })
  .map(line);

const anyJob = fc.record({
  lines: fc.array(costedLine, { minLength: 1, maxLength: 4 }),
  options: fc.array(costedLine, { maxLength: 1 }),
  changes: fc.array(costedLine, { maxLength: 1 }),
  cisEnabled: fc.boolean(),
  hidesPrices: fc.boolean(),
  isEstimate: fc.boolean(),
});
type AnyJob = typeof anyJob extends fc.Arbitrary<infer Value> ? Value : never;

/** Takes the job from quote to credit note, and gives all that leaves the phone on the way. */
async function outputsOf(job: AnyJob, entered: (line: LineDetails) => LineDetails) {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: job.cisEnabled });
  const jobId = await addJob(services);
  await addLabour(services, jobId);
  const options = job.options.map((each): LineDetails => ({ ...each, role: 'option' }));
  const quoteId = await addDraft(services, 'quote', {
    jobId,
    lines: [heading('Work'), ...job.lines, ...options].map(entered),
  });
  await setHidesPrices(services, quoteId, job.hidesPrices);
  await setIsEstimate(services, quoteId, job.isEstimate);
  await setDiscount(services, quoteId, { discountPercent: '2.5', discountMinor: 0 });
  await changeAllPrices(services, quoteId, '3');
  await printed(services, quoteId);
  await agree(services, quoteId);
  for (const change of job.changes)
    await printed(services, await addAcceptedChange(services, quoteId, [entered(change)]));
  const invoice = await bill(services, quoteId);
  await addPayment(services, invoice.id, 100);
  await sendCredit(services, await addCredit(services, invoice.id, 100));
  services.clock.day = '2027-03-01';
  await sendReminder(services, invoice.id);
  for (const id of [quoteId, invoice.id, await duplicateDocument(services, invoice.id)])
    await printed(services, id);

  const csvs = [];
  for (const dataSet of DATA_SETS) {
    csvs.push(await exportedRows(services, dataSet));
    await exportedPage(services, dataSet);
  }
  const zip = Object.entries((await exportedZip(services)).entries).map(
    ([name, bytes]) => `${name} ${Buffer.from(bytes)}`,
  );
  const { costsMinor } = await figuresFor(services, jobId);
  await services.records.close();
  return { pdfs: services.printer.printed, messages: services.sharer.sharedTexts, csvs, zip, costsMinor };
}

it('gives the same PDFs, messages, exports and job costs with a quote’s costs as without', () =>
  fc.assert(
    fc.asyncProperty(anyJob, async (job) => {
      const costed = await outputsOf(job, (each) => each);
      expect(costed.messages).not.toEqual([]);
      expect(costed).toEqual(
        await outputsOf(job, (each) => ({ ...each, unitCostMinor: null, markUp: null })),
      );
    }),
    { numRuns: 12 },
  ));
