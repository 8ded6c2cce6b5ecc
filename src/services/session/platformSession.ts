import { Capability } from "react-native-track-player";

/** iOS. */
export const platformSession = {
  /**
   * A headset's double and triple press reach only these. With the jumps registered too, the lock
   * screen is reported to keep showing the jumps.
   */
  extraCapabilities: [Capability.SkipToNext, Capability.SkipToPrevious],
  /** When a lone track repeats, SwiftAudioEx takes the end of the last lap for a system pause. */
  trackCopies: 2,
};
