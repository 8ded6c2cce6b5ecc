import AsyncStorage from "@react-native-async-storage/async-storage";

import { emitChange } from "@/src/storage/engine/changes";
import { getItem } from "@/src/storage/queries/items";

const LAST_PLAYED_KEY = "lastPlayedItemId";

/** Null also once that item has been deleted. */
export async function getLastPlayedId(): Promise<string | null> {
  const itemId = await AsyncStorage.getItem(LAST_PLAYED_KEY);
  return itemId !== null && (await getItem(itemId)) !== null ? itemId : null;
}

export function setLastPlayedId(itemId: string | null): Promise<void> {
  // The item that was left has a new place, which screens now read from storage.
  emitChange();
  return itemId === null
    ? AsyncStorage.removeItem(LAST_PLAYED_KEY)
    : AsyncStorage.setItem(LAST_PLAYED_KEY, itemId);
}
