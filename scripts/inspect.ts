// Shows what the app would make of files, one JSON line each: npm run -s inspect -- FILE...
import { readFileSync, statSync } from "node:fs";

import { inspectFile, resolveArgument } from "@/scripts/inspectFile";
import { formatOfFile, refuseIfTooLarge } from "@/src/services/intake/formats/documentFormats";

function readWithinLimit(file: string): Uint8Array {
  refuseIfTooLarge(formatOfFile(file), statSync(file).size);
  return new Uint8Array(readFileSync(file));
}

async function main(files: string[]): Promise<void> {
  if (files.length === 0) {
    console.error("Usage: npm run -s inspect -- FILE...");
    process.exitCode = 2;
  }
  for (const file of files) {
    const report = await inspectFile(file, () => readWithinLimit(resolveArgument(file)));
    console.log(JSON.stringify(report));
  }
}

void main(process.argv.slice(2));
