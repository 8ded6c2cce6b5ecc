import type { RequestRules } from "./requestRules";

export const requestRules: RequestRules = {
  httpsOnly: false,
  // A Cache-Control header would make the browser send a preflight request.
  headers: {},
  // A browser reports both with the same error, and only a second request could tell them apart.
  noConnectionMessage: "intake.unreachableInBrowser",
};
