import TrackPlayer, {
  AndroidAudioContentType,
  AppKilledPlaybackBehavior,
  Capability,
  IOSCategory,
  IOSCategoryMode,
  RepeatMode,
} from "react-native-track-player";

import { platformSession } from "@/src/services/session/platformSession";
import { SKIP_SECONDS } from "@/src/services/session/mediaSession";

/** `setupPlayer` may succeed only once in the life of the process. */
let created: Promise<void> | null = null;

export async function setUpPlayer(): Promise<void> {
  created ??= TrackPlayer.setupPlayer({
    // With no option to mix, or iOS would show no controls.
    iosCategory: IOSCategory.Playback,
    iosCategoryMode: IOSCategoryMode.SpokenAudio,
    androidAudioContentType: AndroidAudioContentType.Speech,
    // Left to itself, Android pauses the silent track for a call and lets the speech go on.
    autoHandleInterruptions: false,
  }).catch((error: unknown) => {
    created = null;
    throw error;
  });
  await created;
  await TrackPlayer.updateOptions({
    capabilities: [
      Capability.Play,
      Capability.Pause,
      Capability.Stop,
      Capability.SeekTo,
      Capability.JumpBackward,
      Capability.JumpForward,
      ...platformSession.extraCapabilities,
    ],
    backwardJumpInterval: SKIP_SECONDS,
    forwardJumpInterval: SKIP_SECONDS,
    android: {
      alwaysPauseOnInterruption: true,
      appKilledPlaybackBehavior: AppKilledPlaybackBehavior.ContinuePlayback,
    },
  });
  // The silent track loops, since the last sentence may outlast its estimate.
  await TrackPlayer.setRepeatMode(RepeatMode.Queue);
}
