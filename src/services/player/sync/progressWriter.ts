import type { Place } from "@/src/data/model";
import { messageOf } from "@/src/data/userError";
import type { PlayerPorts } from "@/src/services/player/ports";
import type { Seek } from "@/src/services/player/seeking/seeker";
import { reportOnce } from "@/src/services/player/sync/reportOnce";

/** Saves where the listener is. Speech never waits for it, and goes on if it fails. */
export class ProgressWriter {
  private readonly report: (write: Promise<void>) => Promise<void>;

  constructor(private readonly ports: PlayerPorts) {
    this.report = reportOnce((error) => ports.notify(messageOf(error, "player.saveFailed")));
  }

  save(place: Place): void {
    void this.report(this.ports.library.savePlayingPlace(place));
  }

  saveLastPlayed(itemId: string | null): void {
    void this.report(this.ports.library.setLastPlayedId(itemId));
  }

  /** Moves the place of an item that is not in the player, unless a tap has put it there since. */
  async seekSaved(itemId: string, seek: Seek, isInPlayer: () => boolean): Promise<void> {
    const { library } = this.ports;
    try {
      const saved = await library.loadPlace(itemId);
      const place = saved && (await seek(saved));
      if (place && !isInPlayer()) await library.savePlace(place);
    } catch (error) {
      this.ports.notify(messageOf(error, "player.saveFailed"));
    }
  }

  /** Resolves to whether the list now shows that the item has had its turn. */
  async saveEnd(itemId: string, finished: boolean): Promise<boolean> {
    const { library, settings, notify } = this.ports;
    try {
      if (finished) await library.finishItem(itemId, settings.getState().autoMarkRead);
      else await library.markHeard(itemId);
      return true;
    } catch (error) {
      notify(messageOf(error, "player.finishFailed"));
      return false;
    }
  }
}
