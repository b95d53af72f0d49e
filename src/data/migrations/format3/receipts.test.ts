import { migrate, MIGRATIONS } from '@/data/migrations/migrate';
import { connectTo } from '@testing/sqlite';

it('indexes the words that follow a digit on receipts that were saved before', async () => {
  const connection = connectTo(':memory:');
  await migrate(connection, MIGRATIONS.slice(0, 1));
  await connection.exec(`
    INSERT INTO receipts (id, supplier, date, total_minor, tax_minor, category, ocr_text, is_refund, tax_reclaimable, created_at)
    SELECT value, '', '2027-01-04', 100, 0, 'tools', value, 0, 0, ''
    FROM json_each('["3goldscrew", "sand", "12goldscrew"]')`);
  await migrate(connection, MIGRATIONS);
  expect(await connection.query(`SELECT places FROM receipt_words WHERE word = 'goldscrew'`, [])).toEqual([
    ['\u0101\u0103'],
  ]);
});
