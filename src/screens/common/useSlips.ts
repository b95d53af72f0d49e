import { useFeedback } from '@/components/feedback/context';
import { followsUkRules } from '@/domain/common/currency';
import { likelyDay, likelyHours, likelyVat, likelyVatRate, MOST_YEARS_BACK } from '@/domain/common/slips';
import type { Currency, Day, Decimal, Minor } from '@/domain/common/types';
import { useBusiness, useMoney } from '@/features/business/queries';
import { useToday } from '@/features/common/hooks';
import { formatDay, formatNumber } from '@/lib/common/format';

export interface Slip<Value> {
  title: string;
  message: string;
  typed: Value;
  /** Null asks nothing. */
  likely: Value | null;
  label: (value: Value) => string;
}

/** Each resolves to the value to save, or to null if the question was dismissed and the form should stay. */
interface Slips {
  /** A record's `saved` day has been asked about already. */
  confirmDay: (day: Day, saved?: Day) => Promise<Day | null>;
  confirmVat: (totalMinor: Minor, vatMinor: Minor) => Promise<Minor | null>;
  confirmHours: (hours: Decimal, units?: string) => Promise<Decimal | null>;
  confirm: <Value>(slip: Slip<Value>) => Promise<Value | null>;
}

function useConfirmSlip(): Slips['confirm'] {
  const { ask } = useFeedback();
  return async ({ typed, likely, label, ...words }) => {
    if (likely === null) return typed;
    const answer = await ask({ ...words, yes: `Use ${label(likely)}`, no: `Keep ${label(typed)}` });
    if (answer === null) return null;
    return answer ? likely : typed;
  };
}

/** Apart from the others, because first run asks it before there is a business. */
export function useConfirmVatRate(): (rate: Decimal, currency: Currency) => Promise<Decimal | null> {
  const confirm = useConfirmSlip();
  return (rate, currency) =>
    confirm({
      title: 'Is the VAT rate right?',
      message: `${rate}% is not a UK rate. They are 20%, 5% and 0%.`,
      typed: rate,
      likely: followsUkRules(currency) ? likelyVatRate(rate) : null,
      label: (value) => `${value}%`,
    });
}

/** Asks about a likely slip, with the likely answer as the main button. */
export function useSlips(): Slips {
  const confirm = useConfirmSlip();
  const { currency } = useBusiness();
  const money = useMoney();
  const today = useToday();

  return {
    confirm,
    confirmDay: (day, saved) =>
      confirm({
        title: 'Is the date right?',
        message: `${formatDay(day)} is over ${day > today ? 'a month from now' : `${MOST_YEARS_BACK} years ago`}.`,
        typed: day,
        likely: day === saved ? null : likelyDay(day, today),
        label: formatDay,
      }),
    confirmVat: (totalMinor, vatMinor) =>
      confirm({
        title: 'Is the VAT right?',
        message: `No UK rate puts ${money(vatMinor)} of VAT in a total of ${money(totalMinor)}.`,
        typed: vatMinor,
        likely: followsUkRules(currency) ? likelyVat(totalMinor, vatMinor) : null,
        label: money,
      }),
    confirmHours: (hours, units = 'hours') =>
      confirm({
        title: `Are the ${units} right?`,
        message: `${formatNumber(hours)} ${units} is a lot for one row.`,
        typed: hours,
        likely: likelyHours(hours),
        label: (value) => `${formatNumber(value)} ${units}`,
      }),
  };
}
