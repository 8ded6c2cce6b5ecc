import { listBacklog } from "@/src/storage/queries/backlog";
import { saveReadyItem } from "@/src/storage/queries/items";
import { getTrack, readSentences } from "@/src/storage/queries/tracks";
import { paragraphsOf } from "@/src/text/paragraphs/plainText";
import { sentencesOf } from "@/src/text/sentences/sentences";

export const split = (text) => sentencesOf(paragraphsOf(text));

export const source = (id, fields = {}) => ({
  id,
  title: `Title of ${id}`,
  sourceType: "paste",
  sourceUrl: null,
  fileName: null,
  ...fields,
});

/** Sentences of uneven length, each of which names the item. */
export const prose = (id, count) =>
  Array.from(
    { length: count },
    (_, index) => `Line ${index} of ${id} goes ${"on and ".repeat((index * 7) % 23)}on.`,
  ).join("\n\n");

export const saveItem = (id, count = 5, fields = {}) =>
  saveReadyItem(source(id, fields), split(prose(id, count)));

/** What `saveItem` saves, for `format1Library`. */
export const sampleItem = (id, count) => ({
  ...source(id),
  sentences: [...split(prose(id, count))],
});

export const queuedIds = async (filter = "all") =>
  (await listBacklog(filter, 1e6)).map(({ item }) => item.id);

export const storedSentences = async (id, variant = "original") =>
  readSentences(await getTrack(id, variant), 0, 1e6);

export async function placeAt(id, index, variant = "original") {
  const track = await getTrack(id, variant);
  const [sentence] = await readSentences(track, index, 1);
  return { track, sentence };
}
