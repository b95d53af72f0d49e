import type { FileKind } from '@/domain/receipts/files';
import type { Found } from '@/features/receipts/reading';
import type { Scan } from '@/features/receipts/useScan';
import { FILE_NOUNS } from '@/lib/receipts/names';
import type { Tone } from '@/theme/palette';

interface Status {
  title: string;
  message: string;
  tone?: Tone;
}

const warning = (title: string, message: string): Status => ({ title, message, tone: 'warning' });
const KEPT = 'It will still be kept. Type the details.';

function readStatus({ reading, problem }: Found, kind: FileKind): Status {
  const noun = FILE_NOUNS[kind];
  if (problem === 'locked') return warning('This PDF is locked', KEPT);
  if (problem === 'damaged') return warning('This PDF could not be opened', KEPT);
  if (reading === null) return warning('The reader did not work', `It is not your ${noun}. ${KEPT}`);

  const { supplier, date, totalMinor, otherCurrency, isStatement } = reading;
  if (isStatement) return warning('This looks like a statement', 'Add the invoices on it instead.');
  if (otherCurrency) return warning(`The total is in ${otherCurrency}`, 'Type what it cost you.');
  if (totalMinor === null && reading.likelyTotals.length > 0)
    return warning('The total is not clear', 'Choose it below, or type it.');
  if ((supplier ?? date ?? totalMinor) === null) {
    return warning(
      'Nothing could be read',
      kind === 'pdf' ? KEPT : 'Type the details, or try a clearer photo.',
    );
  }
  return { title: 'Check the details', message: `Tap the ${noun} to compare.` };
}

export function scanStatus(scan: Scan): Status {
  if (scan.stage === 'reading') return { title: 'Reading…', message: 'You can start typing.' };
  if (scan.stage === 'read') return readStatus(scan, scan.kind);
  if (scan.isEmpty) {
    return {
      title: 'Nothing came in this file',
      message: 'Download it to this phone, then choose it again.',
      tone: 'danger',
    };
  }
  return scan.refusal === undefined
    ? {
        title: 'Could not open this',
        message: 'It may not be a picture, or the phone may be full.',
        tone: 'danger',
      }
    : { title: 'This PDF is too big', message: scan.refusal, tone: 'danger' };
}

export function savedStatus(kind: FileKind, isMissing: boolean): Status {
  if (isMissing) {
    return warning(`The ${FILE_NOUNS[kind]} is missing`, 'The details are safe. You can add another.');
  }
  return kind === 'pdf'
    ? { title: 'PDF', message: 'Tap it to open it.' }
    : { title: 'Photo', message: 'Tap it to see it full size.' };
}
