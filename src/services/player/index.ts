import { takeInbox } from "@/src/services/intake/sources/inbox/takeInbox";
import { onItemRemoved } from "@/src/services/library/deletion";
import { settingsStore } from "@/src/services/library/settings";
import { Player } from "@/src/services/player/player";
import { withSentenceCache } from "@/src/services/player/seeking/sentenceCache";
import { mediaSession } from "@/src/services/session";
import { speechEngine } from "@/src/services/speech";
import { notify } from "@/src/services/toasts";
import { getContinueEntry, nextUnreadId } from "@/src/storage/queries/backlog";
import { onLibraryChange, onRebuild } from "@/src/storage/engine/changes";
import { setLastPlayedId } from "@/src/storage/queries/flags";
import * as progress from "@/src/storage/queries/progress";
import { saveMove, saveReadState } from "@/src/storage/queries/queue";
import * as tracks from "@/src/storage/queries/tracks";

export { currentTick, type PlayerState, tickOf } from "@/src/services/player/state";

/** The app's one player. Screens, the lock screen and headsets all command this. */
export const player = new Player({
  engine: speechEngine,
  session: mediaSession,
  settings: settingsStore,
  library: withSentenceCache({
    ...progress,
    ...tracks,
    getContinueEntry,
    nextUnreadId,
    saveMove,
    saveReadState,
    setLastPlayedId,
    takeInbox,
  }),
  clock: {
    now: () => Date.now(),
    after(milliseconds, run) {
      const timer = setTimeout(run, milliseconds);
      return () => clearTimeout(timer);
    },
  },
  notify: (message) => notify({ message }),
});

onLibraryChange(() => player.onQueueChanged());
onRebuild(() => player.onLibraryRebuilt());
onItemRemoved((itemId) => player.onItemRemoved(itemId));
