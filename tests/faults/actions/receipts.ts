import * as receipts from '@/features/receipts/actions';
import { keepLateText } from '@/features/receipts/lateText';
import { pdfHolding } from '@testing/device/pdfs';
import { pictureHolding } from '@testing/device/photos';
import { addReceipt, receiptDetails } from '@testing/receipts';

import { given, type Arrange } from './arrange';

const TOTALS = [
  { minor: 4250, strip: { page: 0, turns: 0, pieces: [{ x: 0, y: 90, width: 200, height: 30 }] } },
];

export const RECEIPTS: Record<string, Arrange> = {
  'save a receipt with its photo':
    (app, { jobId }) =>
    () =>
      addReceipt(app, { jobId, photoText: 'sand TOTAL 42.50' }),
  'replace its photo':
    (app, { receiptId }) =>
    () =>
      receipts.saveReceipt(app, receiptId, receiptDetails(app), {
        uri: pictureHolding('retaken'),
        text: 'retaken',
        fingerprint: 'retaken',
        totals: TOTALS,
      }),
  'finish reading a PDF that was saved unread': given(
    (app, { receiptId }) =>
      receipts.saveReceipt(app, receiptId, receiptDetails(app), {
        ...pdfHolding(['sand TOTAL 42.50']),
        kind: 'pdf',
        text: null,
        late: new Promise(() => {}),
      }),
    async (app) => {
      const [{ receiptId, path }] = await app.records.read(({ scans }) => scans.unread());
      await keepLateText(app, receiptId, path, { text: 'sand', reading: null, turns: 0, totals: TOTALS });
    },
  ),
  'delete a receipt':
    (app, { receiptId }) =>
    () =>
      receipts.deleteReceipt(app, receiptId),
  'undo deleting a receipt': given(
    (app, { receiptId }) => receipts.deleteReceipt(app, receiptId),
    (app, gone) => receipts.undoDelete(app, gone),
  ),
};
