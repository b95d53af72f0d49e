import { makeBackup } from '@/features/backup/backUp';
import { fileHolding, unwatched } from '@testing/backup';
import { launch, relaunch, see, seeNo, seeValue, tap, type } from '@testing/phone';
import { addSampleRecords } from '@testing/sampleRecords';
import { addJob, freshServices, servicesFor, VAT_REGISTERED } from '@testing/services';
import { screen } from '@testing-library/react-native';
import { useKeepAwake } from 'expo-keep-awake';

jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));

it('backs up, and restores from first run on a new phone', async () => {
  const oldPhone = await servicesFor(VAT_REGISTERED);
  await addSampleRecords(oldPhone);
  await launch(oldPhone);
  await tap('Settings');
  await tap(/^Back up/);
  await see('Last backup: Never');
  expect(useKeepAwake).not.toHaveBeenCalled();
  await tap('Back up now');
  await tap('Yes, saved');
  expect(useKeepAwake).toHaveBeenCalled();
  await see('Last backup: 6 Jan 2027');
  expect(oldPhone.sharer.sharedFiles).toEqual(['backups/Builder Invoicing backup 2027-01-06.zip']);
  await screen.unmount();

  const newPhone = await freshServices();
  await launch(newPhone);
  await type('Business name', 'Half typed');
  await tap('Restore from a backup');
  newPhone.files.nextPick = fileHolding('a holiday photo');
  await tap('Choose backup file');
  await see(/not a Builder Invoicing backup/);

  newPhone.files.nextPick = oldPhone.files.onDisk(oldPhone.sharer.sharedFiles[0]);
  await tap('Choose backup file');
  await see('Quotes and invoices: 3');
  await see('There is nothing on this phone to replace.');
  await tap('Restore this backup');
  await seeValue('Next invoice number', '2');
  await tap('Confirm numbers');
  await see('Owed to you: £400.00');
});

it('names the chosen backup, and stops offering it once a second file is refused', async () => {
  const oldPhone = await servicesFor();
  const newPhone = await freshServices();
  newPhone.files.nextPick = oldPhone.files.onDisk(await makeBackup(oldPhone, unwatched));
  await launch(newPhone);
  await tap('Restore from a backup');
  await tap('Choose backup file');
  await see('Builder Invoicing backup 2027-01-06.zip');
  await see('Restore this backup');
  newPhone.files.nextPick = fileHolding('a holiday photo');
  await tap('Choose another file');
  await see(/not a Builder Invoicing backup/);
  await seeNo('Restore this backup');
});

it('starts on a way forward when the records will not open', async () => {
  const services = await servicesFor();
  await services.connection.exec('UPDATE saves SET count = count - 1');
  await launch(services);
  await see(/has undone the last change/);
  await tap('Carry on with the rest');
  await see('Settings');
});

it('mentions a backup after 30 days without one, and not one that was not saved', async () => {
  const services = await servicesFor();
  await addJob(services);
  services.clock.day = '2027-02-04';
  await launch(services);
  await see('Owed to you: £0.00');
  await seeNo(/^No backup for/);

  services.clock.wakeOn('2027-02-05');
  await see(/^No backup for 30 days/);
  await tap('Back up');
  services.sharer.available = false;
  await tap('Back up now');
  await see(/Sharing is not available/);
  await see('Last backup: Never');
  services.sharer.available = true;
  await tap('Back up now');
  await tap('Not yet');
  await see('Last backup: Never');
  await tap('Back up now');
  await tap('Yes, saved');
  await see('Last backup: 5 Feb 2027');
  await relaunch(services);
  await see('Owed to you: £0.00');
  await seeNo(/^No backup for/);
});
