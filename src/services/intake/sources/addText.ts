import { randomUUID } from "expo-crypto";

import type { Item } from "@/src/data/model";
import { addDocument } from "@/src/services/intake/addDocument";
import { paragraphsOf } from "@/src/text/paragraphs/plainText";
import { suggestTitle } from "@/src/text/title";

/** Saves pasted or shared text. An empty title is replaced by the text's first words. */
export function addText(text: string, title: string, id: string = randomUUID()): Promise<Item> {
  return addDocument(
    {
      id,
      title: title.trim() || suggestTitle(text),
      sourceType: "paste",
      sourceUrl: null,
      fileName: null,
    },
    paragraphsOf(text),
  );
}
