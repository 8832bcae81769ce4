-- Every auction that matches a filter satisfies one of its postings.
CREATE TABLE filter_postings (
  filter_id uuid NOT NULL,
  term text COLLATE "C" NOT NULL,
  -- If not NULL, what a term of the auction starts with.
  prefix text COLLATE "C",
  -- If not NULL, terms of which the auction also has one.
  companions text[] COLLATE "C"
);

-- The previous terms select a superset of the candidates until the worker rebuilds them. A keyword term now has a language.
INSERT INTO filter_postings (filter_id, term)
SELECT id, unnest(CASE WHEN term ~ '^(t|d|prefix):' THEN ARRAY['en/' || term, 'de/' || term] ELSE ARRAY[term] END)
FROM filters, unnest(index_terms) AS term;

ALTER TABLE filter_postings ADD FOREIGN KEY (filter_id) REFERENCES filters ON DELETE CASCADE;
CREATE INDEX ON filter_postings (filter_id);
CREATE INDEX ON filter_postings (term);

ALTER TABLE filters DROP index_terms;

-- The triggers queue a filter's reminders and searches when it is rebuilt, so they need not do it here too.
ALTER TABLE filters DISABLE TRIGGER USER;
UPDATE filters SET analyzer_version = '';
ALTER TABLE filters ENABLE TRIGGER USER;
