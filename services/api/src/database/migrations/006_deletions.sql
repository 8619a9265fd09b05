-- So that a phone that was offline, or a repeated request, cannot bring a deleted run back.
CREATE TABLE run_deletions (
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  id uuid NOT NULL,
  -- Phones erase their copies of these alone: of any other, a phone may hold more than was deleted.
  was_finished boolean NOT NULL,
  PRIMARY KEY (user_id, id)
);

-- All that is left of a deleted account: enough to tell its phones, and nothing that names it.
CREATE TABLE deleted_account_sessions (
  token_hash text PRIMARY KEY,
  expires_at timestamptz NOT NULL
);

CREATE INDEX runs_in_history ON runs (user_id, started_at, id) WHERE state = 'finished';
