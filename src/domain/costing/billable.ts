import type { Day, Decimal, Id, Minor } from '@/domain/common/types';
import type { LineKind } from '@/domain/documents/types';
import type { Receipt } from '@/domain/receipts/types';

import { CATEGORY_RULES } from './categories';
import { isLeftByRounding, type CostShare, type PlacedShare } from './shares';
import type { CostSource, LabourEntry, LabourUnit, MaterialEntry } from './types';

/** Labour, a material, or what is left of a receipt, as it is offered to a draft. */
export interface BillableCost {
  id: Id;
  source: CostSource;
  kind: LineKind;
  date: Day;
  description: string;
  qty: Decimal;
  unit: LabourUnit | '';
  /** Below 0 for a refund. */
  unitCostMinor: Minor;
  /** `taxMinor` in every `ofMinor` of the cost is tax that comes off before the mark-up goes on. */
  includes: { taxMinor: Minor; ofMinor: Minor } | null;
  /** It takes the place of the cost and the mark-up. */
  chargeRateMinor: Minor | null;
  usuallyBilled: boolean;
  /** A receipt's linked materials, which are billed by themselves. */
  leavesOut: Id[];
  /** The receipt that it is all or part of, and what it cost in all. Labour has neither. */
  boughtOnId: Id | null;
  shareMinor: Minor | null;
  /** What has come off a receipt because it was billed as a material. */
  lessBilled?: { amountMinor: Minor; invoiceNumber: string };
  /** An invoice that billed part of its receipt, which may be this part. */
  mayBeBilledOn?: string;
}

type Named = 'id' | 'date' | 'description';
type LabourRow = Pick<LabourEntry, Named | 'hours' | 'unit' | 'rateMinor' | 'chargeRateMinor'>;
type MaterialRow = Pick<MaterialEntry, Named | 'qty' | 'unitCostMinor' | 'costMinor'>;
type ReceiptRow = Pick<Receipt, 'id' | 'date' | 'supplier' | 'note' | 'category' | 'isRefund'> & CostShare;

export interface CostRows {
  labour: LabourRow[];
  materials: MaterialRow[];
  receipts: ReceiptRow[];
}

const taxIn = ({ costMinor, taxBackMinor }: CostShare): BillableCost['includes'] =>
  taxBackMinor === 0 || costMinor === 0 ? null : { taxMinor: taxBackMinor, ofMinor: costMinor };

function fromLabour(row: LabourRow): BillableCost {
  return {
    id: row.id,
    source: 'labour',
    kind: 'labour',
    date: row.date,
    description: row.description,
    qty: row.hours,
    unit: row.unit,
    unitCostMinor: row.rateMinor,
    includes: null,
    chargeRateMinor: row.chargeRateMinor,
    usuallyBilled: true,
    leavesOut: [],
    boughtOnId: null,
    shareMinor: null,
  };
}

function fromMaterial(row: MaterialRow, share: PlacedShare | undefined): BillableCost {
  const isCutDown = share !== undefined && share.costMinor !== row.costMinor;
  // A part that was split onto this job is billed as its receipt is: a subcontractor's as labour, and fuel if ticked.
  const { kind, usuallyBilled = false } = CATEGORY_RULES[share?.receipt.category ?? 'materials'];
  const isSplit = share !== undefined && share.jobId !== share.receipt.jobId;
  return {
    id: row.id,
    source: 'material',
    kind: kind === 'labour' || isSplit ? kind : 'material',
    date: row.date,
    description: row.description,
    qty: isCutDown ? '1' : row.qty,
    unit: '',
    unitCostMinor: isCutDown ? share.costMinor : row.unitCostMinor,
    includes: share ? taxIn(share) : null,
    chargeRateMinor: null,
    usuallyBilled: usuallyBilled || !isSplit,
    leavesOut: [],
    boughtOnId: share?.receipt.id ?? null,
    shareMinor: (share ?? row).costMinor,
  };
}

/** What a receipt was for, in words that a client can read. */
export function receiptSubject({
  note,
  category,
  supplier,
}: Pick<Receipt, 'note' | 'category' | 'supplier'>): string {
  const { label } = CATEGORY_RULES[category];
  if (note !== '' || supplier === '') return note || label;
  return category === 'other' ? supplier : `${label} (${supplier})`;
}

function fromReceipt(row: ReceiptRow, shared: PlacedShare | undefined): BillableCost {
  const rest = shared ?? row;
  const { kind, usuallyBilled = false } = CATEGORY_RULES[row.category];
  return {
    id: row.id,
    source: 'receipt',
    kind,
    date: row.date,
    description: (row.isRefund ? 'Refund: ' : '') + receiptSubject(row),
    qty: '1',
    unit: '',
    unitCostMinor: row.isRefund ? 0 - rest.costMinor : rest.costMinor,
    includes: taxIn(rest),
    chargeRateMinor: null,
    usuallyBilled,
    leavesOut: shared?.receipt.materials.map(({ id }) => id) ?? [],
    boughtOnId: row.isRefund ? null : row.id,
    shareMinor: rest.costMinor,
  };
}

/** Labour, then materials, then each receipt that its materials have not used up. */
export function billableCosts(rows: CostRows, shares: ReadonlyMap<Id, PlacedShare>): BillableCost[] {
  function isUsedUp({ id, unitCostMinor }: BillableCost): boolean {
    const receipt = shares.get(id)?.receipt;
    return unitCostMinor === 0 || (receipt !== undefined && isLeftByRounding(unitCostMinor, receipt));
  }
  return [
    ...rows.labour.map(fromLabour),
    ...rows.materials.map((row) => fromMaterial(row, shares.get(row.id))),
    ...rows.receipts.map((row) => fromReceipt(row, shares.get(row.id))).filter((cost) => !isUsedUp(cost)),
  ];
}
