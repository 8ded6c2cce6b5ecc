import { File } from "expo-file-system";

import type { PickedFile } from "./pickedFile";

export const pickedFile: PickedFile = {
  // Older systems, and some providers, know no type for .md.
  markdownTypes: ["text/markdown", "text/x-markdown", "application/octet-stream"],
  read: (asset) => new File(asset.uri).bytes(),
  // Android hands over the listener's own file, which must stay.
  release: () => {},
};
