export const RECEIPTS = `
ALTER TABLE receipt_scans ADD fingerprint TEXT;
CREATE INDEX receipt_scans_by_fingerprint ON receipt_scans (fingerprint) WHERE fingerprint IS NOT NULL;
`;
