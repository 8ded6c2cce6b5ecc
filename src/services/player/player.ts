import type { StoreApi } from "zustand/vanilla";

import type { Item, Place, ReturnPlace, SavedPlace, Variant, Voice } from "@/src/data/model";
import type { MessageCode } from "@/src/locales";
import { stopReasons } from "@/src/services/player/messages";
import { Playback } from "@/src/services/player/playback";
import type { PlayerPorts } from "@/src/services/player/ports";
import { ReturnPlaces } from "@/src/services/player/seeking/returnPlaces";
import { isAtEnd, type Seek, Seeker } from "@/src/services/player/seeking/seeker";
import type { Destination, Move, SeekQueue } from "@/src/services/player/seeking/seekQueue";
import { titleToSay } from "@/src/services/player/seeking/titles";
import { UpNext } from "@/src/services/player/seeking/upNext";
import { isSameTrack, type PlayerState } from "@/src/services/player/state";
import { ProgressWriter } from "@/src/services/player/sync/progressWriter";
import { type SessionEvent, SKIP_SECONDS } from "@/src/services/session/mediaSession";

/** The commands of screens, the lock screen and headsets. None throws: a failure is a toast. */
export class Player {
  readonly store: StoreApi<PlayerState>;
  private readonly playback: Playback;
  private readonly seeks: SeekQueue;
  private readonly seeker: Seeker;
  private readonly returnPlaces: ReturnPlaces;
  private readonly upNext: UpNext;
  private readonly progress: ProgressWriter;

  constructor(private readonly ports: PlayerPorts) {
    this.seeker = new Seeker(ports);
    this.returnPlaces = new ReturnPlaces(ports);
    this.upNext = new UpNext(ports);
    this.progress = new ProgressWriter(ports);
    this.playback = new Playback(ports, this.progress, {
      onSentence: ({ track }) => this.upNext.prefetchAfter(track.item),
      onSentenceEnd: (place) => this.returnPlaces.onSentenceHeard(place),
      onItemEnd: (itemId, finished) => {
        const isSaved = this.progress.saveEnd(itemId, finished);
        this.leave(itemId, (item) => this.upNext.afterEnd(item, isSaved));
      },
      onUnreadable: ({ item }, error) =>
        this.leave(
          item.id,
          async () => (await this.upNext.afterUnreadable(item)) ?? Promise.reject(error),
        ),
      recap: async (place) => {
        const startAt = await this.seeker.before(place, SKIP_SECONDS);
        return { startAt, title: await titleToSay(ports.library, startAt) };
      },
    });
    this.store = this.playback.store;
    this.seeks = this.playback.seeks;
    ports.session.listen((event) => this.onSessionEvent(event));
    ports.settings.subscribe((settings, previous) => {
      if (settings.defaultVariant !== previous.defaultVariant) this.upNext.invalidate();
    });
  }

  /** Takes up where the last launch left off, unless a command has already set a place. */
  restore(place: SavedPlace | null, returnPlace: ReturnPlace | null = null): void {
    if (this.playback.place) return;
    if (place) this.playback.restore(place);
    this.returnPlaces.restore(returnPlace);
  }

  /** A cold engine takes seconds to list its voices. After this, Play does not wait for that. */
  loadVoices(): void {
    this.playback.loadVoices();
  }

  play(): void {
    this.playback.dispatch({ type: "play" });
  }

  pause(): void {
    this.playback.dispatch({ type: "pause" });
  }

  stop(): void {
    this.playback.dispatch({ type: "stop" });
  }

  playItem(itemId: string): void {
    if (!this.isLoaded(itemId) || this.seeks.busy) {
      this.playback.move(async () => {
        if (this.isLoaded(itemId)) return undefined;
        const place = await this.ports.library.loadPlace(itemId);
        return place ? { place } : { place, reason: stopReasons.itemGone };
      });
    }
    this.play();
  }

  /** A tap. On a skipped sentence, or the heading over a list of notes, it reads that run. */
  playFrom({ track, sentence }: Place): void {
    const readsSkipped = sentence.spokenOnTap !== null || sentence.kind === "heading";
    const place = { track, sentence, readsSkipped };
    const { id } = track.item;
    // The saved place is asked for before the new one is saved over it.
    const from = (this.isLoaded(id) && this.playback.place) || this.ports.library.loadPlace(id);
    this.returnPlaces.record(from, place, this.secondsIntoSentence(id));
    this.playback.jumpTo(place);
    this.play();
  }

  /** A seek acts on the item of `shown`. If that is not in the player, only its saved place moves. */
  skip(seconds: number, shown?: Place): void {
    this.skipAtOnce(seconds, shown);
    if (this.seeks.busy) this.seeks.debounce();
  }

  scrub(fraction: number, shown?: Place): void {
    this.jump(this.itemIdOf(shown), this.seeker.scrub(fraction));
  }

  /** The scrubber's step for keys and screen readers. Unlike a skip, it leaves a way back. */
  scrubBy(seconds: number, shown?: Place): void {
    this.jump(this.itemIdOf(shown), this.seeker.skip(seconds, this.store.getState()));
  }

  switchVariant(variant: Variant, shown?: Place): void {
    this.seek(this.itemIdOf(shown), this.seeker.switchVariant(variant));
  }

  /**
   * Goes to the way back, and neither starts nor pauses playback. If that lies in the item of
   * `shown`, this is a seek in it. Otherwise its item comes into the player.
   */
  jumpBack(shown?: Place): void {
    if (shown) {
      return this.seek(
        this.itemIdOf(shown),
        async (from) => (await this.returnPlaces.swap(from)) ?? from,
      );
    }
    this.moveOrStay(async (from) => {
      const place = await this.returnPlaces.swap(from);
      return place ? { place } : undefined;
    });
  }

  dismissReturnPlace(): void {
    this.returnPlaces.dismiss();
  }

  /** Not through `move`: speech goes on during the look-up. `onLeft` is not called if it stays. */
  nextItem(onLeft?: (item: Item) => void): void {
    const pressedAt = this.ports.clock.now();
    const next: Move = async (from, isCancelled) => {
      if (!from) return undefined;
      const { item } = from.track;
      const found = await this.upNext.after(item);
      if (isCancelled()) return undefined;
      if (!found) return void this.playback.explain({ code: "player.nothingNext" });
      this.upNext.recordLeft(item.id, pressedAt);
      onLeft?.(item);
      return found;
    };
    this.seeks.enqueue(this.orStay(next, "player.nextFailed"));
  }

  /** Goes back to an item that was left. It neither starts nor pauses playback. */
  reopen(itemId: string): void {
    this.moveOrStay(async () => (this.isLoaded(itemId) ? undefined : this.upNext.open(itemId)));
  }

  /** Moves the item under the one that is playing, paused or on the Continue card, or else to the top. */
  playNext(item: Pick<Item, "id" | "title">): void {
    this.seeks.enqueueBackground(() => this.upNext.putNext(item, this.store.getState()));
  }

  /** For an item that is being marked read: goes on as its end would, if it is in the player. */
  moveOnFrom(itemId: string): void {
    this.leave(itemId, (item) => this.upNext.afterEnd(item));
  }

  /** Null is off. */
  setSleepTimer(minutes: number | "endOfItem" | null): void {
    const now = this.ports.clock.now();
    this.store.setState({
      sleepAt: typeof minutes === "number" ? now + minutes * 60_000 : minutes,
    });
  }

  previewVoice(voice: Voice): void {
    this.playback.preview(voice);
  }

  onQueueChanged(): void {
    this.upNext.invalidate();
  }

  onItemRemoved(itemId: string): void {
    this.upNext.invalidate();
    this.leave(itemId, async (item) =>
      this.store.getState().status === "playing" ? this.upNext.afterEnd(item) : { place: null },
    );
  }

  /** A repair may have shortened or dropped the text that is in the player, so it is read anew. */
  onLibraryRebuilt(): void {
    this.upNext.invalidate();
    const reload: Move = async (from) => {
      if (!from) return undefined;
      const { item, variant } = from.track;
      const track = await this.ports.library.getTrack(item.id, variant);
      if (track && isSameTrack(track, from.track)) return undefined;
      const place = await this.ports.library.loadPlace(item.id);
      return place ? { place } : { place, reason: stopReasons.textLost };
    };
    this.seeks.enqueue(this.orStay(reload, "player.moveFailed"));
  }

  private onSessionEvent(event: SessionEvent): void {
    // Not debounced: with the screen off, speech must never wait for a timer.
    if (event.type === "skip") this.skipAtOnce(event.seconds);
    else if (event.type === "scrub") this.scrub(event.fraction);
    else if (event.type === "next") this.nextItem();
    else if (event.type === "previous") this.previous();
    else this.playback.dispatch(event);
  }

  /** Which of the two it means is decided at its turn, since a Next may still be under way. */
  private previous(): void {
    const pressedAt = this.ports.clock.now();
    const skipBack = this.seeker.skip(-SKIP_SECONDS, this.store.getState());
    this.moveOrStay(async (from) => {
      const itemId = this.upNext.takeLeft(pressedAt);
      const reopened = itemId && !this.isLoaded(itemId) && (await this.upNext.open(itemId));
      return reopened || (from ? { place: await skipBack(from) } : undefined);
    });
  }

  private skipAtOnce(seconds: number, shown?: Place): void {
    const itemId = this.itemIdOf(shown);
    const { place } = this.playback;
    const isSettled = itemId === place?.track.item.id && !this.seeks.busy;
    // Even a seek to the same place would restart the sentence.
    if (seconds > 0 && isSettled && place && isAtEnd(place) && !place.readsSkipped) return;
    this.seek(itemId, this.seeker.skip(seconds, this.store.getState()));
  }

  /** A seek that may leave a way back. */
  private jump(itemId: string | undefined, seek: Seek): void {
    const partSeconds = this.secondsIntoSentence(itemId);
    this.seek(itemId, async (from) => {
      const to = await seek(from);
      this.returnPlaces.record(from, to, partSeconds);
      return to;
    });
  }

  private seek(itemId: string | undefined, seek: Seek): void {
    if (itemId === undefined) return;
    const seekSaved = (): Promise<void> =>
      this.progress.seekSaved(itemId, seek, () => this.isLoaded(itemId));
    if (!this.mayBeLoaded(itemId)) return this.seeks.enqueueBackground(seekSaved);
    this.moveOrStay(async (from) =>
      from && this.isLoaded(itemId) ? { place: await seek(from) } : void (await seekSaved()),
    );
  }

  private moveOrStay(move: Move): void {
    this.playback.move(this.orStay(move, "player.moveFailed"));
  }

  /** If the move fails, that is said and speech goes on. Without this, a failure pauses. */
  private orStay(move: Move, code: MessageCode): Move {
    return (from, isCancelled) =>
      move(from, isCancelled).catch(() => {
        if (!isCancelled()) this.playback.explain({ code });
        return undefined;
      });
  }

  /** Moves on from the item, if it is the one in the player when the move's turn comes. */
  private leave(itemId: string, findNext: (item: Item) => Promise<Destination>): void {
    if (!this.mayBeLoaded(itemId)) return;
    this.playback.move(async (from) =>
      from && this.isLoaded(itemId) ? findNext(from.track.item) : undefined,
    );
  }

  private secondsIntoSentence(itemId: string | undefined): number {
    const { speaking } = this.store.getState();
    if (!speaking || itemId !== this.itemIdOf()) return 0;
    return (this.ports.clock.now() - speaking.startedAt) / 1000;
  }

  private itemIdOf(shown?: Place): string | undefined {
    return (shown ?? this.playback.place)?.track.item.id;
  }

  private isLoaded(itemId: string): boolean {
    return this.itemIdOf() === itemId;
  }

  /** A pending move may be about to land on it. */
  private mayBeLoaded(itemId: string): boolean {
    return this.isLoaded(itemId) || this.seeks.busy;
  }
}
