import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";

import { Caption } from "@/src/components/common/Caption";
import { CardButton } from "@/src/components/common/CardButton";
import { SourceIcon } from "@/src/components/common/SourceIcon";
import { layout, radius, size, space, textStyles, useAppTheme } from "@/src/components/theme";
import type { SourceType } from "@/src/data/model";
import type { AddMode } from "@/src/hooks/navigation";
import { t } from "@/src/locales";

/** Larger labels would wrap the tiles, and push the field under the keyboard. */
const MAX_TILE_SCALE = 1.15;

const MODES: { mode: AddMode; source: SourceType }[] = [
  { mode: "paste", source: "paste" },
  { mode: "file", source: "txt" },
  { mode: "url", source: "web" },
];

interface Props {
  /** Once a mode is chosen, the three shrink to tiles and leave the room to its form. */
  chosen?: AddMode;
  disabled?: boolean;
  onChoose: (mode: AddMode) => void;
}

export function AddModePicker({ chosen, disabled, onChoose }: Props): ReactElement {
  const { colors, sources } = useAppTheme();
  return (
    <View style={chosen ? styles.tiles : styles.rows}>
      {MODES.map(({ mode, source }) => (
        <CardButton
          key={mode}
          borderless
          aria-label={t(`add.${mode}.label`)}
          aria-current={mode === chosen}
          accessibilityState={{ selected: mode === chosen }}
          accessibilityHint={t(`add.${mode}.hint`)}
          disabled={disabled}
          onPress={() => onChoose(mode)}
          style={[
            styles.option,
            { backgroundColor: mode === chosen ? sources[source].soft : colors.surface },
            chosen && styles.shrunk,
          ]}
        >
          <View style={chosen ? styles.tile : styles.row}>
            <SourceIcon type={source} />
            {chosen ? (
              <Text
                maxFontSizeMultiplier={MAX_TILE_SCALE}
                style={[textStyles.caption, styles.tileLabel]}
              >
                {t(`add.${mode}.tile`)}
              </Text>
            ) : (
              <View style={layout.fill}>
                <Text style={textStyles.title}>{t(`add.${mode}.label`)}</Text>
                <Caption>{t(`add.${mode}.hint`)}</Caption>
              </View>
            )}
          </View>
        </CardButton>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  rows: { gap: space.m },
  tiles: { flexDirection: "row", flexWrap: "wrap", gap: space.s },
  option: { borderRadius: radius.card },
  shrunk: { flexGrow: 1 },
  row: { flexDirection: "row", alignItems: "center", gap: space.m, padding: space.l },
  tile: {
    alignItems: "center",
    gap: space.xs,
    paddingVertical: space.s,
    paddingHorizontal: space.xs,
  },
  tileLabel: { minWidth: size.shortLabel, fontWeight: "700", textAlign: "center" },
});
