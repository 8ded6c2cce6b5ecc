import { notifyFailure } from "@/src/services/toasts";
import { screensRefreshed } from "@/src/storage/engine/changes";

/**
 * Runs a write and shows its failure as a toast, so it never rejects. The screens read again
 * either way, which puts back a row that was swiped or dragged in vain.
 */
export async function edit(write: () => Promise<void>): Promise<void> {
  try {
    await write();
  } catch (error) {
    notifyFailure(error, "library.editFailed");
  }
  await screensRefreshed();
}
