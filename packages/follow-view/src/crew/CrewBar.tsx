import { formatCount } from "@ultra/presentation";
import type { FollowedCourse } from "@ultra/schema";
import type { ReactElement } from "react";
import type { CrewTools } from "./crewTools";

/** What a marshal asks for, and any sighting that has not got through. */
export function CrewBar({
  course,
  tools,
}: {
  course: FollowedCourse;
  tools: CrewTools | undefined;
}): ReactElement {
  const { bib, emergencyPhone } = course.crew ?? {};
  const queue = tools?.notebook.queue ?? [];
  const waiting = queue.filter(({ state }) => state === "waiting").length;
  const nameOf = (checkpointId: string): string =>
    course.checkpoints.find(({ id }) => id === checkpointId)?.name ?? "a checkpoint";
  return (
    <>
      {(bib ?? emergencyPhone) && (
        <p className="spread crew-bar">
          {bib && (
            <span>
              Bib <strong className="figure">{bib}</strong>
            </span>
          )}
          {emergencyPhone && (
            <span>
              Emergency{" "}
              <a className="figure" href={`tel:${emergencyPhone.replace(/\(0\)|[^+\d]/g, "")}`}>
                {emergencyPhone}
              </a>
            </span>
          )}
        </p>
      )}
      {queue
        .filter(({ state }) => state === "refused")
        .map(({ checkpointId, refusal }) => (
          <div key={checkpointId} role="alert" className="panel refused on-screen">
            <p>
              <strong className="behind">{`Your sighting at ${nameOf(checkpointId)} was not accepted. `}</strong>
              {refusal}
            </p>
            <button type="button" onClick={() => tools?.discard(checkpointId)}>
              Discard it
            </button>
          </div>
        ))}
      {waiting > 0 && (
        <p className="unsent warning on-screen">{`${formatCount(waiting, "sighting")} to send. Keep this page open.`}</p>
      )}
    </>
  );
}
