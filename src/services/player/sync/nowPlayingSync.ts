import { sourceLabel } from "@/src/data/model";
import { messageOf } from "@/src/data/userError";
import type { PlayerPorts } from "@/src/services/player/ports";
import { currentTick, type PlayerState } from "@/src/services/player/state";
import { reportOnce } from "@/src/services/player/sync/reportOnce";
import { ticksToSeconds } from "@/src/text/sentences/timeline";

/** Keeps the media session showing the player's state. */
export class NowPlayingSync {
  /** Resolves once speech may start, also if the session has failed. */
  started: Promise<void> = Promise.resolve();
  private shown: PlayerState["status"] = "stopped";
  private readonly report: (update: Promise<void>) => Promise<void>;

  constructor(private readonly ports: PlayerPorts) {
    this.report = reportOnce((error) => ports.notify(messageOf(error, "player.sessionFailed")));
  }

  show(state: PlayerState): void {
    const { status, place } = state;
    const { session, settings, clock } = this.ports;
    if (status === "stopped" || (status === "paused" && !place)) {
      if (this.shown !== "stopped") void this.report(session.release());
      this.shown = "stopped";
      return;
    }
    // An item is being loaded.
    if (!place) return;
    const { rate } = settings.getState();
    const { item, extent } = place.track;
    const update = this.report(
      session.show({
        title: item.title,
        source: sourceLabel(item),
        elapsedSeconds: ticksToSeconds(
          Math.min(currentTick(state, clock.now()), extent.ticks),
          rate,
        ),
        totalSeconds: ticksToSeconds(extent.ticks, rate),
        playing: status === "playing",
      }),
    );
    if (this.shown !== "playing") this.started = update;
    this.shown = status;
  }
}
