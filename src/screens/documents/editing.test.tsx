import { act, screen, waitFor } from '@testing-library/react-native';

import { documents } from '@/data/documents/tables';
import { loadDocument } from '@/features/documents/view';
import { addDraft, addInvoice, documentOf, line, type DocumentOptions } from '@testing/documents';
import { chooseAction, openDocument, openJob } from '@testing/documentScreens';
import {
  control,
  doubleTap,
  launch,
  pickDay,
  relaunch,
  see,
  seeNo,
  seeValue,
  tap,
  type,
} from '@testing/phone';
import { heading } from '@testing/pricing';
import { addClient, addJob, servicesFor, VAT_REGISTERED } from '@testing/services';

async function openDraft(options?: DocumentOptions, business: object = VAT_REGISTERED) {
  const services = await servicesFor(business);
  const id = await addDraft(services, 'invoice', options);
  await launch(services);
  await openDocument('Draft invoice');
  await see('Add line');
  return { services, id, saved: () => loadDocument(services, id) };
}

afterEach(() => jest.restoreAllMocks());

it('says what is wrong with a line, keeps what was typed, and saves a double tap once', async () => {
  const { saved } = await openDraft({ lines: [] });
  await tap('Add line');
  await type('Quantity', '1,250');
  await type('Unit price', '0.685');
  await tap('Save and add another');
  await see('Say what this line is for.');
  await see(/could mean 1250 or 1\.250/);
  await see('Use at most 2 decimal places.');
  await seeValue('Unit price', '0.685');

  await type('Description', 'Sand');
  await type('Quantity', '2,5');
  await type('Unit price', '40');
  await tap('more…');
  await type('Your own unit', 'tonne');
  await tap('Material');
  await doubleTap('Save and add another');
  await seeValue('Description', '');
  await tap('Use Sand, £40.00 / tonne');
  await tap('No VAT');
  await doubleTap('Save line');
  await see('Total: £160.00');
  expect((await saved()).lines).toMatchObject([
    { description: 'Sand', qty: '2.5', unit: 'tonne', kind: 'material', taxable: true },
    { description: 'Sand', qty: '1', unit: 'tonne', kind: 'material', taxable: false },
  ]);
});

it('is done when the line after "add another" is left blank', async () => {
  const { saved } = await openDraft({ lines: [] });
  await tap('Add line');
  await type('Description', 'Sand');
  await type('Unit price', '40');
  await tap('Save and add another');
  await tap('Done');
  await see('Total: £48.00');
  expect((await saved()).lines).toHaveLength(1);
});

it('keeps a half-typed line through a kill, and forgets one that is given up', async () => {
  const { services, saved } = await openDraft();
  const unfinished = async () => (await saved()).document.choices?.unfinishedLine?.typed.description;
  await tap('Add line');
  await type('Description', 'Take down the chim');
  await waitFor(async () => expect(await unfinished()).toBe('Take down the chim'));

  await relaunch(services);
  await openDocument('Draft invoice');
  for (const wouldLoseIt of ['Mark sent', /^Brickwork, /]) {
    await tap(wouldLoseIt);
    await see('Drop the unfinished line?');
    await tap('Cancel');
  }
  await tap('Carry on');
  await seeValue('Description', 'Take down the chim');
  await tap('Back');
  await tap('Leave');
  await see('Add line');
  await seeNo('Carry on');
  expect(await unfinished()).toBeUndefined();
});

it('resumes a line in its own section, and still knows what the builder chose', async () => {
  const tiles = line({ description: 'Tiles', unit: 'm²', kind: 'material' });
  const lines = [heading('Floor'), tiles, heading('Walls'), line()];
  const { services, saved } = await openDraft({ lines }, { cisEnabled: true });
  await tap('Options for Floor');
  await tap('Add line here');
  await type('Quantity', '10');
  await type('Unit price', '200');
  await tap('day');
  // It is lit already.
  await tap('Labour');
  await act(async () => services.clock.leave());

  await relaunch(services);
  await openDocument('Draft invoice');
  await tap('Carry on');
  await tap(/^Use Tiles/);
  await tap('Save line');
  await seeNo('Save line');
  const { document, lines: after } = await saved();
  expect(after[2]).toMatchObject({ description: 'Tiles', unit: 'day', kind: 'labour', amountMinor: 200_000 });
  expect(document.cisMinor).toBe(50_000);
});

it('keeps a half-typed schedule through a kill, shows its pounds, and forgets one that is given up', async () => {
  const services = await servicesFor(VAT_REGISTERED);
  const id = await addDraft(services, 'quote');
  await launch(services);
  await openDocument('Draft quote');
  await chooseAction('Add payment schedule');
  await type('Share 1', '10');
  await type('Stage 1', 'On order');
  await act(async () => services.clock.leave());

  await relaunch(services);
  await openDocument('Draft quote');
  await tap('Finish schedule');
  await see('They pay £540.00');
  await tap('Save schedule');
  await see('On order, 10%: £60.00');
  expect(screen.getAllByText('Payment schedule')).toHaveLength(1);

  await tap('Edit schedule');
  await type('Share 1', '90');
  await act(async () => services.clock.leave());
  await tap('Back');
  await tap('Leave');
  await see('On order, 10%: £60.00');
  await waitFor(async () =>
    expect((await documentOf(services, id)).choices?.unfinishedSchedule).toBeUndefined(),
  );
});

it('keeps steady typing without waiting for a pause, and the last of it when the app is left', async () => {
  const { services, saved } = await openDraft();
  const unfinished = async () => (await saved()).document.choices?.unfinishedLine?.typed.description;
  await tap('Add line');
  for (let typed = 'a'; typed.length < 200 && (await unfinished()) === undefined; typed += 'a') {
    await type('Description', typed);
    await new Promise((resolve) => setTimeout(resolve, 20));
  }
  expect(await unfinished()).toBeDefined();

  await type('Description', 'Last words');
  await act(async () => services.clock.leave());
  expect(await unfinished()).toBe('Last words');
});

it('asks about an invoice dated most of a year ahead, and moves its due date with it', async () => {
  const { saved } = await openDraft();
  await tap(/^Dated /);
  await pickDay('Issue date', '2027-12-20');
  await tap('Save dates');
  await tap('Use 20 Dec 2026');
  await see('Add line');
  expect((await saved()).document).toMatchObject({ issueDate: '2026-12-20', dueDate: '2027-01-03' });
});

it('does not keep a line as unfinished while it is being saved', async () => {
  const { services, saved } = await openDraft();
  await tap('Add line');
  await control('Save line');
  // The save waits its turn for longer than the pause after which typing is kept.
  void services.records.read(() => new Promise((resolve) => setTimeout(resolve, 1500)));
  await type('Description', 'Sand');
  await type('Unit price', '40');
  await tap('Save and add another');
  await see('Line 2 added');
  expect((await saved()).document.choices?.unfinishedLine).toBeUndefined();
});

it('saves notes as they are typed, and says when it could not', async () => {
  const { services, saved } = await openDraft();
  jest.spyOn(console, 'error').mockImplementation();
  await tap(/^Notes and terms, /);
  const write = jest.spyOn(services.records, 'writeQuietly').mockRejectedValue(new Error('disk full'));
  await type('Notes', 'Key is under');
  await see(/^Not saved yet/);
  write.mockRestore();
  await type('Notes', 'Key is under the mat');
  await seeNo(/^Not saved yet/);
  expect((await saved()).document.notes).toBe('Key is under the mat');
  await tap('Back');
  await see('Notes and terms, Key is under the mat');
});

it('moves a line, and undoes removing one', async () => {
  const { saved } = await openDraft({ lines: [line(), line({ description: 'Pointing', qty: '1' })] });
  await tap('Options for Pointing');
  await tap('Move up');
  await tap('Options for Pointing');
  await tap('Remove');
  await see('Total: £600.00');
  await tap('Undo');
  await see('Total: £660.00');
  expect((await saved()).lines.map(({ description }) => description)).toEqual(['Pointing', 'Brickwork']);
});

it('draws only the lines in view', async () => {
  await openDraft({ lines: Array.from({ length: 200 }, () => line()) });
  await see('200 lines');
  expect(screen.getAllByText('Brickwork').length).toBeLessThan(100);
});

it('moves the other dates with the issue date, and refuses a due date before it', async () => {
  const { saved } = await openDraft();
  await tap(/^Dated /);
  await pickDay('Issue date', '2026-12-01');
  await see(/^Due date: .*15 Dec 2026/);
  await pickDay('Due date', '2026-11-30');
  await tap('Save dates');
  await see(/cannot be before the issue date/);
  await pickDay('Issue date', '2026-11-20');
  await tap('Save dates');
  await tap('Mark sent');
  await see('37 days late');
  expect((await saved()).document).toMatchObject({
    issueDate: '2026-11-20',
    workDate: null,
    dueDate: '2026-11-30',
  });
});

it.each([
  ['Use today', { issueDate: '2027-02-01', dueDate: '2027-02-15', status: 'sent' }],
  ['Keep the date', { issueDate: '2027-01-06', dueDate: '2027-01-20', status: 'overdue' }],
])('asks before sending a draft that was started on an earlier day: %s', async (answer, expected) => {
  const { services, saved } = await openDraft();
  services.clock.day = '2027-02-01';
  await relaunch(services);
  await openDocument('Draft invoice');
  await tap('Send');
  await tap(answer);
  await see('Record payment');
  expect((await saved()).document).toMatchObject(expected);
});

it('leaves nothing behind when an empty draft is left, and asks about CIS only once', async () => {
  const services = await servicesFor({ cisEnabled: true });
  await addJob(services);
  await openJob(services);
  await tap('Add quote');
  await tap('No');
  await tap('Back');
  await tap('Add invoice');
  await see('Add line');
  await seeNo(/CIS|contractor/);
  await chooseAction('Deduct CIS on this one');
  await see('Client deducts CIS');
  await tap('Back');
  await see('Add quote');
  await waitFor(async () => expect(await services.db.select().from(documents)).toEqual([]));
});

it('calls it Tax outside GBP, with no CIS or reverse charge', async () => {
  await openDraft({}, { ...VAT_REGISTERED, currency: 'EUR', defaultTaxRate: '23' });
  await tap('Tax rate, 23%');
  await type('Tax on this invoice', '13,5');
  await tap('Save rate');
  await see('Tax at 13.5%: €67.50');
  await seeNo(/CIS|VAT/);
});

it('undoes deleting a draft', async () => {
  await openDraft();
  await chooseAction('Delete draft');
  await seeNo('Add line');
  await tap('Undo');
  await see(/^Draft invoice, .*£600\.00/);
});

it('duplicates to another job', async () => {
  const services = await servicesFor();
  const id = await addInvoice(services);
  await addJob(services, { name: 'Garden wall' });
  await launch(services);
  await openDocument('INV-0001');
  await chooseAction('Duplicate');
  await tap('Job: Kitchen extension');
  await tap(/^Garden wall, /);
  await see('Job: Garden wall');
  await tap('Create copy');
  await see('Example Client · Garden wall');
  await see('Total: £500.00');
  expect((await documentOf(services, id)).status).toBe('sent');
});

it('does not go back to a draft that was deleted from its job', async () => {
  await openDraft();
  await chooseAction('Open the job');
  await tap(/^Options for Draft invoice/);
  await tap('Delete');
  await see('Draft deleted');
  await tap('Back');
  await see(/^Search number/);
  await seeNo('Add line');
});

it('asks for the client’s address when an invoice would show none', async () => {
  const services = await servicesFor();
  const clientId = await addClient(services, { address: '' });
  await addDraft(services, 'invoice', { jobId: await addJob(services, { clientId, siteAddress: '' }) });
  await launch(services);
  await openDocument('Draft invoice');
  await tap('Add address');
  await type('Address', '4 Depot Road');
  await tap('Save client');
  await see('Add line');
  await seeNo('Add address');
});
