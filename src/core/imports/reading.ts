import { setImmediate as breathe } from "node:timers/promises";

import type * as z from "zod";

import type { ImportPreview, Mapping, Problem } from "@/contracts/imports";
import { invalid } from "@/lib/refusal";
import {
  type Cell,
  NO_RESULT,
  type SheetRow,
  textOf,
} from "@/lib/sheets/cells";
import type { Letters } from "@/lib/sheets/letters";

import {
  type Fields,
  type FieldSpec,
  headingMatcher,
  keyOf,
  keysOfOption,
  quote,
} from "./fields";
import type { FoundTable } from "./table";

type Word = ImportPreview["fields"][number]["words"][number];

const NOTHING = /^([-–—?]+|#?n\/?a|none|null|nan|tb[acd]|unknown)$/i;
const YES = /^(y|yes|true|1|x|v|✓|✔|ja|wahr|oui|vrai|s[ií]|はい|done)$/i;
const NO = /^(n|no|false|0|nein|falsch|non|faux|いいえ)$/i;
const MOST_WORDS_SHOWN = 50;
/** So many rows take a few milliseconds. Between them, other requests get their turn. */
const ROWS_AT_A_TIME = 250;

export async function inTurns<Item, Result>(
  items: Item[],
  work: (some: Item[]) => Result[] | Promise<Result[]>,
  size = ROWS_AT_A_TIME,
): Promise<Result[]> {
  const results: Result[] = [];
  for (let from = 0; from < items.length; from += size) {
    await breathe();
    results.push(...(await work(items.slice(from, from + size))));
  }
  return results;
}

/** Reads a table's cells by field, and gathers what is wrong with them. */
export class Reading<Field extends string> {
  readonly notes: string[];
  private readonly faults = new Map<string, Problem>();
  private readonly places = new Map<Field, number[]>();
  private readonly words = new Map<Field, Map<string, Word>>();
  private readonly meanings = new Map<Field, Map<string, number>>();

  constructor(
    readonly table: FoundTable,
    private readonly fields: Fields<Field>,
    { columns = {}, values = {} }: Mapping = {},
  ) {
    const named = Object.keys({ ...columns, ...values });
    const unknown = named.find((field) => !Object.hasOwn(fields, field));
    if (unknown !== undefined) {
      throw invalid(
        `There is no field ${quote(unknown)}. Use ${Object.keys(fields).join(", ")}.`,
        "mapping",
      );
    }

    const taken = Object.values(columns);
    const matches = headingMatcher(fields)(
      table.headings.filter((heading) => !taken.includes(heading)),
    );
    for (const field of Object.keys(fields) as Field[]) {
      const chosen = columns[field];
      this.place(field, chosen === undefined ? matches.get(field) : chosen);
      this.learnWords(field, values[field]);
    }
    this.notes = [...table.notes];
    if (table.letters) this.checkLetters(table.letters);
    this.faultCellsWith(
      NO_RESULT,
      "Its formula has no saved result. Open the file in a spreadsheet, and save it again.",
    );
    this.checkShape();
  }

  private place(field: Field, heading: string | null | undefined): void {
    const places = this.table.headings.flatMap((each, index) =>
      each === heading ? index : [],
    );
    if (heading && places.length === 0)
      throw invalid(`The file has no column ${quote(heading)}.`, "mapping");
    this.places.set(field, places);

    const { label, required } = this.fields[field];
    if (required && !heading)
      this.fault(
        null,
        field,
        `Say which column holds the ${label.toLowerCase()}.`,
      );
  }

  private learnWords(field: Field, chosen: Record<string, number> = {}): void {
    const { label, options = [] } = this.fields[field];
    const meanings = new Map<string, number>();
    for (const option of options) {
      for (const key of keysOfOption(option)) meanings.set(key, option.value);
    }
    for (const [word, value] of Object.entries(chosen)) {
      if (!options.some((option) => option.value === value))
        throw invalid(`${label} has no value with the id ${value}.`, "mapping");
      meanings.set(keyOf(word), value);
    }
    this.meanings.set(field, meanings);
    this.words.set(field, new Map());
  }

  private checkLetters({ encoding, readings }: Letters): void {
    const used = readings.find((reading) => reading.encoding === encoding);
    if (used) {
      this.notes.push(
        `Letters are read as ${used.name} (${encoding}), as in ${quote(used.sample)}.`,
      );
      this.faultCellsWith(
        "\uFFFD",
        `It has a letter that cannot be read as ${used.name}. Choose another reading, or type it again in the file.`,
      );
    } else {
      this.fault(
        null,
        null,
        `The file is not saved as Unicode, so ${quote(readings[0]!.sample)} may stand for other letters. Say which encoding it has, or save it as XLSX or “CSV UTF-8”.`,
      );
    }
  }

  /** Only in the columns that are read. */
  private faultCellsWith(mark: string, cause: string): void {
    const marked = (cell: Cell): boolean =>
      typeof cell === "string" && cell.includes(mark);
    for (const row of this.table.rows.filter(({ cells }) => cells.some(marked)))
      for (const field of this.places.keys())
        if (this.filled(row, field).some(marked)) this.fault(row, field, cause);
  }

  private checkShape(): void {
    const { rows, headings } = this.table;
    if (rows.length === 0)
      this.fault(null, null, "The file has no rows under its headings.");
    for (const row of rows) {
      if (row.cells.slice(headings.length).some((cell) => cell !== "")) {
        this.fault(
          row,
          null,
          "It has more cells than there are headings. Put quotation marks around text that holds the separator.",
        );
      }
    }
  }

  get problems(): Problem[] {
    return [...this.faults.values()].sort(
      (a, b) => (a.row ?? 0) - (b.row ?? 0),
    );
  }

  heading(field: Field): string | null {
    return this.table.headings[this.places.get(field)?.[0] ?? -1] ?? null;
  }

  /** Only a cell's first fault counts, and none in a column that is missing. */
  fault(row: SheetRow | null, field: Field | null, cause: string): null {
    const key = `${row?.number ?? ""}:${field}`;
    if (!this.faults.has(key) && !this.faults.has(`:${field}`)) {
      const column =
        row && field && (this.heading(field) ?? this.fields[field].label);
      this.faults.set(key, { row: row?.number ?? null, column, cause });
    }
    return null;
  }

  /** Checks what was read against its schema, whose keys are named in `fieldFor` where they are not the fields' own. */
  checked<Value>(
    row: SheetRow,
    schema: z.ZodType<Value>,
    value: Value,
    fieldFor: Record<string, Field>,
  ): Value {
    const { data, error } = schema.safeParse(value);
    for (const { path, message } of error?.issues ?? []) {
      const key = String(path[0]);
      this.fault(row, fieldFor[key] ?? (key as Field), `${message}.`);
    }
    return data ?? value;
  }

  /** Under a repeated heading, every cell that is filled. */
  texts(row: SheetRow, field: Field): string[] {
    return this.filled(row, field).map(textOf);
  }

  text(row: SheetRow, field: Field): string {
    return this.texts(row, field)[0] ?? "";
  }

  /** A cell that holds a value and not free text, so that "n/a" or a dash means none. */
  cell(row: SheetRow, field: Field): Cell | undefined {
    return this.filled(row, field).find((cell) => !NOTHING.test(textOf(cell)));
  }

  private filled({ cells }: SheetRow, field: Field): Cell[] {
    return this.places
      .get(field)!
      .map((place) => cells[place] ?? "")
      .filter((cell) => cell !== "");
  }

  /** Items parted by commas, semicolons or lines. One that holds such a mark is in quotes. */
  list(row: SheetRow, field: Field): string[] {
    const items = / *"((?:[^"]|"")*)" *(?=[,;\n]|$)|[^,;\n]+/g;
    return this.texts(row, field)
      .flatMap((text) => [...text.slice(0, 20_000).matchAll(items)])
      .map(([plain, quoted]) => quoted?.replaceAll('""', '"') ?? plain.trim())
      .filter(Boolean);
  }

  flag(row: SheetRow, field: Field): boolean {
    const text = textOf(this.cell(row, field));
    if (text && !YES.test(text) && !NO.test(text))
      this.fault(row, field, `${quote(text)} is neither yes nor no.`);
    return YES.test(text);
  }

  /** What a cell's word means, if it is known, without counting it or holding it against the row. */
  meaning(row: SheetRow, field: Field, as = field): number | undefined {
    return this.meanings.get(as)!.get(keyOf(this.text(row, field)));
  }

  /** One of the field's options; null for an empty cell. An unknown word takes `otherwise`, or is a fault. */
  choice(row: SheetRow, field: Field, otherwise?: number): number | null {
    const text = textOf(this.cell(row, field));
    if (!text) return null;

    const key = keyOf(text);
    const value = this.meanings.get(field)!.get(key) ?? otherwise ?? null;
    const words = this.words.get(field)!;
    const word = words.get(key) ?? {
      text: text.slice(0, 300),
      count: 0,
      value,
    };
    word.count += 1;
    words.set(key, word);
    if (value !== null) return value;

    const names = this.fields[field].options?.map(({ label }) => label);
    return this.fault(
      row,
      field,
      `${quote(text)} is not one of ${names?.join(", ")}. Say which it means.`,
    );
  }

  describeFields(): ImportPreview["fields"] {
    return (Object.entries(this.fields) as [Field, FieldSpec][]).map(
      ([field, { label, required = false, options = [] }]) => ({
        field,
        label,
        required,
        column: this.heading(field),
        options,
        words: [...this.words.get(field)!.values()].slice(0, MOST_WORDS_SHOWN),
      }),
    );
  }
}
