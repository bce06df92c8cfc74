// Finds the table in a file: its sheet, its headings, and the rows that hold data.
import { LIMITS } from "@/config/limits";
import type { ImportInput } from "@/contracts/imports";
import { invalid, tooLarge } from "@/lib/refusal";
import {
  columnLetters,
  type Sheet,
  type SheetRow,
  textOf,
} from "@/lib/sheets/cells";
import type { Letters } from "@/lib/sheets/letters";
import { readSheets } from "@/lib/sheets/read";
import { plural } from "@/lib/text";

import { type Fields, headingCounter, quote, rowsInWords } from "./fields";
import { flattenSubitems, type Source, sourceOf } from "./sources";

export interface FoundTable {
  letters: Letters | null;
  sheets: string[];
  sheet: string | null;
  header_row: number;
  /** One for each column. Jira repeats some, and a column with none is called after its letter. */
  headings: string[];
  source: Source | null;
  rows: SheetRow[];
  notes: string[];
}

type CountKnown = (headings: string[]) => number;

const SHEET_WITHIN = 20;
const HEADER_WITHIN = 30;
const filledIn = ({ cells }: SheetRow): string[] =>
  cells.filter((cell) => cell !== "").map(textOf);

/** The first row with the most headings that we know. One alone may be chance, so then the row must also be among the widest. */
function findHeader(
  rows: SheetRow[],
  countKnown: CountKnown,
): { number: number; fit: number } {
  const top = rows.slice(0, HEADER_WITHIN).map((row) => {
    const texts = filledIn(row);
    return { ...row, width: texts.length, known: countKnown(texts) };
  });
  const widest = Math.max(1, ...top.map(({ width }) => width));
  const ranks = top.map(({ known, width }) =>
    known > 1 || width > widest * 0.6 ? known + 1 : 0,
  );
  const header = top[ranks.indexOf(Math.max(...ranks))];
  if (!header) return { number: 1, fit: 0 };

  const alike = top.filter(({ cells }) => cells.length === header.cells.length);
  const shape = header.width > 1 ? alike.length / (top.length + 1) : 0;
  return { number: header.number, fit: 1 + header.known + shape };
}

function chooseSheet(
  sheets: Sheet[],
  name: string | undefined,
  fit: (rows: SheetRow[]) => number,
): Sheet {
  const fits = sheets.slice(0, SHEET_WITHIN).map(({ rows }) => fit(rows));
  const sheet = name
    ? sheets.find((sheet) => sheet.name === name)
    : sheets[fits.indexOf(Math.max(...fits))];
  if (!sheet)
    throw invalid(`The file has no sheet ${quote(name ?? "")}.`, "mapping");
  return sheet;
}

const TOTALS = /^((grand |sub-?)?totals?|sum|summe|gesamt|合計):?$/i;
const RULED = /^(```\w*|[-=_*+:~]{3,})$/;
const SIGN_OFF =
  /^(#? ?(generated|exported|printed) (at|on|by|from) .*\d|source: |page \d+( of \d+)?$|\(?\d+ (rows|records)\b)/i;

/** Rows that belong to the page and not to the table: headings again, the titles above them, ruled lines, totals and a sign-off. */
function furnitureIn(
  above: SheetRow[],
  header: SheetRow,
  body: SheetRow[],
): Set<SheetRow> {
  const lineOf = (row: SheetRow): string =>
    filledIn(row).join("\t").toLowerCase();
  const titles = new Set(above.map(lineOf));
  const headerLine = lineOf(header);
  const wide = filledIn(header).length > 1;

  const furniture = new Set<SheetRow>();
  for (const [index, row] of body.entries()) {
    const [first = "", ...rest] = filledIn(row);
    const lone = wide && rest.length === 0;
    const setApart = row.number > (body[index - 1] ?? header).number + 1;
    const next = body[index + 1];

    if (lineOf(row) === headerLine) {
      furniture.add(row);
      for (const before of body.slice(Math.max(index - titles.size, 0), index))
        if (titles.has(lineOf(before))) furniture.add(before);
    } else if (
      [first, ...rest].every((text) => RULED.test(text)) ||
      (lone && setApart && next && lineOf(next) === headerLine) ||
      (lone && index >= body.length - 3 && SIGN_OFF.test(first)) ||
      (wide && TOTALS.test(first) && rest.every((text) => /\d/.test(text)))
    ) {
      furniture.add(row);
    }
  }
  return furniture;
}

export async function findTable(
  { file, encoding, mapping = {} }: ImportInput,
  fields: Fields<string>,
): Promise<FoundTable> {
  const countKnown = headingCounter(fields);
  const fit = (rows: SheetRow[]): number => findHeader(rows, countKnown).fit;

  const { sheets, letters } = await readSheets(file, fit, encoding);
  const { name, rows: all } = chooseSheet(sheets, mapping.sheet, fit);
  const header_row = mapping.header_row ?? findHeader(all, countKnown).number;
  const header = all.find(({ number }) => number === header_row);
  const above = all.filter(({ number }) => number < header_row);
  const body = all.filter(({ number }) => number > header_row);

  const width = (header ? [header] : body).reduce(
    (most, { cells }) => Math.max(most, cells.length),
    0,
  );
  const headings = Array.from(
    { length: width },
    (_, index) =>
      textOf(header?.cells[index])
        .slice(0, LIMITS.nameLength)
        .replace(/\s+/g, " ") || `Column ${columnLetters(index)}`,
  );
  const source = sourceOf(headings);

  const furniture = header
    ? furnitureIn(above.slice(-HEADER_WITHIN), header, body)
    : new Set<SheetRow>();
  const data = body.filter((row) => !furniture.has(row));
  const skipped = new Set(mapping.skip_rows);
  const rows = (
    source === "monday.com" && headings[0] === "Name"
      ? flattenSubitems(headings, data)
      : data
  ).filter(({ number }) => !skipped.has(number));
  if (rows.length > LIMITS.importRows) {
    throw tooLarge(
      `The file has ${plural(rows.length, "row")}, and the limit is ${plural(LIMITS.importRows, "row")}. Split it and import each part.`,
    );
  }

  const passed = [...above, ...furniture]
    .map(({ number }) => number)
    .sort((a, b) => a - b);
  const others = sheets.filter(({ rows }) => rows.length > 0).length > 1;
  return {
    letters,
    sheets: sheets.flatMap(({ name }) => name ?? []),
    sheet: name,
    header_row,
    headings,
    source,
    rows,
    notes: [
      others && `Only the sheet ${quote(name ?? "")} is read.`,
      passed.length > 0 &&
        `Passed over as titles, headings or totals: ${rowsInWords(passed)}.`,
    ].filter(Boolean),
  };
}
