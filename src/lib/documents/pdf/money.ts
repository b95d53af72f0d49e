import { atFaceValue } from '@/domain/common/faceValue';
import { toMajor } from '@/domain/common/money';
import type { Currency, MoneyFormatter } from '@/domain/common/types';
import { formatMoney, formatNumber } from '@/lib/common/format';

/** Formats amounts that are stored in today's currency as the document's own. */
export function moneyAsIssued(storedIn: Currency, issuedIn: Currency): MoneyFormatter {
  return (amount) => {
    const issued = atFaceValue(amount, storedIn, issuedIn);
    if (issued !== null) return formatMoney(issued, issuedIn);
    // A later payment can be finer than the old currency. It keeps its digits, so that the page adds up.
    const digits = formatNumber(toMajor(Math.abs(amount), storedIn));
    return formatMoney(Math.sign(amount), issuedIn).replace(/[\d.]+$/, digits);
  };
}
