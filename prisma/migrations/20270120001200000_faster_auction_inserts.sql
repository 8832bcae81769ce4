-- One statement records the changes of all rows.
DROP TRIGGER record_change ON auctions;
CREATE OR REPLACE FUNCTION record_auction_change() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  INSERT INTO reminder_auction_changes (auction_id, ends_at)
  SELECT id, ends_at FROM written_auctions WHERE status = 'ACTIVE' AND ends_at IS NOT NULL;
  RETURN NULL;
END $$;
CREATE TRIGGER record_insertion AFTER INSERT ON auctions REFERENCING NEW TABLE AS written_auctions
  FOR EACH STATEMENT EXECUTE FUNCTION record_auction_change();
CREATE TRIGGER record_change AFTER UPDATE ON auctions REFERENCING NEW TABLE AS written_auctions
  FOR EACH STATEMENT EXECUTE FUNCTION record_auction_change();

DROP TRIGGER record_search_change ON auctions;
CREATE TRIGGER record_search_change AFTER UPDATE OR DELETE ON auctions
  FOR EACH ROW EXECUTE FUNCTION record_search_change();
CREATE TRIGGER record_search_insertion AFTER INSERT ON auctions
  FOR EACH STATEMENT EXECUTE FUNCTION record_search_change();

-- An import merges the pending lists on another connection. At the default of 4 MB, its own would have to as well.
ALTER INDEX auctions_active_terms_idx SET (gin_pending_list_limit = 32768);
ALTER INDEX auctions_inactive_terms_idx SET (gin_pending_list_limit = 32768);

-- lz4 compresses long descriptions and their terms several times faster than pglz. It applies to new values only.
DO $$
BEGIN
  ALTER TABLE auctions ALTER description SET COMPRESSION lz4, ALTER search_terms SET COMPRESSION lz4;
EXCEPTION WHEN feature_not_supported THEN
  RAISE NOTICE 'This server is built without lz4, so auctions keep pglz';
END $$;

-- A search lists unknown prices separately, so it reads the ascending indexes backwards.
DROP INDEX auctions_bid_euro_cents_id_idx1, auctions_total_euro_cents_id_idx1, auctions_total_euro_cents_id_idx3;
