import { useState, type ReactElement } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import { Caption } from "@/src/components/common/Caption";
import { Header } from "@/src/components/common/Header";
import { IconAction } from "@/src/components/common/IconAction";
import { ContentsButton } from "@/src/components/reader/ContentsButton";
import { ItemTitle } from "@/src/components/reader/ItemTitle";
import { MarkAsReadButton } from "@/src/components/reader/MarkAsReadButton";
import { OtherItemPlayer } from "@/src/components/reader/OtherItemPlayer";
import { PlayerControls } from "@/src/components/reader/PlayerControls";
import { ReturnBar } from "@/src/components/reader/ReturnBar";
import { SummaryToggle } from "@/src/components/reader/SummaryToggle";
import { TextView } from "@/src/components/reader/TextView";
import { layout, size, useAppTheme } from "@/src/components/theme";
import type { Place, SummaryState } from "@/src/data/model";
import { useAppNavigation } from "@/src/hooks/navigation";
import { hasContents } from "@/src/hooks/useHeadings";
import { useReaderControls } from "@/src/hooks/useReaderControls";
import { isLong, useSummarySupportCheck } from "@/src/hooks/useSummary";
import { t } from "@/src/locales";
import { openOriginal } from "@/src/services/openOriginal";

interface Props {
  place: Place;
  /** These two are undefined while they are being read. */
  returnPlace: Place | null | undefined;
  summaryState: SummaryState | null | undefined;
}

/** The text above the player, or beside it on a screen that is wide and low. */
export function ReadyItem({ place, returnPlace, summaryState }: Props): ReactElement {
  const { track } = place;
  const { item } = track;
  const { sourceUrl } = item;
  const navigation = useAppNavigation();
  const { colors } = useAppTheme();
  const controls = useReaderControls(place);
  const summary = isLong(track) ? summaryState : null;
  useSummarySupportCheck(track);
  const [titleInView, setTitleInView] = useState(place.sentence.index === 0);
  const insets = useSafeAreaInsets();
  const { width, height } = useWindowDimensions();
  const sideBySide = width > height && height < size.lowScreen;
  const textInsets = {
    paddingLeft: insets.left,
    paddingTop: insets.top,
    paddingBottom: sideBySide ? insets.bottom : 0,
  };

  return (
    <View style={[layout.fill, sideBySide && styles.sideBySide]}>
      <View style={[layout.fill, textInsets]}>
        <OtherItemPlayer shownItemId={item.id} />
        <View style={[styles.top, !titleInView && { borderColor: colors.outlineVariant }]}>
          <Header compact title={titleInView ? undefined : item.title} onBack={navigation.goBack}>
            {sourceUrl !== null && (
              <IconAction
                icon="open-in-new"
                label={t("common.openOriginal")}
                color={colors.onSurface}
                onPress={() => openOriginal(sourceUrl)}
              />
            )}
            {hasContents(track) && <ContentsButton place={place} onSelect={controls.playFrom} />}
            <MarkAsReadButton item={item} onPress={controls.markAsRead} />
          </Header>
          {summary && summary !== "unsupported" && (
            <SummaryToggle
              key={item.id}
              track={track}
              state={summary}
              onSwitch={controls.switchVariant}
            />
          )}
        </View>
        <TextView
          key={`${item.id} ${track.variant}`}
          place={place}
          controls={controls}
          layoutReady={summary !== undefined && returnPlace !== undefined}
          onTitleInView={setTitleInView}
          renderTitle={(firstSentence) => (
            <ItemTitle item={item} firstSentence={firstSentence}>
              {summary === "unsupported" && <Caption>{t("reader.summary.unsupported")}</Caption>}
            </ItemTitle>
          )}
        />
        {returnPlace && (
          <ReturnBar
            place={returnPlace}
            showTitle={returnPlace.track.item.id !== item.id}
            onPress={() => controls.returnTo(returnPlace)}
          />
        )}
      </View>
      <PlayerControls place={place} controls={controls} sideBySide={sideBySide} />
    </View>
  );
}

const styles = StyleSheet.create({
  sideBySide: { flexDirection: "row" },
  top: { borderBottomWidth: StyleSheet.hairlineWidth, borderColor: "transparent" },
});
