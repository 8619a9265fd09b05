import { useMutation } from "@tanstack/react-query";
import type { Answers, Question } from "@ultra/course-files";
import { formatKmOrMiles, formatElevation } from "@ultra/presentation";
import { proxy } from "comlink";
import { type ReactElement, type ReactNode, use, useState } from "react";
import { v4 as newId } from "uuid";
import { CourseMap } from "../../map/CourseMap";
import { adoptCourse, adoptZone } from "../form/edits";
import { Button, FileButton } from "../parts/Button";
import { Problem } from "../parts/Problem";
import { Section } from "../parts/Section";
import type { CourseView } from "../worker/courseStore";
import { inWorker } from "../worker/inWorker";
import { useEditor, useTyped } from "./editorContext";
import { QuestionPanel } from "./QuestionPanel";
import { SurveyContext } from "./Surveyed";
import { type Reversal, useReverseCourse } from "./useReverseCourse";

const REVERSAL: Question = {
  topic: "direction",
  text: "What happens to the checkpoints?",
  choices: [
    {
      value: "withCheckpoints",
      label: "Take them along, in the opposite order. Their cutoffs and any past results are removed",
    },
    { value: "lineOnly", label: "Keep their distances and cutoffs. Only the line was backwards" },
  ],
};

const REVERSED: Record<Reversal, string> = {
  withCheckpoints:
    "The checkpoints went along with their items, and the times are shared out afresh. Enter the cutoffs for this direction.",
  lineOnly: "The climbs have changed sides, so fill the planned times again.",
};

function DrawnCourse({ course }: { course: CourseView }): ReactElement {
  const units = useTyped("units");
  const places = use(SurveyContext)?.places;
  const figures = {
    Length: formatKmOrMiles(course.lengthM, units),
    Climb: formatElevation(course.climbM, units),
    Descent: formatElevation(course.descentM, units),
  };
  return (
    <>
      <div className="course-frame">
        <CourseMap label="Map of the course" course={course.line} checkpoints={places} />
      </div>
      <dl className="course-figures">
        {Object.entries(figures).map(([name, value]) => (
          <div key={name}>
            <dt className="label">{name}</dt>
            <dd className="figure">{value}</dd>
          </div>
        ))}
      </dl>
    </>
  );
}

export function CourseSection({ children }: { children: ReactNode }): ReactElement {
  const { courseKey, course, read, apply } = useEditor();
  const [progress, setProgress] = useState(0);
  const upload = useMutation({
    async mutationFn({ file, answers }: { file: File; answers: Answers }) {
      setProgress(0);
      const key = { ...courseKey, source: `upload ${newId()}` as const };
      const { result, question } = await inWorker((worker) =>
        worker.uploadCourse(key, file, { ...answers, units: read().units }, proxy(setProgress)),
      );
      if (result)
        apply({ ...adoptCourse(read(), result), ...adoptZone(read(), result.zones), source: key.source });
      return question;
    },
  });
  const reverse = useReverseCourse();
  const [isAsking, setIsAsking] = useState(false);
  const hasCourse = courseKey.source !== "none";
  const chooseFile = (
    <FileButton
      label={hasCourse ? "Replace" : "Upload a course"}
      look={hasCourse ? "quiet" : "accent"}
      disabled={upload.isPending}
      onFile={(file) => {
        reverse.reset();
        upload.mutate({ file, answers: {} });
      }}
    />
  );
  const remove = (
    <Button look="danger" aria-label="Remove the course" onClick={() => apply({ source: "none" })}>
      Remove
    </Button>
  );

  return (
    <Section
      title="Course"
      actions={
        hasCourse && (
          <>
            <Button
              aria-label="Reverse the course"
              disabled={upload.isPending || reverse.isPending}
              aria-expanded={isAsking}
              onClick={() =>
                read().checkpoints.length > 0 ? setIsAsking(!isAsking) : reverse.mutate("lineOnly")
              }
            >
              Reverse
            </Button>
            {chooseFile}
            {remove}
          </>
        )
      }
    >
      {children}
      {upload.isPending && (
        <label className="stack tight muted">
          Reading {upload.variables.file.name}…
          <progress value={progress < 1 ? progress : undefined} />
        </label>
      )}
      <Problem error={upload.error ?? reverse.error} />
      {hasCourse && isAsking && (
        <QuestionPanel
          question={REVERSAL}
          onAnswer={({ direction }) => {
            setIsAsking(false);
            reverse.mutate(direction as Reversal);
          }}
        />
      )}
      {hasCourse && reverse.isSuccess && !isAsking && (
        <p className="panel" role="status">
          The course now runs from its other end.
          {read().checkpoints.length > 0 && ` ${REVERSED[reverse.variables]}`}
        </p>
      )}
      {upload.data && (
        <QuestionPanel
          key={upload.data.topic}
          question={upload.data}
          onAnswer={(more) =>
            upload.mutate({ ...upload.variables, answers: { ...upload.variables.answers, ...more } })
          }
        />
      )}
      {hasCourse && course && <DrawnCourse course={course} />}
      {!hasCourse && !upload.data && (
        <div className="course-frame empty stack">
          <h3>No course file</h3>
          <p className="muted">
            With one, you get a map and times that allow for the climbs. Without, give only the distance.
          </p>
          {chooseFile}
          <p className="note">GPX, FIT, TCX, KML, KMZ or GeoJSON</p>
        </div>
      )}
    </Section>
  );
}
