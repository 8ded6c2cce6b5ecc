import type { Item, Place } from "@/src/data/model";
import { messageOf } from "@/src/data/userError";
import { stopReasons } from "@/src/services/player/messages";
import type { PlayerPorts } from "@/src/services/player/ports";
import type { Destination } from "@/src/services/player/seeking/seekQueue";
import { titleToSay } from "@/src/services/player/seeking/titles";
import type { PlayerState } from "@/src/services/player/state";
import { SILENCE_MS } from "@/src/services/player/voice/silences";

/** For so long after Next item, a headset's Previous takes it back. */
const TAKE_BACK_MS = 10_000;

type Opened = Destination & { place: Place };

/** Moves between items. Which one follows depends on the stored list alone. */
export class UpNext {
  private prefetch: { afterItemId: string; found: Promise<Opened | undefined> } | null = null;
  /** The items just left with Next item, the latest last. */
  private left: { itemId: string; pressedAt: number }[] = [];

  constructor(private readonly ports: PlayerPorts) {}

  /** Looks ahead, so that neither an item's end nor Next item waits for storage. */
  prefetchAfter(item: Item): void {
    if (this.prefetch?.afterItemId === item.id) return;
    // `after` looks again after a miss, and it is there that a failure is reported.
    this.prefetch = { afterItemId: item.id, found: this.find(item).catch(() => undefined) };
  }

  /** The queue has changed. */
  invalidate(): void {
    this.prefetch = null;
  }

  async after(item: Item): Promise<Opened | undefined> {
    const { prefetch } = this;
    const found = prefetch?.afterItemId === item.id ? await prefetch.found : undefined;
    // An item that could not be read then gets another try.
    const stillHolds = found && !found.remark && this.prefetch === prefetch;
    this.invalidate();
    return stillHolds ? found : this.find(item);
  }

  /**
   * For an item that has ended, was marked read or was deleted. Never rejects, since there is no
   * staying in it. If its end can't be saved, going on from the top would repeat the queue for ever.
   */
  async afterEnd(ended: Item, isSaved: Promise<boolean> | true = true): Promise<Destination> {
    if (!this.ports.settings.getState().autoContinue) {
      return { place: null, reason: stopReasons.itemEnded };
    }
    try {
      const next = await this.after(ended);
      if (next && isBelow(next, ended)) return afterSilence(next);
      if (!(await isSaved)) return { place: null, reason: stopReasons.finishFailed };
      return next ? afterSilence(next) : { place: null, reason: stopReasons.caughtUp };
    } catch (error) {
      return { place: null, reason: stopReasons.readFailed(error) };
    }
  }

  /** For an item whose rest can't be read. It stays in the queue, so this only goes down the list. */
  async afterUnreadable(item: Item): Promise<Destination | undefined> {
    const next = this.ports.settings.getState().autoContinue ? await this.after(item) : undefined;
    if (!next || !isBelow(next, item)) return undefined;
    return { ...afterSilence(next), remark: { code: "player.restUnread" } };
  }

  async putNext({ id, title }: Pick<Item, "id" | "title">, state: PlayerState): Promise<void> {
    const { library, notify } = this.ports;
    try {
      const lastId = state.place?.track.item.id ?? null;
      const currentId =
        state.status === "stopped" ? (await library.getContinueEntry(lastId))?.item.id : lastId;
      if (currentId !== id) await library.saveMove(id, currentId ?? null);
      await library.saveReadState(id, "unread");
      notify({ code: "player.playsNext", values: { title } });
    } catch (error) {
      notify(messageOf(error, "player.queueFailed"));
    }
  }

  recordLeft(itemId: string, pressedAt: number): void {
    this.forgetLeftBefore(pressedAt - TAKE_BACK_MS);
    this.left.push({ itemId, pressedAt });
  }

  /** The item that a Previous at this time goes back to. Each is given once. */
  takeLeft(pressedAt: number): string | undefined {
    this.forgetLeftBefore(pressedAt - TAKE_BACK_MS);
    return this.left.pop()?.itemId;
  }

  /** Its saved place, after its title. Undefined if the item is gone. */
  async open(itemId: string): Promise<Opened | undefined> {
    const { library } = this.ports;
    const place = await library.loadPlace(itemId);
    return place ? { place, title: await titleToSay(library, place) } : undefined;
  }

  private forgetLeftBefore(time: number): void {
    this.left = this.left.filter(({ pressedAt }) => pressedAt >= time);
  }

  /** A shared PDF can take minutes to import, so only the end of the queue waits for the inbox. */
  private async find(after: Item): Promise<Opened | undefined> {
    const taken = this.ports.library.takeInbox();
    return (await this.findStored(after)) ?? taken.then(() => this.findStored(after));
  }

  /** Passes over items that can't be read, and rejects if there are no others. */
  private async findStored(after: Item): Promise<Opened | undefined> {
    const { library } = this.ports;
    const tried = new Set([after.id]);
    const failures: unknown[] = [];
    let itemId = await library.nextUnreadId(after.id, after.queueOrder);
    while (itemId !== null && !tried.has(itemId)) {
      tried.add(itemId);
      const next = await this.open(itemId).catch((error: unknown) => void failures.push(error));
      if (next)
        return failures.length > 0 ? { ...next, remark: { code: "player.itemUnread" } } : next;
      itemId = await library.nextUnreadId(itemId, after.queueOrder);
    }
    if (failures.length > 0) throw failures[0];
    return undefined;
  }
}

function isBelow({ place }: Opened, item: Item): boolean {
  return place.track.item.queueOrder > item.queueOrder;
}

function afterSilence(next: Opened): Opened {
  return { ...next, silenceMs: SILENCE_MS.betweenItems };
}
