-- What server processes tell each other. None of it is worth keeping, so it is not logged, and a
-- crash of PostgreSQL empties it. The libraries that use these tables fix their columns.
CREATE SCHEMA cluster;

CREATE UNLOGGED TABLE cluster.rate_counts (
  key text PRIMARY KEY,
  points integer NOT NULL,
  expire bigint
);

CREATE UNLOGGED TABLE cluster.long_messages (
  id bigserial PRIMARY KEY,
  created_at timestamptz NOT NULL DEFAULT now(),
  payload bytea
);
