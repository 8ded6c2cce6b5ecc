import { getTrack, readSentences } from "@/src/storage/queries/tracks";

/** The sentences of a ready item, as the Reader shows them. */
export async function storedText(itemId: string) {
  const track = await getTrack(itemId, "original");
  return (await readSentences(track, 0, track.extent.sentenceCount)).map(({ text }) => text);
}
