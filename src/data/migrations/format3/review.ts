export const REVIEW = `
ALTER TABLE documents ADD is_other_work INTEGER NOT NULL DEFAULT 0;
ALTER TABLE documents ADD edited_total_minor INTEGER;
`;
