import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { Caption } from "@/src/components/common/Caption";
import { UserText } from "@/src/components/common/ItemText";
import { space, textStyles } from "@/src/components/theme";
import { t } from "@/src/locales";

const PREVIEW_CHARS = 1000;
const PREVIEW_LINES = 10;

/** Lays out only the opening, however long the text. */
export function TextPreview({ text }: { text: string }): ReactElement {
  return (
    <View style={styles.preview}>
      <Caption>{t("add.preview", { count: text.length })}</Caption>
      <UserText numberOfLines={PREVIEW_LINES} style={textStyles.body}>
        {text.trimStart().slice(0, PREVIEW_CHARS)}
      </UserText>
    </View>
  );
}

const styles = StyleSheet.create({
  preview: { gap: space.xs, marginTop: space.xs },
});
