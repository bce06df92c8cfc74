import { zipSync } from "fflate";
import readWorkbook from "read-excel-file/universal";
import { SaxesParser } from "saxes";
import { fromBufferPromise } from "yauzl";

import { LIMITS, MB } from "@/config/limits";
import { invalid, Refusal, tooLarge } from "@/lib/refusal";
import { plural } from "@/lib/text";

import { type Cell, FURTHEST, NO_RESULT, type Sheet } from "./cells";

const MOST = {
  parts: 2000,
  unpackedBytes: 32 * MB,
  /** The reader fills in every place up to a sheet's last row and column. */
  places: 2_000_000,
  elements: 2_000_000,
  depth: 100,
  /** Leaves room for titles, totals and rows that are skipped. */
  filledRows: 2 * LIMITS.importRows,
} as const;

const ERROR_CELL = / t="e"(?=[^<>]{0,80}>)/g;
/** A formula whose result is empty text has the type "str". */
const UNCALCULATED_CELL =
  /<((?:\w{1,9}:)?)c(?![^<>]{0,80} t="str")(?: [^<>]{0,80})?( r="\w+")[^<>/]{0,80}>\s*<\1f\b[^<>]*>(?:[^<]*<\/\1f>)?\s*(?:<\1v ?\/>\s*|<\1v><\/\1v>\s*)?<\/\1c>/g;

/** The reader takes #REF!, and a formula with no result, for an empty cell. As text, they get named. */
const withFaultsAsText = (xml: string): string =>
  xml
    .replace(ERROR_CELL, ' t="str"')
    .replace(UNCALCULATED_CELL, `<$1c$2 t="str"><$1v>${NO_RESULT}</$1v></$1c>`);

const UNPACKS_HUGE = `The workbook unpacks to more than the limit of ${MOST.unpackedBytes / MB} MB.`;
const ADVICE = "Copy the table into a new workbook, or save it as CSV.";
const tooMuch = (what: string): Refusal => tooLarge(`${what} ${ADVICE}`);

/** Follows one part's XML, and tells `onElement` by how many places each element has grown its grid. */
function surveyor(onElement: (places: number) => void): SaxesParser {
  const parser = new SaxesParser({ position: false });
  const filled = { rows: 0, columns: 0 };
  const at = { address: "", row: 0, column: 0 };
  let counted = 0;
  let depth = 0;
  let filledRows = 0;

  parser.on("closetag", () => depth--);
  parser.on("opentag", ({ name, attributes: { r: address } }) => {
    if (++depth > MOST.depth) throw new Error("The XML nests too deeply.");
    const tag = name.slice(name.indexOf(":") + 1);
    if (typeof address === "string" && (tag === "row" || tag === "c")) {
      const [, letters = "", digits] = /^([A-Z]*)(\d+)$/.exec(address) ?? [];
      if (!digits) throw new Error("A cell has no proper address.");
      at.address = address.slice(0, 20);
      at.row = Math.max(at.row, Number(digits));
      at.column = [...letters].reduce(
        (sum, letter) => sum * 26 + letter.charCodeAt(0) - 64,
        0,
      );
    } else if (tag === "row") {
      at.row += 1;
    } else if (tag === "v" || tag === "is" || tag === "f") {
      if (at.row > FURTHEST.row || at.column > FURTHEST.column)
        throw tooMuch(
          `Cell ${at.address} lies far outside any table that can be imported.`,
        );
      if (at.row > filled.rows && ++filledRows > MOST.filledRows)
        throw tooLarge(
          `A sheet has far more than the limit of ${plural(LIMITS.importRows, "row")}. Split it and import each part.`,
        );
      filled.rows = at.row;
      filled.columns = Math.max(filled.columns, at.column);
    }
    const places = at.row + filled.rows * filled.columns;
    onElement(places - counted);
    counted = places;
  });
  return parser;
}

/** The workbook's XML, checked piece by piece and packed anew, so that the reader meets nothing unchecked. */
async function withinLimits(bytes: Buffer): Promise<Blob> {
  const zip = await fromBufferPromise(bytes);
  if (zip.entryCount > MOST.parts)
    throw tooMuch(`The workbook has more than ${plural(MOST.parts, "part")}.`);

  const parts: Record<string, Uint8Array> = {};
  let unpacked = 0;
  let places = 0;
  let elements = 0;
  for await (const entry of zip.eachEntry()) {
    if (!/\.(xml|rels)$/.test(entry.fileName)) continue;
    // An entry that understates its size fails as soon as its stream passes it.
    unpacked += entry.uncompressedSize;
    if (unpacked > MOST.unpackedBytes) throw tooMuch(UNPACKS_HUGE);

    const survey = surveyor((growth) => {
      if (++elements > MOST.elements)
        throw tooMuch(
          `The workbook has more than ${plural(MOST.elements, "XML element")}.`,
        );
      places += growth;
      if (!(places <= MOST.places))
        throw tooMuch(
          `The workbook spans more than ${plural(MOST.places, "cell")}.`,
        );
    });
    const stream = await zip.openReadStreamPromise(entry);
    let xml = "";
    const decoder = new TextDecoder();
    for await (const piece of stream as AsyncIterable<Buffer>) {
      const text = decoder.decode(piece, { stream: true });
      survey.write(text);
      xml += text;
    }
    parts[entry.fileName] = Buffer.from(withFaultsAsText(xml));
  }
  return new Blob([zipSync(parts, { level: 0 })]);
}

/** Any number of cells can share one stored string, so a workbook's size does not bound its text. */
function assertTextFits(rows: unknown[][]): void {
  let length = 0;
  for (const row of rows)
    for (const value of row)
      if (typeof value === "string") length += value.length;
  if (length > MOST.unpackedBytes) throw tooMuch(UNPACKS_HUGE);
}

function toCell(value: unknown): Cell {
  if (typeof value === "string") return value.trim().replace(/\r\n?/g, "\n");
  // Excel shows 15 digits, and keeps 0.1 + 0.2 with its error in the 17th.
  if (typeof value === "number") return Number(value.toPrecision(15));
  return (value as Cell | null) ?? "";
}

export async function readXlsx(bytes: Buffer): Promise<Sheet[]> {
  try {
    const sheets = await readWorkbook(await withinLimits(bytes), {
      trim: false,
    });
    assertTextFits(sheets.flatMap(({ data }) => data ?? []));
    return sheets.map(({ sheet, data }) => ({
      name: sheet,
      rows: (data ?? []).flatMap((row, index) =>
        row.some((value) => value !== null)
          ? { number: index + 1, cells: row.map(toCell) }
          : [],
      ),
    }));
  } catch (error) {
    if (error instanceof Refusal) throw error;
    throw invalid(
      "The file is damaged, or is not an XLSX workbook. Open it and save it as XLSX or CSV.",
      "file",
    );
  }
}
