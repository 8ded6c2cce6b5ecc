import TrackPlayer, {
  AndroidAudioContentType,
  AppKilledPlaybackBehavior,
  Capability,
  IOSCategory,
  IOSCategoryMode,
  RepeatMode,
} from "react-native-track-player";

import { t } from "@/src/locales";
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
  const android = {
    alwaysPauseOnInterruption: true,
    appKilledPlaybackBehavior: AppKilledPlaybackBehavior.ContinuePlayback,
    // Added by our patch.
    buttonNames: {
      JUMP_BACKWARD: t("system.notification.back"),
      JUMP_FORWARD: t("system.notification.forward"),
      STOP: t("system.notification.stop"),
    },
  };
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
    android,
  });
  // The silent track loops, since the last sentence may outlast its estimate.
  await TrackPlayer.setRepeatMode(RepeatMode.Queue);
}
