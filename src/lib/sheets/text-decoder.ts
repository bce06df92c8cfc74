import { TextDecoder } from "@exodus/bytes/encoding.js";
import { ensureString } from "ensure-string";

import type { Encoding } from "@/config/encodings";

// A polyfill. Node 20 and 22 decode Windows-1252 as Latin-1, which loses €, dashes and curly quotes.
globalThis.TextDecoder = TextDecoder;

/** With no encoding given, it reads Unicode, or else Windows-1252. */
export const decode = (bytes: Uint8Array, encoding?: Encoding): string =>
  ensureString(bytes, { encoding });
