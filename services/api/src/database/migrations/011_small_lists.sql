-- What may be megabytes is kept apart from what lists show, as plain JSON that the database need not take apart.

ALTER TABLE plans ADD summary jsonb;
UPDATE plans SET summary = content - '{checkpoints,fuelingRules,tasks,pastResults,startKit,waypoints}'::text[] ||
  jsonb_build_object('checkpointCount', jsonb_array_length(content -> 'checkpoints'));
ALTER TABLE plans ALTER summary SET NOT NULL, ALTER content TYPE text;
ALTER TABLE plans ALTER content SET STORAGE EXTERNAL;

-- As with a run, a plan with no user is being erased.
ALTER TABLE plans ALTER user_id DROP NOT NULL, DROP CONSTRAINT plans_user_id_fkey,
  ADD FOREIGN KEY (user_id) REFERENCES users ON DELETE SET NULL;

-- `results` keeps the totals.
ALTER TABLE runs ADD arrivals json, ADD splits json, ADD summary json, ADD history_entry jsonb;
ALTER TABLE runs ALTER arrivals SET STORAGE EXTERNAL, ALTER splits SET STORAGE EXTERNAL,
  ALTER summary SET STORAGE EXTERNAL;
UPDATE runs SET arrivals = results -> 'arrivals', splits = results -> 'splits', summary = results -> 'summary',
  results = results - '{arrivals,splits,summary}'::text[];

-- So that the oldest can be forgotten.
ALTER TABLE run_deletions ADD number bigserial;
CREATE INDEX run_deletions_in_order ON run_deletions (user_id, number);

-- Each live upload replaces the readout, which the database then only has to copy.
ALTER TABLE runs ALTER readout TYPE json, ADD clock_ahead_ms double precision;
