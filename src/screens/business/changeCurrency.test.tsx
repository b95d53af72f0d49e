import { launch, pick, see, tap } from '@testing/phone';
import { addReceipt } from '@testing/receipts';
import { servicesFor } from '@testing/services';

it('confirms a change of currency with an example, or says why it cannot be made', async () => {
  const services = await servicesFor();
  await addReceipt(services);
  await launch(services);
  await tap('Settings');
  await tap('Currency, GBP');
  await pick('Currency', 'JPY');
  await tap('Save');
  await see(/£42.50 would lose digits/);
  await pick('Currency', 'EUR');
  await tap('Save');
  await see(/£600.00 becomes €600.00/);
  await tap('Change');
  await see('Currency, EUR');
});
