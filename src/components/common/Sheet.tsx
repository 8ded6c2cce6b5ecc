import { useEffect, useState, type ReactElement, type ReactNode } from "react";
import { Animated, Modal, PanResponder, Pressable, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { create } from "zustand";

import { IconAction } from "@/src/components/common/IconAction";
import { singleTap } from "@/src/components/common/singleTap";
import { TapShield } from "@/src/components/common/TapShield";
import { ToastStack } from "@/src/components/common/ToastStack";
import { UserText } from "@/src/components/common/ItemText";
import {
  layout,
  MAX_FRAME_FONT_SCALE,
  radius,
  size,
  space,
  textStyles,
  useAppTheme,
} from "@/src/components/theme";
import { t } from "@/src/locales";

const SLIDE_DISTANCE = 320;
const SLIDE_MS = 220;
const DISMISS_DISTANCE = 80;

const useOpenSheetCount = create(() => 0);

export function useIsSheetOpen(): boolean {
  return useOpenSheetCount((count) => count > 0);
}

interface Props {
  visible: boolean;
  onDismiss: () => void;
  title: string;
  /** Drawn from edge to edge. Content that can outgrow the screen brings its own scroll view. */
  children: ReactNode;
}

export function Sheet({ visible, ...panel }: Props): ReactElement | null {
  return visible ? <OpenSheet {...panel} /> : null;
}

function OpenSheet({ onDismiss, title, children }: Omit<Props, "visible">): ReactElement {
  const { colors, animation } = useAppTheme();
  const insets = useSafeAreaInsets();
  const [translateY] = useState(() => new Animated.Value(SLIDE_DISTANCE * animation.scale));
  const [slideIn] = useState(() =>
    Animated.timing(translateY, {
      toValue: 0,
      duration: SLIDE_MS * animation.scale,
      useNativeDriver: false,
    }),
  );
  useEffect(() => slideIn.start(), [slideIn]);
  useEffect(() => {
    useOpenSheetCount.setState((count) => count + 1);
    return () => useOpenSheetCount.setState((count) => count - 1);
  }, []);

  const pan = PanResponder.create({
    onStartShouldSetPanResponder: () => true,
    onPanResponderMove: (_, { dy }) => translateY.setValue(Math.max(0, dy)),
    onPanResponderRelease: (_, { dy }) => (dy > DISMISS_DISTANCE ? onDismiss() : slideIn.start()),
  });

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      supportedOrientations={["portrait", "landscape"]}
      aria-label={title}
      onRequestClose={onDismiss}
    >
      <View style={[styles.backdrop, { backgroundColor: colors.backdrop }]}>
        <Animated.View
          onAccessibilityEscape={onDismiss}
          style={[
            layout.column,
            styles.panel,
            {
              backgroundColor: colors.surface,
              paddingBottom: insets.bottom + space.s,
              transform: [{ translateY }],
            },
          ]}
        >
          <View {...pan.panHandlers}>
            <View style={[styles.handle, { backgroundColor: colors.outline }]} />
            <View style={styles.heading}>
              <UserText
                role="heading"
                numberOfLines={2}
                maxFontSizeMultiplier={MAX_FRAME_FONT_SCALE}
                style={[textStyles.title, layout.fill]}
              >
                {title}
              </UserText>
              <IconAction icon="close" label={t("common.close")} onPress={onDismiss} />
            </View>
          </View>
          {children}
        </Animated.View>
        <View style={[styles.above, { marginTop: insets.top }]}>
          <Pressable aria-hidden tabIndex={-1} onPress={singleTap(onDismiss)} style={layout.fill} />
          <ToastStack undoOnly style={styles.toasts} />
        </View>
      </View>
      <TapShield />
    </Modal>
  );
}

const styles = StyleSheet.create({
  // Reversed, so that the panel comes first for the keyboard and for screen readers.
  backdrop: { flex: 1, flexDirection: "column-reverse" },
  above: { flex: 1, minHeight: size.target },
  // Just above the panel, or over its top where the panel leaves too little room.
  toasts: { top: 0, minHeight: "100%", justifyContent: "flex-end" },
  panel: { flexShrink: 1, borderTopLeftRadius: radius.sheet, borderTopRightRadius: radius.sheet },
  handle: {
    alignSelf: "center",
    width: size.handle,
    height: size.line,
    borderRadius: size.line / 2,
    marginTop: space.s,
  },
  heading: {
    flexDirection: "row",
    alignItems: "center",
    paddingVertical: space.s,
    paddingLeft: space.l,
    paddingRight: space.xs,
  },
});
