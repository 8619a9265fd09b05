import type { FollowedRun, Units } from "@ultra/schema";
import type { Queryable } from "../database/database";
import type { FollowedPlan } from "../shares/runPlans";
import { digest } from "../tokens";
import { type EarlierPart, joinEarlierPart, type ShownTrack } from "./earlierPart";
import { withholdUnshared } from "./withholdUnshared";

export interface Link {
  /** The first link's token, whichever of the two was asked for. It stays when the link is carried on. */
  shareToken: string;
  runId: string;
  userId: string;
  endsAtMs: number;
  /** All that the breadcrumb may show. The present run's comes last. */
  tracks: ShownTrack[];
  plan: FollowedPlan | null;
  /** The only part that followers may see. */
  run: FollowedRun;
  /** What the database said, by which an unchanged link is known. */
  rowJson: string;
}

interface LinkRow {
  token: string;
  is_crew: boolean;
  sightings: FollowedRun["sightings"];
  shown_from_ms: number | null;
  earlier: EarlierPart | null;
  run_id: string;
  user_id: string;
  ends_at_ms: number | null;
  display_name: string;
  units: Units;
  state: FollowedRun["state"];
  started_at_ms: number | null;
  ended_at_ms: number | null;
  position_ms: number | null;
  position_lat: number;
  position_lon: number;
  still_since_ms: number | null;
  readout: FollowedRun["readout"];
  clock_ahead_ms: number | null;
  revision: number;
  plan_id: string;
  plan_updated_at_ms: number | null;
  copy_updated_at_ms: number | null;
}

const TRACK_ID_LENGTH = 6;

const iso = (ms: number): string => new Date(ms).toISOString();
const epochMs = (column: string): string => `round(date_part('epoch', ${column}) * 1000)`;

// With no readout to say so, the breadcrumb shows a runner who stays within some 40 m. Crumbs that are over
// 5 minutes apart on average could be one from each lap.
const STILL_SINCE = `
  SELECT min(t) FROM breadcrumbs
  WHERE run_id = runs.id AND t >= coalesce(greatest(started_at, shown_from), '-infinity') AND slot > coalesce((
    SELECT slot FROM breadcrumbs
    WHERE run_id = runs.id
      AND (lat - position_lat) ^ 2 + ((lon - position_lon) * cosd(position_lat)) ^ 2 > 0.00036 ^ 2
    ORDER BY slot DESC LIMIT 1), 0)
  HAVING position_t - min(t) BETWEEN interval '5 minutes' AND count(*) * interval '5 minutes'`;

// One text, which is quicker to receive and to compare than fifteen columns.
const READ_LINK = `
  SELECT row_to_json(link)::text AS row_json FROM (
    SELECT run_id, runs.user_id, display_name, units, state, position_lat, position_lon, readout, revision, plan_id,
      token, token <> $1 AS is_crew, sightings, earlier, clock_ahead_ms,
      ${epochMs("shown_from")} AS shown_from_ms,
      ${epochMs("ends_at")} AS ends_at_ms,
      ${epochMs("started_at")} AS started_at_ms,
      ${epochMs("ended_at")} AS ended_at_ms,
      ${epochMs("position_t")} AS position_ms,
      CASE WHEN readout IS NULL THEN ${epochMs(`(${STILL_SINCE})`)} END AS still_since_ms,
      (SELECT ${epochMs("updated_at")} FROM plans WHERE id = plan_id AND user_id = runs.user_id) AS plan_updated_at_ms,
      (SELECT ${epochMs("plan_updated_at")} FROM run_plans WHERE run_id = runs.id) AS copy_updated_at_ms
    FROM shares JOIN runs ON runs.id = run_id JOIN users ON users.id = runs.user_id
    WHERE token = $1 OR crew_token = $1
  ) AS link`;

function followedPlan(row: LinkRow): FollowedPlan | null {
  const plan = { id: row.plan_id, userId: row.user_id };
  // A copy comes from a client, so it never shares a version, and with it a cached course, with another run.
  if (row.copy_updated_at_ms !== null)
    return {
      ...plan,
      copyOfRunId: row.run_id,
      version: digest(`copy ${row.run_id} ${row.copy_updated_at_ms}`),
    };
  if (row.plan_updated_at_ms === null) return null;
  return { ...plan, version: digest(`${row.plan_id} ${row.plan_updated_at_ms}`) };
}

function toLink(rowJson: string): Link {
  const row = JSON.parse(rowJson) as LinkRow;
  if (row.readout && row.clock_ahead_ms !== null) row.readout.clockAheadMs = row.clock_ahead_ms;
  const plan = followedPlan(row);
  const shownFromMs = row.shown_from_ms ?? -Infinity;
  const position =
    row.position_ms !== null && row.position_ms >= shownFromMs
      ? { t: iso(row.position_ms), lat: row.position_lat, lon: row.position_lon }
      : null;
  const tracks = [
    ...(row.earlier?.tracks ?? []),
    { runId: row.run_id, fromMs: row.shown_from_ms, untilMs: null },
  ];
  return {
    shareToken: row.token,
    tracks,
    runId: row.run_id,
    userId: row.user_id,
    endsAtMs: row.ends_at_ms ?? Infinity,
    plan,
    run: {
      displayName: row.display_name,
      units: row.units,
      state: row.state,
      startedAt: row.started_at_ms === null ? null : iso(row.started_at_ms),
      endedAt: row.ended_at_ms === null ? null : iso(row.ended_at_ms),
      ...joinEarlierPart({ position, readout: withholdUnshared(row.readout, shownFromMs) }, row.earlier),
      ...(row.still_since_ms !== null && { stillSince: iso(row.still_since_ms) }),
      revision: row.revision,
      courseVersion: plan?.version ?? null,
      trackId: digest(tracks.map(({ runId }) => runId).join()).slice(0, TRACK_ID_LENGTH),
      sightings: row.sightings,
      ...(row.is_crew && { isCrew: true }),
    },
    rowJson,
  };
}

/** Gives `known` itself when nothing has changed, so that the replies made from it serve again. */
export async function readLink(db: Queryable, token: string, known?: Link | null): Promise<Link | null> {
  const [found] = await db.query<{ row_json: string }>(READ_LINK, [token], "read link");
  if (!found) return null;
  return found.row_json === known?.rowJson ? known : toLink(found.row_json);
}
