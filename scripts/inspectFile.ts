import path from "node:path";

import type { Item, ItemLanguage, Sentence } from "@/src/data/model";
import { UserError } from "@/src/data/userError";
import { translate } from "@/src/locales";
import {
  formatOfFile,
  rawDocument,
  readDocument,
  titleOfFile,
} from "@/src/services/intake/formats/documentFormats";
import { sentencesOf } from "@/src/text/sentences/sentences";
import { SentenceStats } from "@/src/text/sentences/sentenceStats";

export interface Report extends Pick<Item, "status" | "title"> {
  errorMessage: string | null;
  notice: string | null;
  file: string;
  language: ItemLanguage | null;
  sentences: Pick<Sentence, "text" | "spoken" | "language" | "kind">[];
}

/** npm runs scripts in the project's root, and tells where it was called in INIT_CWD. */
export function resolveArgument(file: string): string {
  return path.resolve(process.env.INIT_CWD ?? "", file);
}

/** What the app would make of a file. A failure of `readBytes` is reported like any other. */
export async function inspectFile(file: string, readBytes: () => Uint8Array): Promise<Report> {
  const name = path.basename(file);
  try {
    const document = rawDocument(formatOfFile(name), readBytes());
    const { title, paragraphs, notice } = await readDocument(document);
    const stats = new SentenceStats();
    const sentences = Array.from(sentencesOf(paragraphs), (sentence) => {
      stats.add(sentence);
      const { text, spoken, language, kind } = sentence;
      return { text, spoken, language, kind };
    });
    return {
      file,
      status: "ready",
      errorMessage: null,
      title: title ?? titleOfFile(name),
      notice: notice ? translate(notice, "en") : null,
      language: stats.language,
      sentences,
    };
  } catch (error) {
    return {
      file,
      status: "failed",
      errorMessage:
        error instanceof UserError
          ? error.message
          : `This file could not be read. ${String(error)}`,
      title: titleOfFile(name),
      notice: null,
      language: null,
      sentences: [],
    };
  }
}
