-- Large things are written and erased a slice at a time, so that no statement holds up followers.

CREATE TABLE plan_routes (
  id uuid PRIMARY KEY,
  -- Null while it is being written, and again while it is being erased.
  plan_id uuid UNIQUE REFERENCES plans ON DELETE SET NULL,
  -- Until then, a save is still writing it.
  draft_until timestamptz,
  sha256 bytea NOT NULL,
  size_bytes integer NOT NULL,
  part_count integer NOT NULL
);

-- JSON kept as text, so that half a million points go out again without being parsed.
CREATE TABLE plan_route_parts (
  route_id uuid NOT NULL REFERENCES plan_routes ON DELETE CASCADE,
  part integer NOT NULL,
  json text NOT NULL,
  PRIMARY KEY (route_id, part)
);
-- PostgreSQL's own compression is slow on digits, and saves little.
ALTER TABLE plan_route_parts ALTER json SET STORAGE EXTERNAL;

INSERT INTO plan_routes (id, plan_id, sha256, size_bytes, part_count)
SELECT id, id, sha256(convert_to(route, 'UTF8')), octet_length(route), ceil(octet_length(route) / 262144.0)
FROM plans;

INSERT INTO plan_route_parts (route_id, part, json)
SELECT id, part, convert_from(substr(bytes, part * 262144 + 1, 262144), 'UTF8')
FROM (SELECT id, convert_to(route, 'UTF8') AS bytes FROM plans OFFSET 0) AS whole,
  generate_series(0, (length(bytes) - 1) / 262144) AS part;

UPDATE plans SET route = '';
ALTER TABLE plans DROP COLUMN route;

-- A run or a photo with no user is deleted: nobody can reach it, and it is being erased.
ALTER TABLE runs ALTER user_id DROP NOT NULL, DROP CONSTRAINT runs_user_id_fkey,
  ADD FOREIGN KEY (user_id) REFERENCES users ON DELETE SET NULL;
ALTER TABLE photos ALTER user_id DROP NOT NULL, DROP CONSTRAINT photos_user_id_fkey,
  ADD FOREIGN KEY (user_id) REFERENCES users ON DELETE SET NULL;

-- Each upload replaces the readout, and compressing it took an eighth of the statement's time.
ALTER TABLE runs SET (toast_tuple_target = 6000);
