import { answerQuote, issueDocument } from '@/features/documents/issuing';
import { setIsEstimate, setRightToCancel } from '@/features/documents/pricing';
import { addDraft, addInvoice, addPayment, lump } from '@testing/documents';
import { bill, percent } from '@testing/pricing';
import { addClient, addJob, type TestServices } from '@testing/services';
import { addClosingCredit, addCredit, addOverbilledQuote, addTransfer } from '@testing/settling';
import { addWorkedDays } from '@testing/trips';

async function addCostedEstimate(services: TestServices) {
  const jobId = await addJob(services, { name: 'Estimate from costs' });
  const lines = [
    lump(250_000, { unitCostMinor: 200_000, markUp: '25' }),
    lump(375_000, { description: 'Bricks', kind: 'material', unitCostMinor: 300_000 }),
  ];
  const quoteId = await addDraft(services, 'quote', { jobId, lines, deductsCis: false });
  await setIsEstimate(services, quoteId, true);
  await setRightToCancel(services, quoteId, true);
  await issueDocument(services, quoteId);
  await answerQuote(services, quoteId, 'accepted');
  const deposit = await bill(services, quoteId, percent('20'));
  await addPayment(services, deposit.id, deposit.totalMinor);
  await addCredit(services, deposit.id, 60_000, { isBilledLater: true });
}

async function addWeeksForAContractor(services: TestServices) {
  const clientId = await addClient(services, { name: 'Pays by the month' });
  const jobId = await addJob(services, { name: 'Paid by one transfer', clientId });
  const lines = [lump(10_000), lump(10_000, { description: 'Insulation', taxRate: '5' })];
  const first = await addInvoice(services, { jobId, lines, deductsCis: false });
  await addInvoice(services, { jobId, lines: [lump(50_000)] });
  await addTransfer(services, clientId, 80_000);
  await addCredit(services, first, 10_500, { parts: [{ rate: '5', kind: 'labour', amountMinor: 10_000 }] });

  await addWorkedDays(services, jobId, ['2027-01-04', '2027-01-05']);
}

/** One of each kind of record that format 3 added. */
export async function addFormat3Records(services: TestServices) {
  await addCostedEstimate(services);
  await addWeeksForAContractor(services);
  await addClosingCredit(services, await addOverbilledQuote(services));
}
