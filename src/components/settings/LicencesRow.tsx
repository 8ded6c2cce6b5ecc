import { useState, type ReactElement } from "react";

import { Glyph } from "@/src/components/common/Glyph";
import { Sheet } from "@/src/components/common/Sheet";
import { LicenceList } from "@/src/components/settings/LicenceList";
import { PressableSetting } from "@/src/components/settings/PressableSetting";
import { size, useAppTheme } from "@/src/components/theme";
import { t } from "@/src/locales";

export function LicencesRow(): ReactElement {
  const { colors } = useAppTheme();
  const [open, setOpen] = useState(false);
  return (
    <>
      <PressableSetting
        title={t("settings.licences")}
        explanation={t("settings.licencesNote")}
        onPress={() => setOpen(true)}
        control={<Glyph name="chevron-right" size={size.icon} color={colors.onSurfaceVariant} />}
      />
      <Sheet title={t("settings.licences")} visible={open} onDismiss={() => setOpen(false)}>
        <LicenceList />
      </Sheet>
    </>
  );
}
