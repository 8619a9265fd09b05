import type { ReactElement } from "react";
import type { Choices, Choose } from "./choices";

interface ChoiceLinkProps {
  to: Choices;
  choose: Choose;
  isCurrent?: boolean;
  children: string;
}

/** A plain link, which a script follows without a reload. */
export function ChoiceLink({ to, choose, isCurrent, children }: ChoiceLinkProps): ReactElement {
  return (
    <a
      href={`?${new URLSearchParams({ ...to })}`}
      aria-current={isCurrent}
      onClick={(event) => {
        event.preventDefault();
        choose?.(to);
      }}
    >
      {children}
    </a>
  );
}
