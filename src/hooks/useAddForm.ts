import { useEffect, useEffectEvent, useState } from "react";

import { useAppNavigation, type AddMode } from "@/src/hooks/navigation";
import { useAddItem } from "@/src/hooks/useAddItem";
import { useFileImport, type FileImport } from "@/src/hooks/useFileImport";
import { useLeaveGuard, type LeaveGuard } from "@/src/hooks/useLeaveGuard";
import { usePasteDraft, type PasteDraft } from "@/src/hooks/usePasteDraft";
import { addLink } from "@/src/services/intake/sources/addLink";
import { addText } from "@/src/services/intake/sources/addText";

export interface AddForm {
  mode: AddMode | undefined;
  choose: (mode: AddMode) => void;
  draft: PasteDraft;
  file: FileImport;
  address: string;
  setAddress: (address: string) => void;
  save: () => void;
  busy: boolean;
  error: string | null;
  guard: LeaveGuard;
}

/** The Add screen's state. What was typed outlives a change of mode, and a failed save. */
export function useAddForm(firstMode: AddMode | undefined): AddForm {
  const navigation = useAppNavigation();
  const [mode, setMode] = useState(firstMode);
  const [address, setAddress] = useState("");
  const draft = usePasteDraft((pasted) => {
    setAddress(pasted);
    setMode("url");
  });
  const file = useFileImport();
  const { run, busy, saved, error, clearError } = useAddItem();
  const submitted = busy || saved || error !== null;
  const guard = useLeaveGuard((draft.edited || address !== "") && !submitted);

  function begin(chosen: AddMode | undefined): void {
    if (chosen === "paste") draft.paste();
    if (chosen === "file") run(file.pick);
  }

  const beginFirstMode = useEffectEvent(() => begin(firstMode));
  useEffect(() => beginFirstMode(), []);

  useEffect(() => {
    if (saved) navigation.popTo("Tabs");
  }, [saved, navigation]);

  const pickerCancelled = mode === "file" && !submitted;
  return {
    mode: pickerCancelled ? undefined : mode,
    choose: (chosen) => {
      clearError();
      setMode(chosen);
      begin(chosen);
    },
    draft,
    file,
    address,
    setAddress: (typed) => {
      clearError();
      setAddress(typed);
    },
    save: () => run(() => (mode === "url" ? addLink(address) : addText(draft.text, draft.title))),
    busy,
    error: error ?? (mode === "paste" ? draft.error : null),
    guard,
  };
}
