import { setDiscount } from '@/features/documents/pricing';
import { loadDocument } from '@/features/documents/view';
import { addDraft, line } from '@testing/documents';
import { chooseAction, openDocument } from '@testing/documentScreens';
import { doubleTap, launch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { servicesFor } from '@testing/services';

it('keeps My cost under More until it is used, and then starts with the last mark-up', async () => {
  const services = await servicesFor();
  await addDraft(services, 'quote');
  await launch(services);
  await openDocument('Draft quote');
  await see('Total: £500.00');
  await seeNo(/profit|cost/);
  await tap('Add line');
  await type('Description', 'Roofing');
  await seeNo('My cost');
  await tap('More');
  await type('My cost', '200');
  await type('Mark-up', '25');
  await seeValue('Unit price', '250.00');
  await tap('Save and add another');

  await seeValue('Description', '');
  await type('Description', 'Guttering');
  await type('My cost', '100');
  await seeValue('Unit price', '125.00');
  await type('Unit price', '150');
  await seeValue('Mark-up', '50');
  await tap('Save line');
  await see('Expected profit: £100.00');
  await see(/^11\.1% margin\. 1 line has no cost/);
  await see(/^Brickwork, .*No cost yet/);
});

it('changes all prices once for a double tap, and undoes that', async () => {
  const services = await servicesFor();
  const id = await addDraft(services, 'quote', { lines: [line({ unitCostMinor: 4500 })] });
  await setDiscount(services, id, { discountPercent: null, discountMinor: 6000 });
  await launch(services);
  await openDocument('Draft quote');
  await see('Expected loss: £10.00');
  await chooseAction('Change all prices');
  await type('By', '50');
  await see('New total: £690.00');
  await doubleTap('Change prices');
  await see('Total: £690.00');
  await see('Expected profit: £15.00');
  await tap('Undo');
  await see('Total: £440.00');
  expect((await loadDocument(services, id)).lines).toMatchObject([{ unitCostMinor: 4500 }]);
});
