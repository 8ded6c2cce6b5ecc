import { Linking } from "react-native";

import { notifyFailure } from "@/src/services/toasts";

/** Hands a saved link's address, which is always http or https, to the system's browser. */
export function openOriginal(url: string): void {
  Linking.openURL(url).catch((error: unknown) => notifyFailure(error, "reader.openFailed"));
}
