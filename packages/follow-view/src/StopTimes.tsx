import {
  describeStopCard,
  type FollowedStop,
  type FollowerViewpoint,
  stopCountdown,
} from "@ultra/presentation";
import type { ReactElement } from "react";
import { Facts, When } from "./Headline";

export function StopTimes({ stop, view }: { stop: FollowedStop; view: FollowerViewpoint }): ReactElement {
  const { time, facts } = describeStopCard(stop, view);
  return (
    <>
      <When time={time} countdown={stopCountdown(stop, view)} />
      <Facts facts={facts} />
    </>
  );
}
