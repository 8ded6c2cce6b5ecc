import { createStore } from "zustand/vanilla";

/** Something that a repair can't read, and so would not keep. */
export interface Loss {
  /**
   * An item's whole text, a part of it, or its title, address, summary or place. Or, with no item:
   * items that can't even be named, the settings, the way back, or what an older format
   * wrote last.
   */
  kind: "text" | "part" | "details" | "unnamed" | "settings" | "returnPlace" | "lastWrites";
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
  /** Set while a repair waits: what it would lose. Empty if the last try failed, or did not help. */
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

/** A repair holds up every query, so one that failed or did not help is not tried again unasked. */
export function leaveRepairToPress(): void {
  storageStatus.setState(({ repairOffer }) => ({ repairOffer: repairOffer ?? [] }));
}
