import { followTitle, FollowView, pinnedCheckpoint, TRACKING_ENDED, TrackingEnded } from "@ultra/follow-view";
import { localeClockHabit, setClockHabit } from "@ultra/presentation";
import { type ReactElement, useEffect, useMemo, useState } from "react";
import type { FirstData } from "./pageCopy";
import { RunnerMap } from "./RunnerMap";
import { useChoices } from "./useChoices";
import { useCrewTools } from "./useCrewTools";
import { type LiveRun, wantListsOf, watchRun } from "./watchRun";

const address = location.origin + location.pathname;
const print = (): void => window.print();

export function LivePage({ first }: { first: FirstData }): ReactElement {
  const [news, setNews] = useState<LiveRun | "ended" | null>(null);
  const [choices, choose] = useChoices();
  const crewTools = useCrewTools();
  const { run, course } = news === null || news === "ended" ? first : news;
  const pinned = useMemo(() => pinnedCheckpoint({ run, course, choices }), [run, course, choices]);
  const lackingListsId = pinned?.listsLeftOut ? pinned.id : null;
  const title = news === "ended" ? TRACKING_ENDED : followTitle(news ?? first);
  // Only once the server's HTML, which has a 24-hour clock, has been matched.
  useEffect(() => setClockHabit(localeClockHabit()), []);
  useEffect(() => watchRun(first, setNews), [first]);
  useEffect(() => {
    if (lackingListsId !== null) wantListsOf(lackingListsId);
  }, [lackingListsId]);
  useEffect(() => void (document.title = title), [title]);

  // The first render has to match the server's plain HTML.
  if (news === null) return <FollowView {...first} />;
  if (news === "ended") return <TrackingEnded />;
  const { contact, ...data } = news;
  return (
    <FollowView
      {...data}
      choices={choices}
      live={{
        contact,
        address,
        choose,
        print,
        crewTools,
        map: (marks) => <RunnerMap run={run} {...marks} />,
      }}
    />
  );
}
