/** Generates both native projects in a temporary copy, and checks their settings and syntax. Needs no SDK. */
import { cpSync, symlinkSync } from "node:fs";
import path from "node:path";
import { describe } from "node:test";

import { checkAndroid } from "./android";
import { ROOT, runExpo, temporaryFolder } from "./expo";
import { checkIos } from "./ios";
import { checkPatches } from "./patches";
import { checkRelease } from "./release";
import { checkSyntax } from "./syntax";

const project = temporaryFolder();
const CONFIG = ["package.json", "app.json", "app.config.ts"];
for (const input of [...CONFIG, "assets", "modules", "plugins", "src/locales"]) {
  cpSync(path.join(ROOT, input), path.join(project, input), { recursive: true });
}
symlinkSync(path.join(ROOT, "node_modules"), path.join(project, "node_modules"));
runExpo(["prebuild", "--no-install"], project);

describe("Patches", checkPatches);
describe("Syntax", () => checkSyntax(project));
describe("Android", () => checkAndroid(project));
describe("iOS", () => checkIos(project));
describe("Release", () => checkRelease(project));
