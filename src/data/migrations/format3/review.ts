export const REVIEW = `
ALTER TABLE documents ADD is_other_work INTEGER NOT NULL DEFAULT 0;
ALTER TABLE documents ADD edited_total_minor INTEGER;
ALTER TABLE documents ADD edited_tax TEXT;
UPDATE documents SET
  edited_total_minor = total_minor,
  edited_tax = json_object(
    'vatRegistered', json(iif(vat_registered, 'true', 'false')),
    'taxRate', tax_rate,
    'cisRate', cis_rate,
    'reverseCharge', json(iif(reverse_charge, 'true', 'false')),
    'currency', (SELECT currency FROM business))
WHERE status = 'draft';
`;
