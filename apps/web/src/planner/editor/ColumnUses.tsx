import { COLUMN_USES, type ColumnReport, type ColumnUse } from "@ultra/course-files";
import { type ReactElement, useId } from "react";

interface ColumnUsesProps {
  columns: ColumnReport[];
  onChoose(number: number, use: ColumnUse): void;
}

/** What each column of a table was taken for, to be checked and changed. */
export function ColumnUses({ columns, onChoose }: ColumnUsesProps): ReactElement {
  const id = useId();
  return (
    <div className="stack tight" role="group" aria-labelledby={id}>
      <p id={id} className="muted">
        What each column was taken for
      </p>
      <div className="column-uses">
        {columns.map(({ number, header, example, use }) => (
          <div key={number} className={use === "unused" ? "field unused" : "field"}>
            <label className="label" htmlFor={`${id}-${number}`} title={header}>
              {header || `Column ${number}`}
            </label>
            <select
              id={`${id}-${number}`}
              aria-describedby={`${id}-${number}-example`}
              value={use}
              onChange={({ target }) => onChoose(number, target.value as ColumnUse)}
            >
              {Object.entries(COLUMN_USES).map(([value, label]) => (
                <option key={value} value={value}>
                  {label}
                </option>
              ))}
            </select>
            <p id={`${id}-${number}-example`} className="note">
              {example || "Empty"}
            </p>
          </div>
        ))}
      </div>
    </div>
  );
}
