ALTER TABLE shares
  -- The crew's link is the same row, so it lives, moves and ends with the first.
  ADD crew_token text UNIQUE,
  -- Set on a link that follows a Stop. It shows no point from before this.
  ADD shown_from timestamptz;

ALTER TABLE runs ADD was_unshared boolean NOT NULL DEFAULT false;

-- The plan that a run follows, for as long as that is not the account's plan as it stands.
CREATE TABLE run_plans (
  run_id uuid PRIMARY KEY REFERENCES runs ON DELETE CASCADE,
  plan_updated_at timestamptz NOT NULL,
  race_name text NOT NULL,
  start_time timestamptz NOT NULL,
  -- With a thinned route.
  json text NOT NULL
);
