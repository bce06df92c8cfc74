// What the two imports share once their rows are read: the preview, the refusal, and what is already there.
import type { ImportInput, ImportPreview, Problem } from "@/contracts/imports";
import { Refusal } from "@/lib/refusal";
import { plural } from "@/lib/text";

import type { DayReader } from "./days";
import { quote, rowsInWords } from "./fields";
import { inTurns, type Reading } from "./reading";

export interface Planned<Item> {
  row: number;
  item: Item;
  already_there: boolean;
}

export interface Plan<Field extends string, Item> {
  reading: Reading<Field>;
  days: DayReader<Field>;
  rows: Planned<Item>[];
}

/**
 * Marks the rows that are already there. Each existing item answers for one row only, so a second
 * "Weekly call" is still added. `keys` go from the closest likeness to the loosest.
 */
export function markExisting<Item>(
  rows: Planned<Item>[],
  existing: Item[],
  keys: ((item: Item) => string)[],
): void {
  let unmatched = existing;
  for (const keyOf of keys) {
    const pool = new Map<string, Item[]>();
    for (const item of unmatched) {
      const key = keyOf(item);
      if (!pool.get(key)?.push(item)) pool.set(key, [item]);
    }
    if (pool.size === 0) return;
    for (const row of rows)
      row.already_there ||= pool.get(keyOf(row.item))?.pop() !== undefined;
    unmatched = [...pool.values()].flat();
  }
}

export function notesOn<Field extends string>(
  { reading, rows }: Plan<Field, unknown>,
  { include_existing }: ImportInput,
): string[] {
  const there = rows.filter((row) => row.already_there).map(({ row }) => row);
  if (there.length === 0) return reading.notes;
  const fate = include_existing ? "but added again" : "and so left out";
  return [...reading.notes, `Already there, ${fate}: ${rowsInWords(there)}.`];
}

export function rowsToAdd<Item>(
  rows: Planned<Item>[],
  { dry_run, include_existing }: ImportInput,
): Planned<Item>[] {
  if (dry_run) return [];
  return rows.filter(({ already_there }) => include_existing || !already_there);
}

/** Each row as an import's answer gives it, with the id that it was saved under. */
export function rowsInAnswer<Item, Id>(
  rows: Planned<Item>[],
  idOf: (row: number) => Id,
): Promise<(Omit<Planned<Item>, "item"> & Item & Id)[]> {
  return inTurns(rows, (some) =>
    some.map(({ row, already_there, item }) => ({
      row,
      already_there,
      ...item,
      ...idOf(row),
    })),
  );
}

const SHOWN = 100;

/** `show` gives the words for each field of the sample. A field that no row has is left out of it. */
export function previewOf<Field extends string, Item>(
  plan: Plan<Field, Item>,
  input: ImportInput,
  audience: string,
  show: Record<string, (item: Item) => string>,
): ImportPreview {
  const { reading, days, rows } = plan;
  const { problems, table } = reading;
  const sample = rows.slice(0, SHOWN);
  const columns = Object.entries(show).filter(([, words]) =>
    sample.some(({ item }) => words(item)),
  );
  return {
    source: table.source,
    sheets: table.sheets,
    sheet: table.sheet,
    header_row: table.header_row,
    headings: [...new Set(table.headings)],
    fields: reading.describeFields(),
    readings: table.letters?.readings ?? [],
    encoding: table.letters?.encoding ?? null,
    ambiguous_date: days.ambiguous_date,
    date_order: days.date_order,
    problems: problems.slice(0, SHOWN),
    problem_count: problems.length,
    notes: notesOn(plan, input),
    audience,
    count: rows.length,
    existing_count: rows.filter((row) => row.already_there).length,
    sample_headings: columns.map(([heading]) => heading),
    sample: sample.map(({ item, ...row }) => ({
      ...row,
      cells: columns.map(([, words]) => words(item).slice(0, 255)),
    })),
  };
}

function placeOf({ row, column }: Problem): string {
  return column ? `Row ${row}, column ${quote(column)}` : `Row ${row}`;
}

/** An import is all or nothing, so any problem refuses it. */
export function assertSound({ problems }: { problems: Problem[] }): void {
  if (problems.length === 0) return;
  const first = problems
    .slice(0, 3)
    .map((one) => (one.row ? `${placeOf(one)}: ${one.cause}` : one.cause));
  const rest = problems.length - first.length;
  const more = rest > 0 ? [`And ${plural(rest, "more problem")}.`] : [];
  const fields = problems
    .slice(0, SHOWN)
    .map((one) => [one.row ? placeOf(one) : "file", one.cause] as const);
  throw new Refusal(
    "BAD_REQUEST",
    [...first, ...more, "Nothing was imported."].join(" "),
    { fields: Object.fromEntries(fields) },
  );
}
