export const PRICING = `
ALTER TABLE documents ADD is_estimate INTEGER NOT NULL DEFAULT 0;
ALTER TABLE documents ADD has_right_to_cancel INTEGER NOT NULL DEFAULT 0;
ALTER TABLE line_items ADD unit_cost_minor INTEGER;
ALTER TABLE line_items ADD mark_up TEXT;
`;
