import type { Connection } from '@/data/common/connection';
import { inSteps } from '@/data/migrations/steps';
import { wordsAfterDigitsIn } from '@/domain/receipts/searchTokens';

const TABLES = `
ALTER TABLE receipt_scans ADD fingerprint TEXT;
ALTER TABLE receipt_scans ADD digest TEXT;
ALTER TABLE receipt_scans ADD printed_supplier TEXT;
ALTER TABLE receipt_scans ADD total_strip TEXT;
CREATE INDEX receipt_scans_by_fingerprint ON receipt_scans (fingerprint) WHERE fingerprint IS NOT NULL;
DROP INDEX receipt_scans_by_vat_number;
CREATE INDEX receipt_scans_by_vat_number ON receipt_scans (vat_number, printed_supplier) WHERE vat_number IS NOT NULL;
CREATE INDEX receipts_refunded ON receipts (row_no) WHERE is_refund;
CREATE INDEX labour_by_day_worked ON labour_entries (date);
`;

/** Format 2's word index has "3goldscrew", but not "goldscrew". Nothing else in it changes. */
async function indexWordsAfterDigits(connection: Connection): Promise<void> {
  const blocks = await connection.query('SELECT DISTINCT row_no / 512 FROM receipts', []);
  for (const block of blocks.flat().map(Number)) {
    const rows = await connection.query(
      `SELECT row_no % 512, supplier, ifnull(ocr_text, ''), note FROM receipts WHERE row_no BETWEEN ? AND ?`,
      [block * 512, block * 512 + 511],
    );
    const places = new Map<string, string>();
    for (const [place, ...texts] of rows) {
      for (const word of wordsAfterDigitsIn(...texts.map(String))) {
        places.set(word, (places.get(word) ?? '') + String.fromCharCode(0x100 + Number(place)));
      }
    }
    await connection.query(
      `INSERT INTO receipt_words SELECT ?, key, value FROM json_each(?) ORDER BY key
       ON CONFLICT DO UPDATE SET places = places || excluded.places`,
      [block, JSON.stringify(Object.fromEntries(places))],
    );
  }
}

export const RECEIPTS = inSteps(TABLES, indexWordsAfterDigits);
