import { useRoute, type RouteProp } from "@react-navigation/native";
import { useEffect, type ReactElement } from "react";
import { View } from "react-native";
import { SafeAreaView } from "react-native-safe-area-context";

import { Header } from "@/src/components/common/Header";
import { ToastHost } from "@/src/components/common/ToastHost";
import { ErrorView } from "@/src/components/reader/ErrorView";
import { OtherItemPlayer } from "@/src/components/reader/OtherItemPlayer";
import { ReadyItem } from "@/src/components/reader/ReadyItem";
import { UnreadyItem } from "@/src/components/reader/UnreadyItem";
import { layout, useAppTheme } from "@/src/components/theme";
import { useAppNavigation, type RootStackParamList } from "@/src/hooks/navigation";
import { useReturnPlace } from "@/src/hooks/useReturnPlace";
import { useShownItem } from "@/src/hooks/useShownItem";
import { useSummaryState } from "@/src/hooks/useSummary";
import { t } from "@/src/locales";

export function ReaderScreen(): ReactElement {
  const { itemId } = useRoute<RouteProp<RootStackParamList, "Reader">>().params;
  const navigation = useAppNavigation();
  // From iOS 26 a swipe anywhere goes back, which would take drags away from the scrubber.
  useEffect(() => navigation.setOptions({ fullScreenGestureEnabled: false }), [navigation]);
  const shown = useShownItem(itemId);
  const returnPlace = useReturnPlace();
  const summaryState = useSummaryState(itemId);
  const page = [layout.fill, { backgroundColor: useAppTheme().colors.surface }];

  if (shown.kind === "ready") {
    return (
      <View style={page}>
        <ReadyItem place={shown.place} returnPlace={returnPlace} summaryState={summaryState} />
      </View>
    );
  }
  return (
    <SafeAreaView style={page}>
      <View style={layout.fill}>
        <OtherItemPlayer shownItemId={itemId} />
        <Header onBack={navigation.goBack} />
        {shown.kind === "unready" && <UnreadyItem item={shown.item} />}
        {shown.kind === "gone" && (
          <ErrorView
            icon="delete-outline"
            title={t("reader.deleted")}
            text={t("reader.deletedAdvice")}
          />
        )}
        {shown.kind === "unreadable" && (
          <ErrorView title={t("reader.unopened")} text={t("reader.unopenedAdvice")} />
        )}
        <ToastHost undoOnly />
      </View>
    </SafeAreaView>
  );
}
