import { useEffect, useRef, useState } from "react";

import type { Item } from "@/src/data/model";
import { pickAndAddFile } from "@/src/services/intake/sources/addFile";
import { notify } from "@/src/services/toasts";

export interface PageProgress {
  page: number;
  pages: number;
}

export interface FileImport {
  pick: () => Promise<Item | null>;
  cancel: () => void;
  progress: PageProgress | null;
}

/** Only Cancel ends an import. It goes on when the screen is left, and says so. */
export function useFileImport(): FileImport {
  const [progress, setProgress] = useState<PageProgress | null>(null);
  const controller = useRef<AbortController>(null);
  useEffect(
    () => () => {
      if (controller.current?.signal.aborted === false)
        notify({ message: { code: "add.importGoesOn" } });
    },
    [],
  );

  return {
    progress,
    cancel: () => controller.current?.abort(),
    pick: () => {
      controller.current = new AbortController();
      setProgress(null);
      return pickAndAddFile({
        signal: controller.current.signal,
        onProgress: (page, pages) => setProgress({ page, pages }),
      }).finally(() => {
        controller.current = null;
      });
    },
  };
}
