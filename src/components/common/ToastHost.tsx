import { useIsFocused } from "@react-navigation/native";
import type { ReactElement } from "react";

import { useIsSheetOpen } from "@/src/components/common/Sheet";
import { ToastStack } from "@/src/components/common/ToastStack";

interface Props {
  clearance?: number;
  undoOnly?: boolean;
}

/**
 * Shows the toasts at the foot of its parent. Every screen puts one in the view that ends where
 * its controls begin, so that a toast never covers them. An open sheet shows them instead.
 */
export function ToastHost({ clearance = 0, undoOnly }: Props): ReactElement | null {
  const focused = useIsFocused();
  const covered = useIsSheetOpen();
  return focused && !covered ? (
    <ToastStack style={{ bottom: clearance }} undoOnly={undoOnly} />
  ) : null;
}
