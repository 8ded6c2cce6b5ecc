import { AndroidConfig, XML } from "expo/config-plugins";
import assert from "node:assert/strict";
import { existsSync, readFileSync } from "node:fs";
import path from "node:path";
import { test } from "node:test";

import * as systemWords from "@/src/locales/system";

import { autolinking, ROOT } from "./expo";
import { packagesPatchedIn } from "./patches";

/** None of these asks the listener for anything. */
const ALLOWED_PERMISSIONS = [
  "ACCESS_NETWORK_STATE", // Retries pending links when a connection returns.
  "FOREGROUND_SERVICE",
  "FOREGROUND_SERVICE_MEDIA_PLAYBACK",
  "INTERNET", // Fetches a saved page.
  "VIBRATE",
  "WAKE_LOCK",
].map((name) => `android.permission.${name}`);

interface Project {
  name: string;
  sourceDir: string;
  /** Set if it comes compiled. */
  publication?: object;
}
interface ExpoModules {
  modules: { packageName: string; projects: Project[] }[];
  configuration?: { buildFromSource?: string[] };
}
interface ReactNativeModules {
  dependencies: Record<string, { platforms: { android: { sourceDir: string } } }>;
}
type Manifest = AndroidConfig.Manifest.AndroidManifest["manifest"];

async function readManifests(sourceDirs: string[]): Promise<Manifest[]> {
  const files = sourceDirs.map((dir) => path.join(dir, "src/main/AndroidManifest.xml"));
  // A library with nothing to declare may have no manifest.
  const read = files.filter(existsSync).map((file) => XML.readXMLAsync({ path: file }));
  return (await Promise.all(read)).map(({ manifest }) => manifest as Manifest);
}

async function readStrings(file: string): Promise<Record<string, string>> {
  const { resources } = await AndroidConfig.Resources.readResourcesXMLAsync({ path: file });
  return Object.fromEntries((resources.string ?? []).map(({ $, _ }) => [$.name, _]));
}

function actionsOf(filters: { action?: { $: { "android:name": string } }[] }[] = []): string[] {
  return filters.flatMap(({ action = [] }) => action.map(({ $ }) => $["android:name"]));
}

export async function checkAndroid(project: string): Promise<void> {
  const expo = autolinking<ExpoModules>("resolve", "--platform", "android");
  const reactNative = autolinking<ReactNativeModules>("react-native-config", "-p", "android");
  const appDir = path.join(project, "android/app");
  const manifests = await readManifests([
    appDir,
    path.join(ROOT, "node_modules/react-native/ReactAndroid"),
    ...expo.modules.flatMap(({ projects }) => projects.map(({ sourceDir }) => sourceDir)),
    ...Object.values(reactNative.dependencies).map(({ platforms }) => platforms.android.sourceDir),
  ]);
  const applications = manifests.flatMap(({ application = [] }) => application);
  const [app] = applications;
  assert.ok(app);

  test("the app and its libraries ask for exactly the allowed permissions", () => {
    const declared = manifests.flatMap((manifest) => [
      ...(manifest["uses-permission"] ?? []),
      ...(manifest["uses-permission-sdk-23"] ?? []),
    ]);
    const asked = new Set(declared.map(({ $ }) => $["android:name"]));
    for (const { $ } of declared) if ($["tools:node"] === "remove") asked.delete($["android:name"]);
    assert.deepEqual([...asked].sort(), ALLOWED_PERMISSIONS);
  });

  test("the only services are the share task and the media session, and both are private", () => {
    const services = applications.flatMap(({ service = [] }) => service);
    assert.deepEqual(
      services.map(({ $ }) => [
        $["android:name"],
        $["android:exported"],
        $["android:foregroundServiceType"],
      ]),
      [
        ["expo.modules.shareactivity.ShareService", "false", undefined],
        ["com.doublesymmetry.trackplayer.service.MusicService", "false", "mediaPlayback"],
      ],
    );
  });

  test("other apps can reach only the launcher and the share target", () => {
    const exported = applications
      .flatMap(({ activity = [], receiver = [], service = [] }) => [
        ...activity,
        ...receiver,
        ...service,
      ])
      .filter(({ $ }) => $["android:exported"] === "true");
    assert.deepEqual(
      exported.map(({ $ }) => $["android:name"]),
      [".MainActivity", "expo.modules.shareactivity.ShareActivity"],
    );
  });

  test("the app may see the speech engines", () => {
    const intents = manifests.flatMap(({ queries = [] }) => queries.flatMap((q) => q.intent ?? []));
    assert.ok(actionsOf(intents).includes("android.intent.action.TTS_SERVICE"));
  });

  test("nothing is backed up or transferred to another phone", async () => {
    assert.equal(app.$["android:allowBackup"], "false");
    assert.equal(app.$["android:dataExtractionRules"], "@xml/data_extraction_rules");
    const rulesFile = path.join(appDir, "src/main/res/xml/data_extraction_rules.xml");
    const domains = ["root", "file", "database", "sharedpref", "external"];
    const nothing = [{ exclude: domains.map((domain) => ({ $: { domain, path: "." } })) }];
    assert.equal(
      JSON.stringify((await XML.readXMLAsync({ path: rulesFile }))["data-extraction-rules"]),
      JSON.stringify({ "cloud-backup": nothing, "device-transfer": nothing }),
    );
  });

  test("there are no over-the-air updates and no plain HTTP", () => {
    assert.ok(!expo.modules.some(({ packageName }) => packageName === "expo-updates"));
    assert.ok(applications.every(({ $ }) => $?.["android:usesCleartextTraffic"] !== "true"));
  });

  test("a share goes to an activity outside the app's task", () => {
    const targets = applications
      .flatMap(({ activity = [] }) => activity)
      .filter((activity) =>
        actionsOf(activity["intent-filter"]).includes("android.intent.action.SEND"),
      );
    assert.deepEqual(
      targets.map(({ $ }) => [$["android:name"], $["android:exported"], $["android:taskAffinity"]]),
      [["expo.modules.shareactivity.ShareActivity", "true", ""]],
    );
  });

  test("the share service starts the task that JavaScript registers", () => {
    const taskName = (file: string, call: string): string | undefined =>
      new RegExp(`${call}\\("(\\w+)"`).exec(readFileSync(path.join(ROOT, file), "utf8"))?.[1];
    const kotlin = "modules/share-activity/android/src/main/java/expo/modules/shareactivity";
    const started = taskName(`${kotlin}/ShareService.kt`, "HeadlessJsTaskConfig");
    assert.ok(started);
    assert.equal(
      taskName("src/services/intake/sources/inbox/shareTask.android.ts", "registerHeadlessTask"),
      started,
    );
  });

  test("both languages are offered, and have the words that are shown without JavaScript", async () => {
    const resource = (file: string): string => path.join(appDir, "src/main/res", file);
    assert.equal(app.$["android:localeConfig"], "@xml/locales_config");
    const offered = readFileSync(resource("xml/locales_config.xml"), "utf8");
    assert.deepEqual(offered.match(/(?<=android:name=")\w+/g), ["en", "ja"]);

    const english = await readStrings(resource("values/system_strings.xml"));
    assert.deepEqual(english, systemWords.en.android);
    assert.deepEqual(
      await readStrings(resource("values-ja/system_strings.xml")),
      systemWords.ja.android,
    );
    const shareCard = path.join(
      ROOT,
      "modules/share-activity/android/src/main/res/values/strings.xml",
    );
    assert.deepEqual(
      readFileSync(shareCard, "utf8").match(/(?<=name=")\w+/g),
      Object.keys(english).filter((name) => name.startsWith("share_")),
    );
  });

  test("a package with a Kotlin patch builds from source", () => {
    const packages = packagesPatchedIn(".kt");
    assert.ok(packages.includes("expo-speech") && packages.includes("react-native-track-player"));
    assert.ok(expo.modules.some(({ packageName }) => packageName === "expo"));
    const fromSource = expo.configuration?.buildFromSource ?? [];
    const compiledWithoutPatch = expo.modules
      .filter(({ packageName }) => packages.includes(packageName))
      .flatMap(({ projects }) => projects)
      .filter(({ name, publication }) => publication && !fromSource.includes(name));
    assert.deepEqual(compiledWithoutPatch, []);
  });
}
