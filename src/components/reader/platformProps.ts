import type { PressableProps, ScrollViewProps } from "react-native";

import { t } from "@/src/locales";

export interface ScrollInputHandlers {
  /** Something other than a finger is about to scroll the list, such as a wheel or a key. */
  onInput: () => void;
  onDragChange: (dragging: boolean) => void;
}

export function scrollInputProps({
  onDragChange,
}: ScrollInputHandlers): Pick<ScrollViewProps, "onScrollBeginDrag" | "onScrollEndDrag"> {
  return {
    onScrollBeginDrag: () => onDragChange(true),
    onScrollEndDrag: () => onDragChange(false),
  };
}

export function sentenceProps(selected: boolean): PressableProps {
  return { role: "button", "aria-selected": selected, accessibilityHint: t("reader.sentenceHint") };
}

/** Marks a button as the current one of its list. */
export function currentProps(current: boolean): { "aria-selected"?: boolean } {
  return { "aria-selected": current };
}
