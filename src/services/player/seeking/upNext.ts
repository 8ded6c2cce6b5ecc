import type { Item, Place, Sentence } from "@/src/data/model";
import { messageOf } from "@/src/data/userError";
import { messages, type Phrase, stopReasons } from "@/src/services/player/messages";
import type { PlayerPorts } from "@/src/services/player/ports";
import type { Destination } from "@/src/services/player/seeking/seekQueue";
import { SILENCE_MS } from "@/src/services/player/voice/silences";
import { sentencesOf } from "@/src/text/sentences/sentences";
import { secondsToTicks } from "@/src/text/sentences/timeline";

const PREFETCH_SECONDS = 60;
/** Enough to hold any title. */
const OPENING_SENTENCES = 8;

/** Chooses the item that follows: the next unread one, and past the queue's end from its top. */
export class UpNext {
  /** Items that ended or were left since the last stop. Without it the queue might never end. */
  private readonly excluded = new Set<string>();
  /** "Play next" put an item at the top while nothing played. */
  private startsAtTop = false;
  private prefetch: { afterItemId: string; found: Promise<Destination | undefined> } | null = null;

  constructor(private readonly ports: PlayerPorts) {}

  /** Looks ahead, so that the next item does not wait for storage. */
  prefetchNearEnd({ track: { item, extent }, sentence }: Place): void {
    const { rate } = this.ports.settings.getState();
    const nearEnd = extent.ticks - sentence.tickEnd < secondsToTicks(PREFETCH_SECONDS, rate);
    if (!nearEnd || this.prefetch?.afterItemId === item.id) return;
    // `take` looks again after a miss, and it is there that a failure is reported.
    const found = this.find(item, [...this.excluded]).catch(() => undefined);
    this.prefetch = { afterItemId: item.id, found };
  }

  /** The queue has changed. */
  invalidate(): void {
    this.prefetch = null;
  }

  reset(): void {
    this.excluded.clear();
    this.startsAtTop = false;
    this.invalidate();
  }

  exclude(itemId: string): void {
    this.excluded.add(itemId);
  }

  allowAgain(itemId: string): void {
    this.excluded.delete(itemId);
    this.invalidate();
  }

  /** After null is the top. */
  async putNext(itemId: string, afterItemId: string | null): Promise<void> {
    if (itemId === afterItemId) return;
    const { library } = this.ports;
    try {
      await library.saveMove(itemId, afterItemId);
      await library.saveReadState(itemId, "unread");
      this.startsAtTop = afterItemId === null;
      this.allowAgain(itemId);
    } catch (error) {
      this.ports.notify(messageOf(error, messages.queueFailed));
    }
  }

  /** For "Next item". When only excluded items are unread, it goes round them again. */
  async onRequest(current: Item): Promise<Destination | undefined> {
    const next = (await this.take(current)) ?? (await this.find(current, []));
    if (next) this.exclude(current.id);
    return next;
  }

  /** For an item that has ended or was deleted. Never rejects, since there is no staying in it. */
  async afterEnd(ended: Item): Promise<Destination> {
    if (!this.ports.settings.getState().autoContinue) {
      return { place: null, reason: stopReasons.itemEnded };
    }
    try {
      const next = await this.take(ended);
      return next
        ? { ...next, silenceMs: SILENCE_MS.betweenItems }
        : { place: null, reason: stopReasons.caughtUp };
    } catch (error) {
      return { place: null, reason: stopReasons.readFailed(error) };
    }
  }

  private async take(after: Item): Promise<Destination | undefined> {
    const { prefetch } = this;
    const found = prefetch?.afterItemId === after.id ? await prefetch.found : undefined;
    const stillHolds = found && this.prefetch === prefetch;
    this.invalidate();
    const next = stillHolds ? found : await this.find(after, [...this.excluded]);
    this.startsAtTop = false;
    return next;
  }

  private async find(after: Item, excludedIds: string[]): Promise<Destination | undefined> {
    const { library } = this.ports;
    await library.takeInbox();
    const itemId = this.startsAtTop
      ? await library.nextUnreadId(null, undefined, [...excludedIds, after.id])
      : await library.nextUnreadId(after.id, after.queueOrder, excludedIds);
    if (itemId === null) return undefined;
    const place = await library.loadPlace(itemId);
    // It was deleted between the two reads.
    if (!place) return this.find(after, [...excludedIds, itemId]);
    const { track, sentence } = place;
    const opening = await library.readSentences(track, sentence.index, OPENING_SENTENCES);
    return { place, title: titleToSay(track.item.title, opening) };
  }
}

function lettersOf(text: string): string {
  return text.replace(/[^\p{L}\p{N}]/gu, "").toLowerCase();
}

function titleToSay(title: string, opening: Sentence[]): Phrase | undefined {
  const openingText = opening.map(({ text, spoken }) => (spoken ? text : "")).join("");
  if (lettersOf(openingText).startsWith(lettersOf(title))) return undefined;
  const parts = [...sentencesOf([{ text: title }])];
  const spoken = parts.map((part) => part.spoken).join(" ");
  const language = parts.some((part) => part.language === "ja") ? "ja" : "en";
  return spoken.trim() ? { [language]: spoken } : undefined;
}
