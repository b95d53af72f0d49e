import { loadDocument } from '@/features/documents/view';
import { deletePayment, restorePayment } from '@/features/settling/payments';
import { restoreFrom } from '@testing/backup';
import { documentOf } from '@testing/documents';
import { freshServices } from '@testing/services';

import { TODAY } from './figures';
import { backupOf } from './kept';

it('keeps a later date from format 2, which lapses once its payment is deleted', async () => {
  const services = await freshServices({ today: TODAY });
  await restoreFrom(services, backupOf('format-2'));
  const [[id]] = await services.connection.query(
    `SELECT document_id FROM follow_ups WHERE kind = 'laterDate'`,
    [],
  );
  const { payments } = await loadDocument(services, String(id));
  const agreedDay = async () => (await documentOf(services, String(id))).agreedDueDate;

  const removed = await deletePayment(services, payments[0].id);
  expect(await agreedDay()).toBeNull();
  await restorePayment(services, removed);
  expect(await agreedDay()).toBe('2027-07-01');
});
