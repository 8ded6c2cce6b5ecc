import * as fs from "node:fs";
import { tmpdir } from "node:os";
import path from "node:path";

import { File } from "expo-file-system";

import { mediaSession } from "@/src/services/session";
import { phone } from "@/test-support/phone";

const folder = fs.mkdtempSync(path.join(tmpdir(), "silence-"));
afterAll(() => fs.rmSync(folder, { recursive: true }));

/** Plays an item, and repeats each write on a real file, where a gap can be left. */
async function playOnDisk(totalSeconds) {
  const name = path.join(folder, `${totalSeconds}.wav`);
  const descriptor = fs.openSync(name, "w");
  let written = 0;
  const { open } = File.prototype;
  const opening = jest.spyOn(File.prototype, "open").mockImplementation(function (mode) {
    const handle = open.call(this, mode);
    const { writeBytes } = handle;
    handle.writeBytes = (bytes) => {
      written += fs.writeSync(descriptor, bytes, 0, bytes.length, handle.offset);
      writeBytes.call(handle, bytes);
    };
    return handle;
  });
  await phone.reset();
  const item = { title: "Tides", source: "example.org", elapsedSeconds: 0, totalSeconds };
  await mediaSession.show({ ...item, playing: true });
  opening.mockRestore();
  fs.closeSync(descriptor);
  return { name, written };
}

test.each([1, 600, 10_800])("the first word of %d s waits for 46 bytes", async (seconds) => {
  const { name, written } = await playOnDisk(seconds);
  expect([written, fs.statSync(name).size]).toEqual([46, 44 + seconds * 16_000]);
});

test("the file is the one that SoX writes for that silence", async () => {
  // sox -D -n -r 8000 -c 1 -b 16 silence.wav trim 0 90
  const header =
    "5249464624f9150057415645666d74201000000001000100401f0000803e0000020010006461746100f91500";
  const { name } = await playOnDisk(90);
  const expected = Buffer.concat([Buffer.from(header, "hex"), Buffer.alloc(90 * 16_000)]);
  expect(fs.readFileSync(name).equals(expected)).toBe(true);
});
