import type { Encoding } from "@/config/encodings";
import { invalid } from "@/lib/refusal";

import type { Sheet, SheetRow } from "./cells";
import { type Letters, lettersOf } from "./letters";
import { readCsv } from "./read-csv";
import { readXlsx } from "./read-xlsx";
import { decode } from "./text-decoder";

const ZIP = "504b0304";
const NO_SPREADSHEETS: Record<string, string> = {
  d0cf11e0: "an old XLS workbook, or one with a password",
  "25504446": "a PDF",
  "89504e47": "a picture",
  ffd8ffe0: "a picture",
};

/** The sheets of an XLSX or CSV file, whatever its name says. `fit` scores how much some rows look like the table sought. */
export async function readSheets(
  file: File,
  fit: (rows: SheetRow[]) => number,
  chosen?: Encoding,
): Promise<{ sheets: Sheet[]; letters: Letters | null }> {
  const bytes = Buffer.from(await file.arrayBuffer());
  const signature = bytes.toString("hex", 0, 4);
  if (signature === ZIP)
    return { sheets: await readXlsx(bytes), letters: null };

  const other = NO_SPREADSHEETS[signature];
  if (other)
    throw invalid(`This is ${other}. Save the table as XLSX or CSV.`, "file");

  const letters = await lettersOf(bytes, chosen);
  const text = decode(bytes, letters?.encoding ?? undefined);
  return { sheets: [{ name: null, rows: readCsv(text, fit) }], letters };
}
