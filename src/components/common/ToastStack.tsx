import type { ReactElement } from "react";
import { StyleSheet, View, type StyleProp, type ViewStyle } from "react-native";
import { Snackbar } from "react-native-paper";

import { singleTap } from "@/src/components/common/singleTap";
import { UserText } from "@/src/components/common/ItemText";
import { layout, radius, size, space, textStyles, useAppTheme } from "@/src/components/theme";
import { useShownToasts } from "@/src/hooks/useToasts";
import { t, translate } from "@/src/locales";
import { dismissToast, type Toast } from "@/src/services/toasts";

interface Props {
  style: StyleProp<ViewStyle>;
  /** For a sheet or the Reader, where another action would seem to be about the item shown there. */
  undoOnly?: boolean;
}

/** The toasts that are showing, floating over their parent. `style` says where. */
export function ToastStack({ style, undoOnly }: Props): ReactElement {
  const { message, undo } = useShownToasts();
  return (
    <View role="status" aria-live="polite" style={[styles.stack, style]}>
      {message && <ToastBar toast={message} action={undoOnly ? undefined : message.action} />}
      {undo && <ToastBar toast={undo} action={undo.action} />}
    </View>
  );
}

function ToastBar({ toast, action }: { toast: Toast; action: Toast["action"] }): ReactElement {
  const color = useAppTheme().colors.inverseOnSurface;
  return (
    <Snackbar
      visible
      duration={Infinity}
      onDismiss={() => dismissToast(toast)}
      action={
        action && {
          label: t(action.label),
          onPress: singleTap(() => action.run()),
          contentStyle: styles.action,
        }
      }
      wrapperStyle={[layout.column, styles.wrapper]}
      style={styles.bar}
      pointerEvents={action ? "auto" : "none"}
    >
      {/* A toast with an action ends in a title of any length. Others must be read whole. */}
      <UserText numberOfLines={action ? 2 : undefined} style={[textStyles.caption, { color }]}>
        {translate(toast.message)}
      </UserText>
    </Snackbar>
  );
}

const styles = StyleSheet.create({
  stack: { position: "absolute", left: 0, right: 0, pointerEvents: "box-none" },
  wrapper: { position: "relative", paddingBottom: 0, paddingHorizontal: space.s },
  bar: { marginTop: 0, borderRadius: radius.card },
  action: { minHeight: size.target },
});
