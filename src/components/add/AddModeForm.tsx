import type { ReactElement } from "react";

import { ImportProgress } from "@/src/components/add/ImportProgress";
import { InlineError } from "@/src/components/add/InlineError";
import { SaveForm } from "@/src/components/add/SaveForm";
import { TextPreview } from "@/src/components/add/TextPreview";
import { Caption } from "@/src/components/common/Caption";
import type { AddForm } from "@/src/hooks/useAddForm";
import { t } from "@/src/locales";

export function AddModeForm({ form }: { form: AddForm }): ReactElement {
  const { mode, draft, file, busy, error, save } = form;
  const saving = { busy, error, onSave: save };

  if (mode === "url") {
    return (
      <SaveForm
        key={mode}
        {...saving}
        label={t("add.webAddress")}
        field={{
          testID: "url-input",
          value: form.address,
          onChangeText: form.setAddress,
          error: error !== null,
          inputMode: "url",
          autoCapitalize: "none",
          autoCorrect: false,
          autoFocus: true,
        }}
      >
        <Caption>{t("add.onlyThisPage")}</Caption>
      </SaveForm>
    );
  }
  if (mode === "paste" && draft.text !== "") {
    return (
      <SaveForm
        key={mode}
        {...saving}
        label={t("add.title")}
        field={{ value: draft.title, onChangeText: draft.setTitle }}
      >
        <TextPreview text={draft.text} />
      </SaveForm>
    );
  }
  if (busy) return <ImportProgress progress={file.progress} cancel={file.cancel} />;
  return <InlineError message={error} />;
}
