import { UserError } from "@/src/data/userError";
import { yieldThread } from "@/src/services/intake/yieldThread";

/** Speech and touches wait no longer than this, and the rest of the step that is under way. */
const SLICE_MS = 30;

/** Makes a function to await between steps of long work. It lets other work run once a slice is used up. */
export function timeSlicer(): () => Promise<void> {
  let sliceStart = Date.now();
  return async () => {
    const workedMs = Date.now() - sliceStart;
    if (workedMs < SLICE_MS) return;
    await yieldThread(workedMs);
    sliceStart = Date.now();
  };
}

/** The phones' AbortSignal has no `throwIfAborted`. */
export function throwIfCancelled(signal?: AbortSignal): void {
  if (signal?.aborted) throw new UserError("intake.cancelled");
}
