-- Checking this key took a quarter of the time of inserting a notification. Each insert locks the auction or its watch.
ALTER TABLE notifications DROP CONSTRAINT notifications_auction_id_fkey;
CREATE TRIGGER delete_notifications AFTER DELETE ON auctions REFERENCING OLD TABLE AS deleted_rows
  FOR EACH STATEMENT EXECUTE FUNCTION delete_referencing_rows('notifications', 'auction_id');
