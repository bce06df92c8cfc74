// A CSV file that is not Unicode does not say which letters its bytes stand for. Where that is in doubt, the person is asked.
import { isUtf8 } from "node:buffer";

import { ensureString } from "ensure-string";

import { type Encoding, ENCODINGS } from "@/config/encodings";

import "./text-decoder";

export interface Letters {
  /** Null while it is in doubt. */
  encoding: Encoding | null;
  /** The same few words of the file, as each encoding reads them. */
  readings: { encoding: Encoding; name: string; sample: string }[];
}

/** jschardet's scores are low even when it is right. From one letter alone, it takes "Café" for Greek. */
const SCORE = { sure: 0.1, telling: 0.05, lead: 1.05 };
const TWO_LETTERS = /([\x80-\xff])[\0-\x7f]*(?!\1)[\x80-\xff]/;

const WESTERN = "windows-1252";
/** What Western text hardly has: a word all of accents, rare marks, a sign inside a word, or a stretch of UTF-8. */
const NOT_WESTERN =
  /(?:[\x80-\xff][@-~]?){4}|[\x81\x83\x86-\x8b\x8d-\x90\x98\x9a\x9d-\x9f\xb9\xf0\xfd\xfe]|[a-z][§³¿][a-z]|õ(?!e)|[ÂÃâ][\x80-\xbf]/;

function readingsAt(raw: string, at: number): Letters["readings"] {
  // From the start of a word, since a letter can take two bytes.
  const lead = `\n${raw}`.slice(Math.max(at - 10, 0), at + 1);
  const [before = ""] = /(?<=[\0-/;])[^\0-\x1f",;]*$/.exec(lead) ?? [];
  const [after] = /^[^\0-\x1f",;]*/.exec(raw.slice(at, at + 80))!;
  const bytes = Buffer.from(before + after, "latin1");
  return ENCODINGS.map(({ value: encoding, name }) => ({
    encoding,
    name,
    sample: [...ensureString(bytes, { encoding })].slice(0, 20).join("").trim(),
  }));
}

/** Null for a Unicode file, which leaves nothing to choose. */
export async function lettersOf(
  bytes: Buffer,
  chosen?: Encoding,
): Promise<Letters | null> {
  if (isUtf8(bytes)) return null;
  // Its tables take some 60 MB, which a server that meets only UTF-8 never needs.
  const { chardet } = await import("jschardet");
  const [best, next] = chardet.detectAll(bytes, {
    includeEncodings: ["utf-16", ...ENCODINGS.map(({ codec }) => codec)],
    compatNames: false,
    ignoreThreshold: true,
  });
  if (!best || best.encoding === "utf-16") return null;
  const found = ENCODINGS.find(({ codec }) => codec === best.encoding)?.value;
  const leads = best.confidence > (next?.confidence ?? 0) * SCORE.lead;
  const score = found && leads ? best.confidence : 0;

  // The library and the look of the text must agree.
  const raw = bytes.toString("latin1");
  const odd = raw.search(NOT_WESTERN);
  const inDoubt =
    odd < 0
      ? found !== WESTERN && score >= SCORE.telling && TWO_LETTERS.test(raw)
      : score < SCORE.sure;
  const likeliest = odd < 0 || !found ? WESTERN : found;
  return {
    encoding: chosen ?? (inDoubt ? null : likeliest),
    readings: readingsAt(raw, odd < 0 ? raw.search(/[\x80-\xff]/) : odd),
  };
}
