import { line, words } from "@/test-support/listening";
import { phone } from "@/test-support/phone";

/** The model's queue: each item's number of sentences. */
export const LENGTHS = { A: 9, B: 1, C: 4, D: 3 };

const STOP_REASONS = ["caughtUpAloud", "itemGone", "engineFailingAloud"].flatMap((code) =>
  (["en", "ja"] as const).map((language) => words(`player.${code}`, {}, language)),
);

export const isStopReason = (text) => STOP_REASONS.includes(text);

/** A sentence may be skipped only after it has failed, and failed again. */
const TROUBLES_PER_SKIP = 2;

/** What a listener could know without seeing into the player: what they did, and what they heard. */
export class Listener {
  /** "held" is silence that the end of a call undoes, and "previewing" the end of the preview. */
  sound: "wanted" | "unwanted" | "held" | "previewing" = "wanted";
  rate = 1;
  deleted = new Set<string>();
  markedRead = new Set<string>();
  /** "Play next", Mark as unread and Undo make an item unread again. */
  requeued = new Set<string>();
  inCall = false;
  /** The sleep timer as it showed after the last step, and whether it may have run out in that. */
  sleepAt: number | "endOfItem" | null = null;
  hasSlept = false;
  /** Undo of Mark as read plays on, if that had ended the queue. */
  isUndoing = false;
  /** Auto-mark-read has been off. */
  leftUnread = false;
  /** Over an hour has passed, so any item may be taken up 15 s earlier. */
  wasAway = false;
  /** What this step was, where that decides what must follow. */
  did: "choose" | "next" | "undo" | "hearSentence" | null = null;

  /** A command that moves the place may still be under way. */
  moving = false;
  /** A command was given, and nothing has had time to follow from it. */
  hasty = false;
  /** A skip on screen is waiting for another. */
  settling = false;
  lateCallbacks = false;
  /** Set while storage is slow. */
  answerStorage: (() => void) | null = null;
  /** False for good once a callback was lost or late, or a watchdog may have fired. */
  engineReliable = true;
  /** The end of an announcement was not reported, so only the watchdog will end the session. */
  announcementLost = false;

  /** The sentence that was tapped, until something has moved on from it. */
  tapped: string | null = null;
  /** The sentence that was last heard to its end, unless the place has been moved since. */
  lastHeard: string | null = null;
  /** Items that were ever heard to their end, and those that the queue then left by itself. */
  heardToEnd = new Set<string>();
  finished = new Set<string>();
  /** Each item that the highlight came to, in order. */
  entered = ["A"];
  /** The place passed over a sentence, or went back, with no failure to excuse it. */
  strayed = false;
  /** A failed sentence was left behind, and no toast has said so yet. */
  owedToast = false;
  /** In this step. */
  toldOfFailure = false;

  private troubles = 0;
  private heardAndNotPassed = new Set<string>();

  /** Nothing is on its way to the player, so all that shows its state must agree. */
  get inStep() {
    return !this.lateCallbacks && !this.answerStorage;
  }

  wants(sound: Listener["sound"]) {
    this.sound = sound;
  }

  moves() {
    Object.assign(this, { moving: true, owedToast: false, lastHeard: null, tapped: null });
  }

  /** Something happens that the player may take for a failed sentence. */
  meetsTrouble() {
    this.troubles += 1;
    this.tapped = null;
    this.engineReliable = false;
  }

  hearsOut({ reported = true } = {}) {
    const text = phone.engine.speaking?.text;
    phone.engine.finish({ reported });
    this.engineReliable &&= reported;
    this.tapped = null;
    this.announcementLost ||= !reported && isStopReason(text);
    if (!text?.startsWith("Item")) return;
    this.did = "hearSentence";
    this.heardAndNotPassed.add(text);
    // A hasty command has already let go of it, and slow storage may not have given the next yet.
    this.lastHeard = this.hasty || this.answerStorage ? null : text;
    const id = text.split(" ")[1];
    if (text === line(id, LENGTHS[id] - 1)) this.heardToEnd.add(id);
  }

  isToldOfFailure() {
    Object.assign(this, { toldOfFailure: true, owedToast: false });
  }

  seesHighlightMove(from, to) {
    if (to && to.track.item.id !== from?.track.item.id) this.entered.push(to.track.item.id);
    if (!from || from === to || this.moving) return;
    const { id } = from.track.item;
    const staysInItem = to?.track.item.id === id;
    const end = staysInItem ? to.sentence.index : LENGTHS[id];
    if (!staysInItem && this.engineReliable) this.finished.add(id);
    if (end < from.sentence.index) {
      // Back to a sentence that failed, which is then not lost after all.
      this.strayed ||= this.engineReliable && !this.wasAway;
      this.owedToast = false;
    }
    for (let index = from.sentence.index; index < end; index++) {
      if (this.heardAndNotPassed.delete(line(id, index))) continue;
      this.troubles -= TROUBLES_PER_SKIP;
      this.strayed ||= this.troubles < 0;
      this.owedToast = !this.toldOfFailure;
    }
  }
}
