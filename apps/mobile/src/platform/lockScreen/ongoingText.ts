import type { LockScreenContent } from "./lockScreenTypes";

interface OngoingText {
  title: string;
  subtitle: string;
  body: string;
}

/** The content as Android's notification words it. Nothing ticks there, so it says when it was true. */
export function ongoingText(content: LockScreenContent): OngoingText {
  const { title, figure, figureCaption, distance, stats, task, cutoff, label, due, asOf } = content;
  const figures = [distance, ...stats].map(({ text }) => text).join(" · ");
  // A collapsed notification shows only the first line.
  const lines = due === undefined ? [figures, task?.text] : [`Now: ${task?.text}`, figures];
  return {
    title: `${title.text} · ${figureCaption} ${figure.text}`,
    subtitle: `as of ${asOf}`,
    body: [...lines, cutoff?.text, label].filter(Boolean).join("\n"),
  };
}
