/** `PRAGMA user_version` counts those applied. Add to the list; never edit one that has been released. */
export const MIGRATIONS = [
  `
  CREATE TABLE runs (
    key INTEGER PRIMARY KEY,
    id TEXT NOT NULL UNIQUE,
    account_id TEXT NOT NULL,
    plan_id TEXT,
    status TEXT NOT NULL CHECK (status IN ('ready', 'active', 'finished')),
    setup TEXT,
    started_at_ms INTEGER,
    history_entry TEXT
  );
  CREATE UNIQUE INDEX one_active_run ON runs (status) WHERE status = 'active';
  CREATE INDEX history ON runs (account_id, started_at_ms) WHERE status = 'finished';

  -- The race comes before the plan, so that reading it never pages through the route.
  CREATE TABLE run_plans (
    run INTEGER NOT NULL REFERENCES runs ON DELETE CASCADE,
    from_seq INTEGER NOT NULL,
    updated_at TEXT NOT NULL,
    race BLOB NOT NULL,
    plan TEXT NOT NULL,
    PRIMARY KEY (run, from_seq)
  );

  CREATE TABLE entries (
    run INTEGER NOT NULL REFERENCES runs ON DELETE CASCADE,
    seq INTEGER NOT NULL,
    clock TEXT NOT NULL,
    events TEXT NOT NULL,
    PRIMARY KEY (run, seq)
  );

  CREATE TABLE snapshots (
    run INTEGER PRIMARY KEY REFERENCES runs ON DELETE CASCADE,
    seq INTEGER NOT NULL,
    version INTEGER NOT NULL,
    state TEXT NOT NULL
  );

  CREATE TABLE points (
    run INTEGER NOT NULL REFERENCES runs ON DELETE CASCADE,
    number INTEGER NOT NULL,
    t_ms INTEGER NOT NULL,
    lat REAL NOT NULL,
    lon REAL NOT NULL,
    ele_m REAL,
    accuracy_m REAL,
    PRIMARY KEY (run, number)
  ) WITHOUT ROWID;

  CREATE TABLE results (
    run INTEGER PRIMARY KEY REFERENCES runs ON DELETE CASCADE,
    result TEXT NOT NULL
  );

  -- No reference to runs: a deletion waits here after its run has gone.
  CREATE TABLE uploads (
    run_id TEXT PRIMARY KEY,
    account_id TEXT NOT NULL,
    upload TEXT NOT NULL
  );
  `,
  `
  ALTER TABLE snapshots ADD COLUMN app_version TEXT;
  ALTER TABLE snapshots ADD COLUMN checksum INTEGER;

  UPDATE runs SET history_entry = json_set(history_entry, '$.laps', json_array_length(result, '$.summary.lapDurationsS'))
  FROM results WHERE run = key;
  `,
];
