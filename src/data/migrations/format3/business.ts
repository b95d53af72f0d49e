// An upgrade sets no day, so records go on taking the setting at the time that they are saved.
export const BUSINESS = `
ALTER TABLE business ADD vat_registered_on TEXT;
ALTER TABLE business ADD former_vat_until TEXT;
`;
