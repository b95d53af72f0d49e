import { taxWord } from '@/domain/common/currency';
import type { JobFigures } from '@/domain/costing/figures';
import { useBusiness } from '@/features/business/queries';

/** The tax's name, where a job's figures need to say whether they include it. */
export function useTaxWord({ taxChargedMinor, taxBackMinor }: JobFigures): string | null {
  const { currency, vatRegistered } = useBusiness();
  return vatRegistered || taxChargedMinor !== 0 || taxBackMinor !== 0 ? taxWord(currency) : null;
}
