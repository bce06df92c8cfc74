import Papa from "papaparse";

import { invalid, tooLarge } from "@/lib/refusal";
import { plural } from "@/lib/text";

import { FORMULA_START, FURTHEST, type SheetRow } from "./cells";

const SEPARATORS = [",", ";", "\t", "|"];
const MOST_CELLS = 5_000_000;
const CHUNK_LENGTH = 256 * 1024;
/** The parser reads an unfinished row again with each chunk. */
const MOST_CHUNKS_A_ROW = 4;

interface Parsed {
  rows: SheetRow[];
  refusal?: Error;
}

function tidy(field: string): string {
  const text = field.trim();
  return text.startsWith("'") && FORMULA_START.test(text)
    ? text.slice(1)
    : text;
}

function parse(text: string, delimiter: string): Parsed {
  const parsed: Parsed = { rows: [] };
  let number = 0;
  let cellCount = 0;
  let chunksInRow = 0;

  function take(fields: string[], misquoted: boolean): Error | undefined {
    number += 1;
    if (misquoted) {
      return invalid(
        `Row ${number} has a quotation mark that is not closed where its cell ends. Within a quoted cell, write each one twice.`,
        "file",
      );
    }
    const last = fields.findLastIndex((field) => /[^\s\x1a]/.test(field));
    if (last < 0) return;
    if (number > FURTHEST.row || last >= FURTHEST.column) {
      return tooLarge(
        `The file reaches past ${plural(FURTHEST.row, "row")} or ${plural(FURTHEST.column, "column")}, far beyond what can be imported.`,
      );
    }
    const cells = fields.slice(0, FURTHEST.column).map(tidy);
    cellCount += cells.length;
    if (cellCount > MOST_CELLS)
      return tooLarge(
        `The file has more than ${plural(MOST_CELLS, "cell")}. Leave out the columns that are not needed.`,
      );
    parsed.rows.push({ number, cells });
  }

  // In chunks, or the parser searches the whole text for a separator once per row.
  const config = {
    delimiter,
    newline: "\n",
    chunkSize: CHUNK_LENGTH,
    chunk(_: unknown, parser: Papa.Parser) {
      if (++chunksInRow <= MOST_CHUNKS_A_ROW) return;
      parsed.refusal = tooLarge(
        `Row ${number + 1} is longer than the limit of 1 MB, or has a quotation mark that is never closed.`,
      );
      parser.abort();
    },
  } as const;
  Papa.parse<string[]>(text, {
    ...config,
    step({ data, errors }, parser) {
      chunksInRow = 0;
      parsed.refusal ??= take(data, errors.length > 0);
      if (parsed.refusal) parser.abort();
    },
  });
  return parsed;
}

/** The rows under whichever separator gives the best `fit`, since a title above the table need not hold any. */
export function readCsv(
  saved: string,
  fit: (rows: SheetRow[]) => number,
): SheetRow[] {
  const text = saved.replace(/\r\n?/g, "\n");
  const opening = text.slice(0, CHUNK_LENGTH / 4);
  const fits = SEPARATORS.map((mark) => fit(parse(opening, mark).rows));
  const separator = SEPARATORS[fits.indexOf(Math.max(...fits))]!;

  const { rows, refusal } = parse(text, separator);
  if (refusal) throw refusal;
  return rows;
}
