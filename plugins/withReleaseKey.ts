import { AndroidConfig, type ConfigPlugin, withAppBuildGradle } from "expo/config-plugins";
import { homedir } from "node:os";
import path from "node:path";

/** Outside the project, so that neither git nor a new clone or prebuild touches it. */
export function keyPropertiesFile(appId: string): string {
  return path.join(homedir(), ".android-release", appId, "key.properties");
}

/** With no key a release build fails, and a debug build is unaffected. */
function signingScript(file: string): string {
  return `
def releaseKey = android.signingConfigs.maybeCreate('release')
def keyFile = new File('${file.replace(/[\\']/g, "\\$&")}')
if (keyFile.exists()) {
    def key = new Properties()
    keyFile.withReader('UTF-8') { key.load(it) }
    releaseKey.storeFile = new File(keyFile.parentFile, key.getProperty('storeFile'))
    releaseKey.storePassword = key.getProperty('storePassword')
    releaseKey.keyAlias = key.getProperty('keyAlias')
    releaseKey.keyPassword = key.getProperty('keyPassword')
}
android.buildTypes.release.signingConfig = releaseKey
`;
}

/** The template signs releases with its public debug key, with which anyone could sign an update. */
const withReleaseKey: ConfigPlugin = (config) =>
  withAppBuildGradle(config, (mod) => {
    const script = signingScript(keyPropertiesFile(AndroidConfig.Package.getPackage(mod)!));
    if (!mod.modResults.contents.includes(script)) mod.modResults.contents += script;
    return mod;
  });

export default withReleaseKey;
