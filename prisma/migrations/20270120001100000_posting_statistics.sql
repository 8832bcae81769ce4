-- Matching looks up each term of a batch, and most have no posting. If many filters shared few terms, measured
-- statistics would make the planner scan the whole table for each lookup.
ALTER TABLE filter_postings ALTER term SET (n_distinct = -0.2);
ANALYZE filter_postings;
