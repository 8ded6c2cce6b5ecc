import { useState, type ReactElement } from "react";
import { ScrollView, StyleSheet, View } from "react-native";
import { Icon, Text } from "react-native-paper";

import type { RowAction } from "@/src/components/backlog/rowActions";
import { CardButton } from "@/src/components/common/CardButton";
import { IconAction } from "@/src/components/common/IconAction";
import { Sheet } from "@/src/components/common/Sheet";
import { layout, size, space, textStyles } from "@/src/components/theme";
import { t } from "@/src/locales";

interface Props {
  title: string;
  actions: RowAction[];
}

/** Offers all that the gestures do, so that none of it needs a gesture. */
export function RowMenu({ title, actions }: Props): ReactElement {
  const [open, setOpen] = useState(false);
  return (
    <>
      <IconAction
        icon="dots-vertical"
        label={t("common.namedAction", { action: t("backlog.moreActions"), title })}
        onPress={() => setOpen(true)}
      />
      <Sheet visible={open} title={title} onDismiss={() => setOpen(false)}>
        <ScrollView>
          {actions.map(({ label, icon, run }) => (
            <CardButton
              key={label}
              onPress={() => {
                setOpen(false);
                run();
              }}
            >
              <View style={styles.action}>
                <Icon source={icon} size={size.icon} />
                <Text style={[textStyles.body, layout.fill]}>{label}</Text>
              </View>
            </CardButton>
          ))}
        </ScrollView>
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({
  action: { flexDirection: "row", alignItems: "center", gap: space.l, padding: space.l },
});
