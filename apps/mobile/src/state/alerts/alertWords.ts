export function shorten(text: string, maxCharacters: number): string {
  const characters = [...text];
  return characters.length > maxCharacters ? `${characters.slice(0, maxCharacters - 1).join("")}…` : text;
}

/** "Gel + Salt". A rule that has come round again unanswered is named once. */
export function nameReminders(reminders: readonly { label: string }[]): string {
  return [...new Set(reminders.map(({ label }) => label))].join(" + ");
}
