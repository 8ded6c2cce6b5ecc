import { gzipSync } from "node:zlib";

import { articlePage, JAPANESE, SHIFT_JIS } from "@/test-support/pages";

import { decodePage, decodeText } from "./decodeText";

const bytesOf = (...parts) => new Uint8Array(Buffer.concat(parts.map((part) => Buffer.from(part))));
const hex = (digits) => Buffer.from(digits, "hex");
const utf16 = (text) => Buffer.from(text, "utf16le");
const ENGLISH = "She said it’s fine. We walked to the café.";
const WINDOWS_1252 = Buffer.from(ENGLISH.replace("’", "\x92"), "latin1");

test.each([
  ["UTF-8", JAPANESE, JAPANESE],
  ["UTF-8 with a mark", `\ufeff${JAPANESE}`, JAPANESE],
  ["UTF-16 from Notepad", utf16(`\ufeff${JAPANESE}`), JAPANESE],
  ["big-endian UTF-16", utf16(`\ufeff${JAPANESE}`).swap16(), JAPANESE],
  ["UTF-16 with no mark", utf16(ENGLISH), ENGLISH],
  ["Shift_JIS", SHIFT_JIS, JAPANESE],
  ["EUC-JP", hex("baa3c6fca4cfc0b2a4eca4c7a4b9a1a3"), "今日は晴れです。"],
  [
    "Shift_JIS in kana alone",
    hex("82a082e882aa82c682a482b282b482a282dc82b78142".repeat(2)),
    "ありがとうございます。".repeat(2),
  ],
  [
    "Shift_JIS with no punctuation",
    hex("82a082e882aa82c682a482b282b482a282dc82b7"),
    "ありがとうございます",
  ],
  ["EUC-JP in kana alone", hex("a5aba5eca1bca4c8a5b5a5e9a5c0a1a3"), "カレーとサラダ。"],
  ["ISO-2022-JP", "\x1b$B$3$s$K$A$O\x1b(B", "こんにちは"],
  ["UTF-8 with one accent", "Café.", "Café."],
  ["Windows-1252", WINDOWS_1252, ENGLISH],
  [
    "Windows-1252 full of apostrophes",
    Buffer.from("It\x92s so. ".repeat(30), "latin1"),
    "It’s so. ".repeat(30),
  ],
  ["Windows-1252 full of dashes", Buffer.from("a\x97b ".repeat(40), "latin1"), "a—b ".repeat(40)],
  ["an empty file", "", ""],
])("%s is recognised", (_, bytes, text) => {
  expect(decodeText(bytesOf(bytes))).toBe(text);
});

test.each(["BMW sold more cars.", "ID3 tags name a song.", "BMW’s cars sold."])(
  "%j is text, though it opens like a binary format",
  (text) => expect(decodeText(bytesOf(text))).toBe(text),
);

test("an accent far into a long file still decides its encoding", () => {
  expect(decodeText(bytesOf("Plain words. ".repeat(30_000), WINDOWS_1252)).endsWith(ENGLISH)).toBe(
    true,
  );
});

test.each([
  ["Japanese UTF-16 with no mark", utf16("今日は晴れです。散歩に行きましょう。")],
  ["UTF-8 with a damaged byte", bytesOf(JAPANESE.repeat(10), hex("ff"), JAPANESE.repeat(10))],
])("%s can't be told, and the message says what to do", (_, bytes) => {
  expect(() => decodeText(bytesOf(bytes))).toThrow("Save it as UTF-8, or paste its text.");
});

test.each(["\0", "\x1a", "\b"])("a stray %j leaves English as it is", (stray) => {
  const text = `${"The boats leave at eight. ".repeat(5)}Go.${stray}`;
  expect(decodeText(bytesOf(text))).toBe(text);
});

test("in a named encoding, one damaged byte spoils one character", () => {
  const text = JAPANESE.repeat(10);
  expect(decodeText(bytesOf(text, hex("ff"), text), "utf-8")).toBe(`${text}\ufffd${text}`);
});

test.each([
  ["a picture", hex("89504e470d0a1a0a0000000d4948445200000001000000010806000000")],
  ["an archive", gzipSync(articlePage())],
])("%s is refused", (_, bytes) => {
  expect(() => decodeText(bytesOf(bytes))).toThrow("not a text file");
});

test.each([
  ["its meta tag", '<meta charset="Shift_JIS">', undefined],
  ["the server, before its meta tag", '<meta charset="utf-8">', "shift_jis"],
  ["its meta tag, if the server's name is unknown", '<meta charset="sjis">', "none"],
  ["its bytes, if nothing names it", "<p>", undefined],
])("a page's encoding comes from %s", (_, head, charset) => {
  expect(decodePage(bytesOf(head, SHIFT_JIS), charset)).toBe(head + JAPANESE);
});
