import { readFileSync } from 'node:fs';
import { crc32 } from 'node:zlib';

import { Cancelled } from '@/domain/common/progress';
import { allPictures, fileHolding, restoreFrom, unwatched } from '@testing/backup';
import { addReceipt } from '@testing/receipts';
import { freshServices, servicesFor, type TestServices } from '@testing/services';

import { makeBackup, pictureFaultsIn } from './backUp';
import { checkBackup, chooseBackup } from './checkBackup';

const NAMED = [{ receipt: { supplier: 'Example Merchant', date: '2027-01-06' } }];

let phone: TestServices;
let photo: string;

async function backUp() {
  const path = await makeBackup(phone, unwatched);
  return {
    file: fileHolding(readFileSync(phone.files.onDisk(path))),
    ...(await pictureFaultsIn(phone, path)),
  };
}
const damagePhoto = () => phone.files.write(photo, 'cemenX');

beforeEach(async () => {
  phone = await servicesFor();
  await addReceipt(phone, { photoText: 'cement' });
  [photo] = Object.keys(await allPictures(phone));
});

it('mends a damaged photo from a good backup, and does not undo that from a later one', async () => {
  const good = await backUp();
  await damagePhoto();
  const later = await backUp();
  await restoreFrom(phone, good.file);
  expect(await allPictures(phone)).toEqual({ [photo]: btoa('cement') });
  expect(await restoreFrom(phone, later.file)).toEqual([]);
  expect([await allPictures(phone), (await backUp()).changed]).toEqual([{ [photo]: btoa('cement') }, []]);
});

it('names a changed photo in each later backup, which holds it under its true checksum', async () => {
  await backUp();
  await damagePhoto();
  await backUp();
  const { file, changed } = await backUp();
  const newPhone = await freshServices();
  expect([changed, await restoreFrom(newPhone, file)]).toMatchObject([NAMED, NAMED]);
  expect(await allPictures(newPhone)).toEqual({ [photo]: btoa('cemenX') });
});

it('names a photo that changed before any backup', async () => {
  await damagePhoto();
  expect((await backUp()).changed).toMatchObject(NAMED);
});

it('names one by the checksum that version 1.1 remembered', async () => {
  await phone.connection.exec('DELETE FROM receipt_scans');
  await phone.files.write('checksums.json', JSON.stringify([[`${photo} 6`, crc32('cement')]]));
  await damagePhoto();
  expect((await backUp()).changed).toMatchObject(NAMED);
});

it('says before restoring that the backup was made without a photo', async () => {
  await phone.files.remove(photo);
  const newPhone = await freshServices();
  newPhone.files.nextPick = (await backUp()).file;
  const archive = await chooseBackup(newPhone);
  expect((await checkBackup(newPhone, archive, unwatched)).missingPictures).toMatchObject(NAMED);
  await archive.close();
});

it('keeps a photo of records that were set aside, when a restore mends it and is then cancelled', async () => {
  const { file } = await backUp();
  const startedAgain = await freshServices();
  await startedAgain.files.write(photo, 'cemenX');
  const restoring = restoreFrom(startedAgain, file, async () => {
    if ((await startedAgain.files.readBase64(photo)) === btoa('cement')) throw new Cancelled();
  });
  await expect(restoring).rejects.toBeInstanceOf(Cancelled);
  expect(await allPictures(startedAgain)).toEqual({ [photo]: btoa('cement') });
});
