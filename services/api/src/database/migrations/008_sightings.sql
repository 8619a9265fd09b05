-- The crew's sightings, oldest first. They are read with the link at every poll, and end with it.
ALTER TABLE shares ADD sightings jsonb NOT NULL DEFAULT '[]';

-- The stored readout's time less the time at which it came. Two alike in a row show a slow clock.
ALTER TABLE runs ADD readout_lead_ms double precision;
