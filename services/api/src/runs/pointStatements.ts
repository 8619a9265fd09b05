export const BREADCRUMB_SLOT_MS = 30_000;
export const LONGEST_UPLOAD_MS = 60_000;

export const instant = (ms: string): string => `to_timestamp(${ms} / 1000)::timestamptz(3)`;

const INPUT_TYPES = {
  runId: "uuid",
  userId: "uuid",
  states: "text[]",
  tokenHash: "text",
  now: "timestamptz",
  readout: "json",
  readoutAt: "timestamptz",
  leadMs: "float8",
  ownLeadMs: "float8",
  count: "int",
  oldest: "timestamptz",
  newest: "timestamptz",
  lat: "float8",
  lon: "float8",
  timesMs: "float8[]",
  lats: "float8[]",
  lons: "float8[]",
  elevations: "float8[]",
  accuracies: "float8[]",
  crumbs: "int[]",
};
export type Input = keyof typeof INPUT_TYPES;

interface Statement {
  sql: string;
  inputs: Input[];
}

/** Turns each `@name` into a numbered parameter. */
function numberInputs(text: string): Statement {
  const inputs = [...new Set(text.match(/(?<=@)\w+/g))] as Input[];
  const sql = text.replace(
    /@(\w+)/g,
    (_, name: Input) => `($${inputs.indexOf(name) + 1}::${INPUT_TYPES[name]})`,
  );
  return { sql, inputs };
}

// One late readout may have been held up on the way. A later one that is just as late shows a slow clock, and
// that finding stands for any that are later still. A first readout is taken at the word of its `sentAt`.
const CLOCK_AHEAD_MS = `CASE
  WHEN @leadMs > -${LONGEST_UPLOAD_MS} OR readout IS NULL THEN @ownLeadMs
  WHEN abs(@leadMs - readout_lead_ms) < least(${LONGEST_UPLOAD_MS}, date_part('epoch', @readoutAt - readout_at) * 500)
    THEN @leadMs
  WHEN clock_ahead_ms < 0 THEN greatest(@leadMs, clock_ahead_ms) END`;

const ifNewer = (time: string, timeColumn: string, values: Record<string, string>): string =>
  Object.entries({ ...values, [timeColumn]: time })
    .map(
      ([column, value]) =>
        `${column} = CASE WHEN ${time} >= coalesce(${timeColumn}, '-infinity') THEN ${value} ELSE ${column} END`,
    )
    .join();

// One statement, and so one round trip. It takes only points that are new, since ON CONFLICT costs a third more.
// The run must be the user's, and in one of the states given. The position and the readout move only forwards.
const storeNewPoints = (condition: string): Statement =>
  numberInputs(`
  WITH run AS (
    UPDATE runs SET revision = revision + 1, point_count = point_count + @count,
      ${ifNewer("@newest", "position_t", { position_lat: "@lat", position_lon: "@lon" })},
      ${ifNewer("@readoutAt", "readout_at", { readout: "@readout", readout_lead_ms: "@leadMs", clock_ahead_ms: CLOCK_AHEAD_MS })}
    WHERE id = @runId AND user_id = @userId AND state = ANY(@states) AND ${condition}
    RETURNING revision, point_count, position_t, was_unshared
  ), added AS (
    INSERT INTO points (run_id, t, lat, lon, ele_m, accuracy_m)
    SELECT @runId, ${instant(`unnest(@timesMs)`)}, unnest(@lats), unnest(@lons),
      unnest(@elevations), unnest(@accuracies)
    FROM run
  ), crumbs AS (
    INSERT INTO breadcrumbs (run_id, slot, t, lat, lon, revision)
    SELECT @runId, floor(@timesMs[n] / ${BREADCRUMB_SLOT_MS}), ${instant(`@timesMs[n]`)},
      @lats[n], @lons[n], revision
    FROM run, unnest(@crumbs) AS n
    ON CONFLICT DO NOTHING
  )
  SELECT point_count, position_t,
    CASE WHEN was_unshared THEN (SELECT token FROM shares WHERE run_id = @runId) IS NULL END AS link_ended
  FROM run`);

const IS_SIGNED_IN = `(SELECT user_id = @userId AND expires_at > @now FROM sessions WHERE token_hash = @tokenHash)`;
const IS_NEWEST = `coalesce(@oldest > position_t, true)`;
// The points are seen as they were when the statement began, so the run must not have changed while it waited.
// With EXISTS, a plan made while the table is small would go on scanning all of it.
const FILLS_A_GAP = `revision = (SELECT revision FROM runs WHERE id = @runId) AND coalesce(
  (SELECT t FROM points WHERE run_id = @runId AND t >= @oldest ORDER BY t LIMIT 1) > @newest, true)`;

/** Every branch of a statement is set up on each call, taken or not, so a live upload has one with few. */
export const STATEMENTS = {
  "store live points": storeNewPoints(`${IS_SIGNED_IN} AND ${IS_NEWEST}`),
  "store a backlog": storeNewPoints(`${IS_SIGNED_IN} AND (${IS_NEWEST} OR ${FILLS_A_GAP})`),
  "store points known to be new": storeNewPoints("true"),
};
