import { raceAt } from "@ultra/fixtures";
import { FollowView } from "@ultra/follow-view";
import {
  cutoffLine,
  describeCutoffsInView,
  describeHeadline,
  describeStatus,
  describeTimelineRow,
  describeVerdict,
  type FigureView,
  joinFacts,
  RUN_FIGURES,
} from "@ultra/presentation";
import { readTimeline, type RunEvent, toSharedReadout } from "@ultra/race-engine";
import { type FollowedRun, type PlanContent, sharedReadoutSchema } from "@ultra/schema";
import { createElement } from "react";
import { renderToStaticMarkup } from "react-dom/server";
import { replayAsJsonLines, replayAsTable } from "../../../apps/cli/src/replay";
import { ongoingText } from "../../../apps/mobile/src/platform/lockScreen/ongoingText";
import { alertFor } from "../../../apps/mobile/src/state/alerts/noticeAlerts";
import { lockScreenContent } from "../../../apps/mobile/src/state/lockScreen/lockScreenContent";
import { judgeRow } from "../../../apps/web/src/planner/form/plannedCutoff";
import { toForm } from "../../../apps/web/src/planner/form/planForm";
import { toPublicCourse } from "../../../services/api/src/follow/courses";

const figureText = (figure?: FigureView | null) =>
  figure && joinFacts([figure.label, figure.value, figure.unit].filter(Boolean).join(" "), figure.note);

/** What each surface says at one minute of a race, through the code that it runs. */
export function surfacesAt(minute: number, plan: PlanContent, events: RunEvent[]) {
  const moment = raceAt(minute, plan, events);
  const { race, state, readout, viewpoint } = moment;
  const { nowMs } = viewpoint;
  const headline = describeHeadline(readout, viewpoint);
  const lockScreen = lockScreenContent(readout, {
    planId: null,
    plan,
    units: "metric",
    rehearsal: false,
    phoneOffsetMs: 0,
  });
  const fixes = events.flatMap((event) => (event.type === "fixes" ? event.fixes : []));

  return {
    readout,
    lockScreen,
    runScreen: joinFacts(
      headline?.label,
      headline?.title,
      headline?.countdown,
      headline?.note,
      ...[headline?.figure, headline?.window].map(figureText),
      ...describeCutoffsInView(readout, viewpoint).map(cutoffLine),
      ...Object.values(RUN_FIGURES).map((describe) => figureText(describe(readout, viewpoint))),
    ),
    lockScreenText: Object.values(ongoingText(lockScreen)).join("\n"),
    checkpoint(id: string) {
      const { lead, cutoffs, advice } = describeStatus(moment.checkpoint(id), readout, viewpoint);
      return joinFacts(figureText(lead), ...cutoffs.map(cutoffLine), ...advice);
    },
    timelineRow(id: string) {
      const reading = readTimeline(race, state, nowMs).checkpoints.find((each) => each.checkpoint.id === id)!;
      const { figure, cutoff } = describeTimelineRow(reading, viewpoint);
      return joinFacts(figureText(figure), cutoff && cutoffLine(cutoff));
    },
    warning(checkpointId: string) {
      const notice = {
        type: "cutoffWarning",
        checkpointId,
        verdict: "tight",
        cutoffAtMs: 0,
        atMs: nowMs,
      } as const;
      return alertFor(notice, moment, "metric")?.body ?? "";
    },
    followerPage() {
      const stored = new TextEncoder().encode(JSON.stringify({ ...plan, updatedAt: plan.startTime }));
      const fix = readout.position;
      const run: FollowedRun = {
        displayName: "Robin",
        units: "metric",
        state: readout.status,
        startedAt: plan.startTime,
        endedAt: null,
        position: fix && { t: new Date(fix.tMs).toISOString(), lat: fix.lat, lon: fix.lon },
        readout: sharedReadoutSchema.parse(toSharedReadout(race, state, nowMs)),
        revision: 1,
        sightings: [],
        courseVersion: "1",
      };
      const page = createElement(FollowView, {
        run,
        course: toPublicCourse(stored).course,
        nowMs,
        choices: {},
      });
      return renderToStaticMarkup(page)
        .replace(/<[^>]+>/g, " ")
        .replace(/\s+/g, " ");
    },
    replay() {
      const [lastFix, closing] = replayAsJsonLines(plan, fixes)
        .slice(-2)
        .map((line) => JSON.parse(line));
      return { cutoff: lastFix.cutoff, arrivals: closing.arrivals, table: replayAsTable(plan, fixes) };
    },
  };
}

/** The words beside a cutoff in the planner, and on the phone's checkpoint screen before the race. */
export function plannedSurfaces(plan: PlanContent, index: number) {
  const form = toForm(plan, "metric", "none");
  const { planned, viewpoint } = raceAt(-60, plan);
  return {
    planner: describeVerdict(judgeRow(form, form.checkpoints[index]!, form.checkpoints.at(-1)!)!),
    phone: describeStatus(planned(plan.checkpoints[index]!.id), null, viewpoint).cutoffs[0]?.margin,
  };
}
