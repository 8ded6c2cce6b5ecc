import type { ReactElement } from "react";

import { IconAction } from "@/src/components/common/IconAction";
import { useAppTheme } from "@/src/components/theme";
import type { Item } from "@/src/data/model";
import { useReadState } from "@/src/hooks/useShownItem";

interface Props {
  item: Item;
  onPress: () => void;
}

export function MarkAsReadButton({ item, onPress }: Props): ReactElement | null {
  const { colors } = useAppTheme();
  if (useReadState(item) === "read") return null;
  return (
    <IconAction icon="check" label="Mark as read" color={colors.onSurface} onPress={onPress} />
  );
}
