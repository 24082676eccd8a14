ALTER TABLE rides
  -- The phone that last tapped Start. No foreign key: a takeover stands even if its session lapses.
  ADD COLUMN sharing_session_id uuid,
  -- From then on, only that phone's fixes count.
  ADD COLUMN taken_over_at timestamptz;

CREATE TRIGGER announce_takeover
  AFTER UPDATE OF taken_over_at ON rides
  FOR EACH ROW EXECUTE FUNCTION announce_ride();
