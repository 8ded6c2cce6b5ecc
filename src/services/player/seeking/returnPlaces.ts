import pLimit from "p-limit";

import type { Place, ReturnPlace } from "@/src/data/model";
import { messageOf } from "@/src/data/userError";
import type { PlayerPorts } from "@/src/services/player/ports";
import { ticksOf } from "@/src/services/player/state";
import { reportOnce } from "@/src/services/player/sync/reportOnce";
import { secondsToTicks, ticksToSeconds } from "@/src/text/sentences/timeline";

/** Of text at 1.0×. A shorter jump needs no way back, and nor does one from this near the start. */
const NEAR_TICKS = secondsToTicks(30, 1);
/** Jumps with less listening between them are one search for a passage. */
const SEARCH_SECONDS = 10;
const OFFER_SECONDS = 5 * 60;

interface Listening {
  itemId: string;
  heardSeconds: number;
}

/** Keeps the app's one way back, to where the listener was before the latest long jump. */
export class ReturnPlaces {
  /** A change may have to read a place first, and must not be overtaken meanwhile. */
  private readonly serially = pLimit(1);
  private readonly report: (write: Promise<void>) => Promise<void>;
  /** What has been heard of that item since the last long jump. */
  private lastJump: Listening | null = null;
  /** What has been heard of any item since the way back was stored. */
  private offer: Listening | null = null;

  constructor(private readonly ports: PlayerPorts) {
    this.report = reportOnce((error) => ports.notify(messageOf(error, "player.saveFailed")));
  }

  restore(stored: ReturnPlace | null): void {
    this.offer = stored && { itemId: stored.track.item.id, heardSeconds: stored.heardSeconds };
    this.lastJump = this.offer && { ...this.offer };
  }

  /** `partSeconds` is how much of the sentence at `from` has been heard. */
  record(from: Place | Promise<Place | null>, to: Place, partSeconds: number): void {
    const change = this.serially(async () => {
      const left = await from;
      if (!left || Math.abs(left.sentence.tickStart - to.sentence.tickStart) <= NEAR_TICKS) return;
      const { lastJump } = this;
      const itemId = to.track.item.id;
      const isSearching =
        lastJump?.itemId === itemId && lastJump.heardSeconds + partSeconds < SEARCH_SECONDS;
      this.lastJump = { itemId, heardSeconds: 0 };
      if (this.offer?.itemId === itemId) this.offer.heardSeconds = 0;
      if (!isSearching && !isNearStart(left)) await this.save(left);
    });
    // `from` may reject before the change gets its turn.
    void this.report(Promise.all([from, change]).then(() => undefined));
  }

  onSentenceHeard(place: Place): void {
    const { library, settings } = this.ports;
    const { lastJump, offer } = this;
    const seconds = ticksToSeconds(ticksOf(place), settings.getState().rate);
    if (lastJump?.itemId === place.track.item.id) lastJump.heardSeconds += seconds;
    if (!offer) return;
    offer.heardSeconds += seconds;
    if (offer.heardSeconds >= OFFER_SECONDS) this.dismiss();
    else void this.report(library.saveReturnPlaceAge(offer.heardSeconds));
  }

  dismiss(): void {
    this.lastJump = this.offer = null;
    void this.report(this.serially(() => this.save(null)));
  }

  /** Gives the way back, and offers in its stead the place that going there leaves. */
  swap(from: Place | null): Promise<Place | null> {
    return this.serially(async () => {
      const { library } = this.ports;
      const stored = await library.loadReturnPlace();
      if (!stored) return null;
      const { track, sentence, readsSkipped, leftAt } = stored;
      const { id, readAt } = track.item;
      // The item's own place is about to be saved over, while another item keeps its place anyway.
      const own = from?.track.item.id === id ? from : await library.loadPlace(id);
      const left = [own, from].find((place) => place && !isNearStart(place));
      // The place returned to was chosen, so a jump from it is no part of a search.
      this.lastJump = { itemId: id, heardSeconds: SEARCH_SECONDS };
      await this.report(this.save(left ?? null, SEARCH_SECONDS));
      const finishedMeanwhile = readAt !== null && readAt >= leftAt;
      if (finishedMeanwhile) await this.report(library.saveReadState(id, "unread"));
      return { track, sentence, readsSkipped };
    });
  }

  private save(left: Place | null, heardSeconds = 0): Promise<void> {
    const { library, clock } = this.ports;
    this.offer = left && { itemId: left.track.item.id, heardSeconds };
    return library.saveReturnPlace(left && { ...left, leftAt: clock.now(), heardSeconds });
  }
}

function isNearStart({ sentence }: Place): boolean {
  return sentence.tickStart < NEAR_TICKS;
}
