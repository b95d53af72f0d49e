import { addInvoice, lump } from '@testing/documents';
import { servicesFor, VAT_REGISTERED } from '@testing/services';

import type { App } from './support/App';
import { choose, pdfFrom, recordPayment } from './support/documentSteps';
import { expect, test } from './support/fixture';
import { openWith } from './support/restoring';

/** A VAT-registered builder's first invoice, for that much before VAT. It ends on the invoice. */
async function invoiceFor(app: App, netMinor: number, today?: string) {
  const services = await servicesFor(VAT_REGISTERED, { today });
  await addInvoice(services, { lines: [lump(netMinor)] });
  await openWith(app, services);
  await app.tap(/^INV-0001,/);
}

async function reopenInvoice(app: App) {
  await app.open();
  await app.tap(/^INV-0001,/);
}

async function payShort(app: App, amount: string, remedy: string) {
  await app.tap('Record payment');
  await app.type('Amount', amount);
  await app.tap(remedy);
}

/** From the invoice. It ends on Home. */
async function seeOnJobAndHome(app: App, job: RegExp[], home: string[]) {
  await choose(app, 'Open the job');
  for (const figure of job) await app.see(figure);
  await app.open();
  for (const figure of home) await app.see(figure);
}

test('lets £40 go with a credit note, and the invoice keeps its number', async ({ app }) => {
  await invoiceFor(app, 100_000);
  await payShort(app, '1160', 'Take it off the bill');
  await app.inspect('payment-short');
  await app.tap('Save payment');
  await app.see('Paid');
  await app.see('After credits: £1,160.00');
  await app.inspect('invoice-credited');

  await app.tap(/^Credit note, CN-0001 · 6 Jan 2027 · Agreed reduction, £40.00/);
  const credit = (await app.printedPdf('credit-note')).text.replace(/\s+/g, ' ');
  expect(credit).toMatch(/Credit note.*CN-0001.*Invoice INV-0001.*Invoice date 6 Jan 2027/);
  expect(credit).toMatch(/Agreed reduction £33.33 20% £6.67.*Total credit £40.00/);
  expect(await pdfFrom(app, 'Preview PDF', 'credited-invoice')).toMatch(
    /Total £1,200.00.*Paid 6 Jan 2027 −£1,160.00.*CN-0001, 6 Jan 2027 −£40.00.*Balance due £0.00/,
  );
  await seeOnJobAndHome(
    app,
    [/^Invoiced\b.*£966\.67/, /^Income\b.*£1,160\.00/],
    ['Owed to you: £0.00', 'Paid: 1, £1,160.00'],
  );
});

test("writes off September's invoice in January, in place of voiding it", async ({ app }) => {
  await invoiceFor(app, 200_000, '2026-09-01');
  await reopenInvoice(app);
  await choose(app, 'Void');
  await app.see('Change September 2026?');
  await app.inspect('void-earlier-month');
  await app.tap('Credit or write off');
  await app.see('What happened to INV-0001?');
  await app.tap("They won't pay");
  await app.see('Owed on INV-0001: £2,400.00');
  await app.tap('Back');

  await recordPayment(app, '600');
  await app.inspect('invoice-short');
  await choose(app, 'Void');
  await app.see('INV-0001 cannot be voided');
  await app.tap('Credit or write off');
  await app.see('What happened to INV-0001?');
  await app.tap("They won't pay");
  await app.type('Date', '2026-08-31');
  await app.tap('Write it off');
  await app.see('That is before the date of the invoice.');
  await app.type('Date', '2027-01-04');
  await app.tap('Write it off');
  await app.see("That is before this invoice's last payment or credit note.");
  await app.type('Date', '2027-01-06');
  await app.inspect('write-off');
  await app.tap('Write it off');
  await app.see('Written off, 6 Jan 2027, £1,800.00');
  await app.see('VAT at 20%: £400.00');
  await app.inspect('invoice-written-off');
  await seeOnJobAndHome(
    app,
    [/^Invoiced\b.*£500\.00/],
    ['Owed to you: £0.00', 'Overdue: 0, £0.00', 'Paid: 1, £600.00'],
  );

  await app.tap(/^INV-0001, .*£600.00 paid · £1,800.00 written off/);
  await app.tap('Options for Written off');
  await app.tap('Undo write-off');
  await app.see('£1,800.00 will be owed again.');
  await app.tap('Undo write-off');
  await app.see('Still owed: £1,800.00');
});

test("pays October's deposit back in December, and keeps both movements", async ({ app }) => {
  await invoiceFor(app, 100_000, '2026-10-02');
  await recordPayment(app);
  await reopenInvoice(app);
  await choose(app, 'Pay money back');
  await app.type('Amount', '1300');
  await app.type('Reason', 'Job cancelled');
  await app.tap('Save credit note');
  await app.see('That is more than the invoice. The most you can credit is £1,200.00.');
  await app.type('Amount', '1200');
  await app.type('Date', '2026-12-01');
  await app.see('You pay back: £1,200.00');
  await app.inspect('credit-form');
  await app.tap('Save credit note');
  await app.see('Credited');
  await app.see('on 1 Dec 2026');
  await app.see('Paid back, 1 Dec 2026 · Bank transfer, −£1,200.00');
  await app.inspect('invoice-paid-back');
  expect(await pdfFrom(app, 'Send', 'refund')).toMatch(
    /£1,000.00 20% £200.00.*£1,200.00 is paid back to you/,
  );

  await app.tap('Options for £1,200.00 paid 2 Oct 2026');
  await app.tap('Delete');
  await app.see('This payment has since been paid back. Void the credit note first.');
  await seeOnJobAndHome(
    app,
    [/^Invoiced\b.*£0\.00/],
    ['Paid: 0, £0.00', 'Received in October 2026: £1,200.00', 'Received in December 2026: −£1,200.00'],
  );
  await app.page.getByRole('heading', { name: 'Money received' }).scrollIntoViewIfNeeded();
  await app.inspect('home-paid-back');
});

test('a £125 retention is owed, and is not late until the day agreed', async ({ app }) => {
  await invoiceFor(app, 250_000, '2026-10-27');
  await payShort(app, '2875', "They'll pay the rest later");
  await app.type("They'll pay by", '2027-04-27');
  await app.tap('Save payment');
  await app.see('To pay by 27 Apr 2027, Agreed 27 Oct 2026');
  await reopenInvoice(app);
  await app.see('Due 27 Apr 2027');
  expect(await pdfFrom(app, 'Preview PDF', 'retention')).toMatch(
    /Due date 10 Nov 2026.*As agreed.*Balance due £125.00/,
  );
  await seeOnJobAndHome(
    app,
    [/^INV-0001, Due 27 Apr 2027.*£125\.00/],
    ['Owed to you: £125.00', 'Unpaid: 1, £125.00', 'Overdue: 0, £0.00'],
  );
  await app.seeNo('Needs chasing');

  await app.open('2027-04-28');
  await app.see('Overdue: 1, £125.00');
  await app.tap(/^INV-0001, 1 day late/);
  await app.tap('Send reminder');
  await app.see(/was due on 27 Apr 2027, as we agreed\..*That leaves £125.00 to pay/s);
  await app.tap('Close');
  await expect(app.control('Send reminder')).toBeEnabled();
  await app.open('2027-04-28');
  await app.tap(/^INV-0001,/);
  await app.see('Send reminder');
  await app.seeNo(/^Reminder sent/);
  await app.tap('Send reminder');
  await app.tap('Copy');
  await app.tap('Close');
  await app.see('Reminder sent, 28 Apr 2027');
  await choose(app, 'Open the job');
  await app.tap('Directions');
  await app.see('Copy this into your maps app');
});
