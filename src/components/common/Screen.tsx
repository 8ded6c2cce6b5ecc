import type { ReactElement, ReactNode } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { Header } from "@/src/components/common/Header";
import { ToastHost } from "@/src/components/common/ToastHost";
import { layout, space } from "@/src/components/theme";

interface Props {
  title: string;
  onBack?: () => void;
  /** Buttons at the header's right end. */
  actions?: ReactNode;
  /** The height of whatever floats at the foot of the screen. */
  toastClearance?: number;
  children: ReactNode;
}

export function Screen({ title, onBack, actions, toastClearance, children }: Props): ReactElement {
  const { top, left, right } = useSafeAreaInsets();
  return (
    <View
      style={[layout.fill, { marginTop: top + space.xs, marginLeft: left, marginRight: right }]}
    >
      <Header title={title} onBack={onBack}>
        {actions}
      </Header>
      {children}
      <ToastHost clearance={toastClearance} />
    </View>
  );
}
