import { File } from "expo-file-system";

import type { PickedFile } from "./pickedFile";

export const pickedFile: PickedFile = {
  read: (asset) => new File(asset.uri).bytes(),
  // Android hands over the listener's own file, which must stay.
  release: () => {},
};
