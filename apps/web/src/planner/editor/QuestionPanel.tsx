import type { Answers, Question } from "@ultra/course-files";
import { type ReactElement, useState } from "react";
import { Button } from "../parts/Button";
import { Tick } from "../parts/fields";

interface QuestionPanelProps {
  question: Question;
  onAnswer(answers: Answers): void;
}

/** Nothing is chosen at first, since any default would be a guess. */
export function QuestionPanel({
  question: { topic, text, choices, takesSeveral },
  onAnswer,
}: QuestionPanelProps): ReactElement {
  const [chosen, setChosen] = useState<string[]>([]);

  function choose(value: string, isOn: boolean): void {
    const others =
      takesSeveral && value !== "none" ? chosen.filter((each) => each !== value && each !== "none") : [];
    setChosen(isOn ? [...others, value] : others);
  }

  return (
    <fieldset className="panel question">
      <legend>{text}</legend>
      {choices.map(({ value, label }) => (
        <Tick
          key={value}
          type={takesSeveral ? "checkbox" : "radio"}
          name={topic}
          checked={chosen.includes(value)}
          onChange={({ target }) => choose(value, target.checked)}
        >
          {label}
        </Tick>
      ))}
      <Button
        look="accent"
        disabled={chosen.length === 0}
        onClick={() => onAnswer({ [topic]: chosen.join() })}
      >
        Continue
      </Button>
    </fieldset>
  );
}
