import { addInvoice } from '@testing/documents';
import { launch, relaunch, see, seeNo, tap } from '@testing/phone';
import { addJob, servicesFor } from '@testing/services';

it('check 12: a job with a sent invoice cannot be deleted, and archiving is offered', async () => {
  const services = await servicesFor();
  await addInvoice(services, { jobId: await addJob(services) });
  await launch(services);
  await tap('Jobs');
  await tap(/^Kitchen extension, /);
  await tap('Job options');
  await tap('Delete');
  await see('This job cannot be deleted');
  await tap('Archive');
  await see('Status: Archived');

  await relaunch(services);
  await tap('Jobs');
  await see('Archived');
  await seeNo('Current');
  await tap('Archived');
  await tap(/^Kitchen extension, /);
  await see('Invoiced: £500.00');
  await tap('Bring back');
  await seeNo('Status: Archived');
});
