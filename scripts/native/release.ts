import { getConfig } from "expo/config";
import assert from "node:assert/strict";
import { spawnSync, type SpawnSyncReturns } from "node:child_process";
import { existsSync, mkdirSync, readFileSync, rmSync, statSync, writeFileSync } from "node:fs";
import path from "node:path";
import { test } from "node:test";

import { buildNumberOf } from "@/app.config";
import manifest from "@/package.json";
import { keyPropertiesFile } from "@/plugins/withReleaseKey";

import { ROOT, temporaryFolder } from "./expo";

/** Stands in for Java's, which this check does without. It writes the password as the key store. */
const KEYTOOL = `#!/bin/sh
while [ "$1" != -keystore ]; do shift; done
printf %s "$KEY_PASSWORD" > "$2"
`;

function ensureKeyIn(home: string): SpawnSyncReturns<string> {
  return spawnSync(process.execPath, [require.resolve("tsx/cli"), "scripts/ensureReleaseKey.ts"], {
    cwd: ROOT,
    env: { ...process.env, HOME: home, JAVA_HOME: home },
    encoding: "utf8",
  });
}

export function checkRelease(project: string): void {
  const appId = getConfig(project).exp.android!.package!;
  const gradle = readFileSync(path.join(project, "android/app/build.gradle"), "utf8");

  test("a later version has a higher build number, and one that would not is refused", () => {
    const versions = ["1.1.0", "1.1.99", "1.2.0", "1.10.0", "2.0.0"];
    assert.deepEqual(versions.map(buildNumberOf), [10100, 10199, 10200, 11000, 20000]);
    for (const version of ["1.100.0", "1.2", "1.2.0-beta"]) {
      assert.throws(() => buildNumberOf(version), /must look like/);
    }
  });

  test("Android has the version, and the code that follows from it", () => {
    assert.ok(gradle.includes(`versionName "${manifest.version}"`));
    assert.ok(gradle.includes(`versionCode ${buildNumberOf(manifest.version)}\n`));
  });

  test("Android's releases are signed with the owner's key, from outside the project", () => {
    const settings = gradle.match(/.*\bsigningConfig\b.*/g);
    assert.equal(settings?.at(-1), "android.buildTypes.release.signingConfig = releaseKey");
    assert.ok(gradle.includes(`keyFile = new File('${keyPropertiesFile(appId)}')`));
    assert.doesNotMatch(gradle, /releaseKey\.\w+ = ['"]/);
  });

  // `expo run` would reuse an old native project, with its version and its signing.
  test("each release command generates its native project anew", () => {
    const { scripts } = manifest;
    assert.match(scripts["ios:release"], /^expo prebuild --clean /);
    assert.match(scripts["android:prepare"], /ensureReleaseKey\.ts && expo prebuild --clean /);
    for (const command of [scripts["android:release"], scripts["android:bundle"]]) {
      assert.match(command, /^npm run android:prepare && /);
    }
  });

  test("a key is made once, in private, and never replaced", () => {
    const home = temporaryFolder();
    const folder = path.join(home, ".android-release", appId);
    const properties = path.join(folder, "key.properties");
    const readStore = (): string => readFileSync(path.join(folder, "release.p12"), "utf8");

    assert.match(ensureKeyIn(home).stderr, /could not make the release key/);
    assert.ok(!existsSync(properties));

    mkdirSync(path.join(home, "bin"));
    writeFileSync(path.join(home, "bin/keytool"), KEYTOOL, { mode: 0o755 });
    assert.match(ensureKeyIn(home).stdout, /Keep that folder safe/);
    const password = readStore();
    assert.match(password, /^\w{48}$/);
    assert.ok(readFileSync(properties, "utf8").includes(`storePassword=${password}\n`));
    assert.deepEqual(
      [folder, properties].map((file) => statSync(file).mode & 0o777),
      [0o700, 0o600],
    );

    assert.equal(ensureKeyIn(home).status, 0);
    rmSync(properties);
    assert.equal(ensureKeyIn(home).status, 1);
    assert.equal(readStore(), password);
  });
}
