import { Platform } from "react-native";

import { countBacklog } from "@/src/storage/queries/backlog";
import { resetDatabase } from "@/test-support/database";
import { messageMatching } from "@/test-support/messageMatching";
import { JAPANESE, SHIFT_JIS } from "@/test-support/pages";
import { damagedPdf, passwordPdf, scannedPdf, textPdf } from "@/test-support/pdfs";
import { hooks } from "@/test-support/sqlite/nativeModule";
import { storedText } from "@/test-support/storedText";

import { pickAndAddFile } from "./addFile";

const mockFiles = new Map();
const mockPicker = jest.fn();

jest.mock("@/node_modules/expo-document-picker/build/ExpoDocumentPicker", () => ({
  __esModule: true,
  default: { getDocumentAsync: (options) => mockPicker(options) },
}));
jest.mock("@/node_modules/expo-file-system/src/ExpoFileSystem", () => ({
  FileSystemDirectory: class {},
  FileSystemFile: class {
    constructor(uri) {
      this.location = uri;
    }
    validatePath() {}
    async bytes() {
      return new Uint8Array(Buffer.from(mockFiles.get(this.location)));
    }
    delete() {
      mockFiles.delete(this.location);
    }
  },
}));

const ORIGINAL = "content://documents/1";

/** iOS copies the file to tmp whatever it is asked; either system may add a copy in the cache. */
function choose(name, content, size = content.length) {
  mockPicker.mockImplementationOnce(async ({ copyToCacheDirectory }) => {
    const uris = [ORIGINAL];
    if (Platform.OS === "ios") uris.push("file:///tmp/Inbox/copy");
    if (copyToCacheDirectory) uris.push("file:///cache/DocumentPicker/copy");
    for (const uri of uris) mockFiles.set(uri, content);
    return {
      canceled: false,
      assets: [{ uri: uris.at(-1), name, size, mimeType: "application/octet-stream" }],
    };
  });
}

const filesLeft = () => [...mockFiles.keys()];

beforeEach(async () => {
  mockFiles.clear();
  await resetDatabase();
});

test("a text file is named after itself, and only the listener's own file remains", async () => {
  choose("散歩.TXT", SHIFT_JIS);
  const item = await pickAndAddFile();
  expect(item).toMatchObject({
    title: "散歩",
    fileName: "散歩.TXT",
    sourceType: "txt",
    language: "ja",
  });
  expect((await storedText(item.id)).join("")).toBe(JAPANESE);
  expect(filesLeft()).toEqual([ORIGINAL]);
});

test.each(["report.pdf", "report.txt"])("a PDF called %s is read page by page", async (name) => {
  choose(name, textPdf([["Tides vary."], ["Winds turn."]]));
  const onProgress = jest.fn();
  const item = await pickAndAddFile({ onProgress });
  expect(item).toMatchObject({ title: "report", sourceType: "pdf" });
  expect(await storedText(item.id)).toEqual(["Tides vary.", "Winds turn."]);
  expect(onProgress).toHaveBeenLastCalledWith(2, 2);
});

test("the picker offers Markdown, which is read whatever type the system gives it", async () => {
  choose("notes.md", "# Tides\n\nThey *vary*.");
  const item = await pickAndAddFile();
  expect(mockPicker.mock.lastCall[0].type).toEqual(
    expect.arrayContaining(["application/pdf", "text/plain", "text/markdown"]),
  );
  expect([item.title, await storedText(item.id)]).toEqual(["notes", ["Tides", "They vary."]]);
});

test("Acceptance 4: Scanned PDF", async () => {
  choose("scan.pdf", scannedPdf());
  expect(await pickAndAddFile()).toMatchObject({
    status: "failed",
    errorMessage: messageMatching(/^This PDF has no selectable text\.$/),
  });
});

test.each([
  ["empty.txt", "", undefined, /no text/],
  ["zeros.txt", Buffer.alloc(99), undefined, /no text/],
  ["locked.pdf", passwordPdf(), undefined, /password/],
  ["broken.pdf", damagedPdf(), undefined, /damaged/],
  // Reading these two would throw another error.
  ["huge.txt", null, 10 * 2 ** 20 + 1, /10 MB/],
  ["huge.pdf", null, 100 * 2 ** 20 + 1, /100 MB/],
])("%s is refused, and leaves no item and no copy", async (name, content, size, message) => {
  choose(name, content, size);
  await expect(pickAndAddFile()).rejects.toThrow(message);
  expect((await countBacklog()).all).toBe(0);
  expect(filesLeft()).toEqual([ORIGINAL]);
});

test("a cancel while the text is being saved adds nothing", async () => {
  choose("long.txt", "Tides vary. ".repeat(5000));
  const controller = new AbortController();
  hooks.beforeStatement = async (sql) => {
    if (sql.includes("INSERT INTO sentenceBlock")) controller.abort();
  };
  expect(await pickAndAddFile({ signal: controller.signal })).toBeNull();
  expect((await countBacklog()).all).toBe(0);
});

test("cancelling the picker or the import adds nothing", async () => {
  mockPicker.mockResolvedValueOnce({ canceled: true, assets: null });
  expect(await pickAndAddFile()).toBeNull();

  choose("report.pdf", textPdf([["Tides vary."], ["Winds turn."]]));
  const controller = new AbortController();
  const options = { signal: controller.signal, onProgress: () => controller.abort() };
  expect(await pickAndAddFile(options)).toBeNull();
  expect((await countBacklog()).all).toBe(0);
});
