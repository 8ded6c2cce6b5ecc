import type { Item, Sentence } from "@/src/data/model";
import { throwIfCancelled } from "@/src/services/intake/timeSlicer";
import { type ItemSource, saveReadyItem } from "@/src/storage/queries/items";
import type { Paragraph } from "@/src/text/paragraphs/paragraph";
import { sentencesOf } from "@/src/text/sentences/sentences";

/** Saves text as a new item at the end of the queue: all of it or, on any error or an abort, none. */
export function addDocument(
  source: ItemSource,
  paragraphs: Iterable<Paragraph>,
  signal?: AbortSignal,
): Promise<Item> {
  return saveReadyItem(source, untilCancelled(sentencesOf(paragraphs), signal));
}

function* untilCancelled(sentences: Iterable<Sentence>, signal?: AbortSignal): Iterable<Sentence> {
  for (const sentence of sentences) {
    throwIfCancelled(signal);
    yield sentence;
  }
}
