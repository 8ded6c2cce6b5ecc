import type { ReactElement } from "react";

import { Screen } from "@/src/components/common/Screen";
import { VoiceList } from "@/src/components/voices/VoiceList";
import { languageSchema } from "@/src/data/model";
import { t } from "@/src/locales";

export function VoicesScreen(): ReactElement {
  return (
    <Screen title={t("common.voices")}>
      <VoiceList languages={languageSchema.options} />
    </Screen>
  );
}
