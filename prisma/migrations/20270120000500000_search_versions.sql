-- The visible rows are the version of the data that decides a search's matches. Each writing transaction adds its own
-- id and removes the others, so no set of rows recurs, in whatever order transactions commit.
CREATE TABLE search_versions (transaction_id bigint PRIMARY KEY);

CREATE FUNCTION record_search_change() RETURNS trigger LANGUAGE plpgsql AS $$
DECLARE
  current_id bigint := pg_current_xact_id()::text::bigint;
BEGIN
  INSERT INTO search_versions VALUES (current_id) ON CONFLICT DO NOTHING;
  IF FOUND THEN
    -- SKIP LOCKED keeps writers from waiting for each other.
    DELETE FROM search_versions WHERE transaction_id IN (
      SELECT transaction_id FROM search_versions WHERE transaction_id <> current_id FOR UPDATE SKIP LOCKED
    );
  END IF;
  RETURN NULL;
END
$$;

-- Per row, because a statement trigger also fires for the worker's periodic statements that change nothing.
CREATE TRIGGER record_search_change AFTER INSERT OR UPDATE OR DELETE ON auctions
FOR EACH ROW EXECUTE FUNCTION record_search_change();

CREATE TRIGGER record_search_change AFTER INSERT OR UPDATE OR DELETE ON exchange_rates
FOR EACH ROW EXECUTE FUNCTION record_search_change();

CREATE TRIGGER record_search_change AFTER INSERT OR UPDATE OR DELETE ON hidden_auctions
FOR EACH ROW EXECUTE FUNCTION record_search_change();

CREATE TRIGGER record_search_change AFTER INSERT OR UPDATE OR DELETE ON hidden_sales
FOR EACH ROW EXECUTE FUNCTION record_search_change();

CREATE TRIGGER record_search_change AFTER INSERT OR UPDATE OF auction_id OR DELETE ON private_lots
FOR EACH ROW EXECUTE FUNCTION record_search_change();

-- A watch exempts an auction from its hidden sale.
CREATE TRIGGER record_search_change AFTER INSERT OR UPDATE OF user_id, auction_id OR DELETE ON subscriptions
FOR EACH ROW EXECUTE FUNCTION record_search_change();

CREATE TRIGGER record_search_change AFTER UPDATE OF is_public, owner_id ON marketplaces
FOR EACH ROW EXECUTE FUNCTION record_search_change();

CREATE TRIGGER record_search_change AFTER UPDATE OF email_verified_at ON users
FOR EACH ROW EXECUTE FUNCTION record_search_change();
