import type { LabelledTime, StopFact } from "@ultra/presentation";
import type { ReactElement } from "react";

// A window that runs over noon or midnight does not fit a phone's line at full size.
const LONGEST_TIME = "12:00–12:30".length;

interface HeadlineProps {
  label: string;
  detail?: string;
  title?: string;
}

export function Headline({ label, detail, title }: HeadlineProps): ReactElement {
  return (
    <>
      <div className="spread">
        <h2 className="label">{label}</h2>
        {detail && <p className="detail">{detail}</p>}
      </div>
      {title && <p className="title">{title}</p>}
    </>
  );
}

export function ClockTime({ time }: { time: LabelledTime }): ReactElement {
  const { weekday, time: clock, dayHalf } = time;
  return (
    <p className={clock.length > LONGEST_TIME ? "clock long" : "clock"}>
      <span className="label">{time.label}</span>{" "}
      <span className={`figure ${time.color ?? ""}`}>
        {weekday && <small>{`${weekday} `}</small>}
        {clock}
        {dayHalf && <small>{`\u00a0${dayHalf}`}</small>}
      </span>
    </p>
  );
}

interface WhenProps {
  time: LabelledTime;
  countdown: StopFact | null;
}

export function When({ time, countdown }: WhenProps): ReactElement {
  return (
    <div className="spread when">
      <ClockTime time={time} />
      {countdown && <p className={`countdown figure ${countdown.color ?? "soon"}`}>{countdown.text}</p>}
    </div>
  );
}

export function Facts({ facts }: { facts: readonly StopFact[] }): ReactElement | null {
  if (facts.length === 0) return null;
  return (
    <ul className="spread facts">
      {facts.map(({ text, color }) => (
        <li key={text} className={color}>
          {text}
        </li>
      ))}
    </ul>
  );
}
