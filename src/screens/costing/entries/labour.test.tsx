import { pullCosts } from '@/features/costing/pull';
import { issueDocument } from '@/features/documents/issuing';
import { addLabour, figuresFor } from '@testing/costing';
import { addDraft } from '@testing/documents';
import { doubleTap, launch, see, seeNo, tap, type } from '@testing/phone';
import { addJob, servicesFor, type TestServices } from '@testing/services';

async function moveLabourToLoft(services: TestServices) {
  await launch(services);
  await tap('Jobs');
  await tap(/^Kitchen extension, /);
  await tap(/^Bricklaying, /);
  await tap('Job: Kitchen extension');
  await seeNo('No job');
  await tap(/^Loft/);
  await see('Job: Loft');
  await tap('Save labour');
}

async function labourOnADraft() {
  const services = await servicesFor();
  const jobId = await addJob(services);
  const loftId = await addJob(services, { name: 'Loft' });
  const draftId = await addDraft(services, 'invoice', { jobId });
  await pullCosts(services, draftId, [await addLabour(services, jobId)], '0');
  return { services, jobId, loftId, draftId };
}

it('names the job, and moves labour to another, off the first one’s draft', async () => {
  const { services, jobId, loftId } = await labourOnADraft();
  await moveLabourToLoft(services);
  await see('Labour moved to Loft, and taken off the draft');
  expect((await figuresFor(services, jobId)).sections.labour.count).toBe(0);
  expect((await figuresFor(services, loftId)).sections.labour.count).toBe(1);
  expect((await services.records.read(({ jobs }) => jobs.find(loftId)))?.status).toBe('active');
});

it('names the invoice that holds labour which has moved', async () => {
  const { services, draftId } = await labourOnADraft();
  await issueDocument(services, draftId);
  await moveLabourToLoft(services);
  await see('Labour moved to Loft');
  await tap('Back');
  await tap(/^Loft, /);
  await tap(/^Bricklaying, /);
  await see(/^This is billed on INV-0001/);
});

it('says what is wrong with several days, and asks about a whole week’s hours', async () => {
  const services = await servicesFor();
  const jobId = await addJob(services);
  await addLabour(services, jobId, { date: '2026-12-28' });
  await addLabour(services, jobId, { date: '2026-12-29', paidTo: 'Labourer' });
  await launch(services);
  await tap(/^Add labour/);
  await type('Hours', '32');
  await seeNo('Distance to the site');
  await tap('Several days');
  await tap('Save labour');
  await see('Tick at least one day.');
  await see('Monday 28 December, already has your labour');
  await tap('Tick the other weekdays, last week');
  await see('Cost: £3,200.00');
  await type('Distance to the site', 'far');
  await tap('Save labour');
  await see('Enter a number, like 12.5.');
  await type('Distance to the site', '');
  await doubleTap('Save labour');
  await tap('Use 8 hours');
  await see('4 days’ labour saved');
  expect(await services.connection.query('SELECT count(*), sum(cost_minor) FROM labour_entries', [])).toEqual(
    [[6, 120_000]],
  );
});
