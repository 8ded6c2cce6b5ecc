import type { platformSession as ios } from "@/src/services/session/platformSession";

export const platformSession: typeof ios = {
  /** Headset keys arrive without them, and Next and Previous would add two swapped buttons. */
  extraCapabilities: [],
  trackCopies: 1,
};
