import { type ComponentProps, type ReactElement, type ReactNode, type RefCallback, useId } from "react";
import { useController } from "react-hook-form";

interface FieldProps {
  /** A path in the enclosing form. */
  name: string;
  label: string;
  hint?: ReactNode;
  /** Takes the larger share of a row, and all of it on a phone. */
  wide?: boolean;
  onEdit?(text: string, before: string): void;
}

interface Control {
  id: string;
  name: string;
  value: string;
  ref: RefCallback<HTMLElement>;
  onChange(event: { target: { value: string } }): void;
  "aria-invalid": boolean;
  "aria-describedby": string | undefined;
}

function Field({
  name,
  label,
  hint,
  wide,
  onEdit,
  children,
}: FieldProps & { children(control: Control): ReactNode }): ReactElement {
  const id = useId();
  const { field, fieldState } = useController({ name });
  const note = fieldState.error?.message ?? hint;
  const tone = fieldState.error?.type === "doubt" ? "doubt" : fieldState.invalid ? "error" : "";
  return (
    <div className={wide ? "field wide" : "field"}>
      <label className="label" htmlFor={id}>
        {label}
      </label>
      {children({
        id,
        name,
        value: field.value,
        ref: field.ref,
        onChange({ target }) {
          field.onChange(target.value);
          onEdit?.(target.value, field.value);
        },
        "aria-invalid": fieldState.invalid,
        "aria-describedby": note ? `${id}-note` : undefined,
      })}
      {note && (
        <p id={`${id}-note`} className={`note ${tone}`}>
          {note}
        </p>
      )}
    </div>
  );
}

export function TextField({
  name,
  label,
  hint,
  wide,
  onEdit,
  ...input
}: FieldProps & ComponentProps<"input">): ReactElement {
  return (
    <Field {...{ name, label, hint, wide, onEdit }}>
      {(control) => <input autoComplete="off" {...input} {...control} />}
    </Field>
  );
}

export function NumberField(field: FieldProps & ComponentProps<"input">): ReactElement {
  return <TextField inputMode="decimal" className="figure" {...field} />;
}

export function DurationField(field: FieldProps & ComponentProps<"input">): ReactElement {
  return <TextField placeholder="h:mm" className="figure" {...field} />;
}

// A date without its time reads as empty, which would drop a cutoff without a word.
const HALF_TYPED = "?";

export function MomentField(field: FieldProps): ReactElement {
  return (
    <Field {...field}>
      {({ value, onChange, ...control }) => {
        const report = ({ currentTarget: input }: { currentTarget: HTMLInputElement }): void => {
          const typed = input.validity.badInput ? HALF_TYPED : input.value;
          if (typed !== value) onChange({ target: { value: typed } });
        };
        return (
          <input
            {...control}
            type="datetime-local"
            // Without it, browsers wait for a six-digit year.
            max="9999-12-31T23:59"
            value={value === HALF_TYPED ? "" : value}
            onChange={report}
            onKeyUp={report}
          />
        );
      }}
    </Field>
  );
}

export function TextAreaField({
  name,
  label,
  hint,
  wide,
  onEdit,
  ...area
}: FieldProps & ComponentProps<"textarea">): ReactElement {
  return (
    <Field {...{ name, label, hint, wide, onEdit }}>{(control) => <textarea {...area} {...control} />}</Field>
  );
}

export function SelectField({
  choices,
  ...field
}: FieldProps & { choices: [value: string, label: string][] }): ReactElement {
  return (
    <Field {...field}>
      {(control) => (
        <select {...control}>
          {!choices.some(([value]) => value === control.value) && (
            <option value={control.value}>Choose…</option>
          )}
          {choices.map(([value, label]) => (
            <option key={value} value={value}>
              {label}
            </option>
          ))}
        </select>
      )}
    </Field>
  );
}

export function Tick({ children, ...input }: ComponentProps<"input">): ReactElement {
  return (
    <label className="tick">
      <input type="checkbox" {...input} />
      {children}
    </label>
  );
}

export function TickField({ name, label }: Pick<FieldProps, "name" | "label">): ReactElement {
  const { field } = useController({ name });
  return (
    <Tick checked={field.value} onChange={field.onChange}>
      {label}
    </Tick>
  );
}
