import { createStore } from "zustand/vanilla";

/** What a repair could not save. */
export interface Losses {
  /** The titles of the items whose text is lost. They stay in the queue, as failed. */
  titles: string[];
  /** A title, a summary, a place or the settings are lost, or items that can't even be named. */
  hasOthers: boolean;
}

export interface RebuildProgress {
  purpose: "upgrade" | "repair";
  done: number;
  total: number;
}

/** What storage does or finds by itself, for screens to show whenever there are any. */
export interface StorageStatus {
  /** Set while a long rebuild runs. */
  rebuild: RebuildProgress | null;
  /** The outcome of the last repair, until it has been told. */
  losses: Losses | null;
  /** Nothing can be read from the file. */
  isUnreadable: boolean;
  /** Why deleted items could not be erased at this launch, until that has been told. */
  upkeepFailure: unknown;
}

export const storageStatus = createStore<StorageStatus>(() => ({
  rebuild: null,
  losses: null,
  isUnreadable: false,
  upkeepFailure: null,
}));
