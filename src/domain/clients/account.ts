import { sumOf } from '@/domain/common/money';
import type { Currency, Day, Minor } from '@/domain/common/types';
import { balanceOf, payableBy } from '@/domain/documents/status';
import type { DocumentSummary } from '@/domain/documents/types';
import type { Job } from '@/domain/jobs/types';

import type { Client } from './types';

export interface ClientInvoice extends DocumentSummary {
  jobName: string;
}

export interface StatementRow extends ClientInvoice {
  /** The client's own. */
  reference: string;
  issuedIn: Currency;
}

export type ClientJob = Pick<Job, 'id' | 'name' | 'siteAddress' | 'status'>;

export interface Owing {
  unpaidCount: number;
  owedMinor: Minor;
  lateMinor: Minor;
}

export interface ClientAccount extends Owing {
  client: Client;
  /** The oldest, up to the number asked for. */
  unpaid: ClientInvoice[];
  /** Newest first. */
  jobs: ClientJob[];
}

export function owingOn(unpaid: readonly DocumentSummary[], today: Day): Owing {
  const late = unpaid.filter((invoice) => payableBy(invoice) < today);
  return {
    unpaidCount: unpaid.length,
    owedMinor: sumOf(unpaid, balanceOf),
    lateMinor: sumOf(late, balanceOf),
  };
}
