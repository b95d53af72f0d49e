import { screen, waitFor } from '@testing-library/react-native';

import { changeCurrency } from '@/features/business/changeCurrency';
import { issueDocument } from '@/features/documents/issuing';
import { setIsEstimate } from '@/features/documents/pricing';
import { loadDocument } from '@/features/documents/view';
import { addAcceptedQuote, addDraft, addInvoice, addPayment, addQuote, lump } from '@testing/documents';
import { chooseAction, openDocument } from '@testing/documentScreens';
import { doubleTap, launch, see, seeNo, tap, type } from '@testing/phone';
import { addAcceptedChange, bill, percent } from '@testing/pricing';
import { servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addCredit } from '@testing/settling';

async function open(name: string, arrange: (services: TestServices) => Promise<string>) {
  const services = await servicesFor(VAT_REGISTERED);
  const id = await arrange(services);
  await launch(services);
  await openDocument(name);
  return { services, saved: () => loadDocument(services, id) };
}

const paid = (amount: number, dueDate?: string) => async (services: TestServices) => {
  const id = await addInvoice(services, dueDate ? { dueDate } : {});
  await addPayment(services, id, amount);
  return id;
};

it('sends a double tap once, and says when there is no share sheet', async () => {
  const { services } = await open('Draft invoice', (s) => addDraft(s, 'invoice'));
  await doubleTap('Send');
  await see('INV-0001');
  await waitFor(() => expect(services.sharer.sharedFiles).toHaveLength(1));
  await seeNo(/^Options for/);
  services.sharer.available = false;
  await tap('Send again');
  await see(/Sharing is not available.*INV-0001.* is saved/);
  expect(services.sharer.sharedFiles).toHaveLength(1);
});

it('stores a double-tapped payment once, and edits it', async () => {
  const { saved } = await open('INV-0001', addInvoice);
  await tap('Record payment');
  await type('Amount', '200');
  await tap('Cash');
  await doubleTap('Save payment');
  await tap('Cash, 6 Jan 2027, £200.00');
  await type('Amount', '600.01');
  await tap('Save payment');
  await see(/The most you can record is £600\.00/);
  await type('Amount', '250');
  await tap('Save payment');
  await see('Still owed: £350.00');
  expect((await saved()).payments).toMatchObject([{ amountMinor: 25_000, method: 'cash' }]);
});

it('is late again when its payment is deleted, which can be undone', async () => {
  const { services } = await open('INV-0001', paid(60_000, '2027-01-03'));
  await tap(/^Options for £600\.00/);
  await tap('Delete');
  await see('Overdue');
  await see('3 days late');
  await tap('Undo');
  await see('Paid');
  await seeNo('Send reminder');
  expect(services.sharer.sharedTexts).toEqual([]);
});

it('explains why a part-paid invoice cannot be voided, and corrects it instead', async () => {
  await open('INV-0001', paid(20_000));
  await chooseAction('Void');
  await see(/has payments\..*Use Correct invoice/);
  await tap('OK');
  await chooseAction('Correct invoice');
  await see(/voids INV-0001 and takes its place, with the £200\.00 already paid/);
  await tap('Mark sent');
  await see('INV-0002');
  await see('Still owed: £400.00');
});

const amountsShown = () => screen.getAllByText(/^−?£[\d,.]+$/).map((text) => text.children.join(''));

it('gives a paid invoice’s total once, and once more as its payment', async () => {
  await open('INV-0001', paid(60_000));
  await see('VAT at 20%: £100.00');
  expect(amountsShown().filter((amount) => amount === '£600.00')).toHaveLength(2);
});

it('keeps an accepted quote’s figures before VAT, until its own totals are asked for', async () => {
  await open('Q-0001', async (services) => {
    const id = await addAcceptedQuote(services);
    await bill(services, id, percent('30'));
    await addAcceptedChange(services, id, [lump(7000)]);
    return id;
  });
  await see('agreed price, before VAT');
  expect(amountsShown()).toEqual(['£570.00', '£420.00', '£70.00', '£150.00', '£500.00']);
  await seeNo(/option/);
  await tap('Totals on the quote');
  await see('Total: £600.00');
});

it('names a long accepted quote’s changes and stages, and keeps its lines until they are asked for', async () => {
  await open('Q-0001', async (services) => {
    const id = await addAcceptedQuote(services, {
      lines: [100, 200, 300, 400].map((pounds) => lump(pounds * 100)),
    });
    await bill(services, id, { kind: 'percent', percent: '25', name: 'Roof on' });
    await addAcceptedChange(services, id, [lump(7000, { description: 'Outside tap' })]);
    return id;
  });
  await see(/^INV-0001, Roof on/);
  await see(/^Q-0002, Outside tap/);
  expect(amountsShown()).toEqual(['£1,070.00', '£820.00', '£70.00', '£250.00']);
  await tap('Show the 4 lines');
  await see('£400.00');
});

it('lists a deposit less what was paid back to bill later, so that the quote’s figures add up', async () => {
  await open('Q-0001', async (services) => {
    const id = await addAcceptedQuote(services, { lines: [lump(100_000)] });
    const deposit = await bill(services, id, percent('30'));
    await addPayment(services, deposit.id, 36_000);
    await addCredit(services, deposit.id, 12_000, { isBilledLater: true });
    return id;
  });
  await see('Left to bill: £800.00');
  await see(/^INV-0001, .*£200\.00/);
});

it('calls a sent estimate one in the list and on its screen', async () => {
  await open('Q-0001', async (services) => {
    const id = await addDraft(services, 'quote');
    await setIsEstimate(services, id, true);
    await issueDocument(services, id);
    return id;
  });
  await see('estimate, with VAT');
  await tap('Back');
  await see(/^Q-0001, .*Estimate/);
});

it('voids after asking', async () => {
  const { saved } = await open('INV-0001', addInvoice);
  await chooseAction('Void');
  await see('Void INV-0001?');
  await tap('Void');
  await see('Reissue');
  expect((await saved()).document.status).toBe('void');
});

it('takes back a mistaken answer', async () => {
  await open('Q-0001', addQuote);
  await tap('Mark declined');
  await tap('Undo');
  await tap('Mark accepted');
  await see('Convert to invoice');
  await chooseAction('Mark not answered');
  await see('Sent');
});

it('makes one deposit from a double tap, and shows what is left to bill', async () => {
  const { saved } = await open('Q-0001', addAcceptedQuote);
  await tap('Convert to invoice');
  await tap('Percentage');
  await tap('20%');
  await doubleTap('Create invoice');
  await tap('Mark sent');
  await see('INV-0001');
  await see('Total: £120.00');
  await tap(/^Q-0001, /);
  await see('Left to bill: £400.00');
  expect((await saved()).nonVoidInvoices).toHaveLength(1);
});

it('shows an invoice in the currency that it was issued in', async () => {
  await open('INV-0001', async (services) => {
    const id = await paid(20_000)(services);
    await changeCurrency(services, 'JPY');
    return id;
  });
  await see('Still owed: £400.00');
  await see('VAT at 20%: £100.00');
});
