import type { ReactElement } from "react";

import { IconAction } from "@/src/components/common/IconAction";
import { useAppTheme } from "@/src/components/theme";
import type { Item } from "@/src/data/model";
import { useReadState } from "@/src/hooks/useShownItem";
import { t } from "@/src/locales";

interface Props {
  item: Item;
  onPress: () => void;
}

export function MarkAsReadButton({ item, onPress }: Props): ReactElement | null {
  const { colors } = useAppTheme();
  if (useReadState(item) === "read") return null;
  return (
    <IconAction
      icon="check"
      label={t("common.markAsRead")}
      color={colors.onSurface}
      onPress={onPress}
    />
  );
}
