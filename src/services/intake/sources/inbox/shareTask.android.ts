import { AppRegistry } from "react-native";

import { takeInbox } from "@/src/services/intake/sources/inbox/takeInbox";
import { retryPendingLinks } from "@/src/services/intake/sources/pendingLinks";

/** ShareService.kt runs this after a share, so that a link has its text before the app is opened. */
export function registerShareTask(): void {
  AppRegistry.registerHeadlessTask("TakeShares", () => async () => {
    await takeInbox();
    await retryPendingLinks();
  });
}
