import type { Minor } from '@/domain/common/types';
import type { ExpectedProfit } from '@/domain/documents/profit';
import type { LineKind } from '@/domain/documents/types';

import type { JobFigures } from './figures';

/** Part of a running job's spending, without tax that comes back. */
export interface Budget {
  part: LineKind | 'materialAndOther';
  spentMinor: Minor;
  /** Its expected cost or else its price. Null where the quote gave it neither. */
  againstMinor: Minor | null;
  /** Only passing an expected cost is an overrun, as a price's split by kind is often rough. */
  isExpected: boolean;
}

/** They add up to what the job has spent. */
export function budgetsOf({ spentOn, quotedFor }: JobFigures, expected: ExpectedProfit | null): Budget[] {
  const priced = (part: LineKind, priceMinor = 0): Budget => ({
    part,
    spentMinor: spentOn[part],
    againstMinor: priceMinor > 0 ? priceMinor : null,
    isExpected: false,
  });
  const costed = (part: Budget['part'], spentMinor: Minor, againstMinor: Minor): Budget => ({
    part,
    spentMinor,
    againstMinor,
    isExpected: true,
  });
  const kinds = expected?.kinds;
  const labour = kinds?.labour.isCosted
    ? costed('labour', spentOn.labour, kinds.labour.costMinor)
    : priced('labour', quotedFor.labour);
  // A skip may be quoted as either, so the two are compared together.
  const rest =
    kinds && (kinds.material.isCosted || kinds.other.isCosted)
      ? [
          costed(
            'materialAndOther',
            spentOn.material + spentOn.other,
            kinds.material.costMinor + kinds.other.costMinor,
          ),
        ]
      : [priced('material', quotedFor.material), priced('other')];
  return [labour, ...rest].filter(
    ({ spentMinor, againstMinor }) => spentMinor !== 0 || againstMinor !== null,
  );
}

export function overrunOf({ spentMinor, againstMinor, isExpected }: Budget): Minor {
  return isExpected ? Math.max(0, spentMinor - (againstMinor ?? 0)) : 0;
}
