/** Makes the key that signs Android releases, unless the owner has one. */
import { getConfig } from "expo/config";
import { spawnSync } from "node:child_process";
import { randomBytes } from "node:crypto";
import { existsSync, mkdirSync, writeFileSync } from "node:fs";
import path from "node:path";

import { keyPropertiesFile } from "@/plugins/withReleaseKey";

const STORE_FILE = "release.p12";
const KEY_ALIAS = "release";

function fail(message: string): never {
  console.error(message);
  process.exit(1);
}

function makeKey(appId: string, propertiesFile: string): void {
  const folder = path.dirname(propertiesFile);
  const store = path.join(folder, STORE_FILE);
  if (existsSync(store)) fail(`${store} has no key.properties beside it. Restore that file.`);
  mkdirSync(folder, { recursive: true, mode: 0o700 });

  const password = randomBytes(24).toString("hex");
  const javaHome = process.env.JAVA_HOME;
  const { status } = spawnSync(
    javaHome ? path.join(javaHome, "bin", "keytool") : "keytool",
    [
      ...["-genkeypair", "-keyalg", "RSA", "-keysize", "4096", "-validity", "18250"],
      ...["-alias", KEY_ALIAS, "-dname", `CN=${appId}`],
      ...["-keystore", store, "-storetype", "PKCS12", "-storepass:env", "KEY_PASSWORD"],
    ],
    { env: { ...process.env, KEY_PASSWORD: password }, stdio: "inherit" },
  );
  if (status !== 0) fail("Java's keytool could not make the release key. Check JAVA_HOME.");

  const properties = [
    `storeFile=${STORE_FILE}`,
    `storePassword=${password}`,
    `keyAlias=${KEY_ALIAS}`,
    `keyPassword=${password}`,
  ];
  writeFileSync(propertiesFile, `${properties.join("\n")}\n`, { mode: 0o600 });
  console.log(`
A new release key is in ${folder}
Keep that folder safe and back it up. Only this key can update the app, and
reinstalling with another erases the library. If you have released before,
put your earlier key there instead.
`);
}

const appId = getConfig(process.cwd()).exp.android!.package!;
const propertiesFile = keyPropertiesFile(appId);
if (!existsSync(propertiesFile)) makeKey(appId, propertiesFile);
