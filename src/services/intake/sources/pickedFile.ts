import type { DocumentPickerAsset } from "expo-document-picker";
import { File } from "expo-file-system";

export interface PickedFile {
  read(asset: DocumentPickerAsset): Promise<Uint8Array>;
  release(asset: DocumentPickerAsset): void;
}

export const pickedFile: PickedFile = {
  read: (asset) => new File(asset.uri).bytes(),
  // iOS always hands over a copy in tmp.
  release: (asset) => new File(asset.uri).delete(),
};
