import { FlashList } from "@shopify/flash-list";
import { useEffectEvent, useLayoutEffect, useMemo, useState, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { SentenceRow } from "@/src/components/reader/SentenceRow";
import { useAutoScroll } from "@/src/components/reader/useAutoScroll";
import { size, space } from "@/src/components/theme";
import type { Place, Sentence } from "@/src/data/model";
import { spokenFraction } from "@/src/hooks/useCurrentTick";
import { prefetchHeadings } from "@/src/hooks/useHeadings";
import type { ReaderControls } from "@/src/hooks/useReaderControls";
import type { SentenceWindow } from "@/src/hooks/useSentenceWindow";

/** The title is a row, since FlashList keeps its position only when rows are added above. */
type Row = Sentence | "title";

interface Props {
  place: Place;
  controls: ReaderControls;
  sentences: Sentence[];
  openingIndex: number;
  pages: SentenceWindow;
  /** Draws the title row, given the item's first sentence that has words. */
  renderTitle: (first: Sentence) => ReactElement;
  /** Turns auto-scrolling off. */
  scrollLocked: boolean;
  scrolledAway: boolean;
  onScrolledAway: (away: boolean) => void;
  onTitleInView: (inView: boolean) => void;
}

export function SentenceList(props: Props): ReactElement {
  const { place, controls, sentences, openingIndex, pages, scrollLocked, onTitleInView } = props;
  const { playing } = controls;
  const { index } = place.sentence;

  const firstIndex = sentences[0]?.index ?? 0;
  const rows = useMemo<Row[]>(
    () => (firstIndex === 0 ? ["title", ...sentences] : sentences),
    [firstIndex, sentences],
  );
  const rowOf = (sentenceIndex: number): number =>
    sentenceIndex - firstIndex + rows.length - sentences.length;
  // An item that has not been begun is shown from its title.
  const targetRow = index === 0 && !playing ? rowOf(0) - 1 : rowOf(index);
  const [openingRow] = useState(openingIndex === 0 ? 0 : rowOf(openingIndex));

  // A list that opens at its top, or is too short to scroll, sends no scroll event.
  const reportOpening = useEffectEvent(() => onTitleInView(firstIndex === 0));
  useLayoutEffect(() => reportOpening(), []);

  const scrollProps = useAutoScroll<Row>({
    row: rowOf(index),
    targetRow: scrollLocked ? null : targetRow,
    openingRow,
    playing,
    getProgress: () => spokenFraction(place),
    followRequest: controls.followRequest,
    onOutOfRange: pages.reopen,
    onScrolledAway: props.onScrolledAway,
    onScroll: (offset) => onTitleInView(firstIndex === 0 && offset < size.target),
    onLoad: () => prefetchHeadings(place.track),
  });

  function renderRow({ item: row }: { item: Row }): ReactElement | null {
    if (row === "title") {
      const first = sentences.find(({ spoken }) => spoken !== "") ?? sentences[0];
      return first ? props.renderTitle(first) : null;
    }
    return (
      <SentenceRow
        sentence={row}
        previous={sentences[row.index - firstIndex - 1]}
        next={sentences[row.index - firstIndex + 1]}
        sourceType={place.track.item.sourceType}
        current={row.index === index}
        selected={row.index === index && !playing}
        onPress={controls.playFrom}
      />
    );
  }

  return (
    <FlashList
      {...scrollProps}
      data={rows}
      keyExtractor={keyOf}
      getItemType={typeOf}
      renderItem={renderRow}
      onStartReached={props.scrolledAway || scrollLocked ? pages.loadPrevious : undefined}
      onStartReachedThreshold={1}
      onEndReached={pages.loadNext}
      onEndReachedThreshold={3}
      contentContainerStyle={styles.content}
    />
  );
}

function keyOf(row: Row): string {
  return row === "title" ? row : String(row.index);
}

function typeOf(row: Row): string {
  return row === "title" ? row : "sentence";
}

const styles = StyleSheet.create({
  // Room for the last sentence to clear the button that floats over the text.
  content: { paddingBottom: size.target + space.xl },
});
