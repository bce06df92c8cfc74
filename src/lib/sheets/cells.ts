/** Text is trimmed, and an empty cell is "". A Date holds the sheet's own wall-clock time, as if in UTC. */
export type Cell = string | number | boolean | Date;

/** A row with something in it, under the number that a spreadsheet shows for it. */
export interface SheetRow {
  number: number;
  cells: Cell[];
}

export interface Sheet {
  /** Null for a CSV file. */
  name: string | null;
  rows: SheetRow[];
}

/** No table that can be imported reaches further, even with its titles and empty rows. */
export const FURTHEST = { row: 50_000, column: 1000 } as const;

/** What a spreadsheet would run as a formula. In CSV such text gets an apostrophe before it, which reading takes off again. */
export const FORMULA_START = /^'*[=+\-@\t\r]/;

/** Stands for a formula that a program wrote and no spreadsheet has yet worked out. */
export const NO_RESULT = "#NO RESULT!";

export function textOf(cell: Cell | undefined): string {
  return cell instanceof Date
    ? (cell.toJSON()?.slice(0, 10) ?? "#####")
    : String(cell ?? "");
}

/** "A" for 0, "AA" for 26. */
export function columnLetters(index: number): string {
  const before = index < 26 ? "" : columnLetters(Math.floor(index / 26) - 1);
  return before + String.fromCharCode(65 + (index % 26));
}
