import { daysAfter } from '@/domain/common/days';
import { outstanding } from '@/domain/overview/rules';
import { voidDocument } from '@/features/documents/issuing';
import { loadHome } from '@/features/overview/loaders';
import { agreeLaterDate } from '@/features/settling/followUps';
import { writeOffBalance } from '@/features/settling/writeOffs';
import { addDraft, addInvoice, addPayment, addQuote } from '@testing/documents';
import { textOf } from '@testing/printed';
import { addClient, addJob, servicesFor } from '@testing/services';
import { addCredit } from '@testing/settling';

import { loadClientAccount, sendStatement } from './account';

async function withClient(name = 'Sample Homes') {
  const services = await servicesFor();
  const clientId = await addClient(services, { name });
  const jobId = await addJob(services, { clientId, name: 'Plot <4>' });
  async function statement() {
    await sendStatement(services, clientId);
    return textOf(services.printer.printed.at(-1)!.html);
  }
  return { services, clientId, jobId, statement };
}

it('lists only what is unsettled, however old, with what is late and how to pay', async () => {
  const { services, clientId, jobId, statement } = await withClient('<b>A</b> & Sons');
  const old = await addInvoice(services, { jobId, issueDate: '2021-03-01', dueDate: '2021-03-15' });
  await addPayment(services, old, 10_000);
  await addCredit(services, old, 5000);
  await agreeLaterDate(services, await addInvoice(services, { jobId, dueDate: '2026-12-01' }), '2027-06-01');
  await addPayment(services, await addInvoice(services, { jobId }), 50_000);
  await writeOffBalance(services, await addInvoice(services, { jobId }), services.clock.today());
  await voidDocument(services, await addInvoice(services, { jobId }));
  await addDraft(services, 'invoice', { jobId });
  await addQuote(services, { jobId });
  await addInvoice(services);

  expect(await loadClientAccount(services, { id: clientId })).toMatchObject({
    owedMinor: 85_000,
    lateMinor: 35_000,
    jobs: [{ id: jobId }],
  });
  const text = await statement();
  expect(text.match(/(INV|Q)-\d+/g)).toEqual(['INV-0001', 'INV-0002']);
  expect(text).toContain('<b>A</b> & Sons');
  expect(text).toMatch(/INV-0001 Plot <4> 1 Mar 2021 15 Mar 2021 [\d,]+ days late £500.00 £150.00 £350.00/);
  expect(text).toContain('1 Jun 2027 As agreed £500.00 £0.00 £500.00');
  expect(text).toMatch(/Account 12345678.*Overdue £350.00 Not yet due £500.00 Total owed £850.00/);
});

it.each([
  [1, '£500.00'],
  [200, '£100,000.00'],
])(
  "agrees with the client's page and Home over %i",
  async (count, total) => {
    const { services, clientId, jobId, statement } = await withClient();
    for (let week = 0; week < count; week++)
      await addInvoice(services, { jobId, issueDate: daysAfter(services.clock.today(), -7 * week) });
    const text = await statement();
    expect(new Set(text.match(/INV-\d+/g)).size).toBe(count);
    expect(text).toContain(`Total owed ${total}`);
    expect((await loadClientAccount(services, { id: clientId })).owedMinor).toBe(count * 50_000);
    expect(outstanding((await loadHome(services)).tallies)).toBe(count * 50_000);
  },
  60_000,
);

it('makes no statement for someone who owes nothing', async () => {
  await expect((await withClient()).statement()).rejects.toThrow('Sample Homes owes you nothing.');
});
