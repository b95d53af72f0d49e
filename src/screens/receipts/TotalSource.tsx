import type { ReactElement } from 'react';
import { useController, type Control } from 'react-hook-form';

import { Chips } from '@/components/Chips';
import { FieldFrame } from '@/components/form/Field';
import { toMajor } from '@/domain/common/money';
import { readAmount } from '@/domain/common/typed';
import type { Minor, StoredPath } from '@/domain/common/types';
import { kindOf } from '@/domain/receipts/files';
import { stripFor } from '@/domain/receipts/strip';
import { useBusiness, useMoney } from '@/features/business/queries';
import { useFileUri } from '@/features/common/files';
import type { ReceiptForm } from '@/features/receipts/forms';
import { useSavedScanQuery } from '@/features/receipts/queries';
import type { Scan } from '@/features/receipts/useScan';

import { PaperStrip } from './PaperStrip';

interface Props {
  control: Control<ReceiptForm, unknown, unknown>;
  scan: Extract<Scan, { stage: 'read' }>;
}

/** Where a new file's total is printed, and the amounts to choose from if it is blank or in doubt. */
export function TotalSource({ control, scan: { uri, kind, reading, totals } }: Props): ReactElement | null {
  const { currency } = useBusiness();
  const money = useMoney();
  const { field } = useController({ control, name: 'totalMinor' });
  const typed = readAmount(field.value, currency);
  const totalMinor = typed.ok ? typed.value : null;
  const strip = stripFor(totalMinor, totals);
  if (strip === null) return null;
  const label = totals.length > 1 ? 'Which is the total?' : 'Is this the total?';
  return (
    <>
      <PaperStrip strip={{ uri, kind, ...strip }} />
      {totals.some(({ minor }) => minor !== reading?.totalMinor) && (
        <FieldFrame label={label}>
          <Chips<Minor | null>
            label={label}
            options={totals.map(({ minor }) => ({ value: minor, label: money(minor) }))}
            value={totalMinor}
            onChange={(minor) => field.onChange(toMajor(minor ?? 0, currency))}
          />
        </FieldFrame>
      )}
    </>
  );
}

export function SavedTotalSource({ path }: { path: StoredPath }): ReactElement | null {
  const uri = useFileUri(path);
  const strip = useSavedScanQuery(path).data?.totalStrip;
  return uri && strip ? <PaperStrip strip={{ uri, kind: kindOf(path), ...strip }} /> : null;
}
