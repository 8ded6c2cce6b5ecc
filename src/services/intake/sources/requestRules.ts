import type { MessageCode } from "@/src/locales";

export interface RequestRules {
  /** Whether an http address is tried as https. */
  httpsOnly: boolean;
  headers: Record<string, string>;
  /** All that is known when a request fails on a device that is online. */
  noConnectionMessage: MessageCode;
}

export const requestRules: RequestRules = {
  // Release builds block plain http.
  httpsOnly: true,
  headers: {
    // Expo's fetch ignores the `cache` option. Android's client obeys this header instead, and
    // patches/expo+*.patch turns the cache off on iOS.
    "Cache-Control": "no-store",
    // Many sites refuse Android's default, "okhttp", and iOS's would tell them the system's version.
    "User-Agent": "Mozilla/5.0 (Mobile) ArticleTextSpeech",
  },
  noConnectionMessage: "intake.unreachable",
};
