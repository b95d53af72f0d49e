export const JOBS = `
ALTER TABLE jobs ADD logs_trip_with_labour INTEGER NOT NULL DEFAULT 0;
`;
