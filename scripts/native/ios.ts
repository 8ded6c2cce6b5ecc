import plist from "@expo/plist";
import { getConfig } from "expo/config";
import { IOSConfig } from "expo/config-plugins";
import assert from "node:assert/strict";
import { existsSync, readdirSync, readFileSync } from "node:fs";
import path from "node:path";
import { test } from "node:test";

import { buildNumberOf } from "@/app.config";
import manifest from "@/package.json";

import { autolinking, ROOT } from "./expo";
import { packagesPatchedIn } from "./patches";

/** A new Expo module goes either here or among those that withShareSheet.ts leaves out. */
const SHEET_MODULES = [
  "@expo/log-box",
  "backup-exclusion",
  "expo",
  "expo-asset",
  "expo-constants",
  "expo-crypto",
  "expo-file-system",
  "expo-localization",
  "expo-modules-core",
  "expo-modules-jsi",
  "expo-share-extension",
];

interface Reference {
  value: string;
}
interface XcodeGroup {
  path?: string;
  children?: Reference[];
}

function apiCategoriesIn(privacyManifest: string): string[] {
  return privacyManifest.match(/NSPrivacyAccessedAPICategory\w+/g) ?? [];
}

function linkedModules(...args: string[]): string[] {
  type Answer = { modules: { packageName: string }[] };
  const { modules } = autolinking<Answer>("resolve", "--platform", "apple", ...args);
  return modules.map(({ packageName }) => packageName).sort();
}

export function checkIos(project: string): void {
  const { ios } = getConfig(project).exp;
  const app = IOSConfig.XcodeUtils.getProjectName(project);
  const sheet = `${app}ShareExtension`;
  const xcode = IOSConfig.XcodeUtils.getPbxproj(project);
  const read = (file: string): string => readFileSync(path.join(project, "ios", file), "utf8");
  const readPlist = (file: string): Record<string, unknown> =>
    JSON.parse(JSON.stringify(plist.parse(read(file))));

  /** Its value in the Debug and the Release build. */
  function buildSetting(targetName: string, key: string): string[] {
    return ["Debug", "Release"].map((buildConfiguration) => {
      const found = IOSConfig.Target.getXCBuildConfigurationFromPbxproj(xcode, {
        targetName,
        buildConfiguration,
      });
      return IOSConfig.XcodeUtils.unquote(String(found?.buildSettings[key]));
    });
  }

  /** The paths, from ios/, of the files that a target copies into its bundle. */
  function resourcesOf(targetName: string): string[] {
    const { objects } = xcode.hash.project;
    const [, target] = IOSConfig.Target.findNativeTargetByName(xcode, targetName);
    const groups = Object.values<XcodeGroup>(objects.PBXGroup);
    return target.buildPhases
      .flatMap(({ value }: Reference) => objects.PBXResourcesBuildPhase[value]?.files ?? [])
      .map(({ value }: Reference) => {
        const { fileRef } = objects.PBXBuildFile[value];
        const group = groups.find(({ children }) =>
          children?.some((each) => each.value === fileRef),
        );
        const parts = [group?.path ?? "", objects.PBXFileReference[fileRef].path];
        return path.join(...parts.map(IOSConfig.XcodeUtils.unquote));
      });
  }

  test("audio is the only background mode, and no permission is asked for", () => {
    const info = readPlist(`${app}/Info.plist`);
    assert.deepEqual(info.UIBackgroundModes, ["audio"]);
    assert.doesNotMatch(Object.keys(info).join(), /UsageDescription|FileSharing/);
  });

  // Built with Xcode 27, an app without it crashes at launch.
  test("the app adopts the scene life cycle", () => {
    const sceneManifest = JSON.stringify(readPlist(`${app}/Info.plist`).UIApplicationSceneManifest);
    assert.match(sceneManifest, /"UISceneDelegateClassName":"EXExpoAppSceneDelegate"/);
    const appDelegate = read(`${app}/AppDelegate.swift`);
    assert.match(appDelegate, /class AppDelegate: ExpoAppDelegate, ExpoReactNativeFactoryProvider/);
    assert.doesNotMatch(appDelegate, /startReactNative/);
  });

  test("no package with a Swift patch comes precompiled", () => {
    const packages = packagesPatchedIn(".swift");
    assert.ok(packages.includes("expo-speech") && packages.includes("react-native-track-player"));
    const prebuilds = packages.map((name) => path.join(project, "node_modules", name, "prebuilds"));
    assert.deepEqual(prebuilds.filter(existsSync), []);
  });

  test("the database, the inbox and the flags are kept out of backups", () => {
    assert.ok(linkedModules().includes("backup-exclusion"));
    assert.equal(readPlist(`${app}/Info.plist`).RCTAsyncStorageExcludeFromBackup, true);
    // The module names the folders itself, so it has to follow those who write to them.
    const exclusion = read("../modules/backup-exclusion/ios/BackupExclusionModule.swift");
    assert.match(exclusion, /documents\.appendingPathComponent\("SQLite"\)/);
    assert.match(
      read("../node_modules/expo-sqlite/ios/SQLiteModule.swift"),
      /documentDirectory\?\.appendingPathComponent\("SQLite"\)/,
    );
  });

  test("there are no over-the-air updates", () => {
    assert.ok(!linkedModules().includes("expo-updates"));
  });

  test("the app embeds the share sheet, and both need iOS 16.4", async () => {
    const { dependencies } = await IOSConfig.Target.findApplicationTargetWithDependenciesAsync(
      project,
      app,
    );
    assert.deepEqual(
      dependencies?.map(({ name, type }) => [name, type]),
      [[sheet, IOSConfig.Target.TargetType.EXTENSION]],
    );
    const sheetId = `${ios?.bundleIdentifier}.ShareExtension`;
    assert.deepEqual(buildSetting(sheet, "PRODUCT_BUNDLE_IDENTIFIER"), [sheetId, sheetId]);
    for (const target of [app, sheet]) {
      assert.deepEqual(buildSetting(target, "IPHONEOS_DEPLOYMENT_TARGET"), ["16.4", "16.4"]);
    }
  });

  // A stricter file protection class would stop progress from being saved while locked.
  test("the App Group is the one entitlement of both targets", () => {
    for (const target of [app, sheet]) {
      for (const file of buildSetting(target, "CODE_SIGN_ENTITLEMENTS")) {
        assert.deepEqual(readPlist(file), {
          "com.apple.security.application-groups": [ios?.infoPlist?.AppGroup],
        });
      }
    }
  });

  test("both targets have the version, and the build number that follows from it", () => {
    const info = readPlist(`${app}/Info.plist`);
    const [version, build] = [manifest.version, String(buildNumberOf(manifest.version))];
    assert.deepEqual([info.CFBundleShortVersionString, info.CFBundleVersion], [version, build]);
    assert.deepEqual(buildSetting(sheet, "MARKETING_VERSION"), [version, version]);
    assert.deepEqual(buildSetting(sheet, "CURRENT_PROJECT_VERSION"), [build, build]);
  });

  test("the App Store's question on encryption is answered", () => {
    assert.equal(readPlist(`${app}/Info.plist`).ITSAppUsesNonExemptEncryption, false);
  });

  test("each target bundles a privacy manifest of its own, which covers the libraries' APIs", () => {
    const used = [...linkedModules(), "react-native"].flatMap((name) => {
      const folder = path.join(ROOT, "node_modules", name);
      if (!existsSync(folder)) return [];
      return readdirSync(folder, { recursive: true, encoding: "utf8" })
        .filter((file) => file.endsWith("PrivacyInfo.xcprivacy"))
        .flatMap((file) => apiCategoriesIn(readFileSync(path.join(folder, file), "utf8")));
    });
    for (const target of [app, sheet]) {
      const file = `${target}/PrivacyInfo.xcprivacy`;
      assert.deepEqual(
        resourcesOf(target).filter((name) => name.endsWith(".xcprivacy")),
        [file],
      );
      assert.deepEqual(new Set(apiCategoriesIn(read(file))), new Set(used));
      const { NSPrivacyTracking, NSPrivacyCollectedDataTypes } = readPlist(file);
      assert.deepEqual([NSPrivacyTracking, NSPrivacyCollectedDataTypes], [false, []]);
    }
  });

  test("both targets declare both languages", () => {
    for (const target of [app, sheet]) {
      assert.deepEqual(readPlist(`${target}/Info.plist`).CFBundleLocalizations, ["en", "ja"]);
    }
  });

  test("a Markdown file counts as plain text, so that the picker offers it", () => {
    const types = JSON.stringify(readPlist(`${app}/Info.plist`).UTImportedTypeDeclarations);
    assert.match(
      types,
      /"UTTypeConformsTo":\["public.plain-text"\].*"public.filename-extension":\["md"\]/,
    );
  });

  test("the share sheet takes a link, a page from Safari or text", () => {
    assert.deepEqual(readPlist(`${sheet}/Info.plist`).NSExtension, {
      NSExtensionPointIdentifier: "com.apple.share-services",
      NSExtensionPrincipalClass: "$(PRODUCT_MODULE_NAME).ShareExtensionViewController",
      NSExtensionAttributes: {
        NSExtensionJavaScriptPreprocessingFile: "safariPage",
        NSExtensionActivationRule: {
          NSExtensionActivationDictionaryVersion: 2,
          NSExtensionActivationSupportsText: true,
          NSExtensionActivationSupportsWebPageWithMaxCount: 1,
          NSExtensionActivationSupportsWebURLWithMaxCount: 1,
        },
      },
    });
    assert.match(read(`${sheet}/safariPage.js`), /var ExtensionPreprocessingJS/);
  });

  test("the share sheet links only the Expo modules that it needs", () => {
    const [, leftOut = "[]"] = /^ {2}exclude = (\[.*\])$/m.exec(read("Podfile")) ?? [];
    assert.deepEqual(linkedModules("--exclude", ...JSON.parse(leftOut)), SHEET_MODULES);
  });
}
