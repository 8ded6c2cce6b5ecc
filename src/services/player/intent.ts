import type { SessionEvent } from "@/src/services/session/mediaSession";

/** What the listener wants, kept apart from where the player is and what the engine is doing. */
export type Intent =
  | { status: "stopped" | "playing" }
  | { status: "paused"; by: "listener" | "interruption" | "silence" | "preview"; at: number };

export type IntentEvent =
  Exclude<SessionEvent, { type: "skip" | "scrub" | "next" | "previous" }> | { type: "preview" };

/** iOS reports one call twice, as an interruption and as a paused track, in either order. */
const SAME_CAUSE_MS = 500;

export function nextIntent(intent: Intent, event: IntentEvent, now: number): Intent {
  const playing = intent.status === "playing";
  const pausedBy = intent.status === "paused" ? intent.by : null;
  const justPaused = intent.status === "paused" && now - intent.at < SAME_CAUSE_MS;
  const pause = (by: NonNullable<typeof pausedBy>): Intent =>
    intent.status === "stopped" ? intent : { status: "paused", by, at: now };

  switch (event.type) {
    case "play":
      return { status: "playing" };
    case "stop":
      return { status: "stopped" };
    case "pause":
      return pause("listener");
    case "preview":
      return pause(playing || pausedBy === "preview" ? "preview" : "listener");
    case "toggle":
      return playing ? pause("listener") : { status: "playing" };
    case "interrupted":
      if (event.permanent) return pause("listener");
      if (pausedBy === "preview") return pause("listener");
      return playing || (pausedBy === "silence" && justPaused) ? pause("interruption") : intent;
    case "interruptionEnded":
      return pausedBy === "interruption" ? { status: "playing" } : intent;
    case "silenced":
      if (playing) return pause("silence");
      return pausedBy === "interruption" && justPaused ? intent : pause("listener");
  }
}
