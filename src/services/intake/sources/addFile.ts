import { randomUUID } from "expo-crypto";
import { type DocumentPickerAsset, getDocumentAsync } from "expo-document-picker";

import type { Item } from "@/src/data/model";
import { addDocument } from "@/src/services/intake/addDocument";
import type { PdfOptions } from "@/src/services/intake/formats/pdf/readPdf";
import { ScanError } from "@/src/services/intake/formats/documentText";
import { pickedFile } from "@/src/services/intake/sources/pickedFile";
import {
  formatOfFile,
  type RawDocument,
  rawDocument,
  readDocument,
  refuseIfTooLarge,
  titleOfFile,
} from "@/src/services/intake/formats/documentFormats";
import { saveUnreadyItem } from "@/src/storage/queries/items";

/** Null if the listener cancels. A scan becomes a failed item; other bad files only throw. */
export async function pickAndAddFile(options: PdfOptions = {}): Promise<Item | null> {
  const { assets } = await getDocumentAsync({
    type: ["application/pdf", "text/plain", ...pickedFile.markdownTypes],
    // A second copy would be one more to erase, and Android would make it on its main thread.
    copyToCacheDirectory: false,
    base64: false,
  });
  const asset = assets?.[0];
  if (asset === undefined) return null;
  const document = await takeBytes(asset);
  const source = {
    id: randomUUID(),
    title: titleOfFile(asset.name),
    sourceType: document.format.sourceType,
    sourceUrl: null,
    fileName: asset.name,
  };
  try {
    const { title, paragraphs, notice } = await readDocument(document, options);
    const titled = { ...source, title: title ?? source.title, notice };
    return await addDocument(titled, paragraphs, options.signal);
  } catch (error) {
    if (options.signal?.aborted) return null;
    if (!(error instanceof ScanError)) throw error;
    return saveUnreadyItem(source, "failed", error.detail);
  }
}

async function takeBytes(asset: DocumentPickerAsset): Promise<RawDocument> {
  try {
    const format = formatOfFile(asset.name, asset.mimeType);
    refuseIfTooLarge(format, asset.size ?? 0);
    return rawDocument(format, await pickedFile.read(asset));
  } finally {
    pickedFile.release(asset);
  }
}
