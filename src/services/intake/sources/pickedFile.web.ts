import type { PickedFile } from "./pickedFile";

export const pickedFile: PickedFile = {
  markdownTypes: [".md"],
  read: async ({ file }) => new Uint8Array(await file!.arrayBuffer()),
  release: (asset) => URL.revokeObjectURL(asset.uri),
};
