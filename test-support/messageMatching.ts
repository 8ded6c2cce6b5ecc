import { translate } from "@/src/locales";

/** Like `expect.stringMatching`, for a Message's English words. */
export const messageMatching = (pattern: RegExp) => ({
  asymmetricMatch: (message) => Boolean(message) && pattern.test(translate(message, "en")),
});
