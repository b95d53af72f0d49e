import { balanceOf, daysLate } from '@/domain/documents/status';
import { changeCurrency } from '@/features/business/changeCurrency';
import { agreeingTo } from '@/features/common/consent';
import { correctDocument } from '@/features/documents/copies';
import { issueDocument, voidDocument } from '@/features/documents/issuing';
import { addLines } from '@/features/documents/lines';
import { markOverdue } from '@/features/documents/overdue';
import { previewDocument } from '@/features/documents/sending';
import { loadDocument } from '@/features/documents/view';
import { listDocuments, loadHome } from '@/features/overview/loaders';
import { addInvoice, addPayment, documentOf, lump } from '@testing/documents';
import { textOf } from '@testing/printed';
import { addJob, servicesFor, VAT_REGISTERED, type TestServices } from '@testing/services';
import { addCredit } from '@testing/settling';

import { sendCredit } from './creditFiles';
import { issueCredit, voidCredit } from './credits';
import { agreeLaterDate, removeFollowUp, restoreFollowUp, sendReminder } from './followUps';
import { deletePayment, keepBackCis, restorePayment, savePayment } from './payments';
import { saveShortPayment } from './shortPayments';
import { undoWriteOff, writeOffBalance } from './writeOffs';

const TODAY = '2027-01-06';
const lastPrinted = ({ printer }: TestServices) => textOf(printer.printed.at(-1)!.html);
const paid = (amountMinor: number, date = TODAY) => ({ amountMinor, date, method: 'bank' }) as const;

/** An invoice for that much and VAT, from last September. */
async function invoiced(net = 100_000) {
  const services = await servicesFor(VAT_REGISTERED);
  const dates = { issueDate: '2026-09-01', dueDate: '2026-09-15' };
  const id = await addInvoice(services, { lines: [lump(net)], ...dates });
  return { services, id, view: () => loadDocument(services, id) };
}

async function invoicedToContractor() {
  const services = await servicesFor({ ...VAT_REGISTERED, cisEnabled: true });
  const lines = [lump(200_000), lump(100_000, { kind: 'material' })];
  const id = await addInvoice(services, { lines, reverseCharge: true });
  return { services, id, view: () => loadDocument(services, id) };
}

describe('a credit note', () => {
  it('takes £33.33 and £6.67 VAT off for £40, once however often it is saved', async () => {
    const { services, id, view } = await invoiced();
    const rest = { remedy: 'credit', reason: 'Scratched sill' } as const;
    await saveShortPayment(services, id, 'payment', paid(116_000), rest);
    await saveShortPayment(services, id, 'payment', paid(116_000), rest);
    expect(await view()).toMatchObject({
      document: { status: 'paid', paidMinor: 116_000, creditedMinor: 4000, settledOn: TODAY },
      payments: [{ netMinor: 96_667, taxMinor: 19_333 }],
      credits: [{ number: 'CN-0001', rates: [{ rate: '20', netMinor: 3333, taxMinor: 667 }] }],
    });
    expect((await loadHome(services)).tallies.paid).toEqual({ count: 1, amountMinor: 116_000 });
  });

  it('pays a deposit back on its own date, and can be voided with it', async () => {
    const { services, id, view } = await invoiced();
    await addPayment(services, id, 120_000, { date: '2026-10-02' });
    const creditId = await addCredit(services, id, 120_000, { date: '2026-12-01' });
    expect(await view()).toMatchObject({
      document: { status: 'credited', paidMinor: 0, settledOn: '2026-10-02' },
      payments: [
        { date: '2026-10-02', amountMinor: 120_000, taxMinor: 20_000 },
        { date: '2026-12-01', amountMinor: -120_000, taxMinor: -20_000, creditId },
      ],
    });
    expect((await loadHome(services)).tallies.paid.count).toBe(0);

    await voidCredit(services, creditId);
    expect(await view()).toMatchObject({
      document: { status: 'paid', paidMinor: 120_000 },
      payments: [{ amountMinor: 120_000 }],
      credits: [{ number: 'CN-0001', isVoid: true }],
    });
    const details = { ...paid(100), reason: 'Again' };
    expect(await issueCredit(services, id, 'next', details)).toBe('CN-0002');
  });

  it('pays back only what exceeds the balance, and prints each rate with its text as text', async () => {
    const services = await servicesFor(VAT_REGISTERED);
    const id = await addInvoice(services, { lines: [lump(1_000_000, { taxRate: '5' }), lump(200_000)] });
    await addPayment(services, id, 1_200_000);
    await sendCredit(services, await addCredit(services, id, 129_000, { reason: '<b>Late</b> & wet' }));
    expect(services.sharer.sharedFiles).toEqual(['documents/Credit note CN-0001 Example Client.pdf']);
    expect(services.printer.printed[0]!.html).not.toContain('<b>');
    expect(lastPrinted(services)).toMatch(
      /£200.00 20% £40.00 £1,000.00 5% £50.00.*invoice INV-0001, dated 6 Jan 2027.*£900.00 comes off.*£390.00 is paid back/,
    );
  });

  it('lowers CIS and reverse charge VAT in proportion', async () => {
    const { services, id } = await invoicedToContractor();
    await sendCredit(services, await addCredit(services, id, 26_000));
    expect(lastPrinted(services)).toMatch(
      /Off the price £300.00.*−£40.00 Total credit £260.00.*−£60.00 to HMRC/,
    );
  });

  it.each([
    [0, TODAY, 'amount', 'Enter more than 0.'],
    [120_001, TODAY, 'amount', 'The most you can credit is £1,200.00.'],
    [100, '2026-08-31', 'date', 'before the date of the invoice'],
    [100, '2027-01-07', 'date', 'has not come yet'],
    [120_000, '2026-10-01', 'date', 'before the money came in'],
  ])('refuses %i on %s beside the %s, and uses no number', async (amount, date, field, message) => {
    const { services, id, view } = await invoiced();
    await addPayment(services, id, 60_000, { date: '2026-10-02' });
    await expect(addCredit(services, id, amount, { date })).rejects.toMatchObject({
      field,
      message: expect.stringContaining(message),
    });
    expect(await view()).toMatchObject({ credits: [], business: { nextCreditNo: 1 } });
  });

  it('keeps a payment that has since been paid back', async () => {
    const { services, id } = await invoiced();
    const paymentId = await addPayment(services, id, 120_000, { date: '2026-10-02' });
    await addCredit(services, id, 120_000, { date: '2026-12-01' });
    await expect(deletePayment(services, paymentId)).rejects.toThrow('has since been paid back');
    await expect(savePayment(services, id, paymentId, paid(119_999, '2026-10-02'))).rejects.toMatchObject({
      field: 'amount',
      message: expect.stringContaining('£1,200.00 of this has since been paid back'),
    });
    await expect(savePayment(services, id, paymentId, paid(120_000, '2026-12-02'))).rejects.toMatchObject({
      field: 'date',
    });
  });

  it('keeps its figures when payments are edited, which take up the rounding', async () => {
    const { services, id, view } = await invoiced();
    const first = await addPayment(services, id, 3);
    await addCredit(services, id, 3);
    const { credits } = await view();
    await savePayment(services, id, first, paid(119_997));
    expect(await view()).toMatchObject({ credits, payments: [{ taxMinor: 20_000 - credits[0]!.taxMinor }] });
  });

  it('shows on the invoice and the reminder, and is found by its number', async () => {
    const { services, id, view } = await invoiced();
    await addPayment(services, id, 60_000);
    await addCredit(services, id, 4000);
    await previewDocument(services, id);
    expect(lastPrinted(services)).toMatch(/Credit note CN-0001, 6 Jan 2027 −£40.00 Balance due £560.00/);
    await sendReminder(services, id);
    await sendReminder(services, id);
    expect(services.sharer.sharedTexts[0]).toContain(
      'Credit note CN-0001 lowered it by £40.00. Thank you for the £600.00 paid so far. That leaves £560.00 to pay.',
    );
    expect((await view()).followUps).toMatchObject([{ kind: 'reminder', date: TODAY }]);
    await addInvoice(services);
    for (const narrowed of [{ search: 'cn-0001' }, { filter: 'credited' } as const]) {
      const search = { search: '', type: null, filter: null, ...narrowed };
      expect(await listDocuments(services, search, { offset: 0, limit: 9 })).toMatchObject([{ id }]);
    }
  });
});

describe('a write-off', () => {
  it('closes £1,800 as £1,500 and £300 VAT, and must be undone before anything else', async () => {
    const { services, id, view } = await invoiced(200_000);
    const paymentId = await addPayment(services, id, 60_000, { date: '2026-09-15' });
    await writeOffBalance(services, id, '2027-01-04');
    expect(await view()).toMatchObject({
      document: { status: 'writtenOff', taxMinor: 40_000, settledOn: '2027-01-04' },
      writeOff: { amountMinor: 180_000, netMinor: 150_000, taxMinor: 30_000 },
    });
    const { tallies } = await loadHome(services);
    expect([tallies.overdue.amountMinor, tallies.paid.amountMinor]).toEqual([0, 60_000]);
    await previewDocument(services, id);
    expect(lastPrinted(services)).toContain('Not paid £1,800.00');
    expect(lastPrinted(services)).not.toMatch(/Please pay|Balance due|Sort code/);

    for (const blocked of [
      () => addPayment(services, id, 1),
      () => addCredit(services, id, 1),
      () => deletePayment(services, paymentId),
      () => correctDocument(services, id),
      () => voidDocument(services, id),
    ])
      await expect(blocked()).rejects.toThrow('Undo the write-off first.');
    await undoWriteOff(services, id);
    expect(balanceOf(await documentOf(services, id))).toBe(180_000);
  });

  it('is never dated before the last payment or credit, by either route', async () => {
    const { services, id } = await invoiced();
    const paymentId = await addPayment(services, id, 60_000, { date: '2026-10-02' });
    await expect(writeOffBalance(services, id, '2026-10-01')).rejects.toMatchObject({ field: 'date' });
    await addCredit(services, id, 100, { date: '2026-10-09' });
    await expect(writeOffBalance(services, id, '2026-10-08')).rejects.toMatchObject({ field: 'date' });
    await writeOffBalance(services, id, '2026-10-09');
    await expect(savePayment(services, id, paymentId, paid(60_000, '2026-10-10'))).rejects.toMatchObject({
      field: 'date',
    });
  });

  it('stops a correction that was started before it', async () => {
    const { services, id } = await invoiced();
    const correction = await correctDocument(services, id);
    await writeOffBalance(services, id, TODAY);
    await expect(issueDocument(services, correction)).rejects.toThrow('Undo the write-off first.');
  });
});

describe('CIS kept back', () => {
  it('leaves turnover and VAT as if it had been paid', async () => {
    const { services, id, view } = await invoicedToContractor();
    await saveShortPayment(services, id, 'payment', paid(240_000), { remedy: 'cis' });
    const { document, payments } = await view();
    expect(document).toMatchObject({ status: 'paid', paidMinor: 240_000, cisKeptMinor: 20_000 });
    const added = (part: 'netMinor' | 'reverseChargeMinor' | 'cisMinor') =>
      payments[0]![part] + payments[1]![part];
    expect([added('netMinor'), added('reverseChargeMinor'), added('cisMinor')]).toEqual([
      300_000, 60_000, 60_000,
    ]);
    await expect(correctDocument(services, id)).rejects.toThrow('extra CIS');
    await expect(addCredit(services, id, 240_001)).rejects.toThrow('£2,400.00');
  });

  it('takes £200 of a £350 shortfall, and leaves the £150 retention owed', async () => {
    const { services, id, view } = await invoicedToContractor();
    const save = () =>
      saveShortPayment(
        agreeingTo(services, []),
        id,
        'payment',
        paid(225_000),
        { remedy: 'cis', amountMinor: 20_000 },
        'cis',
      );
    await save();
    await save();
    expect((await view()).document).toMatchObject({ status: 'partPaid', cisKeptMinor: 20_000 });
    expect((await loadHome(services)).tallies.unpaid.amountMinor).toBe(15_000);
    await expect(keepBackCis(services, id, 'more', TODAY, 15_001)).rejects.toMatchObject({ field: 'cis' });
  });

  it('asks before £5 paid on £500 closes with £495 of CIS', async () => {
    const services = await servicesFor({ cisEnabled: true });
    const id = await addInvoice(services, { lines: [lump(50_000, { kind: 'material' })] });
    const unasked = agreeingTo(services, []);
    await expect(
      saveShortPayment(unasked, id, 'payment', paid(500), { remedy: 'cis' }),
    ).rejects.toMatchObject({
      consent: { message: expect.stringContaining('£495.00 of CIS on £500.00') },
    });
    await expect(keepBackCis(unasked, id, 'cis', TODAY, 15_001)).rejects.toThrow('The highest rate is 30%');
    await keepBackCis(unasked, id, 'cis', TODAY, 15_000);
    expect(await documentOf(services, id)).toMatchObject({ paidMinor: 0, cisKeptMinor: 15_000 });
  });

  it('can go with its payment, and comes back with Undo', async () => {
    const { services, id, view } = await invoicedToContractor();
    await saveShortPayment(services, id, 'payment', paid(240_000), { remedy: 'cis' });
    const before = await view();
    const removed = await deletePayment(services, 'payment', { withExtraCis: true });
    expect(balanceOf(await documentOf(services, id))).toBe(260_000);
    await restorePayment(services, removed);
    expect(await view()).toEqual(before);
  });

  it('is named as the reason why £1,000 cannot go back when £900 was paid', async () => {
    const services = await servicesFor({ cisEnabled: true });
    const id = await addInvoice(services, { lines: [lump(125_000)] });
    await saveShortPayment(services, id, 'payment', paid(90_000), { remedy: 'cis' });
    await expect(addCredit(services, id, 100_000)).rejects.toThrow(
      /^The most you can credit is £900.00. The other £100.00 is extra CIS/,
    );
  });

  it('is never kept by a homeowner, and then the payment is not saved either', async () => {
    const { services, id, view } = await invoiced();
    await expect(keepBackCis(services, id, 'cis', TODAY)).rejects.toThrow('Only a contractor');
    await expect(saveShortPayment(services, id, 'payment', paid(100), { remedy: 'cis' })).rejects.toThrow();
    expect((await view()).payments).toEqual([]);
  });
});

describe('a later date', () => {
  it('keeps a retention owed, and not late until the day after it', async () => {
    const { services, id, view } = await invoiced();
    await saveShortPayment(services, id, 'payment', paid(107_500), {
      remedy: 'later',
      agreedDueDate: '2027-03-01',
    });
    const standingOn = async (day: string) => {
      services.clock.day = day;
      await markOverdue(services);
      const [{ tallies }, { document }] = [await loadHome(services), await view()];
      return [
        document.status,
        daysLate(document, day),
        tallies.unpaid.amountMinor,
        tallies.overdue.amountMinor,
      ];
    };
    expect(await standingOn('2027-03-01')).toEqual(['partPaid', 0, 12_500, 0]);
    expect(await standingOn('2027-03-02')).toEqual(['overdue', 1, 0, 12_500]);
    expect((await view()).document.dueDate).toBe('2026-09-15');
  });

  it('stops covering the invoice once the payment before it is deleted', async () => {
    const { services, id } = await invoiced();
    await saveShortPayment(services, id, 'payment', paid(105_000), {
      remedy: 'later',
      agreedDueDate: '2027-03-01',
    });
    const removed = await deletePayment(services, 'payment');
    expect(await documentOf(services, id)).toMatchObject({ status: 'overdue', agreedDueDate: null });
    await restorePayment(services, removed);
    expect(await documentOf(services, id)).toMatchObject({ status: 'partPaid', agreedDueDate: '2027-03-01' });
  });

  it('moves to a correction that asks for no more', async () => {
    const { services, id } = await invoiced();
    await agreeLaterDate(services, id, '2027-03-01');
    const correction = await correctDocument(services, id);
    await issueDocument(services, correction);
    expect((await documentOf(services, correction)).agreedDueDate).toBe('2027-03-01');
  });

  it('must be later and still to come, and can be deleted and put back', async () => {
    const { services, id, view } = await invoiced();
    for (const day of ['2026-09-15', '2027-01-05', '2072-01-06'])
      await expect(agreeLaterDate(services, id, day)).rejects.toMatchObject({ field: 'agreedDueDate' });
    await agreeLaterDate(services, id, '2027-02-01');
    await agreeLaterDate(services, id, '2027-03-01');
    const before = await view();
    const removed = await removeFollowUp(services, id, before.followUps[0]!.id);
    expect(await view()).toMatchObject({ document: { status: 'overdue' }, followUps: [] });
    await restoreFollowUp(services, removed);
    expect(await view()).toEqual(before);
  });
});

it('reminds in a friendly way first and firmly after, over the builder’s own name and address', async () => {
  const services = await servicesFor({ ownerName: 'Sam Example' });
  const id = await addInvoice(services, {
    jobId: await addJob(services, { name: 'Repoint chimney' }),
    dueDate: '2026-12-01',
  });
  for (const day of [TODAY, TODAY, '2027-01-13']) {
    services.clock.day = day;
    await sendReminder(services, id);
  }
  const [first, sameDay, later] = services.sharer.sharedTexts;
  expect(first).toContain(
    'A friendly reminder that invoice INV-0001 (Repoint chimney) was due on 1 Dec 2026.',
  );
  expect(sameDay).toBe(first);
  expect(later).toMatch(/I reminded you on 6 Jan 2027 about .* Please pay it by 20 Jan 2027\./);
  for (const text of [first, later])
    expect(text).toMatch(/Sam Example\nExample Building\n1 Yard Lane\nLeeds LS1 1AA$/);
});

it('keeps a yen invoice in whole yen after a change to pounds', async () => {
  const services = await servicesFor({ ...VAT_REGISTERED, currency: 'JPY' });
  const id = await addInvoice(services, { lines: [lump(10_000, { taxRate: '10' })] });
  await changeCurrency(services, 'GBP');
  for (const add of [addPayment, addCredit])
    await expect(add(services, id, 10_050)).rejects.toMatchObject({
      field: 'amount',
      message: 'This invoice is in JPY, which has no decimal places.',
    });
  await addPayment(services, id, 10_000);
  await sendCredit(services, await addCredit(services, id, 100_000));
  expect(lastPrinted(services)).toMatch(/¥909 10% \S*¥91 /);
  expect(lastPrinted(services)).not.toMatch(/\d\.\d/);
});

it('notes no reminder that the phone says was cancelled', async () => {
  const services = await servicesFor();
  const id = await addInvoice(services, { dueDate: '2026-12-01' });
  jest.spyOn(services.sharer, 'shareText').mockResolvedValueOnce('cancelled');
  await sendReminder(services, id);
  expect((await loadDocument(services, id)).followUps).toEqual([]);
  await sendReminder(services, id);
  expect((await loadDocument(services, id)).followUps).toMatchObject([{ kind: 'reminder' }]);
});

it('moves payments to a correction with their shares of it, and the later date lapses as more is owed', async () => {
  const { services, id } = await invoiced();
  await saveShortPayment(services, id, 'payment', paid(60_000), {
    remedy: 'later',
    agreedDueDate: '2027-03-01',
  });
  const correction = await correctDocument(services, id);
  await addLines(services, correction, [lump(120_000, { taxable: false })]);
  await issueDocument(services, correction);
  expect(await loadDocument(services, correction)).toMatchObject({
    document: { totalMinor: 240_000, agreedDueDate: null },
    followUps: [{ agreedDueDate: '2027-03-01' }],
    payments: [{ netMinor: 55_000, taxMinor: 5000 }],
  });
});

it('rounds shares again for yen, and refuses only to lose the digits of a credit note', async () => {
  const { services, id, view } = await invoiced();
  await addPayment(services, id, 10_000);
  await addPayment(services, id, 10_000);
  await writeOffBalance(services, id, TODAY);
  await changeCurrency(services, 'JPY');
  expect(await view()).toMatchObject({
    payments: [
      { netMinor: 83, taxMinor: 17 },
      { netMinor: 84, taxMinor: 16 },
    ],
    writeOff: { netMinor: 833, taxMinor: 167 },
  });

  const other = await invoiced();
  await addCredit(other.services, other.id, 4000);
  await expect(changeCurrency(other.services, 'JPY')).rejects.toThrow('£33.33');
});
