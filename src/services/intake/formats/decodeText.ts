import "@/src/services/intake/formats/globalTextDecoder";

import { getBOMEncoding, labelToName } from "@exodus/bytes/encoding.js";
import sniffHtmlEncoding from "html-encoding-sniffer";

import { UserError } from "@/src/data/userError";

/** Each encoding that Japanese and English text comes in: jschardet's name, then the decoder's. */
const ENCODINGS: Record<string, string> = {
  "utf-8": "utf-8",
  "utf-16-le": "utf-16le",
  "utf-16-be": "utf-16be",
  cp932: "shift_jis",
  euc_jis_2004: "euc-jp",
  iso2022_jp_2: "iso-2022-jp",
  cp1252: "windows-1252",
};

/** Decodes by the byte order mark, else by `charset`, else as detected, else as strict UTF-8. */
export function decodeText(bytes: Uint8Array, charset = ""): string {
  const encoding = getBOMEncoding(bytes) ?? labelToName(charset) ?? detectEncoding(bytes);
  try {
    return new TextDecoder(encoding ?? "utf-8", { fatal: encoding === undefined }).decode(bytes);
  } catch (cause) {
    throw new UserError("intake.unclearEncoding", undefined, { cause });
  }
}

/** A page may also name its encoding in a meta tag. */
export function decodePage(bytes: Uint8Array, charset?: string): string {
  return decodeText(
    bytes,
    sniffHtmlEncoding(bytes, { transportLayerEncodingLabel: charset, defaultEncoding: "" }),
  );
}

function detectEncoding(bytes: Uint8Array): string | undefined {
  // The one build that needs no node:zlib, and that patches/jschardet+*.patch is for.
  const { chardet }: typeof import("jschardet") =
    // eslint-disable-next-line @typescript-eslint/no-require-imports -- a megabyte, loaded if needed
    require("@/node_modules/jschardet/dist/jschardet.esm.js");
  const { encoding } = chardet.detect(bytes, {
    // "ascii" names nothing here, so it also stands for "no match".
    includeEncodings: [...Object.keys(ENCODINGS), "ascii"],
    noMatchEncoding: "ascii",
    maxBytes: Number.MAX_SAFE_INTEGER,
    compatNames: false,
  });
  return ENCODINGS[encoding ?? "ascii"];
}
