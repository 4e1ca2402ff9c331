-- Totals of a rider and of a bike, without reading trips' rows, which hold their lines.
CREATE INDEX ride_totals_by_owner ON trips (owner_id)
  INCLUDE (distance_m, moving_s, started_at, time_zone) WHERE state = 'saved';
CREATE INDEX ride_totals_by_bike ON trips (bike_id) INCLUDE (distance_m) WHERE state = 'saved';

-- A page of past getaways, for a rider who was invited to most of them.
CREATE INDEX getaways_by_start ON getaways (starts_at, id);
