/** Rewrites the list that Settings shows, from what Metro bundles and the native builds link. */
import { readdirSync, readFileSync, writeFileSync } from "node:fs";
import path from "node:path";

import { autolinking, ROOT, runExpo, temporaryFolder } from "../native/expo";
import { dependencyHash, otherWorks, packagesOf, workOfPackage, type Work } from "./works";

const TARGET = path.join(ROOT, "src/components/settings/licences.json");
const PHONE_BUNDLES = [
  ["ios", "index.ts"],
  ["android", "index.ts"],
  ["ios", "index.share.js"],
];

function bundledFiles(): string[] {
  const folder = temporaryFolder();
  runExpo(["export", "--platform=web", "--source-maps", `--output-dir=${folder}/web`]);
  for (const [platform, entry] of PHONE_BUNDLES) {
    const output = path.join(folder, `${platform}-${entry}`);
    runExpo([
      "export:embed",
      `--platform=${platform}`,
      `--entry-file=${entry}`,
      "--dev=false",
      "--minify=false",
      `--bundle-output=${output}`,
      `--sourcemap-output=${output}.map`,
    ]);
  }
  return readdirSync(folder, { recursive: true, encoding: "utf8" })
    .filter((file) => file.endsWith(".map"))
    .flatMap((file) => JSON.parse(readFileSync(path.join(folder, file), "utf8")).sources);
}

function linkedFolders(): string[] {
  type Libraries = { dependencies: Record<string, { root: string }> };
  const expoModules = Object.values(autolinking<Record<string, { path: string }>>("search"));
  const libraries = ["ios", "android"].flatMap((platform) =>
    Object.values(autolinking<Libraries>("react-native-config", "-p", platform).dependencies),
  );
  return [...expoModules.map((module) => module.path), ...libraries.map(({ root }) => root)];
}

/** Many works share one text, which is then stored once. */
function groupByText(works: Work[]): { names: string[]; licence: string; text: string }[] {
  const groups = new Map<string, { names: string[]; licence: string; text: string }>();
  for (const { name, licence, text } of works) {
    const group = groups.get(text) ?? { names: [], licence, text };
    if (!group.names.includes(name)) group.names.push(name);
    groups.set(text, group);
  }
  return [...groups.values()];
}

const packages = packagesOf([...bundledFiles(), ...linkedFolders()]);
const licences = groupByText([...otherWorks(), ...packages.map(workOfPackage)]);
writeFileSync(
  TARGET,
  `${JSON.stringify({ dependencyHash: dependencyHash(), licences }, null, 2)}\n`,
);
