import { useEffect, useRef, useState } from "react";

import type { Item } from "@/src/data/model";
import { pickAndAddFile } from "@/src/services/intake/sources/addFile";

export interface PageProgress {
  page: number;
  pages: number;
}

export interface FileImport {
  pick: () => Promise<Item | null>;
  cancel: () => void;
  progress: PageProgress | null;
}

/** Leaving the screen cancels the import. */
export function useFileImport(): FileImport {
  const [progress, setProgress] = useState<PageProgress | null>(null);
  const controller = useRef<AbortController>(null);
  useEffect(() => () => controller.current?.abort(), []);

  return {
    progress,
    cancel: () => controller.current?.abort(),
    pick: () => {
      controller.current = new AbortController();
      setProgress(null);
      return pickAndAddFile({
        signal: controller.current.signal,
        onProgress: (page, pages) => setProgress({ page, pages }),
      });
    },
  };
}
