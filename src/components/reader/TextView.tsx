import { useState, type ReactElement } from "react";
import { StyleSheet, View } from "react-native";

import { ActionButton } from "@/src/components/common/ActionButton";
import { ToastHost } from "@/src/components/common/ToastHost";
import { ErrorView } from "@/src/components/reader/ErrorView";
import { SentenceList } from "@/src/components/reader/SentenceList";
import { layout, size, space } from "@/src/components/theme";
import type { Place, Sentence } from "@/src/data/model";
import type { ReaderControls } from "@/src/hooks/useReaderControls";
import { useScreenReader } from "@/src/hooks/useScreenReader";
import { useSentenceWindow } from "@/src/hooks/useSentenceWindow";
import { t } from "@/src/locales";

interface Props {
  place: Place;
  controls: ReaderControls;
  /** Whether all around the text is in place. It waits for that, so that it never shifts. */
  layoutReady: boolean;
  renderTitle: (first: Sentence) => ReactElement;
  onTitleInView: (inView: boolean) => void;
}

/** The text of one track. A far jump mounts a new list, which opens right at its sentence. */
export function TextView({ layoutReady, ...listProps }: Props): ReactElement {
  const { place, controls } = listProps;
  const pages = useSentenceWindow(place);
  const { loaded } = pages;
  const [scrolledAway, setScrolledAway] = useState(false);
  // Scrolling would take the row under a screen reader's focus away, and make it speak.
  const scrollLocked = useScreenReader() && controls.playing;
  const showsButton = scrolledAway || scrollLocked;

  function showCurrentSentence(): void {
    controls.requestFollow();
    if (scrollLocked) pages.reopen();
  }

  return (
    <View style={layout.fill}>
      {pages.failed && (
        <ErrorView title={t("reader.unreadable")} text={t("reader.unreadableAdvice")}>
          <ActionButton mode="contained" onPress={pages.reopen}>
            {t("common.retry")}
          </ActionButton>
        </ErrorView>
      )}
      {!pages.failed && loaded && layoutReady && (
        <SentenceList
          {...listProps}
          key={loaded.opening.key}
          sentences={loaded.sentences}
          openingIndex={loaded.opening.index}
          pages={pages}
          scrollLocked={scrollLocked}
          scrolledAway={scrolledAway}
          onScrolledAway={setScrolledAway}
        />
      )}
      {!pages.failed && showsButton && (
        <View style={styles.floating}>
          <ActionButton
            mode="contained"
            icon="crosshairs-gps"
            maxFontSizeMultiplier={1.4}
            onPress={showCurrentSentence}
            style={styles.pill}
          >
            {t("reader.currentSentence")}
          </ActionButton>
        </View>
      )}
      <ToastHost undoOnly clearance={showsButton ? size.target + space.m : 0} />
    </View>
  );
}

const styles = StyleSheet.create({
  floating: { position: "absolute", bottom: space.m, alignSelf: "center", maxWidth: "100%" },
  pill: { borderRadius: size.target },
});
