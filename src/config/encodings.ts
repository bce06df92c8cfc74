/** What spreadsheets save CSV in, by the labels that TextDecoder takes. `codec` is jschardet's name for it. */
export const ENCODINGS = [
  { value: "windows-1252", codec: "cp1252", name: "Western European" },
  { value: "macintosh", codec: "mac-roman", name: "Western European, Mac" },
  { value: "windows-1250", codec: "cp1250", name: "Central European" },
  { value: "windows-1257", codec: "cp1257", name: "Baltic" },
  { value: "windows-1254", codec: "cp1254", name: "Turkish" },
  { value: "windows-1251", codec: "cp1251", name: "Cyrillic" },
  { value: "windows-1253", codec: "cp1253", name: "Greek" },
  { value: "windows-1255", codec: "cp1255", name: "Hebrew" },
  { value: "windows-1256", codec: "cp1256", name: "Arabic" },
  { value: "shift_jis", codec: "cp932", name: "Japanese" },
  { value: "gb18030", codec: "gb18030", name: "Simplified Chinese" },
  { value: "big5", codec: "big5hkscs", name: "Traditional Chinese" },
  { value: "euc-kr", codec: "euc_kr", name: "Korean" },
  { value: "windows-874", codec: "cp874", name: "Thai" },
  { value: "windows-1258", codec: "cp1258", name: "Vietnamese" },
  { value: "utf-8", codec: "utf-8", name: "Unicode" },
] as const;

export type Encoding = (typeof ENCODINGS)[number]["value"];
