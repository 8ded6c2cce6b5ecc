import type { Place, Sentence, Track } from "@/src/data/model";
import type { PlayerLibrary } from "@/src/services/player/ports";
import { isInSkippedRunOf, spokenAt, ticksOf } from "@/src/services/player/state";

const PAGE_SIZE = 48;
/** Minutes of speech, so that a long write ahead of our read delays no sentence. */
const REFILL_BELOW = 24;
/** Read with the first page, so that the sentence cache can answer a skip back. */
const LOOK_BACK = 24;

/** The sentences to speak from a place on, read a page ahead of need. */
export class SentenceBuffer {
  /** The first is the one being spoken, or to be spoken next. */
  readonly places: Place[] = [];
  private readonly track: Track;
  /** A sentence of the skipped run that is being read, or the heading over it, until that is passed. */
  private tapped: Sentence | null;
  private ticksIntoRun: number;
  private nextIndex: number;
  private lookBack = LOOK_BACK;
  private reading = false;

  constructor(
    private readonly library: PlayerLibrary,
    { track, sentence, readsSkipped, ticksIntoRun = 0 }: Place,
  ) {
    this.track = track;
    this.tapped = readsSkipped ? sentence : null;
    this.ticksIntoRun = ticksIntoRun;
    this.nextIndex = sentence.index;
    const { lastSpokenIndex } = track.extent;
    const inSilentTail = lastSpokenIndex !== null && sentence.index > lastSpokenIndex;
    // Past the last spoken sentence, play that sentence: only hearing it finishes the item.
    if (inSilentTail && !this.tapped) this.nextIndex = lastSpokenIndex;
    else this.add(sentence);
  }

  get exhausted(): boolean {
    return this.places.length === 0 && !this.hasMore;
  }

  get needsMore(): boolean {
    return !this.reading && this.places.length < REFILL_BELOW && this.hasMore;
  }

  async readAhead(): Promise<void> {
    this.reading = true;
    try {
      const { track, nextIndex } = this;
      const fromIndex = Math.max(0, nextIndex - this.lookBack);
      const count = nextIndex - fromIndex + PAGE_SIZE;
      const page = await this.library.readSentences(track, fromIndex, count);
      const unread = page.filter(({ index }) => index >= nextIndex);
      const last = unread.at(-1);
      if (!last) throw new Error("The item has fewer sentences than its extent says.");
      this.lookBack = 0;
      unread.forEach((sentence) => this.add(sentence));
      await this.passSkippedRun(last);
    } finally {
      this.reading = false;
    }
  }

  private get hasMore(): boolean {
    const { sentenceCount, lastSpokenIndex } = this.track.extent;
    return this.nextIndex <= (this.tapped ? sentenceCount - 1 : (lastSpokenIndex ?? -1));
  }

  private add(sentence: Sentence): void {
    // Choosing "References" is asking for the list under it.
    if (this.tapped?.kind === "heading" && sentence.kind === "aside") this.tapped = sentence;
    const { track, tapped, ticksIntoRun } = this;
    const isTapped = tapped && (tapped === sentence || isInSkippedRunOf(tapped, sentence));
    const place = isTapped
      ? { track, sentence, readsSkipped: true, ticksIntoRun }
      : { track, sentence };
    if (!isTapped) this.tapped = null;
    else if (sentence.spokenOnTap !== null) this.ticksIntoRun += ticksOf(place);
    if (spokenAt(place)) this.places.push(place);
    this.nextIndex = sentence.index + 1;
  }

  /** A skipped run spans no ticks, so one query finds its end, however long it is. */
  private async passSkippedRun(lastRead: Sentence): Promise<void> {
    if (this.tapped || !this.hasMore || lastRead.tickEnd > lastRead.tickStart) return;
    const following = await this.library.sentenceAtTick(this.track, lastRead.tickEnd);
    if (following && following.index >= this.nextIndex) this.add(following);
  }
}
