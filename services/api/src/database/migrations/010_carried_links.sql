ALTER TABLE shares
  -- What the link showed of this race before it was carried on to its present run.
  ADD earlier jsonb,
  -- When the runner asked for the link to be carried to that run, unless the run was still waiting.
  ADD claimed_at timestamptz;
