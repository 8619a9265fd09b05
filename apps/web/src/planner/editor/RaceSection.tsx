import { readLocalTime } from "@ultra/course-files";
import { describeMoment, formatKmOrMiles, UNIT_SYSTEMS } from "@ultra/presentation";
import type { CourseType, Units } from "@ultra/schema";
import { DAY_MS } from "@ultra/schema/units";
import { type ReactElement, useState } from "react";
import { adoptLaps, convertUnits, followStartDate } from "../form/edits";
import { otherZoneOfCourse } from "../form/timeZones";
import { MomentField, NumberField, SelectField, TextField } from "../parts/fields";
import { Section } from "../parts/Section";
import { UNIT_CHOICES } from "../unitChoices";
import { useEditor, useTyped } from "./editorContext";
import { StartKitField } from "./gearFields";

const COURSE_TYPES: [CourseType, string][] = [
  ["point", "Point to point"],
  ["loop", "Loop"],
  ["lap", "Laps or backyard"],
];

const TIME_ZONES = (
  <datalist id="time-zones">
    {Intl.supportedValuesOf("timeZone").map((zone) => (
      <option key={zone} value={zone} />
    ))}
  </datalist>
);

function TimeZoneField(): ReactElement {
  const { course } = useEditor();
  const otherZone = otherZoneOfCourse(useTyped("timeZone"), course?.zones ?? []);
  const hint = otherZone ? (
    <span className="warning">The course starts in {otherZone}.</span>
  ) : (
    "Where the race is, which may not be where you are."
  );
  return (
    <>
      <TextField name="timeZone" label="Time zone" hint={hint} list="time-zones" spellCheck={false} wide />
      {TIME_ZONES}
    </>
  );
}

function StartField(): ReactElement {
  const { read, apply } = useEditor();
  const timeZone = useTyped("timeZone");
  const startMs = Number(readLocalTime(useTyped("startTime"), timeZone));
  const [openedAtMs] = useState(Date.now);
  const hint = Number.isNaN(startMs) ? (
    "Local time at the race."
  ) : (
    <>
      {describeMoment(startMs, { timeZone })} at the race.{" "}
      {startMs < openedAtMs - DAY_MS ? (
        <span className="warning">That is in the past.</span>
      ) : (
        "Cutoffs move with the date."
      )}
    </>
  );
  return (
    <MomentField
      name="startTime"
      label="Start"
      hint={hint}
      wide
      onEdit={() => apply(followStartDate(read()))}
    />
  );
}

export function RaceSection(): ReactElement {
  const { course, read, apply } = useEditor();
  const units = useTyped("units");
  const hasLaps = useTyped("courseType") === "lap";
  const unit = UNIT_SYSTEMS[units].distance;
  const measured = course && `The file measures ${formatKmOrMiles(course.lengthM, units)}.`;

  return (
    <Section title="Race">
      <div className="fields">
        <TextField name="raceName" label="Race name" wide />
        <StartField />
        <TimeZoneField />
        <SelectField
          name="courseType"
          label="Course type"
          choices={COURSE_TYPES}
          wide
          onEdit={(type) => type === "lap" && course && apply(adoptLaps(read(), course.lengthM))}
        />
        {hasLaps && <NumberField name="lapDistanceM" label={`One lap (${unit})`} hint={measured} />}
        {hasLaps && (
          <NumberField
            name="lapIntervalMin"
            label="Lap every (min)"
            hint="60 for a backyard. Empty if you set off at will."
          />
        )}
        <NumberField
          name="distanceM"
          label={`Distance (${unit})`}
          hint={hasLaps ? "Of all laps. Empty if there is no fixed end." : measured}
        />
        <SelectField
          name="units"
          label="Units"
          choices={UNIT_CHOICES}
          onEdit={(_, before) => apply(convertUnits(read(), before as Units))}
        />
        <StartKitField />
        <TextField name="bib" label="Bib" hint="Shown on the crew link." />
        <TextField
          name="emergencyPhone"
          label="Emergency number"
          type="tel"
          hint="The race's own, for your crew."
        />
      </div>
    </Section>
  );
}
