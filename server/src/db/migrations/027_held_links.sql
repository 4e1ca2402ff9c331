-- A restore may bring back a link that its rider had closed. It holds every link until that rider
-- signs in again, when their phone tells the server which ones are closed.
ALTER TABLE share_links ADD COLUMN held boolean NOT NULL DEFAULT false;
CREATE INDEX share_links_held ON share_links (trip_id) WHERE held;

CREATE FUNCTION release_share_links() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  UPDATE share_links SET held = false FROM trips
  WHERE held AND trips.id = trip_id AND trips.owner_id = NEW.user_id;
  RETURN NULL;
END $$;
CREATE TRIGGER share_links_released AFTER INSERT ON sessions
  FOR EACH ROW EXECUTE FUNCTION release_share_links();
