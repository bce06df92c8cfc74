import { createMultibyteEncoder } from "@exodus/bytes/multi-byte.js";
import { createSinglebyteEncoder } from "@exodus/bytes/single-byte.js";
import readWorkbook from "read-excel-file/node";
import writeWorkbook from "write-excel-file/node";

export const csv = (...lines) => new File([lines.join("\n")], "sheet.csv");

/** A CSV file in one of the older encodings. */
export function csvIn(encoding, ...lines) {
  const encode = /^(windows|mac)/.test(encoding)
    ? createSinglebyteEncoder(encoding)
    : createMultibyteEncoder(encoding);
  return new File([encode(`${lines.join("\r\n")}\r\n`)], "sheet.csv");
}

/** A workbook from `{ name: rows }`. */
export async function xlsx(sheets) {
  const bytes = await writeWorkbook(
    Object.entries(sheets).map(([sheet, data]) => ({
      sheet,
      data,
      dateFormat: "dd/mm/yyyy",
    })),
  ).toBuffer();
  return new File([bytes], "book.xlsx");
}

/** A workbook's bytes as `{ name: rows }`. */
export async function readBack(bytes) {
  const sheets = await readWorkbook(bytes);
  return Object.fromEntries(sheets.map(({ sheet, data }) => [sheet, data]));
}

export function formOf(fields) {
  const form = new FormData();
  for (const [name, value] of Object.entries(fields)) form.set(name, value);
  return form;
}
