import { inSteps, rebuildTable } from '@/data/migrations/steps';

const EVENT = `
  id TEXT PRIMARY KEY,
  document_id TEXT NOT NULL REFERENCES documents (id),
  date TEXT NOT NULL,
  created_at TEXT NOT NULL`;

// A note that closes a quote has a row on each invoice that it comes off, all under one number.
const CREDIT_NOTES = `${EVENT},
  number TEXT NOT NULL,
  amount_minor INTEGER NOT NULL,
  net_minor INTEGER NOT NULL,
  tax_minor INTEGER NOT NULL,
  reverse_charge_minor INTEGER NOT NULL,
  cis_minor INTEGER NOT NULL,
  is_void INTEGER NOT NULL,
  reason TEXT NOT NULL,
  covers TEXT,
  UNIQUE (number, document_id),
  CHECK (amount_minor > 0 OR (amount_minor = 0 AND covers IS NOT NULL))`;

// A credit's row may now pay nothing back, and only move net to VAT or CIS.
const PAYMENTS = `${EVENT},
  amount_minor INTEGER NOT NULL,
  method TEXT NOT NULL,
  cis_kept_minor INTEGER NOT NULL DEFAULT 0 CHECK (cis_kept_minor >= 0),
  credit_id TEXT REFERENCES credit_notes (id),
  net_share_minor INTEGER NOT NULL DEFAULT 0,
  tax_share_minor INTEGER NOT NULL DEFAULT 0,
  reverse_charge_share_minor INTEGER NOT NULL DEFAULT 0,
  cis_share_minor INTEGER NOT NULL DEFAULT 0,
  transfer_id TEXT,
  CHECK ((amount_minor > 0) + (cis_kept_minor > 0) + (credit_id IS NOT NULL) = 1),
  CHECK (amount_minor >= 0 OR credit_id IS NOT NULL)`;

const ADDITIONS = `
CREATE INDEX payments_by_transfer ON payments (transfer_id) WHERE transfer_id IS NOT NULL;
DROP INDEX documents_by_client;
CREATE INDEX documents_by_client ON documents (client_id, issue_date, created_at);

CREATE TABLE credit_parts (
  credit_id TEXT NOT NULL REFERENCES credit_notes (id),
  list TEXT NOT NULL,
  sort INTEGER NOT NULL,
  rate TEXT,
  kind TEXT NOT NULL,
  amount_minor INTEGER NOT NULL,
  PRIMARY KEY (credit_id, list, sort)
) STRICT;

ALTER TABLE documents ADD unbilled_minor INTEGER NOT NULL DEFAULT 0;
ALTER TABLE documents ADD holds_closing_credit INTEGER NOT NULL DEFAULT 0;
ALTER TABLE follow_ups ADD balance_minor INTEGER;`;

// The balance that a later date was agreed for: today's, with whatever has come off it since put back.
const BALANCES_AGREED = `
UPDATE follow_ups SET balance_minor =
  (SELECT total_minor - paid_minor - credited_minor - cis_kept_minor FROM documents WHERE id = follow_ups.document_id)
  + (SELECT coalesce(sum(amount_minor + cis_kept_minor), 0) FROM payments
     WHERE document_id = follow_ups.document_id AND created_at > follow_ups.created_at)
  + (SELECT coalesce(sum(amount_minor), 0) FROM credit_notes
     WHERE document_id = follow_ups.document_id AND created_at > follow_ups.created_at AND NOT is_void)
WHERE kind = 'laterDate';`;

export const SETTLING = inSteps(
  rebuildTable('credit_notes', CREDIT_NOTES),
  rebuildTable('payments', PAYMENTS),
  ADDITIONS,
  BALANCES_AGREED,
);
