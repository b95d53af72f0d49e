import { addInvoice, addPayment, lump } from '@testing/documents';
import { launch, relaunch, see, seeNo, tap } from '@testing/phone';
import { addReceipt } from '@testing/receipts';
import { servicesFor, VAT_REGISTERED } from '@testing/services';

it('shows VAT one way, remembers which, and says why Received is not Money in', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  await addPayment(services, await addInvoice(services, { lines: [lump(100000)] }), 28800);
  await addReceipt(services, { totalMinor: 60000, taxMinor: 10000 });
  await launch(services);
  await tap('Exports');
  await see('VAT to pay: £100.00');
  await seeNo(/due back/);
  await see('That is Money in, plus £48.00 VAT.');
  await tap('Count VAT when I am paid');
  await see('VAT due back: £52.00');

  await relaunch(services);
  await tap('Exports');
  await tap('All figures');
  await see('VAT on sales: £48.00');
  await seeNo(/to pay|£0\.00|by invoice date/);
});
