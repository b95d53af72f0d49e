import { launch, see, seeNo, tap, type } from '@testing/phone';
import { freshServices } from '@testing/services';

it('check 1: an empty app opens to setup, then shows £0.00 and no jobs', async () => {
  await launch(await freshServices());
  await see('Set up your business');
  await type('Business name', 'Example Building');
  await tap('Save');
  await see('Owed to you: £0.00');
  await see('No jobs yet');
  await seeNo(/^(Quotes and invoices|Exports)$/);
  await tap('Create job');
  await see('Save job');
});
