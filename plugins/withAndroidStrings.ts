import { AndroidConfig, type ConfigPlugin, withDangerousMod, XML } from "expo/config-plugins";
import path from "node:path";
import { require as requireTypeScript } from "tsx/cjs/api";

import type * as SystemWords from "@/src/locales/system";

const FOLDERS = { en: "values", ja: "values-ja" } as const;

/** The words that Android shows without JavaScript. They replace the libraries' own strings. */
const withAndroidStrings: ConfigPlugin = (config) =>
  withDangerousMod(config, [
    "android",
    async (mod) => {
      const { projectRoot } = mod.modRequest;
      // Expo compiles a plugin, but not the TypeScript that it imports.
      const words: typeof SystemWords = requireTypeScript(
        "./src/locales/system.ts",
        path.join(projectRoot, "app.json"),
      );
      const resources = await AndroidConfig.Paths.getResourceFolderAsync(projectRoot);
      for (const language of ["en", "ja"] as const) {
        const string = Object.entries(words[language].android).map(([name, value]) =>
          AndroidConfig.Resources.buildResourceItem({ name, value }),
        );
        await XML.writeXMLAsync({
          path: path.join(resources, FOLDERS[language], "system_strings.xml"),
          xml: { resources: { string } },
        });
      }
      return mod;
    },
  ]);

export default withAndroidStrings;
