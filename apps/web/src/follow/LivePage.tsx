import { followTitle, FollowView, TRACKING_ENDED, TrackingEnded } from "@ultra/follow-view";
import { localeClockHabit, setClockHabit } from "@ultra/presentation";
import { type ReactElement, useEffect, useState } from "react";
import type { FirstData } from "./pageCopy";
import { RunnerMap } from "./RunnerMap";
import { useChoices } from "./useChoices";
import { type LiveRun, watchRun } from "./watchRun";

const print = (): void => window.print();

export function LivePage({ first }: { first: FirstData }): ReactElement {
  const [news, setNews] = useState<LiveRun | "ended" | null>(null);
  const [choices, choose] = useChoices();
  const title = news === "ended" ? TRACKING_ENDED : followTitle(news ?? first);
  // Only once the server's HTML, which has a 24-hour clock, has been matched.
  useEffect(() => setClockHabit(localeClockHabit()), []);
  useEffect(() => watchRun(first, setNews), [first]);
  useEffect(() => void (document.title = title), [title]);

  // The first render has to match the server's plain HTML.
  if (news === null) return <FollowView {...first} />;
  if (news === "ended") return <TrackingEnded />;
  const { contact, ...data } = news;
  const map = <RunnerMap run={data.run} pinnedId={choices.at} />;
  return <FollowView {...data} choices={choices} live={{ contact, map, choose, print }} />;
}
