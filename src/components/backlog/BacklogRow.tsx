import { type ReactElement } from "react";
import { type LayoutChangeEvent, StyleSheet, View } from "react-native";

import { rowActions, type RowMoves } from "@/src/components/backlog/rowActions";
import { RowContent } from "@/src/components/backlog/RowContent";
import { RowMenu } from "@/src/components/backlog/RowMenu";
import { SwipeActions } from "@/src/components/backlog/SwipeActions";
import { CardButton } from "@/src/components/common/CardButton";
import { liftedShadow, radius, space, useAppTheme } from "@/src/components/theme";
import type { BacklogEntry } from "@/src/data/model";
import { useAppNavigation } from "@/src/hooks/navigation";
import { usePlayer } from "@/src/hooks/usePlayer";
import { useSwipeGuard } from "@/src/hooks/useSwipeGuard";

const LONG_PRESS_MS = 350;

interface Props extends RowMoves {
  entry: BacklogEntry;
  lifted: boolean;
  onLayout: (event: LayoutChangeEvent) => void;
  onLongPress: (() => void) | undefined;
}

export function BacklogRow(props: Props): ReactElement {
  const { entry, lifted, onLayout, onLongPress, ...moves } = props;
  const { item } = entry;
  const { colors, sources } = useAppTheme();
  const navigation = useAppNavigation();
  const playback = usePlayer(({ status, place }) =>
    status !== "stopped" && place?.track.item.id === item.id ? status : undefined,
  );
  const { swipeRight, swipeLeft, menu } = rowActions(item, playback !== undefined, moves);
  const swipeGuard = useSwipeGuard();
  const open = (): void => navigation.navigate("Reader", { itemId: item.id });

  return (
    <View onLayout={onLayout} style={styles.cell}>
      <View style={[styles.card, lifted && styles.lifted]}>
        <SwipeActions
          swipeRight={swipeRight}
          swipeLeft={swipeLeft}
          enabled={!lifted}
          onSwipeStart={swipeGuard.onSwipe}
        >
          <View
            onStartShouldSetResponderCapture={swipeGuard.onTouch}
            style={{ backgroundColor: playback ? sources[item.sourceType].soft : colors.surface }}
          >
            <CardButton
              testID="item-row"
              aria-current={playback !== undefined}
              accessibilityActions={menu.map(({ label }) => ({ name: label, label }))}
              onAccessibilityAction={({ nativeEvent }) =>
                menu.find(({ label }) => label === nativeEvent.actionName)?.run()
              }
              onPress={() => swipeGuard.unlessSwiped(open)}
              onLongPress={onLongPress}
              delayLongPress={LONG_PRESS_MS}
            >
              <RowContent entry={entry} playback={playback} />
            </CardButton>
            <View style={styles.menu}>
              <RowMenu title={item.title} actions={menu} />
            </View>
          </View>
        </SwipeActions>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  cell: { paddingHorizontal: space.l, paddingBottom: space.s },
  card: { borderRadius: radius.card },
  lifted: { transform: [{ scale: 1.03 }], boxShadow: liftedShadow },
  menu: { position: "absolute", top: space.xs, right: 0 },
});
