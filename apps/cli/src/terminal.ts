/** A name from a file must not steer the terminal. */
export function plainText(text: string): string {
  return text.replace(/\p{Control}/gu, " ");
}

/** One line for each row, with the cells lined up. */
export function alignColumns(rows: readonly (readonly string[])[]): string[] {
  const widths = rows[0]!.map((_, column) => Math.max(...rows.map((row) => row[column]!.length)));
  return rows.map((row) =>
    row
      .map((cell, column) => plainText(cell).padEnd(widths[column]!))
      .join("  ")
      .trimEnd(),
  );
}
