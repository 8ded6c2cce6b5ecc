import { useState, type ReactElement } from "react";

import { Explanation } from "@/src/components/common/Explanation";
import { IconAction } from "@/src/components/common/IconAction";
import { Sheet } from "@/src/components/common/Sheet";
import { ContentsList } from "@/src/components/reader/ContentsList";
import { useAppTheme } from "@/src/components/theme";
import type { Place, Sentence } from "@/src/data/model";
import { useHeadings } from "@/src/hooks/useHeadings";
import { useOnItemLeft } from "@/src/hooks/useShownItem";
import { t } from "@/src/locales";

interface Props {
  place: Place;
  onSelect: (heading: Sentence) => void;
}

/** Opens a sheet of the item's headings. */
export function ContentsButton({ place, onSelect }: Props): ReactElement {
  const { colors } = useAppTheme();
  const [open, setOpen] = useState(false);
  const { data: headings, isError } = useHeadings(place.track, open);
  // Else a tap meant for this item's heading would land on one of the next.
  useOnItemLeft(place.track.item.id, () => setOpen(false));

  function select(heading: Sentence): void {
    setOpen(false);
    onSelect(heading);
  }

  return (
    <>
      <IconAction
        icon="format-list-bulleted"
        label={t("reader.contents")}
        color={colors.onSurface}
        onPress={() => setOpen(true)}
      />
      <Sheet title={t("reader.contents")} visible={open} onDismiss={() => setOpen(false)}>
        {headings && <ContentsList place={place} headings={headings} onSelect={select} />}
        {isError && (
          <Explanation icon="alert-circle-outline" title={t("reader.contentsFailed")}>
            {t("reader.contentsFailedAdvice")}
          </Explanation>
        )}
      </Sheet>
    </>
  );
}
