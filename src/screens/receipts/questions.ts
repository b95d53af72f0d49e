import type { Question } from '@/components/feedback/context';
import type { FileKind } from '@/domain/receipts/files';
import type { Repeat } from '@/domain/receipts/repeats';
import type { Scan } from '@/features/receipts/useScan';
import { formatDay, formatNumber } from '@/lib/common/format';
import { FILE_NOUNS } from '@/lib/receipts/names';

export function saveTwice({ supplier, date, isSameFile }: Repeat, total: string): Question {
  const from = supplier === '' ? '' : ` from ${supplier}`;
  return {
    title: 'Is this the same one again?',
    message: `You have already saved ${isSameFile ? 'this file, as ' : ''}${total}${from} on ${formatDay(date)}.`,
    yes: 'Save anyway',
  };
}

export function saveWithout(scan: Scan): Question {
  return {
    title: `Save without this ${FILE_NOUNS[scan.kind]}?`,
    message: (scan.stage === 'unusable' && scan.refusal) || 'It still could not be opened.',
    yes: 'Save anyway',
  };
}

export function skipFile(kind: FileKind): Question {
  return {
    title: `Skip this ${FILE_NOUNS[kind]}?`,
    message: 'What you entered for it will be lost.',
    yes: 'Skip',
    no: 'Stay',
    danger: true,
  };
}

export function filesLost(kind: FileKind, waiting: number): string {
  const others = waiting === 0 ? 'what you entered' : `${formatNumber(waiting)} more`;
  return `This ${FILE_NOUNS[kind]} and ${others} will not be saved.`;
}
