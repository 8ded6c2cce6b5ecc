import type { DocumentPickerAsset } from "expo-document-picker";
import { File } from "expo-file-system";

export interface PickedFile {
  /** What makes the picker offer .md files. */
  markdownTypes: string[];
  read(asset: DocumentPickerAsset): Promise<Uint8Array>;
  release(asset: DocumentPickerAsset): void;
}

export const pickedFile: PickedFile = {
  // The app's Info.plist declares this type.
  markdownTypes: ["text/markdown"],
  read: (asset) => new File(asset.uri).bytes(),
  // iOS always hands over a copy in tmp.
  release: (asset) => new File(asset.uri).delete(),
};
