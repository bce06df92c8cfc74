// A CSV file that is not Unicode does not say which letters its bytes stand for. Where that is in doubt, the person is asked.
import { isUtf8 } from "node:buffer";

import { getBOMEncoding } from "@exodus/bytes/encoding.js";

import { type Encoding, ENCODINGS } from "@/config/encodings";

import { decode } from "./text-decoder";

export interface Letters {
  /** Null while it is in doubt. */
  encoding: Encoding | null;
  /** The same few words of the file, as each encoding reads them. */
  readings: { encoding: Encoding; name: string; sample: string }[];
}

const WESTERN = "windows-1252";
/** With less to go on, jschardet takes English with a "£" for Polish. */
const SURE = { score: 0.1, accents: 3 };
/** Under this score, the text is like no language that it knows. */
const NO_LANGUAGE = 0.02;
/** A score this near the best is a tie. */
const TIED = 0.9;

const bytesOf = (raw: string): Buffer => Buffer.from(raw, "latin1");
const readAs = (encoding: Encoding, raw: string): string =>
  decode(bytesOf(raw), encoding);
const accentsIn = (raw: string): number =>
  new Set(raw.match(/[\x80-\xff]/g)).size;

async function evidentEncoding(lines: string): Promise<Encoding | null> {
  // Its tables take some 60 MB, which a server that meets only Unicode never needs.
  const { chardet } = await import("jschardet");
  const ranked = chardet.detectAll(bytesOf(lines), {
    includeEncodings: ENCODINGS.map(({ codec }) => codec),
    compatNames: false,
  });
  const { encoding: best, confidence } = ranked[0]!;
  const found = ENCODINGS.find(({ codec }) => codec === best)?.value;
  const enough = accentsIn(lines) >= SURE.accents;
  if (!found || (enough && confidence < NO_LANGUAGE)) return null;
  if (enough && confidence >= SURE.score) return found;

  const western = ranked.find(({ encoding }) => encoding === "cp1252");
  const tied = western && western.confidence >= confidence * TIED;
  return tied || readAs(found, lines) === readAs(WESTERN, lines)
    ? WESTERN
    : null;
}

function readingsOf(lines: string): Letters["readings"] {
  const words = [...new Set(lines.slice(0, 16_000).split(/[\0-/;]/))]
    .filter(accentsIn)
    .sort((a, b) => accentsIn(b) - accentsIn(a));
  const few = words.slice(0, 3).join(" ").slice(0, 100);
  return ENCODINGS.map(({ value: encoding, name }) => ({
    encoding,
    name,
    sample: [...readAs(encoding, few)].slice(0, 24).join(""),
  }));
}

/** Null for a Unicode file, which leaves nothing to choose. */
export async function lettersOf(
  bytes: Buffer,
  chosen?: Encoding,
): Promise<Letters | null> {
  if (isUtf8(bytes) || getBOMEncoding(bytes)?.startsWith("utf-16")) return null;

  // Plain ASCII reads the same in every encoding, and much of it drowns the rest.
  const accented = bytes.toString("latin1").match(/^.*[\x80-\xff].*/gm)!;
  const lines = `\n${accented.slice(0, 200).join("\n")}\n`.replace(
    /(?<![\t -~])([\t -~]{40})[\t -~]+([\t -~]{40})/g,
    "$1$2",
  );
  return {
    encoding: chosen ?? (await evidentEncoding(lines)),
    readings: readingsOf(lines),
  };
}
