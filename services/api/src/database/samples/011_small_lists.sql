CREATE TABLE migrations (name text PRIMARY KEY);

CREATE TABLE users (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  display_name text NOT NULL,
  units text NOT NULL,
  email text,
  password_hash text,
  apple_subject text UNIQUE,
  apple_refresh_token text,
  created_at timestamptz NOT NULL,
  CHECK ((password_hash IS NULL) <> (apple_subject IS NULL))
);

-- Nobody has proved that they own the address of a password account, so an Apple account with the
-- same address is a separate account.
CREATE UNIQUE INDEX users_by_email ON users (email) WHERE password_hash IS NOT NULL;

CREATE TABLE sessions (
  token_hash text PRIMARY KEY,
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  expires_at timestamptz NOT NULL
);
CREATE INDEX sessions_by_user ON sessions (user_id);

CREATE TABLE apple_nonces (
  nonce_hash text PRIMARY KEY,
  expires_at timestamptz NOT NULL
);

CREATE TABLE allowances (
  subject_hash text NOT NULL,
  purpose_hash text NOT NULL,
  spent integer NOT NULL,
  expires_at timestamptz NOT NULL,
  PRIMARY KEY (subject_hash, purpose_hash)
);

CREATE TABLE plans (
  id uuid PRIMARY KEY,
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  -- The plan without its route.
  content jsonb NOT NULL,
  -- JSON kept as text, so that half a million points go out again without being parsed.
  route text NOT NULL,
  start_time timestamptz NOT NULL,
  updated_at timestamptz NOT NULL
);
CREATE INDEX plans_by_user ON plans (user_id);
-- PostgreSQL's own compression is slow on digits, and saves little.
ALTER TABLE plans ALTER route SET STORAGE EXTERNAL;

CREATE TABLE runs (
  id uuid PRIMARY KEY,
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  -- No foreign key, since a phone may run a plan that was deleted meanwhile. Join on user_id too.
  plan_id uuid,
  state text NOT NULL,
  started_at timestamptz,
  ended_at timestamptz,
  -- The end, but no later than when the server heard of it: a fast phone clock must not prolong a link.
  finished_at timestamptz,
  -- Distance, climb, laps, arrivals and splits.
  results jsonb NOT NULL DEFAULT '{}',
  -- The rest is kept up at each upload, so that followers never read the points table.
  point_count integer NOT NULL DEFAULT 0,
  position_t timestamptz,
  position_lat double precision,
  position_lon double precision,
  readout jsonb,
  readout_at timestamptz,
  revision integer NOT NULL DEFAULT 0
) WITH (fillfactor = 70);
CREATE INDEX runs_by_user ON runs (user_id);

CREATE TABLE points (
  run_id uuid NOT NULL REFERENCES runs ON DELETE CASCADE,
  t timestamptz NOT NULL,
  lat double precision NOT NULL,
  lon double precision NOT NULL,
  ele_m double precision,
  accuracy_m double precision NOT NULL,
  PRIMARY KEY (run_id, t)
);

-- One point for each slot of time. `revision` is the run's when the point came, so a follower can
-- ask for what is new even when it is a late backlog.
CREATE TABLE breadcrumbs (
  run_id uuid NOT NULL REFERENCES runs ON DELETE CASCADE,
  slot bigint NOT NULL,
  t timestamptz NOT NULL,
  lat double precision NOT NULL,
  lon double precision NOT NULL,
  revision integer NOT NULL,
  PRIMARY KEY (run_id, slot)
);
CREATE INDEX breadcrumbs_by_revision ON breadcrumbs (run_id, revision);

CREATE TABLE shares (
  token text PRIMARY KEY,
  run_id uuid NOT NULL UNIQUE REFERENCES runs ON DELETE CASCADE,
  created_at timestamptz NOT NULL,
  -- Null while the run is under way.
  ends_at timestamptz
);

-- Each change to a user's gear or kits takes the next revision, so a phone asks only for what is newer.
CREATE TABLE gear_libraries (
  user_id uuid PRIMARY KEY REFERENCES users ON DELETE CASCADE,
  revision bigint NOT NULL
);

CREATE TABLE photos (
  token text PRIMARY KEY,
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  jpeg bytea NOT NULL,
  -- Null once an item shows it.
  expires_at timestamptz
);
CREATE INDEX photos_by_user ON photos (user_id);

CREATE TABLE gear_items (
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  id uuid NOT NULL,
  revision bigint NOT NULL,
  updated_at timestamptz NOT NULL,
  name text NOT NULL,
  brand text,
  category text NOT NULL,
  weight_g double precision,
  kcal double precision,
  sodium_mg double precision,
  photo_token text REFERENCES photos ON DELETE SET NULL,
  source_url text,
  qty_owned integer NOT NULL,
  notes text,
  PRIMARY KEY (user_id, id)
);
CREATE INDEX gear_items_by_photo ON gear_items (photo_token);

CREATE TABLE kits (
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  id uuid NOT NULL,
  revision bigint NOT NULL,
  updated_at timestamptz NOT NULL,
  name text NOT NULL,
  share_token text UNIQUE,
  PRIMARY KEY (user_id, id)
);

CREATE TABLE kit_items (
  user_id uuid NOT NULL,
  kit_id uuid NOT NULL,
  gear_item_id uuid NOT NULL,
  position integer NOT NULL,
  qty integer NOT NULL,
  PRIMARY KEY (user_id, kit_id, gear_item_id),
  FOREIGN KEY (user_id, kit_id) REFERENCES kits ON DELETE CASCADE,
  FOREIGN KEY (user_id, gear_item_id) REFERENCES gear_items ON DELETE CASCADE
);
CREATE INDEX kit_items_by_item ON kit_items (user_id, gear_item_id);

-- The ids of deleted items and kits, so that a phone that was offline cannot bring one back.
CREATE TABLE gear_deletions (
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  id uuid NOT NULL,
  revision bigint NOT NULL,
  PRIMARY KEY (user_id, id)
);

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

-- When each field was last edited, so that edits to different fields on two phones are both kept.
ALTER TABLE gear_items ADD COLUMN edited_at jsonb NOT NULL DEFAULT '{}';
ALTER TABLE kits ADD COLUMN edited_at jsonb NOT NULL DEFAULT '{}';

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

-- The crew's sightings, oldest first. They are read with the link at every poll, and end with it.
ALTER TABLE shares ADD sightings jsonb NOT NULL DEFAULT '[]';

-- The stored readout's time less the time at which it came. Two alike in a row show a slow clock.
ALTER TABLE runs ADD readout_lead_ms double precision;

-- For a phone that still holds an account's data and has no session to be refused. It may stay off for years.
CREATE TABLE deleted_accounts (id_hash text PRIMARY KEY);

ALTER TABLE shares
  -- What the link showed of this race before it was carried on to its present run.
  ADD earlier jsonb,
  -- When the runner asked for the link to be carried to that run, unless the run was still waiting.
  ADD claimed_at timestamptz;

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

INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"001_accounts.sql"}$row$);
INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"002_plans_and_runs.sql"}$row$);
INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"003_gear.sql"}$row$);
INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"004_slices.sql"}$row$);
INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"005_gear_field_times.sql"}$row$);
INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"006_deletions.sql"}$row$);
INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"007_links.sql"}$row$);
INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"008_sightings.sql"}$row$);
INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"009_deleted_accounts.sql"}$row$);
INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"010_carried_links.sql"}$row$);
INSERT INTO migrations SELECT * FROM json_populate_record(NULL::migrations, $row${"name":"011_small_lists.sql"}$row$);
INSERT INTO users SELECT * FROM json_populate_record(NULL::users, $row${"id":"aa257694-7929-451a-9bfe-387e6f6269ce","display_name":"Ana Müller","units":"imperial","email":"ana@example.com","password_hash":"$argon2id$v=19$m=19456,t=2,p=1$fohCoyAaUfSMN0L7awIVlw$qLI/ifGzv49DeSokqlaGQl/yIsw+A5fRmrrIpM/xtVY","apple_subject":null,"apple_refresh_token":null,"created_at":"2027-06-26T12:00:00+00:00"}$row$);
INSERT INTO sessions SELECT * FROM json_populate_record(NULL::sessions, $row${"token_hash":"cTRvxe1HsjktMieSBCSzoOvueWtq-tr58kLcRdq8woA","user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","expires_at":"2028-07-30T12:00:00+00:00"}$row$);
INSERT INTO allowances SELECT * FROM json_populate_record(NULL::allowances, $row${"subject_hash":"EsoXtJryKJQ28wPgFmAwoh5SXSZuIJJnQzgBqP1AcaA","purpose_hash":"2Cys4ggvkMpIccdT2IPSjmyOt99awd1WuHAC2jMIE60","spent":1,"expires_at":"2027-06-26T12:15:00+00:00"}$row$);
INSERT INTO plans SELECT * FROM json_populate_record(NULL::plans, $row${"id":"5d6691a2-f017-477b-8f8c-cda58874b855","user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","content":"{\"raceName\":\"Col d'Été \\\"崇礼\\\" 🏔\",\"raceDate\":\"2027-06-26\",\"startTime\":\"2027-06-26T11:00:00.000Z\",\"timeZone\":\"Europe/Zurich\",\"distanceM\":10000,\"courseType\":\"point\",\"checkpoints\":[{\"id\":\"cp1\",\"order\":1,\"name\":\"Col d'Été \\\"崇礼\\\" 🏔\",\"distanceM\":5000,\"elevationM\":900,\"plannedElapsedS\":1800,\"cutoffAt\":\"2027-06-26T12:00:00.000Z\",\"grabItems\":[{\"gearItemId\":\"47d158b4-fde1-443e-bd7e-a7a37fbd61da\",\"label\":\"Col d'Été \\\"崇礼\\\" 🏔\",\"qty\":2}],\"dropBagItems\":[{\"label\":\"Col d'Été \\\"崇礼\\\" 🏔\",\"qty\":1}],\"notes\":\"Col d'Été \\\"崇礼\\\" 🏔\"}],\"fuelingRules\":[{\"id\":\"gel\",\"label\":\"Col d'Été \\\"崇礼\\\" 🏔\",\"kind\":\"gel\",\"everyMin\":30,\"startAfterCheckpointId\":\"cp1\"}],\"tasks\":[{\"id\":\"poles\",\"label\":\"Col d'Été \\\"崇礼\\\" 🏔\",\"trigger\":\"distance\",\"value\":7000}],\"utcOffsetMin\":120}","start_time":"2027-06-26T11:00:00+00:00","updated_at":"2027-06-26T12:00:00+00:00","summary":{"raceDate": "2027-06-26", "raceName": "Col d'Été \"崇礼\" 🏔", "timeZone": "Europe/Zurich", "distanceM": 10000, "startTime": "2027-06-26T11:00:00.000Z", "courseType": "point", "utcOffsetMin": 120, "checkpointCount": 1}}$row$);
INSERT INTO runs SELECT * FROM json_populate_record(NULL::runs, $row${"id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","plan_id":"5d6691a2-f017-477b-8f8c-cda58874b855","state":"running","started_at":"2027-06-26T11:00:00+00:00","ended_at":null,"finished_at":null,"results":{"distanceM": 5000},"point_count":31,"position_t":"2027-06-26T11:00:30+00:00","position_lat":50.716300000000004,"position_lon":7,"readout":{"at":"2027-06-26T12:00:00.000Z","state":"running","startedAt":"2027-06-26T12:00:00.000Z","cutoffShiftS":0,"elapsedS":600,"distanceM":2000,"courseM":2000,"paceSPerKm":300,"deltaS":-120,"elevGainM":100,"elevLossM":0,"offCourseM":null,"reachedFinish":false,"atCheckpointId":null,"next":{"checkpointId":"cp1","etaS":1500},"checkpoints":[],"lap":null},"readout_at":"2027-06-26T12:00:00+00:00","revision":2,"was_unshared":false,"readout_lead_ms":0,"arrivals":[{"checkpointId":"cp1","arrivedAt":"2027-06-26T11:30:00.000Z","source":"manual"}],"splits":[{"index":1,"distanceM":1000,"durationS":300,"elevGainM":40}],"summary":null,"history_entry":null,"clock_ahead_ms":null}$row$);
INSERT INTO runs SELECT * FROM json_populate_record(NULL::runs, $row${"id":"d4354b69-b246-4bcf-82fe-f92863c5c7e2","user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","plan_id":null,"state":"finished","started_at":"2027-06-26T11:59:00+00:00","ended_at":"2027-06-26T12:00:00+00:00","finished_at":"2027-06-26T12:00:00+00:00","results":{"laps": 1},"point_count":0,"position_t":null,"position_lat":null,"position_lon":null,"readout":null,"readout_at":null,"revision":1,"was_unshared":false,"readout_lead_ms":null,"arrivals":null,"splits":null,"summary":null,"history_entry":null,"clock_ahead_ms":null}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:00+00:00","lat":50.716,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:01+00:00","lat":50.71601,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:02+00:00","lat":50.71602,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:03+00:00","lat":50.71603,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:04+00:00","lat":50.71604,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:05+00:00","lat":50.71605,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:06+00:00","lat":50.71606,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:07+00:00","lat":50.71607,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:08+00:00","lat":50.71608,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:09+00:00","lat":50.71609,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:10+00:00","lat":50.7161,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:11+00:00","lat":50.71611,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:12+00:00","lat":50.716120000000004,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:13+00:00","lat":50.71613,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:14+00:00","lat":50.71614,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:15+00:00","lat":50.71615,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:16+00:00","lat":50.71616,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:17+00:00","lat":50.71617,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:18+00:00","lat":50.71618,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:19+00:00","lat":50.71619,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:20+00:00","lat":50.7162,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:21+00:00","lat":50.716210000000004,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:22+00:00","lat":50.71622,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:23+00:00","lat":50.71623,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:24+00:00","lat":50.71624,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:25+00:00","lat":50.71625,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:26+00:00","lat":50.71626,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:27+00:00","lat":50.71627,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:28+00:00","lat":50.71628,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:29+00:00","lat":50.71629,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO points SELECT * FROM json_populate_record(NULL::points, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","t":"2027-06-26T11:00:30+00:00","lat":50.716300000000004,"lon":7,"ele_m":500.5,"accuracy_m":8}$row$);
INSERT INTO breadcrumbs SELECT * FROM json_populate_record(NULL::breadcrumbs, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","slot":60466920,"t":"2027-06-26T11:00:00+00:00","lat":50.716,"lon":7,"revision":2}$row$);
INSERT INTO breadcrumbs SELECT * FROM json_populate_record(NULL::breadcrumbs, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","slot":60466921,"t":"2027-06-26T11:00:30+00:00","lat":50.716300000000004,"lon":7,"revision":2}$row$);
INSERT INTO shares SELECT * FROM json_populate_record(NULL::shares, $row${"token":"otaekyG5EBgEV7hMVcDHjw","run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","created_at":"2027-06-26T12:00:00+00:00","ends_at":null,"crew_token":"PQxdvPudtygD4j512UKzNQ","shown_from":null,"sightings":[],"earlier":null,"claimed_at":null}$row$);
INSERT INTO gear_libraries SELECT * FROM json_populate_record(NULL::gear_libraries, $row${"user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","revision":1814011200001}$row$);
INSERT INTO photos SELECT * FROM json_populate_record(NULL::photos, $row${"token":"Te2U342fA6AcHus9J1zY9A","user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","jpeg":"\\xffd8ffdb00430006040506050406060506070706080a100a0a09090a140e0f0c1017141818171416161a1d251f1a1b231c1616202c20232627292a29191f2d302d283025282928ffdb0043010707070a080a130a0a13281a161a2828282828282828282828282828282828282828282828282828282828282828282828282828282828282828282828282828ffc00011080010001003012200021101031101ffc4001500010100000000000000000000000000000003ffc40014100100000000000000000000000000000000ffc40014010100000000000000000000000000000007ffc40014110100000000000000000000000000000000ffda000c03010002110311003f00800372d3ffd9","expires_at":null}$row$);
INSERT INTO gear_items SELECT * FROM json_populate_record(NULL::gear_items, $row${"user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","id":"47d158b4-fde1-443e-bd7e-a7a37fbd61da","revision":1814011200000,"updated_at":"2027-06-01T12:00:00+00:00","name":"Col d'Été \"崇礼\" 🏔","brand":"Col d'Été \"崇礼\" 🏔","category":"nutrition","weight_g":32.5,"kcal":100,"sodium_mg":50,"photo_token":"Te2U342fA6AcHus9J1zY9A","source_url":"https://shop.example/gel","qty_owned":12,"notes":"Col d'Été \"崇礼\" 🏔","edited_at":{}}$row$);
INSERT INTO kits SELECT * FROM json_populate_record(NULL::kits, $row${"user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","id":"68fb45a2-65ab-473c-84ea-b12622f23baf","revision":1814011200001,"updated_at":"2027-06-01T12:00:00+00:00","name":"Col d'Été \"崇礼\" 🏔","share_token":"kfchzAPhbxzRLNeKiBU0uA","edited_at":{}}$row$);
INSERT INTO kit_items SELECT * FROM json_populate_record(NULL::kit_items, $row${"user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","kit_id":"68fb45a2-65ab-473c-84ea-b12622f23baf","gear_item_id":"47d158b4-fde1-443e-bd7e-a7a37fbd61da","position":0,"qty":3}$row$);
INSERT INTO gear_deletions SELECT * FROM json_populate_record(NULL::gear_deletions, $row${"user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","id":"82b4691a-a26e-4740-acec-14db8cd10f4c","revision":1814011200000}$row$);
INSERT INTO plan_routes SELECT * FROM json_populate_record(NULL::plan_routes, $row${"id":"066cc0ad-8981-42d9-9546-81569353e337","plan_id":"5d6691a2-f017-477b-8f8c-cda58874b855","draft_until":null,"sha256":"\\x1adbe614fdb61527c6fab40f3b082f2df8917059393f3e089801f7f3a6ae5a6f","size_bytes":53,"part_count":1}$row$);
INSERT INTO plan_route_parts SELECT * FROM json_populate_record(NULL::plan_route_parts, $row${"route_id":"066cc0ad-8981-42d9-9546-81569353e337","part":0,"json":"[{\"lat\":46,\"lon\":7,\"eleM\":500},{\"lat\":46.09,\"lon\":7}]"}$row$);
INSERT INTO run_deletions SELECT * FROM json_populate_record(NULL::run_deletions, $row${"user_id":"aa257694-7929-451a-9bfe-387e6f6269ce","id":"f17a11f4-7f64-492d-aaeb-3d0195a5e634","was_finished":false,"number":1}$row$);
INSERT INTO run_plans SELECT * FROM json_populate_record(NULL::run_plans, $row${"run_id":"8bfb5203-49ef-4f96-9d2d-e5d240468f50","plan_updated_at":"2027-06-26T11:00:00+00:00","race_name":"Col d'Été \"崇礼\" 🏔","start_time":"2027-06-26T12:00:00+00:00","json":"{\"raceName\":\"Col d'Été \\\"崇礼\\\" 🏔\",\"raceDate\":\"2027-06-26\",\"startTime\":\"2027-06-26T12:00:00Z\",\"distanceM\":10000,\"courseType\":\"point\",\"routeGeo\":[{\"lat\":46,\"lon\":7,\"eleM\":500},{\"lat\":46.09,\"lon\":7}],\"checkpoints\":[{\"id\":\"cp1\",\"order\":1,\"name\":\"Saddle\",\"distanceM\":5000,\"elevationM\":900,\"plannedElapsedS\":1800,\"grabItems\":[],\"dropBagItems\":[]}],\"fuelingRules\":[],\"tasks\":[],\"updatedAt\":\"2027-06-26T11:00:00.000Z\"}"}$row$);
