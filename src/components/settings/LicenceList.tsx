import { useState, type ReactElement } from "react";
import { FlatList, StyleSheet, View } from "react-native";
import { Text } from "react-native-paper";

import { Caption } from "@/src/components/common/Caption";
import { CardButton } from "@/src/components/common/CardButton";
import { Glyph } from "@/src/components/common/Glyph";
import { layout, size, space, textStyles, useAppTheme } from "@/src/components/theme";

interface Work {
  name: string;
  licence: string;
  text: string;
}

/** Loaded on first use, so that launching does not pay for it. `npm run licences` writes the file. */
function loadWorks(): Work[] {
  const { licences } = require("./licences.json") as typeof import("./licences.json");
  return licences
    .flatMap(({ names, licence, text }) => names.map((name) => ({ name, licence, text })))
    .sort((a, b) => (sortKey(a) < sortKey(b) ? -1 : 1));
}

function sortKey({ name }: Work): string {
  return name.replace("@", "").toLowerCase();
}

export function LicenceList(): ReactElement {
  const [works] = useState(loadWorks);
  const [opened, setOpened] = useState<Work[]>([]);
  // Several may be open: closing a long one above would pull the pressed row out of view.
  const toggle = (work: Work): void =>
    setOpened(opened.includes(work) ? opened.filter((each) => each !== work) : [...opened, work]);
  return (
    <FlatList
      data={works}
      extraData={opened}
      initialNumToRender={16}
      renderItem={({ item: work }) => (
        <LicenceRow work={work} expanded={opened.includes(work)} onPress={() => toggle(work)} />
      )}
    />
  );
}

function LicenceRow(props: { work: Work; expanded: boolean; onPress: () => void }): ReactElement {
  const { work, expanded, onPress } = props;
  const color = useAppTheme().colors.onSurfaceVariant;
  return (
    <View>
      <CardButton aria-expanded={expanded} onPress={onPress}>
        <View style={styles.row}>
          <View style={layout.fill}>
            <Text style={textStyles.body}>{work.name}</Text>
            <Caption>{work.licence}</Caption>
          </View>
          <Glyph name={expanded ? "chevron-up" : "chevron-down"} size={size.icon} color={color} />
        </View>
      </CardButton>
      {expanded && <Caption style={styles.text}>{work.text}</Caption>}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.m,
    paddingHorizontal: space.l,
    paddingVertical: space.s,
  },
  text: { paddingHorizontal: space.l, paddingBottom: space.l },
});
