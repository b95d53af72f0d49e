import { jobs } from '@/data/jobs/tables';
import { addLabour, addMaterial } from '@testing/costing';
import { addReceipt } from '@testing/receipts';
import { addJob, servicesFor } from '@testing/services';
import { addTrip } from '@testing/trips';

import { suggestedJob } from './queries';

describe("a new receipt's job", () => {
  it('is the only active one, and none of several that have no work', async () => {
    const services = await servicesFor();
    const only = await addJob(services);
    const startAll = () => services.db.update(jobs).set({ status: 'active' });
    await startAll();
    await addJob(services);
    expect(await suggestedJob(services, undefined)).toBe(only);
    await startAll();
    expect(await suggestedJob(services, undefined)).toBeNull();
  });

  it.each([
    ['labour', (services, jobId, date) => addLabour(services, jobId, { date })],
    ['a material', (services, jobId, date) => addMaterial(services, jobId, { date })],
    ['a receipt', (services, jobId, date) => addReceipt(services, { jobId, date })],
    ['a trip', (services, jobId, date) => addTrip(services, { jobId, date })],
  ])('follows %s by its day, and not by when it was typed', async (_, work) => {
    const services = await servicesFor();
    const [current, earlier] = [await addJob(services), await addJob(services)];
    await work(services, current, '2027-01-05');
    await addReceipt(services, { jobId: earlier, date: '2027-01-04' });
    await addLabour(services, earlier, { date: '2027-01-07' });
    await addReceipt(services, { category: 'fuel' });
    expect(await suggestedJob(services, undefined)).toBe(current);
    expect([await suggestedJob(services, earlier), await suggestedJob(services, null)]).toEqual([
      earlier,
      null,
    ]);
  });
});
