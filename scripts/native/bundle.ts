/** Makes the phones' production bundles in a temporary folder, and checks what went into each. */
import assert from "node:assert/strict";
import { readFileSync, statSync } from "node:fs";
import path from "node:path";
import { test } from "node:test";

import { MODULES_LEFT_OUT } from "@/plugins/withShareSheet";
import { packagesOf, workOfPackage } from "@/scripts/licences/works";
import { licences } from "@/src/components/settings/licences.json";

import { runExpo, temporaryFolder } from "./expo";

interface Bundle {
  name: string;
  platform: "ios" | "android";
  entry: string;
  /** Parts of the paths of source files. */
  has: string[];
  lacks: string[];
}

const inPackages = (...names: string[]): string[] => names.map((name) => `/node_modules/${name}/`);

const IN_NONE = [
  /^\/(test-support|e2e|bench|scripts)\//,
  /^\/(src|app)\/.*\.(test|web)\.tsx?$/,
  /\/node_modules\/(better-sqlite3|fast-check|react-native-web)\//,
];
const APPLE_MODEL = "/deviceSummarizer.ios.ts";
const IN_THE_APP = [
  "/inbox/takeInbox.ts",
  ...inPackages("expo-speech", "expo-sqlite", "react-native-track-player", "unpdf"),
];

const BUNDLES: Bundle[] = [
  {
    name: "the iOS app",
    platform: "ios",
    entry: "index.ts",
    has: [...IN_THE_APP, APPLE_MODEL],
    lacks: inPackages("expo-share-extension"),
  },
  {
    name: "the Android app",
    platform: "android",
    entry: "index.ts",
    has: IN_THE_APP,
    lacks: [APPLE_MODEL, ...inPackages("expo-share-extension", "@react-native-ai/apple")],
  },
  {
    name: "the iOS share sheet",
    platform: "ios",
    entry: "index.share.js",
    has: inPackages("expo-share-extension", "@mozilla/readability"),
    lacks: [
      "/src/storage/",
      "/src/services/player/",
      "/src/services/intake/formats/pdf/",
      ...inPackages("react-native-track-player", "react-native-paper", "unpdf"),
      // Importing one of these would throw, since its native half is not linked.
      ...inPackages(...MODULES_LEFT_OUT),
    ],
  },
];

/** Hermes's compiler, which also proves that it knows all the syntax, has no build for Linux on Arm. */
const BYTECODE = process.platform === "linux" && process.arch === "arm64" ? [] : ["--bytecode"];

for (const { name, platform, entry, has, lacks } of BUNDLES) {
  test(`${name} bundles with what it needs, and no more`, (context) => {
    const output = path.join(temporaryFolder(), "main.bundle");
    runExpo([
      "export:embed",
      `--platform=${platform}`,
      `--entry-file=${entry}`,
      "--dev=false",
      `--bundle-output=${output}`,
      `--sourcemap-output=${output}.map`,
      ...BYTECODE,
    ]);
    const { sources } = JSON.parse(readFileSync(`${output}.map`, "utf8")) as { sources: string[] };
    const missing = has.filter((part) => !sources.some((file) => file.includes(part)));
    const unwanted = sources.filter(
      (file) =>
        lacks.some((part) => file.includes(part)) || IN_NONE.some((rule) => rule.test(file)),
    );
    assert.deepEqual({ missing, unwanted }, { missing: [], unwanted: [] });
    const credited = licences.flatMap(({ names }) => names);
    const works = packagesOf(sources).map((bundled) => workOfPackage(bundled).name);
    assert.deepEqual(
      works.filter((work) => !credited.includes(work)),
      [],
      "Run npm run licences.",
    );
    context.diagnostic(`${(statSync(output).size / 1e6).toFixed(1)} MB, ${sources.length} files`);
  });
}
