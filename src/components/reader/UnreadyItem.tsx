import { useMutation } from "@tanstack/react-query";
import type { ReactElement } from "react";

import { ActionButton } from "@/src/components/common/ActionButton";
import { ItemTitle } from "@/src/components/reader/ItemTitle";
import { ErrorView } from "@/src/components/reader/ErrorView";
import type { Item } from "@/src/data/model";
import { useAppNavigation } from "@/src/hooks/navigation";
import { translate } from "@/src/locales";
import { retryItem } from "@/src/services/intake/sources/addLink";
import { deleteItem } from "@/src/services/library/deletion";
import { notifyFailure } from "@/src/services/toasts";

const FETCHING = {
  icon: "download-outline",
  title: "Getting the page…",
  advice: "Its text appears here as soon as it arrives.",
} as const;

const PENDING = {
  icon: "clock-outline",
  title: "Waiting for the page",
  advice: "The app tries again when you return to it or reconnect, or you can retry now.",
} as const;

const FAILED_LINK = {
  icon: "alert-circle-outline",
  title: "Nothing to hear",
  advice: "Try again, or copy its text in your browser and paste that instead.",
} as const;

const FAILED_FILE = {
  icon: "alert-circle-outline",
  title: "Nothing to hear",
  advice: "Import a copy whose text can be selected, or paste the text instead.",
} as const;

/** A pending or failed item: why it cannot be heard, and what to do next. */
export function UnreadyItem({ item }: { item: Item }): ReactElement {
  const navigation = useAppNavigation();
  const retry = useMutation({
    mutationFn: () => retryItem(item.id),
    onError: (error) => notifyFailure(error, "intake.notFetched"),
  });
  const isLink = item.sourceUrl !== null;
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
      title={title}
      text={[item.errorMessage && translate(item.errorMessage), advice]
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
          Retry
        </ActionButton>
      )}
      <ActionButton mode="outlined" onPress={remove}>
        Delete
      </ActionButton>
    </ErrorView>
  );
}
