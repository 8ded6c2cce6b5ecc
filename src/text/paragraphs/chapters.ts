import type { TextKind } from "@/src/data/model";
import { isContentsTitle } from "@/src/text/spoken/asides";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";

const MAX_CHAPTER_LINE_CHARS = 100;
/** As in "Volume II", "Book One", "Chapter 1". */
const MAX_HEADINGS_IN_A_ROW = 3;
/** How many lines may wait for the end of their run. */
const MAX_RUN = 5000;

const DIVISIONS = "Chapter|CHAPTER|Part|PART|Book|BOOK|Volume|VOLUME|Letter|LETTER|Act|ACT";
const NUMBER_WORDS =
  "One|Two|Three|Four|Five|Six|Seven|Eight|Nine|Ten|Eleven|Twelve|[A-Z][a-z]{2,4}teen|" +
  "(?:Twen|Thir|For|Fif)ty(?:-[A-Za-z]+)?";
const NUMBER = `\\d{1,3}|[IVXLC]{1,8}|${NUMBER_WORDS}|${NUMBER_WORDS.toUpperCase()}`;
/** A title may follow, but not the rest of a sentence: "Chapter 5 shows why." */
const ENGLISH_TITLE = `\\.?$|(?:[.:]|\\s?[-–—]+)?\\s?(?<=[\\s–—-])["“‘]?[A-Z\\u3040-\\u9fff](?:[^a-z。]*|.*[^.,;:。])$`;
const ENGLISH = `(?:${DIVISIONS})\\s(?:${NUMBER})(?=${ENGLISH_TITLE})`;
const UNNUMBERED =
  "(?:Prologue|PROLOGUE|Epilogue|EPILOGUE|Preface|PREFACE|プロローグ|エピローグ|まえがき|あとがき)$";
const JAPANESE =
  "(?:第 ?[\\d０-９一二三四五六七八九十百〇]{1,5} ?[章部編節話幕]|[序終]章)(?=$|[\\s：:「『【―][^。]*$)";
const CHAPTER_LINE = new RegExp(`^(?:${ENGLISH}|${UNNUMBERED}|${JAPANESE})`);

/** "chapter iv" for the line "CHAPTER IV. The Storm"; null if it is no chapter line. */
function chapterLabel(line: string): string | null {
  if (line.length > MAX_CHAPTER_LINE_CHARS) return null;
  return CHAPTER_LINE.exec(line)?.[0].toLowerCase() ?? null;
}

/** Makes headings of chapter lines. Many in a row are no headings, but a list of the chapters. */
export function* withChapters(paragraphs: Iterable<Paragraph>): Iterable<Paragraph> {
  const run: Paragraph[] = [];
  let previous = "";
  for (const paragraph of paragraphs) {
    if (run.length === MAX_RUN) yield* withKinds(run.splice(0), isContentsTitle(previous));
    if (paragraph.kind === undefined && chapterLabel(paragraph.text) !== null) run.push(paragraph);
    else {
      if (run.length > 0) yield* withKinds(run.splice(0), isContentsTitle(previous));
      previous = paragraph.text;
      yield paragraph;
    }
  }
  yield* withKinds(run, isContentsTitle(previous));
}

function withKinds(run: Paragraph[], followsContentsTitle: boolean): Paragraph[] {
  const as = (kind: TextKind, lines: Paragraph[]): Paragraph[] =>
    lines.map((line) => ({ ...line, kind }));
  if (run.length <= (followsContentsTitle ? 1 : MAX_HEADINGS_IN_A_ROW)) return as("heading", run);
  // The text begins where the first chapter is named again.
  const labels = run.map(({ text }) => chapterLabel(text));
  const restart = labels.lastIndexOf(labels[0] ?? null);
  if (restart > 0 && run.length - restart <= MAX_HEADINGS_IN_A_ROW) {
    return [...as("aside", run.slice(0, restart)), ...as("heading", run.slice(restart))];
  }
  // The last line may already belong to the text, so it stays spoken.
  return followsContentsTitle ? [...as("aside", run.slice(0, -1)), ...run.slice(-1)] : run;
}
