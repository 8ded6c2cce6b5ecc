import { Directory, File, Paths } from "expo-file-system";
import TrackPlayer from "react-native-track-player";

import type { NowPlaying } from "@/src/services/session/mediaSession";
import { platformSession } from "@/src/services/session/platformSession";
import { SAMPLE_BYTES, silentWav } from "@/src/services/session/silence";

/** A longer item is shown to scale, so that the file's nominal size stays under 200 MB. */
const MAX_SECONDS = 3 * 60 * 60;
/** track-player takes an imported image, though its types ask for an address. */
const artwork: string = require("@/assets/icon.png");

export interface TrackLabel {
  title: string;
  artist: string;
}

/** The lock screen shows the silent track's own times, so the track is as long as the item. */
export function trackTimes(now: NowPlaying): { elapsedTime: number; duration: number } {
  const { elapsedSeconds, totalSeconds } = now;
  return {
    elapsedTime: elapsedSeconds * Math.min(1, MAX_SECONDS / totalSeconds),
    duration: Math.min(MAX_SECONDS, Math.max(1, Math.round(totalSeconds))),
  };
}

/**
 * Writes only the header and the last sample. Both systems read the gap as zeros without storing
 * it, so this takes the same time for any length.
 */
function writeSilence(file: File, seconds: number): void {
  const { header, dataBytes } = silentWav(seconds);
  if (!file.exists) file.create();
  const handle = file.open();
  try {
    handle.writeBytes(header);
    handle.offset = header.length + dataBytes - SAMPLE_BYTES;
    handle.writeBytes(new Uint8Array(SAMPLE_BYTES));
  } finally {
    handle.close();
  }
}

/** Replaces the player's queue with a silence of this length. */
export async function loadSilentTrack(seconds: number, label: TrackLabel): Promise<void> {
  const folder = new Directory(Paths.cache, "silence");
  const file = new File(folder, `${seconds}.wav`);
  folder.create({ idempotent: true });
  writeSilence(file, seconds);

  // Added before the old one goes, since an empty queue ends the session. `load` would leave
  // Android's own list naming the old file, which a later change of title then plays.
  const oldIndexes = await queueIndexes();
  const { trackCopies } = platformSession;
  const track = { ...label, artwork, url: file.uri };
  await TrackPlayer.add(Array.from({ length: trackCopies }, () => track));
  await TrackPlayer.remove(oldIndexes);
  for (const other of folder.list()) if (other.name !== file.name) other.delete();
}

/** Changes every copy, since iOS shows a track's own title whenever the queue moves on to it. */
export async function updateTrackLabel(label: TrackLabel): Promise<void> {
  for (const index of await queueIndexes())
    await TrackPlayer.updateMetadataForTrack(index, { ...label, artwork });
}

/** Ends the session. Unlike `reset`, this makes Android give up the audio focus. */
export async function unloadSilentTrack(): Promise<void> {
  await TrackPlayer.remove(await queueIndexes());
}

async function queueIndexes(): Promise<number[]> {
  return [...(await TrackPlayer.getQueue()).keys()];
}
