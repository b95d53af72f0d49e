import { byCategory, CATEGORY_RULES } from '@/domain/costing/categories';
import type { DocumentStatus, LineKind } from '@/domain/documents/types';
import type { JobStatus } from '@/domain/jobs/types';
import type { Vehicle } from '@/domain/mileage/types';
import type { PaymentMethod } from '@/domain/settling/types';

export const JOB_STATUS_LABELS: Record<JobStatus, string> = {
  lead: 'Lead',
  quoted: 'Quoted',
  active: 'Active',
  complete: 'Complete',
  archived: 'Archived',
};

export const DOCUMENT_STATUS_LABELS: Record<DocumentStatus, string> = {
  draft: 'Draft',
  sent: 'Sent',
  accepted: 'Accepted',
  declined: 'Declined',
  partPaid: 'Part paid',
  paid: 'Paid',
  overdue: 'Overdue',
  credited: 'Credited',
  writtenOff: 'Written off',
  void: 'Void',
};

export const LINE_KIND_LABELS: Record<LineKind, string> = {
  labour: 'Labour',
  material: 'Material',
  other: 'Other',
};

export const PAYMENT_METHOD_LABELS: Record<PaymentMethod, string> = {
  bank: 'Bank transfer',
  cash: 'Cash',
  card: 'Card',
  other: 'Other',
};

export const CATEGORY_LABELS = byCategory((category) => CATEGORY_RULES[category].label);

export const VEHICLE_LABELS: Record<Vehicle, string> = {
  carVan: 'Car or van',
  motorcycle: 'Motorcycle',
  bicycle: 'Bicycle',
};
