import { keepPreviousData, useMutation, useQuery } from "@tanstack/react-query";
import { type Answers, chooseColumnUse } from "@ultra/course-files";
import { type ReactElement, useState } from "react";
import { lapLengthM, raceLengthM } from "../form/lengths";
import { areFromWaypoints } from "../form/reversal";
import { Button, FileButton } from "../parts/Button";
import { TextAreaField } from "../parts/fields";
import { Problem } from "../parts/Problem";
import { inWorker } from "../worker/inWorker";
import { ColumnUses } from "./ColumnUses";
import { ConfirmStations } from "./ConfirmStations";
import { useEditor, useLengths, useTyped } from "./editorContext";
import { QuestionPanel } from "./QuestionPanel";
import { TablePreview } from "./TablePreview";
import { useReverseCourse } from "./useReverseCourse";

const EXAMPLE = "Station, km, Cutoff\nAspen Flats, 8.5, 08:15\nFinish, 50, 17:00";

export function TableImport({ onClose }: { onClose(): void }): ReactElement {
  const { courseKey, course, read, apply } = useEditor();
  const [text, startTime, timeZone] = [useTyped("tableText"), useTyped("startTime"), useTyped("timeZone")];
  const lengths = useLengths();
  const [answers, setAnswers] = useState<Answers>({});

  const lengthsM = [raceLengthM(lengths) ?? course?.lengthM, lapLengthM(lengths)].filter(
    (each) => each !== undefined,
  );
  const table = { text, startTime, timeZone, lengthsM, answers: { ...answers, units: lengths.units } };
  const reading = useQuery({
    queryKey: ["table", courseKey, table],
    queryFn: () => inWorker((worker) => worker.readTable(courseKey, table)),
    enabled: text.trim() !== "",
    // The columns stay in place, with their focus, while the table is read again.
    placeholderData: keepPreviousData,
    staleTime: Infinity,
    gcTime: 0,
  });
  const upload = useMutation({
    async mutationFn(file: File) {
      apply({ tableText: await inWorker((worker) => worker.openTable(file)) });
      setAnswers({});
    },
  });
  const reverse = useReverseCourse();
  const columns = text.trim() === "" ? [] : (reading.data?.columns ?? []);
  const { result, question, problem } = (!reading.isPlaceholderData && reading.data) || {};

  function answer(more: Answers): void {
    // Once the line is reversed, the table runs with it.
    if (more.direction === "reverse")
      reverse.mutate(areFromWaypoints(read()) ? "withCheckpoints" : "lineOnly");
    else setAnswers({ ...answers, ...more });
  }

  /** A corrected cell leaves the columns as they were chosen. Another header is another table. */
  function onEdit(edited: string, before: string): void {
    const isSameTable = edited.split("\n", 1)[0] === before.split("\n", 1)[0];
    setAnswers(isSameTable && answers.columns ? { columns: answers.columns } : {});
    upload.reset();
  }

  function startAgain(): void {
    setAnswers({});
    upload.reset();
  }

  function close(): void {
    apply({ tableText: "" });
    onClose();
  }

  return (
    <div className="panel stack" role="group" aria-label="Aid-station table">
      <div className="heading">
        <h3>Aid-station table</h3>
        <FileButton label="Upload CSV" onFile={upload.mutate} />
      </div>
      <TextAreaField
        name="tableText"
        label="Paste the table"
        hint="Copy it from a spreadsheet, the race's website or its PDF, with its header row. It needs names and distances."
        placeholder={EXAMPLE}
        rows={6}
        wrap="off"
        spellCheck={false}
        onEdit={onEdit}
      />
      {columns.length > 0 && (
        <ColumnUses
          columns={columns}
          onChoose={(number, use) =>
            answer({ columns: chooseColumnUse(answers.columns, number, use), notedCutoffs: undefined })
          }
        />
      )}
      <Problem error={upload.error ?? reverse.error ?? reading.error ?? { message: problem }} />
      {question && !reverse.isPending && (
        <QuestionPanel key={question.topic} question={question} onAnswer={answer} />
      )}
      {Object.keys(answers).length > 0 && (
        <div>
          <Button onClick={startAgain}>Change my answers</Button>
        </div>
      )}
      {result && <TablePreview list={result} />}
      {result ? (
        <ConfirmStations list={result} onClose={close} />
      ) : (
        <div>
          <Button onClick={close}>Cancel</Button>
        </div>
      )}
    </div>
  );
}
