import { screen, waitFor } from '@testing-library/react-native';

import { loadDocument } from '@/features/documents/view';
import { REMEDY_LABELS } from '@/lib/settling/labels';
import { addInvoice, addPayment, lump } from '@testing/documents';
import { chooseAction, openDocument } from '@testing/documentScreens';
import { doubleTap, launch, pickDay, see, seeNo, tap, type } from '@testing/phone';
import { addClient, addJob, servicesFor, VAT_REGISTERED } from '@testing/services';
import { addCredit, addOverbilledQuote } from '@testing/settling';

/** £500 of labour, with VAT added and CIS taken off, from September and part paid. */
async function openLateInvoice() {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  const jobId = await addJob(services, { clientId: await addClient(services, { phone: '07700 900123' }) });
  const id = await addInvoice(services, { jobId, issueDate: '2026-09-01', dueDate: '2026-09-15' });
  await addPayment(services, id, 20_000);
  await launch(services);
  await openDocument('INV-0001');
  return { services, saved: () => loadDocument(services, id) };
}

it('rings about a late invoice, credits it once for a double tap, and voids the credit', async () => {
  const { services, saved } = await openLateInvoice();
  await tap('Call');
  await waitFor(() => expect(services.contact.opened).toEqual(['call 07700900123']));

  await tap('Take it off the bill');
  await type('Amount', '350');
  await see('You pay back: £50.00');
  await type('Reason', 'Job cut short');
  await doubleTap('Save credit note');
  await see(/^Paid back, .*−£50.00/);
  expect((await saved()).credits).toHaveLength(1);

  await tap('Options for Credit note CN-0001');
  await tap('Void');
  await see(/the £50.00 paid back is deleted/);
  await tap('Void');
  await see('Still owed: £300.00');
});

it('forgets what was chosen for the rest once a payment is no longer short', async () => {
  const { saved } = await openLateInvoice();
  await tap('Record payment');
  await type('Amount', '100');
  await tap('Take it off the bill');
  await type('Reason', '');
  await type('Amount', '300');
  await seeNo('Reason');
  await tap('Save payment');
  await see('INV-0001 is paid in full');
  expect((await saved()).credits).toEqual([]);
});

it('names the month that a correction rewrites, and then goes ahead', async () => {
  await openLateInvoice();
  await chooseAction('Correct invoice');
  await see('Change September 2026?');
  await tap('Correct anyway');
  await see(/voids INV-0001 and takes its place/);
});

it('keeps a short payment on the way to a credit for one part, and explains it calmly', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  const id = await addInvoice(services, {
    lines: [lump(10_000), lump(10_000, { taxRate: '5' })],
    issueDate: '2026-12-01',
  });
  await launch(services);
  await tap(/^INV-0001, /);
  await tap('Record payment');
  await type('Amount', '120');
  await tap('Take it off the bill');
  await seeNo('Correct invoice');
  await tap('One part of it');
  await tap('Save payment');
  await type('Items at 5% VAT', '101');
  await tap('Save credit note');
  await see('The most left to credit of this is £100.00.');
  await type('Items at 5% VAT', '100');
  await see('Total credit: £105.00');
  await seeNo(/in proportion|rewrites/);
  await tap('Save credit note');
  await see('CN-0001 saved');
  expect(await loadDocument(services, id)).toMatchObject({
    document: { status: 'paid', paidMinor: 12_000 },
    credits: [{ taxMinor: 500 }],
  });
});

it('closes an overbilled quote from its page, and first points out what was already credited', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  const { nonVoidInvoices } = await loadDocument(services, await addOverbilledQuote(services));
  await addCredit(services, nonVoidInvoices[0]!.id, 5000);
  await launch(services);
  await tap(/^Q-0001, /);
  await tap('Make the credit note');
  await see(/You have already credited £50.00/);
  await doubleTap('Save credit note');
  await see('CN-0002 saved');
  await seeNo('Make the credit note');
});

it('offers a part-paid invoice each remedy once, and paying money back', async () => {
  await openLateInvoice();
  await see("They won't pay");
  await tap('More actions');
  await see('Pay money back');
  for (const label of Object.values(REMEDY_LABELS))
    expect(screen.getAllByText(label, { includeHiddenElements: true })).toHaveLength(1);
  await tap('Pay money back');
  await see('The first £300.00 clears what they still owe. You pay back the rest.');
  await see('You pay back: £200.00');
});

it('asks about extra CIS when its payment is deleted, and says when only that stands', async () => {
  const { saved } = await openLateInvoice();
  await tap('They kept back more CIS');
  await type('Extra CIS', '50');
  await tap('Count it as CIS');
  await tap('Options for £200.00 paid 6 Jan 2027');
  await tap('Delete');
  await tap('Delete both');
  await see('Payment deleted');
  expect((await saved()).payments).toEqual([]);
  await tap('Undo');
  await see('Still owed: £250.00');
  await chooseAction('Pay money back');
  await type('Reason', 'Job cancelled');
  await tap('Save credit note');
  await see('of extra CIS still stands');
});

it('names an ended month above Save when a payment adds to it, and asks before one is deleted', async () => {
  await openLateInvoice();
  await tap('Record payment');
  await pickDay('Date paid', '2026-09-20');
  await see('This adds to your figures for September 2026, which has ended.');
  await tap('Save payment');
  await tap('Options for £300.00 paid 20 Sep 2026');
  await tap('Delete');
  await see('Change September 2026?');
  await tap('Go ahead');
  await tap('Undo');
  await see('Options for £300.00 paid 20 Sep 2026');
});

it('keeps a quick invoice that cannot be shared, once, and says so on it', async () => {
  const services = await servicesFor();
  services.sharer.available = false;
  await launch(services);
  await tap('New invoice');
  await type('Client', 'Mrs Example');
  await type('What was done', 'Repair to gutter');
  await type('Price', '180');
  await seeNo('That price');
  await doubleTap('Send');
  await see(/Sharing is not available.*INV-0001/);
  await tap('Back');
  await see('Unpaid: 1, £180.00');
});
