import type { ReactElement, ReactNode } from "react";
import { StyleSheet, View } from "react-native";

import { UserText } from "@/src/components/common/ItemText";
import { ItemNotice } from "@/src/components/reader/ItemNotice";
import { layout, space, textStyles, useAppTheme } from "@/src/components/theme";
import { sourceLabel, type Item, type Sentence } from "@/src/data/model";
import { translate } from "@/src/locales";

/** Room for any real title, while a very long one cannot push the text off the screen. */
const MAX_TITLE_LINES = 6;

interface Props {
  item: Item;
  /** A text that opens with its title does not get it twice. */
  firstSentence?: Sentence;
  children?: ReactNode;
}

/** What stands above an item's text: its source, its title and its notice. */
export function ItemTitle({ item, firstSentence, children }: Props): ReactElement {
  const { accent } = useAppTheme().sources[item.sourceType];
  const repeated = firstSentence !== undefined && repeatsTitle(firstSentence, item.title);
  const pageLacksHeading = repeated && firstSentence.kind !== "heading";
  return (
    <View style={[layout.column, styles.block]}>
      <UserText
        role={pageLacksHeading ? "heading" : undefined}
        numberOfLines={2}
        style={[textStyles.caption, styles.source, { color: accent }]}
      >
        {sourceLabel(item)}
      </UserText>
      {!repeated && (
        <UserText role="heading" numberOfLines={MAX_TITLE_LINES} style={textStyles.headline}>
          {item.title}
        </UserText>
      )}
      {children}
      {item.notice !== null && <ItemNotice notice={translate(item.notice)} />}
    </View>
  );
}

/** A title that was taken from the text has lost its marks, and may be cut short. */
function repeatsTitle({ text, spoken }: Sentence, title: string): boolean {
  const letters = lettersOf(title);
  if (letters === "") return text === title;
  const forms = [text, spoken].map(lettersOf);
  return forms.some((form) => (title.endsWith("…") ? form.startsWith(letters) : form === letters));
}

function lettersOf(text: string): string {
  return text.replace(/[^\p{L}\p{N}]/gu, "");
}

const styles = StyleSheet.create({
  block: { gap: space.xs, paddingTop: space.xs, paddingHorizontal: space.s + space.m },
  source: { fontWeight: "700" },
});
