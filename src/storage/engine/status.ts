import { createStore } from "zustand/vanilla";

/** Something that a repair can't read, and so would not keep. */
export interface Loss {
  /**
   * An item's whole text, a part of it, or its title, address, summary or place. Or, with no item:
   * items that can't even be named, the settings, or the way back.
   */
  kind: "text" | "part" | "details" | "unnamed" | "settings" | "returnPlace";
  item?: { id: string; title: string };
  /** How many sentences or unnamed items, as far as that is known. */
  count?: number;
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
  /** Set while a repair waits: what it would lose. Empty if there was no room to find out. */
  repairOffer: Loss[] | null;
  /** Why deleted items could not be erased at this launch, until that has been told. */
  upkeepFailure: unknown;
}

export const storageStatus = createStore<StorageStatus>(() => ({
  rebuild: null,
  repairOffer: null,
  upkeepFailure: null,
}));

/** Whether a repair waits that would cost this item something, or with no item, any repair. */
export function isAwaitingRepair(itemId?: string): boolean {
  const offer = storageStatus.getState().repairOffer;
  return offer !== null && (itemId === undefined || offer.some(({ item }) => item?.id === itemId));
}
