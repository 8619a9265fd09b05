import { type FollowerViewpoint, formatClock, formatDate, type RaceZone } from "@ultra/presentation";
import type { ReactElement } from "react";

export const REFRESH_S = 30;

function zoneName(zone: RaceZone | null): string {
  if (!zone) return "your own time zone";
  if (zone.timeZone === "UTC") return "UTC";
  return `the race's time zone${zone.timeZone ? ` (${zone.timeZone.replaceAll("_", " ")})` : ""}`;
}

export function PageFooter({ view, isLive }: { view: FollowerViewpoint; isLive: boolean }): ReactElement {
  const { nowMs, zone } = view;
  const shownAt = formatClock(nowMs, zone, nowMs);
  return (
    <footer>
      <p className="muted">
        {`Times are in ${zoneName(zone)}. Shown at ${shownAt} on ${formatDate(nowMs, zone)}.`}
        <span className="on-screen">{` The page refreshes every ${REFRESH_S} seconds.`}</span>
      </p>
      {!isLive && (
        <>
          <noscript>
            <meta httpEquiv="refresh" content={String(REFRESH_S)} />
          </noscript>
          <p className="panel stalled on-screen">
            {`This page has not updated since ${shownAt}. `}
            <a href="">Reload it</a>
          </p>
        </>
      )}
    </footer>
  );
}
