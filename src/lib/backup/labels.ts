import type { NamedPicture, RecordsFault } from '@/domain/backup/types';
import { counted, formatDay } from '@/lib/common/format';

export function pictureName({ receipt }: NamedPicture): string {
  return receipt ? `${receipt.supplier || 'Receipt'}, ${formatDay(receipt.date)}` : 'A logo';
}

export const NAMED_AT_ONCE = 5;

export function firstPictureNames(pictures: NamedPicture[]): string {
  const names = pictures.slice(0, NAMED_AT_ONCE).map(pictureName).join('\n');
  return pictures.length > NAMED_AT_ONCE ? `${names}\nand ${pictures.length - NAMED_AT_ONCE} more` : names;
}

export const COULD_NOT_OPEN = {
  title: 'Your records could not be opened',
  message:
    'Nothing has been deleted. Free some space or restart the phone, then try again. Do not remove the app, as that removes your records.',
};

export function faultInWords(fault: RecordsFault | null | undefined): { title: string; message: string } {
  if (!fault?.damaged) return { ...COULD_NOT_OPEN, message: fault?.reason ?? COULD_NOT_OPEN.message };
  if (fault.lostSaves > 0) {
    // Some of them may be the app's own, such as marking invoices overdue.
    const lost = fault.lostSaves === 1 ? 'the last change' : `up to ${counted(fault.lostSaves, 'change')}`;
    return {
      title: 'Your latest changes are lost',
      message: `Damage on this phone has undone ${lost}. Check your newest invoices, payments and receipts, and enter what is missing. No number will be used twice.`,
    };
  }
  return {
    title: 'Your records are damaged',
    message: 'A backup will bring them back. The damaged file is kept, so do not remove the app.',
  };
}

export function numbersAfterStartingAgain(nextInvoiceNo: number | null): string {
  return nextInvoiceNo === null
    ? 'Your quote and invoice numbers could not be read, so they start again at 1. Before you send anything, raise them in Settings, under Numbering.'
    : `Your numbers carry on, so your next invoice is number ${nextInvoiceNo}.`;
}
