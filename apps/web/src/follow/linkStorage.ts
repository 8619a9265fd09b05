// A browser may refuse storage. What it would have held then lasts while the page is open.
const SUBJECTS = ["choices", "crew"] as const;
type Subject = (typeof SUBJECTS)[number];

const keyOf = (subject: Subject): string => `follow-${subject}-v1 ${location.pathname}`;

function whereAllowed<Result>(work: () => Result): Result | null {
  try {
    return work();
  } catch {
    return null;
  }
}

export function readForLink<Value>(subject: Subject): Value | null {
  return whereAllowed(() => JSON.parse(localStorage.getItem(keyOf(subject)) ?? "null") as Value | null);
}

export function storeForLink(subject: Subject, value: object): void {
  whereAllowed(() => localStorage.setItem(keyOf(subject), JSON.stringify(value)));
}

export function forgetLink(): void {
  whereAllowed(() => SUBJECTS.forEach((subject) => localStorage.removeItem(keyOf(subject))));
}

/** The first release kept one address for all links. */
export function readSharedAddress(): string | null {
  return whereAllowed(() => localStorage.getItem("follow-choices-v1"));
}
