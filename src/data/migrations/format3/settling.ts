export const SETTLING = `
ALTER TABLE payments ADD transfer_id TEXT;
CREATE INDEX payments_by_transfer ON payments (transfer_id) WHERE transfer_id IS NOT NULL;
ALTER TABLE credit_notes ADD is_billed_later INTEGER NOT NULL DEFAULT 0;
ALTER TABLE follow_ups ADD balance_minor INTEGER;
`;
