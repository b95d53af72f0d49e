import { z } from 'zod';

import type { Repos } from '@/data/repos';
import { isDay } from '@/domain/common/days';
import { QUARTERS } from '@/domain/common/periods';
import { startingChoice, type ExportChoice, type RememberedChoice } from '@/domain/exports/choice';
import { VAT_QUARTER_ENDS, type VatQuarterEnd } from '@/domain/exports/periods';
import { VAT_BASES, type VatBasis } from '@/domain/exports/summary';
import { DATA_SETS, FORMATS } from '@/domain/exports/types';
import type { RunningCostAnswers } from '@/domain/exports/vehicles';
import type { Services } from '@/store/services';

const days = z.object({ from: z.string().refine(isDay), to: z.string().refine(isDay) });
const inYear = days.extend({ year: z.int().min(1899).max(2999) });

const CHOICE: z.ZodType<RememberedChoice> = z.object({
  dataSet: z.enum(DATA_SETS),
  format: z.enum(FORMATS),
  currency: z.string(),
  period: z.union([
    inYear.extend({ kind: z.enum(['tax', 'calendar']), quarter: z.literal([...QUARTERS, null]) }),
    inYear.extend({ kind: z.literal('threeMonths'), month: z.int().min(1).max(12) }),
    inYear.extend({ kind: z.literal('yearSoFar'), quarter: z.literal(QUARTERS) }),
    days.extend({ kind: z.literal('twoDates') }),
  ]),
});

/** One that cannot be read is as if it had never been set. */
function parsed<Value>(stored: string | null, schema: z.ZodType<Value>): Value | null {
  if (stored === null) return null;
  try {
    return schema.parse(JSON.parse(stored));
  } catch {
    return null;
  }
}

export interface Remembered {
  choice: ExportChoice;
  /** Null until a registered builder has said. */
  vatQuarterEnd: VatQuarterEnd | null;
  vatBasis: VatBasis;
}

export function loadRemembered({ records, clock }: Services): Promise<Remembered> {
  return records.read(async ({ business, preferences }) => {
    const { currency, vatRegistered } = await business.get();
    const choice = parsed(await preferences.get('exportChoice'), CHOICE);
    const vatQuarterEnd = parsed(await preferences.get('vatQuarterEnd'), z.literal(VAT_QUARTER_ENDS));
    return {
      choice: startingChoice(choice, currency, clock.today()),
      vatQuarterEnd: vatRegistered ? vatQuarterEnd : null,
      vatBasis: parsed(await preferences.get('vatBasis'), z.enum(VAT_BASES)) ?? 'byInvoice',
    };
  });
}

export function rememberChoice({ records }: Services, choice: ExportChoice): Promise<void> {
  return records.writeQuietly(async ({ business, preferences }) => {
    const { currency } = await business.get();
    await preferences.set('exportChoice', JSON.stringify({ ...choice, currency } satisfies RememberedChoice));
  });
}

export function saveVatQuarterEnd({ records }: Services, month: VatQuarterEnd): Promise<void> {
  return records.write(({ preferences }) => preferences.set('vatQuarterEnd', String(month)));
}

/** Which way the screen shows VAT. The files hold both. */
export function saveVatBasis({ records }: Services, basis: VatBasis): Promise<void> {
  return records.write(({ preferences }) => preferences.set('vatBasis', JSON.stringify(basis)));
}

export async function runningCostAnswers({ preferences }: Repos): Promise<RunningCostAnswers> {
  return parsed(await preferences.get('runningCostAnswers'), z.record(z.string(), z.boolean())) ?? {};
}

/** Whether that year, and later ones with no answer of their own, claim running costs in place of mileage. */
export function claimRunningCosts({ records }: Services, year: number, answer: boolean): Promise<void> {
  return records.write(async (repos) => {
    const answers = { ...(await runningCostAnswers(repos)), [year]: answer };
    await repos.preferences.set('runningCostAnswers', JSON.stringify(answers));
  });
}
