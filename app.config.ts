import type { ConfigContext, ExpoConfig } from "expo/config";

import { version } from "./package.json";

// To build for a phone, put your own here. Everything else is in app.json.
const APP_ID = "org.example.articletextspeech";
const APP_GROUP = `group.${APP_ID}`;

/** 1.2.3 is build 10203, so that each version's is higher than the last, as the stores demand. */
export function buildNumberOf(version: string): number {
  if (!/^\d{1,3}\.\d{1,2}\.\d{1,2}$/.test(version)) {
    throw new Error(`The version must look like 1.2.3, with no part past 999.99.99: ${version}`);
  }
  return version.split(".").reduce((number, part) => number * 100 + Number(part), 0);
}

export default ({ config }: ConfigContext): Partial<ExpoConfig> => ({
  ...config,
  version,
  android: { ...config.android, package: APP_ID, versionCode: buildNumberOf(version) },
  ios: {
    ...config.ios,
    bundleIdentifier: APP_ID,
    buildNumber: String(buildNumberOf(version)),
    // expo-share-extension gives this group to both the app and the share sheet.
    infoPlist: { ...config.ios?.infoPlist, AppGroup: APP_GROUP },
  },
});
