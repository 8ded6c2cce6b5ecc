import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";

import { ActionButton } from "@/src/components/common/ActionButton";
import { ItemTitle } from "@/src/components/reader/ItemTitle";
import { ErrorView } from "@/src/components/reader/ErrorView";
import type { Item } from "@/src/data/model";
import { useAppNavigation } from "@/src/hooks/navigation";
import { t, translate } from "@/src/locales";
import { retryItem } from "@/src/services/intake/sources/addLink";
import { deleteItem } from "@/src/services/library/deletion";
import { openOriginal } from "@/src/services/openOriginal";
import { notifyFailure } from "@/src/services/toasts";

const FETCHING = {
  icon: "download-outline",
  title: "common.gettingPage",
  advice: "reader.fetchingAdvice",
} as const;

const PENDING = {
  icon: "clock-outline",
  title: "reader.pending",
  advice: "reader.pendingAdvice",
} as const;

const FAILED_LINK = {
  icon: "alert-circle-outline",
  title: "reader.failed",
  advice: "reader.failedLinkAdvice",
} as const;

const FAILED_FILE = {
  icon: "alert-circle-outline",
  title: "reader.failed",
  advice: "reader.failedFileAdvice",
} as const;

/** A pending or failed item: why it cannot be heard, and what to do next. */
export function UnreadyItem({ item }: { item: Item }): ReactElement {
  const navigation = useAppNavigation();
  const retry = useMutation({
    mutationFn: () => retryItem(item.id),
    onError: (error) => notifyFailure(error, "intake.notFetched"),
  });
  const { sourceUrl } = item;
  const isLink = sourceUrl !== null;
  const failure = isLink ? FAILED_LINK : FAILED_FILE;
  const fetching = item.status === "pending" && item.errorMessage === null;
  const waiting = fetching ? FETCHING : PENDING;
  const { icon, title, advice } = item.status === "pending" ? waiting : failure;

  function remove(): void {
    navigation.goBack();
    void deleteItem(item.id);
  }

  return (
    <ErrorView
      heading={<ItemTitle item={item} />}
      icon={icon}
      title={t(title)}
      text={[item.errorMessage && translate(item.errorMessage), t(advice)]
        .filter(Boolean)
        .join("\n\n")}
    >
      {isLink && (
        <ActionButton
          mode="contained"
          loading={fetching || retry.isPending}
          disabled={fetching || retry.isPending}
          onPress={() => retry.mutate()}
        >
          {t("common.retry")}
        </ActionButton>
      )}
      {isLink && (
        <ActionButton
          mode="outlined"
          maxFontSizeMultiplier={1.8}
          onPress={() => openOriginal(sourceUrl)}
        >
          {t("common.openOriginal")}
        </ActionButton>
      )}
      <ActionButton mode="outlined" onPress={remove}>
        {t("common.delete")}
      </ActionButton>
    </ErrorView>
  );
}
