import { execFileSync } from "node:child_process";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { dirname, join } from "node:path";

import Database from "better-sqlite3";

let control;

/** Compiles `faults.c` and loads it, which reaches every connection of this process. */
function call(name, ...values) {
  if (!control) {
    const headers = join(dirname(require.resolve("better-sqlite3/package.json")), "deps/sqlite3");
    const folder = mkdtempSync(join(tmpdir(), "faults-"));
    const library = join(folder, "faults.so");
    execFileSync("cc", [
      "-shared",
      "-fPIC",
      "-I",
      headers,
      "-o",
      library,
      join(__dirname, "faults.c"),
    ]);
    control = new Database(":memory:").loadExtension(library);
    rmSync(folder, { recursive: true });
  }
  return control.prepare(`SELECT ${name}(${values.join()})`).pluck().get();
}

/** After `after` good reads, the next `count` give EIO or zeros. The files stay as they are. */
export function failReads(fault, after = 0, count = 1e9) {
  call("failReads", after, count, Number(fault === "zeros"));
}

/** Returns how many reads there have been since they were last failed or mended. */
export function mendReads() {
  return call("failReads", 0, 0, 0);
}

/** After `after` good writes, one gives EIO. */
export function failWrite(after) {
  call("failWrite", after);
}

/** Returns how many writes there have been since one was last failed, or they were mended. */
export function mendWrites() {
  return call("failWrite", -1);
}
