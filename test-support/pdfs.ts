/** Builders of small invented PDFs. They need only Node, so browser tests can use them too. */
import { deflateSync } from "node:zlib";

/** Text at `x`, `y` on a page of 600 by 800 points, counted from its top left. */
export interface PdfText {
  text: string;
  x: number;
  y: number;
  size?: number;
  bold?: boolean;
  /** In Helvetica, whose letters differ in width. */
  sans?: boolean;
  vertical?: boolean;
  /** Anticlockwise, in degrees. */
  angle?: number;
}

/** Bytes as they are stored, and the filters that unpack them. */
export interface PdfStream {
  bytes: Buffer;
  filters: string[];
}

const PAGE_SIZED_PICTURE = "q 600 0 0 800 0 0 cm BI /W 2 /H 1 /BPC 8 /CS /G /F /AHx ID 00ff> EI Q";

/** Latin text is set in Courier, whose letters are 0.6 of its size wide. Japanese is square. */
const FONTS = `/Font <<
  /Latin << /Type /Font /Subtype /Type1 /BaseFont /Courier /Encoding /WinAnsiEncoding >>
  /Bold << /Type /Font /Subtype /Type1 /BaseFont /Courier-Bold /Encoding /WinAnsiEncoding >>
  /Sans << /Type /Font /Subtype /Type1 /BaseFont /Helvetica /Encoding /WinAnsiEncoding >>
  /Across ${cidFont("UniJIS-UTF16-H", "Japan1")}
  /Down ${cidFont("UniJIS-UTF16-V", "Japan1")}
  /Chinese ${cidFont("UniGB-UTF16-H", "GB1")}
  /Unmapped ${cidFont("Identity-H", "Identity")} >>`;

function cidFont(encoding: string, ordering: string) {
  return `<< /Type /Font /Subtype /Type0 /BaseFont /Mincho /Encoding /${encoding}
    /DescendantFonts [<< /Type /Font /Subtype /CIDFontType0 /BaseFont /Mincho /DW 1000
      /CIDSystemInfo << /Registry (Adobe) /Ordering (${ordering}) /Supplement 6 >>
      /FontDescriptor << /Type /FontDescriptor /FontName /Mincho /Flags 4 >> >>] >>`;
}

const utf16 = (text: string) => Buffer.from(text, "utf16le").swap16().toString("hex");

function draw(content: PdfText | "scan") {
  if (content === "scan") return PAGE_SIZED_PICTURE;
  const { text, x, y, size = 10, bold = false, vertical = false, angle = 0 } = content;
  const isLatin = !vertical && /^[ -ÿ]*$/.test(text);
  const latin = content.sans ? "Sans" : "Latin";
  const font = isLatin ? (bold ? "Bold" : latin) : vertical ? "Down" : "Across";
  const codes = isLatin ? Buffer.from(text, "latin1").toString("hex") : utf16(text);
  const [cos, sin] = [Math.cos, Math.sin].map((of) => of((angle * Math.PI) / 180).toFixed(3));
  return `BT /${font} ${size} Tf ${cos} ${sin} ${-Number(sin)} ${cos} ${x} ${800 - y} Tm <${codes}> Tj ET`;
}

function streamObject(content: string | PdfStream) {
  const { bytes, filters } =
    typeof content === "string" ? { bytes: Buffer.from(content), filters: [] } : content;
  const names = filters.map((name) => `/${name}`).join(" ");
  return `<< /Length ${bytes.length} /Filter [${names}] >>\nstream\n${bytes.toString("latin1")}\nendstream`;
}

/** A page's content: its text, a stream, or several streams. */
type Content = string | PdfStream | PdfStream[];

function assemble(
  contents: Content[],
  trailer = "",
  width = 600,
  fonts = FONTS,
  fontStreams: (string | PdfStream)[] = [],
) {
  const parts = contents.flatMap((content) => (Array.isArray(content) ? content : []));
  let nextPart = 3 + 2 * contents.length;
  const kids = contents.map((_, page) => `${3 + 2 * page} 0 R`).join(" ");
  const objects = [
    "<< /Type /Catalog /Pages 2 0 R >>",
    `<< /Type /Pages /Kids [${kids}] /Count ${contents.length} /MediaBox [0 0 ${width} 800]
      /Resources << ${fonts} >> >>`,
    ...contents.flatMap((content, page) => [
      `<< /Type /Page /Parent 2 0 R /Contents ${4 + 2 * page} 0 R >>`,
      Array.isArray(content)
        ? `[${content.map(() => `${nextPart++} 0 R`).join(" ")}]`
        : streamObject(content),
    ]),
    ...[...parts, ...fontStreams].map(streamObject),
  ];
  let file = "%PDF-1.4\n";
  let table = `xref\n0 ${objects.length + 1}\n0000000000 65535 f \n`;
  objects.forEach((object, index) => {
    table += `${String(file.length).padStart(10, "0")} 00000 n \n`;
    file += `${index + 1} 0 obj\n${object}\nendobj\n`;
  });
  const end = `trailer\n<< /Size ${objects.length + 1} /Root 1 0 R ${trailer} >>`;
  return Buffer.from(`${file}${table}${end}\nstartxref\n${file.length}\n%%EOF\n`, "latin1");
}

/** With a `width` of over 800, its pages are slides. */
export function placedPdf(pages: (PdfText | "scan")[][], width?: number) {
  const contents = pages.map((page) => page.map(draw).join("\n"));
  return assemble(contents, "", width);
}

export function titledPdf(title: string, lines: PdfText[]) {
  return assemble([lines.map(draw).join("\n")], `/Info << /Title <feff${utf16(title)}> >>`);
}

/** Lines set one under another. An empty line leaves a gap, and leading spaces indent. */
export function column(lines: string[], { x = 50, y = 100, size = 10 } = {}): PdfText[] {
  return lines.map((text, row) => ({ text, x, y: y + row * size * 1.3, size }));
}

/** Each page is a list of lines: `textPdf([["Tides vary.", "So do winds."]])`. */
export function textPdf(pages: string[][]) {
  return placedPdf(pages.map((lines) => column(lines)));
}

export function scannedPdf() {
  return placedPdf([["scan"]]);
}

/** Each page is a line of text, or streams. */
export function streamPdf(pages: Content[]) {
  return assemble(pages.map((page) => (typeof page === "string" ? lineOfText(page) : page)));
}

export function lineOfText(text: string) {
  return draw({ text, x: 50, y: 300 });
}

export function deflated(content: string | Buffer): PdfStream {
  return { bytes: deflateSync(content), filters: ["FlateDecode"] };
}

/** A scatter plot of small squares, and then its caption. */
export function plotPdf(marks: number, caption: string) {
  const mark = (_: unknown, i: number) =>
    `${((i * 7919) % 50_021) / 100} ${((i * 6007) % 70_001) / 100} 1 1 re f\n`;
  return streamPdf([deflated(Array.from({ length: marks }, mark).join("") + lineOfText(caption))]);
}

/** Its font says which glyph to draw but not which character that is. */
export function garbledPdf() {
  const glyphs = [..."The tide comes in twice a day, and goes out as often."]
    .map((letter) => (letter.charCodeAt(0) - 29).toString(16).padStart(4, "0"))
    .join("");
  return assemble([`BT /Unmapped 10 Tf 20 700 Td <${glyphs}> Tj ET`]);
}

/**
 * A line in an embedded font whose own encoding has "ff", "fi" and "fl" at the codes 11 to 13, as
 * TeX's has. The file names only its other glyphs.
 */
export function texFontPdf(line: string) {
  const font = [
    "01000401 0001010102 54", // The header and the name.
    "0001010110 1c00280f 1c002210 1c002f11 8b8b12", // Where the tables below lie.
    "0000 0000", // No strings and no subroutines.
    "00 03 0b0c0d 00", // The encoding.
    "00 010a 006d 006e", // The standard names of the three glyphs.
    "0004 01 0102030405 0e0e0e0e", // Their empty outlines.
  ].join(" ");
  const names =
    "begincmap 1 begincodespacerange <00> <ff> endcodespacerange 1 beginbfrange <20> <7e> <0020> endbfrange endcmap";
  const resources = `/Font << /TeX << /Type /Font /Subtype /Type1 /BaseFont /CMR10 /ToUnicode 6 0 R
    /FirstChar 0 /LastChar 127 /Widths [${"500 ".repeat(128)}]
    /FontDescriptor << /Type /FontDescriptor /FontName /CMR10 /Flags 4 /FontFile3 5 0 R >> >> >>`;
  const text = `BT /TeX 10 Tf 50 500 Td <${Buffer.from(line).toString("hex")}> Tj ET`;
  const streams = [{ bytes: Buffer.from(`${font}>`), filters: ["ASCIIHexDecode"] }, names];
  return assemble([text], "", 600, resources, streams);
}

/** A line in a standard font, whose file gives one character no name. */
export function unnamedGlyphPdf(line: string, unnamed: string) {
  const names = `begincmap 1 begincodespacerange <00> <ff> endcodespacerange
    1 beginbfchar <${Buffer.from(unnamed).toString("hex")}> <fffd> endbfchar endcmap`;
  const resources = `/Font << /Latin << /Type /Font /Subtype /Type1 /BaseFont /Helvetica
    /Encoding /WinAnsiEncoding /ToUnicode 5 0 R >> >>`;
  return assemble([lineOfText(line)], "", 600, resources, [names]);
}

/** No password fits its check values, the empty one included. */
export function passwordPdf() {
  const check = `<${"ab".repeat(32)}>`;
  return assemble(
    [draw({ text: "Secret.", x: 50, y: 100 })],
    `/ID [<01> <01>] /Encrypt << /Filter /Standard /V 1 /R 2 /P -44 /O ${check} /U ${check} >>`,
  );
}

/** A download that broke off. */
export function damagedPdf() {
  return textPdf([["Tides vary."]]).subarray(0, 120);
}
